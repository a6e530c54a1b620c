import { bundle, type Color, contour, figure, type Point, type Vertex } from '@/features/drawing';
import { range, sway, travel } from './parts';
import type { Background } from './types';

/** Cut-paper swells that roll past each other, the nearest in the accent. */
export const waves: Background = {
  id: 'waves',
  compose({ width: w, height: h, rim, ink }) {
    const swell = (level: number, height: number, length: number, fill: Color, index: number, edge = h + 60) => {
      const crests = range((2 * w) / length + 5).map((step): Vertex => ({
        at: [((step - 2) * length) / 2 - ((index * 0.37) % 1) * length, level + (step % 2 ? height : -height)],
        in: [-0.182 * length, 0],
        out: [0.182 * length, 0],
      }));
      const vertices: Vertex[] = [...crests, { at: [crests.at(-1)!.at[0], edge] }, { at: [crests[0]!.at[0], edge] }];
      const ends: [Point, Point] =
        index % 2
          ? [
              [0, 0],
              [length, 0],
            ]
          : [
              [length, 0],
              [0, 0],
            ];
      return bundle([figure(contour({ vertices, closed: true }), { fill, position: travel(...ends) })], {
        position: sway<Point>([0, 0], [0, 0.4 * height], { times: 3, phase: index / 3 }),
      });
    };
    const sea = Math.max(0.27 * h, 250);
    const shore = Math.min(rim.bottom * 0.62, 120);
    return [
      swell(0.1 * h, 40, 1300, ink.wash(0.22, 2), 5, -60),
      swell(0.05 * h, 30, 900, ink.wash(0.5, 2), 6, -60),
      swell(h - sea, 48, 1250, ink.wash(0.25, 2), 0),
      swell(h - 0.74 * sea, 42, 1000, ink.wash(0.55, 1), 1),
      swell(h - 0.48 * sea, 36, 820, ink.tints[0], 2),
      swell(h - shore, Math.min(30, 0.5 * shore), 700, ink.accent, 3),
    ];
  },
};
