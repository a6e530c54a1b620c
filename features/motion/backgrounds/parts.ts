import {
  blend,
  type Color,
  contour,
  type CurveName,
  figure,
  type Geometry,
  type Item,
  type Key,
  type Motion,
  oval,
  type Point,
  radialGradient,
  type Stops,
  straightLines,
  type Track,
  withAlpha,
} from '@/features/drawing';

export const LOOP_MS = 12_000;

export interface Rhythm {
  /** Whole repeats in one loop. */
  times?: number;
  /** How far through a repeat the loop starts, from 0 to 1. */
  phase?: number;
}

/** Repeats keys whose times are parts of one repeat, the first 0 and the last under 1. After the last comes the first. */
export function repeating<Value>(pattern: readonly Key<Value>[], { times = 1, phase = 0 }: Rhythm = {}): Track<Value> {
  const all = range(times + 2).flatMap((repeat) =>
    pattern.map(([at, value, curve]): Key<Value> => [((repeat + at - (phase % 1)) * LOOP_MS) / times, value, curve]),
  );
  return {
    keys: all.filter((_, index) => (all[index + 1]?.[0] ?? Infinity) > 0 && (all[index - 1]?.[0] ?? 0) < LOOP_MS),
  };
}

/** There and back, like a pendulum. */
export const sway = <Value>(from: Value, to: Value, rhythm?: Rhythm): Track<Value> =>
  repeating(
    [
      [0, from, 'sine'],
      [0.5, to, 'sine'],
    ],
    rhythm,
  );

/** One way, and then from the start again. The jump back must change nothing that can be seen. */
export const travel = <Value>(from: Value, to: Value, rhythm?: Rhythm, curve: CurveName = 'linear'): Track<Value> =>
  repeating(
    [
      [0, from, curve],
      [0.9999, to, 'hold'],
    ],
    rhythm,
  );

export const range = (count: number): number[] => Array.from({ length: Math.ceil(count) }, (_, index) => index);

/** Degrees run clockwise from three o'clock. */
export function around([x, y]: Point, radius: number, degrees: number): Point {
  const angle = (degrees * Math.PI) / 180;
  return [x + radius * Math.cos(angle), y + radius * Math.sin(angle)];
}

export const line = (...points: Point[]): Geometry => contour(straightLines(points, false));

export const outline = (...points: Point[]): Geometry => contour(straightLines(points));

/**
 * Stops for a light that fades out with no edge. Fading both the alpha and the colour bends the fall-off, and two stops
 * paint three times as fast as three.
 */
export const fading = (light: Color, ground: Color, strength = 1): Stops => [
  [0, withAlpha(light, strength)],
  [1, withAlpha(blend(ground, light, 0.25), 0)],
];

/** Its cost grows with its area. */
export const glow = (stops: Stops, radius: number, motion: Motion): Item =>
  figure(oval(2 * radius), { fill: radialGradient(0, 0, radius, stops), ...motion });

/** The length of a Bézier handle that draws a quarter of a circle. */
export const ROUND = 0.5523;

/** A star with four hollow sides. */
export function sparkle(radius: number): Geometry {
  const vertices = range(4).map((tip) => {
    const inwards = around([0, 0], -0.8 * radius, 90 * tip);
    return { at: around([0, 0], radius, 90 * tip), in: inwards, out: inwards };
  });
  return contour({ vertices, closed: true });
}
