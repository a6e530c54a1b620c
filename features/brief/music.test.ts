import { expect, it } from 'vitest';
import { draftOf, formOf, withoutHint, choicesOf } from './draft/draft';
import { detectHints } from './hints';
import { readIdea } from './idea';

it.each([
  ['Promo for Nimbus, a notes app. No music.', 'none'],
  ['A 20 s video for Nimbus without background music', 'none'],
  ['Nimbus keeps your notes. Please don’t add any music', 'none'],
  ['Promo for Nimbus with calm music, 15 seconds', 'calm'],
  ['Nimbus keeps your notes\nMusic: upbeat', 'upbeat'],
  ['Pub pour la boulangerie Lune, sans musique', 'none'],
  ['Soldes chez Lune. Pas de musique svp.', 'none'],
  ['Soldes chez Lune, avec une musique douce', 'calm'],
  ['إعلان لمطعم الريف، بدون موسيقى', 'none'],
  ['إعلان لمطعم الريف. موسيقى هادئة', 'calm'],
  ['إعلان لمطعم الريف، إيقاع فقط', 'footwork'],
  ['Promo for Dar Zellij, Arabic music', 'oasis'],
])('“%s” asks for the music %s, and does not say so', (idea, music) => {
  expect(detectHints(idea).music).toBe(music);
  expect(readIdea(idea).sentences.join(' ')).not.toMatch(/musi|موسيق|إيقاع/i);
});

it.each([
  'Our café plays calm music all day',
  'A video about calm music',
  'Live music every Friday',
  'Promo for a study room with soft music and good coffee',
  'No music lessons in August',
  'Promo for Nimbus. No slow music.',
  'Cours de musique douce pour enfants',
  'فيديو عن موسيقى هادئة للنوم',
])('“%s” asks for none', (idea) => {
  expect(detectHints(idea).music).toBeUndefined();
});

it('takes a word about the music for no style and no language', () => {
  expect(detectHints('Promo for Nimbus, fun music')).toMatchObject({ music: 'upbeat', style: null });
  expect(detectHints('Promo for Nimbus with Arabic music')).toMatchObject({ music: 'oasis', language: 'en' });
});

it('becomes the draft’s music, unless its chip is removed or another is given', () => {
  const prompt = 'Promo for Nimbus. No music.';
  const draft = draftOf({ prompt }, 'en');
  expect(draft.music).toBe('none');
  expect(choicesOf(withoutHint(formOf(draft, 'en'), 'music'), 'en').music).toBe('auto');
  expect(draftOf({ prompt, music: 'oasis' }, 'en').music).toBe('oasis');
});
