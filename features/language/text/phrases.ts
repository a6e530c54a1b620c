import { stemsOf } from './fold';
import { type Token, tokenize } from './tokens';

export interface PhraseMatch<Meaning> {
  meaning: Meaning;
  /** The index of the token after the phrase. */
  next: number;
}
export type PhraseFinder<Meaning> = (tokens: readonly Token[], at: number) => PhraseMatch<Meaning> | null;

/**
 * Finds the longest listed phrase that starts at a token. Each meaning has its phrases separated by commas.
 * A hyphen matches a space, and the first word may carry Arabic prefixes. The table is built on first use.
 */
export function phraseFinder<Meaning extends string>(lists: Record<Meaning, string>): PhraseFinder<Meaning> {
  let byFirstWord: Map<string, { rest: string[]; meaning: Meaning }[]> | undefined;

  function build() {
    const table: NonNullable<typeof byFirstWord> = new Map();
    for (const meaning of Object.keys(lists) as Meaning[]) {
      for (const phrase of lists[meaning].split(',')) {
        const [first, ...rest] = tokenize(phrase.trim()).flatMap(({ key }) => (key === '-' ? [] : [key]));
        if (first) table.set(first, [...(table.get(first) ?? []), { rest, meaning }]);
      }
    }
    for (const phrases of table.values()) phrases.sort((a, b) => b.rest.length - a.rest.length);
    return table;
  }

  return (tokens, at) => {
    const key = tokens[at]?.key;
    if (key === undefined) return null;
    byFirstWord ??= build();
    const isArabic = key.charCodeAt(0) > 0x600;
    if (!isArabic && !byFirstWord.has(key)) return null;
    for (const stem of isArabic ? stemsOf(key) : [key]) {
      for (const { rest, meaning } of byFirstWord.get(stem) ?? []) {
        let next = at + 1;
        const follows = (word: string) => {
          if (tokens[next]?.key === '-') next++;
          return tokens[next++]?.key === word;
        };
        if (rest.every(follows)) return { meaning, next };
      }
    }
    return null;
  };
}
