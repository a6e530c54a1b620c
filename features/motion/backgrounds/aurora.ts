import { blend, contour, figure, type Point, smoothCurve } from '@/features/drawing';
import { fading, glow, range, sway } from './parts';
import type { Background } from './types';

const THREADS = 6;

/** Coloured light that drifts in two corners, with a ribbon of fine threads twisting through it. */
export const aurora: Background = {
  id: 'aurora',
  compose({ width: w, height: h, rim, ink }) {
    const reach = Math.sqrt(w * h);
    const band = rim.wide ? rim.bottom : 0.36 * h;
    const thread = (index: number, twist: number) => {
      const side = index / (THREADS - 1) - 0.5;
      const rises: Point[] = [
        [-0.1, 0.62 + 0.55 * side],
        [0.28, 0.36 + side * (0.15 - 0.45 * twist) + 0.08 * twist],
        [0.7, 0.46 - side * (0.5 - 0.2 * twist) - 0.1 * twist],
        [1.1, 0.74 - side * (0.2 + 0.25 * twist)],
      ];
      return smoothCurve(
        rises.map(([x, rise]) => [x * w, h - rise * band]),
        false,
      );
    };
    const threads = range(THREADS).map((index) => {
      const color = rim.wide
        ? blend(ink.tints[0], blend(ink.accent, ink.companion, index / THREADS), 0.55)
        : ink.tints[1];
      return figure(contour(sway(thread(index, 0), thread(index, 1))), { stroke: { color, width: 2.5 } });
    });
    return [
      glow(fading(ink.tints[1], ink.ground), 0.44 * reach, { position: sway<Point>([-30, 0.08 * h], [0.16 * w, -40]) }),
      glow(fading(ink.tints[0], ink.ground), 0.57 * reach, {
        position: sway<Point>([w + 30, 0.92 * h], [0.8 * w, h + 40], { phase: 0.2 }),
      }),
      ...threads,
    ];
  },
};
