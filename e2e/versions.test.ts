import { expect, test } from 'vitest';
import { type Project, totalMs } from '@/features/project';
import { gone, openApp, seen } from './harness';

const PHONE = '(973) 555-0142';
const PROMPT = `Promo for Oakside. Our dough rests for two whole days. Any pizza for $19.50. Open Mon-Fri 9am-5pm. Call ${PHONE}.`;

const shownIn = ({ scenes }: Project) => scenes.flatMap(({ data }) => data?.rows.map(({ text }) => text) ?? []);

test('a brand serves two more videos, and changing or deleting it leaves them alone', async () => {
  const app = await openApp();
  const { page, button, field } = app;
  const back = () => button('Back').filter({ visible: true }).last().click();
  await app.open(await app.seed({ prompt: PROMPT, productName: 'Oakside', stylePackId: 'retro', music: 'none' }));
  await button('Adjust').click();
  await button(/^Save as my brand/).click();
  expect(await field('Phone').inputValue()).toBe(PHONE);
  await field('Website').fill('oakside.example');
  await button('Done').click();
  await back();

  for (const [idea, pick] of [
    ['10 seconds for Oakside. Two slices for $7.', button('Use brand')],
    ['10 seconds. Two slices for $7.', page.getByRole('switch', { name: 'Oakside' })],
  ] as const) {
    await button('Create').click();
    await field('Your idea').fill(idea);
    await pick.click();
    await button('Generate').click();
    await seen(button('Adjust'));
    const made = await app.project();
    expect(made).toMatchObject({
      prompt: idea,
      productName: 'Oakside',
      stylePackId: 'retro',
      music: 'none',
      claims: [],
    });
    expect(shownIn(made)).toEqual(expect.arrayContaining(['$7', PHONE, 'oakside.example']));
    await back();
  }

  const before = await app.projects();
  await page.getByRole('tab', { name: 'Settings' }).click();
  await button(/^Oakside.*555/).click();
  await field('Brand name').fill('Elm');
  await button('Done').click();
  await button(/^Elm/).click();
  await button('Delete brand').click();
  await button('Delete').click();
  await seen(page.getByText(/^Open a finished video/));
  expect(await app.projects()).toEqual(before);
});

test('each kind of version is a copy in which the details survive', async () => {
  const app = await openApp();
  const { page, button } = app;
  const source = await app.seed({ prompt: PROMPT, productName: 'Oakside', targetSeconds: 16, music: 'none' });
  async function version(choice: RegExp) {
    await button('Adjust').click();
    await button(/^New version/).click();
    await page.getByRole('radio', { name: choice }).click();
    await button('Make the version').click();
    await seen(page.getByRole('heading', { name: new RegExp(`· ${choice.source.slice(1)}$`) }));
    return app.project();
  }
  await app.open(source);

  const square = await version(/^1:1/);
  expect([square.aspectRatio, shownIn(square)]).toEqual(['1:1', shownIn(source)]);

  const short = await version(/^10 s/);
  expect(totalMs(short.scenes)).toBe(10_000);
  expect(shownIn(short)).toEqual(expect.arrayContaining(['$19.50', PHONE]));
  await seen(page.getByText(/^Not in the video: .*dough/));

  const arabic = await version(/^العربية/);
  expect([arabic.language, arabic.claims]).toEqual(['ar', []]);
  expect(shownIn(arabic)).toEqual(expect.arrayContaining(['19.50 دولار', PHONE]));
  // The test engine's words mean nothing, which translating them back shows.
  await button('Review').click();
  await button('Keep as they are').click();
  await gone(page.getByText(/needs your check/));
  expect((await app.projects()).at(-1)!.scenes).toEqual(source.scenes);
});
