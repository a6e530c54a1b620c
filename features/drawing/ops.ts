import type {
  Color,
  Font,
  Gradient,
  GroupOp,
  ImageOp,
  LottieDocument,
  LottieOp,
  Op,
  Rect,
  Shape,
  ShapeOp,
  Stops,
  TextOp,
} from './types';

export const rect = ({ x, y, width, height }: Rect, radius = 0): Shape => ({
  kind: 'rect',
  x,
  y,
  width,
  height,
  radius,
});

export const ellipse = ({ x, y, width, height }: Rect): Shape => ({ kind: 'ellipse', x, y, width, height });

export const circle = (x: number, y: number, radius: number): Shape => ({
  kind: 'ellipse',
  x: x - radius,
  y: y - radius,
  width: 2 * radius,
  height: 2 * radius,
});

export const path = (d: string): Shape => ({ kind: 'path', d });

export const polygon = (points: readonly (readonly [x: number, y: number])[]): Shape =>
  path(`M${points.map(([x, y]) => `${x.toFixed(1)} ${y.toFixed(1)}`).join('L')}Z`);

export const group = (children: readonly Op[], look?: Omit<GroupOp, 'op' | 'children'>): GroupOp => ({
  op: 'group',
  children,
  ...look,
});

export const shape = (outline: Shape, look: Omit<ShapeOp, 'op' | 'shape'>): ShapeOp => ({
  op: 'shape',
  shape: outline,
  ...look,
});

export const text = (
  run: string,
  font: Font,
  x: number,
  y: number,
  look: Pick<TextOp, 'fill' | 'outline' | 'opacity' | 'blur' | 'source'>,
): TextOp => ({
  op: 'text',
  text: run,
  font,
  x,
  y,
  ...look,
});

export const image = (uri: string, box: Rect, opacity = 1): ImageOp => ({ op: 'image', uri, rect: box, opacity });

export const lottie = (document: LottieDocument, timeMs: number, box: Rect, opacity = 1): LottieOp => ({
  op: 'lottie',
  document,
  timeMs,
  rect: box,
  opacity,
});

/** The same colour with its alpha replaced. */
export const withAlpha = (color: Color, alpha: number): Color =>
  color.slice(0, 7) +
  Math.round(255 * Math.min(1, Math.max(0, alpha)))
    .toString(16)
    .padStart(2, '0');

export const linearGradient = (x1: number, y1: number, x2: number, y2: number, stops: Stops): Gradient => ({
  kind: 'linear',
  x1,
  y1,
  x2,
  y2,
  stops,
});

export const radialGradient = (x: number, y: number, radius: number, stops: Stops): Gradient => ({
  kind: 'radial',
  x,
  y,
  radius,
  stops,
});

/** Red, green, blue and alpha, each from 0 to 1. */
export function channelsOf(color: Color): [red: number, green: number, blue: number, alpha: number] {
  const channel = (at: number) => parseInt(color.slice(at, at + 2), 16) / 255;
  return [channel(1), channel(3), channel(5), color.length > 7 ? channel(7) : 1];
}
