import type { Quantity } from '../quantities/types';
import type { Span } from '../text/tokens';

/** What the text leaves unsaid is null. Sunday is weekday 0, and January is month 1. */
export interface Day {
  weekday: number | null;
  day: number | null;
  month: number | null;
  year: number | null;
  isHijri: boolean;
  /** The month as written, if it is in letters. */
  spelling: string | null;
}

/** On the 24-hour clock if `isExact`. Else as typed, since nothing tells whether "7:30" is morning or evening. */
export interface Clock {
  hour: number;
  minute: number;
  isExact: boolean;
}

export type NamedDays = 'daily' | 'weekdays' | 'weekends' | 'thisWeekend' | 'today' | 'tonight' | 'tomorrow';

/** `upTo` is the upper end of a range such as "10-20 €". */
interface Amount {
  value: number;
  upTo: number | null;
}

export type Meaning =
  /** "Free" is a price of 0. `per` is `person`, `night`, `each`, or the word after its slash. */
  | ({ kind: 'price'; per?: string } & Amount & Pick<Quantity, 'currency' | 'period'>)
  /** Also "half price", and "2 for 1", whose value is the share that it saves. */
  | ({ kind: 'percent'; isDiscount: boolean } & Amount)
  /** A list of days, or the two ends of a range. "Every day" has a name and no days. */
  | { kind: 'date'; days: Day[]; isRange: boolean; named: NamedDays | null }
  /** With an end, it is opening hours. */
  | { kind: 'time'; from: Clock; to: Clock | null }
  | { kind: 'place'; isAddress: boolean }
  /** `international` is the E.164 form, where the number or the region gives the country. */
  | { kind: 'phone'; digits: string; international: string | null }
  | { kind: 'link'; url: string }
  | { kind: 'email' | 'handle' | 'code' | 'formula' }
  /** The unit is null for rooms and the like. */
  | ({ kind: 'measurement'; unit: Exclude<Quantity['unit'], 'star' | 'am' | 'pm'> } & Amount)
  | { kind: 'rating'; value: number; outOf: number | null };

export type Detail = Span & Meaning;
export type DetailKind = Detail['kind'];
export type DetailOf<Kind extends DetailKind> = Detail & { kind: Kind };
