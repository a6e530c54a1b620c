import { ease, group, lottie, mix, type Op, pose, progress, type Rect, translate } from '@/features/drawing';
import { clamp } from '@/utils';
import { around, centerOf, isTall, isWide, OPENING_MS, together } from '../kit';
import { REVEALED_MS, rowsReadingMs } from '../reading';
import { revealFor } from '../reveals';
import { revealDocument, stageReveal } from '../reveals/document';
import { drawPieces } from '../reveals/tracks';
import { LAND_MS, REST_MS } from '../reveals/types';
import { detailsIn, type Word } from '../text';
import type { Actor, Layout, SceneContext } from '../types';
import { closingCard } from './data/contact';
import { recalled } from './recalled';
import { hasBrand, heightOf, lineOf, markFor, nameOf, signOffOf, stacked, textTier, tiersBelow } from './sign-off';

/** The document reaches past every edge of every frame, wherever the mark lies. */
const DOCUMENT_SIDE = 2400;
const EARLIEST_LANDING_MS = 480;
const USUAL_LANDING_MS = 900;
/** A build-up is not stretched beyond this. When the name comes later, the line opens the scene. */
const LONGEST_BUILD_MS = 1500;
const GLIDE_MS = 620;

/** When the voice starts the name. Arabic and French may join a word to its front. */
function nameSaidAt({ content: { spoken } }: SceneContext, name: readonly Word[]): number | undefined {
  const first = name[0]?.key;
  if (!first) return undefined;
  const isName = (word: Word, index: number) =>
    (word.key === first || (first.length > 2 && word.key.endsWith(first))) &&
    (!name[1] || spoken[index + 1]?.key.startsWith(name[1].key));
  return spoken.find(isName)?.spoken?.startMs;
}

/** The moment of the scene at which the mark lands: on its name, with time left for the words and a hold. */
function landingOf(context: SceneContext): number {
  const saidMs = nameSaidAt(context, nameOf(context));
  const lastMs = lineOf(context).length > 0 ? Infinity : LONGEST_BUILD_MS;
  const latestMs = Math.max(EARLIEST_LANDING_MS, context.durationMs - (saidMs === undefined ? 1400 : 900));
  return clamp(saidMs === undefined ? USUAL_LANDING_MS : saidMs + 60, EARLIEST_LANDING_MS, Math.min(latestMs, lastMs));
}

/** The mark's reveal around the origin, by the time of the reveal's own document. */
function staged(context: SceneContext, room: Pick<Rect, 'width' | 'height'>) {
  const { mark, drawn } = markFor(context, isTall(context) ? 540 : 430, room, context.colors);
  const parts = stageReveal(revealFor(context.project), mark, context.colors, context.rtl);
  const document = revealDocument(parts, mark, { width: DOCUMENT_SIDE, height: DOCUMENT_SIDE });
  const draw = (at: number): Op[] => [
    lottie(document, at, around({ x: 0, y: 0 }, DOCUMENT_SIDE)),
    ...(context.logo ? [] : drawPieces(parts.pieces, drawn, at)),
  ];
  return { mark, draw };
}

/** When the closing card comes. A scene too short for both gives the card its time, and hurries the reveal. */
const cardMsOf = ({ durationMs, scene: { data } }: SceneContext) =>
  clamp(durationMs - rowsReadingMs({ data }), 0.5 * REVEALED_MS, REST_MS);

/** The mark lands in the middle, and is already on its way to the head of the closing card as its flourish ends. */
function beforeCard(context: SceneContext): Actor[] {
  const { area } = context;
  if (!hasBrand(context)) return [closingCard(context, null, OPENING_MS).actor];
  const cardMs = cardMsOf(context);
  const landMs = 0.5 * cardMs;
  const { mark, draw } = staged(context, { width: Math.min(area.width - 70, 1200), height: 0.46 * area.height });
  const { actor, headBox } = closingCard(context, mark, cardMs);
  const [from, to] = [centerOf(area), centerOf(headBox)];
  const revealed: Actor = (timeMs) => {
    const at =
      timeMs < landMs
        ? LAND_MS * progress(timeMs, OPENING_MS, landMs - OPENING_MS)
        : mix(LAND_MS, REST_MS, progress(timeMs, landMs, 0.7 * cardMs));
    const glided = ease.smooth(progress(timeMs, 0.74 * cardMs, 0.4 * cardMs));
    const scale = mix(1, headBox.width / mark.width, glided);
    return group(draw(at), { transform: pose({ x: mix(from.x, to.x, glided), y: mix(from.y, to.y, glided), scale }) });
  };
  return [revealed, actor];
}

