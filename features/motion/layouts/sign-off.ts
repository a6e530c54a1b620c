import { type Op, rect, type Rect, shape, type VideoColors } from '@/features/drawing';
import { sum } from '@/utils';
import { textOf } from '../content';
import { appear, around, centerOf, drawWord, emblem, posed, reveal, together } from '../kit';
import { linkLabel } from '../link-label';
import { type Mark, markOf } from '../reveals/mark';
import type { SetOptions, TextBlock, Word } from '../text';
import type { Actor, SceneContext } from '../types';
import { shifted } from './parts';

const ORIGIN = { x: 0, y: 0 };
/** By then every style's emblem has finished entering. */
const EMBLEM_AT_REST_MS = 2500;
const BUTTON_CHARS = 28;
const WORDMARK_RATIO = 2.3;

/** The words that close a video, from top to bottom under the mark. */
export interface SignOff {
  /** In display type: the name under a logo, or a line that leads. */
  title: readonly Word[];
  line: readonly Word[];
  /** The name in small type, where the line has taken its place. */
  byline: readonly Word[];
  link: readonly Word[];
}

const keyOf = (words: readonly Word[]) => words.map((word) => word.key).join('');

export const hasBrand = (context: SceneContext): boolean => context.logo !== null || nameOf(context).length > 0;

export const nameOf = ({ project, wordsOf }: SceneContext): Word[] => wordsOf(project.productName ?? '');

/** The headline, unless it is only the name. */
export const lineOf = (context: SceneContext): readonly Word[] =>
  keyOf(context.words) === keyOf(nameOf(context)) ? [] : context.words;

/** Says nothing twice in large type. A wordmark most likely spells the name already. */
export function signOffOf(context: SceneContext, lineLeads = false): SignOff {
  const { project, logo, wordsOf } = context;
  const [name, line] = [nameOf(context), lineOf(context)];
  // Without a brand, a link is the source of a lesson and no place to send the viewer.
  const label = wordsOf((hasBrand(context) ? linkLabel(project.linkUrl) : null) ?? '');
  const link = keyOf(line).includes(keyOf(label)) ? [] : label;
  const nameToSay = !logo || keyOf(line).includes(keyOf(name)) ? [] : name;
  if (lineLeads || !hasBrand(context)) return { title: line, line: [], byline: nameToSay, link };
  const isWordmark = logo && logo.width > WORDMARK_RATIO * logo.height;
  return isWordmark ? { title: [], line, byline: nameToSay, link } : { title: nameToSay, line, byline: [], link };
}

/** The logo, else the name set large, else the style's emblem. `drawn` is what stands in for a logo, around the origin. */
export function markFor(
  context: SceneContext,
  side: number,
  room: Pick<Rect, 'width' | 'height'>,
  colors: VideoColors,
): { mark: Mark; drawn: Op[] } {
  if (context.logo) return { mark: markOf(context.logo, colors, side, room), drawn: [] };
  const name = nameOf(context);
  const bare = { picture: null, plate: null };
  if (name.length > 0) {
    const { bounds, words } = context.set(name, around(ORIGIN, room.width, room.height), {
      maxSize: 0.66 * side,
      maxLines: 3,
      unmarked: true,
    });
    const drawn = words.flatMap((word) => drawWord(word, { fill: colors.fg }));
    return { mark: { ...bare, width: bounds.width + 24, height: bounds.height + 24 }, drawn };
  }
  const size = Math.min(1.35 * side, room.width, room.height);
  const still = emblem(
    { ...context, content: { ...context.content, spoken: [] }, leaving: () => 0 },
    ORIGIN,
    0.46 * size,
    {
      keepsIcon: true,
    },
  )(EMBLEM_AT_REST_MS);
  return { mark: { ...bare, width: size, height: size }, drawn: still ? [still] : [] };
}

/** One line of a stack. It is made with its top at 0, and then put in its place. */
export interface Tier {
  height: number;
  /** From the tier above. */
  gap: number;
  enter(atMs: number): Actor;
}

/** The voice has its own order here, so the words come as a group. */
const unspoken = (words: readonly Word[]) => words.map((word) => ({ ...word, spoken: null }));

export function textTier(
  context: SceneContext,
  words: readonly Word[],
  box: Rect,
  gap: number,
  options: SetOptions,
  color?: string,
): Tier[] {
  if (words.length === 0) return [];
  const block: TextBlock = context.set(unspoken(words), { ...box, y: 0 }, { ...options, valign: 'top' });
  const animation = color ? 'fade' : undefined;
  return [{ height: block.bounds.height, gap, enter: (atMs) => reveal(context, block, { atMs, color, animation }) }];
}

/** Words on a pill in the accent colour. */
function pillTier(
  context: SceneContext,
  words: readonly Word[],
  box: Rect,
  gap: number,
  align: SetOptions['align'],
  size = 54,
): Tier[] {
  if (words.length === 0) return [];
  const { colors, style } = context;
  const [height, side] = [2 * size, 0.8 * size];
  const block = context.set(
    unspoken(words),
    { x: box.x + side, y: 0, width: box.width - 2 * side, height: 4 * height },
    { face: 'body', maxSize: size, maxLines: 1, align, valign: 'top' },
  );
  const pill = {
    x: block.bounds.x - side,
    y: 0,
    width: block.bounds.width + 2 * side,
    height: Math.max(height, block.bounds.height + 0.8 * size),
  };
  const label = shifted(block, 0, (pill.height - block.bounds.height) / 2);
  const face = shape(rect(pill, Math.min(height / 2, 2 * style.radius)), { fill: colors.label });
  const button = (atMs: number) =>
    together([face, reveal(context, label, { atMs, color: colors.onLabel, atOnce: true })]);
  return [
    {
      height: pill.height,
      gap,
      enter: (atMs) => appear(context, button(atMs), centerOf(pill), { atMs, from: { scale: 0.8, y: 24 } }),
    },
  ];
}

const smallTier = (
  context: SceneContext,
  words: readonly Word[],
  box: Rect,
  gap: number,
  align: SetOptions['align'],
): Tier[] =>
  textTier(
    context,
    words,
    { ...box, height: 130 },
    gap,
    { face: 'body', maxSize: 56, maxLines: 1, align },
    context.colors.muted,
  );

/** What follows the title. A short line is a call to action and becomes a button. Otherwise the link does. */
export function tiersBelow(
  context: SceneContext,
  { title, line, byline, link }: SignOff,
  box: Rect,
  align: SetOptions['align'],
  air = 1,
): Tier[] {
  const isButton = line.length > 0 && textOf(line).length <= BUTTON_CHARS;
  const prose = { face: 'body', maxSize: title.length ? 62 : 74, maxLines: 3, align } as const;
  return [
    ...(isButton
      ? pillTier(context, line, box, 48 * air, align, 60 * air)
      : textTier(context, line, box, (title.length ? 36 : 56) * air, prose)),
    ...smallTier(context, byline, box, 34 * air, align),
    ...(isButton ? smallTier(context, link, box, 38 * air, align) : pillTier(context, link, box, 46 * air, align)),
  ];
}

export const heightOf = (tiers: readonly Tier[]): number => sum(tiers.map(({ height, gap }) => height + gap));

/** Puts each tier under the one before, starting one gap below `top`. */
export const stacked = (tiers: readonly Tier[], top: number, whenOf: (index: number) => number): Actor[] =>
  tiers.map((tier, index) => posed(tier.enter(whenOf(index)), { y: top + heightOf(tiers.slice(0, index)) + tier.gap }));
