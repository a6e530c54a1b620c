import { phraseFinder } from '../text/phrases';
import type { Currency, MeasureUnit, TimeUnit } from './types';

export const findCurrency = phraseFinder<Currency>({
  dollar: '$, dollar, dollars, buck, bucks, piastres, دولار, دولارا, دولارات',
  USD: 'usd, us$, $us, us dollars, dollars us, dollars américains, دولار أمريكي, دولارا أمريكيا',
  CAD: 'cad, ca$, c$, $ca, $ cad, canadian dollars, dollars canadiens, دولار كندي',
  AUD: 'aud, au$, australian dollars',
  euro: '€, eur, euro, euros, balles, يورو, أورو, يوروهات',
  pound: 'pound, pounds, جنيه, جنيها, جنيهات, ج',
  GBP: '£, gbp, quid, pounds sterling, livre sterling, livres sterling, جنيه إسترليني',
  EGP: 'egp, e£, egyptian pounds, livres égyptiennes, ج.م, جنيه مصري, جنيها مصريا',
  dirham: 'dh, dhs, dirham, dirhams, درهم, درهما, دراهم',
  MAD: 'mad, د.م, dirhams marocains, درهم مغربي, درهما مغربيا',
  AED: 'aed, د.إ, درهم إماراتي, درهما إماراتيا',
  riyal: 'riyal, riyals, rial, rials, ﷼, omr, ر.ع, ريال, ريالا, ريالات',
  SAR: 'sar, sr, ر.س, ريال سعودي, ريالا سعوديا',
  QAR: 'qar, qr, ر.ق, ريال قطري',
  dinar: 'dinar, dinars, bhd, iqd, lyd, د.ب, د.ع, دينار, دينارا, دنانير',
  DZD: 'dzd, da, دج, د.ج, دينار جزائري',
  TND: 'tnd, dt, د.ت, دينار تونسي',
  KWD: 'kwd, kd, د.ك, دينار كويتي',
  JOD: 'jod, jd, د.أ, دينار أردني',
  franc: 'franc, francs, فرنك, فرنكا',
  CHF: 'chf, francs suisses, swiss francs',
  CFA: 'fcfa, cfa, f cfa, xof, xaf, franc cfa, francs cfa',
  yen: '¥, jpy, yen, yens, yuan, yuans',
  rupee: '₹, inr, rs, rupee, rupees, roupies, روبية',
  naira: '₦, ngn, naira',
  lira: '₺, lira, liras, lbp, ل.ل, ل.س, ليرة, ليرات',
  shekel: '₪, shekel, shekels, شيكل, شيقل',
  peso: '₱, peso, pesos',
  rand: 'zar, rand',
  shilling: 'ksh, kes, shilling, shillings',
  cent: '¢, cent, cents, centime, centimes, cts, pence, سنت, سنتا, سنتيم, قرش, قرشا, هللة, فلس',
});

const NAMES: Partial<Record<Currency, Currency>> = {
  ...{ USD: 'dollar', CAD: 'dollar', AUD: 'dollar', GBP: 'pound', EGP: 'pound', MAD: 'dirham', AED: 'dirham' },
  ...{ SAR: 'riyal', QAR: 'riyal', DZD: 'dinar', TND: 'dinar', KWD: 'dinar', JOD: 'dinar', CHF: 'franc', CFA: 'franc' },
};

/** "Dirhams" may be Moroccan or Emirati, but those two are not each other. */
export const sameCurrency = (a: Currency, b: Currency): boolean => a === b || NAMES[a] === b || NAMES[b] === a;

export const findTimeUnit = phraseFinder<TimeUnit>({
  second: `s, sec, secs, second, seconds, seconde, secondes, secnds, secounds, seconts, segondes, ثانية, ثواني, ثوان, ث,
    سكند, سيكوند, سكوند, تانية, تواني, سانية`,
  minute: 'min, mins, mn, minute, minutes, دقيقة, دقائق, دقايق',
  hour: 'h, hr, hrs, hour, hours, heure, heures, ساعة, ساعات',
  day: 'day, days, jour, jours, يوم, يوما, أيام',
  week: 'week, weeks, semaine, semaines, أسبوع, أسبوعا, أسابيع',
  month: 'month, months, mois, شهر, شهرا, أشهر, شهور',
  year: 'year, years, yr, yrs, an, ans, année, années, سنة, سنوات, سنين, عام, عاما, أعوام',
});

