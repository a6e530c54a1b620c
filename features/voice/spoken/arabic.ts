import { fold, hasArabic, isIn, wordSet } from '@/features/language';
import { arabicCardinal, dualOf } from './arabic-numbers';
import { ALONE, digitByDigit, formOf, tableOf } from './tables';
import type { Around, Noun, Wording } from './types';

const MONTHS = `يَنَايِرْ فِبْرَايِرْ مَارِسْ أَبْرِيلْ مَايُو يُونْيُو يُولْيُو أُغُسْطُسْ سِبْتَمْبَرْ أُكْتُوبَرْ نُوفَمْبَرْ دِيسَمْبَرْ`.split(' ');
const ORDINALS = `الْأَوَّل الثَّانِي الثَّالِث الرَّابِع الْخَامِس السَّادِس السَّابِع الثَّامِن التَّاسِع الْعَاشِر`.split(' ');
/** Plurals whose ending hides the gender of their singular, which is the one that a number agrees with. */
const FEMININE_PLURALS = wordSet('دقائق ثوان ثواني سنين غرف صور قطع مدن دول حصص ليال ليالي نجوم رسائل جوائز هدايا علب');
const MASCULINE_PLURALS = wordSet(`ريالات دولارات جنيهات تطبيقات منتجات كيلومترات حسابات مستويات خيارات اختبارات طلبات
  أجهزة أسئلة أدوية أنشطة أطعمة أمثلة`);
const NOT_COUNTED = wordSet('من إلى في على عن مع حتى أو و ثم فقط صباحا مساء ظهرا ليلا');

function isFeminine(noun: string): boolean {
  const key = fold(noun);
  return FEMININE_PLURALS.has(key) || (/ة\p{M}*$|ا\p{M}*ت\p{M}*$/u.test(noun) && !MASCULINE_PLURALS.has(key));
}

