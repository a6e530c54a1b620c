import { bundle, contour, figure, type Geometry, type Key, oval, type Point, rectangle } from '@/features/drawing';
import { outline, range, repeating, ROUND } from './parts';
import type { Background } from './types';

/** Motifs for a square that reaches `r` from its centre. */
const MOTIFS: ((r: number) => Geometry[])[] = [
  (r) => [
    contour({
      closed: true,
      vertices: [{ at: [-r, r] }, { at: [-r, -r], out: [2 * r * ROUND, 0] }, { at: [r, r], in: [0, -2 * r * ROUND] }],
    }),
  ],
  (r) => [outline([-r, -r], [r, r], [-r, r])],
  (r) =>
    [0, r].map((base) =>
      contour({
        closed: true,
        vertices: [
          { at: [-r, base], out: [0, -r * ROUND] },
          { at: [0, base - r], in: [-r * ROUND, 0], out: [r * ROUND, 0] },
          { at: [r, base], in: [0, -r * ROUND] },
        ],
      }),
    ),
  (r) => [
    contour({
      closed: true,
      vertices: [
        { at: [-r, r], in: [2 * r * ROUND, 0], out: [0, -2 * r * ROUND] },
        { at: [r, -r], in: [-2 * r * ROUND, 0], out: [0, 2 * r * ROUND] },
      ],
    }),
  ],
  (r) => [oval(1.3 * r)],
  (r) => [-0.8, 0, 0.8].map((y) => rectangle([2 * r, 0.4 * r], [0, y * r])),
];

/** Bauhaus tiles stacked in two corners, which take turns to make a quarter turn. */
export const tiles: Background = {
  id: 'tiles',
  compose({ width: w, height: h, rim, ink, random }) {
    const size = h > 1.5 * w ? 180 : 135;
    const stack = (heights: number[], corner: Point, way: number) =>
      heights.flatMap((height, column) =>
        range(height).map((row): Point => [
          corner[0] + way * (column + 0.5) * size,
          corner[1] + way * (row + 0.5) * size,
        ]),
      );
    const [upper, lower] =
      h > 1.5 * w
        ? [
            [2, 1, 1, 1],
            [3, 2, 2, 2, 1, 1],
          ]
        : w > h
          ? [
              [3, 2, 1, 1],
              [5, 3, 2, 1, 1, 1],
            ]
          : [
              [2, 1, 1],
              [3, 2, 1, 1, 1],
            ];
    const places = [...stack(upper, [0, 0], 1), ...stack(lower, [w, h], -1)];

    const grounds = places.map((at, index) =>
      figure(rectangle([size, size], at), { fill: ink.wash([0.18, 0.42, 0.3][index % 3]!, index) }),
    );
    const motifs = places.map((position, index) => {
      const start = 90 * Math.floor(4 * random.next());
      const turns = range(2).flatMap((turn): Key<number>[] => [
        [turn / 2, start + 90 * turn, 'whip'],
        [turn / 2 + 0.12, start + 90 * (1 - turn)],
      ]);
      // A turning square sweeps its corners a fifth of its size beyond its place.
      const reach = 0.71 * size;
      const inRim = position[1] + reach < rim.top || position[1] - reach > h - rim.bottom;
      const loud = [ink.accent, undefined, ink.companion, ink.accent, undefined][index % 5];
      const fill = (inRim && loud) || ink.tints[index % 3];
      return bundle([figure(MOTIFS[(index * 5) % MOTIFS.length]!(size / 2), { fill })], {
        position,
        rotation: repeating(turns, { phase: (index * 0.382) % 1 }),
      });
    });
    return [...grounds, ...motifs];
  },
};
