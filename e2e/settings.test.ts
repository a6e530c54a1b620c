import { expect, test } from 'vitest';
import type { createFakeBilling, FakeStore } from '@/services/billing/billing.fake';
import { type AppOptions, gone, openApp, seen } from './harness';
import { watchSound } from './harness/watch';

async function openSettings(options: AppOptions) {
  const app = await openApp(options);
  const tab = (name: string) => app.page.getByRole('tab', { name }).click();
  await tab('Settings');
  return { ...app, tab };
}

test('a voice is heard and chosen, cleaning up spares the project, and the language changes at once', async () => {
  const app = await openSettings({ init: watchSound });
  const { page, button, tab } = app;
  await page.getByRole('radio', { name: 'Michael' }).click();
  await expect.poll(() => page.evaluate(() => lastSound.currentTime)).toBeGreaterThan(0);
  const project = await app.seed();
  expect(project.voiceId).toBe('en-michael');

  await button(/^Clean up Frees/).click();
  await button('Clean up').click();
  await seen(page.getByText('There is nothing to clean up.'));
  const files = await app.backstage(async ({ platform }) => [
    ...(await platform.files.list('projects')),
    ...(await platform.files.list('samples')),
  ]);
  const sounds = files.map(({ path }) => path).filter((path) => path.endsWith('.wav'));
  expect(new Set(sounds)).toEqual(new Set(project.scenes.map((scene) => scene.voiceAudioUri)));

  const ink = () => page.getByRole('heading', { name: 'Settings' }).evaluate((title) => getComputedStyle(title).color);
  const lightInk = await ink();
  await page.getByRole('radio', { name: 'Dark' }).click();
  await expect.poll(ink).not.toBe(lightInk);

  await button('Licences').click();
  await button(/^Lucide/).click();
  await seen(page.getByText('Lucide Icons and Contributors'));
  await button('Back').click();
  await seen(button(/^Lucide/));
  await button('Back').click();

  await page.getByRole('radiogroup', { name: 'App language' }).getByText('العربية').click();
  await seen(page.getByRole('heading', { name: 'الإعدادات' }));
  await page.reload();
  await tab('الإعدادات');
  await seen(page.getByRole('radio', { name: 'Michael', checked: true }));
  await seen(page.getByRole('radio', { name: 'داكن', checked: true }));
});

test('only a finished purchase unlocks 2K and 4K, a silent store keeps it, and a refund ends it', async () => {
  const { page, button, backstage } = await openSettings({ store: true, installed: [] });
  const [buy, unlocked] = [button(/^Unlock 2K and 4K/), page.getByText('Unlocked', { exact: true })];
  const told = (hasText: string) => seen(page.getByRole('status').filter({ hasText }));
  const setStore = (state: Partial<Omit<FakeStore, 'owned'>> & { refund?: true }) =>
    backstage(async ({ platform }, { refund, ...rest }: typeof state) => {
      const store = (platform.billing as ReturnType<typeof createFakeBilling>).state;
      Object.assign(store, rest);
      if (refund) store.owned.clear();
    }, state);

  await button('Restore purchase').click();
  await told('no earlier purchase');
  for (const [state, message] of [
    [{ outcome: 'refused' }, 'refused the purchase'],
    [{ outcome: 'pending' }, 'waiting for approval'],
    [{ reachable: false }, 'cannot be reached'],
    [{ reachable: true, outcome: 'purchased' }, 'are unlocked'],
  ] as const) {
    await gone(unlocked);
    await setStore(state);
    await buy.click();
    await told(message);
  }
  await setStore({ reachable: false, refund: true });
  await seen(unlocked);
  await setStore({ reachable: true });
  await seen(buy);

  // A pending purchase clears, with nothing done in the app.
  await page.evaluate("backstage.platform.billing.state.owned.add('high_resolution')");
  await seen(unlocked);
});
