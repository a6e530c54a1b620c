import { type Animated, type Point, point, property, scalar, short } from './values';

/** An outline with no paint yet. */
export interface Geometry {
  readonly ty: 'rc' | 'el' | 'sh';
  readonly [field: string]: unknown;
}

/** Handles are relative to the vertex. */
export interface Vertex {
  at: Point;
  in?: Point;
  out?: Point;
}

export interface Contour {
  vertices: readonly Vertex[];
  closed: boolean;
}

const ORIGIN: Point = [0, 0];

export const rectangle = (
  size: Animated<Point>,
  centre: Animated<Point> = ORIGIN,
  radius: Animated<number> = 0,
): Geometry => ({
  ty: 'rc',
  d: 1,
  s: point(size),
  p: point(centre),
  r: scalar(radius),
});

/** One number is a circle's diameter. A trimmed oval starts at its top and runs clockwise. */
export const oval = (size: Animated<number | Point>, centre: Animated<Point> = ORIGIN): Geometry => ({
  ty: 'el',
  d: 1,
  s: property<number | Point>(size, (across) => (typeof across === 'number' ? [across, across] : across).map(short)),
  p: point(centre),
});

export const contourProperty = (outline: Animated<Contour>): object =>
  property(outline, ({ vertices, closed }: Contour) => ({
    c: closed,
    v: vertices.map(({ at }) => at.map(short)),
    i: vertices.map((vertex) => (vertex.in ?? ORIGIN).map(short)),
    o: vertices.map((vertex) => (vertex.out ?? ORIGIN).map(short)),
  }));

/** Contours that morph into each other need the same number of vertices. */
export const contour = (outline: Animated<Contour>): Geometry => ({ ty: 'sh', ks: contourProperty(outline) });

export const straightLines = (points: readonly Point[], closed = true): Contour => ({
  vertices: points.map((at) => ({ at })),
  closed,
});

/** A Catmull-Rom curve through the points. */
export function smoothCurve(points: readonly Point[], closed = true): Contour {
  const count = points.length;
  const near = (index: number) => points[closed ? (index + count) % count : Math.min(count - 1, Math.max(0, index))]!;
  const vertices = points.map((at, index): Vertex => {
    const [before, after] = [near(index - 1), near(index + 1)];
    const [x, y] = [(after[0] - before[0]) / 6, (after[1] - before[1]) / 6];
    return { at, in: [-x, -y], out: [x, y] };
  });
  return { vertices, closed };
}
