import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { cleanText, type Language } from '@/features/language';
import { anyLanguage, anyLine } from '../testing/lines';
import { withoutMarks } from '../vowels/marks';
import { unreadWords } from './alphabets';
import { spokenForm, spokenText, textOf } from './spoken-form';

const said = (text: string, language: Language, pronunciations?: Record<string, string>) =>
  withoutMarks(textOf(spokenForm(cleanText(text), language, { pronunciations }))).replace(/\.$/, '');

describe.each<[Language, [string, string][]]>([
  [
    'en',
    [
      ['We baked 2,400 loaves.', 'We baked two thousand four hundred loaves'],
      ['$9.99/mo or $99 a year', 'nine dollars ninety-nine per month or ninety-nine dollars a year'],
      ['£0.50, $1.5 million, $5k', 'fifty pence, one point five million dollars, five thousand dollars'],
      ['30% off, -5°C, 500+ shops', 'thirty percent off, minus five degrees Celsius, five hundred plus shops'],
      ['Mon–Fri 9am-5:30pm', 'Monday to Friday nine AM to five thirty PM'],
      ['Since 1998, on May 5', 'Since nineteen ninety-eight, on May fifth'],
      ['12/05/2027', 'December fifth twenty twenty-seven'],
      ['A 45-min class, 1 km, 5 km', 'A forty-five minute class, one kilometer, five kilometers'],
      ['Rated 4.8/5, open 24/7', 'Rated four point eight out of five, open twenty-four seven'],
      ['2x faster, #1 in the U.S. today', 'two times faster, number one in the US today'],
      ['Dr. Lee on Main St. in St. Louis', 'Doctor Lee on Main Street in Saint Louis'],
      ['Visit https://www.NimbusNotes.app/pro!', 'Visit Nimbus Notes dot app slash pro!'],
      ['Mail hi@bakery.ma', 'Mail hi at bakery dot MA'],
      ['Call 555-010-9999', 'Call five five five, zero one zero, nine nine nine nine'],
      ['FreshBox for iPhone & ½ price', 'Fresh Box for iPhone and one half price'],
      ['_Warm_ **bread** 🥖', 'Warm bread'],
      ['No. Say no. Sat down in the sun.', 'No. Say no. Sat down in the sun'],
      ['Enjoy the Sun. Try it in March.', 'Enjoy the Sun. Try it in March'],
      ['The X200, Nov. 24–27', 'The X two hundred, November twenty-fourth to twenty-seventh'],
      ['This 50ml bottle holds 50ml', 'This fifty milliliter bottle holds fifty milliliters'],
      ['Win a $50 gift card', 'Win a fifty dollar gift card'],
      ['Only 2 may enter', 'Only two may enter'],
      ['(415) 555-0132', 'four one five, five five five, zero one three two'],
      ['415.555.0132', 'four one five, five five five, zero one three two'],
      [
        'Dial 911, or +1 4155550132',
        'Dial nine one one, or plus one, four one five, five five five, zero one three two',
      ],
      ['911', 'nine one one'],
      ['Sun 1/24', 'Sunday January twenty-fourth'],
      ['Ends 12/31', 'Ends December thirty-first'],
      ['25 jul', 'the twenty-fifth of July'],
      ['Sat 16 & Sun 17 Jan', 'Saturday the sixteenth and Sunday the seventeenth of January'],
      ['Open 12-3pm, Sat 9-5', 'Open twelve to three PM, Saturday nine to five'],
      ['Louis XIV and World War II', 'Louis the fourteenth and World War two'],
      ["Henry VIII's IV, the part I love", "Henry the eighth's IV, the part I love"],
      ['10 - 4 = 6', 'ten minus four equals six'],
      ['3 × 4', 'three times four'],
      ['E = mc²', 'E equals M C squared'],
      ['2H₂ + O₂ → 2H₂O', 'two H two plus O two gives two H two O'],
      ['1 1/2 tsp, ½ cup, .5, 1/6', 'one and a half teaspoons, half a cup, zero point five, one sixth'],
      ['$.99, 50p, A$5', 'ninety-nine cents, fifty pence, five Australian dollars'],
      ['₹2,50,000, ₩9,000', 'two hundred fifty thousand rupees, nine thousand won'],
      ['$18-22/hr', 'eighteen to twenty-two dollars per hour'],
      [
        '343 m/s, 1,450 sq ft',
        'three hundred forty-three meters per second, one thousand four hundred fifty square feet',
      ],
      ['Elm Dr., Apt. 4B', 'Elm Drive, Apartment four B'],
      ['214 W St. John St. Book now', 'two fourteen West Saint John Street. Book now'],
      ['1:1 coaching', 'one to one coaching'],
      [`5'10", 6 ft 2, under 5s`, 'five feet ten, six feet two, under fives'],
      ['A = 5 × 3 = 15 cm²', 'A equals five times three equals fifteen square centimeters'],
      ['1525 BC', 'fifteen twenty-five BC'],
      ['Bees dance.[3] They hum [4, 5].', 'Bees dance. They hum'],
      ['𝗕𝗶𝗴 𝘀𝗮𝗹𝗲 by Наталья', 'Big sale by Natalya'],
      ['DM @nonnalucia_nj', 'DM at nonnalucia underscore nj'],
    ],
  ],
  [
    'fr',
    [
      ['Pour les 4e', 'Pour les quatrièmes'],
      ['le 1er mai, la 1re fois, le 1 juin', 'le premier mai, la première fois, le premier juin'],
      ['9,99 € par mois', 'neuf euros quatre-vingt-dix-neuf par mois'],
      ['19€90 ou 12 €/an', 'dix-neuf euros quatre-vingt-dix ou douze euros par an'],
      ['2 400 clients, 2 M€', "deux mille quatre cents clients, deux millions d'euros"],
      ['7j/7 de 9h à 21h30', 'sept jours sur sept de neuf heures à vingt et une heures trente'],
      ['-20 % pour 21 personnes', 'moins vingt pour cent pour vingt et une personnes'],
      ['0 800 12 34 56', 'zéro, huit cents, douze, trente-quatre, cinquante-six'],
      ['le 5/04, les 17/18 juin', 'le cinq avril, les dix-sept et dix-huit juin'],
      ['du 1er au 9 mai de 9h à midi', 'du premier au neuf mai de neuf heures à midi'],
      ['Louis XIV, XVIIe siècle, Napoléon Ier', 'Louis quatorze, dix-septième siècle, Napoléon premier'],
      ['1/6, 3 × 4 = 12', 'un sixième, trois fois quatre égale douze'],
      ['21 tables, 31 livres, 1 place', 'vingt et une tables, trente et un livres, une place'],
      ['52 av. J.-C.', 'cinquante-deux avant Jésus-Christ'],
      ['14 av. Hugo, 69003 Lyon', 'quatorze avenue Hugo, soixante-neuf zéro zéro trois Lyon'],
      ['12,500 DT', 'douze dinars cinq cents'],
      ['La version 2.0', 'La version deux point zéro'],
      ['M. Dupont est n°1', 'Monsieur Dupont est numéro un'],
      ['06 12 34 56 78', 'zéro six, douze, trente-quatre, cinquante-six, soixante-dix-huit'],
      ['L’appli est notée 4,7/5', "L'appli est notée quatre virgule sept sur cinq"],
    ],
  ],
  [
    'ar',
    [
      ['خصم ٣٠٪', 'خصم ثلاثين بالمئة'],
      ['خلال 3 ساعات أو 3 أيام', 'خلال ثلاث ساعات أو ثلاثة أيام'],
      ['بعد 12 ساعة', 'بعد اثنتي عشرة ساعة'],
      ['أكثر من 2400 عميل', 'أكثر من ألفين وأربعمئة عميل'],
      ['مقابل 49 ر.س أو $5 أو $2', 'مقابل تسعة وأربعين ريالا أو خمسة دولارات أو دولارين'],
      ['5 ملايين مستخدم', 'خمسة ملايين مستخدم'],
      ['يوم 1 مايو حتى 11 مساء', 'يوم الأول من مايو حتى الحادية عشرة مساء'],
      ['920012345', 'تسعة اثنين صفر صفر, واحد اثنين ثلاثة أربعة خمسة'],
      ['من 1 إلى 15 رمضان', 'من الأول إلى الخامس عشر من رمضان'],
      ['2.500 د.ك', 'ديناران وخمسمئة فلس'],
      ['مقابل 2 ريال أو 3 ريال في القرن 21', 'مقابل ريالين أو ثلاثة ريالات في القرن الحادي والعشرين'],
      ['سٌ + 2 = 5 حَتَّى 2 ظُهْرًا', 'سين زائد اثنين يساوي خمسة حتى الثانية ظهرا'],
      ['حتى 11 م', 'حتى الحادية عشرة مساء'],
      ['طوله 11 م', 'طوله أحد عشر مترا'],
      ['لدينا 2 مطعم', 'لدينا مطعمين'],
      ['س + 2 = 5', 'سين زائد اثنين يساوي خمسة'],
      ['عند 9:30', 'عند التاسعة والنصف'],
      ['جرّب DarZellija اليوم', 'جرب Dar Zellija اليوم'],
    ],
  ],
])('%s', (language, cases) => {
  test.each(cases)('%s', (text, words) => expect(said(text, language)).toBe(words));
});

