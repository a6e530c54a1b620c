/** A long line is cut into takes: the headline first, and then the voice's own words, a phrase at a time. */
import { isChosen, type Scene, VOICE_LEAD_MS } from '@/features/project';
import { CAPTIONS_OFF, isRepeated } from './captions';
import { type Content, textOf } from './content';
import type { NamedIcon } from './icons/choose';
import { LONGEST_STILL_MS } from './kit';
import { holdMsOf } from './reading';
import { detailsIn, endsClause, isLeaning, keyOf, type Word, withoutPause } from './text';
import type { Layout, SceneContext } from './types';

export interface Take {
  startMs: number;
  /** It plays as a scene of its own. */
  scene: Scene;
  icons: NamedIcon[];
  /** It shows a phrase of the voice, and not the headline. */
  isSpoken: boolean;
}

/** The other layouts have more to show as they go: rows, screenshots or a logo. */
export const CUT_AWAY_FROM: readonly Layout['family'][] = ['type', 'picture', 'figure', 'list', 'card', 'action'];
/** A stillness shorter than this is broken by a reframe, since a take in it would be too brief to read. */
const WORTH_A_CUT_MS = 4100;
const SHORTEST_MS = 1700;
/** A headline's last word has started to enter by then. */
const WHOLE_BY_MS = 1300;
const LONGEST_PHRASE_MS = 3400;
/** A take may end this much too soon, for the cut to fall on a word. */
const EARLY_MS = 400;
const LEAST_WORDS = 3;
/** The cut comes just before its word. */
const BEFORE_WORD_MS = 120;

const startOf = (word: Word) => word.spoken!.startMs;

/** The word in the span at which a new phrase starts best. */
function phraseStart(spoken: readonly Word[], fromMs: number, toMs: number): Word | undefined {
  const merits = spoken.map((word, index) => {
    const before = spoken[index - 1];
    const isOpen = startOf(word) >= fromMs && startOf(word) <= toMs && spoken.length - index >= LEAST_WORDS;
    if (!isOpen || !before || before.tied) return -Infinity;
    const pause = endsClause(before) ? 4 : isLeaning(before) ? -4 : isLeaning(word) ? 2 : 0;
    return pause - Math.abs(startOf(word) - (fromMs + toMs) / 2) / 1000;
  });
  const best = Math.max(...merits);
  return best > -Infinity ? spoken[merits.indexOf(best)] : undefined;
}

/** The last entrance before the layout would first stand still for too long. */
function settledAt({ entrancesMs }: SceneContext): number {
  const sorted = [...entrancesMs].sort((a, b) => a - b);
  return sorted.reduce((lastMs, ms) => (ms - lastMs <= LONGEST_STILL_MS ? Math.max(lastMs, ms) : lastMs), 0);
}

/** Where the takes start. One with no `word` shows the headline again, in another layout. */
function cutsOf(context: SceneContext): { startMs: number; word?: Word }[] {
  const { content, durationMs, scene } = context;
  // With captions off, the voice's words are not to be shown.
  const spoken = scene.captionStyle === CAPTIONS_OFF ? [] : content.spoken;
  const settledMs = settledAt(context);
  const isReadAlong = spoken.length > 0 && isRepeated(content.headline, spoken);
  const wholeMs = Math.min(settledMs, WHOLE_BY_MS) + context.enterMs;
  const readMs = isReadAlong && detailsIn(content.headline).length === 0 ? 0 : wholeMs + holdMsOf(scene.text);
  const cuts: ReturnType<typeof cutsOf> = [];
  let [lastMs, fromMs] = [settledMs, Math.max(settledMs + SHORTEST_MS, readMs)];
  while (durationMs - lastMs > WORTH_A_CUT_MS && fromMs <= durationMs - SHORTEST_MS) {
    const reachMs = cuts.length > 0 && spoken.length > 0 ? LONGEST_PHRASE_MS : LONGEST_STILL_MS;
    const toMs = Math.min(Math.max(lastMs + reachMs, fromMs + 800), durationMs - SHORTEST_MS);
    const word = phraseStart(spoken, fromMs, toMs);
    const isSpeaking = spoken.some((one) => startOf(one) > toMs);
    const onWord =
      word ?? content.spoken.filter((one) => startOf(one) >= fromMs - EARLY_MS && startOf(one) <= toMs).pop();
    lastMs = onWord ? startOf(onWord) - BEFORE_WORD_MS : toMs;
    if (word || !isSpeaking) cuts.push({ startMs: lastMs, word });
    fromMs = lastMs + (word ? SHORTEST_MS : Math.max(SHORTEST_MS, readMs));
  }
  return cuts;
}

function layoutAfter(lastId: string, first: Layout, words: readonly Word[], isPictured: boolean, turn: number): string {
  const ids = [
    ...(isPictured && first.fullBleed ? ['anchor'] : []),
    ...(words.length <= 8 ? ['poster'] : []),
    ...(isPictured ? ['icon'] : []),
    'headline',
  ];
  const others = ids.filter((id) => id !== lastId);
  return others[turn % others.length] ?? 'headline';
}

/** A thing that the phrase names, and that the scene has not shown. Otherwise the scene's picture comes along. */
function iconsFor({ icons }: Content, phrase: readonly Word[]): NamedIcon[] {
  const isNamed = ({ words }: NamedIcon) => phrase.some(({ key }) => key === keyOf(words));
  return [...icons.slice(1).filter(isNamed), ...icons].slice(0, 1);
}

/** The takes that follow the scene's own layout, once that is composed. */
export function takesAfter(context: SceneContext, layout: Layout): Take[] {
  const { content, scene, style, durationMs } = context;
  // A layout or captions that the user picked stay to the end, as does a call to action or a formula.
  const isPicked = isChosen(scene, 'layoutId') || (isChosen(scene, 'captionStyle') && context.captionBand);
  if (!CUT_AWAY_FROM.includes(layout.family) || isPicked || scene.role === 'end' || content.equates) return [];
  const cuts = cutsOf(context);
  let layoutId = layout.id;
  return cuts.map(({ startMs, word }, index) => {
    const endMs = cuts[index + 1]?.startMs ?? durationMs;
    const said = content.spoken.filter((one) => startOf(one) >= startMs && startOf(one) < endMs);
    const phrase = word ? withoutPause(said) : content.headline;
    const icons = iconsFor(content, word ? phrase : []);
    layoutId = layoutAfter(layoutId, layout, phrase, icons.length > 0, index >> 1);
    const shiftMs = startMs + VOICE_LEAD_MS;
    const take: Scene = {
      ...scene,
      layoutId,
      text: word ? textOf(phrase) : scene.text,
      voiceLine: textOf(said),
      voiceWords: said.map(({ text, spoken }) => ({
        text,
        startMs: spoken!.startMs - shiftMs,
        endMs: spoken!.endMs - shiftMs,
      })),
      durationMs: endMs - startMs,
      animationIn: context.isCover ? style.entrances[0]! : scene.animationIn,
      animationOut: endMs === durationMs ? scene.animationOut : 'none',
      captionStyle: CAPTIONS_OFF,
      seed: scene.seed + 2 * (index + 1),
    };
    return { startMs, scene: take, icons, isSpoken: word !== undefined };
  });
}
