import type { Canvas, SKRSContext2D } from '@napi-rs/canvas';
import {
  type Color,
  type Gradient,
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
import { baselineTilt, fitted, INVISIBLE, LEAST_BLUR, MITER_LIMIT, trimOf } from '../rules';
import { fillInBands } from './bands';
import { createCanvas, Path2D } from './canvas';
import type { PaintCache } from './cache';

/** A blurred layer is painted smaller, until its blur is at most twice this many pixels. */
const SMALL_BLUR = 1.5;
/** A blurred shape is the shadow of a copy that lies this far off the canvas: Skia then blurs only a mask. */
const SHADOW_REACH = 16_384;

interface State {
  matrix: Matrix;
  alpha: number;
  clipped: boolean;
}

export interface Sheet {
  canvas: Canvas;
  paint(ops: readonly Op[], matrix: Matrix): void;
}

/** A canvas, and how each operation is painted on it. */
export function createSheet(cache: PaintCache, width: number, height: number): Sheet {
  const canvas = createCanvas(width, height);
  const context = canvas.getContext('2d');
  const layers = new Map<number, Sheet>();

  const place = (m: Matrix) => context.setTransform(m[0], m[1], m[2], m[3], m[4], m[5]);

  function pathOf(shape: Shape) {
    if (shape.kind === 'path') return cache.paths.get(shape.d);
    const { x, y, width: w, height: h } = shape;
    const made = new Path2D();
    if (shape.kind === 'ellipse') {
      made.ellipse(x + w / 2, y + h / 2, Math.abs(w / 2), Math.abs(h / 2), 0, 0, 2 * Math.PI);
      made.closePath();
    } else if (shape.radius && shape.radius > 0) made.roundRect(x, y, w, h, shape.radius);
    else made.rect(x, y, w, h);
    return made;
  }

  function styleOf(fill: Color | Gradient): SKRSContext2D['fillStyle'] {
    if (typeof fill === 'string') return fill;
    const gradient =
      fill.kind === 'linear'
        ? context.createLinearGradient(fill.x1, fill.y1, fill.x2, fill.y2)
        : context.createRadialGradient(fill.x, fill.y, 0, fill.x, fill.y, Math.max(0, fill.radius));
    for (const [offset, color] of fill.stops) gradient.addColorStop(offset, color);
    return gradient;
  }

  function setStroke(color: Color, lineWidth: number, sharp = false) {
    context.strokeStyle = color;
    context.lineWidth = lineWidth;
    context.lineCap = sharp ? 'butt' : 'round';
    context.lineJoin = sharp ? 'miter' : 'round';
  }

  function drawShape({ shape, fill, stroke }: ShapeOp, tint: (color: Color) => Color) {
    if (fill) {
      context.fillStyle = styleOf(typeof fill === 'string' ? tint(fill) : fill);
      if (shape.kind === 'rect' && !shape.radius) context.fillRect(shape.x, shape.y, shape.width, shape.height);
      else context.fill(pathOf(shape));
    }
    if (!stroke || stroke.width <= 0) return;
    const [from, to] = trimOf(stroke);
    if (from >= to) return;
    setStroke(tint(stroke.color), stroke.width, stroke.sharp);
    context.stroke(from > 0 || to < 1 ? new Path2D(cache.paths.get(svgPathOf(shape))).trim(from, to) : pathOf(shape));
  }

  function drawText({ text, font, x, y, fill, outline }: TextOp, tint: (color: Color) => Color) {
    cache.setFont(context, text, font);
    if (outline && outline.width > 0) {
      setStroke(tint(outline.color), outline.width);
      context.strokeText(text, x, y);
    }
    if (!fill) return;
    context.fillStyle = tint(fill);
    context.fillText(text, x, y);
  }

  const asGiven = (color: Color) => color;
  function asShadow(color: Color) {
    context.shadowColor = color;
    return '#000000';
  }

  function drawInk(op: ShapeOp | TextOp, { matrix, alpha }: State) {
    const m = op.op === 'text' ? multiply(matrix, baselineTilt(op.x, scaleOf(matrix))) : matrix;
    const blur = (op.blur ?? 0) * scaleOf(m);
    const blurred = blur >= LEAST_BLUR;
    if (blurred && op.op === 'shape' && typeof op.fill === 'object') {
      return drawBlurred([{ ...op, blur: 0, opacity: 1 }], m, alpha, blur);
    }
    context.globalAlpha = alpha;
    place(blurred ? [m[0], m[1], m[2], m[3], m[4] - SHADOW_REACH, m[5]] : m);
    if (blurred) Object.assign(context, { shadowBlur: 2 * blur, shadowOffsetX: SHADOW_REACH });
    if (op.op === 'shape')
      drawShape(fillInBands(context, op, m) ? { ...op, fill: undefined } : op, blurred ? asShadow : asGiven);
    else drawText(op, blurred ? asShadow : asGiven);
    if (blurred) Object.assign(context, { shadowBlur: 0, shadowOffsetX: 0, shadowColor: '#00000000' });
  }

  function drawImage({ uri, rect }: ImageOp, { matrix, alpha }: State) {
    const image = cache.pictures.get(uri);
    if (!image) return;
    place(matrix);
    context.globalAlpha = alpha;
    context.imageSmoothingQuality = 'medium';
    context.drawImage(image, rect.x, rect.y, rect.width, rect.height);
  }

  /** A spare canvas, this many times smaller, with the operations painted on it. */
  function spare(shrink: number, ops: readonly Op[], matrix: Matrix): Canvas {
    const layer = layers.get(shrink) ?? createSheet(cache, Math.ceil(width / shrink), Math.ceil(height / shrink));
    layers.set(shrink, layer);
    layer.paint(ops, matrix);
    return layer.canvas;
  }

  function layOver(layer: Canvas, matrix: Matrix, alpha: number) {
    place(matrix);
    context.globalAlpha = alpha;
    context.imageSmoothingQuality = 'low';
    context.drawImage(layer, 0, 0);
  }

  function drawBlurred(ops: readonly Op[], matrix: Matrix, alpha: number, blur: number) {
    const shrink = 2 ** Math.max(0, Math.floor(Math.log2(blur / SMALL_BLUR)));
    if (shrink > 1) {
      const smaller = multiply([1 / shrink, 0, 0, 1 / shrink, 0, 0], matrix);
      const blurred = spare(shrink, [{ op: 'group', children: ops, blur: blur / scaleOf(matrix) }], smaller);
      return layOver(blurred, [shrink, 0, 0, shrink, 0, 0], alpha);
    }
    context.filter = `blur(${blur.toFixed(3)}px)`;
    layOver(spare(1, ops, matrix), IDENTITY, alpha);
    context.filter = 'none';
  }

  /** The library's Lottie player ignores the context's transform, clip and alpha, so those need a spare canvas. */
  function drawLottie(op: LottieOp, { matrix, alpha, clipped }: State) {
    const { document, timeMs } = op;
    const m = multiply(matrix, fitted(op));
    const upright = m[1] === 0 && m[2] === 0 && m[0] > 0 && m[0] === m[3];
    if (upright && !clipped && alpha === 1) {
      const animation = cache.animations.get(document);
      animation.seekFrame((timeMs / 1000) * document.fr);
      return animation.render(context, { x: m[4], y: m[5], width: m[0] * document.w, height: m[0] * document.h });
    }
    const whole: Op[] = [
      { op: 'lottie', document, timeMs, rect: { x: 0, y: 0, width: document.w, height: document.h } },
    ];
    if (upright) return layOver(spare(1, whole, m), IDENTITY, alpha);
    const scale = Math.min(
      Math.max(Math.hypot(m[0], m[1]), Math.hypot(m[2], m[3])),
      width / document.w,
      height / document.h,
    );
    if (scale > 0)
      layOver(spare(1, whole, [scale, 0, 0, scale, 0, 0]), multiply(m, [1 / scale, 0, 0, 1 / scale, 0, 0]), alpha);
  }

  function drawGroup({ children, transform, clip, blur = 0 }: GroupOp, outer: State) {
    const matrix = transform ? multiply(outer.matrix, transform) : outer.matrix;
    if (clip) {
      context.save();
      place(matrix);
      context.clip(pathOf(clip));
    }
    const blurPixels = blur * scaleOf(matrix);
    if (blurPixels >= LEAST_BLUR) drawBlurred(children, matrix, outer.alpha, blurPixels);
    else drawAll(children, { matrix, alpha: outer.alpha, clipped: outer.clipped || clip !== undefined });
    if (clip) context.restore();
  }

  function drawAll(ops: readonly Op[], outer: State) {
    for (const op of ops) {
      const state = op.opacity === undefined || op.opacity >= 1 ? outer : { ...outer, alpha: outer.alpha * op.opacity };
      if (state.alpha < INVISIBLE) continue;
      if (op.op === 'group') drawGroup(op, state);
      else if (op.op === 'lottie') drawLottie(op, state);
      else if (op.op === 'image') drawImage(op, state);
      else drawInk(op, state);
    }
  }

  return {
    canvas,
    paint(ops, matrix) {
      context.reset();
      // The library puts off a reset's clearing until the next drawing call, and would then wipe a Lottie that came first.
      context.clearRect(0, 0, 1, 1);
      context.miterLimit = MITER_LIMIT;
      drawAll(ops, { matrix, alpha: 1, clipped: false });
    },
  };
}
