import {
  type Clock,
  type Day,
  type Detail,
  type DetailOf,
  fold,
  hasArabic,
  readQuantities,
  tokenize,
  toWesternDigits,
} from '@/features/language';
import { ALONE } from './tables';
import type { Around, Wording } from './types';

function sayPhone({ text }: DetailOf<'phone'>, wording: Wording): string {
  const groups = toWesternDigits(text).match(/\d+|[A-Z]+/g)!;
  const said = groups
    .flatMap((group) => (/^\d{7}/.test(group) ? group.match(wording.phoneGroups)! : group))
    .map((group) => (/\d/.test(group) ? wording.digits(group) : group));
  return `${text.includes('+') ? wording.signs.plus : ''} ${said.join(', ')}`;
}

function jointOf(text: string, isRange: boolean, { signs }: Wording): string {
  if (/ (?:or|ou|او) /.test(fold(text))) return signs.or;
  return isRange && !/ (?:and|et|و) /.test(fold(text)) ? signs.to : signs.and;
}

function sayDate({ days, isRange, text }: DetailOf<'date'>, wording: Wording, around: Around): string {
  const month = days.find(({ spelling }) => spelling)?.spelling;
  const isMonthFirst = wording.language === 'en' && (!month || text.indexOf(month) < text.search(/\d/));
  // An Arabic weekday stays as written, with the prefixes that join it to the sentence.
  const [opening = ''] = (days[0]!.weekday !== null && /^[\u0620-\u065f]+/.exec(text)) || [];
  const said = days.map((day, index) => {
    // A month or a year that the days share is said once.
    const isShared = day.day !== null && day.month === days[index + (isMonthFirst ? -1 : 1)]?.month;
    const own: Day = {
      ...day,
      weekday: opening && index === 0 ? null : day.weekday,
      month: isShared ? null : day.month,
      year: day.year === days[index + 1]?.year ? null : day.year,
    };
    return wording.day(own, isMonthFirst, index === 0 ? around : ALONE);
  });
  const isOfDays =
    wording.language === 'fr' && isRange && !/ à /.test(text) && (days[0]!.day ?? days[0]!.weekday) !== null;
  const last = said.length > 1 ? ` ${isOfDays ? 'au' : jointOf(text, isRange, wording)} ${said.pop()}` : '';
  return `${opening} ${said.join(', ')}${last}`;
}

function sayTime({ from, to, text }: DetailOf<'time'>, wording: Wording): string {
  if (from.hour === 0 && to?.hour === 24) return wording.always;
  const isAfternoon = ({ hour }: Clock) => hour % 24 >= 12;
  // "9-5" is said as it is typed, though its halves are known.
  const tellsHalf = /[ap]\.?m|\b(?:in the|0\d|1[3-9]|2[0-3])\b(?<!:\d\d)|[صم]|ظهر|عصر|ليل|فجر/.test(fold(text));
  const say = (clock: Clock, showsHalf: boolean) => {
    const isNamed =
      /noon|midday|midnight|midi|minuit|منتصف/.test(fold(text)) && clock.hour % 12 === 0 && clock.minute === 0;
    if (isNamed) return wording.signs[clock.hour === 12 ? 'noon' : 'midnight'];
    const half = showsHalf && clock.isExact ? (isAfternoon(clock) ? 'pm' : 'am') : null;
    return wording.time(clock.hour, clock.minute || (to ? null : 0), half);
  };
  if (!to) return say(from, tellsHalf);
  return `${say(from, tellsHalf && isAfternoon(from) !== isAfternoon(to))} ${jointOf(text, true, wording)} ${say(to, tellsHalf)}`;
}

const OPERATORS = new Map<string, keyof Wording['signs']>(
  Object.entries({
    ...({
      '+': 'plus',
      '-': 'minus',
      '×': 'times',
      '*': 'times',
      '·': 'times',
      '÷': 'divided',
      '/': 'divided',
    } as const),
    ...({ '=': 'equals', '≈': 'about', '^': 'power', '²': 'squared', '³': 'cubed', '√': 'root', π: 'pi' } as const),
    ...({ '<': 'less', '>': 'more', '≤': 'atMost', '≥': 'atLeast', '→': 'gives', '%': 'percent' } as const),
  }),
);

