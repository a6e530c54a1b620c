import type { Rect } from '@/features/drawing';
import type { Mockup } from '@/features/project';
import { around, inset, roundedBox, times } from './kit';

/** A device or window as SVG path data, from back to front. The screenshot is clipped to `screen`. */
export interface Device {
  body: string;
  screen: string;
  /** Buttons, the camera, a window's controls. */
  details: string;
  screenBox: Rect;
  radius: number;
}

const dot = (x: number, y: number, size: number) => roundedBox(around({ x, y }, size), size);

/** On its side when the box is wide. */
export function phoneIn(box: Rect): Device {
  const { x, y, width, height } = box;
  const side = Math.min(width, height);
  const [radius, bezel] = [0.15 * side, 0.03 * side];
  const screenBox = inset(box, bezel);
  const island =
    width < height
      ? around({ x: x + width / 2, y: y + 0.085 * side }, 0.26 * side, 0.062 * side)
      : around({ x: x + 0.085 * side, y: y + height / 2 }, 0.062 * side, 0.26 * side);
  return {
    body: roundedBox(box, radius),
    screen: roundedBox(screenBox, radius - bezel),
    details: roundedBox(island, side),
    screenBox,
    radius,
  };
}

export function browserIn(box: Rect): Device {
  const { x, y, width, height } = box;
  const [bar, radius, edge] = [0.068 * width, 0.026 * width, 0.008 * width];
  const screenBox = { x: x + edge, y: y + bar, width: width - 2 * edge, height: height - bar - edge };
  const controls = times(3, (index) => dot(x + bar * (0.6 + 0.45 * index), y + bar / 2, 0.26 * bar));
  const address = roundedBox(around({ x: x + width / 2, y: y + bar / 2 }, 0.46 * width, 0.46 * bar), bar);
  return {
    body: roundedBox(box, radius),
    screen: roundedBox(screenBox, radius - edge),
    details: controls.join('') + address,
    screenBox,
    radius,
  };
}

export function cardIn(box: Rect): Device {
  const side = Math.min(box.width, box.height);
  const [radius, edge] = [0.08 * side, 0.018 * side];
  const screenBox = inset(box, edge);
  return {
    body: roundedBox(box, radius),
    screen: roundedBox(screenBox, radius - edge),
    details: '',
    screenBox,
    radius,
  };
}

/** Each mockup in a 100 by 100 box, from back to front, for pickers. */
export const MOCKUP_SHAPES: Record<Mockup, readonly Device[]> = {
  phone: [phoneIn({ x: 28, y: 4, width: 44, height: 92 })],
  browser: [browserIn({ x: 3, y: 17, width: 94, height: 66 })],
  stack: times(3, (index) => cardIn({ x: 40 - 14 * index, y: 4 + 9 * index, width: 48, height: 74 })),
  carousel: [
    cardIn({ x: 1, y: 26, width: 25, height: 48 }),
    cardIn({ x: 74, y: 26, width: 25, height: 48 }),
    cardIn({ x: 30, y: 12, width: 40, height: 76 }),
  ],
};
