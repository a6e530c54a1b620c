import type { Language } from '../languages';
import { currencyNames, digitsOfCurrency } from '../quantities/currencies';
import { unitNames } from '../quantities/units';
import { monthName, NAMED_DAYS, weekdayName } from './calendar';
import type { Clock, Detail, DetailOf } from './types';

const WORDS = {
  and: { en: ' and ', fr: ' et ', ar: ' و' },
  or: { en: ' or ', fr: ' ou ', ar: ' أو ' },
  to: { en: ' to ', fr: ' au ', ar: ' إلى ' },
  free: { en: 'free', fr: 'gratuit', ar: 'مجانًا' },
  once: { en: ' once', fr: ' une seule fois', ar: ' مرة واحدة' },
  person: { en: ' per person', fr: ' par personne', ar: ' للشخص' },
  night: { en: ' per night', fr: ' la nuit', ar: ' لليلة' },
  each: { en: ' each', fr: ' pièce', ar: ' للواحد' },
  under: { en: 'under ', fr: 'moins de ', ar: 'أقل من ' },
  always: { en: '24/7', fr: '24h/24', ar: 'على مدار الساعة' },
  am: { en: 'am', fr: '', ar: ' صباحًا' },
  pm: { en: 'pm', fr: '', ar: ' مساءً' },
} satisfies Record<string, Record<Language, string>>;
const NO_BREAK = '\u00a0';

function figure(value: number, language: Language, decimals = 0): string {
  const written = value.toLocaleString('en-US', { minimumFractionDigits: decimals, maximumFractionDigits: 6 });
  return language === 'fr' ? written.replace(/,/g, NO_BREAK).replace('.', ',') : written;
}

function figures(
  { value, upTo, text }: DetailOf<'price' | 'percent' | 'measurement'>,
  language: Language,
  decimals = 0,
): string {
  const ends = upTo === null ? [value] : [value, upTo];
  const shown = ends.map((end) => figure(end, language, Number.isInteger(end) ? 0 : decimals));
  return shown.join('-') + (/\d\+/.test(text) ? '+' : '');
}

/** Arabic takes the plural from three to ten only. */
function nameFor(names: string[], value: number, language: Language): string {
  const isPlural =
    language === 'ar'
      ? Number.isInteger(value) && value % 100 >= 3 && value % 100 <= 10
      : language === 'fr'
        ? value >= 2
        : value !== 1;
  return names[Number(isPlural)]!;
}

function priceIn(price: DetailOf<'price'>, language: Language): string {
  const { currency, period, per, text } = price;
  if (price.value === 0 && !currency) return WORDS.free[language];
  const amount = figures(price, language, currency ? digitsOfCurrency(currency) : 2);
  const sign = /[A-Z]{0,2}\p{Sc}/u.exec(text)?.[0];
  const code = currency && /^[A-Z]{3}$/.test(currency) && (!sign || text.includes(currency)) ? currency : null;
  let money = amount;
  if (currency && language === 'ar')
    money += ` ${nameFor(currencyNames(currency, language, code !== null), price.upTo ?? price.value, language)}`;
  else if (sign && !code && language === 'en') money = sign + amount;
  else if (currency)
    money +=
      NO_BREAK + (code ?? sign ?? nameFor(currencyNames(currency, language), price.upTo ?? price.value, language));
  if (period === 'once') return money + WORDS.once[language];
  if (period) return `${money}${language === 'ar' ? ' في ال' : '/'}${unitNames(period, language)[0]}`;
  if (per === 'person' || per === 'night' || per === 'each') return money + WORDS[per][language];
  return per ? `${money}/${per}` : money;
}

function dateIn({ days, isRange, named, text }: DetailOf<'date'>, language: Language): string {
  if (named) return NAMED_DAYS[named][language].split(',')[0]!;
  const written = days.map((day, index) => {
    const next = days[index + 1];
    const isShared = day.day !== null && day.month === next?.month && day.year === next.year;
    const number = day.day === 1 && language === 'fr' ? '1er' : day.day;
    const parts = [
      weekdayName(day.weekday, language),
      number,
      ...(isShared ? [] : [monthName(day, language), day.year]),
    ];
    return parts.filter(Boolean).join(' ');
  });
  const last = written.pop()!;
  if (written.length === 0) return last;
  const isOfMonths = language === 'fr' && (days[0]!.day ?? days[0]!.weekday) === null;
  const joint = isRange
    ? isOfMonths
      ? ' à '
      : WORDS.to[language]
    : WORDS[/ (?:or|ou|أو) /.test(text) ? 'or' : 'and'][language];
  return written.join(language === 'ar' ? '، ' : ', ') + joint + last;
}

function timeIn({ from, to }: DetailOf<'time'>, language: Language): string {
  if (from.hour === 0 && to?.hour === 24) return WORDS.always[language];
  const halfOf = ({ hour, isExact }: Clock) => (isExact ? WORDS[hour % 24 < 12 ? 'am' : 'pm'][language] : '');
  const clock = ({ hour, minute, isExact }: Clock) => {
    const minutes = minute || (!isExact && language !== 'fr') ? String(minute).padStart(2, '0') : '';
    return language === 'fr' ? `${hour}h${minutes}` : `${hour % 12 || 12}${minutes && ':'}${minutes}`;
  };
  if (!to) return clock(from) + halfOf(from);
  const isSameHalf = halfOf(from) === halfOf(to) && from.hour < to.hour;
  return `${clock(from)}${isSameHalf ? '' : halfOf(from)}${language === 'ar' ? WORDS.to.ar : '-'}${clock(to)}${halfOf(to)}`;
}

function measurementIn(measurement: DetailOf<'measurement'>, language: Language): string | null {
  const { unit, value, upTo, text } = measurement;
  if (!unit) return null;
  const names = unitNames(unit, language);
  const isSpelt = language === 'ar' || /^(?:day|week|month|year|mile|cup|acre)$/.test(unit);
  const name = isSpelt ? nameFor(names, Math.abs(upTo ?? value), language) : unit === 'degree' ? '°' : names[2];
  // "Gratuit -12 ans".
  const lead = value > 0 && /^[-−–]/.test(text) ? WORDS.under[language] : '';
  const part = /^[\d /½¼¾⅓⅔]*(?:\/\d+|[½¼¾⅓⅔])/.exec(text)?.[0];
  return `${lead}${part ?? figures(measurement, language)}${NO_BREAK}${name}`;
}

/**
 * A detail as another language writes it, with its values unchanged. Places, contacts, codes and formulas stay as they
 * are. Null for one whose own words need translating, such as "3 bed" or "buy one get one free".
 */
export function detailIn(detail: Detail, language: Language): string | null {
  switch (detail.kind) {
    case 'price':
      return priceIn(detail, language);
    case 'percent': {
      if (!/[%٪]/.test(detail.text)) return null;
      const share = `${figures(detail, language)}${language === 'fr' ? NO_BREAK : ''}%`;
      const isSigned = /^[-−–]|off$/i.test(detail.text);
      return isSigned ? { en: `${share} off`, fr: `-${share}`, ar: `خصم ${share}` }[language] : share;
    }
    case 'date':
      return dateIn(detail, language);
    case 'time':
      return timeIn(detail, language);
    case 'measurement':
      return measurementIn(detail, language);
    case 'rating':
      return /\d|\p{L}/u.test(detail.text)
        ? figure(detail.value, language) + (detail.outOf ? `/${detail.outOf}` : `${NO_BREAK}★`)
        : detail.text;
    default:
      return detail.text;
  }
}
