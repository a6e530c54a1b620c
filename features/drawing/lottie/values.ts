import { type CurveName, CURVES } from '../easing';

export type Point = readonly [x: number, y: number];

/** The curve leads from this key to the next, and is `smooth` unless given. `hold` jumps at the next key. */
export type Key<Value> = readonly [timeMs: number, value: Value, curve?: CurveName | 'hold'];

export interface Track<Value> {
  keys: readonly Key<Value>[];
}

export type Animated<Value> = Value | Track<Value>;

/** A value that changes. Keys go in order of time. */
export const keys = <Value>(...list: Key<Value>[]): Track<Value> => ({ keys: list });

export const FRAME_RATE = 60;

/** Documents are parsed on the phone, so numbers are kept short. */
export const short = (value: number): number => Math.round(value * 1000) / 1000;

export const frameAt = (timeMs: number): number => short((timeMs * FRAME_RATE) / 1000);

const isTrack = <Value>(value: Animated<Value>): value is Track<Value> =>
  typeof value === 'object' && value !== null && 'keys' in value && !Array.isArray(value);

function timing(curve: CurveName | 'hold') {
  if (curve === 'hold') return { h: 1 };
  const [x1, y1, x2, y2] = CURVES[curve];
  return { o: { x: x1, y: y1 }, i: { x: x2, y: y2 } };
}

export function property<Value>(value: Animated<Value>, write: (value: Value) => number | object): object {
  if (!isTrack(value)) return { a: 0, k: write(value) };
  if (value.keys.length === 1) return property(value.keys[0]![1], write);
  const last = value.keys.length - 1;
  return {
    a: 1,
    k: value.keys.map(([timeMs, reached, curve = 'smooth'], index) => ({
      t: frameAt(timeMs),
      s: [write(reached)].flat(),
      ...(index < last && timing(curve)),
    })),
  };
}

export const scalar = (value: Animated<number>): object => property(value, short);
export const percent = (value: Animated<number>): object => property(value, (part) => short(part * 100));
export const point = (value: Animated<Point>): object => property(value, (xy) => xy.map(short));
