import { expect, it, vi } from 'vitest';
import { totalMs } from '@/features/project';
import { leftOutOf } from '@/features/script';
import { createFakeVoice } from '@/services/voice/voice.fake';
import { scratchFolder } from '@/testing/scratch';
import { generated, studioWithVoices, testPlatform } from '@/testing/studio';

it('speaks a script that is a little too long once, a little faster', async () => {
  const platform = testPlatform(scratchFolder());
  const studio = await studioWithVoices(platform);
  const speak = vi.spyOn(platform.voice, 'synthesize');
  const ownScript = Array(3).fill('Fresh | Every single morning our bakers shape each loaf by hand.').join('\n');
  const { id } = await studio.createProject({ ownScript, targetSeconds: 10 });
  const { scenes } = await studio.generate(id, {});
  expect(totalMs(scenes)).toBeLessThanOrEqual(10_500);
  expect(speak.mock.calls.map(([, , , { speed }]) => speed! > 1 && speed! <= 1.1)).toEqual([true, true, true]);
});

it('keeps the asked length, and every detail, when a priced line takes longer to say than the writer thought', async () => {
  const base = testPlatform(scratchFolder());
  const voice = createFakeVoice(base.files, (text) => (text.includes('$19.50') ? 9000 : 2200));
  const prompt = 'Reel for Nonna Lucia. Any pizza and dessert for $19.50, normally $27. Book on (973) 555-0142.';
  const video = await generated(await studioWithVoices({ ...base, voice }), { prompt, productName: 'Nonna Lucia' });
  expect(Math.abs(totalMs(video.scenes) - 20_000)).toBeLessThanOrEqual(500);
  expect(video.scenes.some(({ voiceLine }) => voiceLine.includes('$19.50, normally $27'))).toBe(true);
  expect(leftOutOf(video).texts).toEqual([]);
});
