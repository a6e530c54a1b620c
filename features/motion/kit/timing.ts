import type { Word } from '../text';
import type { SceneContext } from '../types';

/** A scene is already moving as the transition uncovers it. */
export const OPENING_MS = -120;
/** A word starts to enter this long before it is heard. */
export const AHEAD_MS = 130;
/** What starts before this belongs to the scene's opening. */
export const OPENED_MS = 110;
/** On a cover the picture has the captions' room until then. */
export const UNCOVERED_MS = 320;
const LONGEST_ENTRANCE_MS = 2000;

/** When an entrance starts. On a cover, those of the opening are over before the first frame. */
export const entranceAt = ({ isCover }: SceneContext, atMs: number): number =>
  isCover && atMs < OPENED_MS ? atMs - LONGEST_ENTRANCE_MS : atMs;

/** The latest that anything may enter and still be read. */
export const latestOf = ({ durationMs }: SceneContext) => Math.max(0.35 * durationMs, durationMs - 1100);

/** When the voice names the first of these words, but never before `earliestMs`. */
export function whenNamed(
  context: SceneContext,
  words: readonly Word[],
  earliestMs: number,
  latestMs = Infinity,
): number {
  const spokenMs = words.find((word) => word.spoken)?.spoken?.startMs ?? -Infinity;
  return Math.min(Math.max(earliestMs, spokenMs - AHEAD_MS), latestOf(context), latestMs);
}

const isOnCover = (context: SceneContext, words: readonly Word[]) =>
  context.isCover && words.length > 0 && words.every(({ key }) => context.words.some((word) => word.key === key));

/** A moment for each group of words, in order: when it is named, but within `longestMs` of the one before. */
export function inTurn(
  context: SceneContext,
  groups: readonly (readonly Word[])[],
  firstMs: number,
  stepMs = 380,
  longestMs = 2200,
): number[] {
  const step = Math.max(0, Math.min(stepMs, (latestOf(context) - firstMs) / groups.length));
  let lastMs = firstMs;
  return groups.map((words, index) => {
    if (index === 0 || isOnCover(context, words)) return firstMs;
    const byMs = Math.min(lastMs + longestMs, latestOf(context) - step * (groups.length - 1 - index));
    return (lastMs = whenNamed(context, words, lastMs + step, byMs));
  });
}
