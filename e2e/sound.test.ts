import { expect, test } from 'vitest';
import { cueSheetOf, createMixer } from '@/features/sound';
import { framesIn, samplesOf } from '@/services/audio';
import { toneFile } from '@/services/audio/audio.contract';
import { nodeAudioDecoder as decoder } from '@/services/audio/audio.node';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import { levelsOf } from '@/testing/loudness';
import { scratchFiles } from '@/testing/scratch';
import { openApp, seen } from './harness';

/** 1 for the same sound at the same time, and near 0 for another sound or one that is a few milliseconds off. */
function likeness(first: Int16Array, second: Int16Array) {
  const product = (a: Int16Array, b: Int16Array) =>
    a.subarray(0, 2 * framesIn(2000)).reduce((total, sample, at) => total + sample * b[at]!, 0);
  return product(first, second) / Math.sqrt(product(first, first) * product(second, second));
}

test('the music is changed, survives a restart, and is in the exported file', async () => {
  const app = await openApp();
  const { page, button } = app;
  const made = await app.seed({
    ownScript: 'Bread.',
    // Long enough to be more than a final chord, which two pieces may share.
    targetSeconds: 6,
    aspectRatio: '1:1',
    stylePackId: 'minimal',
    music: 'auto',
    // Both mixes would share them.
    soundEffects: false,
  });
  const radio = (name: string, checked?: boolean) => page.getByRole('radio', { name, exact: true, checked });
  async function pick(name: string, bytes: Uint8Array) {
    const [chooser] = await Promise.all([page.waitForEvent('filechooser'), radio('Your own music').click()]);
    await chooser.setFiles({ name, mimeType: 'audio/mpeg', buffer: Buffer.from(bytes) });
  }
  await app.open(made);
  await button('Sound').click();
  await seen(page.getByText('Bright piano, light pulse'));

  await pick('notes.mp3', new TextEncoder().encode('No song'));
  await seen(page.getByText(/“notes.mp3” could not be read as music/));
  await seen(radio('Automatic', true));
  await pick('jingle.mp3', toneFile('mp3'));
  await seen(radio('Your own music', true));
  await radio('Oasis').click();
  await seen(button('Stop Oasis'));
  await expect.poll(async () => (await app.project()).music).toBe('oasis');

  await page.reload();
  await app.open(made);
  await button('Export').click();
  await page.getByRole('radio', { name: /^720p/ }).click();
  await button('Export video').click();
  await page.getByText('Ready to post').waitFor({ timeout: 180_000 });
  const file = await app.saved('Save to files');

  // The test voice is silent, so the music is all there is. Node mixes it again from the same project.
  const project = await app.project();
  const files = scratchFiles();
  const mixer = createMixer({ files, bundled, decoder });
  const mixOf = async (music: typeof project.music) =>
    samplesOf(await files.read(await mixer.mixed({ ...cueSheetOf({ ...project, music }), clips: [] }, 'mixes')));
  const heard = await decoder.decode(file, 10);
  expect(likeness(heard, await mixOf('oasis'))).toBeGreaterThan(0.95);
  expect(likeness(heard, await mixOf('auto'))).toBeLessThan(0.3);
  const { lufs, truePeak } = await levelsOf(file);
  expect(Math.abs(lufs + 14)).toBeLessThan(1);
  expect(truePeak).toBeLessThan(-1.5);
});
