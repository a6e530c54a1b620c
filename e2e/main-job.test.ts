import { expect, test } from 'vitest';
import { totalMs } from '@/features/project';
import { listen } from '@/scripts/web';
import { decodeSound, decodeVideo } from '@/services/encoder/testing/decode';
import { unheardIn } from '@/testing/loudness';
import { openApp, seen } from './harness';
import { giveCores } from './harness/browser';

const PAGE = '<title>Nimbus Notes</title><main><p>Nimbus Notes keeps every idea in one place.</p></main>';
const LONG_WAIT = { timeout: 300_000 };

test('an idea becomes a saved MP4 with a real model and a real voice, and nothing else leaves the device', async ({
  onTestFinished,
}) => {
  const site = await listen((_, response) =>
    response.writeHead(200, { 'Content-Type': 'text/html', 'Access-Control-Allow-Origin': '*' }).end(PAGE),
  );
  onTestFinished(() => void site.server.close().closeAllConnections());
  const app = await openApp({ fresh: true, real: 'engine and voice', settings: { linkImport: true } });
  const { page, button, resources } = app;
  await button(/^Download \u2068/).click();
  await button('Delete: AI model').waitFor(LONG_WAIT);
  await button('Delete: English voices').waitFor(LONG_WAIT);
  resources.stop();

  await giveCores(page, 1);
  await button('Continue').click();
  await button('New video').click();
  await page
    .getByRole('textbox', { name: 'Your idea' })
    .fill('8 seconds square promo for Nimbus Notes, minimal. It captures ideas fast. Try it today.');
  await page.getByRole('textbox', { name: 'Website or app-store link' }).fill(site.origin);
  await button('Generate').click();
  await button('Play').or(button('Retry')).waitFor(LONG_WAIT);
  expect(await page.getByRole('alert').allInnerTexts()).toEqual([]);
  const project = (await app.projects())[0]!;
  expect(project.linkSummary).toContain('every idea in one place');

  await button('Export').click();
  await page.getByRole('radio', { name: /^720p/ }).click();
  await button('Export video').click();
  await page.getByText('Ready to post').waitFor(LONG_WAIT);
  await seen(page.locator('video'));
  await page.locator('video').evaluate((video: HTMLVideoElement) => video.play());
  await expect
    .poll(() => page.locator('video').evaluate((video: HTMLVideoElement) => video.currentTime))
    .toBeGreaterThan(0.2);

  const file = await app.saved('Save to files');
  const video = await decodeVideo(file, ({ colorAt }) => [0.2, 0.35, 0.5, 0.65].map((at) => colorAt(at, 0.45)).join());
  const sound = await decodeSound(file);
  const seconds = totalMs(project.scenes) / 1000;
  expect(video).toMatchObject({ codec: 'h264', width: 720, height: 720 });
  expect(video.frames.length / 30).toBeCloseTo(seconds, 1);
  expect(new Set(video.frames).size).toBeGreaterThan(20);
  expect(sound.codec).toBe('aac');
  expect(await unheardIn(file, project.scenes)).toEqual([]);

  const downloads = resources.catalog
    .filter(({ id }) => id === 'model' || id === 'voice-en')
    .map(({ files }) => files[0]!.url);
  expect(new Set(app.requests)).toEqual(new Set([...downloads, `${site.origin}/`]));
});
