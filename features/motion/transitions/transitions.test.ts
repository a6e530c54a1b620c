import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import ar from '@/config/locales/ar/transition.json';
import en from '@/config/locales/en/transition.json';
import fr from '@/config/locales/fr/transition.json';
import { circle, group, type Op, PALETTES, rect, schemeOf, shape } from '@/features/drawing';
import type { Files } from '@/services/files';
import { bothPainters, difference, pixelsOf } from '@/services/painter/testing/painters';
import { backgroundAt, backgroundDocument } from '../backgrounds';
import { FRAMES } from '../frame';
import { type Cut, transitionById, TRANSITIONS } from './index';

const colors = schemeOf(PALETTES[1]);
const SHAPES = Object.values(FRAMES).map(({ width, height }) => ({ width, height }));
const TALL = { width: 1080, height: 1920 };
const SCALE = 0.1;

/** Both scenes are their own mirror images. */
function cutOf(size: typeof TALL, progress: number, direction: 1 | -1 = 1): Cut {
  const [x, y] = [size.width / 2, size.height / 2];
  const ground = (fill: string) => shape(rect({ x: 0, y: 0, ...size }), { fill });
  const from = [ground('#802020'), shape(circle(x, y, 300), { fill: '#FFFFFF' })];
  const to = [ground('#206020'), shape(rect({ x: x - 350, y: y - 100, width: 700, height: 200 }), { fill: '#FFE000' })];
  return { ...size, from, to, progress, direction, colors };
}

let painters: Awaited<ReturnType<typeof bothPainters>>;
beforeAll(async () => {
  painters = await bothPainters({} as Files);
});
afterAll(() => painters.skia.dispose());

const paint = (ops: readonly Op[], size = TALL) => pixelsOf(painters.node, ops, size, SCALE);

it('has fifteen, each with a name in every language', () => {
  expect(new Set(TRANSITIONS.map(({ id }) => id)).size).toBe(15);
  for (const names of [en, fr, ar]) expect(Object.keys(names)).toEqual(TRANSITIONS.map(({ id }) => `transition.${id}`));
  expect(transitionById('gone').id).toBe('fade');
});

describe.each(TRANSITIONS)('$id', ({ draw, durationMs }) => {
  it('leaves one scene and reaches the other without a jump, in every shape', () => {
    for (const size of SHAPES) {
      const [first, last] = [cutOf(size, 0.004), cutOf(size, 0.996)];
      expect(difference(paint(draw(first), size), paint(first.from, size)).mean).toBeLessThan(1);
      expect(difference(paint(draw(last), size), paint(last.to, size)).mean).toBeLessThan(1);
    }
  });

  it('never opens a hole, in any frame at 60 a second', () => {
    const frames = Math.round(0.06 * durationMs);
    for (let frame = 0; frame <= frames; frame++) {
      const size = SHAPES[frame % 4]!;
      const pixels = pixelsOf(painters.node, draw(cutOf(size, frame / frames)), size, 2 / 3 / 5);
      expect(
        pixels.every((level, at) => at % 4 !== 3 || level >= 250),
        `frame ${frame}`,
      ).toBe(true);
    }
  });

  it('is the same from both painters, over real backgrounds', () => {
    const plain = cutOf(TALL, 0.56);
    const over = (background: string, scene: readonly Op[]) => [
      backgroundAt(backgroundDocument(background, { ...TALL, colors }), 0),
      ...scene.slice(1),
    ];
    const ops = draw({ ...plain, from: over('waves', plain.from), to: over('rays', plain.to) });
    const [node, skia] = [painters.node, painters.skia].map((painter) => pixelsOf(painter, ops, TALL, 0.2));
    expect(difference(node!, skia!).mean).toBeLessThan(0.6);
  });
});

// A glitch is noise, and has no direction to mirror.
it.each(TRANSITIONS.filter(({ id }) => id !== 'glitch'))('$id runs the other way for Arabic', ({ draw }) => {
  for (const progress of [0.2, 0.45, 0.7]) {
    const flipped = group(draw(cutOf(TALL, progress)), { transform: [-1, 0, 0, 1, TALL.width, 0] });
    expect(difference(paint(draw(cutOf(TALL, progress, -1))), paint([flipped])).mean).toBeLessThan(0.5);
  }
});

it('has no two alike', () => {
  const films = TRANSITIONS.map(({ draw }) =>
    Buffer.concat([0.3, 0.5, 0.7].map((progress) => paint(draw(cutOf(TALL, progress))))),
  );
  films.forEach((one, index) => {
    for (const other of films.slice(0, index))
      expect(difference(one, other).mean, TRANSITIONS[index]!.id).toBeGreaterThan(4);
  });
});
