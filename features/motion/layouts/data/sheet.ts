import { inset, isWide, OPENING_MS, scatter } from '../../kit';
import type { Word } from '../../text';
import type { Actor, SceneContext } from '../../types';
import { garnish } from '../parts';
import type { Entry } from './entries';
import { linesOf, onCard } from './lines';
import { across, column, fitted, lettering, narrowed, nothing, type Part } from './pieces';

const GAP = 56;

const keyOf = (words: readonly Word[]) => ` ${words.map(({ key }) => key).join(' ')} `;

/** The headline, unless a row says the same. */
export function titleOf(context: SceneContext, align: 'start' | 'center' = 'center', size = 124): Part {
  const { words, content } = context;
  if (content.rows.some((row) => keyOf(row.words) === keyOf(words))) return nothing;
  const long = words.length > 8;
  return lettering(context, words, {
    face: 'display',
    size: long ? 0.7 * size : size,
    lines: long ? 4 : size > 124 && words.length > 3 ? 3 : 2,
    align,
    atMs: OPENING_MS,
  });
}

/** The rows that a layout has no place of its own for. */
export const notesOf = (context: SceneContext, entries: readonly Entry[]): Part =>
  entries.length > 0 ? onCard(context, linesOf(context, entries), { atMs: entries[0]!.atMs, ends: 32 }) : nothing;

export interface Sheet {
  /** What the scene is about. */
  main: Part;
  /** What is read before it and after it. In 16:9 both stand beside it, under the headline. */
  before?(align: 'start' | 'center'): Part;
  after?(align: 'start' | 'center'): Part;
  /** In 16:9 the main part takes the whole width, under the headline. */
  spreads?: boolean;
  /** The scene's picture may stand in the room that is left. */
  pictured?: boolean;
}

/** The headline and the parts, as large as the scene's room allows. */
export function sheet(context: SceneContext, { main, before, after, spreads, pictured }: Sheet): Actor[] {
  const parts = (align: 'start' | 'center', size?: number) => [
    titleOf(context, align, size),
    before?.(align) ?? nothing,
    after?.(align) ?? nothing,
  ];
  const side = column(parts('start', 170), 44);
  const [title, above, below] = parts('center');
  const stacked = column([title!, above!, main, below!], GAP);
  const hasSide = isWide(context) && !spreads && side(700).height > 0;
  const cells = [
    { part: side, share: 1 },
    { part: narrowed(main), share: 1.15 },
  ];
  const whole = hasSide ? across(context, cells, 90) : narrowed(stacked, spreads ? Infinity : 1400);
  if (context.placeSheet) return [context.placeSheet(whole)];
  const { actor, bounds } = fitted(whole, inset(context.area, 8, 12));
  const taken = [inset(bounds, -10)];
  const icons = pictured && context.scene.picture ? context.content.icons.slice(0, 1) : [];
  return [
    ...(icons.length > 0
      ? garnish({ ...context, content: { ...context.content, icons } }, taken, 3)
      : scatter(context, taken, 2)),
    actor,
  ];
}
