import { rect, shape } from '@/features/drawing';
import { isChosen } from '@/features/project';
import { iconNamed } from '../icons/icon';
import { appear, card, centerOf, glyph, inset, isWide, placed, reveal, together } from '../kit';
import type { Layout } from '../types';
import { besideGarnish, endOf, garnish, shifted, withLead } from './parts';

const PAD = 48;
const BLINK_MS = 700;

/** The words are typed into a search field. It shows no results, since those would be made up. */
export const search: Layout = {
  id: 'search',
  family: 'card',
  wordsShare: besideGarnish,
  suits: ({ asks, headline, clauses, role }) =>
    asks && clauses.length === 1 && headline.length <= 9 && role !== 'hook' ? 3 : 0,
  compose(context) {
    const { colors, scene } = context;
    const area = inset(context.area, isWide(context) ? 0.05 * context.area.width : 0, 0);
    const [lens, room] = withLead(context, inset(area, PAD), 96, 30);
    const set = context.set(context.words, inset(room, 12, 0), {
      align: 'start',
      valign: 'top',
      maxSize: 150,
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
    const animation = isChosen(scene, 'animationIn') ? undefined : 'type';
    const typed = together([
      card(context, field),
      (timeMs) => placed([magnifier(timeMs)], lensAt, 100),
      reveal(context, block, { atMs: 0, animation }),
      (timeMs) => (timeMs > doneMs && Math.floor((2 * (timeMs - doneMs)) / BLINK_MS) !== 1 ? caret : null),
    ]);
    return [
      ...garnish(context, [field], 3),
      appear(context, typed, centerOf(field), { atMs: -240, from: { scale: 0.85 } }),
    ];
  },
};
