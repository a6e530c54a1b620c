import type { Rect } from '@/features/drawing';
import { clamp, sum } from '@/utils';
import { around, bottomOf, centerOf, columns, inset, inTurn, isWide, OPENING_MS, reveal, unionOf } from '../kit';
import type { SetOptions, Word } from '../text';
import type { Actor, Moment, SceneContext } from '../types';
import { setAlike, shifted } from './parts';

const LONGEST_WAIT_MS = 560;

export interface Focus {
  /** The room for the hero. */
  middle: Rect;
  bounds: Rect;
  heroMs: number;
  actors: Actor[];
}

/** When the hero enters, and when the last of the words do. */
function turnsOf(context: SceneContext) {
  const { before, hero, after } = context.content.focus;
  const groups = [before, hero, after].filter((words, index) => index === 1 || words.length > 0);
  const startsMs = inTurn(context, groups, OPENING_MS, 240, LONGEST_WAIT_MS);
  return { heroMs: startsMs[groups.indexOf(hero)]!, lastMs: startsMs[startsMs.length - 1] };
}

export const heroMoment = (context: SceneContext): Moment | null =>
  context.content.figure?.kind === 'offer' ? { kind: 'price', atMs: turnsOf(context).heroMs } : null;

/**
 * The headline in reading order, with the words before and after its hero set smaller around it.
 * `heightOf` says how much of the room on offer the hero takes.
 */
export function aroundHero(
  context: SceneContext,
  heightOf: (room: Rect) => number,
  options: SetOptions = {},
  gap = 44,
): Focus {
  const { area, content } = context;
  const { before, after } = content.focus;
  const side = (words: Word[]) => {
    const share = clamp(0.15 + words.length / 70, 0, 0.34) * (before.length > 0 && after.length > 0 ? 1 : 1.55);
    return context.set(words, { ...area, height: area.height * share }, { maxSize: 150, valign: 'top', ...options });
  };
  const [above, below] = [side(before), side(after)];
  const [aboveHeight, belowHeight] = [above, below].map(({ bounds }) =>
    bounds.height > 0 ? bounds.height + gap : 0,
  ) as [number, number];
  const room = { ...area, height: area.height - aboveHeight - belowHeight };
  const height = Math.min(room.height, heightOf(room));
  const top = area.y + (room.height - height) / 2;
  const middle = { ...area, y: top + aboveHeight, height };
  const blocks = [shifted(above, 0, top - area.y), shifted(below, 0, bottomOf(middle) + gap - area.y)];
  const { heroMs, lastMs } = turnsOf(context);
  return {
    middle,
    bounds: unionOf([middle, ...blocks.filter(({ words }) => words.length > 0).map(({ bounds }) => bounds)]),
    heroMs,
    actors: [reveal(context, blocks[0]!), reveal(context, blocks[1]!, { atMs: lastMs })],
  };
}

/** Like `aroundHero`, for a hero in a circle. In 16:9 the words stand on either side of it. */
export function aroundDisc(context: SceneContext, mostSide: number, gap: number): Focus {
  if (!isWide(context))
    return aroundHero(context, () => mostSide, { maxSize: Math.min(120, 0.115 * context.area.height) }, gap);
  const { area, content } = context;
  const { before, after } = content.focus;
  const sides = [before, after].filter((words) => words.length > 0).length;
  const side = Math.min(area.height, sides > 1 ? 620 : mostSide);
  const room = (area.width - side - 60 * sides) / Math.max(1, sides);
  const blocks = setAlike(
    context,
    [before, after],
    [0, 1].map(() => ({ ...inset(area, 0, 60), width: room })),
    { maxSize: 200, align: 'start' },
  );
  const widths = [blocks[0]!.bounds.width, side, blocks[1]!.bounds.width];
  const row = around(centerOf(area), sum(widths) + 60 * sides, side);
  const [first, , middle, , last] = columns(
    row,
    [widths[0]!, before.length && 60, side, after.length && 60, widths[2]!],
    0,
    context.rtl,
  );
  const { heroMs, lastMs } = turnsOf(context);
  const actors = [first!, last!].map((slot, index) =>
    reveal(context, shifted(blocks[index]!, slot.x - blocks[index]!.bounds.x, 0), {
      atMs: index ? lastMs : OPENING_MS,
    }),
  );
  return { middle: middle!, bounds: row, heroMs, actors };
}
