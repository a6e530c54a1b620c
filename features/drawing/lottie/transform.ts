import { type Animated, percent, type Point, point, property, scalar, short } from './values';

/** The `anchor` point of a thing is put at `position`, and it is scaled and turned about that point. */
export interface Motion {
  anchor?: Animated<Point>;
  position?: Animated<Point>;
  /** 1 is the natural size. */
  scale?: Animated<number | Point>;
  /** Degrees, clockwise. */
  rotation?: Animated<number>;
  /** From 0 to 1. On several overlapping shapes it costs a layer. */
  opacity?: Animated<number>;
}

export const transformOf = ({ anchor = [0, 0], position = [0, 0], scale = 1, rotation = 0, opacity = 1 }: Motion) => ({
  a: point(anchor),
  p: point(position),
  s: property<number | Point>(scale, (by) => (typeof by === 'number' ? [by, by] : by).map((part) => short(part * 100))),
  r: scalar(rotation),
  o: percent(opacity),
});
