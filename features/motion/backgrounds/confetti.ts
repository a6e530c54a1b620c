import {
  contour,
  figure,
  type FigureLook,
  type Geometry,
  oval,
  type Point,
  rectangle,
  smoothCurve,
} from '@/features/drawing';
import { line, outline, range, sparkle, sway } from './parts';
import type { Background } from './types';

/** Each piece reaches at most `REACH` from its centre. */
const REACH = 78;
const PIECES: { outlines: Geometry[]; drawn?: boolean }[] = [
  {
    outlines: [
      contour(
        smoothCurve(
          range(6).map((bend): Point => [bend * 26 - 65, bend % 2 ? 15 : -15]),
          false,
        ),
      ),
    ],
    drawn: true,
  },
  { outlines: [oval(52)] },
  { outlines: [outline([0, -42], [40, 30], [-40, 30])], drawn: true },
  { outlines: [sparkle(58)] },
  { outlines: [oval(74)], drawn: true },
  { outlines: [rectangle([104, 32], [0, 0], 16)] },
  { outlines: [line([-32, 0], [32, 0]), line([0, -32], [0, 32])], drawn: true },
  { outlines: range(9).map((dot) => oval(14, [(dot % 3) * 30 - 30, Math.floor(dot / 3) * 30 - 30])) },
  { outlines: [line([-60, 14], [-30, -14], [0, 14], [30, -14], [60, 14])], drawn: true },
];
const SPACING = 200;
const BOB = 22;

/** Squiggles, rings and stars that bob around the edges, as on a party invitation. */
export const confetti: Background = {
  id: 'confetti',
  compose({ width: w, height: h, rim, ink, random }) {
    const [columns, rows] = [Math.round(w / SPACING), Math.round(h / SPACING)];
    const places = range(rows)
      .flatMap((row) =>
        range(columns + (row % 2)).map((column): Point => [
          ((column + (row % 2 ? 0 : 0.5)) * w) / columns + random.between(-34, 34),
          ((row + 0.4) * h) / (rows - 0.2) + random.between(-34, 34),
        ]),
      )
      .filter(([x, y]) => Math.min(x, w - x) < 110 || y < rim.top + 100 || y > h - rim.bottom - 100);

    const pieces = places.map(([x, y], index) => {
      const { outlines, drawn } = PIECES[index % PIECES.length]!;
      const inRim = y + REACH + BOB < rim.top || y - REACH > h - rim.bottom;
      const color = inRim && index % 3 !== 2 ? [ink.accent, ink.companion][index % 3]! : ink.tints[index % 3]!;
      const paint: FigureLook = drawn ? { stroke: { color, width: 13 } } : { fill: color };
      const tilt = random.between(-60, 60);
      return figure(outlines, {
        ...paint,
        scale: random.between(0.75, 1),
        position: sway<Point>([x, y], [x, y + BOB], { times: 3, phase: random.next() }),
        rotation: sway(tilt - 22, tilt + 22, { times: 2, phase: random.next() }),
      });
    });
    const specks = range(w / 150).map((speck) =>
      figure(
        oval(sway(8, 18, { times: 4, phase: random.next() }), [(speck + random.next()) * 150, speck % 2 ? 28 : h - 28]),
        {
          fill: speck % 3 ? ink.accent : ink.companion,
        },
      ),
    );
    return [...pieces, ...specks];
  },
};
