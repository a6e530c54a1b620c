import { group, progress, translate } from '@/features/drawing';
import { sum } from '@/utils';
import { appear, card, centerOf, entranceAt, inset, inTurn, isWide, playAll, reveal, rows, together } from '../kit';
import type { Layout } from '../types';
import { bullet, garnish, overListGarnish, setAlike, squeezed, titled, withLead } from './parts';

/** The rows above start to make room this long before a new one comes. */
const MAKE_ROOM_MS = 120;

/** Rows that are added and ticked off as the voice names them. */
export const checklist: Layout = {
  id: 'checklist',
  family: 'list',
  wordsShare: overListGarnish,
  suits: ({ list, asks }) => (list.items.length > 2 && !asks ? 6 : 0),
  compose(context) {
    const { list, itemIcons } = context.content;
    const { items } = list;
    const { title, room, firstMs } = titled(context);
    const whole = squeezed(inset(room, isWide(context) ? 220 : 0, 0), items.length === 1 ? 560 : 300 * items.length);
    const gap = Math.min(30, whole.height / 24);
    const boxes = rows(
      whole,
      items.map(() => 1),
      gap,
    );
    const { height } = boxes[0]!;
    const radius = Math.min(itemIcons ? 100 : 62, 0.36 * height);
    const parts = boxes.map((box) => withLead(context, inset(box, 36, Math.min(36, 0.16 * height)), 2 * radius, 34));
    const blocks = setAlike(
      context,
      items,
      parts.map(([, rest]) => rest),
      { align: 'start', maxSize: 150 },
    );
    const startsMs = inTurn(context, items, firstMs);
    const added = boxes.map((box, index) => {
      const atMs = startsMs[index]!;
      const center = centerOf(parts[index]![0]);
      const row = together([
        card(context, box),
        bullet(context, index, center, radius, atMs + 80),
        reveal(context, blocks[index]!, { atMs, atOnce: true }),
      ]);
      return appear(context, row, centerOf(box), { atMs, from: { y: -0.3 * height, scale: 0.86 } });
    });
    // With no title to hang from, the rows that have come stay in the middle.
    const step = list.title.length > 0 ? 0 : (height + gap) / 2;
    const dueMs = startsMs.slice(1).map((atMs) => entranceAt(context, atMs) - MAKE_ROOM_MS);
    return [
      ...(context.isOverPicture ? garnish(context, [context.area], 0) : []),
      title,
      (timeMs) => {
        const missing = sum(dueMs.map((atMs) => 1 - context.style.ease(progress(timeMs, atMs, 1.2 * context.enterMs))));
        return group(playAll(added, timeMs).reverse(), { transform: translate(0, step * missing) });
      },
    ];
  },
};
