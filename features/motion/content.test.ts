import { expect, test } from 'vitest';
import type { Language } from '@/features/language';
import { contentOf, textOf } from './content';
import { sceneOf } from './testing/films';

const read = (text: string, voiceLine = '', language: Language = 'en') =>
  contentOf(sceneOf({ text, voiceLine }), language);

test.each([
  ['Notes, tasks and photos', '', '', ['Notes', 'Tasks', 'Photos']],
  ['On the menu: rye, iPads, buns', '', 'On the menu:', ['Rye', 'iPads', 'Buns']],
  ['One place', 'It keeps all your notes, tasks and photos in one place.', 'One place', ['Notes', 'Tasks', 'Photos']],
  ['No ads, no fees, no account', '', '', ['No ads', 'No fees', 'No account']],
  ['No ads, trackers, fees', '', '', ['No ads, trackers, fees']],
  ['Sides of 3, 4, 5', '', '', ['Sides of 3, 4, 5']],
  ['Relax', 'Never think about bills, rent and taxes.', '', ['Relax']],
  ['Heat', 'The sun warms the sea, the vapour rises and makes clouds.', '', ['Heat']],
  ['قهوة، شاي، كعك', '', '', ['قهوة', 'شاي', 'كعك']],
])('the list in "%s" / "%s"', (text, voiceLine, title, items) => {
  const { list } = read(text, voiceLine);
  expect({ title: textOf(list.title), items: list.items.map(textOf) }).toEqual({ title, items });
});

test.each<[string, Language, string | null]>([
  ['Save 30% today', 'en', '30%'],
  ['2 buns for £3.20', 'en', '£3.20'],
  ['Déjà 10 000 voisins', 'fr', '10 000'],
  ['أكثر من ٢٤٠٠ رغيف', 'ar', '٢٤٠٠'],
  ['Open at 9am', 'en', null],
  ['Baking since 1987', 'en', null],
  ['Meet Quillory 2.0', 'en', null],
  ['Find us at 12 Mill Lane', 'en', null],
  ['9 + 16 = 25', 'fr', null],
  ['Un exemple : 3, 4, 5', 'fr', null],
  ['Three small steps', 'en', null],
])('the figure in "%s"', (text, language, expected) => {
  const { figure, focus } = read(text, '', language);
  expect(figure && textOf(focus.hero)).toBe(expected);
});
