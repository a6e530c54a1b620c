import { blend, bundle, figure, oval, type Point } from '@/features/drawing';
import { range, sway } from './parts';
import { depthInRim } from './rim';
import type { Background } from './types';

const PITCH = 68;

/** A printer's halftone that swells from two corners, with a ripple passing through it. */
export const dots: Background = {
  id: 'dots',
  compose(backdrop) {
    const { width: w, height: h, ink } = backdrop;
    const screen = (corner: Point, reach: number, rotation: number, tint: number) => {
      const count = Math.round(reach / PITCH);
      const places = range(count).flatMap((column) =>
        range(2 * count).map((row): Point => [(column + (row % 2) / 2) * PITCH, (row * PITCH) / 2]),
      );
      const bands = range(2 * count).map((band) => {
        const size = 48 * (1 - band / (2 * count)) ** 1.1;
        const members = places.filter(([x, y]) => Math.floor((2 * Math.hypot(x, y)) / PITCH) === band);
        const swell = sway(0.68 * size, size, { times: 3, phase: 1 - ((band / 16) % 1) });
        return members.map((at) => {
          const warmth = depthInRim(backdrop, Math.abs(corner[1] - at[1]), size / 2) * (1 - band / (2 * count));
          return figure(oval(swell, at), { fill: blend(ink.wash(1 - band / (6 * count), tint), ink.accent, warmth) });
        });
      });
      return bundle(bands.flat(), { position: corner, rotation });
    };
    const reach = 0.45 * Math.hypot(w, h);
    return [screen([0, 0], 0.66 * reach, 0, 1), screen([w, h], reach, 180, 0)];
  },
};
