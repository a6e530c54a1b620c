import { describe, expect, it } from 'vitest';
import type { Files } from '@/services/files';
import { bothPainters, pixelsOf } from '@/services/painter/testing/painters';
import { linearGradient, lottie } from '../ops';
import { contour, oval, rectangle, smoothCurve, straightLines } from './geometry';
import { animation, imageLayer, imagesOf, type Layer, shapeLayer, withImageSources } from './layers';
import { bundle, figure } from './shapes';
import { keys, type Point } from './values';

const SIZE = { width: 100, height: 100 };
const [RED, BLUE, NONE] = ['ff0000ff', '0000ffff', '00000000'];
const square = (fill: string) => figure(rectangle([200, 200], [50, 50]), { fill });
const documentOf = (...layers: Layer[]) => animation({ ...SIZE, durationMs: 1000 }, layers);

/** Plays the layers in Skottie, and gives the colour at each point. */
async function played(layers: Layer[], timeMs: number, ...points: Point[]): Promise<string[]> {
  const { skia } = await bothPainters({} as Files);
  const pixels = Buffer.from(pixelsOf(skia, [lottie(documentOf(...layers), timeMs, { x: 0, y: 0, ...SIZE })], SIZE));
  skia.dispose();
  return points.map(([x, y]) => pixels.toString('hex', 4 * (100 * y + x), 4 * (100 * y + x + 1)));
}

describe('a built document', () => {
  it('stacks layers, items and bundles from back to front', async () => {
    const [red, blue] = [square('#FF0000'), square('#0000FF')];
    for (const layers of [
      [shapeLayer([red]), shapeLayer([blue])],
      [shapeLayer([red, blue])],
      [shapeLayer([bundle([red, blue])])],
    ]) {
      expect(await played(layers, 0, [50, 50])).toEqual([BLUE]);
    }
  });

  it('keeps colours exact, with their alpha', async () => {
    expect(await played([shapeLayer([square('#1A7F37')])], 0, [5, 5])).toEqual(['1a7f37ff']);
    expect(await played([shapeLayer([square('#FFFFFF80')])], 0, [5, 5])).toEqual(['80808080']);
    const fading = linearGradient(20, 0, 80, 0, [
      [0, '#FF0000'],
      [1, '#0000FF00'],
    ]);
    expect(await played([shapeLayer([figure(rectangle([200, 200]), { fill: fading })])], 0, [5, 5], [95, 5])).toEqual([
      RED,
      NONE,
    ]);
  });

  it('follows the curve of each key', async () => {
    const dot = (curve: 'linear' | 'enter' | 'hold') =>
      shapeLayer([
        figure(oval(10), { fill: '#FF0000', position: keys<Point>([0, [10, 50], curve], [1000, [90, 50]]) }),
      ]);
    const places: Point[] = [
      [10, 50],
      [50, 50],
      [88, 50],
    ];
    expect(await played([dot('hold')], 500, ...places)).toEqual([RED, NONE, NONE]);
    expect(await played([dot('linear')], 500, ...places)).toEqual([NONE, RED, NONE]);
    expect(await played([dot('enter')], 500, ...places)).toEqual([NONE, NONE, RED]);
  });

  it('morphs a contour and draws a line on', async () => {
    const diamond = (reach: number) =>
      smoothCurve([
        [50, 50 - reach],
        [50 + reach, 50],
        [50, 50 + reach],
        [50 - reach, 50],
      ]);
    const growing = shapeLayer([figure(contour(keys([0, diamond(10)], [1000, diamond(50)])), { fill: '#FF0000' })]);
    expect(await played([growing], 500, [50, 25], [50, 12])).toEqual([RED, NONE]);
    const ring = shapeLayer([
      figure(oval(80, [50, 50]), { stroke: { color: '#0000FF', width: 8 }, trim: { to: keys([0, 0], [1000, 1]) } }),
    ]);
    expect(await played([ring], 500, [90, 50], [10, 50])).toEqual([BLUE, NONE]);
  });

  it('shows a layer only in its span, its mask and its matte', async () => {
    const left = straightLines([
      [0, 0],
      [50, 0],
      [50, 100],
      [0, 100],
    ]);
    const top = shapeLayer([figure(rectangle([100, 50], [50, 25]), { fill: '#FFFFFF' })]);
    const layer = shapeLayer([square('#FF0000')], { fromMs: 300, mask: left, matte: top });
    expect(await played([layer], 200, [25, 25])).toEqual([NONE]);
    expect(await played([layer], 1000, [25, 25], [75, 25], [25, 75])).toEqual([RED, NONE, NONE]);
  });

  it('lists each image once, and lets a player replace its path', () => {
    const logo = { uri: 'projects/a/logo.png', width: 40, height: 20 };
    const document = documentOf(imageLayer(logo), imageLayer(logo, { scale: 2 }));
    expect(imagesOf(document)).toEqual([logo.uri]);
    expect(withImageSources(document, () => 'data:image/png;base64,AA').assets).toMatchObject([
      { p: 'data:image/png;base64,AA', e: 1, w: 40 },
    ]);
  });
});
