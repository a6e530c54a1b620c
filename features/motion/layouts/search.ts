import { group, rect, shape } from '@/features/drawing';
import { iconNamed } from '../icons/icon';
import {
  appear,
  between,
  bottomOf,
  card,
  centerOf,
  chip,
  glyph,
  inset,
  isTall,
  isWide,
  placed,
  reveal,
  rows,
  times,
  together,
} from '../kit';
import type { Actor, Layout } from '../types';
import { endOf, shifted, withLead } from './parts';

const PAD = 48;
const GAP = 24;

/** The words are typed into a search field, and results drop in under it. */
export const search: Layout = {
  id: 'search',
  family: 'card',
  suits: ({ asks, headline, clauses, role }) =>
    asks && clauses.length === 1 && headline.length <= 9 && role !== 'hook' ? 3 : 0,
  compose(context) {
    const { colors, content } = context;
    const area = inset(context.area, isWide(context) ? 110 : 0, 0);
    const [count, resultHeight] = isTall(context) ? [3, 140] : [2, 124];
    const resultsHeight = count * (resultHeight + GAP) + 12;
    const [lens, room] = withLead(context, inset({ ...area, height: area.height - resultsHeight }, PAD), 96, 30);
    const set = context.set(context.words, inset(room, 12, 0), {
      align: 'start',
      valign: 'top',
      maxSize: 140,
      unmarked: true,
    });
    const height = Math.max(96, set.bounds.height);
    const top = (room.height - height) / 2;
    const block = shifted(set, 0, top + (height - set.bounds.height) / 2);
    const field = { ...area, y: area.y + top, height: height + 2 * PAD };
    const lensAt = { x: centerOf(lens).x, y: field.y + PAD + Math.min(height, Math.max(96, block.size)) / 2 };
    const magnifier = glyph(context, iconNamed('search'), 96, colors.accentMark, 0, 2.4);
    const last = block.lines[block.lines.length - 1] ?? block.bounds;
    const caret = shape(rect({ ...last, x: endOf(context, last) + (context.rtl ? -22 : 14), width: 8 }, 4), {
      fill: colors.accentMark,
    });
    const doneMs = Math.min(1300, 0.45 * context.durationMs);

    const list = between(area, bottomOf(field) + GAP + 12, bottomOf(field) + resultsHeight);
    const results = rows(
      list,
      times(count, () => 1),
      GAP,
    ).map((box, index): Actor => {
      const [lead, rest] = withLead(context, inset(box, 30, 22), box.height - 44, 28);
      const atMs = doneMs + 130 * index;
      const [fill, ink] = index === 0 ? [colors.accent, colors.onAccent] : [colors.tints[0], colors.fg];
      const icon = chip(context, content.icons[index], lead.height / 2, atMs, fill, ink);
      const bars = rows(inset(rest, 0, 12), [1.3, 1], 18).map((bar, row) =>
        shape(rect(withLead(context, bar, bar.width * (0.8 - 0.3 * row - 0.12 * index), 0)[0], bar.height / 2), {
          fill: index + row ? colors.line : colors.accentMark,
        }),
      );
      const panel = card(context, box);
      return appear(context, (timeMs) => group([panel, ...bars, icon(timeMs, centerOf(lead))]), centerOf(box), {
        atMs,
        from: { y: -70, scale: 0.94 },
      });
    });
    return [
      ...results,
      appear(
        context,
        together([
          card(context, field),
          (timeMs) => placed([magnifier(timeMs)], lensAt, 100),
          reveal(context, block, {
            atMs: 0,
            animation: context.scene.chosen.includes('animationIn') ? undefined : 'type',
          }),
        ]),
        centerOf(field),
        { atMs: -240, from: { scale: 0.85 } },
      ),
      (timeMs) => (timeMs > doneMs && timeMs % 900 < 520 && context.leaving(timeMs) === 0 ? caret : null),
    ];
  },
};
