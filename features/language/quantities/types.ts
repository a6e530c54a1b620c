import type cldr from '../cldr.json';
import type { Span } from '../text/tokens';

export type TimeUnit = 'second' | 'minute' | 'hour' | 'day' | 'week' | 'month' | 'year';
export type MeasureUnit = Exclude<keyof typeof cldr.units, TimeUnit>;

/** An ISO code where the writing names the country, else the currency's name: "$" and "dollars" are `dollar`. */
export type Currency = string;

export type QuantityKind =
  | 'number'
  /** "1st", "1er", "4e". */
  | 'ordinal'
  | 'money'
  | 'percent'
  /** "4.8 stars", "★★★★★", "4,7/5". */
  | 'rating'
  /** "3/4", "24/7", "9 out of 10". */
  | 'fraction'
  | 'duration'
  | 'measure'
  /** "9h16", "9am", "12:30": the value is the hour and `minor` the minutes. */
  | 'time'
  /** "the 90s". */
  | 'decade'
  /** Digits that count nothing: a phone number, a date, "16:9", "2.1.3", the 3 of "MP3". */
  | 'code';

/** The span takes in the sign, the currency or unit, and the period. */
export interface Quantity extends Span {
  kind: QuantityKind;
  /** With its scale and without its sign: 1500000 for "1.5M". */
  value: number;
  /** The number is written in words or stars, so that it has no digits to speak. */
  inWords: boolean;
  /** The digits as written, in 0-9 and without grouping: "1", "50" and 1e6 for "1.50M". Empty when in words. */
  whole: string;
  decimals: string;
  scale: number;
  /** "-30 %". */
  negative: boolean;
  /** "500+". */
  plus: boolean;
  /** "Thousands of": the value is the least that it could mean. */
  vague: boolean;
  currency: Currency | null;
  unit: TimeUnit | MeasureUnit | 'star' | 'am' | 'pm' | null;
  /** Of money: "a month", "/an", "شهريًا". */
  period: TimeUnit | 'once' | null;
  /** Of a rating or a fraction. */
  outOf: number | null;
  /** The 30 of "1 min 30" and of "9h30". */
  minor: number | null;
  /** A duration's whole length. */
  seconds: number | null;
}

/** A number before it is known what it counts. `next` is the index of the token after it. */
export type Numeral = Pick<Quantity, 'value' | 'inWords' | 'whole' | 'decimals' | 'scale' | 'vague'> & {
  next: number;
  /** Also an ordinary word ("a", "un", "neuf"), so that it is a number only with a unit. */
  weak: boolean;
};

export type Parts = Record<'whole' | 'top' | 'bottom' | 'next', number>;
