import { expect, test } from 'vitest';
import { gone, openApp, seen } from './harness';

declare global {
  var linesAllowed: number;
}

test('the first scene plays while the script is written, and the Storyboard plays on', async () => {
  const { page, button, field, backstage, project } = await openApp({ memoryBytes: 8e9 });
  await backstage(async ({ platform: { voice } }) => {
    const { synthesize } = voice;
    globalThis.linesAllowed = 1;
    voice.synthesize = async (...line) => {
      while (linesAllowed === 0) await new Promise((resolve) => setTimeout(resolve, 50));
      linesAllowed--;
      return synthesize(...line);
    };
  });
  await button('Create').click();
  await field('Your idea').fill('20 seconds promo for Nimbus Notes, bold');
  await button('Generate').click();

  // Under reduced motion it waits to be asked.
  await button('Play the first scenes').click();
  const waiting = page.getByText('The next scene is on its way.');
  await seen(waiting);
  expect((await project()).step).toBe('script');
  await page.evaluate('linesAllowed = 1');
  await gone(waiting);
  await seen(button('Pause'));

  await page.evaluate('linesAllowed = Infinity');
  await seen(button('Export'));
  await seen(button('Pause'));
});
