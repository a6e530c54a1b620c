import { isLeaning, type Word } from '../text';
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
export function entranceAt({ isCover, entrancesMs }: SceneContext, atMs: number): number {
  entrancesMs.push(atMs);
  return isCover && atMs < OPENED_MS ? atMs - LONGEST_ENTRANCE_MS : atMs;
}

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

/** The longest that a scene goes without something new. */
export const LONGEST_STILL_MS = 2900;
const SHORTEST_STILL_MS = 1300;
/** A stillness may be this short, for the beat to fall on a word. */
const SHORTEST_FOR_A_WORD_MS = 900;

/** The moment for something new after `lastMs`: on a word that is `liked` if it can be, else on any word of weight. */
function beatAfter({ content, durationMs }: SceneContext, lastMs: number, liked: readonly Word[] = []): number {
  const byMs = (stillMs: number) => Math.min(lastMs + LONGEST_STILL_MS, durationMs - stillMs);
  const latest = (words: readonly Word[], stillMs = SHORTEST_STILL_MS) =>
    Math.max(
      ...words.map(({ spoken }) => spoken!.startMs).filter((ms) => ms >= lastMs + stillMs && ms <= byMs(stillMs)),
    );
  const { spoken } = content;
  const choices = [liked, spoken.filter((word) => word.stressed), spoken.filter((word) => !isLeaning(word)), spoken];
  const moments = [...choices.map((words) => latest(words)), latest(spoken, SHORTEST_FOR_A_WORD_MS)];
  return moments.find(Number.isFinite) ?? byMs(SHORTEST_STILL_MS);
}

/** The moments that must be added to these events for the scene never to stand still for long. */
export function beatsBetween(context: SceneContext, eventsMs: readonly number[], liked?: readonly Word[]): number[] {
  const beatsMs: number[] = [];
  let lastMs = 0;
  for (const nextMs of [...eventsMs, context.durationMs].sort((a, b) => a - b)) {
    while (nextMs - lastMs > LONGEST_STILL_MS + 100) {
      beatsMs.push((lastMs = beatAfter({ ...context, durationMs: nextMs }, lastMs, liked)));
    }
    lastMs = Math.max(lastMs, nextMs);
  }
  return beatsMs;
}
