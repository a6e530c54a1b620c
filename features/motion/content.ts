import { type Language, type Quantity, type QuantityKind, readQuantities } from '@/features/language';
import { type Scene, type SceneRole, VOICE_LEAD_MS, VOICE_TAIL_MS } from '@/features/project';
import { sum } from '@/utils';
import { eachOnce, iconFor, iconForNoun, iconsFor, type NamedIcon } from './icons/choose';
import type { Icon } from './icons/icon';
import { clausesOf, type List, listOf } from './lists';
import { isLeaning, joinWords, unitsOf, withoutPause, type Word, wordsOf } from './text';

/** What a scene's words can be shown as. Everything in it is a word that the scene holds. */
export interface Content {
  role: SceneRole;
  headline: Word[];
  spoken: Word[];
  /** The headline around its figure, else its stressed words, else its strongest word. */
  focus: { before: Word[]; hero: Word[]; after: Word[] };
  figure: { kind: QuantityKind; value: number; decimals: number; outOf: number | null } | null;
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
  itemIcons: Icon[] | null;
}

const FIGURES: readonly QuantityKind[] = ['number', 'money', 'percent', 'rating', 'fraction', 'duration', 'measure'];
const STREET = /^,? ((\S+ ){1,2}(street|st|road|lane|avenue)\b|(rue|avenue|boulevard|place|chemin|شارع) )/i;
const MS_FOR_A_LETTER = 68;

export const textOf = (words: readonly Word[]): string => words.map((word) => word.text).join(' ');

/** A line that has not been spoken yet gets a likely timing, so that the editor's preview is near the result. */
function spokenWords({ voiceLine, voiceWords, emphasisWords, durationMs }: Scene, name: string | null): Word[] {
  if (voiceWords.length > 0) {
    const timed = voiceWords.map(({ text, startMs, endMs }) => ({
      text,
      spoken: { startMs: VOICE_LEAD_MS + startMs, endMs: VOICE_LEAD_MS + endMs },
    }));
    return joinWords(timed, emphasisWords, name);
  }
  const words = wordsOf(voiceLine, emphasisWords, name);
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

function figureOf(headline: Word[], language: Language) {
  const text = textOf(headline);
  // A year, a version after its product's name and a house number before its street's count nothing.
  const isLabel = ({ kind, text: written, start, end }: Quantity) =>
    kind === 'number' &&
    (/^(19|20)\d\d$/.test(written) ||
      (/^\d+\.\d$/.test(written) && /\p{Lu}\S* $/u.test(text.slice(0, start)) && !/^ \p{L}/u.test(text.slice(end))) ||
      STREET.test(text.slice(end)));
  const found =
    /\p{Nd}/u.test(text) && !text.includes('=')
      ? readQuantities(text, language).filter((one) => !one.inWords && FIGURES.includes(one.kind) && !isLabel(one))
      : [];
  const quantity = found.find((one) => one.kind !== 'number') ?? (found.length > 2 ? null : found[0]);
  if (!quantity) return null;
  const digitAt = quantity.start + quantity.text.search(/\p{Nd}/u);
  let end = -1;
  return { quantity, index: headline.findIndex((word) => digitAt < (end += word.text.length + 1)) };
}

/** The words of the product's name picture nothing. The closing scene's picture is a list. */
function iconsOf({ picture, text, voiceLine }: Scene, language: Language, name: string | null): NamedIcon[] {
  const named = [text, voiceLine].flatMap((line) => iconsFor(name ? line.split(name).join(' ') : line, language));
  const pictured = picture.split(', ').flatMap((words) => {
    const icon = iconForNoun(words, language);
    return icon ? [{ ...icon, words, vague: named.find((one) => one.name === icon.name)?.vague ?? false }] : [];
  });
  return eachOnce([...pictured, ...named]);
}

function itemIconsOf({ items }: List, language: Language): Icon[] | null {
  const icons = eachOnce(items.flatMap((item) => iconFor(textOf(item), language) ?? []));
  return icons.length === items.length ? icons : null;
}

export function contentOf(scene: Scene, language: Language, productName: string | null = null): Content {
  const spoken = spokenWords(scene, productName);
  const headline = timed(wordsOf(scene.text, scene.emphasisWords, productName), spoken);
  const figure = figureOf(headline, language);
  const stressedAt = headline.findIndex((word) => word.stressed);
  const key = headline[stressedAt < 0 ? strongest(headline) : stressedAt];
  const unit = unitsOf(headline).find((words) => key && words.includes(key)) ?? [];
  const from = figure?.index ?? Math.max(0, headline.indexOf(unit[0]!));
  const to = from + (figure ? 1 : Math.max(unit.length, key?.stressed && headline[from + 1]?.stressed ? 2 : 1));
  // The scene stresses something, but only in its voice line: the headline gets a stress of its own.
  if (stressedAt < 0 && scene.emphasisWords.length > 0 && headline.length > to - from) {
    for (const word of headline.slice(from, to)) word.stressed = true;
  }
  const list = listOf(headline, spoken);
  return {
    role: scene.role,
    headline,
    spoken,
    focus: { before: headline.slice(0, from), hero: withoutPause(headline.slice(from, to)), after: headline.slice(to) },
    figure: figure && { ...figure.quantity, decimals: figure.quantity.decimals.length },
    list,
    clauses: clausesOf(headline),
    asks: /[?؟]/.test(scene.text),
    quotes: /^\s*["“«].*["”»]/.test(scene.text),
    equates: scene.text.includes('='),
    icons: iconsOf(scene, language, productName),
    itemIcons: itemIconsOf(list, language),
  };
}
