import { cleanLine, splitWords, wordSet } from '@/features/language';
import { drawable } from './glyphs';
import type { Word } from './types';

/** Words that lean on the next one: a line should not end on them, and they are never the point. */
const LEANING = wordSet(`
  a an the of to in on at by for with from and or but your our my its their is are that as into than
  le la les un une des du de au aux en et ou pour par avec sans sur dans ton ta tes votre vos notre nos ce cette qui que
  في من إلى على عن مع و أو ثم كل هل لا ما أن بلا دون`);
const UNITS = wordSet(
  `am pm h min kg km gb go dh dhs mad dollars euros dirhams درهم درهما دراهم ريال ريالا دينار جنيه صباحا مساء`,
);
const LONGEST_TIED_NAME = 24;
const OPENING = /^[«“‘([¿¡$£#]+$/;
const SIGNS_ONLY = /^[^\p{L}\p{N}]+$/u;
const FREE_STANDING = /^[&+=→←–—•·|/-]$/;

export const keyOf = (text: string): string =>
  splitWords(text)
    .map((word) => word.key)
    .join('');

export const isLeaning = (word: Word): boolean => LEANING.has(word.key);

export const endsSentence = (word: Word): boolean => /[.!?…؟]["»”’)\s]*$/.test(word.text);
export const endsClause = (word: Word): boolean => endsSentence(word) || /[,;:،؛]["»”’)\s]*$/.test(word.text);

/** For words that stand apart, where the layout makes the pause. */
export const withoutPause = (words: readonly Word[]): Word[] =>
  words.map((word, index) =>
    index < words.length - 1 ? word : { ...word, text: word.text.replace(/([^\s.]) ?[,;.،؛]$/, '$1') },
  );

/** French sets a space inside "Prêt ?", "30 %" and "10 000", and none of them may be split. */
function belongsTo(before: string, next: string): boolean {
  if (OPENING.test(before)) return true;
  if (SIGNS_ONLY.test(next)) return !OPENING.test(next) && !FREE_STANDING.test(next);
  return /(^|\D)\d{1,3}$/.test(before) && /^\d{3}(?!\d)/.test(next);
}

/** Joins pieces, which may carry their timing, into words that can be drawn. */
export function joinWords(
  pieces: readonly Pick<Word, 'text' | 'spoken'>[],
  emphasis: readonly string[],
  name: string | null,
): Word[] {
  const joined: Pick<Word, 'text' | 'spoken'>[] = [];
  for (const { text: written, spoken } of pieces) {
    for (const text of drawable(cleanLine(written)).split(' ').filter(Boolean)) {
      const last = joined[joined.length - 1];
      if (last && belongsTo(last.text, text)) {
        last.text += ` ${text}`;
        if (last.spoken && spoken) last.spoken = { startMs: last.spoken.startMs, endMs: spoken.endMs };
      } else joined.push({ text, spoken });
    }
  }
  const words = joined.map((word) => ({ ...word, key: keyOf(word.text), stressed: false, tied: false }));
  tie(words, name);
  for (const word of emphasis.flatMap((phrase) => runsOf(words, phrase).flat())) word.stressed = true;
  for (const unit of unitsOf(words)) {
    if (unit.some((word) => word.stressed)) for (const word of unit) word.stressed = true;
  }
  return words;
}

/** Each run of words that spells the phrase, also behind a French article as in "l’appli". */
function runsOf(words: Word[], phrase: string): Word[][] {
  const key = keyOf(phrase);
  if (!key) return [];
  return words.flatMap((first, from) => {
    let spelled = key.startsWith(first.key) ? first.key : first.key.replace(/^\p{L}+'/u, '');
    let to = from + 1;
    while (spelled && spelled !== key && key.startsWith(spelled) && to < words.length) spelled += words[to++]!.key;
    return spelled === key ? [words.slice(from, to)] : [];
  });
}

function tie(words: Word[], name: string | null) {
  words.forEach((word, index) => (word.tied = /\p{Nd}$/u.test(word.text) && UNITS.has(words[index + 1]?.key ?? '')));
  if (!name || name.length > LONGEST_TIED_NAME) return;
  for (const run of runsOf(words, name)) for (const word of run.slice(0, -1)) word.tied = true;
}

/** The words in runs that are never parted. */
export function unitsOf(words: readonly Word[]): Word[][] {
  const units: Word[][] = [];
  words.forEach((word, index) => (words[index - 1]?.tied ? units[units.length - 1]!.push(word) : units.push([word])));
  return units;
}

export const wordsOf = (text: string, emphasis: readonly string[] = [], name: string | null = null): Word[] =>
  joinWords([{ text, spoken: null }], emphasis, name);
