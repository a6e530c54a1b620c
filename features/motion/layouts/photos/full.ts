import { ease, group, progress } from '@/features/drawing';
import { between, bottomOf, fromStart, inset, isWide, OPENING_MS, playAll, unionOf } from '../../kit';
import type { Actor, Layout, SceneContext } from '../../types';
import { after, leadOf } from './lead';
import { type Anchor, messageIn } from './message';
import { covering, reelOf, turnsOf } from './reel';
import { type Edge, shadeOf } from './shade';

/** With its subject lower in the frame than this, a photo gets its words at the top. */
const LOW = 0.6;
const SHADING_MS = 320;
/** In 16:9 a headline keeps to this much of the height, so that the photo's upper half stays clear. */
const WIDE_HEADLINE = 340;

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
  const leadMs = leadOf(context);
  const area = inset(context.area, 8, 12);
  const isBand = isWide(context) && !rows && context.scene.text.length < 50;
  const room = isBand ? between(area, bottomOf(area) - WIDE_HEADLINE, bottomOf(area)) : area;
  const { actors, bounds, beatsAround } = messageIn(after(context, leadMs), rows, room, anchor);
  const aim = isWide(context)
    ? { x: fromStart(context, 0.68 * width), y: height / 2 }
    : { x: width / 2, y: anchor === 'top' ? (bottomOf(bounds) + height) / 2 : Math.max(bounds.y / 2, 0.3 * height) };
  const turnsMs = turnsOf(context, photos.length);
  const window = { x: 0, y: 0, width, height };
  const reel = reelOf(context, { photos, window, aim, turnsMs, beatsMs: beatsAround(turnsMs) });

  const words = unionOf([bounds, ...(captionBand && anchor !== 'top' ? [captionBand] : [])]);
  const edge: Edge = isWide(context) && !isBand ? (rtl ? 'right' : 'left') : anchor === 'top' ? 'top' : 'bottom';
  const shade = group([
    ...(bounds.height > 0 || (captionBand && anchor !== 'top') ? shadeOf(context, reel, words, edge) : []),
    ...(captionBand && anchor === 'top' ? shadeOf(context, reel, captionBand, 'bottom') : []),
  ]);
  if (leadMs === 0) return [reel.draw, () => shade, ...actors];

  const early = captionBand ? shadeOf(context, reel, captionBand, 'bottom') : [];
  const shading: Actor = (timeMs) => {
    // The shade is whole when the rows start, and only then does the captions' own give way.
    const come = progress(timeMs, leadMs + OPENING_MS - SHADING_MS, SHADING_MS);
    const gone = progress(timeMs, leadMs + OPENING_MS, SHADING_MS);
    return gone === 1 ? shade : group([group(early, { opacity: 1 - gone }), { ...shade, opacity: ease.smooth(come) }]);
  };
  return [reel.draw, shading, (timeMs) => group(playAll(actors, timeMs - leadMs))];
}
