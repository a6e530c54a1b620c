import {
  currencyNames,
  digitsOfCurrency,
  familyOf,
  fold,
  hasArabic,
  type Language,
  type Quantity,
  readQuantities,
  type Token,
  tokenize,
  toWesternDigits,
  unitNames,
} from '@/features/language';
import { ALONE, formOf } from './tables';
import type { Around, Noun, Wording } from './types';

const LARGEST = 1e15;
const SHORT_WORDS = /^(?:days?|ans?|out|sur|of|de|d|per|yen|من)$/;
const LONG_SIGNS = /^(?:secs|mins|fcfa|كلم|ملم|كجم|كلغ)$/;

/** "Seconds" is said as it is written, and "sec" is not. */
const isWholeWord = (token: Token | undefined) =>
  token?.type === 'letters' &&
  !LONG_SIGNS.test(token.key) &&
  (token.key.length > (hasArabic(token.key) ? 2 : 3) || SHORT_WORDS.test(token.key));

function figure({ value, whole, decimals, scale }: Quantity, wording: Wording, around: Around): string {
  const exact = Math.round(Number(`${whole}.${decimals}`) * scale);
  if ((decimals ? scale === 1e3 && decimals.length <= 3 : true) && exact < LARGEST)
    return wording.cardinal(exact, around);
  const digits = `${wording.cardinal(Number(whole), { ...around, after: '' })} ${decimals && wording.decimals(decimals)}`;
  if (scale === 1) return digits;
  const name = wording.scales[Math.log10(scale) / 3 - 2];
  return `${digits} ${name ? formOf(name, value / scale >= 2) : wording.cardinal(scale, ALONE).replace(/^one /, '')}`;
}

/** A run of digits that counts nothing. */
export function sayDigits(digits: string, wording: Wording): string {
  return /^[1-9]\d{0,2}$/.test(digits) ? wording.cardinal(Number(digits), ALONE) : wording.digits(digits);
}

function sayCode(text: string, wording: Wording): string {
  const groups = toWesternDigits(text).match(/\d+/g) ?? [];
  const isDialled = groups.join('').length >= 7;
  if (isDialled) return groups.map(wording.digits).join(groups.length > 1 ? ', ' : '');
  const joint = text.includes(':') ? wording.signs.by : text.includes('.') ? wording.signs.dot : '';
  return groups.map((group) => sayDigits(group, wording)).join(` ${joint} `);
}

export function nounOf(
  { currency, unit }: Pick<Quantity, 'currency' | 'unit'>,
  { nouns, language }: Wording,
): Noun | undefined {
  if (currency) return nouns[familyOf(currency)] ?? currencyNames(currency, language).join('|');
  if (unit === null || unit === 'am' || unit === 'pm') return undefined;
  if (unit === 'star') return nouns.star;
  // The pound that is weighed is not the one that is paid.
  return (unit === 'pound' ? undefined : nouns[unit]) ?? unitNames(unit, language).slice(0, 2).join('|');
}

function sayWithUnit(quantity: Quantity, wording: Wording, around: Around): string {
  const { kind, value, unit, minor, outOf, currency, decimals } = quantity;
  const say = (after: string) => figure(quantity, wording, { ...around, after });
  if (kind === 'percent') return `${say('')} ${wording.signs.percent}`;
  if (kind === 'time') return wording.time(value, minor, unit === 'am' || unit === 'pm' ? unit : null);
  if (outOf !== null && outOf < LARGEST) {
    const limit = `${wording.signs.outOf} ${wording.cardinal(Math.round(outOf), { ...ALONE, before: wording.signs.outOf })}`;
    return `${say('')} ${limit} ${unit ? formOf(wording.nouns.star!, true) : ''}`;
  }
  const noun = nounOf(quantity, wording);
  if (!noun) return say(around.after);
  const digits = currency ? Math.max(2, digitsOfCurrency(currency)) : 0;
  if (decimals && decimals.length <= digits && quantity.scale === 1) {
    const [whole, cents] = [Number(quantity.whole), Number(decimals.padEnd(digits, '0'))];
    const change = digits === 3 ? wording.nouns[currency === 'TND' ? 'millime' : 'fils']! : null;
    return cents
      ? wording.price(whole, cents, noun, change, around)
      : sayWithUnit({ ...quantity, decimals: '' }, wording, around);
  }
  // "A 30-min class" is a thirty-minute class.
  const words = wording.counted(
    value,
    /\d-/.test(quantity.text) ? `${formOf(noun, false)}|${formOf(noun, false)}` : noun,
    say,
    around,
  );
  return minor === null ? words : `${words} ${wording.cardinal(minor, ALONE)}`;
}

/** The fewest of a quantity's first tokens in which the reader finds `isEnough`. */
function shortestReading(quantity: Quantity, language: Language, isEnough: (part: Quantity) => boolean): number {
  const ends = tokenize(quantity.text).map(({ end }) => end);
  const end = ends.find((at) => readQuantities(quantity.text.slice(0, at), language).some(isEnough));
  return quantity.start + (end ?? quantity.text.length);
}

/**
 * A quantity in words, and where the text that they replace ends. What the user already wrote in words ("days",
 * "a month") is left to be read as written.
 */
export function sayQuantity(
  quantity: Quantity,
  language: Language,
  wording: Wording,
  aroundUpTo: (end: number) => Around,
): { words: string; end: number } {
  const { kind, value, whole, decimals, scale, plus, text, start } = quantity;
  const done = (words: string, end: number) => ({
    words: `${quantity.negative ? wording.signs.minus : ''} ${words}`,
    end,
  });
  const around = aroundUpTo(quantity.end);
  if (kind === 'code') return done(sayCode(text, wording), quantity.end);
  if (quantity.inWords) return done(sayWithUnit({ ...quantity, whole: String(value) }, wording, around), quantity.end);
  if (kind === 'ordinal' && value >= 1)
    return done(wording.ordinal(value, tokenize(text).pop()!.key, around), quantity.end);
  const bare = (kind === 'number' || kind === 'decade') && wording.bare(quantity, around);
  if (bare) return done(bare, quantity.end);

  const sameFigure = (part: Quantity) =>
    part.whole === whole && part.decimals === decimals && part.scale === scale && part.plus === plus;
  const figureEnd = shortestReading(quantity, language, sameFigure);
  const next = tokenize(text.slice(figureEnd - start)).find(({ key }) => key !== '-');
  const leads = /^[-−–]?\p{Nd}/u.test(text) && !(kind === 'money' && (decimals ? scale === 1 : false));
  const atLeast = (words: string) => (plus ? wording.atLeast(words) : words);
  // Arabic is typed "2 ريال" and "3 ريال", and said with the dual and the plural.
  const isUninflected =
    language === 'ar' && value <= 10 && next?.key === fold(formOf(nounOf(quantity, wording) ?? '', false));
  if (leads && kind !== 'time' && isWholeWord(next) && !isUninflected) {
    return done(atLeast(figure(quantity, wording, aroundUpTo(figureEnd))), figureEnd);
  }
  const end = quantity.period
    ? shortestReading(quantity, language, (part) => sameFigure(part) && part.currency === quantity.currency)
    : quantity.end;
  return done(atLeast(sayWithUnit(quantity, wording, aroundUpTo(end))), end);
}
