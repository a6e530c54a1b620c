import {
  ease,
  group,
  mix,
  type Op,
  pose,
  progress,
  type Rect,
  rect,
  shape as shapeOp,
  translate,
  type VideoColors,
} from '@/features/drawing';
import type { AspectRatio, Asset, Scene } from '@/features/project';
import { clamp, seededRandom } from '@/utils';
import { backgroundAt, backgroundDocument } from './backgrounds';
import { CAPTION_STYLES, captions, isCaptioned } from './captions';
import { carrying } from './carry';
import { type Content, contentOf } from './content';
import { FRAMES } from './frame';
import {
  beatsBetween,
  between,
  bottomOf,
  centerOf,
  columns,
  comingToRest,
  flowOf,
  passed,
  playAll,
  settle,
  toAndFro,
} from './kit';
import { MARKS } from './kit/marks';
import { layoutOf } from './layouts';
import { styleById } from './styles';
import { CUT_AWAY_FROM, takesAfter } from './takes';
import { type Shaper, typeset, wordsOf } from './text';
import type { Actor, Moment, ProjectLook, SceneContext } from './types';

/** All that one scene's frames depend on, as plain data. */
export interface ShotPlan {
  scene: Scene;
  project: ProjectLook;
  aspect: AspectRatio;
  colors: VideoColors;
  /** The video's, also in a scene that changes them. Illustrations keep to these. */
  ownColors: VideoColors;
  /** No transition uncovers it, and its first frame is what feeds show. */
  opens: boolean;
  logo: Asset | null;
  screenshots: Asset[];
  photos: Asset[];
}

export interface Shot {
  /** The background is always the first operation. */
  frame(timeMs: number): Op[];
  /** When its own layout is complete. */
  posterMs: number;
}

/** Of a scene's length: all of it has entered by then, and none has left. */
export const POSTER_SHARE = 0.78;
const PACE = { calm: 1.3, normal: 1, high: 0.75 };
/** Before a reframe the camera is this far out, so that words never leave the safe area. */
const WIDE_SHOT = { calm: 0.94, normal: 0.91, high: 0.89 };
/** The slowest entrance for words whose time on screen is counted: rows, and a phrase of the voice. */
const BRISK_MS = 450;
const ABOVE_CAPTIONS = 36;
/** The opening scene is this far along at its first frame, and falls back in step with the voice. */
const HEAD_START_MS = 260;
/** Nothing has to enter on a cover, so the camera opens it with a quick push of this much. */
const COVER_PUSH = 0.04;
const COVER_PUSH_MS = 1100;

/** The part of the safe area that the layout leaves to words. A long headline takes more than its share. */
function wordsRoom({ scene, aspect, project }: ShotPlan, content: Content): Rect {
  const { safe } = FRAMES[aspect];
  const usual = layoutOf(scene).wordsShare?.(content)[aspect] ?? 1;
  const share = clamp(usual + (scene.text.length - 30) / 300, usual, 1);
  return aspect === '16:9'
    ? columns(safe, [share, 1 - share], 0, project.language === 'ar')[0]!
    : { ...safe, height: share * safe.height };
}

function contextFor(plan: ShotPlan, content: Content, shape: Shaper): SceneContext {
  const { scene, project, aspect } = plan;
  const captioned = isCaptioned(scene, content, project);
  const { width, height, captions: band } = FRAMES[aspect];
  const safe = wordsRoom(plan, content);
  const style = styleById(project.stylePackId);
  const rtl = project.language === 'ar';
  const setter = { shape, faces: style.faces, rtl, markRoom: MARKS[style.mark].room };
  const enterMs = Math.min(
    style.enterMs * PACE[scene.energy],
    0.2 * scene.durationMs,
    content.rows.length > 0 ? BRISK_MS : Infinity,
  );
  const exitMs = 0.6 * enterMs;
  const captionTop = bottomOf(safe) - band.height;
  const share = layoutOf(scene).captionsShare?.[aspect] ?? 1;
  return {
    ...plan,
    width,
    height,
    area: captioned ? between(safe, safe.y, captionTop - ABOVE_CAPTIONS) : safe,
    captionBand: captioned ? between(columns(safe, [share, 1 - share], 0, rtl)[0]!, captionTop, bottomOf(safe)) : null,
    isOverPicture: safe.height < FRAMES[aspect].safe.height,
    rtl,
    style,
    finish: style.finish(plan.ownColors),
    content,
    words: content.headline,
    durationMs: scene.durationMs,
    isCover: plan.opens && scene.animationIn === 'none',
    enterMs,
    random: seededRandom(scene.seed),
    wordsOf: (text) => wordsOf(text, project),
    entrancesMs: [],
    beatsMs: [],
    set: (words, box, options) => typeset(setter, words, box, options),
    leaving: scene.animationOut === 'none' ? () => 0 : (timeMs) => progress(timeMs, scene.durationMs - exitMs, exitMs),
  };
}

const contentIn = ({ scene, project }: ShotPlan) =>
  contentOf(scene, project.language, project.productName, project.region);

export const momentIn = (plan: ShotPlan): Moment | null =>
  layoutOf(plan.scene).moment?.(contextFor(plan, contentIn(plan), () => [])) ?? null;

