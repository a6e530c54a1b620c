import { ease, group, progress } from '@/features/drawing';
import {
  appear,
  centerOf,
  columns,
  emblem,
  filled,
  flowOf,
  inset,
  inTurn,
  isWide,
  lined,
  placed,
  type Point,
  reveal,
  rows,
  settle,
} from '../kit';
import type { Actor, Layout, SceneContext } from '../types';
import { bullet, garnish, overListGarnish, setAlike, squeezed, titled, underPicture, withLead } from './parts';

const segment = (from: Point, to: Point) => `M${from.x} ${from.y}L${to.x} ${to.y}`;

/** One step of several scenes: the road passes through the frame, and this is the stop on it. */
function stop(context: SceneContext): Actor[] {
  const { colors, style, width, height } = context;
  const { block, picture } = underPicture(context);
  const center = centerOf(picture);
  const radius = 0.42 * picture.width;
  const [dx, dy] = isWide(context) ? [0, 1] : [flowOf(context), 0];
  const along = (distance: number) => ({ x: center.x + dx * distance, y: center.y + dy * distance });
  const far = Math.max(width, height) * 0.6;
  const [came, goes] = [segment(along(-far), along(-radius - 14)), segment(along(radius + 14), along(far))];
  const stopAt = (distance: number, fill: string) => placed([filled(style.plate, fill)], along(distance), 26);
  const road: Actor = (timeMs) =>
    group([
      lined(goes, colors.line, 10),
      lined(came, colors.accentMark, 10, settle(timeMs, -300, 800)),
      lined(goes, colors.accentMark, 10, ease.smooth(progress(timeMs, context.durationMs - 700, 900))),
      stopAt(-radius - 110, colors.accentMark),
      stopAt(radius + 110, timeMs > context.durationMs - 520 ? colors.accentMark : colors.line),
    ]);
  return [road, emblem(context, center, radius), reveal(context, block)];
}

/** Stops on a line, which reaches each as the voice names it. */
export const steps: Layout = {
  id: 'steps',
  family: 'list',
  underCaptions: ['16:9'],
  wordsShare: overListGarnish,
  suits: ({ role, list, asks }) => (role === 'step' ? 5 : list.items.length > 2 && !asks ? 4 : 0),
  compose(context) {
    const { colors, content } = context;
    const { items } = content.list;
    if (items.length < 2) return stop(context);
    const { title, room, firstMs } = titled(context);
    const shares = items.map(() => 1);
    const cells = isWide(context)
      ? columns(squeezed(room, 600), shares, 50, context.rtl)
      : rows(squeezed(room, 320 * items.length), shares, 20);
    const radius = isWide(context) ? Math.min(140, 0.24 * cells[0]!.height) : Math.min(100, 0.4 * cells[0]!.height);
    const parts = cells.map((cell) =>
      isWide(context) ? rows(cell, [1, 1], 36) : withLead(context, cell, 2 * radius, 44),
    );
    const centers = parts.map(([lead]) => centerOf(lead!));
    const blocks = setAlike(
      context,
      items,
      parts.map(([, rest]) => inset(rest!, 14, 0)),
      isWide(context) ? { valign: 'top', maxSize: 130 } : { align: 'start', maxSize: 150 },
    );
    const startsMs = inTurn(context, items, firstMs);
    const legs = centers.slice(1).map((to, index) => segment(centers[index]!, to));
    const line: Actor = (timeMs) =>
      group(
        legs.flatMap((leg, index) => [
          lined(leg, colors.line, 8),
          lined(leg, colors.accentMark, 8, ease.smooth(progress(timeMs, startsMs[index + 1]! - 380, 420))),
        ]),
      );
    return [
      ...(context.isOverPicture ? garnish(context, [context.area], 0) : []),
      title,
      appear(context, line, centers[0]!, { atMs: 0 }),
      ...items.flatMap((_, index) => {
        const [center, atMs] = [centers[index]!, startsMs[index]!];
        return [
          appear(context, placed([filled(context.style.plate, colors.line)], center, 0.3 * radius), center, {
            atMs: 80 * index,
          }),
          bullet(context, index, center, radius, atMs),
          reveal(context, blocks[index]!, { atMs, atOnce: true }),
        ];
      }),
    ];
  },
};
