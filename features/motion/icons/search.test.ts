import fc from 'fast-check';
import { expect, it } from 'vitest';
import { type Language, LANGUAGES } from '@/features/language';
import { iconForNoun } from './choose';
import { type IconName, iconNamed } from './icon';
import { meaningRows, NO_ICON } from './meanings';
import { searchPictures, wordsFor } from './search';

it.each<[string, Language, IconName | undefined]>([
  ['Lanterns', 'en', 'lantern'],
  ['lant', 'fr', 'lantern'],
  ['الفانوس', 'en', 'lantern'],
  ['gateau', 'ar', 'cake'],
  ['a black abaya', 'en', 'abaya'],
  ['chat', 'fr', 'cat'],
  ['chat', 'en', 'message-circle'],
  ['watch', 'en', 'watch'],
  ['zzz', 'en', undefined],
  [' ? ', 'en', undefined],
])('"%s" in %s finds %s first', (query, language, name) => {
  expect(searchPictures(query, language)[0]?.name).toBe(name);
});

it.each(LANGUAGES)('gives back the picture that was picked, in a video in %s', (language) => {
  const names = meaningRows().flatMap(([name]) => (name === NO_ICON ? [] : [name as IconName]));
  expect(names.filter((name) => iconForNoun(wordsFor(iconNamed(name), language), language)?.name !== name)).toEqual([]);
  expect(iconForNoun(NO_ICON, language)).toBeNull();
});

it('takes any text', () => {
  fc.assert(
    fc.property(fc.string({ unit: 'binary' }), (text) => searchPictures(text, 'en').every(({ d }) => d[0] === 'M')),
    { numRuns: 30, seed: 1 },
  );
});
