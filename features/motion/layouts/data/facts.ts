import { DATA_KINDS } from '@/features/project';
import { isWide } from '../../kit';
import type { Actor, Layout, SceneContext } from '../../types';
import { entriesOf, type Entry } from './entries';
import { labelled, leadInks, lineOf, onCard } from './lines';
import { column, grid, type Part } from './pieces';
import { sheet } from './sheet';

const GAP = 24;
const TILE_CHARS = 14;

/** A short figure, such as "3 bed", gets a tile. */
const isTile = ({ kind, text }: Entry) =>
  (kind === 'fact' || kind === 'figure') && text.length <= TILE_CHARS && /\p{Nd}/u.test(text);

function tiles(context: SceneContext, entries: readonly Entry[]): Part {
  const longest = Math.max(...entries.map(({ text }) => text.length));
  const most = (longest <= 6 ? 3 : 2) + (isWide(context) ? 1 : 0);
  const look = {
    face: 'display',
    size: entries.length > 1 ? 104 : 160,
    color: context.colors.accentText,
    alike: new Map(),
  } as const;
  const parts = entries.map((entry) =>
    onCard(context, labelled(context, entry, look), { atMs: entry.atMs, sides: 32, leastHeight: 176 }),
  );
  return grid(context, parts, entries.length === 4 ? 2 : most, GAP);
}

export function factsOf(context: SceneContext, entries: readonly Entry[]): Actor[] {
  const { fill, ink } = leadInks(context);
  const runs: Entry[][] = [];
  for (const entry of entries) {
    const last = runs[runs.length - 1];
    if (last && isTile(entry) && isTile(last[0]!)) last.push(entry);
    else runs.push([entry]);
  }
  const parts = runs.map((run) => {
    const entry = run[0]!;
    const { atMs } = entry;
    if (isTile(entry)) return tiles(context, run);
    if (entry.kind !== 'price') return onCard(context, lineOf(context, entry), { atMs, sides: 32, ends: 28 });
    return onCard(context, labelled(context, entry, { face: 'display', size: 160, lines: 1, color: ink }), {
      atMs,
      fill,
    });
  });
  return sheet(context, { main: column(parts, GAP), pictured: true });
}

/** A listing: figures on tiles, a price in the accent colour, and the rest line by line. It can show any rows. */
export const facts: Layout = {
  id: 'facts',
  family: 'data',
  data: ['facts', ...DATA_KINDS],
  compose: (context) => factsOf(context, entriesOf(context)),
};
