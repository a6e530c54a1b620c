import { cleanText, type Detail, readDetails, splitSentences, splitWords, wordSet } from '@/features/language';
import { drawable } from './glyphs';
import type { Reading, Word } from './types';

/** Words that lean on the next one: a line should not end on them, and they are never the point. */
const LEANING = wordSet(`
  a an the of to in on at by for with from and or but your our my its their is are that as into than
  le la les un une des du de au aux en et ou pour par avec sans sur dans ton ta tes votre vos notre nos ce cette qui que
  في من إلى على عن مع و أو ثم كل هل لا ما أن بلا دون`);
const LONGEST_TIED_NAME = 24;
const OPENING = /^[«“‘([¿¡$£#]+$/;
const SIGNS_ONLY = /^[^\p{L}\p{N}]+$/u;
const FREE_STANDING = /^[&+=→←–—•·|/-]$/;

export const keyOf = (text: string): string =>
  splitWords(text)
    .map((word) => word.key)
    .join('');

export const isLeaning = (word: Word): boolean => LEANING.has(word.key);

export const endsSentence = (word: Word): boolean => !word.tied && /[.!?…؟]["»”’)\s]*$/.test(word.text);
export const endsClause = (word: Word): boolean =>
  endsSentence(word) || (!word.tied && /[,;:،؛]["»”’)\s]*$/.test(word.text));

/** The details that the words hold, in order. */
export const detailsIn = (words: readonly Word[]): Detail[] => [
  ...new Set(words.flatMap(({ detail }) => detail?.whole ?? [])),
];

export const sharesDetail = (word: Word, next: Word | undefined): boolean =>
  word.detail !== undefined && word.detail.whole === next?.detail?.whole;

/** For words that stand apart, where the layout makes the pause. */
export const withoutPause = (words: readonly Word[]): Word[] =>
  words.map((word, index) =>
    index < words.length - 1 || word.detail?.to === word.text.length
      ? word
      : { ...word, text: word.text.replace(/([^\s.]) ?[,;.،؛]$/, '$1') },
  );

/** French sets a space inside "Prêt ?", "30 %" and "10 000", and none of them may be split. */
function belongsTo(before: string, next: string): boolean {
  if (OPENING.test(before)) return true;
  if (SIGNS_ONLY.test(next)) return !OPENING.test(next) && !FREE_STANDING.test(next);
  return /(^|\D)[1-9]\d{0,2}( \d{3})*$/.test(before) && /^\d{3}(?!\d)/.test(next);
}

type Piece = Pick<Word, 'text' | 'spoken' | 'breaks'>;

/** Joins pieces, which may carry their timing, into words that can be drawn. */
export function joinWords(pieces: readonly Piece[], reading: Reading): Word[] {
  const { emphasis = [] } = reading;
  const joined: Piece[] = [];
  for (const { text: written, spoken } of pieces) {
    for (const [index, line] of cleanText(written).split('\n').entries()) {
      if (index > 0 && joined.length > 0) joined[joined.length - 1]!.breaks = true;
      for (const text of drawable(line).split(' ').filter(Boolean)) {
        const last = joined[joined.length - 1];
        if (last && !last.breaks && belongsTo(last.text, text)) {
          last.text += ` ${text}`;
          if (last.spoken && spoken) last.spoken = { startMs: last.spoken.startMs, endMs: spoken.endMs };
        } else joined.push({ text, spoken });
      }
    }
  }
  const words = joined.map((word): Word => ({ ...word, key: keyOf(word.text), stressed: false, tied: false }));
  tie(words, reading);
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

/** Ties the words of each detail, a title such as "M." to its name, and the product's name. */
function tie(words: Word[], { language, region, productName }: Reading) {
  const text = words.map((word) => word.text + (word.breaks ? '\n' : ' ')).join('');
  const details = readDetails(text, language, region);
  const stops = new Set(splitSentences(text).map(({ end }) => end));
  let start = 0;
  for (const word of words) {
    const end = start + word.text.length;
    const whole = details.find((detail) => detail.start < end && detail.end > start);
    if (whole) word.detail = { whole, from: Math.max(0, whole.start - start), to: Math.min(end, whole.end) - start };
    word.tied = (whole !== undefined && whole.end > end) || (/\p{L}\.$/u.test(word.text) && !stops.has(end));
    start = end + 1;
  }
  if (productName && productName.length <= LONGEST_TIED_NAME) {
    for (const run of runsOf(words, productName)) for (const word of run.slice(0, -1)) word.tied = true;
  }
  for (const word of words) if (word.breaks) word.tied = false;
}

/** The words in runs that are never parted. */
export function unitsOf(words: readonly Word[]): Word[][] {
  const units: Word[][] = [];
  words.forEach((word, index) => (words[index - 1]?.tied ? units[units.length - 1]!.push(word) : units.push([word])));
  return units;
}

export const wordsOf = (text: string, reading: Reading): Word[] => joinWords([{ text, spoken: null }], reading);
