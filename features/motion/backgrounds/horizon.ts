import { blend, figure, type Key, linearGradient, oval, type Point, rectangle } from '@/features/drawing';
import { fading, line, outline, range, repeating, sparkle, sway } from './parts';
import type { Background } from './types';

const CROSSINGS = 7;
const STARS = 16;

/** A striped sun that sets behind hills, at the end of a grid that runs towards the viewer. */
export const horizon: Background = {
  id: 'horizon',
  compose({ width: w, height: h, rim, ink, random }) {
    const level = h - Math.max(rim.bottom - 8, 0.19 * h);
    const depth = h - level;
    const sun = Math.min(290, 0.19 * h);
    const haze = 1.5 * sun;
    const pen = { color: ink.tints[0], width: 4 };
    // In 9:16 the whole floor lies in the rim.
    const neon = rim.wide ? { color: blend(ink.clear, ink.accent, 0.7), width: 3 } : pen;
    const band = (top: number, height: number) => rectangle([w + 4, height], [w / 2, top + height / 2]);
    const hills = (side: number) =>
      outline(
        ...(
          [
            [0.16, 0],
            [0.25, 0.3],
            [0.3, 0.17],
            [0.39, 0.56],
            [0.45, 0.34],
            [0.52, 0.62],
            [0.52, 0],
          ] as const
        ).map(([x, y]): Point => [w / 2 + side * x * w, level - y * sun * (side > 0 ? 1 : 0.8)]),
      );
    const approach = range(9).map((step): Key<Point> => [
      Math.min(step / 8, 0.9999),
      [0, (depth + 6) * (step / 8) ** 2.3],
      step < 8 ? 'linear' : 'hold',
    ]);

    return [
      figure(band(level - haze, haze), {
        fill: linearGradient(0, level, 0, level - haze, fading(ink.wash(0.7, 2), ink.ground)),
      }),
      ...range(STARS).map((star) =>
        figure(sparkle(random.between(9, 20)), {
          fill: ink.tints[star % 3],
          position: [((star * 0.618) % 1) * w, random.between(0.02, 0.26) * h],
          scale: sway(0.4, 1.2, { times: 4, phase: random.next() }),
        }),
      ),
      figure(oval(2 * sun, [w / 2, level - 0.2 * sun]), {
        fill: linearGradient(0, level - 1.2 * sun, 0, level, [
          [0, ink.tints[1]],
          [1, ink.tints[0]],
        ]),
      }),
      ...range(4).map((slit) =>
        figure(rectangle([2 * sun, 6 + 4 * slit], [w / 2, level - sun * (0.66 - 0.18 * slit)]), {
          fill: ink.wash(0.3 + 0.08 * slit, 2),
        }),
      ),
      ...[-1, 1].map((side) => figure(hills(side), { fill: ink.ground, stroke: pen })),
      figure(band(level, depth + 2), { fill: ink.clear }),
      ...range(15).map((rail) =>
        figure(line([w / 2 + (rail - 7) * w * 0.072, level], [w / 2 + (rail - 7) * w * 0.3, h + 4]), {
          stroke: neon,
        }),
      ),
      ...range(CROSSINGS).map((crossing) =>
        figure(band(level - 1, neon.width), {
          fill: neon.color,
          position: repeating(approach, { times: 2, phase: crossing / CROSSINGS }),
        }),
      ),
      figure(band(level - 2, 5), { fill: neon.color }),
    ];
  },
};