export const SECONDS_IN: Record<TimeUnit, number> = {
  ...{ second: 1, minute: 60, hour: 3600, day: 86_400 },
  ...{ week: 604_800, month: 2_592_000, year: 31_536_000 },
};

export const findMeasure = phraseFinder<MeasureUnit>({
  kilometre: 'km, كم, كلم',
  metre: 'm',
  centimetre: 'cm, سم',
  millimetre: 'mm, ملم',
  squareMetre: 'm², m2, م²',
  kilogram: 'kg, كغ, كجم, كلغ',
  gram: 'g, غ, جم',
  milligram: 'mg',
  litre: 'l',
  centilitre: 'cl',
  millilitre: 'ml, مل',
  megabyte: 'mb, mo',
  gigabyte: 'gb, go',
  terabyte: 'tb',
  celsius: '°c',
  fahrenheit: '°f',
  degree: '°',
  kilometrePerHour: 'km/h, kph',
  milePerHour: 'mph',
});

export const findMark = phraseFinder({
  percent: `%, ٪, percent, per cent, pct, pour cent, pourcent, pourcents, pour 100, بالمئة, بالمائة, بالمية, في المئة,
    في المائة, في المية, فالمية, فالمئة, فالمائة`,
  star: '★, ⭐, ☆, 🌟, star, stars, étoile, étoiles, نجوم, نجمة, نجمات',
  outOf: '/, out of, sur, من, من أصل, على',
  ordinal: 'st, nd, rd, th, er, ers, re, ère, ères, e, es, ème, èmes, ième, nde',
  am: 'am, a.m',
  pm: 'pm, p.m',
});

const per = (english: string, french: string, arabic: string, more: string) =>
  [
    ...['a', 'an', 'per', 'each', 'every', '/'].map((word) => `${word} ${english}`),
    ...['par', 'chaque', 'le', 'la', "l'", "de l'", '/'].map((word) => `${word} ${french}`),
    ...['في ال', 'فال', 'بال', 'لل', 'كل ', '/ ', '/ ال'].map((word) => word + arabic),
    more,
  ].join(',');

export const findPeriod = phraseFinder<Exclude<TimeUnit, 'second'> | 'once'>({
  minute: per('minute', 'minute', 'دقيقة', '/min'),
  hour: per('hour', 'heure', 'ساعة', '/h, /hr, hourly'),
  day: per('day', 'jour', 'يوم', '/j, daily, la journée, يوميا, فالنهار'),
  week: per('week', 'semaine', 'أسبوع', '/wk, weekly, أسبوعيا'),
  month: per('month', 'mois', 'شهر', '/mo, /m, pcm, monthly, mensuel, mensuels, tous les mois, شهريا'),
  year: per('year', 'an', 'سنة', "/yr, yearly, annually, annuel, annuels, l'année, à l'année, سنويا, في العام, فالعام"),
  once: 'once, one-time, one-off, for life, lifetime, une fois, une seule fois, à vie, مرة واحدة, مدى الحياة',
});

/** Arabic needs no number for one minute, or for two of anything. Each meaning is a count and a unit. */
export const findCountedNoun = phraseFinder({
  '1 minute': 'دقيقة, دقيقة واحدة, دقيقة وحدة',
  '2 minute': 'دقيقتان, دقيقتين',
  '2 second': 'ثانيتان, ثانيتين',
  '1 dirham': 'درهم واحد, بدرهم, من درهم',
  '1 dollar': 'دولار واحد, بدولار, من دولار',
  '1 riyal': 'ريال واحد, بريال, من ريال',
  '1 dinar': 'دينار واحد, بدينار, من دينار',
  '1 euro': 'يورو واحد, بيورو, من يورو',
  '1 pound': 'جنيه واحد, بجنيه, من جنيه',
  '2 dirham': 'درهمان, درهمين',
  '2 dollar': 'دولاران, دولارين',
  '2 riyal': 'ريالان, ريالين',
  '2 dinar': 'ديناران, دينارين',
  '2 pound': 'جنيهان, جنيهين',
});

/** What stands between the two ends of a range. */
export const RANGE = /^(?:-|to|and|or|a|et|ou|الي|و|او)$/;
