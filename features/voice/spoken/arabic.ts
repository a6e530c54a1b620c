import { fold, hasArabic, isFunctionWord, isIn, monthName, weekdayName, wordSet } from '@/features/language';
import { arabicCardinal, dualOf } from './arabic-numbers';
import { ALONE, digitByDigit, formOf, tableOf } from './tables';
import type { Around, Noun, Wording } from './types';

const ORDINALS = `الْأَوَّل الثَّانِي الثَّالِث الرَّابِع الْخَامِس السَّادِس السَّابِع الثَّامِن التَّاسِع الْعَاشِر`.split(' ');
/** Plurals whose ending hides the gender of their singular, which is the one that a number agrees with. */
const FEMININE_PLURALS = wordSet('دقائق ثوان ثواني سنين غرف صور قطع مدن دول حصص ليال ليالي نجوم رسائل جوائز هدايا علب');
const MASCULINE_PLURALS = wordSet(`ريالات دولارات جنيهات تطبيقات منتجات كيلومترات حسابات مستويات خيارات اختبارات طلبات
  أجهزة أسئلة أدوية أنشطة أطعمة أمثلة`);
/** The shapes of plurals, which have no dual. */
const PLURAL = /(?:ات|ين|ون|اء)$|^ا..ا.$|^م.ا..$/;

function isFeminine(noun: string): boolean {
  const key = fold(noun);
  return FEMININE_PLURALS.has(key) || (/ة\p{M}*$|ا\p{M}*ت\p{M}*$/u.test(noun) && !MASCULINE_PLURALS.has(key));
}

const isCounted = (word: string) =>
  hasArabic(word) &&
  word.length > 1 &&
  !isFunctionWord(fold(word), 'ar') &&
  !/^(?:[بل]?ال|لل|و(?!جب|رد|حد|صف|رق|رش))/.test(fold(word));

function cardinal(value: number, { before, after }: Around): string {
  const governs = isCounted(after);
  return arabicCardinal(value, {
    feminine: governs && isFeminine(after.split(' ')[0]!),
    oblique: before !== '',
    governs,
  });
}

const alone = (value: number) => cardinal(value, { before: 'و', after: '' });

/** A borrowed noun that ends in a vowel, and a phrase, take no ending. */
const inflect = (noun: string, ending: string) => (/[واْ]$| /.test(noun) ? noun : noun + ending);

function counted(value: number, noun: Noun, say: (after: string) => string, { before }: Around): string {
  const [singular, plural] = [formOf(noun, false), noun.includes('|') ? formOf(noun, true) : noun];
  const rest = value % 100;
  if (value === 1) return `${inflect(singular, before ? 'ٍ' : 'ٌ')} ${cardinal(1, { before, after: singular })}`;
  if (value === 2 && singular !== plural) return dualOf(singular, { oblique: before !== '', governs: false });
  if (Number.isInteger(value) && rest >= 3 && rest <= 10) return `${say(singular)} ${inflect(plural, 'ٍ')}`;
  return `${say(singular)} ${inflect(singular, rest > 10 ? (singular.endsWith('ة') ? 'ً' : 'ًا') : 'ٍ')}`;
}

function hourOf(hour: number): string {
  const ten = hour > 10 ? 'َ عَشْرَةْ' : 'ْ';
  if (hour % 10 === 1) return `${hour === 1 ? 'الْوَاحِدَة' : 'الْحَادِيَة'}${ten}`;
  return `${ORDINALS[(hour - 1) % 10]}َة${ten}`;
}

const PARTS_OF_HOUR: Record<number, string> = { 15: 'الرُّبْعْ', 20: 'الثُّلُثْ', 30: 'النِّصْفْ' };
const RANKED = wordSet('القرن الصف الدور الطابق الفصل الجزء الدرس');
const FRACTIONS = 'نِصْف ثُلُث رُبْع خُمْس سُدْس سُبْع ثُمْن تُسْع عُشْر'.split(' ');

