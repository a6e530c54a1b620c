import { expect, it, vi } from 'vitest';
import { totalMs } from '@/features/project';
import { scratchFolder } from '@/testing/scratch';
import { studioWithVoices, testPlatform } from '@/testing/studio';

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
