import { countWords, fold, isFunctionWord, type Language, splitWords } from '@/features/language';
import { hasVerb, isA, mayBeVerb, type Piece, piecesOf } from './phrasing';

const JOINER = /^(?:and|but|so|then|plus|et|mais|puis|ثم|لكن) /i;

/** A clause that starts so leans on another. */
function leans(text: string, language: Language): boolean {
  const key = fold(text.split(' ', 1)[0]!);
  return isFunctionWord(key, language, 'preposition', 'binder', 'subordinator', 'relative', 'adverb') || key === 'so';
}

/** Whether its last word promises more. "What is it for?" is whole. */
export function endsDangling(text: string, language: Language): boolean {
  const key = splitWords(text).pop()?.key ?? '';
  if (/^(?:this|these|all|both|her|in|on|over|around|inside|outside|through|yet|then|tous|toutes)$/.test(key))
    return false;
  const isAsked = language === 'en' && text.endsWith('?');
  return (
    isFunctionWord(key, language, 'determiner', 'joiner', 'subordinator') ||
    (!isAsked && isFunctionWord(key, language, 'preposition', 'binder', 'relative'))
  );
}

/** Where a sentence can be divided, best first, with the fewest words that each side needs. */
const JOINTS: [RegExp, number][] = [
  [/(?<=[\p{L}\p{N}]{4}\s?[.!?؟]) /gu, 2],
  [/ ?[;؛] | [–—] /g, 2],
  [/ ?: /g, 3],
  [/[,،] (?!\p{Nd}+(?:[,،.]|$))/gu, 2],
  [/ (?=(?:and|but|then|et|mais|puis|ثم) )/g, 5],
];

/** "And finds it later" keeps its "and", which stands for the subject that it lacks. */
function tailOf(text: string, language: Language): string {
  const bare = text.replace(JOINER, '');
  const [first, second, third] = piecesOf(bare.slice(0, 60), language, null);
  // In "focus mode hides…", the first word only looks like a verb.
  const isSubject =
    language === 'en' &&
    isA(second, 'word') &&
    /s$/.test(third?.key ?? '') &&
    !third!.pause &&
    mayBeVerb(third!.key, language);
  return (isA(first, 'verb') && !isSubject) || /^(?:but|mais|لكن) /.test(text) ? text : bare;
}

/** "And finds it later", or the "cakes and pies" of "We sell bread, cakes and pies". */
function hangsOn(head: string, tail: string, language: Language): boolean {
  const [before, after] = [head, tail].map((part) => piecesOf(part.slice(0, 120), language, null)) as [
    Piece[],
    Piece[],
  ];
  if (isA(after[0], 'joiner') && isA(after[1], 'verb')) return !isA(before[0], 'verb');
  return hasVerb(before) && !hasVerb(after);
}

/** A line as two parts that can each be said alone, or null. When it `must`, the second may hang on the first. */
export function divide(
  sentence: string,
  language: Language,
  standsAlone: (part: string) => boolean,
  must = false,
): [string, string] | null {
  for (const [joint, leastWords] of JOINTS) {
    const pairs = Array.from(sentence.matchAll(joint), ({ 0: mark, index }): [string, string] => [
      sentence.slice(0, index),
      tailOf(sentence.slice(index + mark.length), language),
    ]).filter(
      ([head, tail]) =>
        Math.min(countWords(head), countWords(tail)) >= leastWords &&
        !leans(tail, language) &&
        !(leans(head, language) && !/[,،]/.test(head)) &&
        !endsDangling(head, language) &&
        standsAlone(head) &&
        standsAlone(tail) &&
        (must ||
          /^ ?[:;؛–—]/.test(sentence.slice(head.length, head.length + 2)) ||
          /[.!?؟]$/.test(head) ||
          !hangsOn(head, tail, language)),
    );
    const imbalance = ([head, tail]: [string, string]) => Math.abs(head.length - tail.length);
    if (pairs.length > 0) return pairs.reduce((best, pair) => (imbalance(pair) < imbalance(best) ? pair : best));
  }
  return null;
}
