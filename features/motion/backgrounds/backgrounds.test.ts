import fc from 'fast-check';
import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import ar from '@/config/locales/ar/background.json';
import en from '@/config/locales/en/background.json';
import fr from '@/config/locales/fr/background.json';
import {
  contrast,
  group,
  lottie,
  type LottieDocument,
  nearestReadable,
  PALETTES,
  READABLE,
  schemeOf,
  type VideoColors,
} from '@/features/drawing';
import type { Files } from '@/services/files';
import type { Painter } from '@/services/painter';
import { bothPainters, difference, pixelsOf } from '@/services/painter/testing/painters';
import { FRAMES } from '../frame';
import { BACKGROUND_LOOP_MS, backgroundAt, backgroundDocument, BACKGROUNDS, rimOf } from './index';

const SHAPES = Object.values(FRAMES).map(({ width, height }) => ({ width, height }));
const TALL = { width: 1080, height: 1920 };
const IDS = BACKGROUNDS.map(({ id }) => id);
const [DARK, LIGHT] = [schemeOf(PALETTES[1]), schemeOf(PALETTES[8])];

let painter: Painter;
let nodePainter: Painter;
beforeAll(async () => {
  ({ skia: painter, node: nodePainter } = await bothPainters({} as Files));
});
afterAll(() => painter.dispose());

const paint = (document: LottieDocument, timeMs: number, scale: number, by = painter) =>
  pixelsOf(by, [backgroundAt(document, timeMs)], { width: document.w, height: document.h }, scale);

const LINEAR = Float64Array.from({ length: 256 }, (_, level) =>
  level <= 10 ? level / 255 / 12.92 : ((level / 255 + 0.055) / 1.055) ** 2.4,
);

/** The lowest contrast of any text colour with any pixel outside the rim. The darkest and lightest pixels decide it. */
function worstContrast(id: string, size: typeof TALL, colors: VideoColors, times: number[], scale: number): number {
  const document = backgroundDocument(id, { ...size, colors });
  const { top, bottom } = rimOf(size.width, size.height);
  const row = 4 * Math.round(size.width * scale);
  const extremes = times.flatMap((timeMs) => {
    const pixels = paint(document, timeMs, scale);
    let [darkest, lightest, low, high] = [0, 0, 2, -1];
    for (
      let at = row * Math.ceil(top * scale + 1);
      at < row * Math.floor((size.height - bottom) * scale - 1);
      at += 4
    ) {
      const light =
        0.2126 * LINEAR[pixels[at]!]! + 0.7152 * LINEAR[pixels[at + 1]!]! + 0.0722 * LINEAR[pixels[at + 2]!]!;
      if (light < low) [darkest, low] = [at, light];
      if (light > high) [lightest, high] = [at, light];
    }
    return [darkest, lightest].map((at) => `#${Buffer.from(pixels.subarray(at, at + 3)).toString('hex')}`);
  });
  return Math.min(
    ...extremes.flatMap((pixel) => [colors.fg, colors.muted, colors.accentText].map((ink) => contrast(ink, pixel))),
  );
}

it('has fifteen, each with a name in every language', () => {
  expect(new Set(IDS).size).toBe(15);
  for (const names of [en, fr, ar]) expect(Object.keys(names)).toEqual(IDS.map((id) => `background.${id}`));
});

it('keeps its rim clear of where words go', () => {
  for (const { width, height, safe } of Object.values(FRAMES)) {
    const { top, bottom } = rimOf(width, height);
    expect(safe.y).toBeGreaterThan(top);
    expect(safe.y + safe.height).toBeLessThan(height - bottom);
  }
});

