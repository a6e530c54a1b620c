import { createCanvas } from '@napi-rs/canvas';
import { afterAll, beforeAll, describe, expect, it, onTestFinished } from 'vitest';
import {
  animation,
  circle,
  ellipse,
  figure,
  type Font,
  group,
  image,
  imageLayer,
  keys,
  linearGradient,
  lottie,
  type Op,
  oval,
  path,
  pose,
  radialGradient,
  rect,
  rectangle,
  shape,
  shapeLayer,
  straightLines,
  text,
  translate,
} from '@/features/drawing';
import { drawIcon, iconNamed } from '@/features/motion';
import type { Files } from '@/services/files';
import { scratchFiles } from '@/testing/scratch';
import { painterContract } from './painter.contract';
import { PREMULTIPLIED, RGBA } from './skia/enums';
import { bothPainters, difference, pixelsOf, startSkia } from './testing/painters';

const SIZE = { width: 360, height: 360 };
const FRAME = { x: 0, y: 0, ...SIZE };
const BOX = { x: 60, y: 90, width: 240, height: 180 };
const FONT: Font = { files: ['fonts/Inter-800.ttf', 'fonts/Cairo-900.ttf'], size: 64 };
const [INK, RED] = ['#FFFFFF', '#FF5A2C'];
const GROUND = shape(rect(FRAME), { fill: '#0A1230' });
const TURNED = pose({ rotate: 17, scale: 0.8, originX: 180, originY: 180 });
const RAMP = linearGradient(60, 0, 300, 0, [
  [0, RED],
  [0.4, '#2EE6A8'],
  [1, '#5B9DFF80'],
]);

const PICTURE = { uri: 'projects/a/logo.png', width: 240, height: 180 };
const MOVIE = animation({ ...SIZE, durationMs: 1000 }, [
  shapeLayer([figure(oval(keys([0, 40], [1000, 340]), [180, 180]), { fill: RED, stroke: { color: INK, width: 8 } })]),
  imageLayer(PICTURE, {
    position: [180, 180],
    scale: 0.6,
    mask: straightLines([
      [0, 0],
      [240, 0],
      [0, 180],
    ]),
  }),
  shapeLayer([figure(rectangle([360, 40], [180, 280]), { fill: RAMP })], {
    matte: shapeLayer([figure(oval(260, [180, 180]), { fill: INK })]),
  }),
]);
const movie = lottie(MOVIE, 600, FRAME);
const word = (run: string, look: Parameters<typeof text>[4] = { fill: INK }, font = FONT) =>
  text(run, font, 30, 200, look);
const pair = [shape(circle(140, 180, 90), { fill: RED }), shape(circle(220, 180, 90), { fill: INK })];

