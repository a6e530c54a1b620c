import { expect, test } from 'vitest';
import { choicesOf, EMPTY_FORM, withCorrection, withOmitted, withText } from './draft/draft';
import { detectHints } from './hints';
import { readIdea } from './idea';
import { questionsFor } from './questions';

test.each([
  ['30 seconds promo for Nimbus Notes, bold', ['what', 'best', 'reach']],
  ['Soldes chez Maison Verlune', ['deal', 'best', 'reach']],
  ['إعلان لمهرجان الربيع', ['when', 'best', 'reach']],
  ['Explain volcanoes', ['points', 'example']],
  ['Oakside bakes rye bread at dawn. oakside.example', ['best']],
  ['Rye loaves are £4 until 9am.', []],
  ['', []],
])('“%s” raises the questions %j', (idea, questions) => {
  expect(questionsFor(readIdea(idea), detectHints(idea).product)).toEqual(questions);
});

test('answers and corrections become part of the idea, and a removed detail comes back', () => {
  const typed = { ...withText(EMPTY_FORM, 'Buns $5, cakes $50'), answers: { deal: 'Tea is $5 too', best: ' ' } };
  const corrected = withOmitted(withCorrection(typed, '$5', '$6'), '$50', true);
  expect(choicesOf(corrected, 'en')).toMatchObject({ prompt: 'Buns $6, cakes $50\nTea is $6 too', omitted: ['$50'] });
  expect(choicesOf(withOmitted(corrected, '$50', false), 'en').omitted).toEqual([]);
});
