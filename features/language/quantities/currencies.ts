import cldr from '../cldr.json';
import type { Language } from '../languages';
import { phraseFinder } from '../text/phrases';
import type { Currency } from './types';

type Entry = Record<Language, string[]> & { signs: string[]; digits: number };
const ISO: Readonly<Record<string, Entry | undefined>> = cldr.currencies;

/** What people write that CLDR lacks, and the signs that several countries share. These come before CLDR's. */
const EVERYDAY: Record<Currency, string> = {
  dollar: '$, dollar, dollars, buck, bucks, piastres, دولار, دولارا, دولارات',
  euro: '€, eur, euro, euros, balles, يورو, أورو, يوروهات',
  pound: 'pound, pounds, جنيه, جنيها, جنيهات, ج',
  dirham: 'dh, dhs, dirham, dirhams, درهم, درهما, دراهم',
  riyal: 'riyal, riyals, rial, rials, ﷼, ريال, ريالا, ريالات',
  dinar: 'dinar, dinars, دينار, دينارا, دنانير',
  franc: 'franc, francs, فرنك, فرنكا',
  yen: '¥, yen, yens',
  rupee: '₹, rs, rs., rupee, rupees, roupies, روبية',
  lira: 'tl, lira, liras, ليرة, ليرات',
  krona: 'kr, krona, kronor, krone, kroner, كرونة',
  ...{
    won: '₩, wons',
    yuan: 'yuan, yuans',
    naira: 'naira',
    peso: 'peso, pesos',
    shekel: 'shekel, shekels, شيكل, شيقل',
  },
  ...{ rand: 'rand', shilling: 'ksh, shilling, shillings', zloty: 'zloty, zlotys', baht: 'baht', ringgit: 'rm' },
  ...{
    USD: '$us, dollars us, dollars américains, دولارا أمريكيا',
    CAD: 'cad, c$, $ca, $ cad',
    MAD: 'mad, درهما مغربيا',
  },
  ...{ GBP: '£, quid, pounds sterling', EGP: 'جنيها مصريا', AED: 'درهما إماراتيا', SAR: 'sr, ريالا سعوديا', QAR: 'qr' },
  ...{ DZD: 'da, دج', TND: 'dt', KWD: 'kd', JOD: 'jd', XOF: 'fcfa, cfa, f cfa, xaf, franc cfa, francs cfa' },
  cent: '¢, cent, cents, centime, centimes, cts, سنت, سنتا, سنتيم, قرش, قرشا, هللة, فلس',
  penny: 'pence',
};

export const findCurrency = phraseFinder<Currency>({
  ...EVERYDAY,
  ...Object.fromEntries(
    Object.entries(cldr.currencies).map(([code, { signs, en, fr, ar }]) => [
      code,
      [EVERYDAY[code] ?? '', ...signs, ...en, ...fr, ...ar].join(),
    ]),
  ),
});

/** The name that a currency shares with other countries' money. */
export const familyOf = (currency: Currency): Currency =>
  ISO[currency]?.en[0]!.split(' ')
    .pop()!
    .toLowerCase()
    .replace('rial', 'riyal')
    .replace(/kr[oó]n./, 'krona') ?? currency;

/** "Dirhams" may be Moroccan or Emirati, but those two are not each other. */
export const sameCurrency = (a: Currency, b: Currency): boolean => a === b || familyOf(a) === b || familyOf(b) === a;

export const digitsOfCurrency = (currency: Currency): number => ISO[currency]?.digits ?? 2;

const SMALL_CHANGE: Record<Currency, Record<Language, string[]> | undefined> = {
  cent: { en: ['cent', 'cents'], fr: ['centime', 'centimes'], ar: ['سنت', 'سنتات'] },
  penny: { en: ['penny', 'pence'], fr: ['penny', 'pence'], ar: ['بنس', 'بنسات'] },
};
export const isSmallChange = (currency: Currency): boolean => currency in SMALL_CHANGE;

/** A currency's singular and plural. People name the country only where the sign alone would mislead. */
export function currencyNames(
  currency: Currency,
  language: Language,
  inFull = false,
): [singular: string, plural: string] {
  const family = familyOf(currency);
  const entry =
    SMALL_CHANGE[currency] ??
    ISO[currency] ??
    Object.entries(ISO).find(([, other]) => other!.en[0]!.toLowerCase().endsWith(family))![1]!;
  const isSpecific = inFull || (currency in ISO && currency !== 'GBP' && /^(?:dollar|franc|pound)$/.test(family));
  return entry[language].map((name) => {
    const words = name.replace(/^nouveaux? |^\w+ African | \(.*/, '').split(' ');
    return isSpecific ? words.join(' ') : words[language === 'en' ? words.length - 1 : 0]!;
  }) as [string, string];
}
