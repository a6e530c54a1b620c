import { isIn, wordSet } from '@/features/language';
import { endsClause, endsSentence, isLeaning, withoutPause, type Word } from './text';

export interface List {
  title: Word[];
  items: Word[][];
}

const AND = wordSet('and et puis then و ثم');
const DENIALS = wordSet(
  `no not never without forget don't pas sans ni jamais aucun aucune fini finis لا بلا بدون دون ليس انس`,
);
const SEPARATOR = /^[•·|→←–—/-]$|^vs\.?$/i;
const MOST_ITEMS = 5;
const MOST_WORDS_IN_AN_ITEM = 4;

function cut(words: Word[], ends: (word: Word) => boolean): Word[][] {
  const parts: Word[][] = [[]];
  for (const word of words) {
    const separates = !word.detail && SEPARATOR.test(word.text);
    if (!separates) parts[parts.length - 1]!.push(word);
    if (separates || ends(word)) parts.push([]);
  }
  return parts.filter((part) => part.length > 0);
}

export const clausesOf = (words: Word[]): Word[][] => cut(words, endsClause);

/** "Notes, tasks and photos" has three. Arabic writes its "and" onto the next word, where it stays. */
function itemsOf(words: Word[]): Word[][] {
  const parts = clausesOf(words);
  if (parts.length < 2) return parts;
  const last = parts.pop()!;
  const and = last.findIndex(
    (word, index) => !last[index - 1]?.tied && (AND.has(word.key) || (index > 0 && word.key.startsWith('وال'))),
  );
  const ends = and < 0 ? [last] : [last.slice(0, and), last.slice(AND.has(last[and]!.key) ? and + 1 : and)];
  return [...parts, ...ends].filter((item) => item.length > 0);
}

/** Drops the sentence around a spoken list: "It keeps your notes, tasks and photos in one place". */
function withoutFrame(items: Word[][]): Word[][] {
  if (items.length < 3) return items;
  const [first, middle, last] = [items[0]!, items.slice(1, -1), items[items.length - 1]!];
  const usual = Math.max(...middle.map((item) => item.length));
  const lead = first.slice(0, -1).map(isLeaning).lastIndexOf(true);
  const tail = last.findIndex((word, index) => index >= usual && isLeaning(word));
  // Beside whole clauses, the last word of the first is no item.
  const isFramed = first.length > usual && lead > 0 && first.length - lead >= usual;
  return [
    isFramed ? first.slice(lead + 1) : first,
    ...middle,
    last.length > usual + 2 && tail > 0 ? last.slice(0, tail) : last,
  ];
}

/** In "No ads, trackers, fees" the denial covers all three, and a tick beside "Fees" would say the opposite. */
function standsApart(items: Word[][]): boolean {
  const denied = items.filter((item) => item.some((word) => isIn(DENIALS, word.key))).length;
  const hasWords = items.every((item) => item.some((word) => /\p{L}/u.test(word.text)));
  // An address with its town, or a date with its hour, is one thing.
  const isOne = items.flat().some(({ detail }) => detail && detail.whole.kind !== 'measurement');
  return hasWords && !isOne && items.length <= MOST_ITEMS && (denied === 0 || denied === items.length);
}

const capitalised = (word: Word): Word => ({
  ...word,
  text: word.text.replace(/^[a-zà-öø-þœ](?=[\p{Ll}'’-]*$)/u, (first) => first.toUpperCase()),
});

const asLabels = (items: Word[][]) =>
  items.map((item) => withoutPause(item).map((word, index) => (index > 0 || word.detail ? word : capitalised(word))));

export function listOf(headline: Word[], spoken: Word[]): List {
  const colon = headline.findIndex((word) => word.text.endsWith(':')) + 1;
  const written = itemsOf(headline.slice(colon));
  const own =
    standsApart(written) && written.length > 1 ? { title: headline.slice(0, colon), items: asLabels(written) } : null;
  if (own && written.length > 2) return own;
  const said = [...cut(spoken, (word) => endsSentence(word) || word.text.endsWith(':')), spoken]
    .map(itemsOf)
    .filter(standsApart)
    .map(withoutFrame)
    .find((items) => items.length > 2 && items.every((item) => item.length <= MOST_WORDS_IN_AN_ITEM));
  return said ? { title: headline, items: asLabels(said) } : (own ?? { title: [], items: [headline] });
}
