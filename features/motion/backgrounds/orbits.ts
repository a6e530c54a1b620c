import { bundle, figure, linearGradient, oval, type Point } from '@/features/drawing';
import { range, sway, travel } from './parts';
import { depthInRim } from './rim';
import type { Background } from './types';

const MOON_SIZES = [34, 20, 52, 26];

/** Two suns in opposite corners, with moons that circle them on fine rings. */
export const orbits: Background = {
  id: 'orbits',
  compose(backdrop) {
    const { width: w, height: h, ink } = backdrop;
    const system = (centre: Point, sun: number, rings: number, facing: number) => {
      const [x, y] = centre;
      const [lit, shaded] =
        depthInRim(backdrop, y, sun) > 0 ? [ink.companion, ink.accent] : [ink.tints[1], ink.tints[0]];
      const ringOf = (ring: number) => {
        const radius = 1.8 * sun + ring * (130 + 14 * ring);
        const count = 3 + ring;
        const start = facing + 47 * ring;
        const dash = ring === 1 ? { on: 1, off: 20 } : undefined;
        const moons = range(count).map((moon) =>
          figure(oval(MOON_SIZES[ring]!, [radius, 0]), { fill: ink.tints[ring % 3], rotation: (360 * moon) / count }),
        );
        return [
          figure(oval(2 * radius, centre), {
            stroke: { color: ink.wash(1 - 0.1 * ring), width: dash ? 8 : 4, dash },
          }),
          bundle(moons, { position: centre, rotation: travel(start, start + (ring % 2 ? -360 : 360) / count) }),
        ];
      };
      return [
        figure(oval(sway(3 * sun, 3.15 * sun, { times: 2 }), centre), { fill: ink.wash(0.25) }),
        figure(oval(sway(2.45 * sun, 2.55 * sun, { times: 2, phase: 0.1 }), centre), { fill: ink.wash(0.55) }),
        figure(oval(2 * sun, centre), {
          fill: linearGradient(x - sun, y - sun, x + sun / 2, y + sun / 2, [
            [0, lit],
            [1, shaded],
          ]),
        }),
        ...range(rings).flatMap(ringOf),
      ];
    };
    return [...system([0.93 * w, 0.97 * h], 210, 4, 200), ...system([0.03 * w, 0.015 * h], 110, 2, 20)];
  },
};
