import { expect, test } from 'vitest';
import { createFakeEngine } from '@/services/ai/ai.fake';
import { detectHints } from './hints';
import { settleProduct } from './settle-product';

async function choicesFor(idea: string) {
  const engine = createFakeEngine();
  await settleProduct(idea, engine);
  return engine.calls[0]?.schema.name?.terms;
}

test.each([
  ['Reel for Tails on Fifth, dog grooming', 'Tails on Fifth'],
  ['Pub pour Pain sur la Planche, 20 s', 'Pain sur la Planche'],
  ['Promo for Bloom in Leeds', 'Bloom'],
  ['Grand Opening of Luna Nails this Saturday', 'Luna Nails'],
  ['Reel for Mochi & Moon bubble tea', 'Mochi & Moon'],
  ['Half price on shoes. Ends Sunday 31 Jan. Closed Mondays.', null],
  ['Flat to let, $1,850/mo. Showings Sat 3/13 from 11-1.', null],
  ['Reel pour Studio Pilates Océane, cours d’essai offert', 'Studio Pilates Océane'],
  ['square video for our school fair on june 12', null],
  ['Year 9 revision on photosynthesis', null],
  ['Happy Birthday Sarah, 15 seconds', null],
  ['Krebs Cycle in 40 seconds', null],
])('the rules name the product of %j with no model', async (idea, product) => {
  expect(detectHints(idea).product).toBe(product);
  expect(await choicesFor(idea)).toBeUndefined();
});

test('a topic’s title keeps its length', () => expect(detectHints('Krebs Cycle in 40 seconds').seconds).toBe(40));

test.each([
  ['make a reel for iron temple gym new members welcome', 'iron temple gym'],
  ['vidéo 15s pour mon salon belle et rebelle, -20%', 'belle et rebelle'],
  ['عايز فيديو لكافيه روقان في المعادي', 'روقان'],
])('the model chooses among the spans of %j', async (idea, name) => {
  const choices = (await choicesFor(idea))!;
  expect(choices).toContain(name);
  expect(choices.filter((choice) => !idea.includes(choice))).toEqual(['none']);
});

test.each([
  ['video for riverside dental free checkups in march', ['riverside dental']],
  ['video for my shop wild stems for valentines', ['wild', 'wild stems']],
  ['pub pour garage martin vidange à 59 euros', ['garage martin']],
  ['فيديو لحلويات أم علي كنافة وبقلاوة', ['أم علي']],
])('what is sold is no part of the name in %j', async (idea, spans) => {
  expect(await choicesFor(idea)).toEqual([...spans, 'none']);
});

test('an answer that is no span of the idea names nothing', async () => {
  const engine = createFakeEngine();
  engine.generate = async () => ({ values: { name: 'Acme' } as never, tokens: { prompt: 0, generated: 0 } });
  expect((await settleProduct('ad for iron temple gym', engine)).product).toBeNull();
});

test.each([
  ['Promo for Nimbus Notes in French, 20 seconds', 'fr'],
  ['ad for our grill, make it in Arabic', 'ar'],
  ['Pub de 15 secondes pour Maison Lune, en anglais stp', 'en'],
  ['إعلان لمطعم "الريف" بالإنجليزي', 'en'],
  ['30s promo for our clinic with a French voiceover', 'fr'],
  ['Explain how to count to ten in French', 'en'],
  ['Ad for Lingua Hub, we teach classes in Arabic', 'en'],
  ['Promo for our French bakery', 'en'],
])('%j is a video in %s', (idea, language) => expect(detectHints(idea).language).toBe(language));
