import { type DetailOf, isFunctionWord, isProperName, partsAt, type Token, wordSet } from '@/features/language';
import type { Replacement } from './phrases';
import { nounOf } from './quantity';
import { ALONE } from './tables';
import type { Around, Wording } from './types';

const ROMAN = /^(?=[IVX])(X{0,3})(IX|IV|V?I{0,3})(er|re|ère|e|ème|th)?$/;
const ONES = ['', 'I', 'II', 'III', 'IV', 'V', 'VI', 'VII', 'VIII', 'IX'];
/** After these a numeral counts, and after a ruler's name it ranks. A lone I, V or X is a numeral only after them. */
const NUMBERED = wordSet(
  'war part chapter act volume vol phase level type stage book bowl tome acte chapitre partie niveau',
);
const RULERS =
  wordSet(`elizabeth henry charles james george edward william richard mary louis philip francis paul napoleon
  henri françois philippe mohammed mohamed hassan ramses`);

/** "Louis XIV", "World War II", "XVIIe siècle". */
export function findRoman(
  tokens: readonly Token[],
  at: number,
  wording: Wording,
  around: Around,
): Replacement | undefined {
  const [, tens, ones, ending] = ROMAN.exec(tokens[at]!.text) ?? [];
  const isPossessive = tokens[at + 1]?.key === "'" && tokens[at + 2]?.key === 's';
  if (tens === undefined || (tokens[at + 1]?.key === "'" && !isPossessive)) return undefined;
  const value = 10 * tens.length + ONES.indexOf(ones!);
  if (ending) {
    const isRank = value === 1 ? ending !== 'e' && tokens[at]!.text !== 'Ire' : !/^(?:er|re)$/.test(ending);
    return isRank ? { words: wording.ordinal(value, ending.replace('è', 'e'), around), next: at + 1 } : undefined;
  }
  const before = tokens[at - 1];
  const isKnown = NUMBERED.has(before?.key ?? '') || RULERS.has(before?.key ?? '');
  const isNamed = /^\p{Lu}\p{Ll}/u.test(before?.text ?? '') && !isFunctionWord(before!.key, wording.language);
  // "The part I love".
  if (!(isKnown ? isNamed || value > 1 : isNamed && tokens[at]!.text.length > 1 && ones) || tokens[at]!.glued)
    return undefined;
  const ranks = RULERS.has(before!.key) || (isProperName(before!.key) && !NUMBERED.has(before!.key));
  const words = ranks ? wording.ruler(value) : wording.cardinal(value, ALONE);
  return isPossessive ? { words: `${words}'s`, next: at + 3 } : { words, next: at + 1 };
}

/** "1/6", "½" and "1 1/2", with the unit that they measure. Scores such as "4/5" are left to be said as scores. */
export function findFraction(
  tokens: readonly Token[],
  at: number,
  wording: Wording,
  measured: DetailOf<'measurement'> | undefined,
): Replacement | undefined {
  const parts = partsAt(tokens, at);
  if (!parts || parts.bottom > 16 || tokens[parts.next]?.key === '/') return undefined;
  if (!measured && !parts.whole && parts.bottom % 5 === 0 && parts.top / parts.bottom >= 0.7) return undefined;
  const noun = measured && nounOf({ currency: null, unit: measured.unit }, wording);
  let { next } = parts;
  while (noun && (tokens[next]?.start ?? Infinity) < measured.end) next++;
  return { words: wording.fraction(parts, noun), next };
}
