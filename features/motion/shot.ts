import { group, mix, type Op, pose, progress, type Rect, type VideoColors } from '@/features/drawing';
import type { AspectRatio, Asset, Scene } from '@/features/project';
import { clamp, seededRandom } from '@/utils';
import { backgroundAt, backgroundDocument } from './backgrounds';
import { CAPTION_STYLES, captions, CAPTIONS_OFF, isRepeated } from './captions';
import { type Content, contentOf } from './content';
import { FRAMES } from './frame';
import { between, bottomOf, centerOf, columns, playAll, settle } from './kit';
import { MARKS } from './kit/marks';
import { layoutOf } from './layouts';
import { styleById } from './styles';
import { type Shaper, typeset, type Word, wordsOf } from './text';
import type { Moment, ProjectLook, SceneContext } from './types';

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
}

/** A scene's frames. The background is always the first operation. */
export type Shot = (timeMs: number) => Op[];

const PACE = { calm: 1.3, normal: 1, high: 0.75 };
/** The camera starts this far out and pushes in, so that words never leave the safe area. */
const PUSH = { calm: 0.98, normal: 0.965, high: 0.945 };
/** The closing scene has no captions for the sake of this many words, such as a "try" before the name. */
const CLOSING_ASIDES = 2;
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

function contextFor(plan: ShotPlan, content: Content, shape: Shaper, captioned: boolean, shown: Word[]): SceneContext {
  const { scene, project, aspect } = plan;
  const { width, height, captions: band } = FRAMES[aspect];
  const safe = wordsRoom(plan, content);
  const style = styleById(project.stylePackId);
  const rtl = project.language === 'ar';
  const setter = { shape, faces: style.faces, rtl, markRoom: MARKS[style.mark].room };
  const enterMs = Math.min(style.enterMs * PACE[scene.energy], 0.25 * scene.durationMs);
  const exitMs = 0.6 * enterMs;
  const captionTop = bottomOf(safe) - band.height;
  const share = (aspect === '16:9' && layoutOf(scene).wideCaptions) || 1;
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
    set(words, box, options) {
      shown.push(...words);
      return typeset(setter, words, box, options);
    },
    leaving: scene.animationOut === 'none' ? () => 0 : (timeMs) => progress(timeMs, scene.durationMs - exitMs, exitMs),
  };
}

const contentIn = ({ scene, project }: ShotPlan) =>
  contentOf(scene, project.language, project.productName, project.region);

export const momentIn = (plan: ShotPlan): Moment | null =>
  layoutOf(plan.scene).moment?.(contextFor(plan, contentIn(plan), () => [], false, [])) ?? null;

/** Measures and places everything once, so that a frame only moves what is there. */
export function prepareShot(plan: ShotPlan, shape: Shaper): Shot {
  const { scene, colors } = plan;
  const layout = layoutOf(scene);
  const content = contentIn(plan);
  const captionStyle = CAPTION_STYLES.find(({ id }) => id === scene.captionStyle) ?? CAPTION_STYLES[0]!;

  function compose(captioned: boolean) {
    const shown: Word[] = [];
    const context = contextFor(plan, content, shape, captioned, shown);
    return { context, actors: layout.compose(context), shown };
  }
  // Captions stand aside, and give up their room, when the picture says the same words.
  const first = compose(captionStyle.id !== CAPTIONS_OFF && !isRepeated(content.spoken, content.headline));
  const { context, actors } =
    first.context.captionBand && isRepeated(content.spoken, first.shown, layout.closing ? CLOSING_ASIDES : 0)
      ? compose(false)
      : first;

  const { width, height, rtl, captionBand } = context;
  const background = backgroundDocument(scene.backgroundId, { width, height, colors, rtl });
  const decoration = layout.fullBleed ? [] : context.style.decorate(context);
  const spoken = captionBand ? [captions(context, captionBand, captionStyle, layout)] : [];
  const middle = centerOf(context.area);
  const headStartMs = plan.opens && !context.isCover ? HEAD_START_MS : 0;
  const coverPush = context.isCover && !layout.fullBleed ? COVER_PUSH : 0;
  return (timeMs) => {
    const pushed = mix(PUSH[scene.energy], 1, progress(timeMs, -400, scene.durationMs + 800));
    const scale = layout.closing ? 1 : pushed - coverPush * (1 - settle(timeMs, 0, COVER_PUSH_MS));
    // Skia snaps upright text to whole pixels, which would make a slow push tremble. A trace of a turn stops that.
    const transform = pose({ scale, rotate: layout.closing ? 0 : 0.02, originX: middle.x, originY: middle.y });
    return [
      backgroundAt(background, timeMs + 1000),
      ...playAll(decoration, timeMs),
      group(playAll(actors, timeMs + headStartMs * (1 - progress(timeMs, 0, 4 * HEAD_START_MS))), {
        transform,
      }),
      ...playAll(spoken, timeMs),
    ];
  };
}
