import type { Rect } from '@/features/drawing';
import { textOf } from '../content';
import { iconFor } from '../icons/choose';
import { iconNamed } from '../icons/icon';
import { acting, appear, card, centerOf, columns, inset, inTurn, isWide, placed, reveal, rows, together } from '../kit';
import type { Layout, SceneContext } from '../types';
import { setAlike, squeezed, titled, withLead } from './parts';

const GAP = 26;
/** How many tiles each row holds, by their number. */
const BENTO = [[1], [1, 1], [1, 2], [2, 2], [1, 2, 2]];
const WIDE_BENTO = [[1], [2], [3], [4], [2, 3]];

function boxesOf(context: SceneContext, room: Rect, count: number): Rect[] {
  const plan = (isWide(context) ? WIDE_BENTO : BENTO)[count - 1]!;
  return rows(
    squeezed(room, 620 * plan.length),
    plan.map(() => 1),
    GAP,
  ).flatMap((row, index) => columns(row, Array<number>(plan[index]!).fill(1), GAP, context.rtl));
}

/** A grid of features, each with its own icon. */
export const tiles: Layout = {
  id: 'tiles',
  family: 'list',
  suits: ({ list, itemIcons }) => (list.items.length > 2 && itemIcons ? 9 : 0),
  compose(context) {
    const { colors, content, project } = context;
    const { items } = content.list;
    const { title, room, firstMs } = titled(context, 0.26);
    const boxes = boxesOf(context, room, items.length);
    const parts = boxes.map((box) => {
      const inside = inset(box, Math.min(34, 0.14 * box.height));
      if (box.width < 1.5 * box.height) return rows(inside, [1.45, 1], 14);
      return withLead(context, inside, Math.min(inside.height, 0.38 * inside.width), 30);
    });
    const blocks = setAlike(
      context,
      items,
      parts.map((one) => one[1]!),
      { maxSize: 130 },
    );
    const startsMs = inTurn(context, items, firstMs);
    return [
      title,
      ...boxes.map((box, index) => {
        const atMs = startsMs[index]!;
        // The pictures come first, so that no tile stands empty until its word is said.
        const pictureMs = Math.min(atMs, 100 + 160 * index);
        const isLead = index === 0;
        const picture = parts[index]![0]!;
        const center = centerOf(picture);
        const icon = iconFor(textOf(items[index]!), project.language) ?? iconNamed('check');
        const drawing = acting(context, icon, 205, isLead ? colors.onLabel : colors.accentMark, pictureMs + 100);
        const radius = Math.min(picture.width, picture.height, 330) / 2;
        const panel = card(context, box, isLead ? colors.label : colors.surface);
        const tile = together([
          panel,
          appear(context, (timeMs) => placed([drawing(timeMs)], center, radius), center, { atMs: pictureMs }),
          reveal(context, blocks[index]!, { atMs, atOnce: true, color: isLead ? colors.onLabel : colors.fg }),
        ]);
        return appear(context, tile, centerOf(box), {
          atMs: pictureMs,
          from: { scale: 0.7, y: 60 },
        });
      }),
    ];
  },
};