/** Signs become words and symbols become letters. A silent quote keeps a number from counting what follows it. */
function wordFormula(text: string, { signs, language }: Wording): string {
  return text
    .replace(/(?<=\p{Nd} ?)x(?= ?\p{Nd})/gu, '×')
    .replace(
      /[A-Za-z]+/g,
      (run) => ` ${/^(?:sin|cos|tan|log|pi)$/.test(run) ? run : [...run.toUpperCase()].join(' ')} `,
    )
    .replace(/[₀-₉]+|[⁰¹⁴-⁹]+/g, (small) => ` ${small < '₀' ? signs.power : ''} ${small.normalize('NFKC')} `)
    .replace(/(?<!\d)\d\/\d\d?(?!\d)|[^\p{L}\p{M}\p{N}\s.,]|[²³π]/gu, (sign) => {
      const name = OPERATORS.get(sign.replace(/[−–]/, '-'));
      return sign.length > 1
        ? `${sign}"`
        : ` ${name ? (name === 'times' && language === 'ar' ? signs.by : signs[name]) : ''} `;
    })
    .replace(/\p{Nd}(?= )/gu, '$&"');
}

/** Short forms are said by their place: "St. John St" is a saint and then a street. */
function wordAddress(text: string, wording: Wording): string {
  const tokens = tokenize(text);
  const streetEnd = tokens.findIndex(({ key }) => key === ',');
  const words = tokens.map(({ text: written, key, type, glued }, at) => {
    const [before, after] = [tokens[at - 1], tokens[at + 1 + Number(tokens[at + 1]?.key === '.')]];
    if (key === '.') return '';
    if (type === 'digits' && at === 0 && !after?.glued) return wording.houseNumber(key);
    if (type === 'digits' && key.length === 5) return ` ${wording.postcode(key)}`;
    const isOfCode =
      key.length <= 2 && ((glued && before?.type === 'digits') || (after?.glued && after.type === 'digits'));
    if (isOfCode && !/^(?:st|nd|rd|th|e|er)$/.test(key)) return ` ${written.toUpperCase()} `;
    const isSaint =
      key === 'st' && after?.type === 'letters' && (before?.type !== 'letters' || /^(?:in|[nsew])$/.test(before.key));
    const isPoint = /^[ns]?[ew]?$/.test(key);
    const isShort = !glued && !isSaint && (!isPoint || streetEnd < 0 || at < streetEnd) && before?.key !== 'apt';
    return (glued ? '' : ' ') + (isSaint ? 'Saint' : (isShort && wording.streets.get(key)) || written);
  });
  return words.join('');
}

/**
 * A detail reworded by its kind, as text in which only plain numbers are left to say.
 * Undefined for one that reads right as it is written.
 */
export function rewordDetail(detail: Detail, wording: Wording, around: Around): string | undefined {
  switch (detail.kind) {
    case 'phone':
      return sayPhone(detail, wording);
    case 'date': {
      const isInWords = !/[\p{Nd}–-]/u.test(detail.text) && (hasArabic(detail.text) || /days|dis\b/i.test(detail.text));
      return detail.named || isInWords ? undefined : sayDate(detail, wording, around);
    }
    case 'time':
      return /\p{Nd}/u.test(detail.text) ? sayTime(detail, wording) : undefined;
    case 'price':
      if (/\de$/.test(detail.text)) return detail.text.replace('e', '€');
      // "$18-22" is eighteen to twenty-two dollars.
      return detail.upTo === null
        ? undefined
        : detail.text.replace(/^([^\d]+)([\d.,]+k?) ?(?:[–-]|to) ?\1?(?=\d)/, `$2" ${wording.signs.to} $1`);
    case 'formula': {
      const last = readQuantities(detail.text, wording.language).pop();
      const isResult = last?.kind === 'measure' && last.end === detail.text.length && last.text.includes(' ');
      return isResult
        ? `${wordFormula(detail.text.slice(0, last.start), wording)} ${last.text}`
        : wordFormula(detail.text, wording);
    }
    case 'place':
      return detail.isAddress ? wordAddress(detail.text, wording) : undefined;
    default:
      return undefined;
  }
}
