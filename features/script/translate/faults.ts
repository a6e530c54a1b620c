import {
  countWords,
  detectLanguage,
  fold,
  hasArabic,
  type Language,
  readDetails,
  splitWords,
} from '@/features/language';
import { isWrittenIn } from '../material';
import { rootsOf, shareIn } from '../vocabulary';
import { type Crossing, SLOT } from './carry';

/** A doubtful translation is shown to the user. One that is broken is of no use even then. */
export type Fault = 'broken' | 'doubtful';

const DENIALS: Record<Language, RegExp> = {
  en: /\b(?:no|not|never|without|nothing|none|cannot|non)\b|n't\b/,
  fr: /\b(?:pas|jamais|aucune?|sans|rien|non|ni|plus de)\b/,
  ar: /(?:^| )[وف]?(?:لا|لن|لم|ليست?|بدون|دون|بلا|غير|عدم)(?= |$)/,
};
/** These deny too, but not so surely that their translation has to. */
const SOFT_DENIALS: Record<Language, RegExp> = {
  en: /(?:less|-free| free)\b|\bun(?!der|til)\w{4}/,
  fr: /\bn(?:e\b|')|\bi[nm]\w{4}/,
  ar: /خال/,
};

const wordsOf = (text: string) => text.replace(SLOT, ' ');
const countsOf = (text: string) => (wordsOf(text).match(/\d+/g) ?? []).sort().join();
/** The order of two prices says which is the old one. */
const slotsOf = (text: string) =>
  (text.match(SLOT) ?? [])
    .map(
      (mark, at, all) => `${mark}${all.slice(0, at).filter((one) => /price/.test(one) && /price/.test(mark)).length}`,
    )
    .sort()
    .join();
const saysFree = (text: string, language: Language) =>
  /\bfree\b|gratuit|offerte?s?\b|مجان/.test(fold(text)) ||
  readDetails(text, language).some((detail) => detail.kind === 'price' && detail.value === 0);

function isUntranslated(source: string, words: string, { from, to }: Crossing): boolean {
  if (hasArabic(words) !== (to === 'ar')) return true;
  // "Pizza + dessert" is French as it stands.
  const isSame = splitWords(words).every(({ key }) => fold(source).includes(key));
  return isSame ? detectLanguage(words.toLowerCase()) === from : countWords(words) > 3 && !isWrittenIn(to, words, null);
}

/** Holds a translation against its source, both with their slots. */
export function faultOf(source: string, answer: string, crossing: Crossing): Fault | null {
  const { from, to } = crossing;
  const [before, after] = [fold(wordsOf(source)).trim(), fold(wordsOf(answer)).trim()];
  const isChanged = slotsOf(answer) !== slotsOf(source) || countsOf(answer) !== countsOf(source);
  const runsOn = after.length > 2.5 * before.length + 20;
  if (!answer || isChanged || runsOn) return 'broken';
  // A slot may take its only word along: "At {place}".
  if (countWords(after) === 0) return countWords(before) > 1 ? 'broken' : null;
  if (isUntranslated(before, wordsOf(answer), crossing)) return 'broken';

  const denies = (text: string, language: Language) => DENIALS[language].test(text);
  const mayDeny = (text: string, language: Language) => denies(text, language) || SOFT_DENIALS[language].test(text);
  const isTurned = (denies(before, from) && !mayDeny(after, to)) || (denies(after, to) && !mayDeny(before, from));
  const isFreeChanged =
    saysFree(before, from) !== saysFree(after, to) && !mayDeny(after, to) === !mayDeny(before, from);
  const isCutShort = after.length < 0.4 * before.length - 3;
  return isTurned || (isFreeChanged && !/-free/.test(before + after)) || isCutShort ? 'doubtful' : null;
}

/** Whether a translation, when it was translated back, had lost half the words that carry its source's meaning. */
export function isLostOnReturn(source: string, back: string): boolean {
  const roots = rootsOf(wordsOf(source));
  return roots.length > 0 && shareIn(roots, rootsOf(wordsOf(back))) <= 0.5;
}