function nth(value: number): string {
  if (value <= 10) return ORDINALS[value - 1]!;
  const ones = value % 10 === 1 ? 'الْحَادِي' : ORDINALS[(value % 10) - 1];
  if (value > 31) return alone(value);
  if (value < 20) return `${ones} عَشَرْ`;
  return `${ones ? `${ones} وَ` : ''}${value < 30 ? 'الْعِشْرِينْ' : 'الثَّلَاثِينْ'}`;
}

const DEGREE = 'دَرَجَة|دَرَجَات';
const MINUTE = 'دَقِيقَة|دَقَائِق';

const whole = (value: number, noun: Noun, around: Around) =>
  counted(value, noun, (after) => cardinal(value, { before: around.before, after }), around);

export const ARABIC: Wording = {
  language: 'ar',
  cardinal,
  decimals: (digits) => `فَاصِلَةْ ${/^[1-9]\d?$/.test(digits) ? alone(Number(digits)) : digitByDigit(digits, alone)}`,
  counted,
  price(value, cents, noun, change, around) {
    const rest = change ? whole(cents, change, around) : cardinal(cents, { before: around.before, after: '' });
    return `${value ? `${whole(value, noun, around)} وَ` : ''}${rest}`;
  },
  ordinal: nth,
  ruler: nth,
  bare: ({ text, value }, { before }) =>
    /^\p{Nd}{1,2}$/u.test(text) && value > 0 && isIn(RANKED, fold(before)) ? nth(value) : null,
  withNoun(value, noun, { before }) {
    const key = fold(noun);
    // After "the step" or "number" it counts nothing, and a verb may follow.
    if (/^(?:.?ال|رقم)/.test(fold(before)) || /^[يت].*[^ه]$/.test(key)) return null;
    if (!isCounted(noun) || FEMININE_PLURALS.has(key) || MASCULINE_PLURALS.has(key) || PLURAL.test(key)) return null;
    if (value === 1) return `${noun} ${cardinal(1, { before, after: noun })}`;
    const stem = noun.replace(/(?:\u064bا|ا\u064b|[\u064b-\u0650\u0652])(?=\u0651?$)/, '');
    return value === 2 && !/[اوى]$/.test(stem) ? dualOf(stem, { oblique: before !== '', governs: false }) : null;
  },
  fraction({ whole: count, top, bottom }, unit) {
    const name = FRACTIONS[bottom - 2];
    const twice = name && dualOf(name, { oblique: true, governs: unit !== undefined && !count });
    const part =
      !name || top > 2
        ? bottom === 4
          ? 'ثَلَاثَةُ أَرْبَاعْ'
          : `${alone(top)} عَلَى ${alone(bottom)}`
        : top === 2
          ? twice
          : `${name}ْ`;
    if (!count) return `${part} ${unit ? formOf(unit, false) : ''}`;
    return `${unit ? whole(count, unit, ALONE) : alone(count)} وَ${part}`;
  },
  time(hour, minute, half) {
    const minutes = minute ? `وَ${PARTS_OF_HOUR[minute] ?? whole(minute, MINUTE, { ...ALONE, before: 'و' })}` : '';
    const part = half === 'am' ? (hour % 24 ? 'صَبَاحًا' : 'لَيْلًا') : half && (hour < 15 ? 'ظُهْرًا' : 'مَسَاءً');
    return `${hourOf(hour % 12 || 12)} ${minutes} ${part ?? ''}`;
  },
  always: 'عَلَى مَدَارِ السَّاعَةِ',
  day(day) {
    const month = day.month && hasArabic(day.spelling ?? '') ? day.spelling : monthName(day, 'ar');
    const date = day.day ? `${nth(day.day)} ${month && `مِنْ ${month}`}` : month;
    return `${weekdayName(day.weekday, 'ar')} ${date} ${day.year ? alone(day.year) : ''}`;
  },
  houseNumber: (digits) => alone(Number(digits)),
  postcode: (digits) => digitByDigit(digits, alone),
  streets: new Map(),
  phoneGroups: /^9200|(?<=^9200)\d+|\d{3}(?=\d{3,4}$|\d{6})|\d{1,4}/g,
  digits: (group) => digitByDigit(group, alone),
  atLeast: (words) => `أَكْثَرَ مِنْ ${words}`,

  scales: ['مِلْيُونْ|مِلْيُونْ', 'مِلْيَارْ|مِلْيَارْ', 'تِرِيلْيُونْ|تِرِيلْيُونْ'],
  nouns: {
    ...{ dollar: 'دُولَار|دُولَارَات', euro: 'يُورُو', pound: 'جُنَيْه|جُنَيْهَات', dirham: 'دِرْهَم|دَرَاهِم', riyal: 'رِيَال|رِيَالَات' },
    ...{ dinar: 'دِينَار|دَنَانِير', franc: 'فِرَنْك|فِرَنْكَات', rupee: 'رُوبِيَّة|رُوبِيَّات', lira: 'لِيرَة|لِيرَات' },
    ...{ cent: 'سِنْت|سِنْتَات', star: 'نَجْمَة|نُجُوم', second: 'ثَانِيَة|ثَوَان', minute: MINUTE, hour: 'سَاعَة|سَاعَات' },
    ...{ day: 'يَوْم|أَيَّام', week: 'أُسْبُوع|أَسَابِيع', month: 'شَهْر|أَشْهُر', year: 'سَنَة|سَنَوَات', meter: 'مِتْر|أَمْتَار' },
    ...{ kilometer: 'كِيلُومِتْر|كِيلُومِتْرَات', centimeter: 'سَنْتِيمِتْر|سَنْتِيمِتْرَات', kilogram: 'كِيلُوغْرَام|كِيلُوغْرَامَات' },
    ...{ gram: 'غْرَام|غْرَامَات', liter: 'لِتْر|لِتْرَات', degree: DEGREE, celsius: DEGREE },
    ...{ fils: 'فِلْس|فُلُوس', millime: 'مِلِّيم|مِلِّيمَات' },
  },
  signs: {
    ...{ percent: 'بِالْمِئَةِ', minus: 'نَاقِصْ', plus: 'زَائِدْ', and: 'وَ', at: 'آتْ', equals: 'يُسَاوِي' },
    ...{ about: 'حَوَالَيْ', number: 'رَقْمْ', hashtag: 'هَاشْتَاغْ', to: 'إِلَى', per: 'لِكُلِّ', outOf: 'مِنْ' },
    ...{ times: 'مَرَّاتْ', by: 'فِي', dot: 'دُوتْ', slash: 'سْلَاشْ', dash: 'دَاشْ', underscore: 'شَرْطَةْ' },
    ...{
      or: 'أَوْ',
      noon: 'الظُّهْرْ',
      midnight: 'مُنْتَصَفِ اللَّيْلْ',
      divided: 'عَلَى',
      power: 'أُسّْ',
      squared: 'تَرْبِيعْ',
      cubed: 'تَكْعِيبْ',
    },
    ...{ root: 'جَذْرْ', pi: 'بَايْ', less: 'أَصْغَرُ مِنْ', more: 'أَكْبَرُ مِنْ', gives: 'يُعْطِي' },
    ...{ atMost: 'أَصْغَرُ مِنْ أَوْ يُسَاوِي', atLeast: 'أَكْبَرُ مِنْ أَوْ يُسَاوِي' },
  },
  abbreviations:
    tableOf(`د. Name=الدُّكْتُورْ, أ. Name=الْأُسْتَاذْ, إلخ=إِلَى آخِرِهِ, هـ=هِجْرِيَّةْ, م=مِيلَادِيَّةْ, ق.م=قَبْلَ الْمِيلَادْ, س=سِينْ, ص=صَادْ,
    ﷺ=صَلَّى اللَّهُ عَلَيْهِ وَسَلَّمَ`),
};
