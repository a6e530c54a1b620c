import type { Language } from '../languages';
import { type PlacedQuantity, quantityAt } from '../quantities/read';
import { hasArabic, isIn } from '../text/fold';
import { isFunctionWord } from '../text/function-words';
import { type Token, tokenize } from '../text/tokens';
import type { Meaning } from './types';

/** A detail, with the index of the token after it, and of its first token if that is not where it was looked for. */
export type Found = Meaning & {
  at?: number;
  next: number;
  /** A name that is a place to go to only in a text that gives other practical details. */
  isDoubtful?: boolean;
};
export type Finder = (scan: Scan, at: number) => Found | null;

/** A text in tokens, with the questions that every finder asks of it. */
export class Scan {
  readonly tokens: readonly Token[];
  private readonly keys: readonly string[];
  /** The last detail found. */
  previous: Found | undefined;
  private readonly quantities = new Map<number, PlacedQuantity | null>();

  constructor(
    readonly text: string,
    readonly language: Language,
    readonly region: string | null,
  ) {
    this.tokens = tokenize(text);
    this.keys = this.tokens.map(({ key }) => key);
  }

  key(at: number): string {
    return this.keys[at] ?? '';
  }

  written(at: number, next = at + 1): string {
    return this.tokens[at] && next > at ? this.text.slice(this.tokens[at].start, this.tokens[next - 1]?.end) : '';
  }

  isDigits(at: number): boolean {
    return this.tokens[at]?.type === 'digits';
  }

  isWord(at: number): boolean {
    return this.tokens[at]?.type === 'letters';
  }

  isGlued(at: number): boolean {
    return this.tokens[at]?.glued === true && this.key(at) !== '\n' && this.key(at - 1) !== '\n';
  }

  isCapitalized(at: number): boolean {
    return /^\p{Lu}/u.test(this.tokens[at]?.text ?? '');
  }

  /** A word that is not a function word, such as what a number counts. */
  isNoun(at: number): boolean {
    const key = this.key(at);
    if (!this.isWord(at) || (this.key(at + 1) === "'" && key.length < 3)) return false;
    if (hasArabic(key)) return !isFunctionWord(key, 'ar');
    return !isFunctionWord(key, this.language === 'ar' ? 'fr' : this.language);
  }

  /** Whether one of the words stands among the few tokens before one, in the same sentence. */
  follows(words: ReadonlySet<string>, at: number, reach = 1): boolean {
    for (let back = at - 1; back >= at - reach && !'!?\n'.includes(this.key(back)); back--) {
      if (isIn(words, this.key(back))) return true;
    }
    return false;
  }

  /** Whether a detail of one of the kinds ends within a few tokens before this one. */
  comesAfter(kinds: RegExp, at: number, reach: number): boolean {
    return this.previous !== undefined && at - this.previous.next <= reach && kinds.test(this.previous.kind);
  }

  /** A quick test that spares a finder its work. */
  hasWithin(pattern: RegExp, at: number, tokens: number): boolean {
    return pattern.test(this.text.slice(this.tokens[at]!.start, this.tokens[at + tokens]?.start));
  }

  quantity(at: number): PlacedQuantity | null {
    if (!this.quantities.has(at)) {
      this.quantities.set(at, quantityAt(this.text, { tokens: this.tokens, at, language: this.language }));
    }
    return this.quantities.get(at)!;
  }

  /** The index after the tokens that touch each other from here on and match. */
  endOfRun(at: number, pattern: RegExp, most = 24): number {
    let next = at;
    while (next < at + most && (next === at || this.isGlued(next)) && pattern.test(this.key(next))) next++;
    return next;
  }
}
