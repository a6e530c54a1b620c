import fc from 'fast-check';
import { expect, test } from 'vitest';
import { resourcePath } from '@/config/resource';
import { NABRA_MODEL } from '@/config/voice-packs';
import { cleanText } from '@/features/language';
import { voiceContract } from '@/services/voice/voice.contract';
import { createFakeVoice } from '@/services/voice/voice.fake';
import { samplesIn, samplesOf } from './audio/wav';
import { idsOf } from './phonemes/symbols';
import { anyLine } from './testing/lines';
import { standInSynth } from './testing/stand-in';
import { VOICES } from './voices';
import { withoutMarks } from './vowels/marks';

const folder = 'clips';
const EN = ['en', 'en-heart'] as const;

test.each(Object.entries(voiceContract))('the synthesiser and its test version: %s', async (_, check) => {
  const { synth, files } = await standInSynth();
  await check({ voice: synth, files });
  await check({ voice: createFakeVoice(files), files });
});

test.each([
  ['We baked 2,400 loaves.', 'en-heart', ['We', 'baked', '2,400', 'loaves.']],
  ['🥖 Warm bread 🥖', 'en-heart', ['🥖 Warm', 'bread 🥖']],
  ['« 2 400 pains » à 1,20 € !', 'fr-siwis', ['« 2 400', 'pains »', 'à', '1,20 € !']],
  ['كتب المعلم الدرس', 'ar-sara', ['كتب', 'المعلم', 'الدرس']],
  ['جرّب Dar Zellija اليوم', 'ar-nabra', ['جرّب', 'Dar', 'Zellija', 'اليوم']],
])('%s is captioned as it was written', async (text, id, captions) => {
  const { synth } = await standInSynth();
  const { words } = await synth.synthesize(text, VOICES.find((voice) => voice.id === id)!.language, id, { folder });
  expect(words.map((word) => word.text)).toEqual(captions);
  for (const word of words) expect(word.endMs).toBeGreaterThan(word.startMs);
});

test('Arabic is spoken from its vowel marks, or from the user’s', async () => {
  const { synth, runs } = await standInSynth();
  const clip = await synth.synthesize('كتب المعلم الدرس', 'ar', 'ar-nabra', { folder });
  expect(clip.vocalized).toMatch(/^كَتَبَ /);
  const vocalized = 'كُتُبُ الْمُعَلِّمِ';
  const corrected = await synth.synthesize('كتب المعلم الدرس', 'ar', 'ar-nabra', { folder, vocalized });
  expect(runs.map(({ ids }) => ids.slice(1, 6))).toEqual([idsOf('kˈata'), idsOf('kˈutu')]);
  expect([corrected.vocalized, corrected.words.map(({ text }) => text)]).toEqual([
    vocalized,
    ['كتب', 'المعلم', 'الدرس'],
  ]);
});

test('Nabra is fed as its makers feed it', async () => {
  const { synth, runs } = await standInSynth();
  await synth.synthesize('حُبْ مَعْ', 'ar', 'ar-nabra', { folder, speed: 1.25 });
  const [{ model, ids, style, speed }] = runs as [(typeof runs)[0]];
  expect(model).toContain(resourcePath(NABRA_MODEL));
  expect(ids).toEqual([0, 8, 156, 63, 44, 16, 55, 156, 43, 7, 4, 0]);
  expect([style[0], style[255], speed]).toEqual([9, 9, 1.25]);
});

test('only a changed line is spoken again', async () => {
  const { synth, runs, files } = await standInSynth();
  const first = await synth.synthesize('Meet Oqto', ...EN, { folder });
  expect(await synth.synthesize('Meet Oqto', ...EN, { folder, pronunciations: { Other: 'name' } })).toEqual(first);
  expect(runs).toHaveLength(1);
  await synth.synthesize('Meet Oqto', ...EN, { folder, speed: 1.1 });
  await synth.synthesize('Meet Oqto', 'en', 'en-bella', { folder });
  const respelled = await synth.synthesize('Meet Oqto', ...EN, { folder, pronunciations: { oqto: 'Octo' } });
  expect([respelled.spoken, respelled.words[1]!.text, runs.length]).toEqual(['Meet Octo.', 'Oqto', 4]);
  await files.remove(first.uri);
  await synth.synthesize('Meet Oqto', ...EN, { folder });
  expect([runs.length, await files.size(first.uri)]).toEqual([5, 44 + 2 * samplesIn(first.durationMs)]);
});

