import cldr from '../cldr.json';
import { type Language, LANGUAGES } from '../languages';
import { phraseFinder, type PhraseFinder } from '../text/phrases';
import type { Day, NamedDays } from './types';

/** Spellings that CLDR lacks, by month or weekday. */
const MORE_WEEKDAYS: Record<Language, string> = {
  en: '|||weds|thur, thurs',
  fr: '',
  ar: 'الحد|الإتنين|الثلاثا, التلات, التلاتاء, ثلاثاء|الأربعا, الأربع, أربعاء|خميس|جمعة|سبت',
};
const MORE_HIJRI = '|||ربيع الثاني|جمادى الأول|جمادى الثانية, جمادى الآخر|||||ذي القعدة|ذي الحجة';

/** Arabic borrows French and English dates, and any text may hold Arabic ones. */
function finders(spellings: (language: Language, index: number) => (string | undefined)[], count: number) {
  const finder = (languages: readonly Language[]): PhraseFinder<string> =>
    phraseFinder(
      Object.fromEntries(
        Array.from({ length: count }, (_, index) => [index, languages.flatMap((one) => spellings(one, index)).join()]),
      ),
    );
  return { en: finder(['en', 'ar']), fr: finder(['fr', 'ar']), ar: finder(LANGUAGES) };
}

/** The Hijri months follow the twelve Gregorian ones. */
export const FIND_MONTH = finders(
  (language, index) =>
    index < 12
      ? cldr.months[language][index]!
      : [...cldr.hijriMonths[language][index - 12]!, MORE_HIJRI.split('|')[index - 12]],
  24,
);

export const FIND_WEEKDAY = finders((language, index) => {
  const names = cldr.weekdays[language][index]!;
  return [
    ...names,
    `${names[0]}s`,
    language === 'en' && index === 2 ? 'tues' : MORE_WEEKDAYS[language].split('|')[index],
  ];
}, 7);

export const monthName = ({ month, isHijri }: Pick<Day, 'month' | 'isHijri'>, language: Language): string =>
  month === null ? '' : (isHijri ? cldr.hijriMonths : cldr.months)[language][month - 1]![0]!;

export const weekdayName = (weekday: number | null, language: Language): string =>
  weekday === null ? '' : cldr.weekdays[language][weekday]![0]!;

/** The first spelling is the one to write. */
export const NAMED_DAYS: Record<NamedDays, Record<Language, string>> = {
  daily: {
    en: 'every day, daily, everyday, 7 days a week',
    fr: 'tous les jours, 7j/7, 7 jours sur 7',
    ar: 'يوميًا, كل يوم, طوال الأسبوع, كل نهار',
  },
  weekdays: { en: 'weekdays', fr: 'en semaine', ar: 'أيام الأسبوع' },
  weekends: { en: 'weekends', fr: 'le week-end, les week-ends, le weekend', ar: 'نهاية الأسبوع' },
  thisWeekend: { en: 'this weekend', fr: 'ce week-end, ce weekend', ar: 'نهاية هذا الأسبوع, هذا الويكند' },
  today: { en: 'today', fr: "aujourd'hui", ar: 'اليوم' },
  tonight: { en: 'tonight', fr: 'ce soir', ar: 'الليلة' },
  tomorrow: { en: 'tomorrow', fr: 'demain', ar: 'غدًا, بكرة, بكرا' },
};
export const findNamedDays = phraseFinder(
  Object.fromEntries(Object.entries(NAMED_DAYS).map(([name, lists]) => [name, Object.values(lists).join()])) as Record<
    NamedDays,
    string
  >,
);

/** What stands between the two ends of a range, and between the items of a list. */
export const findJoint = phraseFinder({
  range: `to, through, thru, until, till, til, ~, →, au, à, jusqu'au, jusqu'à, إلى, حتى, لين, لغاية, لحد, ل, حتى ل`,
  list: `&, +, /, and, or, et, ou, و, أو`,
});

const DAY_MS = 86_400_000;

/** The weekday of a day's next coming, or of one that has just gone by. */
function weekdayOf(day: number, month: number, year: number | null): number {
  const since = new Date(Date.now() - 60 * DAY_MS);
  const isPast = new Date(since.getFullYear(), month - 1, day) < since;
  return new Date(year ?? since.getFullYear() + Number(isPast), month - 1, day).getDay();
}

/** Which of "2/8" is the month: a weekday decides, then the region. Only English ever puts the month first. */
export function dayAndMonth(
  [first, second]: [number, number],
  { weekday, year }: Pick<Day, 'weekday' | 'year'>,
  language: Language,
  region: string | null,
): { day: number; month: number } | undefined {
  const readings = [
    { day: first, month: second },
    { day: second, month: first },
  ];
  if (language === 'en' && cldr.monthFirst.includes(region ?? 'US')) readings.reverse();
  const possible = readings.filter(({ day, month }) => day >= 1 && day <= 31 && month >= 1 && month <= 12);
  return possible.find(({ day, month }) => weekdayOf(day, month, year) === weekday) ?? possible[0];
}
