import { blend, bundle, figure, oval, type Point } from '@/features/drawing';
import { around, outline, range, sway, travel } from './parts';
import type { Background } from './types';

const RAYS = 20;

/** A poster's sunburst that turns about a sun rising from the bottom edge. */
export const rays: Background = {
  id: 'rays',
  compose({ width: w, height: h, rim, ink }) {
    const sun: Point = [w / 2, rim.wide ? h : h + 170 - rim.bottom];
    const reach = 1.05 * Math.hypot(w / 2, sun[1]);
    const step = 360 / RAYS;
    const ray = (index: number) =>
      figure(outline([0, 0], around([0, 0], reach, index * step), around([0, 0], reach, (index + 0.5) * step)), {
        fill: index % 2 ? ink.wash(0.28) : ink.wash(0.42),
      });
    const halo = (radius: number, fill: string, phase: number) =>
      figure(oval(sway(2 * radius, 2.08 * radius, { times: 4, phase }), sun), { fill });

    return [
      bundle(range(RAYS).map(ray), { position: sun, rotation: travel(0, 2 * step) }),
      halo(390, ink.wash(0.55), 0),
      halo(305, ink.tints[0], 0.1),
      halo(230, rim.wide ? blend(ink.tints[0], ink.accent, 0.45) : ink.tints[1], 0.2),
      halo(160, ink.accent, 0.3),
    ];
  },
};
