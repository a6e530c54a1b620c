import { afterAll, expect, test } from 'vitest';
import { nodeBundled } from '@/services/bundled/bundled.node';
import { createNodeInference } from '@/services/inference/inference.node';
import { voiceContract } from '@/services/voice/voice.contract';
import { levelsOf } from '@/testing/loudness';
import { filesWithVoices } from '@/testing/models';
import { samplesIn, samplesOf } from './audio/wav';
import { estimateSpeechMs } from './estimate';
import { createVoiceSynth } from './synth';

const files = await filesWithVoices();
const synth = createVoiceSynth({ inference: createNodeInference(), files, bundled: nodeBundled });
const folder = `clips-${process.pid}`;
afterAll(() => Promise.all([synth.release(), files.remove(folder)]));

test.each(Object.entries(voiceContract))('%s', (_, check) => check({ voice: synth, files }));

test.each([
  ['en', 'en-heart', 'Sleep well, with Orbix'],
  ['fr', 'fr-siwis', 'Dormez bien, avec Orbix'],
  ['ar', 'ar-sara', 'ابدأ الآن، مع Orbix'],
] as const)('%s speech is level, is timed word by word and ends on a whole name', async (language, id, text) => {
  const { uri, durationMs, words } = await synth.synthesize(text, language, id, { folder });
  const samples = samplesOf(await files.read(uri));
  const peakIn = (fromMs: number, toMs: number) =>
    Math.max(...samples.subarray(samplesIn(fromMs), samplesIn(toMs)).map(Math.abs)) / 0x7fff;

  expect(words.map((word) => word.text)).toEqual(text.split(' '));
  for (const { startMs, endMs } of words) expect(peakIn(startMs, endMs)).toBeGreaterThan(0.1);
  expect(words[2]!.startMs - words[1]!.endMs).toBeLessThan(250);
  expect(words[3]!.endMs - words[3]!.startMs).toBeGreaterThan(350);
  expect(peakIn(durationMs - 40, durationMs)).toBeLessThan(0.03);
  expect(durationMs / estimateSpeechMs(text, language)).toSatisfy((ratio: number) => ratio > 0.7 && ratio < 1.3);
  // With the silence that a clip has around it.
  const { lufs, truePeak } = await levelsOf(await files.locate(uri), 'adelay=300,apad=pad_dur=0.3');
  expect(lufs).toBeCloseTo(-14, 0);
  expect(truePeak).toSatisfy((decibels: number) => decibels > -12 && decibels < -1);
});
