import { cleanLine, type Language, readQuantities } from '@/features/language';
import { type DataRow, isChosen, type Scene, type SceneRole, VOICE_LEAD_MS, VOICE_TAIL_MS } from '@/features/project';
import { sum } from '@/utils';
import { eachOnce, iconForNoun, iconsFor, type NamedIcon, thingsIn } from './icons/choose';
import { lookAlike } from './icons/illustration';
import { clausesOf, type List, listOf } from './lists';
import {
  detailsIn,
  endsClause,
  endsSentence,
  isLeaning,
  joinWords,
  type Reading,
  unitsOf,
  withoutPause,
  type Word,
  wordsOf,
} from './text';

/** The one number that a headline is about. */
export interface Figure {
  /** Only a count or a share may be counted up to: on the way to an offer lie offers that nobody made. */
  kind: 'count' | 'share' | 'offer' | 'measure';
  value: number;
  /** Of a share. */
  outOf?: number;
}

/** A row of the scene's data, with its words timed by the voice. */
export interface Row extends DataRow {
  words: Word[];
  labelWords: Word[];
}

/** What a scene's words can be shown as. Everything in it is a word that the scene holds. */
export interface Content {
  role: SceneRole;
  headline: Word[];
  spoken: Word[];
  /** The headline around its figure, else its stressed words, else its strongest word. */
  focus: { before: Word[]; hero: Word[]; after: Word[] };
  figure: Figure | null;
  rows: Row[];
  /** An enumeration in the headline or, under the headline as its title, in the voice line. Else the headline alone. */
  list: List;
  /** The headline cut at its pauses. */
  clauses: Word[][];
  asks: boolean;
  quotes: boolean;
  /** It is a formula, which no layout may take apart. */
  equates: boolean;
  /** Best first. */
  icons: NamedIcon[];
  /** One for each item of the list, or null unless every item has its own. */
  itemIcons: NamedIcon[] | null;
}

const MS_FOR_A_LETTER = 68;

export const textOf = (words: readonly Word[]): string => words.map((word) => word.text).join(' ');

/** A line that has not been spoken yet gets a likely timing, so that the editor's preview is near the result. */
function spokenWords({ voiceLine, voiceWords, durationMs }: Scene, reading: Reading): Word[] {
  if (voiceWords.length > 0) {
    const timed = voiceWords.map(({ text, startMs, endMs }) => ({
      text,
      spoken: { startMs: VOICE_LEAD_MS + startMs, endMs: VOICE_LEAD_MS + endMs },
    }));
    return joinWords(timed, reading);
  }
  const words = wordsOf(cleanLine(voiceLine), reading);
  const letters = sum(words.map((word) => word.text.length + 1));
  const eachMs = Math.min(MS_FOR_A_LETTER, (durationMs - VOICE_LEAD_MS - VOICE_TAIL_MS) / letters);
  let nowMs = VOICE_LEAD_MS;
  return words.map((word) => ({
    ...word,
    spoken: { startMs: nowMs, endMs: (nowMs += (word.text.length + 1) * eachMs) },
  }));
}

/** Gives each of the headline's words the moment at which the voice says it, in order. */
function timed(headline: Word[], spoken: Word[]): Word[] {
  let next = 0;
  return headline.map((word) => {
    const reach = isLeaning(word) ? next + 2 : spoken.length;
    const at = spoken.findIndex((said, index) => index >= next && index < reach && said.key === word.key);
    if (at < 0 || !word.key) return word;
    next = at + 1;
    return { ...word, spoken: spoken[at]!.spoken };
  });
}

function strongest(words: Word[]): number {
  const weight = (word: Word, index: number) => (isLeaning(word) ? 0 : Math.min(word.key.length, 8) + index / 2);
  const weights = words.map(weight);
  return Math.max(0, weights.indexOf(Math.max(...weights)));
}

/** A count of something, such as "10,000 neighbours". A year, a version or a number in a row of them is none. */
function countOf(headline: Word[], language: Language): { figure: Figure; word: Word } | null {
  const [word, ...others] = headline.filter(({ text }) => /\p{Nd}/u.test(text));
  if (
    !word ||
    others.length > 0 ||
    endsClause(word) ||
    !/^\p{L}/u.test(headline[headline.indexOf(word) + 1]?.text ?? '')
  )
    return null;
  const [count] = readQuantities(word.text, language);
  const isCount = count?.kind === 'number' && count.value >= 10 && /^\+?\p{Nd}/u.test(word.text);
  return isCount && !/^(19|20)\d\d$/.test(word.text) ? { figure: { kind: 'count', value: count.value }, word } : null;
}

