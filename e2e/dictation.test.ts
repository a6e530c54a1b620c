import { expect, test } from 'vitest';
import { type App, gone, openApp, seen } from './harness';

declare global {
  /** The recognisers that the app started. */
  var recognisers: (EventTarget & { lang?: string })[];
}

/** A browser's recogniser needs its maker's servers, so the tests play its part. */
function standInForTheRecogniser() {
  globalThis.recognisers = [];
  class Recogniser extends EventTarget {
    start() {
      recognisers.push(this);
      this.dispatchEvent(new Event('start'));
    }
    stop() {
      this.dispatchEvent(new Event('end'));
    }
  }
  Object.assign(globalThis, { webkitSpeechRecognition: Recogniser });
}

const send = ({ page }: App, type: string, fields: object) =>
  page.evaluate((event) => recognisers.at(-1)!.dispatchEvent(Object.assign(new Event(event.type), event.fields)), {
    type,
    fields,
  });

const say = (app: App, transcript: string, isFinal: boolean) =>
  send(app, 'result', { resultIndex: 0, results: [{ 0: { transcript }, length: 1, isFinal }] });

test('acceptance check 11: with the microphone denied, the mic button is hidden and a hint is shown', async () => {
  const { page, button, field } = await openApp({ installed: [] });
  // Granting a list of permissions denies all the others.
  await page.context().grantPermissions([]);
  await button('Create').click();
  await seen(page.getByText("To dictate, allow the microphone in your browser's settings"));
  await seen(field('Your idea'));
  expect(await button('Dictate').count()).toBe(0);
});

test('dictation waits for the online switch, then adds to the idea, whose hints are read', async () => {
  const app = await openApp({ installed: [], init: standInForTheRecogniser });
  const { page, button, field } = app;
  const unavailable = page.getByRole('alert').filter({ hasText: 'Dictation unavailable offline' });
  const languages = () => page.evaluate(() => recognisers.map(({ lang }) => lang));
  await page.context().grantPermissions(['microphone']);
  await button('Create').click();
  await button('Dictate').click();
  await seen(unavailable);
  expect(await languages()).toEqual([]);

  await button('Back').click();
  await page.getByRole('tab', { name: 'Settings' }).click();
  await page.getByRole('radiogroup', { name: 'Default video language' }).getByText('Français').click();
  await page.getByRole('switch', { name: 'Online speech recognition', checked: false }).click();
  await seen(page.getByRole('switch', { name: 'Online speech recognition', checked: true }));
  await page.getByRole('tab', { name: 'Projects' }).click();
  await button('Create').click();
  await button('Dictate').click();
  await seen(page.getByText('Listening · Français'));
  await expect.poll(languages).toEqual(['fr-FR']);
  await say(app, 'Une pub de vin', false);
  await say(app, 'Une pub de 20 secondes', true);
  await button('Stop dictating').click();
  await seen(button('Remove Length 20 s'));

  await button('Dictate').click();
  await expect.poll(languages).toHaveLength(2);
  await say(app, 'pour ma boulangerie', false);
  await send(app, 'error', { error: 'network' });
  await send(app, 'end', {});
  await seen(unavailable);
  await gone(button('Stop dictating'));
  expect(await field('Your idea').inputValue()).toBe('Une pub de 20 secondes pour ma boulangerie');
});
