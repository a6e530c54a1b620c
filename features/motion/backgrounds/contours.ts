import { contour, figure, type Point, smoothCurve } from '@/features/drawing';
import { around, range, sway } from './parts';
import { warmed } from './rim';
import type { Background } from './types';

const BEARINGS = 14;

const radiusOf = (level: number) => 46 + 46 * level + 1.8 * level * level;

/** The height lines of a map, around two hills that slowly change their shape. */
export const contours: Background = {
  id: 'contours',
  compose(backdrop) {
    const { width: w, height: h, ink } = backdrop;
    const hill = (summit: Point, levels: number, lie: number, tint: number) => {
      const ring = (level: number, drift: number) =>
        smoothCurve(
          range(BEARINGS).map((step) => {
            const angle = (2 * Math.PI * step) / BEARINGS;
            const relief =
              0.17 * Math.sin(2 * angle + lie + 0.08 * level) +
              0.11 * Math.sin(3 * angle + 2 * lie + drift + 0.16 * level) +
              0.05 * Math.sin(5 * angle - 1.4 * drift);
            return around(summit, radiusOf(level) * (1 + relief), (360 * step) / BEARINGS);
          }),
        );
      return range(levels)
        .reverse()
        .map((level) =>
          figure(contour(sway(ring(level, 0), ring(level, 1.1), { phase: 0.015 * level })), {
            fill: level < 5 && level % 2 === 0 ? ink.wash(0.6 - 0.11 * level, tint) : undefined,
            stroke: {
              color: warmed(backdrop, ink.wash(1 - (0.5 * level) / levels, tint), summit[1], 1.33 * radiusOf(level)),
              width: level % 3 === 0 ? 5 : 3,
            },
          }),
        );
    };
    return [
      ...hill([0.1 * w, 0.025 * h], h > w * 1.5 ? 9 : 7, 0.6, 1),
      ...hill([0.84 * w, 0.96 * h], w === h ? 9 : 11, 2.4, 0),
    ];
  },
};
