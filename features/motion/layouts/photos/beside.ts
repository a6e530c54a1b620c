import { group, type Op, path, rect, type Rect, type Shape, shape } from '@/features/drawing';
import {
  appear,
  between,
  bottomOf,
  card,
  centerOf,
  columns,
  flowOf,
  inset,
  isTall,
  isWide,
  OPENING_MS,
  posed,
  rightOf,
  rows as rowsOf,
  together,
} from '../../kit';
import type { Actor, Layout, SceneContext } from '../../types';
import { type Message, messageIn } from './message';
import { reelOf, turnsOf } from './reel';

const GAP = 56;
const MARGIN = 48;
const SEAM = 14;
/** The least height that the words leave to the photos. */
const LEAST = 250;
const STAGGER_MS = 130;
export const MOST_CELLS = 4;

/** Square-cornered styles run their photos to the frame's edges. The others mount them as prints. */
const bleeds = ({ style }: SceneContext) => style.radius <= 2;

/** The words, and all of the frame that they leave: under them in 9:16, beside them in 16:9, and otherwise above. */
function divided(context: SceneContext, rows: Layout | null): { message: Message; field: Rect } {
  const { width, height, captionBand, rtl } = context;
  const frame = { x: 0, y: 0, width, height };
  const area = inset(context.area, 8, 12);
  if (isWide(context)) {
    const from = rtl ? 0 : rightOf(area) + 1.4 * GAP;
    const field = { ...frame, x: from, width: rtl ? area.x - 1.4 * GAP : width - from };
    return { message: messageIn(context, rows, area, 'middle'), field };
  }
  if (isTall(context)) {
    const message = messageIn(context, rows, area, rows || !captionBand ? 'top' : 'bottom');
    const foot = captionBand && !rows ? bottomOf(captionBand) + 0.5 * GAP : bottomOf(message.bounds) + 1.3 * GAP;
    return { message, field: between(frame, foot, height) };
  }
  const message = messageIn(context, rows, between(area, LEAST + GAP, bottomOf(area)), 'bottom');
  return { message, field: between(frame, 0, message.bounds.y - GAP) };
}

/** One large cell and the rest beside it, or two rows of two. */
function cellsOf({ rtl, random }: SceneContext, field: Rect, count: number, gap: number): Rect[] {
  const across = (box: Rect, shares: number[]) => columns(box, shares, gap, rtl);
  const down = (box: Rect, shares: number[]) => rowsOf(box, shares, gap);
  const ratio = field.width / field.height;
  if (count === 1) return [field];
  if (ratio > 2.2) return across(field, [1.35, 1, 1, 1].slice(0, count));
  const [cut, crosscut] = ratio > 1.15 ? [across, down] : [down, across];
  if (count === 2) return cut(field, [1.15, 1]);
  const lead = count === 3 ? 1.45 : 1;
  const [first, second] = random.next() < 0.6 ? cut(field, [lead, 1]) : cut(field, [1, lead]).reverse();
  if (count === 3) return [first!, ...crosscut(second!, [1, 1])];
  return [...crosscut(first!, [1.4, 1]), ...crosscut(second!, [1, 1.4])];
}

function arch(box: Rect): Shape {
  const [half, rise] = [box.width / 2, Math.min(box.width / 2, 0.42 * box.height)];
  return path(
    `M${box.x} ${bottomOf(box)}V${box.y + rise}A${half} ${rise} 0 0 1 ${rightOf(box)} ${box.y + rise}V${bottomOf(box)}Z`,
  );
}

/** What a photo lies on in the style's manner, and the window that this leaves it. */
function mountOf(context: SceneContext, cell: Rect, isAlone: boolean): { back: Op[]; window: Rect; outline: Shape } {
  const { style, colors } = context;
  if (bleeds(context)) return { back: [], window: cell, outline: rect(cell) };
  const border = { flat: 0, soft: 0, line: 14, sticker: 16 }[style.card];
  const window = inset(cell, border);
  const isArched = style.id === 'elegant' && isAlone && cell.width < 1.5 * cell.height;
  const fill = style.card === 'sticker' ? '#FFFFFF' : colors.surface;
  return {
    back: style.card === 'flat' ? [] : [card(context, cell, fill, style.radius, isArched ? arch : undefined)],
    window,
    outline: isArched ? arch(window) : rect(window, Math.max(0, style.radius - border)),
  };
}

/** A bar of the accent colour where photos that bleed meet the words. */
function seamOf(context: SceneContext, field: Rect): Actor {
  const bar = isWide(context)
    ? { ...field, x: context.rtl ? rightOf(field) - SEAM : field.x, width: SEAM }
    : { ...field, y: isTall(context) ? field.y : bottomOf(field) - SEAM, height: SEAM };
  const from = isWide(context) ? { scaleY: 0 } : { scaleX: 0 };
  return appear(context, shape(rect(bar), { fill: context.colors.accentMark }), centerOf(bar), { from, pace: 1.8 });
}

/** The words on the video's own ground, and the photos in at most so many cells. Those that are left over take turns. */
export function beside(context: SceneContext, rows: Layout | null, mostCells: number): Actor[] {
  const { photos, style } = context;
  const { message, field } = divided(context, rows);
  const pages = Math.ceil(photos.length / mostCells);
  const count = Math.ceil(photos.length / pages);
  const room = bleeds(context) ? field : inset(field, MARGIN, 0);
  const margined = between(room, room.y || MARGIN, Math.min(bottomOf(room), context.height - MARGIN));
  const cells = cellsOf(context, bleeds(context) ? field : margined, count, bleeds(context) ? 12 : 26);
  const turnsMs = turnsOf(context, pages);
  const beatsMs = message.beatsAround(turnsMs);

  const prints = cells.map((cell, index) => {
    const { back, window, outline } = mountOf(context, cell, count === 1);
    const reel = reelOf(context, {
      photos: photos.filter((_, at) => at % count === index),
      window,
      outline,
      turnsMs: turnsMs.map((ms) => ms + index * STAGGER_MS),
      beatsMs: beatsMs.filter((_, beat) => beat % count === index),
    });
    const center = centerOf(cell);
    const lean = style.card === 'sticker' ? (index % 2 ? 0.4 : -0.4) * style.tilt * flowOf(context) : 0;
    const print = together([group(back), reel.draw]);
    const from = bleeds(context) ? { scale: 1 } : { scale: 0.9, y: 60, rotate: 3 * lean };
    const atMs = context.isCover ? OPENING_MS : OPENING_MS - 140 + index * STAGGER_MS;
    const leaning = lean ? posed(print, { rotate: lean, originX: center.x, originY: center.y }) : print;
    return appear(context, leaning, center, { atMs, from });
  });
  return [...prints, ...(bleeds(context) && count === 1 ? [seamOf(context, field)] : []), ...message.actors];
}
