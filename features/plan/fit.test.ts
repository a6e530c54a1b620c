import fc from 'fast-check';
import { expect, it } from 'vitest';
import { newScene } from '@/features/project';
import { sceneCountFor, totalMs } from '@/features/project/clock';
import { sum } from '@/utils';
import { coverSpeech, fitDurations, leastMs, naturalMs, speedToFit } from './fit';

const spoken = (voiceMs: number, fields = {}) =>
  newScene({ role: 'point', text: 'Fresh bread', voiceLine: '', emphasisWords: [], picture: '', voiceMs, ...fields });

it('plans a scene for every 4 s, from 3 to 20', () => {
  expect([6, 12, 30, 80, 90].map(sceneCountFor)).toEqual([3, 3, 8, 20, 20]);
});

it('meets the target whenever the speech fits, never cuts speech, and leaves locked scenes alone', () => {
  const scene = fc.tuple(fc.integer({ min: 0, max: 7000 }), fc.boolean());
  fc.assert(
    fc.property(fc.array(scene, { minLength: 2, maxLength: 19 }), fc.integer({ min: 6, max: 90 }), (rows, seconds) => {
      const scenes = rows.map(([voiceMs, locked]) => spoken(voiceMs, { locked, durationMs: leastMs({ voiceMs }) }));
      scenes.push(spoken(1500, { role: 'end' }));
      const fitted = fitDurations(scenes, seconds * 1000);
      expect(totalMs(fitted)).toBe(Math.max(seconds * 1000, sum(scenes.map(leastMs))));
      fitted.forEach((one, index) => {
        expect(one.durationMs).toBeGreaterThanOrEqual(one.voiceMs + 300);
        if (one.locked) expect(one).toBe(scenes[index]);
      });
    }),
  );
});

it('speaks at most a tenth faster, and not at all faster when that could not help', () => {
  const scenes = (voiceMs: number) => [spoken(voiceMs), spoken(voiceMs), spoken(voiceMs)];
  expect(speedToFit(scenes(2900), 10_000)).toBe(1);
  expect(speedToFit(scenes(3200), 10_000)).toBeCloseTo(1.07);
  expect(speedToFit(scenes(3600), 10_000)).toBe(1.1);
  expect(speedToFit(scenes(2900), 10_000, 1.05)).toBe(1.05);
  expect(speedToFit(scenes(3200), 10_000, 1.05)).toBe(1.1);
  expect(speedToFit(scenes(9000), 10_000)).toBe(1);
});

it('gives a phone number in a headline the time to be taken down', () => {
  expect(naturalMs([spoken(900, { text: 'Call (973) 555-0142' })])).toBe(4000);
  expect(naturalMs([spoken(900, { text: 'Call us today' })])).toBeLessThan(2000);
});

it('shortens the closing card’s hold to keep a short video’s length, and only as far as it must', () => {
  const data = { kind: 'contact', rows: [{ kind: 'link', text: 'bread.example', label: '' }] };
  const scenes = [spoken(2000), spoken(2000), spoken(1000, { role: 'end', layoutId: 'logo-reveal', data })];
  const lengthsAt = (targetMs: number) =>
    coverSpeech(fitDurations(scenes, targetMs), targetMs).map(({ durationMs }) => durationMs);
  expect(lengthsAt(8000)).toEqual([2300, 2300, 3400]);
  expect(lengthsAt(11_000)[2]).toBeGreaterThanOrEqual(leastMs(scenes[2]!));
});
