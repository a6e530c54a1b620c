import type { Content } from '../content';
import { iconNamed } from '../icons/icon';
import {
  appear,
  bottomOf,
  card,
  centerOf,
  chip,
  columns,
  flowOf,
  inset,
  inTurn,
  isWide,
  OPENING_MS,
  posed,
  reveal,
  rows,
  together,
} from '../kit';
import { unitsOf, type Word } from '../text';
import type { Layout } from '../types';
import { besideGarnish, endOf, garnish, squeezed } from './parts';

const GAP = 44;
const ARROW = 62;

/** The first clause and the rest, else the two halves. */
function sidesOf({ clauses, headline }: Content): [Word[], Word[]] {
  if (clauses.length > 1) return [clauses[0]!, clauses.slice(1).flat()];
  const units = unitsOf(headline);
  return [units.slice(0, units.length >> 1).flat(), units.slice(units.length >> 1).flat()];
}

/** A plain card, an arrow, and a bright card that answers it. */
export const beforeAfter: Layout = {
  id: 'before-after',
  family: 'card',
  wordsShare: (content) => ({ ...besideGarnish(content), '16:9': 1 }),
  // After a detail or a name, an arrow would say that the rest replaces it.
  suits: ({ clauses, asks, list, headline }) =>
    !headline.some(({ detail, tied }) => detail || tied) &&
    clauses.length === 2 &&
    clauses.every((words) => words.length > 1) &&
    !asks &&
    list.items.length < 3
      ? 5
      : 0,
  compose(context) {
    const { area, colors, style } = context;
    const sides = sidesOf(context.content);
    const whole = inset(area, 10, 16);
    const boxes = isWide(context)
      ? columns(squeezed(whole, 640), [1, 1.1], GAP, context.rtl)
      : rows(whole, [1, 1.2], GAP);
    const startsMs = inTurn(context, sides, OPENING_MS, 650);
    const panels = boxes.map((box, index) => {
      const [center, atMs] = [centerOf(box), startsMs[index]!];
      const block = context.set(sides[index]!, inset(box, isWide(context) ? 84 : 56, Math.min(66, 0.2 * box.height)), {
        maxSize: index ? 220 : 170,
        unmarked: true,
      });
      const panel = card(context, box, index ? colors.label : colors.surface);
      const words = reveal(context, block, { atMs, color: index ? colors.onLabel : colors.muted });
      const from = { scale: 0.8, ...(isWide(context) ? { x: -120 * flowOf(context) } : { y: -120 }) };
      const lean = { rotate: 0.3 * style.tilt * (index ? 1 : -1), originX: center.x, originY: center.y };
      return posed(appear(context, together([panel, words]), center, { atMs, from }), lean);
    });
    const first = boxes[0]!;
    const joint = isWide(context)
      ? { x: endOf(context, first) + (GAP / 2) * flowOf(context), y: centerOf(first).y }
      : { x: centerOf(first).x, y: bottomOf(first) + GAP / 2 };
    const arrow = chip(context, iconNamed('arrow-right'), ARROW, startsMs[1]! - 200, colors.fg, colors.bg);
    const turn = isWide(context) ? (context.rtl ? 180 : 0) : 90;
    const pointing = posed((timeMs) => arrow(timeMs, joint), {
      rotate: turn,
      originX: joint.x,
      originY: joint.y,
    });
    return [...garnish(context, boxes, 0), ...panels, appear(context, pointing, joint, { atMs: startsMs[1]! - 250 })];
  },
};
