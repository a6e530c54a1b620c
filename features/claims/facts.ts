import { readIdea } from '@/features/brief';
import {
  cleanText,
  detectLanguage,
  type Language,
  quantitiesIn,
  sameCurrency,
  splitSentences,
  tokenize,
} from '@/features/language';
import { type Figure, figuresOf } from './figures';
import { findWordedOffer, FREE } from './lexicon';

interface Facts {
  figures: Figure[];
  saysFree: boolean;
  /** Each number with the start of the word after it. */
  counts: string[];
  isLesson: boolean;
}

const DENIAL = /^(?:not|t|never|no|pas|jamais|لا|ليس|ليست|مش|ماشي)$/;
/** Claims are reviewed after every keystroke, against the same few passages. */
const MOST_REMEMBERED = 8;
const remembered = new Map<string, Facts>();

/** "Free" counts wherever it stands alone, but not in "sugar-free" or "don't say it's free". */
function saysFree(sentence: string): boolean {
  const tokens = tokenize(sentence);
  return tokens.some(({ key, glued }, at) => {
    if (!(FREE.has(key) && !glued) && findWordedOffer(tokens, at)?.meaning !== 'free') return false;
    const clause = tokens.slice(Math.max(0, at - 7), at).map((token) => token.key);
    return !clause
      .slice(Math.max(clause.lastIndexOf(','), clause.lastIndexOf('،')) + 1)
      .some((word) => DENIAL.test(word));
  });
}

function countsIn(text: string, language: Language): string[] {
  const tokens = tokenize(text);
  return quantitiesIn(text, tokens, language).flatMap(({ kind, value, next }) =>
    kind === 'number' && tokens[next]?.type === 'letters' ? [`${value} ${tokens[next].key.slice(0, 5)}`] : [],
  );
}

function factsOf(passage: string, language: Language): Facts {
  const key = language + passage;
  if (!remembered.has(key)) {
    if (remembered.size >= MOST_REMEMBERED) remembered.delete(remembered.keys().next().value!);
    const text = cleanText(passage);
    const own = detectLanguage(text) ?? language;
    remembered.set(key, {
      figures: figuresOf(text, own),
      counts: countsIn(text, own),
      isLesson: readIdea(text).kind === 'explainer',
      saysFree: splitSentences(text).some((sentence) => saysFree(sentence.text)),
    });
  }
  return remembered.get(key)!;
}

function supports(fact: Figure, claim: Figure): boolean {
  if (fact.kind !== claim.kind || fact.counted !== claim.counted) return false;
  if (claim.vague) return fact.value >= claim.value * (fact.vague ? 1 : 2);
  if (fact.vague || Math.abs(fact.value - claim.value) > 1e-9) return false;
  if (claim.kind === 'rating') return claim.outOf === null || claim.outOf === (fact.outOf ?? (fact.value > 5 ? 10 : 5));
  if (claim.currency && !(fact.currency && sameCurrency(fact.currency, claim.currency))) return false;
  if (claim.period === null || claim.period === fact.period) return true;
  return fact.period === null && (claim.period === 'once' || fact.periodsNearby.includes(claim.period));
}

/** Whether a passage states the same figure: its kind, value, currency and period. */
export function isSupported(claim: Figure, passages: readonly string[], language: Language): boolean {
  return passages.some((passage) => {
    const facts = factsOf(passage, language);
    if (claim.isOnlyCrowd && facts.isLesson) return true;
    // The brief's "2,000 beekeepers" are the script's, although only the script says that they are users.
    const [count = ''] =
      claim.kind === 'userCount' && !claim.vague
        ? countsIn(claim.sentence.slice(claim.sentence.indexOf(claim.span)).slice(0, claim.span.length + 20), language)
        : [];
    if (/\S{4}$/.test(count) && facts.counts.includes(count)) return true;
    if (claim.kind !== 'price' || claim.value > 0) return facts.figures.some((fact) => supports(fact, claim));
    return facts.saysFree || facts.figures.some(({ value, currency }) => value === 0 && currency);
  });
}
