import { beforeAll, expect, test } from 'vitest';
import { styleById } from '../styles';
import { painter } from '../testing/films';
import { createShaper, fontFilesOf, type SetOptions, typeset, wordsOf } from './index';

const { faces } = styleById('minimal');
const BOX = { x: 0, y: 0, width: 880, height: 600 };

beforeAll(() => painter.load({ fonts: fontFilesOf(Object.values(faces)), images: [] }));

function set(text: string, options: SetOptions = {}, rtl = false) {
  const setter = { shape: createShaper(painter, rtl), faces, rtl, markRoom: { side: 0, above: 0, below: 0 } };
  return typeset(setter, wordsOf(text, { language: rtl ? 'ar' : 'en' }), BOX, options);
}

function linesOf(text: string, options?: SetOptions) {
  const { lines, words } = set(text, options);
  return lines.map((_, index) => words.flatMap(({ line, word }) => (line === index ? [word.text] : [])).join(' '));
}

test.each([
  ['السعر $9.99 فقط', ['فقط', '$9.99', 'السعر']],
  ['من 10-20 دقيقة', ['دقيقة', '10-20', 'من']],
  ['تعلم C++ الآن!', ['!', 'الآن', 'C++', 'تعلم']],
  ['خصم 30% اليوم', ['اليوم', '30%', 'خصم']],
  ['مع Dar Zellija، دائما', ['دائما', '،', 'Dar', 'Zellija', 'مع']],
  ['خبز (طازج)', ['(', 'طازج', ')', 'خبز']],
  ['حمل وNimbus', ['Nimbus', 'و', 'حمل']],
])('%s lies from left to right as it should', (text, expected) => {
  const runs = set(text, { maxSize: 50, maxLines: 1 }, true).words.flatMap((word) => word.runs);
  expect(runs.sort((a, b) => a.x - b.x).map((run) => run.text)).toEqual(expected);
});

test('lines are balanced, break at a pause, and leave no short word alone on the last', () => {
  expect(linesOf('Less searching, more doing', { maxSize: 120 })).toEqual(['Less searching,', 'more doing']);
  expect(linesOf('Everything you need to go', { maxSize: 110 }).at(-1)).toMatch(/ /);
});

test('French signs and thousands stay with their words', () => {
  expect(
    wordsOf('Prêt ? Déjà 10\u202f000 fans, 4,50 € et « 30 % »', { language: 'fr' }).map(({ text }) => text),
  ).toEqual(['Prêt ?', 'Déjà', '10 000', 'fans,', '4,50 €', 'et', '« 30 % »']);
});

test('stress finds a phrase, and a word behind its article, whatever their case and accents', () => {
  const stressed = wordsOf('Un Café noir, et l’appli.', { language: 'fr', emphasis: ['cafe noir', 'appli'] }).filter(
    (word) => word.stressed,
  );
  expect(stressed.map(({ text }) => text)).toEqual(['Café', 'noir,', 'l’appli.']);
});

test('an address that cannot fit breaks after its own punctuation', () => {
  expect(linesOf('crumbwell-bakery.example/saturday-menu/cardamom-buns').slice(0, -1).join(' ')).toMatch(
    /^(\S+[./-]( |$))+$/,
  );
});

test('the longest text that the editor takes still fits its box', () => {
  const { bounds, words } = set('a bc '.repeat(200));
  expect(words).toHaveLength(400);
  expect(Math.max(bounds.width / BOX.width, bounds.height / BOX.height)).toBeLessThan(1.001);
});
