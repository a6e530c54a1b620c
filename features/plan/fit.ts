import { layoutOf, PHOTO_LEAD_MS, rowsReadingMs, takingDownMs } from '@/features/motion';
import { isChosen, MAX_SCENE_MS, MIN_SCENE_MS, type Scene, VOICE_LEAD_MS, VOICE_TAIL_MS } from '@/features/project';
import { sum } from '@/utils';
import { shownIn } from './shown';

/** Scene lengths are multiples of this, so that every cut falls on a frame at 30 and at 60 fps. */
export const STEP_MS = 100;
export const TOLERANCE_MS = 500;
/** A first scene that is shorter is gone before it is seen. */
export const OPENING_MS = 2000;

const BREATH_MS = 300;
const SCREENSHOT_MS = 1500;
const PHOTO_MS = 1200;
const CLOSING_MS = 3200;
const SHORT_CLOSING_MS = 2000;
const SHORT_CARD_MS = 3000;
const SHORT_VIDEO_MS = 12_000;
export const FASTEST_SPEECH = 1.1;
/** Past this the video gets longer whatever we do, so the voice keeps its own pace. */
const WORTH_HURRYING = 1.25;

const onStep = (ms: number) => Math.ceil(ms / STEP_MS) * STEP_MS;

const isFixed = (scene: Scene) => isChosen(scene, 'durationMs');

/** The shortest that a scene can be without cutting its speech, or the time to read its rows. */
export const leastMs = ({ voiceMs, data = null, layoutId }: Pick<Scene, 'voiceMs'> & Partial<Scene>): number =>
  onStep(Math.max(MIN_SCENE_MS, VOICE_LEAD_MS + voiceMs + VOICE_TAIL_MS, rowsReadingMs({ data, layoutId })));

/** In a short video the asked length comes before the closing card's long hold, which gives up what it must. */
const leastIn = (videoMs: number, scene: Scene): number =>
  videoMs < SHORT_VIDEO_MS && scene.data?.kind === 'contact'
    ? Math.max(leastMs({ voiceMs: scene.voiceMs }), SHORT_CARD_MS)
    : leastMs(scene);

/** The time to see each of the scene's pictures. */
export function picturesMs(scene: Scene): number {
  const { photos } = layoutOf(scene);
  return photos ? PHOTO_MS * Math.ceil(scene.assetIds.length / photos) : SCREENSHOT_MS * shownIn(scene).length;
}

/** The time to take in the headline and the pictures. */
export const readingMs = (scene: Scene): number => Math.max(350 * scene.text.split(/\s+/).length, picturesMs(scene));

/** With a breath after the line, time to read and, at the close, a hold on the logo. */
export function easyMs(scene: Scene, videoMs = Infinity): number {
  const notingMs = takingDownMs(scene);
  // A photo is seen alone before rows cover it.
  const ledMs = layoutOf(scene).ground && scene.data ? PHOTO_LEAD_MS + rowsReadingMs(scene) : 0;
  const spokenMs = Math.max(leastMs(scene) + BREATH_MS, notingMs, ledMs, Math.min(readingMs(scene), MAX_SCENE_MS));
  if (scene.role !== 'end') return onStep(Math.max(spokenMs, scene.role === 'hook' ? OPENING_MS + BREATH_MS : 0));
  if (videoMs < SHORT_VIDEO_MS) return Math.max(leastMs(scene), notingMs, SHORT_CLOSING_MS);
  return onStep(Math.max(spokenMs + 2 * BREATH_MS, CLOSING_MS));
}

/** The length that these scenes would take with no target. */
export const naturalMs = (scenes: readonly Scene[]): number =>
  sum(scenes.map((scene) => (isFixed(scene) ? scene.durationMs : easyMs(scene))));

/** Extends each scene that is shorter than its speech or its rows, and touches no other. */
export const coverSpeech = (scenes: readonly Scene[], videoMs = Infinity): Scene[] =>
  scenes.map((scene) => {
    const durationMs = leastIn(videoMs, scene);
    return scene.durationMs < durationMs ? { ...scene, durationMs } : scene;
  });

/** Shares the target among the scenes whose length is not set. Speech is never cut: if it needs more, the total is longer. */
export function fitDurations(scenes: readonly Scene[], targetMs: number): Scene[] {
  const slots = scenes.map((scene) => ({
    scene,
    ms: isFixed(scene) ? scene.durationMs : leastIn(targetMs, scene),
    easyMs: easyMs(scene, targetMs),
  }));
  const open = slots.filter((slot) => !isFixed(slot.scene));
  // Each step goes to the scene that is tightest for its needs, and to one past the limit only when all are.
  const ease = (slot: (typeof slots)[number]) => slot.ms / slot.easyMs + (slot.ms >= MAX_SCENE_MS ? 100 : 0);
  for (let left = targetMs - sum(slots.map((slot) => slot.ms)); left >= STEP_MS && open.length > 0; left -= STEP_MS) {
    open.reduce((tightest, slot) => (ease(slot) < ease(tightest) ? slot : tightest)).ms += STEP_MS;
  }
  return slots.map(({ scene, ms }) => (ms === scene.durationMs ? scene : { ...scene, durationMs: ms }));
}

/**
 * How fast the unlocked scenes, now spoken at `speed`, must be spoken to come near the target. The speed stays when
 * they fit, or cannot be made to.
 */
export function speedToFit(scenes: readonly Scene[], targetMs: number, speed = 1): number {
  const overMs = sum(scenes.map((scene) => (isFixed(scene) ? scene.durationMs : leastIn(targetMs, scene)))) - targetMs;
  const speechMs = sum(scenes.map((scene) => (scene.locked ? 0 : scene.voiceMs)));
  if (overMs < TOLERANCE_MS || speechMs <= overMs) return speed;
  const needed = (speed * speechMs) / (speechMs - overMs);
  return needed > WORTH_HURRYING ? speed : Math.min(FASTEST_SPEECH, Math.ceil(needed * 100 + 1) / 100);
}
