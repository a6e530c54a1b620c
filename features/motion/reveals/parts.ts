import {
  type Contour,
  figure,
  type FigureLook,
  type Item,
  keys,
  linearGradient,
  oval,
  type Point,
  radialGradient,
  rectangle,
  straightLines,
  withAlpha,
} from '@/features/drawing';
import { type Effect, LAND_MS, REST_MS, type RevealSet } from './types';

export const times = <T>(count: number, make: (index: number) => T): T[] =>
  Array.from({ length: count }, (_, index) => make(index));

/** `turn` is in whole turns, clockwise from the right. */
export const polar = (turn: number, across: number, down = across): Point => [
  Math.cos(2 * Math.PI * turn) * across,
  Math.sin(2 * Math.PI * turn) * down,
];

export const box = (left: number, top: number, right: number, bottom: number): Contour =>
  straightLines([
    [left, top],
    [right, top],
    [right, bottom],
    [left, bottom],
  ]);

/** How far a Bézier handle reaches for a quarter circle. */
const QUARTER = 0.5523;

export function roundedBox(width: number, height: number, radius: number): Contour {
  const [x, y, r, k] = [width / 2, height / 2, radius, radius * QUARTER];
  return {
    closed: true,
    vertices: [
      { at: [r - x, -y], in: [-k, 0] },
      { at: [x - r, -y], out: [k, 0] },
      { at: [x, r - y], in: [0, -k] },
      { at: [x, y - r], out: [0, k] },
      { at: [x - r, y], in: [k, 0] },
      { at: [r - x, y], out: [-k, 0] },
      { at: [-x, y - r], in: [0, k] },
      { at: [-x, r - y], out: [0, -k] },
    ],
  };
}

/** A soft disc of light. */
export const light = (color: string, alpha: number, radius: number, look: FigureLook = {}): Item =>
  figure(oval(2 * radius), {
    fill: radialGradient(0, 0, radius, [
      [0, withAlpha(color, alpha)],
      [0.3, withAlpha(color, alpha * 0.62)],
      [0.65, withAlpha(color, alpha * 0.17)],
      [1, withAlpha(color, 0)],
    ]),
    ...look,
  });

/** The accent's light behind the mark: it swells as the mark lands, and a little of it stays. */
export function halo({ width, height, colors }: RevealSet): Effect {
  const size = Math.sqrt(width * height);
  const stretch: Point = [(width + size) / (2 * size), (height + size) / (2 * size)];
  const opacity = keys([0, 0, 'sine'], [LAND_MS - 250, 0.3, 'gentle'], [LAND_MS + 80, 1, 'sine'], [REST_MS, 0.42]);
  // It is on every frame, and two stops paint three times as fast as more. Fading toward the ground's colour softens the rim.
  const fill = radialGradient(0, 0, 1.2 * size, [
    [0, withAlpha(colors.accentMark, colors.dark ? 0.46 : 0.22)],
    [1, withAlpha(colors.bg, 0)],
  ]);
  return { items: [figure(oval(2.4 * size), { fill, scale: stretch, opacity })] };
}

/** A highlight that crosses the logo once. */
export function glint({ radius, direction }: RevealSet, fromMs: number): Effect {
  const [toMs, half] = [fromMs + 650, 0.3 * radius];
  const fill = linearGradient(-half, 0, half, 0, [
    [0, '#FFFFFF00'],
    [0.5, '#FFFFFF8C'],
    [1, '#FFFFFF00'],
  ]);
  const position = keys<Point>([fromMs, [-1.3 * radius * direction, 0], 'sine'], [toMs, [1.3 * radius * direction, 0]]);
  return {
    fromMs,
    toMs,
    within: [0, 0],
    items: [figure(rectangle([2 * half, 3 * radius]), { fill, position, rotation: 20 * direction })],
  };
}
