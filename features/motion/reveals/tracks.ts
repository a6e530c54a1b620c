import {
  type Animated,
  type Contour,
  ease,
  group,
  type Key,
  mix,
  type Op,
  path,
  type Point,
  pose,
  progress,
  type Track,
} from '@/features/drawing';
import type { Piece } from './types';

const ORIGIN: Point = [0, 0];

const isTrack = <Value>(value: Animated<Value>): value is Track<Value> =>
  typeof value === 'object' && value !== null && !Array.isArray(value) && 'keys' in value;

export const mapTrack = <Value>(value: Animated<Value>, change: (value: Value) => Value): Animated<Value> =>
  isTrack(value)
    ? { keys: value.keys.map(([timeMs, reached, curve]): Key<Value> => [timeMs, change(reached), curve]) }
    : change(value);

export const shifted =
  ([right, down]: Point) =>
  ([x, y]: Point): Point => [x + right, y + down];

export const shiftedContour =
  (by: Point) =>
  ({ vertices, closed }: Contour): Contour => ({
    closed,
    vertices: vertices.map((vertex) => ({ ...vertex, at: shifted(by)(vertex.at) })),
  });

function valueAt<Value>(
  value: Animated<Value>,
  timeMs: number,
  between: (from: Value, to: Value, amount: number) => Value,
): Value {
  if (!isTrack(value)) return value;
  const next = value.keys.findIndex(([at]) => at > timeMs);
  if (next <= 0) return value.keys[next < 0 ? value.keys.length - 1 : 0]![1];
  const [[fromMs, from, curve = 'smooth'], [toMs, to]] = [value.keys[next - 1]!, value.keys[next]!];
  return curve === 'hold' ? from : between(from, to, ease[curve](progress(timeMs, fromMs, toMs - fromMs)));
}

const mixPoints = (from: Point = ORIGIN, to: Point = ORIGIN, amount: number): Point => [
  mix(from[0], to[0], amount),
  mix(from[1], to[1], amount),
];

const mixContours = (from: Contour, to: Contour, amount: number): Contour => ({
  closed: true,
  vertices: from.vertices.map((vertex, index) => {
    const other = to.vertices[index]!;
    return {
      at: mixPoints(vertex.at, other.at, amount),
      in: mixPoints(vertex.in, other.in, amount),
      out: mixPoints(vertex.out, other.out, amount),
    };
  }),
});

function pathData({ vertices }: Contour): string {
  const written = (at: Point, handle: Point = ORIGIN) =>
    shifted(at)(handle)
      .map((part) => part.toFixed(1))
      .join(' ');
  const curves = vertices.map((from, index) => {
    const to = vertices[(index + 1) % vertices.length]!;
    return `C${written(from.at, from.out)} ${written(to.at, to.in)} ${written(to.at)}`;
  });
  return `M${written(vertices[0]!.at)}${curves.join('')}Z`;
}

/** Moves any drawing as a reveal moves a logo. Lottie cannot set Arabic text, so a name that is the mark goes this way. */
export function drawPieces(pieces: readonly Piece[], mark: readonly Op[], timeMs: number): Op[] {
  return pieces
    .filter(({ fromMs = 0, toMs = Infinity }) => timeMs >= fromMs && timeMs < toMs)
    .map(({ position = ORIGIN, anchor: [originX, originY] = ORIGIN, scale = 1, rotation = 0, opacity = 1, mask }) => {
      const [x, y] = valueAt(position, timeMs, mixPoints);
      return group(mark, {
        transform: pose({
          x: x - originX,
          y: y - originY,
          scale: valueAt(scale, timeMs, mix),
          rotate: valueAt(rotation, timeMs, mix),
          originX,
          originY,
        }),
        opacity: valueAt(opacity, timeMs, mix),
        clip: mask && path(pathData(valueAt(mask, timeMs, mixContours))),
      });
    });
}
