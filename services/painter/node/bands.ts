import type { SKRSContext2D } from '@napi-rs/canvas';
import type { Color, Matrix, ShapeOp } from '@/features/drawing';
import { clamp } from '@/utils';

/**
 * On the processor, Skia fills a gradient of many stops about four times as slowly as one of two. So an upright rectangle
 * with such a gradient along one side is filled band by band, each ending on a whole pixel. False for any other shape.
 */
export function fillInBands(context: SKRSContext2D, { shape, fill }: ShapeOp, m: Matrix): boolean {
  if (shape.kind !== 'rect' || shape.radius || typeof fill !== 'object' || fill.kind !== 'linear') return false;
  const { x1, y1, x2, y2, stops } = fill;
  const isDown = x1 === x2;
  if (stops.length <= 2 || isDown === (y1 === y2) || m[1] !== 0 || m[2] !== 0 || m[0] * m[3] === 0) return false;

  const [from, to, start, length, scale, shift] = isDown
    ? [y1, y2, shape.y, shape.height, m[3], m[5]]
    : [x1, x2, shape.x, shape.width, m[0], m[4]];
  const points = stops.map(([offset, color]) => ({ at: from + offset * (to - from), color }));
  if (to < from) points.reverse();
  const edgeAt = (at: number) => clamp((Math.round(scale * at + shift) - shift) / scale, start, start + length);
  const styleOf = (a: number, b: number, first: Color, second: Color) => {
    if (first === second || a === b) return second;
    const gradient = isDown ? context.createLinearGradient(0, a, 0, b) : context.createLinearGradient(a, 0, b, 0);
    gradient.addColorStop(0, first);
    gradient.addColorStop(1, second);
    return gradient;
  };
  points.slice(1).forEach((point, index) => {
    const before = points[index]!;
    const near = index === 0 ? start : edgeAt(before.at);
    const far = index === points.length - 2 ? start + length : edgeAt(point.at);
    if (far <= near) return;
    context.fillStyle = styleOf(before.at, point.at, before.color, point.color);
    if (isDown) context.fillRect(shape.x, near, shape.width, far - near);
    else context.fillRect(near, shape.y, far - near, shape.height);
  });
  return true;
}
