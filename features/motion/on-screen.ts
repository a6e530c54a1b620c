import {
  applyMatrix,
  type Film,
  IDENTITY,
  type Matrix,
  multiply,
  type Op,
  type Rect,
  type TextSource,
} from '@/features/drawing';
import type { Project } from '@/features/project';
import type { Painter } from '@/services/painter';
import { changesOf, openFilm } from './film';
import { FRAMES } from './frame';
import { bottomOf, inset, rightOf, unionOf } from './kit';

export interface OnScreen {
  text: string;
  /** How long all of it can be read at once, inside the safe area. */
  ms: number;
}

const STEP_MS = 100;
const LEAST_OPACITY = 0.9;
/** Ink is known to a twenty-fifth of an em, and an italic's tail may hang into the margin. */
const LEEWAY = 12;

const holds = (outer: Rect, inner: Rect) =>
  inner.x >= outer.x && inner.y >= outer.y && rightOf(inner) <= rightOf(outer) && bottomOf(inner) <= bottomOf(outer);

const boundsOf = (matrix: Matrix, box: Rect): Rect =>
  unionOf(
    [box.x, rightOf(box)].flatMap((x) =>
      [box.y, bottomOf(box)].map((y) => ({ ...applyMatrix(matrix, x, y), width: 0, height: 0 })),
    ),
  );

type Block = TextSource['block'];

/** For each block that the frame draws any of, where its legible runs lie. */
function runsIn(ops: readonly Op[], safe: Rect): Map<Block, Map<number, Rect>> {
  const blocks = new Map<Block, Map<number, Rect>>();
  const walk = (some: readonly Op[], matrix: Matrix, opacity: number, windows: readonly Rect[]) => {
    for (const op of some) {
      const strength = opacity * (op.opacity ?? 1);
      if (op.op === 'group') {
        const inner = multiply(matrix, op.transform ?? IDENTITY);
        const { clip } = op;
        const within = clip && clip.kind !== 'path' ? [...windows, inset(boundsOf(inner, clip), -LEEWAY)] : windows;
        walk(op.children, inner, strength, within);
      } else if (op.op === 'text' && op.source && op.fill && !op.blur && strength > 0) {
        const { block, run, ink } = op.source;
        const runs = blocks.get(block) ?? new Map<number, Rect>();
        const box = boundsOf(matrix, { ...ink, x: op.x + ink.x, y: op.y + ink.y });
        if (strength >= LEAST_OPACITY && windows.every((window) => holds(window, box))) runs.set(run, box);
        blocks.set(block, runs);
      }
    }
  };
  walk(ops, IDENTITY, 1, [inset(safe, -LEEWAY)]);
  return blocks;
}

/** In reading order: take by take, from the top, and then the way of reading. */
function blocksIn(film: Film, startMs: number, endMs: number, safe: Rect, rtl: boolean): OnScreen[] {
  const seen = new Map<Block, { ms: number; box: Rect; fromMs: number; toMs: number }>();
  for (let timeMs = startMs; timeMs < endMs; timeMs += STEP_MS) {
    for (const [block, runs] of runsIn(film.frame(timeMs), safe)) {
      const record = seen.get(block) ?? { ms: 0, box: safe, fromMs: timeMs, toMs: timeMs };
      if (runs.size === block.runs) {
        if (record.ms === 0) record.fromMs = timeMs;
        record.toMs = timeMs;
        record.ms += Math.min(STEP_MS, endMs - timeMs);
        record.box = unionOf([...runs.values()]);
      }
      seen.set(block, record);
    }
  }
  const isAbove = (a: Rect, b: Rect) => a.y + a.height / 2 < b.y && bottomOf(a) < b.y + b.height / 2;
  return [...seen]
    .sort(([, a], [, b]) => {
      const down = Number(isAbove(b.box, a.box)) - Number(isAbove(a.box, b.box));
      return Number(a.fromMs > b.toMs) - Number(b.fromMs > a.toMs) || down || (rtl ? -1 : 1) * (a.box.x - b.box.x);
    })
    .map(([{ text }, { ms }]) => ({ text, ms: Math.round(ms) }));
}

/** For each scene, the blocks of text that it draws, captions aside. Time under a transition does not count. */
export async function onScreenOf(project: Project, painter: Painter): Promise<OnScreen[][]> {
  const film = await openFilm(project, painter);
  const { safe } = FRAMES[project.aspectRatio];
  const changes = changesOf(project.scenes);
  return project.scenes.map((_, index) =>
    blocksIn(
      film,
      changes[index - 1]?.endMs ?? 0,
      changes[index]?.startMs ?? film.durationMs,
      safe,
      project.language === 'ar',
    ),
  );
}