const CASES: Record<string, Op[]> = {
  'a rectangle': [shape(rect(BOX), { fill: RED })],
  'a rounded rectangle with a stroke': [shape(rect(BOX, 40), { fill: RED, stroke: { color: INK, width: 10 } })],
  'a radius larger than its box': [shape(rect(BOX, 999), { fill: RED })],
  'an ellipse with an alpha': [shape(ellipse(BOX), { fill: `${RED}C0`, opacity: 0.8 })],
  'a path with sharp corners': [
    shape(path('M60 280L180 80L300 280'), { stroke: { color: INK, width: 40, sharp: true } }),
  ],
  'a trimmed ellipse': [shape(ellipse(BOX), { stroke: { color: INK, width: 24, trim: [0, 0.3] } })],
  'a trimmed rounded rectangle': [shape(rect(BOX, 30), { stroke: { color: INK, width: 24, trim: [0.1, 0.6] } })],
  'a line a hair short of whole': [shape(ellipse(BOX), { stroke: { color: INK, width: 24, trim: [0, 1 - 1e-9] } })],
  'an icon half drawn': [drawIcon(iconNamed('croissant'), { x: 180, y: 180, size: 300, color: INK, drawn: 0.5 })],
  'a linear gradient': [shape(rect(BOX), { fill: RAMP, opacity: 0.9 })],
  'a colour after a gradient': [shape(rect(BOX), { fill: RAMP }), shape(circle(180, 180, 70), { fill: INK })],
  'a radial gradient': [
    shape(rect(FRAME), {
      fill: radialGradient(180, 180, 170, [
        [0, RED],
        [1, '#0A123000'],
      ]),
    }),
  ],
  'a shadow': [shape(rect(BOX, 20), { fill: `${INK}C0`, blur: 16 }), shape(circle(180, 180, 30), { fill: RED })],
  'a glowing line': [
    group([shape(ellipse(BOX), { stroke: { color: INK, width: 20 }, blur: 8 })], { transform: TURNED }),
  ],
  'a blurred gradient': [shape(rect(BOX), { fill: RAMP, blur: 10 })],
  'Latin text': [word('Café AV')],
  'Arabic text with its punctuation': [word('جرّب اليوم!')],
  'text of a fractional size': [word('Bread', { fill: INK }, { ...FONT, size: 97.3 })],
  'two scripts in one run': [word('Go لا')],
  'spaced text': [word('WIDE', { fill: INK }, { ...FONT, letterSpacing: 14 })],
  'tight text': [word('Tighter', { fill: INK }, { ...FONT, letterSpacing: -3 })],
  'outlined text': [word('Bread', { fill: INK, outline: { color: RED, width: 14 } })],
  'hollow text': [word('Bread', { outline: { color: INK, width: 4 } })],
  'faint text': [word('Bread', { fill: INK, opacity: 0.5 })],
  'blurred text': [word('Bread', { fill: INK, blur: 5 })],
  'turned text': [group([word('Bread')], { transform: TURNED })],
  'an image': [image(PICTURE.uri, BOX, 0.7)],
  'a small image': [group([image(PICTURE.uri, { x: 100, y: 100, width: 120, height: 90 })], { transform: TURNED })],
  'nested transforms and opacity': [
    group([group(pair, { transform: TURNED, opacity: 0.7 }), word('A')], {
      transform: translate(20, -30),
      opacity: 0.8,
    }),
  ],
  'nested clips, and what follows them': [
    group([group(pair, { clip: circle(180, 150, 110) })], { clip: rect(BOX, 50), transform: TURNED }),
    shape(circle(30, 30, 26), { fill: INK }),
  ],
  'a path as a clip': [group(pair, { clip: path('M0 0L360 120L100 360Z') })],
  'a slightly blurred group': [group(pair, { blur: 2, opacity: 0.7 })],
  'a very blurred group in a clip': [group(pair, { blur: 14, clip: rect(BOX), transform: TURNED })],
  'a Lottie with an image, a mask and a matte': [movie],
  'a Lottie between other things': [pair[1]!, lottie(MOVIE, 500, BOX), word('Over')],
  'a Lottie at its very end': [lottie(MOVIE, 1000, FRAME)],
  'a Lottie past its end': [lottie(MOVIE, 9000, FRAME)],
  'a faint Lottie in a clip': [group([movie], { opacity: 0.6, clip: rect(BOX, 30) })],
  'a turned Lottie': [group([movie], { transform: TURNED })],
  'one Lottie at two times': [group([movie], { opacity: 0.9 }), group([lottie(MOVIE, 300, BOX)], { opacity: 0.9 })],
};

function pictureBytes(): Uint8Array {
  const canvas = createCanvas(PICTURE.width, PICTURE.height);
  const context = canvas.getContext('2d');
  ['#FFD166', '#2EE6A8', '#5B9DFF'].forEach((color, band) => {
    context.fillStyle = color;
    context.fillRect(80 * band, 20 * band, 80, 140);
  });
  return canvas.encodeSync('png');
}

const STORED: Record<string, Uint8Array> = { [PICTURE.uri]: pictureBytes(), 'broken.png': Uint8Array.of(1, 2, 3) };
const files = { read: async (uri) => STORED[uri] ?? Promise.reject(new Error('No such file')) } as Files;

let painters: Awaited<ReturnType<typeof bothPainters>>;
beforeAll(async () => {
  painters = await bothPainters(files);
  const images = [PICTURE.uri, 'missing.png', 'broken.png'];
  await Promise.all(Object.values(painters).map((painter) => painter.load({ fonts: FONT.files, images })));
});
afterAll(() => Object.values(painters).forEach((painter) => painter.dispose()));

describe('the two painters', () => {
  it.each(Object.keys(CASES))('agree on %s', (name) => {
    for (const scale of [1, 0.5]) {
      const [node, skia] = [painters.node, painters.skia].map((painter) =>
        pixelsOf(painter, [GROUND, ...CASES[name]!], SIZE, scale),
      );
      const ink = difference(node!, pixelsOf(painters.node, [GROUND], SIZE, scale));
      const gap = difference(node!, skia!);
      expect(ink.mean).toBeGreaterThan(1);
      // Node blurs letter by letter, and Skia the whole word.
      expect(gap.mean / ink.mean).toBeLessThan(name === 'blurred text' ? 0.13 : 0.03);
      expect(gap.far).toBeLessThan(0.005);
    }
  });

  it.each(['Wave', 'œuf', '2,400', 'لا', 'المعلّم،', 'two words', ' ', '', '\u2066$9.99\u2069'])(
    'measure "%s" alike',
    (run) => {
      for (const font of [
        FONT,
        { ...FONT, size: 141.5 },
        ...(/[\u0600-\u2069]/.test(run) ? [] : [{ ...FONT, letterSpacing: -2.5 }]),
      ]) {
        expect(Math.abs(painters.node.measure(run, font) - painters.skia.measure(run, font))).toBeLessThan(0.1);
      }
    },
  );
});

