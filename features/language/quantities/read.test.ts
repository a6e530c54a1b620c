import fc from 'fast-check';
import { toCardinal as ar } from 'n2words/ar-SA';
import { toCardinal as en } from 'n2words/en-US';
import { toCardinal as fr } from 'n2words/fr-FR';
import { describe, expect, it } from 'vitest';
import { type Language, LANGUAGES } from '../languages';
import { readQuantities } from './read';
import type { Quantity } from './types';

const CASES: [Language, string, Partial<Quantity>][] = [
  ['en', '2,400', { kind: 'number', value: 2400, whole: '2400' }],
  ['en', '$9.90 a month', { kind: 'money', value: 9.9, decimals: '90', currency: 'dollar', period: 'month' }],
  ['en', '€1.5M', { value: 1_500_000, whole: '1', decimals: '5', scale: 1e6, currency: 'euro' }],
  ['en', 'nine dollars and ninety-nine cents', { kind: 'money', value: 9.99, inWords: true }],
  ['en', 'two and a half million', { value: 2_500_000 }],
  ['en', 'four point eight stars', { kind: 'rating', value: 4.8 }],
  ['en', 'a minute and a half', { kind: 'duration', seconds: 90 }],
  ['en', '1m30s', { unit: 'minute', value: 1, minor: 30, seconds: 90 }],
  ['en', '9:30pm', { kind: 'time', value: 9, minor: 30, unit: 'pm' }],
  ['en', '1990s', { kind: 'decade', value: 1990 }],
  ['en', '500+', { value: 500, plus: true }],
  ['en', '24/7', { kind: 'fraction', value: 24, outOf: 7 }],
  ['en', '16:9', { kind: 'code' }],
  ['en', '2.1.3', { kind: 'code' }],
  ['en', '★★★★☆', { kind: 'rating', value: 4 }],
  ['fr', '1,5 million d’euros', { kind: 'money', value: 1_500_000 }],
  ['fr', '15\u202f000 FCFA', { value: 15_000, currency: 'XOF' }],
  ['fr', '1.234,50 €', { value: 1234.5, decimals: '50' }],
  ['fr', '3,141', { value: 3.141 }],
  ['fr', '19€90', { value: 19.9, decimals: '90' }],
  ['fr', '-30 %', { kind: 'percent', value: 30, negative: true }],
  ['fr', 'cent pour cent', { kind: 'percent', value: 100 }],
  ['fr', '4,7 étoiles sur 5', { kind: 'rating', value: 4.7, outOf: 5 }],
  ['fr', 'une demi-minute', { seconds: 30 }],
  ['fr', '9h16', { kind: 'time', value: 9, minor: 16 }],
  ['fr', '1er', { kind: 'ordinal', value: 1 }],
  ['fr', '250 g', { kind: 'measure', unit: 'gram' }],
  ['fr', '06 00 00 00 00', { kind: 'code', whole: '0600000000' }],
  ['ar', '١٠٬٠٠٠', { value: 10_000 }],
  ['ar', '٤٫٨ من ٥', { kind: 'rating', value: 4.8 }],
  ['ar', '%52', { kind: 'percent', value: 52 }],
  ['ar', 'عشرين في المئة', { kind: 'percent', value: 20 }],
  ['ar', '199 د.م', { currency: 'MAD' }],
  ['ar', 'بمئة وعشرين درهمًا', { value: 120, currency: 'dirham' }],
  ['ar', '٣٠ ريالًا شهريًا', { value: 30, period: 'month' }],
  ['ar', 'خمستاشر ثانية', { seconds: 15 }],
  ['ar', 'دقيقة ونص', { seconds: 90 }],
  ['ar', 'مليون ونصف', { value: 1_500_000 }],
  ['ar', 'vingt secondes', { seconds: 20 }],
];

const PIECES = [
  ...'0159٣ ,.:/-+$€%★\nkMsh',
  '000',
  'a ',
  'half ',
  'cent ',
  'mille ',
  'and ',
  'et ',
  'ألف ',
  'و',
  'دقيقة ',
  'min ',
];

describe('readQuantities', () => {
  it.each(CASES)('%s: %s', (language, text, expected) => {
    expect(readQuantities(`( ${text} )`, language)).toMatchObject([{ text, ...expected }]);
  });

  it.each<[Language, string]>([
    ['en', 'A second chance to be a star, one of a kind'],
    ['fr', 'Un vélo neuf pour une amie'],
    ['ar', 'جرّب مرة ثانية يوم الاثنين'],
  ])('finds no number in ordinary %s words', (language, text) => expect(readQuantities(text, language)).toEqual([]));

  it('keeps the numbers of a list or a range apart', () => {
    const values = (text: string) =>
      readQuantities(text, 'en').map(({ value, negative }) => (negative ? -value : value));
    expect(values('3, 4, 5')).toEqual([3, 4, 5]);
    expect(values('10-20 kg')).toEqual([10, 20]);
    expect(values('two three four')).toEqual([2, 3, 4]);
  });

  it.each([
    ['en', en],
    ['fr', fr],
    ['ar', ar],
  ] as const)('reads back what n2words spells in %s', (language, spell) => {
    fc.assert(
      fc.property(fc.oneof(fc.integer({ min: 10, max: 9999 }), fc.integer({ min: 10, max: 99_999_999 })), (value) => {
        // For 601,000 n2words writes the noun twice, as in ستمائة وألف ألف, which nobody types.
        fc.pre(language !== 'ar' || ![1, 2].includes(Math.floor(value / 1000) % 100) || value < 100_000);
        expect(readQuantities(spell(value), language), spell(value)).toMatchObject([{ value }]);
      }),
      { numRuns: 300 },
    );
  });

  it.each(['en-US', 'fr-FR', 'ar-EG'])('reads back what Intl formats for %s', (locale) => {
    fc.assert(
      fc.property(fc.integer({ min: 0, max: 2e9 }), (cents) => {
        const text = (cents / 100).toLocaleString(locale, { minimumFractionDigits: 2 });
        expect(readQuantities(text, locale.slice(0, 2) as Language)).toMatchObject([{ text, value: cents / 100 }]);
      }),
    );
  });

  it('puts every digit of any text in exactly one quantity', () => {
    const numeric = fc.string({ unit: fc.constantFrom(...PIECES), maxLength: 30 });
    fc.assert(
      fc.property(fc.oneof(numeric, fc.string({ unit: 'binary' })), fc.constantFrom(...LANGUAGES), (text, language) => {
        let [rest, from] = ['', 0];
        for (const quantity of readQuantities(text, language)) {
          expect(quantity.start).toBeGreaterThanOrEqual(from);
          expect(quantity.text).toBe(text.slice(quantity.start, quantity.end));
          expect(Number.isFinite(quantity.value)).toBe(true);
          [rest, from] = [rest + text.slice(from, quantity.start), quantity.end];
        }
        expect(rest + text.slice(from)).not.toMatch(/[0-9٠-٩]/);
      }),
      { numRuns: 3000 },
    );
  });
});
