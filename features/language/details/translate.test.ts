import { expect, it } from 'vitest';
import { type Language, LANGUAGES } from '../languages';
import { readDetails } from './read';
import { detailIn } from './translate';
import type { Detail } from './types';

const CASES: [from: Language, text: string, to: Language, written: string | null][] = [
  ['en', 'Sat 16 Jan', 'fr', 'samedi 16 janvier'],
  ['en', 'Sat 16 & Sun 17 Jan', 'ar', 'السبت 16 والأحد 17 يناير'],
  ['en', 'Mon-Fri', 'fr', 'lundi au vendredi'],
  ['fr', '5/04/2027', 'en', '5 April 2027'],
  ['ar', '1 إلى 15 رمضان', 'fr', '1er au 15 ramadan'],
  ['en', '6-10:30pm', 'fr', '18h-22h30'],
  ['fr', '9h-18h30', 'en', '9am-6:30pm'],
  ['fr', '20h30', 'ar', '8:30 مساءً'],
  ['en', '$1,219.50', 'fr', '1 219,50 $'],
  ['en', '$2.99/month', 'ar', '2.99 دولار في الشهر'],
  ['fr', '85 € par personne', 'en', '€85 per person'],
  ['ar', '149 ريال', 'en', '149 riyals'],
  ['ar', '2.500 د.ك', 'fr', '2,500 KWD'],
  ['en', '300 PLN', 'ar', '300 زلوتي بولندي'],
  ['en', '30% off', 'fr', '-30 %'],
  ['en', '1,450 sq ft', 'fr', '1 450 pi²'],
  ['en', '5 km', 'ar', '5 كيلومترات'],
  ['en', '4.8 stars', 'fr', '4,8 ★'],
  ['en', '3 bed', 'fr', null],
  ...['(973) 555-0142', 'go.example/3xKq9Zt', '@nonnalucia_nj', 'BLOOM15', '214 Elm St'].map(
    (text): (typeof CASES)[number] => ['en', text, 'fr', text],
  ),
];

const only = (text: string, language: Language): Detail => {
  const details = readDetails(text, language);
  expect(details, text).toHaveLength(1);
  return details[0]!;
};

it.each(CASES)('%s %s in %s', (from, text, to, written) => {
  expect(detailIn(only(text, from), to)?.replaceAll('\u00a0', ' ') ?? null).toBe(written);
});

it.each(CASES.filter(([, text, , written]) => written && written !== text))(
  '%s %s keeps its values in every language',
  (from, text) => {
    const valuesOf = (detail: Detail) =>
      JSON.stringify(detail, [
        'kind',
        'value',
        'period',
        'per',
        'days',
        'weekday',
        'day',
        'month',
        'year',
        'from',
        'to',
        'hour',
        'minute',
        'unit',
      ]);
    const detail = only(text, from);
    for (const language of LANGUAGES)
      expect(valuesOf(only(detailIn(detail, language)!, language))).toBe(valuesOf(detail));
  },
);