/** A headline with two details or two sentences has no figure: one of them, set large, would misstate the rest. */
function figureOf(headline: Word[], language: Language): { figure: Figure; word: Word } | null {
  const [detail, ...others] = detailsIn(headline);
  if (others.length > 0 || headline.slice(0, -1).some(endsSentence)) return null;
  if (!detail) return countOf(headline, language);
  const word = headline.find((one) => one.detail)!;
  if (!/\p{Nd}/u.test(detail.text)) return null;
  switch (detail.kind) {
    case 'price':
      return { word, figure: { kind: 'offer', value: detail.value } };
    case 'percent': {
      const isShare = detail.upTo === null && detail.value <= 100;
      const kind = detail.isDiscount ? 'offer' : isShare ? 'share' : 'measure';
      return { word, figure: { kind, value: detail.value, outOf: 100 } };
    }
    case 'rating':
      return { word, figure: { kind: 'measure', value: detail.value, outOf: detail.outOf ?? undefined } };
    case 'measurement':
      return { word, figure: { kind: 'measure', value: detail.value } };
    default:
      return null;
  }
}

/** "Free. Pro $2.99" must never wrap as "Free. Pro". */
function withSentencesApart(headline: Word[]): Word[] {
  if (!detailsIn(headline).some(({ kind }) => kind === 'price' || kind === 'percent')) return headline;
  return headline.map((word, index) => (endsSentence(word) && headline[index + 1] ? { ...word, breaks: true } : word));
}

function rowsOf({ data }: Scene, reading: Reading, spoken: Word[]): Row[] {
  const read = (text: string) => timed(wordsOf(text, reading), spoken).map((word) => ({ ...word, asTyped: true }));
  return (data?.rows ?? [])
    .map((row) => ({ ...row, words: read(row.text), labelWords: read(row.label) }))
    .filter(({ kind, words, labelWords }) => kind === 'rating' || words.length + labelWords.length > 0);
}

/** What the scene's `picture` lists or, while that is empty, the things that its words name. */
export function picturesOf(scene: Scene, language: Language, name: string | null): NamedIcon[] {
  const { picture, text, voiceLine, data } = scene;
  if (picture) {
    return eachOnce(
      picture.split(', ').flatMap((words) => {
        const icon = iconForNoun(words, language);
        return icon ? [{ ...icon, words }] : [];
      }),
    );
  }
  const goods = (data?.rows ?? []).filter(({ kind }) => kind === 'what').map((row) => row.text);
  return eachOnce([...goods, text, voiceLine].flatMap((line) => thingsIn(line, language, name)));
}

/** A scene that is given its pictures shows its items' only if the first item's is among those. */
function itemIconsOf({ items }: List, language: Language, given: NamedIcon[] | null): NamedIcon[] | null {
  const icons = eachOnce(items.flatMap((item) => iconsFor(textOf(item), language).slice(0, 1)));
  const isWanted = !given || given.some((one) => icons[0] && lookAlike(icons[0], one));
  return isWanted && icons.length === items.length ? icons : null;
}

export function contentOf(
  scene: Scene,
  language: Language,
  productName: string | null = null,
  region: string | null = null,
): Content {
  const reading = { language, region, productName, emphasis: scene.emphasisWords };
  const spoken = spokenWords(scene, reading);
  const headline = withSentencesApart(timed(wordsOf(scene.text, reading), spoken));
  const found = figureOf(headline, language);
  const key = found?.word ?? headline.find((word) => word.stressed) ?? headline[strongest(headline)];
  const unit = unitsOf(headline).find((words) => key && words.includes(key)) ?? [];
  const from = Math.max(0, headline.indexOf(unit[0]!));
  const isPair = !found && key?.stressed && headline[from + 1]?.stressed && !headline[from + 1]!.tied;
  const to = from + Math.max(unit.length, isPair ? 2 : 1);
  const list = listOf(headline, spoken);
  const icons = picturesOf(scene, language, productName);
  return {
    role: scene.role,
    headline,
    spoken,
    focus: { before: headline.slice(0, from), hero: withoutPause(headline.slice(from, to)), after: headline.slice(to) },
    figure: found?.figure ?? null,
    rows: rowsOf(scene, isChosen(scene, 'emphasisWords') ? reading : { ...reading, emphasis: [] }, spoken),
    list,
    clauses: clausesOf(headline),
    asks: /[?؟]/.test(scene.text),
    quotes: /^\s*["“«].*["”»]/.test(scene.text),
    equates: scene.text.includes('=') || detailsIn(headline).some(({ kind }) => kind === 'formula'),
    icons,
    itemIcons: itemIconsOf(list, language, scene.picture ? icons : null),
  };
}
