import { countWords, fold, hasArabic, type Language, splitSentences, wordSet } from '@/features/language';
import { hasVerb, isA, mayBeVerb, type Piece, piecesOf } from './phrasing';
import { DANGLING } from './vocabulary';

/** A clause that starts with one of these leans on another. */
const LEANING = wordSet(`if when while whether with without from for because since as after before once unless although
  so which who that where whose like by through until even especially including such not just then all
  in on at to
  meme surtout notamment a au aux du de dans sur par jusqu'a
  si quand lorsque en avec sans pour grace parce car depuis apres avant qui que dont ou comme
  إذا إن عندما حين مع لأن بعد قبل التي الذي حيث بفضل سواء حتى خاصة خصوصا دون بدون في من`);

const JOINER = /^(?:and|but|so|then|plus|et|mais|puis|ثم|لكن) /i;
const TAILS = wordSet(`and but so while because which without whenever wherever when
  et mais car pour sans quand grace afin
  ثم لكن لأن حتى دون عندما بفضل كي لكي الذي التي`);

const firstKey = (text: string) => fold(text.split(' ', 1)[0]!);
const lastKey = (text: string) => fold(text.slice(text.lastIndexOf(' ') + 1));

export const endsDangling = (text: string): boolean => {
  const last = text.replace(/[\s.!?؟,،]+$/, '');
  // "What is it for?" is whole, and "à" folds to the English article.
  return DANGLING.has(lastKey(last)) && !/^(?:for|of|to|with|from|at|is|are|that)\?$/.test(lastKey(text));
};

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
        !LEANING.has(firstKey(tail)) &&
        !(LEANING.has(firstKey(head)) && !/[,،]/.test(head)) &&
        !endsDangling(head) &&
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

const LEAST_KEPT_WORDS = 4;

/** The beginnings of a line that are whole without the rest, longest first. */
export function beginningsOf(line: string): string[] {
  const sentences = splitSentences(line);
  const last = sentences[sentences.length - 1];
  const found = sentences.slice(0, -1).map(({ end }) => line.slice(0, end));
  const mark = /[?؟]$/.test(line) ? '?' : '';
  const words = last?.text.split(' ') ?? [];
  for (let count = LEAST_KEPT_WORDS; count < words.length; count++) {
    const [head, next] = [words.slice(0, count).join(' '), fold(words[count]!)];
    const commas = head.split(/[,،]/).length - 1;
    const atComma = /[,،]$/.test(head);
    const leans = LEANING.has(firstKey(head));
    // A cut after a list's first item, or at its "and", would leave half of the list.
    const inList =
      commas - Number(atComma) > Number(leans) || (atComma && /[,،]/.test(words.slice(count, count + 3).join('')));
    const closesClause = atComma || (TAILS.has(next) && words.length - count >= (hasArabic(next) ? 3 : 4));
    const hasMainClause = !leans || countWords(head.replace(/^[^,،]*/, '')) >= LEAST_KEPT_WORDS;
    if (closesClause && hasMainClause && !inList && !endsDangling(head)) {
      found.push(line.slice(0, last!.start) + head.replace(/[,،]$/, '') + mark);
    }
  }
  return found.reverse();
}
