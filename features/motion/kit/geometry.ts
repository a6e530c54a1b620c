import type { Rect } from '@/features/drawing';
import { sum } from '@/utils';
import type { SceneContext } from '../types';

export interface Point {
  x: number;
  y: number;
}

export const centerOf = ({ x, y, width, height }: Rect): Point => ({ x: x + width / 2, y: y + height / 2 });
export const bottomOf = (box: Rect): number => box.y + box.height;
export const rightOf = (box: Rect): number => box.x + box.width;

/** A negative amount grows it. */
export const inset = ({ x, y, width, height }: Rect, sides: number, ends = sides): Rect => ({
  x: x + sides,
  y: y + ends,
  width: width - 2 * sides,
  height: height - 2 * ends,
});

export const around = ({ x, y }: Point, width: number, height = width): Rect => ({
  x: x - width / 2,
  y: y - height / 2,
  width,
  height,
});

/** The same columns, from one height to another. */
export const between = (box: Rect, top: number, bottom: number): Rect => ({ ...box, y: top, height: bottom - top });

/** The largest box of that width over height, centred in the room. */
export function contained(room: Rect, ratio = 1): Rect {
  const width = Math.min(room.width, room.height * ratio);
  return around(centerOf(room), width, width / ratio);
}

export function unionOf(boxes: readonly Rect[]): Rect {
  const [x, y] = [Math.min(...boxes.map((box) => box.x)), Math.min(...boxes.map((box) => box.y))];
  return { x, y, width: Math.max(...boxes.map(rightOf)) - x, height: Math.max(...boxes.map(bottomOf)) - y };
}

/** Cuts the box from top to bottom, in these proportions. */
export function rows(box: Rect, shares: readonly number[], gap = 0): Rect[] {
  const unit = (box.height - gap * (shares.length - 1)) / sum(shares);
  return shares.map((share, index) => ({
    ...box,
    y: box.y + unit * sum(shares.slice(0, index)) + gap * index,
    height: unit * share,
  }));
}

/** Cuts the box in reading order. */
export function columns(box: Rect, shares: readonly number[], gap: number, rtl: boolean): Rect[] {
  return rows({ x: 0, y: 0, width: 0, height: box.width }, shares, gap).map(({ y, height }) => ({
    ...box,
    x: rtl ? rightOf(box) - y - height : box.x + y,
    width: height,
  }));
}

export const isWide = (context: SceneContext): boolean => context.aspect === '16:9';
export const isTall = (context: SceneContext): boolean => context.aspect === '9:16';
export const flowOf = (context: SceneContext): 1 | -1 => (context.rtl ? -1 : 1);

/** An x measured from the side where reading starts. */
export const fromStart = (context: SceneContext, x: number): number => (context.rtl ? context.width - x : x);

/** The frame and a margin, so that no edge shows while the camera moves. */
export const bleedOf = ({ width, height }: SceneContext): Rect => inset({ x: 0, y: 0, width, height }, -90);

export const polar = (center: Point, radius: number, degrees: number): Point => ({
  x: center.x + radius * Math.cos((degrees * Math.PI) / 180),
  y: center.y + radius * Math.sin((degrees * Math.PI) / 180),
});

export function distanceTo({ x, y }: Point, box: Rect): number {
  return Math.hypot(Math.max(box.x - x, 0, x - rightOf(box)), Math.max(box.y - y, 0, y - bottomOf(box)));
}
