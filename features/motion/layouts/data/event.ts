import { group, rect, type Rect, shape } from '@/features/drawing';
import { toWesternDigits } from '@/features/language';
import { iconNamed } from '../../icons/icon';
import {
  appear,
  around,
  between,
  bottomOf,
  card,
  centerOf,
  chip,
  columns,
  flowOf,
  inset,
  lined,
  posed,
  reveal,
  together,
} from '../../kit';
import { detailsIn } from '../../text';
import type { Actor, Layout, SceneContext } from '../../types';
import { entriesOf, type Entry, sorted } from './entries';
import { dashes, labelled, linesOf } from './lines';
import { column, type Part } from './pieces';
import { sheet } from './sheet';
import { ticket } from './ticket';

const LEAF = 230;
const BETWEEN = 70;
const PAD = 52;
const MOST_LEAVES = 3;

/** The days of the month that the rows name, in the digits they were typed in. */
function daysOf(dates: readonly Entry[]): { days: string[]; isRange: boolean } {
  const details = dates.flatMap(({ words }) => detailsIn(words)).filter((detail) => detail.kind === 'date');
  const days = details.flatMap(({ days: named, text }) =>
    named.map(({ day }) => text.match(/\p{Nd}+/gu)?.find((digits) => Number(toWesternDigits(digits)) === day) ?? ''),
  );
  // A leaf for only some of the days would hide the others.
  const isWhole = details.length >= dates.length && days.length <= MOST_LEAVES && !days.includes('');
  return { days: isWhole ? days : [], isRange: details.length === 1 && details[0]!.isRange };
}

/** A page of a tear-off calendar. */
function leaf(context: SceneContext, day: string, box: Rect, atMs: number, lean: number): Actor {
  const { colors, style } = context;
  const radius = Math.min(style.radius, 30);
  const head = { ...box, height: 0.25 * box.height };
  const rings = [0.28, 0.72].map((share) => `M${box.x + share * box.width} ${box.y - 14}v38`).join('');
  const number = context.set(context.wordsOf(day), inset(between(box, bottomOf(head), bottomOf(box)), 30, 28), {
    maxSize: 170,
    unmarked: true,
    aside: true,
  });
  const page = together([
    card(context, box, colors.surface, radius),
    group([shape(rect(box, radius), { fill: colors.accent })], { clip: rect(head) }),
    shape(rect(box, radius), { stroke: { color: style.card === 'sticker' ? colors.fg : colors.accentMark, width: 5 } }),
    lined(rings, colors.fg, 13),
    reveal(context, number, { atMs, color: colors.fg, animation: 'none' }),
  ]);
  const { x, y } = centerOf(box);
  const from = { scaleY: 0, rotate: 4 * lean };
  return posed(appear(context, page, { x, y: box.y }, { atMs, from }), { rotate: lean, originX: x, originY: y });
}

function leaves(context: SceneContext, dates: readonly Entry[], box: Rect): Actor[] {
  const { days, isRange } = daysOf(dates);
  const { atMs } = dates[0]!;
  const center = centerOf(box);
  if (days.length === 0) {
    const icon = chip(context, iconNamed('calendar-days'), 0.45 * LEAF, atMs);
    return [appear(context, (timeMs) => icon(timeMs, center), center, { atMs })];
  }
  const gap = isRange ? 1.6 * BETWEEN : 0.5 * BETWEEN;
  const row = around(center, days.length * (LEAF + gap) - gap, LEAF);
  const boxes = columns(
    row,
    days.map(() => 1),
    gap,
    context.rtl,
  );
  const dash = lined(`M${center.x - 24} ${center.y + 0.34 * LEAF}h48`, context.colors.accentMark, 12);
  return [
    ...(isRange && days.length === 2 ? [appear(context, dash, center, { atMs: atMs + 80 })] : []),
    ...days.map((day, index) =>
      leaf(
        context,
        day,
        boxes[index]!,
        atMs + 100 * index,
        context.style.tilt * flowOf(context) * (index % 2 ? 1 : -1),
      ),
    ),
  ];
}

/** A ticket: the date over the tear, under a calendar's leaf for each day, and the hour and place below it. */
function stub(context: SceneContext, dates: readonly Entry[], others: readonly Entry[]): Part {
  const head = column(
    dates.map((entry) => labelled(context, entry, { face: 'display', size: 120 })),
    24,
  );
  return (width) => {
    const [top, foot] = [head(width - 2 * PAD), linesOf(context, others, 64)(width - 2 * PAD)];
    const above = dates.length > 0 ? 0.55 * LEAF : 0;
    const tear = dates.length > 0 ? LEAF - above + top.height + 2 * 44 : 0;
    const height = above + tear + (foot.height && foot.height + 2 * 44);
    return {
      height,
      at(box) {
        const paper = between(box, box.y + above, bottomOf(box));
        const inside = inset(paper, PAD, 0);
        const tearY = paper.y + tear;
        const isTorn = top.height > 0 && foot.height > 0;
        const back = isTorn
          ? [ticket(context, paper, tear), lined(dashes({ ...inside, y: tearY, height: 0 }), context.colors.line, 5)]
          : [card(context, paper)];
        const whole = together([
          ...back,
          ...top.at({ ...inside, y: tearY - 44 - top.height, height: top.height }),
          ...foot.at(between(inside, tearY, bottomOf(paper))),
        ]);
        return [
          appear(context, whole, centerOf(paper), { atMs: 0, from: { y: 90, scale: 0.94 } }),
          ...(dates.length > 0 ? leaves(context, dates, { ...box, height: LEAF }) : []),
        ];
      },
    };
  };
}

/** When and where. */
export const event: Layout = {
  id: 'event',
  family: 'data',
  data: ['event'],
  compose: (context) => sheet(context, { main: stub(context, ...sorted(entriesOf(context), 'date')), pictured: true }),
};
