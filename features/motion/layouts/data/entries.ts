import type { DataKind, RowKind } from '@/features/project';
import { clamp } from '@/utils';
import type { Row } from '../../content';
import { AHEAD_MS, beatsBetween, OPENING_MS } from '../../kit';
import { rowsHoldMs } from '../../reading';
import { isLeaning, type Word } from '../../text';
import type { SceneContext } from '../../types';

/** A row with its moments. */
export interface Entry extends Row {
  atMs: number;
  /** While the voice is on it again, or it has its turn in a long hold. */
  pointed: { startMs: number; endMs: number }[];
}

const STEP_MS = 130;
const FIRST_ROW_MS = 160;
const ENTERING_MS = 600;
const LONGEST_WAIT_MS = { card: 1200, build: 2700 };
/** In the others, a row that waits leaves a hole in its card. */
const BUILT_UP: readonly DataKind[] = ['steps', 'cycle', 'sum', 'bars', 'facts'];
/** An offer is never seen without these, so they do not wait for the voice. */
const AT_ONCE: readonly RowKind[] = ['oldPrice', 'condition'];

const heard = ({ words, labelWords }: Row): Word[] =>
  [...labelWords, ...words].filter((word) => word.spoken && !isLeaning(word));

/** Each row comes when the voice names it, unless that would leave a gap or too little time to read the rest. */
export function entriesOf(context: SceneContext, firstMs = FIRST_ROW_MS): Entry[] {
  const { content, durationMs, scene, isCover } = context;
  const { rows } = content;
  const kind = scene.data?.kind ?? 'facts';
  const stepMs = Math.min(STEP_MS, (3 * STEP_MS) / Math.max(1, rows.length - 1));
  const builds = BUILT_UP.includes(kind);
  let lastMs = firstMs - stepMs;
  const entries = rows.map((row, index): Entry => {
    const namedMs = Math.min(...heard(row).map(({ spoken }) => spoken!.startMs - AHEAD_MS));
    const waits = index > 0 && kind !== 'contact' && !AT_ONCE.includes(row.kind) && namedMs < Infinity;
    const latestMs = durationMs - ENTERING_MS - rowsHoldMs({ data: { kind, rows: rows.slice(index) } });
    const byMs = Math.min(latestMs, lastMs + LONGEST_WAIT_MS[builds ? 'build' : 'card']);
    lastMs = clamp(waits ? Math.min(namedMs, byMs) : 0, lastMs + stepMs, Infinity);
    return { ...row, atMs: isCover && (!builds || kind === 'facts' || index === 0) ? OPENING_MS : lastMs, pointed: [] };
  });
  if (kind !== 'contact') point(context, entries);
  return entries;
}

/** Where nothing would happen for long, points at the row that the voice is on, or else at the next in turn. */
function point(context: SceneContext, entries: Entry[]) {
  const beatsMs = beatsBetween(
    context,
    entries.map(({ atMs }) => atMs),
    entries.flatMap(heard),
  );
  let last =
    Math.max(
      0,
      entries.findIndex(({ kind }) => kind === 'price'),
    ) - 1;
  beatsMs.forEach((startMs, index) => {
    const shown = entries.filter(({ atMs }) => atMs < startMs);
    const named = shown.findIndex((entry) => heard(entry).some(({ spoken }) => spoken!.startMs === startMs));
    last = named >= 0 && named !== last ? named : (last + 1) % shown.length;
    shown[last]?.pointed.push({ startMs, endMs: beatsMs[index + 1] ?? Infinity });
  });
}

/** The entries of these kinds, and the others. */
export const sorted = (entries: readonly Entry[], ...kinds: RowKind[]): [Entry[], Entry[]] => [
  entries.filter(({ kind }) => kinds.includes(kind)),
  entries.filter(({ kind }) => !kinds.includes(kind)),
];
