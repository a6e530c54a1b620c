/**
 * Builds features/language/cldr.json: the names of months, weekdays, units, currencies and cities in the app's three
 * languages, from the Unicode CLDR. Usage: tsx scripts/build-cldr.ts
 */
import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { LANGUAGES, type Language } from '../features/language/languages';
import { isDictionaryWord } from '../features/language/text/dictionary';

type Tree = { [key: string]: Tree };
const read = (file: string) => JSON.parse(readFileSync(`node_modules/${file}.json`, 'utf8')) as Tree;
const at = (tree: Tree | undefined, path: string) => path.split('/').reduce((node, key) => node?.[key], tree);
const of = (pack: string, locale: string, file: string, path: string) =>
  at(read(`cldr-${pack}-full/main/${locale}/${file}`), `main/${locale}/${path}`)!;
const textOf = (node: Tree | undefined) =>
  String(node ?? '')
    .replace(/\{0\}|[\u200e\u200f]/g, '')
    .replace(/\s/g, ' ')
    .trim();
const textsOf = (tree: Tree) => Object.values(tree).map(textOf);
const byLanguage = <Value>(make: (language: Language) => Value) =>
  Object.fromEntries(LANGUAGES.map((language) => [language, make(language)]));

/** The Levant and the Maghreb have their own months. */
const LOCALES = { en: ['en', 'en-GB'], fr: ['fr'], ar: ['ar', 'ar-SY', 'ar-MA', 'ar-DZ'] };
const UNITS =
  `kilometer meter centimeter millimeter mile yard foot inch square-meter square-centimeter cubic-centimeter square-kilometer square-foot hectare
  acre kilogram gram milligram tonne ounce pound liter centiliter milliliter cubic-meter gallon fluid-ounce cup teaspoon
  tablespoon megabyte gigabyte terabyte celsius fahrenheit degree kilometer-per-hour mile-per-hour meter-per-second
  meter-per-square-second kilocalorie kilojoule kilowatt-hour watt kilowatt horsepower volt hertz kilohertz gigahertz
  megapixel millisecond second minute hour day week month year`.split(/\s+/);

const gregorian = (locale: string, path: string) =>
  of('dates', locale, 'ca-gregorian', `dates/calendars/gregorian/${path}`);
const hijri = (locale: string) => of('cal-islamic', locale, 'ca-islamic', 'dates/calendars/islamic/months/format/wide');

/** For each month or weekday, its usual name and then its other spellings. */
function spellings(lists: string[][]): string[][] {
  return lists[0]!.map((_, index) => [...new Set(lists.map((list) => list[index]!.replace(/\.$/, '')))]);
}
const named = (language: Language, what: string) =>
  spellings(
    ['wide', 'abbreviated'].flatMap((width) =>
      LOCALES[language].map((locale) => textsOf(gregorian(locale, `${what}/format/${width}`))),
    ),
  );

function unitNames(language: Language, unit: string) {
  const units = of('units', language, 'units', 'units');
  const id = Object.keys(units.long!).find((key) => key.replace(/^\w+-/, '') === unit)!;
  const form = (width: string, count: string) => textOf(at(units, `${width}/${id}/unitPattern-count-${count}`));
  const [one, plural] = language === 'ar' ? ['other', 'few'] : ['one', 'other'];
  return [form('long', one), form('long', plural), form('short', 'other')];
}

const { region: tenders, fractions } = at(read('cldr-core/supplemental/currencyData'), 'supplemental/currencyData')!;
const codes = Object.values(tenders!)
  .flatMap((list) => Object.values(list).flatMap((entry) => Object.entries(entry)))
  .flatMap(([code, use]) => (use._to || use._tender ? [] : [code]));
const currencyNames = byLanguage((language) => of('numbers', language, 'currencies', 'numbers/currencies'));

/** "ALL", "TOP" and "PHP" are seldom money. */
const meansMore = (code: string) =>
  isDictionaryWord(code.toLowerCase()) || /PHP|AMD|SOS|CRC|CVE|BSD|BAM|RON/.test(code);

function currency(code: string) {
  const entry = (language: Language) => currencyNames[language]![code]!;
  const name = (language: Language, count: string) =>
    textOf(entry(language)[`displayName-count-${count}`] ?? entry(language).displayName);
  const signs = [entry('en').symbol, entry('en')['symbol-alt-narrow'], entry('ar').symbol].map(textOf);
  return {
    ...byLanguage((language) => [name(language, 'one'), name(language, 'other')]),
    signs: [...new Set([code, ...signs])]
      .filter((sign) => (sign === code ? !meansMore(code) : /[^ -~]|.\$/.test(sign)))
      .map((sign) => sign.replace(/\.$/, '')),
    digits: Number(textOf(fractions![code]?._digits) || 2),
  };
}

const citiesIn = (tree: Tree): string[] =>
  tree.exemplarCity
    ? [textOf(tree.exemplarCity)]
    : Object.values(tree).flatMap((node) => (typeof node === 'object' ? citiesIn(node) : []));
const zones = of('dates', 'ar', 'timeZoneNames', 'dates/timeZoneNames/zone');

const data = {
  months: byLanguage((language) => named(language, 'months')),
  hijriMonths: byLanguage((language) =>
    spellings([textsOf(hijri(language)).map((name) => name.replace(/[ʻ`]/g, "'"))]),
  ),
  weekdays: byLanguage((language) => named(language, 'days')),
  monthFirst: [
    'US',
    ...readdirSync('node_modules/cldr-dates-full/main')
      .filter(
        (locale) => /^en-[A-Z]{2}$/.test(locale) && textOf(gregorian(locale, 'dateFormats/medium')).startsWith('M'),
      )
      .map((locale) => locale.slice(3)),
  ],
  units: Object.fromEntries(UNITS.map((unit) => [unit, byLanguage((language) => unitNames(language, unit))])),
  currencies: Object.fromEntries([...new Set(codes)].sort().map((code) => [code, currency(code)])),
  arabicCities: ['Africa', 'Asia', 'Europe'].flatMap((continent) => citiesIn(zones[continent]!)).join(','),
};
writeFileSync('features/language/cldr.json', `${JSON.stringify(data)}\n`);