test.each([
  ['NaN', (samples: Float32Array) => samples.fill(NaN, 20_000, 20_001)],
  ['silent', (samples: Float32Array) => samples.fill(0)],
])('a %s clip is tried again, then reported and never kept', async (_, spoil) => {
  const once = await standInSynth((samples, run) => run === 1 && spoil(samples));
  expect((await once.synth.synthesize('Warm bread', ...EN, { folder })).durationMs).toBeGreaterThan(500);
  expect(once.runs).toHaveLength(2);
  const always = await standInSynth(spoil);
  await expect(always.synth.synthesize('Warm bread', ...EN, { folder })).rejects.toMatchObject({
    key: 'voice.noSound',
  });
  expect([always.runs.length, await always.files.list(folder)]).toEqual([3, []]);
});

test('a model that fails says what to do, and can be tried again', async () => {
  const { synth } = await standInSynth((_, run) => {
    if (run === 1) throw new Error('bad_alloc');
  });
  await expect(synth.synthesize('Hello', ...EN, { folder })).rejects.toThrow(/Close other apps.*bad_alloc/);
  expect((await synth.synthesize('Hello', ...EN, { folder })).words).toHaveLength(1);
});

test('pauses are even, across the runs of a long line too, and the edges are soft', async () => {
  const { synth, runs, files } = await standInSynth();
  const clip = await synth.synthesize('Fresh bread, every single morning. '.repeat(20), ...EN, { folder });
  expect(runs.length).toBeGreaterThan(2);
  const gapsAfter = (sign: string) =>
    clip.words
      .slice(1)
      .flatMap(({ startMs }, at) => (clip.words[at]!.text.endsWith(sign) ? [startMs - clip.words[at]!.endMs] : []));
  for (const gap of gapsAfter(',')) expect(Math.abs(gap - 180)).toBeLessThanOrEqual(30);
  for (const gap of gapsAfter('.')) expect(Math.abs(gap - 340)).toBeLessThanOrEqual(30);
  const samples = samplesOf(await files.read(clip.uri));
  expect([samples[0], samples.at(-1)]).toEqual([0, 0]);
});

test('one voice model is in memory at a time, and none after a release', async () => {
  const { synth, open } = await standInSynth();
  await Promise.all([
    synth.synthesize('Hello', ...EN, { folder }),
    synth.synthesize('مرحبا', 'ar', 'ar-nabra', { folder }),
  ]);
  expect(open.size).toBe(1);
  await synth.release();
  expect(open.size).toBe(0);
});

test('a missing pack, a wrong voice and an endless line are named', async () => {
  const { synth, files } = await standInSynth();
  const keyOf = (text: string, id: string) => synth.synthesize(text, 'en', id, { folder }).catch(({ key }) => key);
  expect(await keyOf('Hi', 'fr-siwis')).toBe('voice.unknown');
  expect(await keyOf('a'.repeat(5001), 'en-heart')).toBe('voice.tooLong');
  await files.remove('resources');
  expect(await keyOf('Hi', 'en-heart')).toBe('voice.packMissing');
});

test('any line gives captions that hold its text, in order and inside the clip', async () => {
  const { synth } = await standInSynth();
  await fc.assert(
    fc.asyncProperty(anyLine, fc.constantFrom(...VOICES), async (text, { language, id }) => {
      const { words, durationMs, vocalized } = await synth.synthesize(text, language, id, { folder });
      const times = [0, ...words.flatMap(({ startMs, endMs }) => [startMs, endMs]), durationMs];
      expect(times).toEqual([...times].sort((a, b) => a - b));
      if (durationMs > 0) expect(words.map((word) => word.text).join(' ')).toBe(cleanText(text).replace(/\s+/g, ' '));
      if (vocalized !== null) expect(withoutMarks(vocalized)).toBe(withoutMarks(cleanText(text)));
    }),
    { numRuns: 40 },
  );
});
