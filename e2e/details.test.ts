import { expect, test } from 'vitest';
import { gone, openApp, seen } from './harness';

test('an answer joins a thin idea, its details can be corrected, and one tap makes room for what is left out', async () => {
  const app = await openApp();
  const { page, button, field } = app;
  await button('Create').click();
  await field('Your idea').fill('8 seconds promo for Oakside');
  await field('What is it, in one sentence?').fill(
    'Any pizza for $12. Our dough rests for two whole days. Salads $8, soups $6.',
  );
  await page.getByRole('textbox', { name: /^Where do people find you/ }).fill('(973) 555-0142');
  await button(/^Price: \$12\./).click();
  await field('As the video shows it').fill('$14');
  await button('Save').click();
  await button(/^Phone number: /).click();
  await button('Leave it out of the video').click();
  await seen(button(/^Phone number: .*Bring it back$/));
  await button('Generate').click();

  const notice = page.getByText(/^Not in the video: /);
  await seen(notice);
  await button('Make room').click();
  await gone(notice);
  const words = JSON.stringify((await app.project()).scenes.map(({ voiceLine, data }) => [voiceLine, data]));
  for (const kept of ['$14', '$8', 'Our dough rests']) expect(words).toContain(kept);
  expect(words).not.toMatch(/\$12|555/);
});