function cardinal(value: number, { before, after }: Around): string {
  const governs =
    hasArabic(after) &&
    !NOT_COUNTED.has(fold(after)) &&
    !/^(?:و?ال|و..)/.test(fold(after).replace(/^و(?=جب|رد|حد|صف|رق)/, 'x'));
  return arabicCardinal(value, { feminine: governs && isFeminine(after), oblique: before !== '', governs });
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
const HOUR = wordSet('ساعة');
const TIMES_OF_DAY = wordSet('صباحا ظهرا عصرا مساء ليلا');
const MONTH_NAMES =
  wordSet(`${MONTHS.join(' ')} كانون شباط آذار نيسان أيار حزيران تموز آب أيلول تشرين ماي يوليوز غشت شتنبر
  نونبر دجنبر جانفي فيفري أفريل جوان جويلية أوت رجب شعبان رمضان شوال`);

const dayOf = (day: number) => (day <= 10 ? `${ORDINALS[day - 1]} مِنْ` : alone(day));

const DEGREE = 'دَرَجَة|دَرَجَات';
const MINUTE = 'دَقِيقَة|دَقَائِق';

const whole = (value: number, noun: Noun, around: Around) =>
  counted(value, noun, (after) => cardinal(value, { before: around.before, after }), around);

export const ARABIC: Wording = {
  language: 'ar',
  cardinal,
  decimals: (digits) => `فَاصِلَةْ ${/^[1-9]\d?$/.test(digits) ? alone(Number(digits)) : digitByDigit(digits, alone)}`,
  counted,
  price: (value, cents, noun, around) =>
    `${value ? `${whole(value, noun, around)} وَ` : ''}${cardinal(cents, { before: around.before, after: '' })}`,
  ordinal: (value) => ORDINALS[value - 1] ?? alone(value),
  bare({ text, value }, { before, after }) {
    if (!/^\p{Nd}{1,2}$/u.test(text) || value < 1) return null;
    if (value <= 12 && (isIn(HOUR, fold(before)) || TIMES_OF_DAY.has(fold(after)))) return hourOf(value);
    return value <= 31 && MONTH_NAMES.has(fold(after)) ? dayOf(value) : null;
  },
  time(hour, minute, half) {
    const minutes = minute ? `وَ${PARTS_OF_HOUR[minute] ?? whole(minute, MINUTE, { ...ALONE, before: 'و' })}` : '';
    const part = half === 'am' ? 'صَبَاحًا' : half === 'pm' || hour > 12 ? 'مَسَاءً' : '';
    return `${hourOf(hour % 12 || 12)} ${minutes} ${part}`;
  },
  date: (day, month, year) => `${dayOf(day)} ${MONTHS[month - 1]} ${alone(year)}`,
  digits: (group) => digitByDigit(group, alone),
  atLeast: (words) => `أَكْثَرَ مِنْ ${words}`,
  monthFirst: false,
  scales: ['مِلْيُونْ|مِلْيُونْ', 'مِلْيَارْ|مِلْيَارْ', 'تِرِيلْيُونْ|تِرِيلْيُونْ'],
  fractions: {
    ...{ '1/2': 'نِصْفْ', '1/3': 'ثُلُثْ', '2/3': 'ثُلُثَيْنْ', '1/4': 'رُبْعْ', '3/4': 'ثَلَاثَةُ أَرْبَاعْ' },
    '24/7': 'عَلَى مَدَارِ السَّاعَةِ',
  },
  nouns: {
    ...{ dollar: 'دُولَار|دُولَارَات', euro: 'يُورُو', pound: 'جُنَيْه|جُنَيْهَات', dirham: 'دِرْهَم|دَرَاهِم', riyal: 'رِيَال|رِيَالَات' },
    ...{ dinar: 'دِينَار|دَنَانِير', franc: 'فِرَنْك|فِرَنْكَات', rupee: 'رُوبِيَّة|رُوبِيَّات', lira: 'لِيرَة|لِيرَات' },
    ...{ cent: 'سِنْت|سِنْتَات', star: 'نَجْمَة|نُجُوم', second: 'ثَانِيَة|ثَوَان', minute: MINUTE, hour: 'سَاعَة|سَاعَات' },
    ...{ day: 'يَوْم|أَيَّام', week: 'أُسْبُوع|أَسَابِيع', month: 'شَهْر|أَشْهُر', year: 'سَنَة|سَنَوَات', meter: 'مِتْر|أَمْتَار' },
    ...{ kilometer: 'كِيلُومِتْر|كِيلُومِتْرَات', centimeter: 'سَنْتِيمِتْر|سَنْتِيمِتْرَات', kilogram: 'كِيلُوغْرَام|كِيلُوغْرَامَات' },
    ...{ gram: 'غْرَام|غْرَامَات', liter: 'لِتْر|لِتْرَات', degree: DEGREE, celsius: DEGREE },
  },
  signs: {
    ...{ percent: 'بِالْمِئَةِ', minus: 'نَاقِصْ', plus: 'زَائِدْ', and: 'وَ', at: 'آتْ', equals: 'يُسَاوِي' },
    ...{ about: 'حَوَالَيْ', number: 'رَقْمْ', hashtag: 'هَاشْتَاغْ', to: 'إِلَى', per: 'لِكُلِّ', outOf: 'مِنْ' },
    ...{ times: 'مَرَّاتْ', by: 'فِي', dot: 'دُوتْ', slash: 'سْلَاشْ', dash: 'دَاشْ', underscore: 'شَرْطَةْ' },
  },
  abbreviations: tableOf(`د. Name=الدُّكْتُورْ, أ. Name=الْأُسْتَاذْ, إلخ=إِلَى آخِرِهِ, هـ=هِجْرِيَّةْ, ص=صَبَاحًا,
    ﷺ=صَلَّى اللَّهُ عَلَيْهِ وَسَلَّمَ`),
};
