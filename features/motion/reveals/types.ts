import type { Animated, Contour, Item, Motion, Point, VideoColors } from '@/features/drawing';
import type { StyleId } from '@/features/project';
import type { Random } from '@/utils';

/** Every reveal lands at the same moment of its document, so that any of them can be timed to the voice. */
export const LAND_MS = 1000;
/** From here on nothing moves. */
export const REST_MS = 2200;

/** The origin is the mark's centre. */
export interface RevealSet {
  width: number;
  height: number;
  /** Of a circle around the mark. */
  radius: number;
  colors: VideoColors;
  /** 1, or -1 to move the way Arabic reads. The mark itself is never mirrored. */
  direction: number;
  random: Random;
}

interface Span {
  fromMs?: number;
  toMs?: number;
}

/** A copy of the mark, or of the part of it inside `mask`. One scale serves both sides, so it cannot be stretched. */
export interface Piece extends Span, Pick<Motion, 'position' | 'rotation' | 'opacity'> {
  scale?: Animated<number>;
  /** The point of the mark that is put at `position`. */
  anchor?: Point;
  mask?: Animated<Contour>;
}

export interface Effect extends Span {
  items: readonly Item[];
  /** Shows only inside the logo's silhouette, shifted by this much. */
  within?: Animated<Point>;
}

export interface RevealParts {
  behind: readonly Effect[];
  /** The last one is the whole mark, and stays. */
  pieces: readonly Piece[];
  before: readonly Effect[];
}

/** Its name is the string `reveal.<id>`. */
export interface Reveal {
  id: string;
  styles: readonly StyleId[];
  build(set: RevealSet): RevealParts;
}
