import { contour, figure, type Geometry, type Point } from '@/features/drawing';
import { around, line, range, repeating, ROUND, sparkle, sway } from './parts';
import { warmed } from './rim';
import type { Background } from './types';

/** An art deco doorway that frames the words, with fans in its corners and a gleam running over it. */
export const arches: Background = {
  id: 'arches',
  compose(backdrop) {
    const { width: w, height: h, rim, ink } = backdrop;
    const inner = Math.max(0.43 * w, Math.min(w / 2 - 60, 470));
    const rise = Math.min(inner, 0.5 * h);
    const crown = Math.min(rim.top, 190) + 34;
    const arch = (out: number): Geometry => {
      const [across, up, spring] = [inner + out, rise + out, crown + rise];
      const vertices = [
        { at: [w / 2 - across, h + 10] },
        { at: [w / 2 - across, spring], out: [0, -ROUND * up] },
        { at: [w / 2, spring - up], in: [-ROUND * across, 0], out: [ROUND * across, 0] },
        { at: [w / 2 + across, spring], in: [0, -ROUND * up] },
        { at: [w / 2 + across, h + 10] },
      ] as const;
      return contour({ vertices, closed: false });
    };
    const sunrise: Point = [w / 2, h + 20];
    const fan = Math.max(0.72 * rim.bottom, 100);
    const spokes = range(23).map((spoke) => {
      const degrees = 187.5 + 7.5 * spoke;
      return figure(line(around(sunrise, 0.42 * fan, degrees), around(sunrise, fan * (spoke % 2 ? 1 : 0.8), degrees)), {
        stroke: { color: warmed(backdrop, ink.tints[0], h, 0.9 * fan), width: 3.5 },
        trim: { to: sway(0.6, 1, { times: 3, phase: Math.abs(spoke - 11) / 22 }) },
      });
    });
    const gleam = (phase: number) => ({
      from: repeating(
        [
          [0, 0],
          [0.12, 0, 'sine'],
          [0.9, 1, 'hold'],
        ],
        { times: 2, phase },
      ),
      to: repeating(
        [
          [0, 0, 'sine'],
          [0.78, 1, 'hold'],
        ],
        { times: 2, phase },
      ),
    });

    return [
      figure(arch(2000), { fill: ink.wash(0.5) }),
      ...[0.42, 0.32, 0.2].map((amount, step) =>
        figure(arch(330 - 110 * step), {
          fill: ink.wash(amount),
          stroke: { color: ink.tints[0], width: 3 },
        }),
      ),
      figure(arch(0), { fill: ink.ground, stroke: { color: ink.tints[0], width: 4 } }),
      figure(arch(18), { stroke: { color: ink.wash(0.6), width: 2 } }),
      figure(arch(0), { stroke: { color: ink.tints[0], width: 9 }, trim: gleam(0.3) }),
      figure(arch(110), { stroke: { color: ink.tints[0], width: 7 }, trim: gleam(0.8) }),
      ...spokes,
      ...[crown - 60, h - Math.min(rim.bottom / 2, 56) + 2].map((y, index) =>
        figure(sparkle(Math.min(rim.top / 2 - 5, 32)), {
          fill: ink.accent,
          position: [w / 2, y],
          scale: sway(0.7, 1, { times: 3, phase: index / 2 }),
        }),
      ),
    ];
  },
};
