import { rect, shape } from '@/features/drawing';
import {
  appear,
  around,
  burst,
  centerOf,
  filled,
  flowOf,
  inset,
  lined,
  placed,
  posed,
  ring,
  scallop,
  together,
} from '../../kit';
import { detailsIn } from '../../text';
import type { Layout, SceneContext } from '../../types';
import { entriesOf, type Entry, sorted } from './entries';
import { BODY, labelled, labelOf, leadInks, onCard, SMALL, textOf } from './lines';
import { across, backed, column, narrowed, nothing, type Part } from './pieces';
import { notesOf, sheet } from './sheet';
import { ticket } from './ticket';

const SEAL = 540;
const MOST_ROOMY_ROWS = 4;

interface Deal {
  price: Entry;
  old: Entry[];
}

/** An old price belongs to the price before it, or to the first. */
function dealsOf(entries: readonly Entry[]): Deal[] {
  const deals = entries.flatMap((price): Deal[] => (price.kind === 'price' ? [{ price, old: [] }] : []));
  let owner = deals[0];
  for (const entry of entries) {
    owner = deals.find(({ price }) => price === entry) ?? owner;
    if (entry.kind === 'oldPrice') owner?.old.push(entry);
  }
  return deals;
}

const isDiscount = ({ price }: Deal) => detailsIn(price.words).some(({ kind }) => kind === 'percent');

/** The new price on a coupon, under the old one. */
function coupon(context: SceneContext, { price, old }: Deal): Part {
  const { fill, ink: color } = leadInks(context);
  const inside = column(
    [
      ...old.map((entry) => labelled(context, entry, { size: 88, color, atMs: Math.min(entry.atMs, price.atMs) })),
      labelled(context, price, { face: 'display', size: 300, lines: 1, color }, 24),
    ],
    26,
  );
  return backed(inside, 68, 60, (box, actors) => {
    const center = centerOf(box);
    const whole = together([ticket(context, box, box.height / 2, fill), ...actors]);
    const lean = -0.45 * context.style.tilt * flowOf(context);
    const from = { scale: 0.7, rotate: 3 * lean };
    return [
      posed(appear(context, whole, center, { atMs: price.atMs - 80, from }), {
        rotate: lean,
        originX: center.x,
        originY: center.y,
      }),
    ];
  });
}

/** A discount, stamped on a seal. */
function seal(context: SceneContext, { price }: Deal): Part {
  const { style, colors } = context;
  const { fill, ink: color } = leadInks(context);
  const edge = style.radius < 20 && style.tilt > 0 ? burst(24, 90) : scallop(20, 90);
  const rim = { line: [lined(edge, colors.accentMark, 1.2)], sticker: [lined(edge, colors.fg, 2)], flat: [], soft: [] };
  const face = [filled(edge, fill), ...rim[style.card], lined(ring(83), color, 0.6)];
  const words = textOf(context, price, { face: 'display', size: 240, color })(0.68 * SEAL);
  return () => ({
    height: SEAL,
    at(box) {
      const center = centerOf(box);
      const from = { scale: 0, rotate: -70 * flowOf(context) };
      return [
        appear(context, placed(face, center, SEAL / 2), center, { atMs: price.atMs - 120, from }),
        posed(together(words.at(around(center, 0.68 * SEAL))), {
          rotate: -1.5 * style.tilt * flowOf(context),
          originX: center.x,
          originY: center.y,
        }),
      ];
    },
  });
}

/** One of several prices: what it is for, and the price at the far end. */
function tier(context: SceneContext, { price, old }: Deal, leads: boolean, alike: Map<unknown, number>): Part {
  const { colors } = context;
  const { fill, ink } = leads ? leadInks(context) : { fill: colors.surface, ink: undefined };
  const isMenu = context.content.rows.length > MOST_ROOMY_ROWS;
  const align = price.labelWords.length > 0 ? 'end' : 'center';
  const figures = column(
    [
      ...old.map((entry) => labelled(context, entry, { size: SMALL, align, color: ink ?? colors.muted })),
      textOf(context, price, {
        face: 'display',
        size: isMenu ? 88 : 128,
        lines: 1,
        alike,
        align,
        color: ink ?? colors.accentText,
      }),
    ],
    16,
  );
  const name = labelOf(context, price, { size: BODY, align: 'start', lines: 3, color: ink ?? colors.fg });
  const cells = [
    { part: name, share: Math.max(6, Math.min(price.label.length, 14)) },
    { part: figures, share: Math.max(8, 1.8 * price.text.length) },
  ];
  const inside = align === 'end' ? across(context, cells, 30) : figures;
  return onCard(context, inside, { atMs: price.atMs, fill, ends: isMenu ? 24 : 34, leastHeight: isMenu ? 124 : 176 });
}

/** A code to quote, in a box to cut out. */
function codeOf(context: SceneContext, entry: Entry): Part {
  const { colors, style } = context;
  const boxed = backed(labelled(context, entry, { size: 84, lines: 1 }), 40, 30, (box, inside) => {
    const edge = shape(rect(inset(box, 2), style.radius), {
      fill: colors.surface,
      stroke: { color: colors.accentMark, width: 5 },
    });
    return [appear(context, together([edge, ...inside]), centerOf(box), { atMs: entry.atMs, from: { scale: 0.8 } })];
  });
  return narrowed(boxed, 160 + 58 * Math.max(entry.text.length, 0.6 * entry.label.length));
}

/** What it buys, the new price large, the old one struck out, and its conditions. Several prices are tiers. */
export const offer: Layout = {
  id: 'offer',
  family: 'data',
  data: ['offer'],
  moment(context) {
    const [first] = dealsOf(entriesOf(context));
    return first ? { kind: 'price', atMs: first.price.atMs } : null;
  },
  compose(context) {
    const entries = entriesOf(context);
    const deals = dealsOf(entries);
    const [first, second] = deals;
    const hero = first && (!second || (isDiscount(first) && !isDiscount(second))) ? first : null;
    const tiers = deals.filter((deal) => deal !== hero);
    const [what, unnamed] = sorted(entries, 'what');
    const [conditions, rest] = sorted(unnamed, 'condition');
    const [codes, others] = sorted(rest, 'code');
    const notes = others.filter((entry) => !deals.some(({ price, old }) => price === entry || old.includes(entry)));
    const isSeal =
      hero &&
      isDiscount(hero) &&
      hero.price.words.length === 1 &&
      hero.old.length + hero.price.labelWords.length + tiers.length === 0;
    const alike = new Map();
    const list = column(
      tiers.map((deal, index) => tier(context, deal, !hero && index === 0, alike)),
      24,
    );
    return sheet(context, {
      pictured: true,
      before: (align) =>
        column(
          what.map((entry) => labelled(context, entry, { size: 76, lines: 3, align })),
          24,
        ),
      main: column(
        [hero ? (isSeal ? seal : coupon)(context, hero) : nothing, list, ...codes.map((one) => codeOf(context, one))],
        40,
      ),
      after: (align) =>
        column(
          [
            ...conditions.map((entry) => labelled(context, entry, { size: BODY, lines: 3, align })),
            notesOf(context, notes),
          ],
          28,
        ),
    });
  },
};
