import { group } from '@/features/drawing';
import { bottomOf, centerOf, fromStart, inset, isWide, unionOf } from '../../kit';
import type { Actor, Layout, SceneContext } from '../../types';
import { type Anchor, messageIn } from './message';
import { covering, reelOf, turnsOf } from './reel';
import { type Edge, shadeOf } from './shade';

/** With its subject lower in the frame than this, a photo gets its words at the top. */
const LOW = 0.58;

/** The end of the frame that the first photo's subject leaves free. */
function anchorOf(context: SceneContext): Anchor {
  const { width, height, photos, content } = context;
  if (isWide(context)) return content.rows.length > 0 ? 'middle' : 'bottom';
  const view = covering(photos[0]!, { x: 0, y: 0, width, height }, { x: width / 2, y: 0 });
  return view.y + (photos[0]!.focus?.y ?? 0.5) * view.height > LOW * height ? 'top' : 'bottom';
}

/** The photo fills the frame, and the words stand on it, away from its subject. */
export function fullFrame(context: SceneContext, rows: Layout | null): Actor[] {
  const { width, height, photos, captionBand, rtl } = context;
  const anchor = anchorOf(context);
  const { actors, bounds, beatsAround } = messageIn(context, rows, inset(context.area, 8, 12), anchor);
  const aim = isWide(context)
    ? { x: fromStart(context, 0.68 * width), y: height / 2 }
    : { x: width / 2, y: anchor === 'top' ? (bottomOf(bounds) + height) / 2 : Math.max(bounds.y / 2, 0.3 * height) };
  const turnsMs = turnsOf(context, photos.length);
  const window = { x: 0, y: 0, width, height };
  const reel = reelOf(context, { photos, window, aim, turnsMs, beatsMs: beatsAround(turnsMs) });

  const words = unionOf([bounds, ...(captionBand && anchor !== 'top' ? [captionBand] : [])]);
  const isColumn = isWide(context) && centerOf(words).y < 0.68 * height;
  const edge: Edge = isColumn ? (rtl ? 'right' : 'left') : anchor === 'top' ? 'top' : 'bottom';
  const shade = group([
    ...(bounds.height > 0 || (captionBand && anchor !== 'top') ? shadeOf(context, reel, words, edge) : []),
    ...(captionBand && anchor === 'top' ? shadeOf(context, reel, captionBand, 'bottom') : []),
  ]);
  return [reel.draw, () => shade, ...actors];
}
