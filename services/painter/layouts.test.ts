import { createCanvas } from '@napi-rs/canvas';
import { afterAll, beforeAll, expect, it } from 'vitest';
import { LANGUAGES } from '@/features/language';
import { FRAMES, LAYOUTS, openFilm, sampleProject, STYLES } from '@/features/motion';
import type { AspectRatio, Asset } from '@/features/project';
import type { Files } from '@/services/files';
import { bothPainters, difference, pixelsOf } from './testing/painters';

const SCALE = 1 / 3;
const ASPECTS = Object.keys(FRAMES) as AspectRatio[];
const SCREEN = { width: 360, height: 720 };
const SCREENSHOTS = ['a', 'b', 'c'].map((id, order): Asset => ({
  id,
  kind: 'screenshot',
  localUri: `${id}.png`,
  ...SCREEN,
  order,
  mockup: null,
  focus: null,
  survey: null,
  traits: null,
}));

function screenshot(): Uint8Array {
  const canvas = createCanvas(SCREEN.width, SCREEN.height);
  const context = canvas.getContext('2d');
  ['#F4F4F8', '#5B9DFF', '#2EE6A8', '#FFD166'].forEach((color, step) => {
    context.fillStyle = color;
    context.fillRect(30 * step, 120 * step, SCREEN.width - 60 * step, SCREEN.height - 180 * step);
  });
  return canvas.encodeSync('png');
}

let painters: Awaited<ReturnType<typeof bothPainters>>;
beforeAll(async () => {
  painters = await bothPainters({ read: async (_path: string) => screenshot() } as Files);
});
afterAll(() => painters.skia.dispose());

// Each painter measures the words for itself, so this also holds the two to the same line breaks.
it.each(LAYOUTS.map((layout, index) => ({ ...layout, index })))(
  'both painters give the same frames of $id',
  async ({ id, mockup, photos, index }) => {
    const assets = photos ? SCREENSHOTS.map((one): Asset => ({ ...one, kind: 'photo' })) : mockup ? SCREENSHOTS : [];
    const project = sampleProject({
      stylePackId: STYLES[index % STYLES.length]!.id,
      language: LANGUAGES[index % LANGUAGES.length],
      aspectRatio: ASPECTS[index % ASPECTS.length],
      productName: 'Lumo',
      assets,
      look: { layoutId: id, assetIds: assets.map((asset) => asset.id) },
    });
    const [node, skia] = await Promise.all([openFilm(project, painters.node), openFilm(project, painters.skia)]);
    for (const timeMs of [350, 2600]) {
      const gap = difference(
        pixelsOf(painters.node, node.frame(timeMs), node, SCALE),
        pixelsOf(painters.skia, skia.frame(timeMs), skia, SCALE),
      );
      expect(gap.mean, `${timeMs} ms`).toBeLessThan(0.6);
      expect(gap.far, `${timeMs} ms`).toBeLessThan(0.003);
    }
  },
);
