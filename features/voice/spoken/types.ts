import type { Language, Quantity } from '@/features/language';

/** The punctuation after a word, as the models know it. */
export type Pause = '' | ',' | ':' | '.' | '!' | '?';

export interface SpokenWord {
  text: string;
  /** Which of the line's space-separated pieces it came from. */
  piece: number;
  pause: Pause;
}

/** The words on either side of a number, in lower case. Empty at a clause's edge. */
export interface Around {
  before: string;
  after: string;
  /** The word before `before`. */
  earlier?: string;
}

/** A noun's singular and plural, as `singular|plural`. */
export type Noun = string;

export type SignName = 'percent' | 'minus' | 'plus' | 'and' | 'at' | 'equals' | 'about' | 'number' | 'hashtag';
export type LinkName = 'to' | 'per' | 'outOf' | 'times' | 'by' | 'dot' | 'slash' | 'dash' | 'underscore';

/** How one language says what is not written in words. */
export interface Wording {
  language: Language;
  cardinal(value: number, around: Around): string;
  /** What follows the whole part: "point two five". */
  decimals(digits: string): string;
  /** `say` gives the figure in words, in agreement with the noun that it is handed. */
  counted(value: number, noun: Noun, say: (after: string) => string, around: Around): string;
  price(whole: number, cents: number, noun: Noun, around: Around): string;
  ordinal(value: number, ending: string, around: Around): string;
  /** A number with no unit, which may be a year or a day of the month. */
  bare(quantity: Quantity, around: Around): string | null;
  time(hour: number, minute: number | null, half: 'am' | 'pm' | null, around: Around): string;
  date(day: number, month: number, year: number): string;
  /** A group of a phone number or a code. */
  digits(group: string): string;
  /** "500+". */
  atLeast(words: string): string;
  /** Whether 03/04/2027 is in March. */
  monthFirst: boolean;
  /** Million, billion and trillion, after a figure with decimals. */
  scales: readonly Noun[];
  fractions: Readonly<Record<string, string>>;
  /** Units and families of currencies, where people do not say CLDR's name or it needs vowel marks. */
  nouns: Readonly<Record<string, Noun | undefined>>;
  signs: Readonly<Record<SignName | LinkName, string>>;
  /** By their exact spelling, or in lower case for any. A dot that is part of the key must be written. */
  abbreviations: ReadonlyMap<string, string>;
}
