import type { SkCanvas, SkPaint } from '@shopify/react-native-skia';
import {
  type GroupOp,
  IDENTITY,
  type ImageOp,
  type LottieOp,
  type Matrix,
  multiply,
  type Op,
  scaleOf,
  type Shape,
  type ShapeOp,
  svgPathOf,
  type TextOp,
} from '@/features/drawing';
import { baselineTilt, fitted, INVISIBLE, LEAST_BLUR, trimOf } from '../rules';
import type { SkiaApi } from './brushes';
import { INTERSECT, LINEAR_FILTER, LINEAR_MIPMAPS } from './enums';
import type { PaintCache } from './cache';

const rounded = (shape: Shape & { kind: 'rect' }) => ({ rect: shape, rx: shape.radius!, ry: shape.radius! });

/**
 * Transforms are multiplied here and reach the canvas only when something is drawn, so a group costs no call into
 * Skia unless it clips or blurs. `zoom` is how much the canvas already enlarges.
 */
export function paintOps(
  skia: SkiaApi,
  cache: PaintCache,
  canvas: SkCanvas,
  all: readonly Op[],
  base: Matrix,
  opacity = 1,
  zoom = 1,
): void {
  const { brushes, paths, runs } = cache;
  let placed = IDENTITY;

  function place(m: Matrix) {
    if (m === placed) return;
    if (placed !== IDENTITY) canvas.restore();
    placed = m;
    if (m === IDENTITY) return;
    canvas.save();
    canvas.concat([m[0], m[2], m[4], m[1], m[3], m[5], 0, 0, 1]);
  }

  const visible = (blur: number | undefined, matrix: Matrix) =>
    blur && blur * zoom * scaleOf(matrix) >= LEAST_BLUR ? blur : 0;

  function trace(shape: Shape, paint: SkPaint) {
    if (shape.kind === 'path') canvas.drawPath(paths.get(shape.d), paint);
    else if (shape.kind === 'ellipse') canvas.drawOval(shape, paint);
    else if (shape.radius && shape.radius > 0) canvas.drawRRect(rounded(shape), paint);
    else canvas.drawRect(shape, paint);
  }

  function clipTo(shape: Shape) {
    if (shape.kind !== 'rect') canvas.clipPath(paths.get(svgPathOf(shape)), INTERSECT, true);
    else if (shape.radius && shape.radius > 0) canvas.clipRRect(rounded(shape), INTERSECT, true);
    else canvas.clipRect(shape, INTERSECT, true);
  }

  function drawShape(op: ShapeOp, matrix: Matrix, alpha: number) {
    const { shape, fill, stroke } = op;
    const blur = visible(op.blur, matrix);
    if (blur && typeof fill === 'object')
      return drawGroup({ op: 'group', children: [{ ...op, blur: 0, opacity: 1 }], blur }, matrix, alpha);
    place(matrix);
    if (fill) trace(shape, brushes.fill(fill, alpha, blur));
    if (!stroke || stroke.width <= 0) return;
    const [from, to] = trimOf(stroke);
    if (from === 0 && to === 1) return trace(shape, brushes.stroke(stroke, alpha, blur));
    const part = from < to && skia.Path.Trim(paths.get(svgPathOf(shape)), from, to, false);
    if (!part) return;
    canvas.drawPath(part, brushes.stroke(stroke, alpha, blur));
    part.dispose();
  }

  function drawRun({ text, font, x, y }: TextOp, color: string, outline: number, alpha: number, blur: number) {
    const { paragraph, left, baseline, width } = runs.get(text, font, color, outline);
    const layered = alpha < 1 || blur > 0;
    if (layered) {
      const reach = font.size / 2 + outline + 3 * blur;
      const bounds = {
        x: x - reach,
        y: y - font.size - reach,
        width: width + 2 * reach,
        height: 1.3 * font.size + 2 * reach,
      };
      brushes.saveLayer(canvas, alpha, blur, bounds);
    }
    paragraph.paint(canvas, x - left, y - baseline);
    if (layered) canvas.restore();
  }

  function drawText(op: TextOp, matrix: Matrix, alpha: number) {
    const blur = visible(op.blur, matrix);
    place(multiply(matrix, baselineTilt(op.x, zoom * scaleOf(matrix))));
    if (op.outline && op.outline.width > 0) drawRun(op, op.outline.color, op.outline.width, alpha, blur);
    if (op.fill) drawRun(op, op.fill, 0, alpha, blur);
  }

  function drawImage({ uri, rect }: ImageOp, matrix: Matrix, alpha: number) {
    const held = cache.image(uri);
    if (!held) return;
    // The phone's drawImageRectOptions turns mipmaps off, and the text in a shrunken screenshot would shimmer.
    place(multiply(matrix, [rect.width / held.width, 0, 0, rect.height / held.height, rect.x, rect.y]));
    canvas.drawImageOptions(held.image, 0, 0, LINEAR_FILTER, LINEAR_MIPMAPS, brushes.fill('#000000', alpha, 0));
  }

  function drawLottie(op: LottieOp, matrix: Matrix, alpha: number) {
    const { document } = op;
    const animation = cache.animations.get(document);
    place(multiply(matrix, fitted(op)));
    if (alpha < 1) brushes.saveLayer(canvas, alpha, 0, { x: 0, y: 0, width: document.w, height: document.h });
    animation.seekFrame((op.timeMs / 1000) * document.fr);
    animation.render(canvas);
    if (alpha < 1) canvas.restore();
  }

  function drawGroup({ children, transform, clip, blur: asked }: GroupOp, outer: Matrix, alpha: number) {
    const matrix = transform ? multiply(outer, transform) : outer;
    const blur = visible(asked, matrix);
    if (!clip && !blur) return drawAll(children, matrix, alpha);
    place(matrix);
    const depth = canvas.save();
    if (clip) clipTo(clip);
    if (blur) brushes.saveLayer(canvas, alpha, blur);
    paintOps(skia, cache, canvas, children, IDENTITY, blur ? 1 : alpha, zoom * scaleOf(matrix));
    canvas.restoreToCount(depth);
  }

  function drawAll(ops: readonly Op[], matrix: Matrix, outerAlpha: number) {
    for (const op of ops) {
      const alpha = op.opacity === undefined || op.opacity >= 1 ? outerAlpha : outerAlpha * op.opacity;
      if (alpha < INVISIBLE) continue;
      if (op.op === 'group') drawGroup(op, matrix, alpha);
      else if (op.op === 'text') drawText(op, matrix, alpha);
      else if (op.op === 'shape') drawShape(op, matrix, alpha);
      else if (op.op === 'image') drawImage(op, matrix, alpha);
      else drawLottie(op, matrix, alpha);
    }
  }

  drawAll(all, base, opacity);
  place(IDENTITY);
}
