import { bundle, contour, figure, oval, type Point, smoothCurve } from '@/features/drawing';
import { around, range, sway } from './parts';
import type { Background } from './types';

const LOBES = 7;

/** Soft pebbles that breathe in the corners, each with a loose pen line around it. */
export const blobs: Background = {
  id: 'blobs',
  compose({ width: w, height: h, rim, ink, random }) {
    const form = (radius: number) =>
      smoothCurve(
        range(LOBES).map((lobe) => around([0, 0], radius * random.between(0.78, 1.14), (360 * lobe) / LOBES)),
      );
    const morphing = (radius: number) => contour(sway(form(radius), form(radius), { times: 2, phase: random.next() }));
    const pebble = (position: Point, radius: number, fill: string, pen?: string) =>
      bundle(
        [
          figure(morphing(radius), { fill }),
          ...(pen ? [figure(morphing(radius * 1.14), { stroke: { color: pen, width: 4 } })] : []),
        ],
        { position, rotation: sway(-10, 10, { phase: random.next() }) },
      );
    const seed = (x: number, y: number, size: number, fill: string) =>
      figure(oval([size, 0.8 * size]), {
        fill,
        rotation: random.between(0, 180),
        position: sway<Point>([x, y], [x + 26, y - 8], { times: 2, phase: random.next() }),
      });
    const big = 0.21 * Math.hypot(w, h);
    const low = h - rim.bottom / 2 + 4;
    const seedSize = Math.min(44, rim.bottom / 2);

    return [
      pebble([0.3 * w, 1.02 * h], 0.7 * big, ink.wash(0.35, 2)),
      pebble([0.98 * w, 0.96 * h], big, ink.wash(0.85), ink.tints[1]),
      pebble([0.02 * w, 0.03 * h], 0.8 * big, ink.wash(0.65, 1), ink.tints[0]),
      pebble([1.02 * w, 0.14 * h], 0.32 * big, ink.wash(0.5, 2)),
      pebble([-0.01 * w, 0.74 * h], 0.22 * big, ink.wash(0.7)),
      seed(0.2 * w, low, seedSize, ink.accent),
      seed(0.2 * w + 70, low + 0.1 * rim.bottom, 0.55 * seedSize, ink.companion),
      seed(0.68 * w, rim.top / 2, 0.7 * seedSize, ink.accent),
    ];
  },
};