export const logoReveal: Layout = {
  id: 'logo-reveal',
  fullBleed: true,
  closing: true,
  data: ['contact'],
  moment(context) {
    if (context.content.rows.length === 0) return { kind: 'logo', atMs: landingOf(context) };
    return { kind: 'logo', atMs: hasBrand(context) ? 0.5 * cardMsOf(context) : 0 };
  },
  compose(context) {
    if (context.content.rows.length > 0) return beforeCard(context);
    const { area, durationMs } = context;
    const hasLine = lineOf(context).length > 0;
    const landMs = landingOf(context);
    // A number or a link needs the whole scene to be taken down.
    const lineFirst = landMs > LONGEST_BUILD_MS || detailsIn(lineOf(context)).length > 0;
    const signOff = signOffOf(context, lineFirst);
    const { title, line } = signOff;
    const middle = centerOf(area);
    const column = around(middle, Math.min(area.width, 1400), area.height);
    const share = (part: number) => ({ ...column, height: part * area.height });
    const air = isTall(context) ? 1.25 : 1;
    const isTitleName = !hasLine || line.length > 0;
    const tiers = [
      ...textTier(context, title, share(isTitleName ? 0.18 : hasBrand(context) ? 0.26 : 0.35), 68 * air, {
        maxSize: hasBrand(context) ? 112 * air : 210,
        maxLines: 3,
        unmarked: isTitleName,
      }),
      ...tiersBelow(context, signOff, share(0.19), 'center', air),
    ];
    const room = {
      width: isWide(context) ? 1200 : area.width - (context.logo ? 70 : 0),
      height: clamp(
        area.height - heightOf(tiers) - 40,
        0.2 * area.height,
        (isTall(context) ? 0.52 : 0.46) * area.height,
      ),
    };
    const { mark, draw } = staged(context, room);

    const top = middle.y - (mark.height + heightOf(tiers)) / 2;
    const startMs = lineFirst ? landMs - LAND_MS : OPENING_MS;
    const restMs = Math.min(landMs + REST_MS - LAND_MS, Math.max(landMs + 700, durationMs - 500));
    const revealTime = (timeMs: number) =>
      timeMs < landMs
        ? LAND_MS * progress(timeMs, startMs, landMs - startMs)
        : mix(LAND_MS, REST_MS, progress(timeMs, landMs, restMs - landMs));
    // Whichever opens the scene does so in the middle, and then makes room for the other.
    const pace = Math.min(1, (restMs - landMs) / (REST_MS - LAND_MS));
    const glide = (timeMs: number) =>
      1 - ease.smooth(progress(timeMs, lineFirst ? startMs - 250 : landMs + 100 * pace, GLIDE_MS * pace));

    const revealed: Actor = (timeMs) => {
      if (timeMs < startMs) return null;
      const at = revealTime(timeMs);
      const y = top + mark.height / 2 + (lineFirst ? 0 : (glide(timeMs) * heightOf(tiers)) / 2);
      return group(draw(at), { transform: translate(middle.x, y) });
    };
    const words = together(
      stacked(tiers, top + mark.height, (index) =>
        lineFirst && index === 0 ? OPENING_MS : landMs + ((lineFirst ? 0 : 500) + 140 * index) * pace,
      ),
    );
    const lift = top + mark.height + heightOf(tiers.slice(0, 1)) - (tiers[0]?.height ?? 0) / 2 - middle.y;
    const taken = around(middle, Math.max(mark.width, 0.8 * column.width), mark.height + heightOf(tiers) + 40);
    return [
      revealed,
      ...recalled(context, taken, landMs, restMs),
      lineFirst ? (timeMs) => group([words(timeMs)!], { transform: translate(0, -lift * glide(timeMs)) }) : words,
    ];
  },
};