describe.each(['node', 'skia'] as const)('the %s painter', (kind) => {
  const paint = (ops: Op[]) => pixelsOf(painters[kind], ops, SIZE);

  it.each(Object.entries(painterContract))('%s', async (_name, check) => {
    const stored = scratchFiles();
    const both = await bothPainters(stored);
    onTestFinished(() => Object.values(both).forEach((painter) => painter.dispose()));
    await check({ painter: both[kind], files: stored });
  });

  it('leaves out an image that is missing or broken', () => {
    expect(difference(paint([GROUND, image('missing.png', BOX), image('broken.png', BOX)]), paint([GROUND])).mean).toBe(
      0,
    );
  });

  it('draws nothing for empty, flattened and unseen things', () => {
    const nothing = [
      word(''),
      shape(path(''), { fill: INK, stroke: { color: INK, width: 4, trim: [0, 0.5] } }),
      shape(circle(99, 99, 0), { fill: INK }),
      shape(ellipse(BOX), { stroke: { color: INK, width: 9, trim: [0, 0] } }),
      group([movie, word('Gone'), ...pair], { transform: pose({ scale: 0 }), blur: 3 }),
      group(pair, { clip: path('') }),
      group(pair, { opacity: -0.2 }),
    ];
    for (const op of nothing)
      expect(difference(paint([GROUND, op]), paint([GROUND])).mean, JSON.stringify(op).slice(0, 90)).toBe(0);
  });

  it('keeps a Lottie that is painted first', () => {
    expect(
      difference(paint([movie, ...pair]), paint([shape(rect(FRAME), { fill: '#00000000' }), movie, ...pair])).mean,
    ).toBe(0);
    expect(difference(paint([movie, ...pair]), paint(pair)).mean).toBeGreaterThan(1);
  });

  it('keeps nothing of the frame before', () => {
    const surface = painters[kind].surface(SIZE.width, SIZE.height);
    surface.draw(Object.values(CASES).flat(), 1);
    surface.draw(pair, 1);
    expect(difference(surface.pixels(), paint(pair)).mean).toBe(0);
    surface.dispose();
  });

  it('moves text by less than a pixel, so that a slow drift does not stutter', () => {
    const heightOf = (y: number) => {
      const pixels = paint([group([word('Level')], { transform: translate(0, y) })]);
      let [weight, moment] = [0, 0];
      for (let at = 3; at < pixels.length; at += 4) {
        weight += pixels[at]!;
        moment += pixels[at]! * Math.floor(at / 4 / SIZE.width);
      }
      return moment / weight;
    };
    for (const y of [0.25, 0.5, 0.75]) expect(Math.abs(heightOf(y) - heightOf(0) - y)).toBeLessThan(0.15);
  });

  it('encodes PNG and JPEG', async () => {
    const surface = painters[kind].surface(SIZE.width, SIZE.height);
    surface.draw([GROUND, ...pair], 1);
    expect([...(await surface.encode('png')).subarray(1, 4)]).toEqual([0x50, 0x4e, 0x47]);
    expect([...(await surface.encode('jpeg')).subarray(0, 2)]).toEqual([0xff, 0xd8]);
    surface.dispose();
  });
});

it('records a picture that shows the same, even after its painter has gone', async () => {
  const ops = [GROUND, ...Object.values(CASES).flat()];
  const { skia: painter } = await bothPainters(files);
  await painter.load({ fonts: FONT.files, images: [PICTURE.uri] });
  const picture = painter.record(ops, 0.5);
  painter.dispose();

  const canvas = (await startSkia()).Surface.Make(180, 180)!.getCanvas();
  canvas.drawPicture(picture);
  const played = canvas.readPixels(0, 0, {
    width: 180,
    height: 180,
    colorType: RGBA,
    alphaType: PREMULTIPLIED,
  }) as Uint8Array;
  expect(difference(played, pixelsOf(painters.skia, ops, SIZE, 0.5)).mean).toBeLessThan(0.1);
});
