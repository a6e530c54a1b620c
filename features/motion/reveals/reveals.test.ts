import sharp from 'sharp';
import { describe, expect, test } from 'vitest';
import english from '@/config/locales/en/assets.json';
import { addAsset } from '@/features/brand';
import { imageServices, lockup, picked, svgOf } from '@/features/brand/testing/logos';
import { colorsFor, group, lottie, type Op, rect, shape, translate } from '@/features/drawing';
import { logoOf, newProject, STYLE_IDS } from '@/features/project';
import type { Painter } from '@/services/painter';
import { bothPainters, difference, pixelsOf } from '@/services/painter/testing/painters';
import { revealDocument, stageReveal } from './document';
import { revealFor, REVEALS } from './index';
import { drawMark, markOf } from './mark';
import { drawPieces } from './tracks';
import { LAND_MS, REST_MS } from './types';

const FRAME = { x: 0, y: 0, width: 1080, height: 800 };

async function prepare() {
  const services = imageServices();
  const project = await addAsset(
    newProject({ paletteId: 'noir' }),
    picked(
      await sharp(svgOf(1000, 400, lockup('#E11D48', '#111')))
        .resize(340)
        .png()
        .toBuffer(),
    ),
    'logo',
    services,
  );
  const colors = colorsFor(project);
  const mark = markOf(logoOf(project)!, colors, 400, { width: 800, height: 500 });
  const painters = await bothPainters(services.files);
  for (const painter of Object.values(painters)) await painter.load({ fonts: [], images: [mark.picture!.uri] });
  // The Node painter is slow to load a Lottie document.
  const paint = (op: Op, painter: Painter = painters.skia) =>
    pixelsOf(painter, [shape(rect(FRAME), { fill: colors.bg }), op], FRAME, 0.2);
  return { colors, mark, paint, node: painters.node };
}

let prepared: ReturnType<typeof prepare> | undefined;
const setUp = () => (prepared ??= prepare());
const centred = (ops: Op[]) => group(ops, { transform: translate(FRAME.width / 2, FRAME.height / 2) });

test('each style has a reveal of its own choosing, and the user may choose another', () => {
  for (const stylePackId of STYLE_IDS)
    expect(revealFor({ revealId: 'retired', stylePackId }).styles).toContain(stylePackId);
  expect(revealFor({ revealId: 'ink', stylePackId: 'bold' }).id).toBe('ink');
  for (const { id } of REVEALS) expect(Object.keys(english)).toContain(`reveal.${id}`);
});

test('no two reveals build up alike', async () => {
  const { colors, mark, paint } = await setUp();
  const frames = REVEALS.map((reveal) =>
    paint(lottie(revealDocument(stageReveal(reveal, mark, colors, false), mark, FRAME), 650, FRAME)),
  );
  frames.forEach((frame, index) =>
    frames.slice(0, index).forEach((other) => expect(difference(frame, other).far).toBeGreaterThan(0.02)),
  );
});

describe.each(REVEALS)('$id', (reveal) => {
  test.each([false, true])('hides the logo, lands it, and rests on it unchanged (right to left: %s)', async (rtl) => {
    const { colors, mark, paint } = await setUp();
    const parts = stageReveal(reveal, mark, colors, rtl);
    const document = revealDocument(parts, mark, { ...FRAME, durationMs: 4000 });
    const bare = revealDocument({ ...parts, behind: [], before: [] }, mark, FRAME);
    const logo = paint(centred(drawMark(mark)));
    const [hidden, landed] = [0, LAND_MS].map((timeMs) => difference(paint(lottie(bare, timeMs, FRAME)), logo).far);
    expect(hidden).toBeGreaterThan(0.15);
    expect(landed).toBeLessThan(0.6 * hidden!);
    expect(difference(paint(lottie(document, REST_MS, FRAME)), logo).far).toBeLessThan(0.015);
    expect(difference(paint(lottie(document, REST_MS, FRAME)), paint(lottie(document, 3900, FRAME))).mean).toBe(0);
  });

  test('is painted alike by both painters, and moves a name as it moves a logo', async () => {
    const { colors, mark, paint, node } = await setUp();
    const parts = stageReveal(reveal, mark, colors, false);
    const document = revealDocument(parts, mark, FRAME);
    const bare = revealDocument({ ...parts, behind: [], before: [] }, mark, FRAME);
    for (const timeMs of [620, 910, 1320]) {
      expect(
        difference(paint(lottie(document, timeMs, FRAME)), paint(lottie(document, timeMs, FRAME), node)).far,
      ).toBeLessThan(0.01);
      expect(
        difference(paint(lottie(bare, timeMs, FRAME)), paint(centred(drawPieces(parts.pieces, drawMark(mark), timeMs))))
          .far,
      ).toBeLessThan(0.015);
    }
  });
});
