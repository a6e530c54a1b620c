import type { Day, Language, Parts, Quantity } from '@/features/language';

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
}

/** A noun's singular and plural, as `singular|plural`. */
export type Noun = string;

type SignName = 'percent' | 'minus' | 'plus' | 'and' | 'or' | 'at' | 'equals' | 'about' | 'number' | 'hashtag';
type LinkName = 'to' | 'per' | 'outOf' | 'times' | 'by' | 'dot' | 'slash' | 'dash' | 'underscore' | 'noon' | 'midnight';
type OperatorName =
  'divided' | 'power' | 'squared' | 'cubed' | 'root' | 'pi' | 'less' | 'more' | 'atMost' | 'atLeast' | 'gives';

/** How one language says what is not written in words. */
export interface Wording {
  language: Language;
  cardinal(value: number, around: Around): string;
  /** What follows the whole part: "point two five". */
  decimals(digits: string): string;
  /** `say` gives the figure in words, in agreement with the noun that it is handed. */
  counted(value: number, noun: Noun, say: (after: string) => string, around: Around): string;
  /** `change` names the small unit, and is null for the usual hundredth. */
  price(whole: number, cents: number, noun: Noun, change: Noun | null, around: Around): string;
  ordinal(value: number, ending: string, around: Around): string;
  /** The rank in "Louis XIV". */
  ruler(value: number): string;
  /** A number with no unit, which may be a year. */
  bare(quantity: Quantity, around: Around): string | null;
  /** A count together with its noun, where the number changes the noun. */
  withNoun?(value: number, noun: string, around: Around): string | null;
  fraction(parts: Parts, unit: Noun | undefined): string;
  /** The hour is on the 24-hour clock. A minute of null leaves out "o'clock". */
  time(hour: number, minute: number | null, half: 'am' | 'pm' | null): string;
  /** "24/7". */
  always: string;
  day(day: Day, isMonthFirst: boolean, around: Around): string;
  houseNumber(digits: string): string;
  postcode(digits: string): string;
  /** The short forms inside an address. */
  streets: ReadonlyMap<string, string>;
  /** How a long run of a phone number's digits is divided. */
  phoneGroups: RegExp;
  /** A group of a phone number or a code. */
  digits(group: string): string;
  /** "500+". */
  atLeast(words: string): string;
  /** Million, billion and trillion, after a figure with decimals. */
  scales: readonly Noun[];

  /** Units and families of currencies, where people do not say CLDR's name or it needs vowel marks. */
  nouns: Readonly<Record<string, Noun | undefined>>;
  signs: Readonly<Record<SignName | LinkName | OperatorName, string>>;
  /** By their exact spelling, or in lower case for any. A dot that is part of the key must be written. */
  abbreviations: ReadonlyMap<string, string>;
}
