import { isFunctionWord, isIn, type Language, type Token, tokenize } from '@/features/language';
import { LINKS } from './lexicon';

/** One sentence in tokens, with the questions that the rules ask of it. */
export interface Sentence {
  tokens: readonly Token[];
  keyAt(index: number): string;
  has(words: ReadonlySet<string>): boolean;
  /** Whether a word starts another phrase, so that what follows is not what a number counts. */
  opensPhrase(key: string): boolean;
  /** The nearest words before a token, nearest first, without the small words that only link. */
  keysBefore(index: number, count: number): string[];
}

export function readSentence(text: string, language: Language): Sentence {
  const tokens = tokenize(text);
  const answers = new Map<ReadonlySet<string>, boolean>();
  return {
    tokens,
    keyAt: (index) => tokens[index]?.key ?? '',
    opensPhrase: (key) => isFunctionWord(key, language, 'preposition', 'joiner', 'relative', 'determiner'),
    has(words) {
      if (!answers.has(words))
        answers.set(
          words,
          tokens.some(({ key }) => isIn(words, key)),
        );
      return answers.get(words)!;
    },
    keysBefore: (index, count) =>
      tokens
        .slice(Math.max(0, index - count - 3), index)
        .flatMap(({ key }) => (LINKS.has(key) ? [] : [key]))
        .reverse()
        .slice(0, count),
  };
}
