import { readFileSync } from 'node:fs';
import path from 'node:path';
import { create, type Font } from 'fontkit';
import {
  applyMatrix,
  contrast,
  type Film,
  IDENTITY,
  type Matrix,
  multiply,
  type Op,
  rect,
  type Rect,
  scaleOf,
  shape,
  type TextOp,
} from '@/features/drawing';
import type { AspectRatio } from '@/features/project';
import { FRAMES } from '../frame';
import { bottomOf, centerOf, type Point, rightOf, times, unionOf } from '../kit';
import { painter } from './films';

/** A run as it lies in the frame. Its ink is read from the font file, and owes nothing to the typesetter's tables. */
export interface SeenText {
  text: string;
  fill: string;
  size: number;
  letterSpacing: number;
  corners: Point[];
  box: Rect;
  missesGlyphs: boolean;
  clipped: boolean;
}

const fonts = new Map<string, Font>();
const inks = new Map<string, { left: number; right: number; top: number; bottom: number; missesGlyphs: boolean }>();

function inkOf({ text, font: { files } }: TextOp) {
  const file = files[0]!;
  if (!fonts.has(file))
    fonts.set(file, create(readFileSync(path.join(import.meta.dirname, '../../../assets', file))) as Font);
  if (!inks.has(file + text)) {
    const font = fonts.get(file)!;
    const { bbox, advanceWidth, glyphs } = font.layout(text);
    const ems = (units: number) => (Number.isFinite(units) ? units / font.unitsPerEm : 0);
    const missesGlyphs = glyphs.some(({ id }) => id === 0);
    inks.set(file + text, {
      left: ems(bbox.minX),
      right: ems(advanceWidth - bbox.maxX),
      top: ems(bbox.maxY),
      bottom: ems(-bbox.minY),
      missesGlyphs,
    });
  }
  return inks.get(file + text)!;
}

function seen(op: TextOp, matrix: Matrix, clipped: boolean): SeenText {
  const { left, right, top, bottom, missesGlyphs } = inkOf(op);
  const { size, letterSpacing = 0 } = op.font;
  const [x1, x2] = [op.x + left * size, op.x + painter.measure(op.text, op.font) - letterSpacing - right * size];
  const [y1, y2] = [op.y - top * size, op.y + bottom * size];
  const corners = [
    applyMatrix(matrix, x1, y1),
    applyMatrix(matrix, x2, y1),
    applyMatrix(matrix, x2, y2),
    applyMatrix(matrix, x1, y2),
  ];
  const box = unionOf(corners.map((corner) => ({ ...corner, width: 0, height: 0 })));
  return {
    text: op.text,
    fill: op.fill!,
    size: size * scaleOf(matrix),
    letterSpacing,
    corners,
    box,
    missesGlyphs,
    clipped,
  };
}

/** The runs that a viewer sees, in painting order. Of a run's shadow, glow and highlight, only the top one counts. */
export function textsIn(ops: readonly Op[]): SeenText[] {
  const all: SeenText[] = [];
  const walk = (some: readonly Op[], matrix: Matrix, clipped: boolean) => {
    for (const op of some) {
      if ((op.opacity ?? 1) < 0.05) continue;
      if (op.op === 'text' && op.fill && !op.blur) all.push(seen(op, matrix, clipped));
      if (op.op === 'group') walk(op.children, multiply(matrix, op.transform ?? IDENTITY), clipped || !!op.clip);
    }
  };
  walk(ops, IDENTITY, false);
  const covers = (top: SeenText, under: SeenText) =>
    top.text === under.text && Math.hypot(top.box.x - under.box.x, top.box.y - under.box.y) < 0.1 * top.size;
  return all.filter((one, index) => !all.slice(index + 1).some((later) => covers(later, one)));
}

export const wordsAt = (film: Film, timeMs: number): string[] => textsIn(film.frame(timeMs)).map(({ text }) => text);

/** By separating axes. Italic letters lean into their neighbours' boxes without touching, hence the allowance. */
export function overlap(a: SeenText, b: SeenText): boolean {
  if (a.box.y > bottomOf(b.box) || b.box.y > bottomOf(a.box) || a.box.x > rightOf(b.box) || b.box.x > rightOf(a.box))
    return false;
  return [a, b].every(({ corners: [p, q, r] }) =>
    [[p!, q!, 0.2] as const, [q!, r!, 0.01] as const].every(([from, to, allowance]) => {
      const length = Math.hypot(to.x - from.x, to.y - from.y);
      const [first, second] = [a, b].map(({ corners }) =>
        corners.map(({ x, y }) => (x * (to.x - from.x) + y * (to.y - from.y)) / length),
      );
      const shared =
        Math.min(Math.max(...first!), Math.max(...second!)) - Math.max(Math.min(...first!), Math.min(...second!));
      return shared > allowance * Math.max(a.size, b.size);
    }),
  );
}

const SCALE = 0.2;

const withoutText = (ops: readonly Op[], ground: string): Op[] =>
  ops.flatMap((op): Op[] => {
    if (op.op === 'group') return [{ ...op, children: withoutText(op.children, ground) }];
    if (op.op === 'lottie') return op.rect.x === 0 && op.rect.y === 0 ? [shape(rect(op.rect), { fill: ground })] : [];
    return op.op === 'text' ? [] : [op];
  });

/** Each run's least contrast against the pixels painted behind it, over a flat ground in place of the background. */
export function contrastsIn(
  { width, height }: Film,
  ops: readonly Op[],
  ground: string,
  withFiles = painter,
): { text: string; ratio: number }[] {
  const surface = withFiles.surface(width * SCALE, height * SCALE);
  surface.draw(withoutText(ops, ground), SCALE);
  const pixels = Buffer.from(surface.pixels());
  surface.dispose();
  return textsIn(ops).map(({ text, fill, corners, box }) => {
    const middle = centerOf(box);
    const points = corners.flatMap(({ x, y }) =>
      times(3, (step) => ({ x: middle.x + 0.35 * step * (x - middle.x), y: middle.y + 0.35 * step * (y - middle.y) })),
    );
    const behind = new Set(
      points
        .map(({ x, y }) => 4 * (Math.floor(y * SCALE) * width * SCALE + Math.floor(x * SCALE)))
        .map((at) => pixels.toString('hex', at, at + 3)),
    );
    return { text, ratio: Math.min(...[...behind].map((hex) => contrast(fill, `#${hex}`))) };
  });
}

/** Text outside the safe area, without a glyph, letter-spaced in Arabic or over other text. */
export function faultsAt(film: Film, aspect: AspectRatio, timeMs: number): string[] {
  const { safe } = FRAMES[aspect];
  const texts = textsIn(film.frame(timeMs));
  return texts.flatMap((one, index) => {
    // An italic's tail may hang into the margin, as it does in print.
    const hang = 2 + 0.1 * one.size;
    const isInside =
      one.box.x >= safe.x - hang &&
      rightOf(one.box) <= rightOf(safe) + hang &&
      one.box.y >= safe.y - 4 &&
      bottomOf(one.box) <= bottomOf(safe) + 4;
    return [
      ...(isInside ? [] : [`${one.text} is outside the safe area`]),
      ...(one.missesGlyphs ? [`${one.text} misses a glyph`] : []),
      ...(one.letterSpacing !== 0 && /[\u0621-\u064a]/.test(one.text) ? [`${one.text} is letter-spaced`] : []),
      ...texts.slice(index + 1).flatMap((other) => (overlap(one, other) ? [`${one.text} overlaps ${other.text}`] : [])),
    ];
  });
}
