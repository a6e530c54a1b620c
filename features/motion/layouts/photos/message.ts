import type { Rect } from '@/features/drawing';
import { beatsBetween, between, bottomOf, centerOf, isTall, isWide, posed, reveal } from '../../kit';
import type { Actor, Layout, SceneContext } from '../../types';
import { fitted } from '../data/pieces';

export type Anchor = 'top' | 'middle' | 'bottom';

/** The layout that a scene's rows have without a photo. */
export type RowsLayout = (context: SceneContext) => Layout | null;

export interface Message {
  actors: Actor[];
  bounds: Rect;
  /** The moments that the photos must fill, given when they change. Rows make their own. */
  beatsAround(turnsMs: readonly number[]): number[];
}

/** Rows leave the photo more room than they leave a background. */
const ROWS_SCALE = 0.96;

const anchored = (room: Rect, height: number, anchor: Anchor): Rect => {
  const y = { top: room.y, middle: centerOf(room).y - height / 2, bottom: bottomOf(room) - height }[anchor];
  return between(room, y, y + height);
};

function headlineIn(context: SceneContext, room: Rect, anchor: Anchor): Message {
  const { words, scene } = context;
  const usual = isWide(context)
    ? 620
    : isTall(context)
      ? context.captionBand
        ? 330
        : 430
      : context.aspect === '4:5'
        ? 330
        : 270;
  const box = anchored(room, Math.min(room.height, usual + 4 * Math.max(0, scene.text.length - 36)), anchor);
  const block = context.set(words, box, { align: 'start', valign: anchor, maxSize: isTall(context) ? 190 : 170 });
  return {
    actors: [reveal(context, block)],
    bounds: words.length > 0 ? block.bounds : anchored(room, 0, anchor),
    beatsAround: (turnsMs) => beatsBetween(context, [...turnsMs, ...context.entrancesMs]),
  };
}

/** The scene's headline, or its rows in their own layout, against one end of the room. */
export function messageIn(context: SceneContext, rows: Layout | null, room: Rect, anchor: Anchor): Message {
  if (!rows) return headlineIn(context, room, anchor);
  let bounds = room;
  const actors = rows.compose({
    ...context,
    // What the photos leave is about square, so rows are set as tightly as in that shape.
    aspect: '1:1',
    area: room,
    placeSheet(part) {
      const sheet = fitted(part, room, ROWS_SCALE);
      bounds = { ...sheet.bounds, y: anchored(room, sheet.bounds.height, anchor).y };
      return posed(sheet.actor, { y: bounds.y - sheet.bounds.y });
    },
  });
  return { actors, bounds, beatsAround: () => [] };
}
