import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { expect, test } from 'vitest';
import arabic from '@/config/locales/ar/resources.json';
import { NABRA_MODEL } from '@/config/voice-packs';
import { tinyGguf } from '@/testing/gguf';
import { scratchFolder } from '@/testing/scratch';
import { gone, openApp, seen } from './harness';

test('acceptance check 1: with no AI engine, Generate is disabled and links to Resources', async () => {
  const { page, button, requests } = await openApp({ fresh: true });
  await button('Continue').click();
  await seen(page.getByText('No videos yet'));
  await button('Create').click();
  const idea = page.getByRole('textbox', { name: 'Your idea' });
  await idea.fill('A promo for Nimbus Notes');
  await seen(page.getByText('Generating needs the AI model.'));
  expect(await button('Generate').isDisabled()).toBe(true);
  expect(requests).toEqual([]);

  await button('Open Resources').click();
  await button('Download: AI model').click();
  await seen(button('Delete: AI model'));
  await button('Back').click();
  await seen(page.getByText('Narration needs a voice pack: English.'));
  expect(await idea.inputValue()).toBe('A promo for Nimbus Notes');

  // The voice step waits for its pack, and Retry keeps the script.
  await button('Generate').click();
  await seen(page.getByText('Stopped at: Record voice'));
  await button('Open Resources').click();
  await button('Download: English voices').click();
  await seen(button('Listen to Heart'));
  await button('Back').click();
  await button('Retry').click();
  await seen(button('Play'));
});

test('a download pauses, resumes after a restart, is refused when damaged, and can come from a file', async () => {
  const { page, button, resources } = await openApp({ fresh: true });
  resources.faults.push('stall');
  await button('Download: AI model').click();
  await seen(page.getByText(/1\.0 MB.* of .*2\.0 MB/));
  await button('Pause: AI model').click();
  await seen(page.getByText('Paused'));
  await page.reload();
  await seen(page.getByText(/1\.0 MB.* of .*2\.0 MB/));

  resources.faults.push('garble');
  await button('Resume: AI model').click();
  await seen(page.getByRole('alert').filter({ hasText: 'its checksum is wrong' }));
  await button('Download again').click();
  await button('Delete: AI model').click();
  await button('Delete').click();

  const pick = async (content: string | Uint8Array) => {
    const file = path.join(scratchFolder(), 'picked');
    await writeFile(file, content);
    const [chooser] = await Promise.all([
      page.waitForEvent('filechooser'),
      button('Take from a file: AI model').click(),
    ]);
    await chooser.setFiles(file);
  };
  await pick('a shopping list');
  await seen(page.getByRole('alert').filter({ hasText: 'That file is not' }));
  await pick(tinyGguf().subarray(0, -1));
  await seen(page.getByRole('alert').filter({ hasText: 'cut off' }));
  await pick(tinyGguf());
  await seen(button('Delete: AI model'));
  await gone(page.getByRole('alert'));
});

test('a device with 2 GB of memory is told before the download, and can still voice its own words', async () => {
  const { page, button, requests } = await openApp({ fresh: true, memoryBytes: 2e9 });
  await seen(page.getByText(/needs a device with .*3\.50 GB.* this one has .*2\.00 GB/));
  await button(/^Download \u2068/).click();
  await seen(button('Delete: English voices'));
  expect(requests.join()).not.toContain('gguf');

  await button('Continue').click();
  await button('New video').click();
  await page.getByRole('switch', { name: 'Use my own words' }).click();
  await page.getByRole('textbox', { name: 'Your script' }).fill('Warm bread | We bake at dawn.\nCome and taste it.');
  await button('Generate').click();
  await seen(button(/^Scene 1, Warm bread/));
});

test('a refused Arabic voice offers the accented one in one tap, in view on a small phone', async () => {
  const { page, button, resources, backstage } = await openApp({ fresh: true, language: 'ar', size: 'small' });
  const labelled = (key: keyof typeof arabic) => button(new RegExp(`^${arabic[key].split(/\(?\{\{/)[0]}\\(?\u2068`));
  resources.refused.add(NABRA_MODEL.name);
  await labelled('welcome.download').click();
  const { y, height } = (await labelled('resources.getAccented').boundingBox())!;
  expect(y + height).toBeLessThan(page.viewportSize()!.height);
  await labelled('resources.getAccented').click();
  await expect.poll(() => backstage(({ studio }) => studio.readiness('ar'))).toMatchObject({ voiceId: 'ar-sara' });
  await gone(labelled('welcome.download'));
});
