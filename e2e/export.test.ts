import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { expect, test } from 'vitest';
import { readHeader } from '@/services/images';
import { gone, openApp, seen } from './harness';

test('an export sells 2K, pauses, carries on after a restart, and saves subtitles', async () => {
  const app = await openApp({ store: true });
  const { page, button } = app;
  const project = await app.seed({
    ownScript: 'Warm bread.\nCome and taste.',
    targetSeconds: null,
    aspectRatio: '1:1',
    stylePackId: 'minimal',
  });
  const openExport = async () => {
    await app.open(project);
    await button('Export').click();
  };
  await openExport();
  // Chromium on Linux has no HEVC encoder.
  expect(await page.getByRole('radio', { name: /^HEVC/ }).isDisabled()).toBe(true);
  await seen(page.getByText(/this device cannot encode: .*HEVC/));

  await page.getByRole('radio', { name: '2K, Purchase' }).click();
  await gone(button('Export video'));
  await button(/^Unlock 2K and 4K/).click();
  await seen(button('Export video'));

  await page.getByRole('radio', { name: /^720p/ }).click();
  await button('Export video').click();
  await button('Cancel').click();
  await page.getByRole('radio', { name: /^720p/ }).click();
  await button('Export video').click();
  await button('Pause').click();
  await seen(page.getByText('Paused'));
  await button('Resume').click();
  await button('Pause').click();

  await page.reload();
  await openExport();
  await seen(page.getByRole('radio', { name: /^720p/, checked: true }));
  await button('Resume export').click();
  await page.getByText('Ready to post').waitFor({ timeout: 180_000 });
  expect(await readFile(await app.saved('Save SRT'), 'utf8')).toMatch(/^1\n00:00:00,\d+ --> .*\nWarm bread\./);
});

test('Export waits for another project, says when a file is out of date, and names its files alike', async () => {
  const app = await openApp({ size: 'small' });
  const { page, button, backstage } = app;
  const [first, second] = [await app.seed({ title: 'First' }), await app.seed({ title: 'Second' })];
  // The encoding is not what is tested here: it ends when the page is told so.
  await backstage(async ({ platform }) => {
    platform.exporter.start = async ({ output }) => {
      await new Promise((resolve) => addEventListener('encoded', resolve, { once: true }));
      await platform.files.write(output, new Uint8Array(16));
    };
  });
  const encoded = () => page.evaluate(() => dispatchEvent(new Event('encoded')));
  const openExport = (project: { title: string }) => app.open(project).then(() => button('Export').click());
  const leave = async () => {
    await button('Back').click();
    await seen(button('Export'));
    await button('Back').click();
  };

  await openExport(first);
  await page.getByRole('radio', { name: /^720p/ }).click();
  await button('Export video').click();
  await seen(page.getByText('Exporting your video'));
  await leave();
  await seen(button(/^First, Exporting/));
  await backstage(
    ({ studio }, id: string) => studio.editProject(id, (now) => ({ ...now, aspectRatio: '1:1' })),
    first.id,
  );
  await openExport(second);
  await seen(page.getByText('“First” is being exported'));
  await encoded();
  await gone(page.getByText('is being exported'));
  await leave();

  await openExport(first);
  await seen(page.getByText('does not have your latest changes'));
  await button('Export again').click();
  await seen(page.getByRole('radio', { name: /^720p/, checked: true }));
  await button('Export video').click();
  await seen(page.getByText('Exporting your video'));
  await encoded();
  await seen(page.getByText('Ready to post'));
  await backstage(({ studio }, id: string) => studio.editProject(id, (now) => ({ ...now, title: 'Sale' })), first.id);
  const saved = [await app.saved('Save to files'), await app.saved('Save SRT'), await app.saved(/^Save cover/)];
  expect(saved.map((file) => path.basename(file))).toEqual(['Sale.mp4', 'Sale.srt', 'Sale.jpg']);
  expect(readHeader(await readFile(saved[2]!))).toEqual({ format: 'jpg', width: 1080, height: 1080 });
});