test('the region tells which day "2/8" is', () => {
  expect(spokenText('Ends 2/8', 'en', 'US')).toBe('Ends February eighth.');
  expect(spokenText('Ends 2/8', 'en', 'GB')).toBe('Ends August second.');
});

test('a word that no voice reads is named until it has a respelling', () => {
  expect(unreadWords('Café 東京, Наталья and زليجة', {})).toEqual(['東京']);
  expect(unreadWords('Café 東京', { 東京: 'Tokyo' })).toEqual([]);
  expect(said('Café 東京', 'en', { 東京: 'Tokyo' })).toBe('Café Tokyo');
});

test('a respelling replaces the whole name, in any case and inside an address', () => {
  const respelled = { 'Dar Zellija': 'Dar Zeleeja', dar: 'door', X9: 'ex 9' };
  expect(said('DAR ZELLIJA, X9 and Darwin', 'en', respelled)).toBe('Dar Zeleeja, ex nine and Darwin');
  expect(said('dar.com', 'en', respelled)).toBe('door dot com');
  expect(said("L'appli d'Oqto", 'fr', { Oqto: 'Octo' })).toBe("L'appli d'Octo");
  expect(said("Oqto's app", 'en', { Oqto: 'Octo' })).toBe("Octo's app");
  expect(said('مع زليجة وزليجة', 'ar', { زليجة: 'زلّيجا' })).toBe('مع زليجا وزليجا');
});

test('any line becomes words with no digit or sign, in the order of its pieces', () => {
  fc.assert(
    fc.property(anyLine, anyLanguage, (text, language) => {
      const words = spokenForm(text, language);
      for (const word of words) expect(word.text).toMatch(/^(?!.*undefined)[\p{L}\p{M}'-]+$/u);
      const pieces = words.map(({ piece }) => piece);
      expect(pieces).toEqual([...pieces].sort((a, b) => a - b));
      expect(Math.max(-1, ...pieces)).toBeLessThan(text.match(/\S+/g)?.length ?? 0);
    }),
    { numRuns: 2000 },
  );
});