describe.each(IDS)('%s', (id) => {
  it('keeps text readable in every palette', () => {
    PALETTES.forEach((palette, index) => {
      const worst = worstContrast(id, SHAPES[index % 4]!, schemeOf(palette), [850 * index], 0.2);
      expect(worst, palette.id).toBeGreaterThanOrEqual(READABLE);
    });
  });

  it('keeps its strong colours in the rim all through the loop, in every shape', () => {
    for (const size of SHAPES) {
      expect(
        worstContrast(id, size, DARK, [700, 3100, 5300, 8200, 10_900], 0.2),
        `${size.height}`,
      ).toBeGreaterThanOrEqual(READABLE);
    }
  });

  it('moves, fills the frame, and loops without a jump', () => {
    const document = backgroundDocument(id, { ...TALL, colors: DARK });
    const [start, end, later] = [0, BACKGROUND_LOOP_MS - 1, 2300].map((timeMs) => paint(document, timeMs, 0.2));
    const moved = difference(start!, later!).mean;
    expect(moved).toBeGreaterThan(0.08);
    expect(difference(start!, end!).mean).toBeLessThan(moved / 10);
    expect(start!.every((level, at) => at % 4 !== 3 || level === 255)).toBe(true);
  });

  it('is mirrored for Arabic', () => {
    const [plain, mirrored] = [false, true].map((rtl) => backgroundDocument(id, { ...TALL, colors: LIGHT, rtl }));
    const flipped = group([lottie(plain!, 0, { x: 0, y: 0, ...TALL })], { transform: [-1, 0, 0, 1, TALL.width, 0] });
    expect(difference(paint(mirrored!, 0, 0.1), pixelsOf(painter, [flipped], TALL, 0.1)).mean).toBeLessThan(0.2);
  });

  it('is the same from both painters', () => {
    const document = backgroundDocument(id, { ...TALL, colors: DARK });
    expect(difference(paint(document, 4000, 0.2), paint(document, 4000, 0.2, nodePainter)).mean).toBeLessThan(0.5);
  });
});

it('keeps text readable, and still shows something, in custom colours at the very edge of 4.5', () => {
  const color = fc
    .integer({ min: 0, max: 0xffffff })
    .map((value) => `#${value.toString(16).padStart(6, '0').toUpperCase()}`);
  fc.assert(
    fc.property(color, color, fc.constantFrom(...IDS), fc.constantFrom(...SHAPES), (bg, accent, id, size) => {
      const colors = schemeOf({ bg, fg: nearestReadable(bg, [bg], READABLE), accent });
      expect(worstContrast(id, size, colors, [3000], 0.15)).toBeGreaterThanOrEqual(READABLE);
      // Nothing lies beyond black or white, so the faintest allowed text on those leaves no colour to paint with.
      if (Math.min(contrast(bg, '#000000'), contrast(bg, '#FFFFFF')) < 1.25) return;
      // Nor is there any on a middle grey with text both lighter and darker than it.
      if (contrast(colors.fg, colors.accentText) > READABLE ** 2 - 1) return;
      expect(
        new Set(new Uint32Array(paint(backgroundDocument(id, { ...size, colors }), 0, 0.1).buffer)).size,
      ).toBeGreaterThan(3);
    }),
    { numRuns: 120 },
  );
});

it('has no two alike', () => {
  const pictures = IDS.map((id) => paint(backgroundDocument(id, { ...TALL, colors: DARK }), 0, 0.1));
  pictures.forEach((one, index) => {
    for (const other of pictures.slice(0, index)) expect(difference(one, other).mean, IDS[index]).toBeGreaterThan(2);
  });
});

it('fades a glow in steps too small to show as bands', () => {
  const row = paint(backgroundDocument('aurora', { ...TALL, colors: DARK }), 0, 1, nodePainter).subarray(
    4 * 1080 * 150,
    4 * 1080 * 151,
  );
  expect(row[2]! - row.at(-2)!).toBeGreaterThan(30);
  expect(Math.max(...row.subarray(4).map((level, at) => Math.abs(level - row[at]!)))).toBeLessThanOrEqual(2);
});

it('plays at any time, and gives one document for one setting', () => {
  const setting = { ...TALL, colors: DARK };
  const document = backgroundDocument('waves', setting);
  expect(backgroundDocument('waves', { ...setting })).toBe(document);
  expect(backgroundAt(document, -500)).toEqual(backgroundAt(document, 2 * BACKGROUND_LOOP_MS - 500));
  expect(backgroundDocument('gone', setting)).toEqual(backgroundDocument(IDS[0]!, setting));
});