/** Plays the actors until `endMs`. Where nothing of theirs would happen for long, the camera reframes on a word. */
function framed(
  context: SceneContext,
  actors: readonly Actor[],
  endMs: number,
  opens: boolean,
): (timeMs: number) => Op {
  const { scene, beatsMs, entrancesMs, isCover } = context;
  const { family, fullBleed } = layoutOf(scene);
  if (CUT_AWAY_FROM.includes(family)) {
    beatsMs.push(
      ...beatsBetween(
        { ...context, durationMs: endMs },
        entrancesMs.filter((ms) => ms < endMs),
      ),
    );
  }
  const { x: originX, y: originY } = centerOf(context.area);
  const headStartMs = opens && !isCover ? HEAD_START_MS : 0;
  const [coverPush, wide] = fullBleed ? [0, 1] : [isCover ? COVER_PUSH : 0, WIDE_SHOT[scene.energy]];
  return (timeMs) => {
    // It ends close, so it starts wide when there is an odd number of reframes to come.
    const near = toAndFro(passed(beatsMs, timeMs, 200 + context.enterMs) + 1 - (beatsMs.length % 2));
    const scale = mix(wide, 1, near) - coverPush * (1 - settle(timeMs, 0, COVER_PUSH_MS));
    const ops = playAll(actors, timeMs + headStartMs * (1 - progress(timeMs, 0, 4 * HEAD_START_MS)));
    return group(ops, scale === 1 ? {} : { transform: pose({ scale, originX, originY }) });
  };
}

/** A phrase of the voice stands in for its captions, and comes at once, since it does not stay long. */
const asCaption = (context: SceneContext): SceneContext => ({
  ...context,
  words: context.words.map((word) => ({ ...word, spoken: null })),
  enterMs: Math.min(context.enterMs, BRISK_MS),
  set: (words, box, options) => context.set(words, box, { ...options, aside: true }),
});

/** One take slides out the way of reading, and the next follows it in. */
function sliding(context: SceneContext) {
  const reach = (context.style.tilt > 0 ? 0.5 : 0.16) * context.width * flowOf(context);
  return (from: readonly Op[], to: readonly Op[], share: number): Op[] => {
    const [gone, come] = [progress(share, 0, 0.45), progress(share, 0.4, 0.6)];
    return [
      group(from, { transform: translate(-reach * gone * gone, 0), opacity: 1 - gone }),
      group(to, { transform: translate(reach * (1 - ease.gentle(come)), 0), opacity: Math.min(1, 3 * come) }),
    ];
  };
}

/** Measures and places everything once, so that a frame only moves what is there. A later take is set when it is due. */
export function prepareShot(plan: ShotPlan, shape: Shaper): Shot {
  const { scene, colors } = plan;
  const layout = layoutOf(scene);
  const context = contextFor(plan, contentIn(plan), shape);
  const { width, height, rtl, captionBand, content } = context;
  const actors = layout.compose(context);
  const takes = takesAfter(context, layout);
  const firstMs = takes[0]?.startMs ?? scene.durationMs;

  const background = !layout.ground && backgroundDocument(scene.backgroundId, { width, height, colors, rtl });
  const flat = shapeOp(rect({ x: 0, y: 0, width, height }), { fill: colors.bg });
  const decoration = layout.fullBleed ? [] : context.style.decorate(context).map(comingToRest);
  const captionStyle = CAPTION_STYLES.find(({ id }) => id === scene.captionStyle) ?? CAPTION_STYLES[0]!;
  const spoken = content.spoken.filter((word) => takes.length === 0 || word.spoken!.startMs < firstMs);
  const captioned = captionBand
    ? [
        captions(
          { ...context, durationMs: firstMs, content: { ...content, spoken } },
          captionBand,
          captionStyle,
          content.rows.length > 0 ? { ...layout, flush: [], ...layout.overRows } : layout,
        ),
      ]
    : [];

  const played = [framed(context, actors, firstMs, plan.opens)];
  function takeAt(index: number, timeMs: number): Op[] {
    const take = takes[index - 1];
    if (take && !played[index]) {
      const own = { ...plan, scene: take.scene, opens: false };
      const whole = contextFor(own, { ...contentIn(own), icons: take.icons }, shape);
      const next = take.isSpoken ? asCaption(whole) : whole;
      played[index] = framed(next, layoutOf(take.scene).compose(next), take.scene.durationMs, false);
    }
    return [played[index]!(timeMs - (take?.startMs ?? 0))];
  }
  const changeMs = 250 + context.enterMs / 2;
  const changes: ReturnType<typeof carrying>[] = [];
  function messageAt(timeMs: number): readonly Op[] {
    const index = takes.filter(({ startMs }) => timeMs >= startMs - changeMs / 2).length;
    const fromMs = (takes[index - 1]?.startMs ?? -Infinity) - changeMs / 2;
    if (timeMs >= fromMs + changeMs) return takeAt(index, timeMs);
    const isSame = takes[index - 1]!.icons[0] === (takes[index - 2] ?? content).icons[0];
    changes[index] ??= carrying(takeAt(index - 1, fromMs), takeAt(index, fromMs + changeMs), sliding(context), isSame);
    return changes[index](takeAt(index - 1, timeMs), takeAt(index, timeMs), (timeMs - fromMs) / changeMs);
  }

  return {
    posterMs: takes.length > 0 ? firstMs - changeMs / 2 - 1 : POSTER_SHARE * scene.durationMs,
    frame: (timeMs) => [
      background ? backgroundAt(background, timeMs + 1000) : flat,
      ...playAll(decoration, timeMs),
      ...messageAt(timeMs),
      ...playAll(captioned, timeMs),
    ],
  };
}
