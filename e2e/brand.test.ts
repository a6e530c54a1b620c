import { build } from 'esbuild';
import type { Locator } from 'playwright-core';
import sharp from 'sharp';
import { expect, test } from 'vitest';
import { lockup, pngOf, svgOf } from '@/features/brand/testing/logos';
import { fruit, ground, photographOf } from '@/features/brand/testing/photos';
import { contrast } from '@/features/drawing';
import { photosOf, screenshotsOf } from '@/features/project';
import { imagesContract } from '@/services/images/images.contract';
import { type App, gone, openApp, seen } from './harness';

const RED = '#E11D48';
const PREVIEW = 'Your logo as the video shows it';

const fileOf = (name: string, buffer: Buffer) => ({ name, buffer, mimeType: 'image/png' });

/** Each is told from the others by its width. */
const screenshots = (count: number) =>
  Promise.all(
    Array.from({ length: count }, async (_, index) =>
      fileOf(
        `screen-${index}.png`,
        await pngOf(100 + index, 200, `<rect width="200" height="200" fill="hsl(${40 * index},70%,60%)"/>`),
      ),
    ),
  );

async function openAssets(): Promise<App> {
  const app = await openApp({ installed: [] });
  await app.button('Create').first().click();
  await app.page.getByRole('textbox').first().fill('A promo for Nimbus Notes');
  await app.page
    .getByRole('button', { name: /^Pictures and logo/ })
    .last()
    .click();
  return app;
}

async function pick({ page, button }: App, label: string, files: ReturnType<typeof fileOf>[]) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button(label).click()]);
  await chooser.setFiles(files);
}

const order = async ({ projects }: App) => screenshotsOf((await projects())[0]!).map(({ width }) => width - 100);

async function shareOf(color: [number, number, number], picture: Locator): Promise<number> {
  const pixels = await sharp(await picture.screenshot())
    .removeAlpha()
    .raw()
    .toBuffer();
  let found = 0;
  for (let at = 0; at < pixels.length; at += 3)
    if (color.every((level, channel) => Math.abs(pixels[at + channel]! - level) < 8)) found++;
  return (3 * found) / pixels.length;
}

test('acceptance check 3: a ninth screenshot is rejected with "Up to 8 screenshots"', async () => {
  const app = await openAssets();
  const refusal = app.page.getByRole('alert').filter({ hasText: 'Up to 8 screenshots' });
  await pick(app, 'Add screenshots', await screenshots(9));
  await seen(refusal);
  expect(await order(app)).toEqual([0, 1, 2, 3, 4, 5, 6, 7]);

  await app.button('Close').click();
  await gone(refusal);
  await app.button('Add screenshots').click();
  await seen(refusal);
  expect(await app.page.getByRole('button', { name: /^Screenshot \d/ }).count()).toBe(8);
});

test('acceptance check 4: a red mark gives a red accent, and white on pale yellow gets a contrast warning', async () => {
  const app = await openAssets();
  const { page, button, projects } = app;
  await pick(app, 'Add a logo', [fileOf('logo.png', await pngOf(1000, 400, lockup(RED, '#111')))]);
  await seen(page.getByRole('radio', { name: RED, checked: true }));
  await seen(page.getByText('Taken from your logo.'));
  expect((await projects())[0]!.accentFromLogo).toBe(RED);
  // The player has the logo itself: its red ring, and the white plate that its black letters need.
  const preview = page.getByRole('img', { name: PREVIEW });
  await expect.poll(() => shareOf([255, 255, 255], preview)).toBeGreaterThan(0.08);
  await expect.poll(() => shareOf([225, 29, 72], preview)).toBeGreaterThan(0.004);
  await button('Done').click();

  const warning = page.getByRole('alert').filter({ hasText: 'Low contrast' });
  await page.getByRole('radio', { name: 'Custom' }).click();
  await page.getByLabel('Background color code').fill('#FFF9C4');
  await page.getByRole('radio', { name: 'Text', exact: true }).click();
  await page.getByLabel('Text color code').fill('#FFFFFF');
  await seen(warning);
  await warning.getByRole('button').click();
  await gone(warning);
  expect(contrast(await page.getByLabel('Text color code').inputValue(), '#FFF9C4')).toBeGreaterThanOrEqual(4.5);
});

test('screenshots are reordered by drag or by button, and a bad file costs none of the others', async () => {
  const app = await openAssets();
  const { page, button, projects } = app;
  const [first, ...others] = await screenshots(3);
  await pick(app, 'Add screenshots', [first!, fileOf('notes.png', Buffer.from('not a picture')), ...others]);
  await seen(button('Screenshot 3, Phone'));
  await seen(page.getByRole('alert').filter({ hasText: '“notes.png” cannot be read' }));

  await button('Screenshot 1, Phone').hover();
  const target = (await button('Screenshot 3, Phone').boundingBox())!;
  await page.mouse.down();
  // A cell grows once it is lifted.
  await expect
    .poll(async () => (await button('Screenshot 1, Phone').boundingBox())!.width)
    .toBeGreaterThan(target.width + 2);
  await page.mouse.move(target.x + target.width / 2, target.y + target.height / 2, { steps: 8 });
  await page.mouse.up();
  await expect.poll(() => order(app)).toEqual([1, 2, 0]);
  expect(await page.getByRole('dialog').count()).toBe(0);

  // A press just after a drop is ignored. The page's own clock tells when that is over.
  await page.evaluate(() => new Promise((resolve) => setTimeout(resolve, 400)));
  await button('Screenshot 3, Phone').click();
  await page.getByRole('radio', { name: 'Carousel' }).click();
  await button('Move earlier').click();
  await expect.poll(() => order(app)).toEqual([1, 0, 2]);
  expect(screenshotsOf((await projects())[0]!).map(({ mockup }) => mockup)).toEqual(['phone', 'carousel', 'phone']);
  await button('Remove this screenshot').click();
  await expect.poll(() => order(app)).toEqual([1, 2]);
});

test('a photo added as a screenshot is told from one, gets a focus by drag, and changes kind in a tap', async () => {
  const app = await openAssets();
  const { page, button, projects } = app;
  const photos = async () => photosOf((await projects())[0]!);
  const photo = await (await photographOf(480, 320, ground('#8A8F94') + fruit(380, 100))).jpeg().toBuffer();
  await pick(app, 'Add screenshots', [
    fileOf('cut.jpg', photo.subarray(0, photo.length / 2)),
    fileOf('lunch.jpg', photo),
  ]);
  await seen(page.getByText(/^Added to your photos.*lunch\.jpg$/));
  await seen(page.getByRole('alert').filter({ hasText: '“cut.jpg” cannot be read' }));
  await seen(page.getByText('Taken from your photos.'));
  expect((await photos())[0]!.focus!.x).toBeGreaterThan(0.65);

  await button('Photo 1').click();
  const pad = page.getByRole('img', { name: /^Focus/ });
  await pad.hover();
  const { x, y, width, height } = (await pad.boundingBox())!;
  await page.mouse.down();
  await page.mouse.move(x + 0.2 * width, y + 0.8 * height, { steps: 5 });
  await page.mouse.up();
  await expect.poll(photos).toMatchObject([{ focus: { x: expect.closeTo(0.2, 1), y: expect.closeTo(0.8, 1) } }]);
  await pad.press('ArrowRight');
  await expect.poll(photos).toMatchObject([{ focus: { x: expect.closeTo(0.3, 1) } }]);

  await button(/^This is a screenshot/).click();
  await seen(button('Screenshot 1, Browser'));
  expect(await photos()).toEqual([]);
});

test('the accent can be overridden and restored, and the ending chosen', async () => {
  const app = await openAssets();
  const { page, button, projects } = app;
  const project = async () => (await projects())[0]!;
  await pick(app, 'Add a logo', [fileOf('logo.svg', svgOf(1000, 400, lockup(RED, '#5B8DB8')))]);
  await page.getByRole('radio', { name: '#5B8DB8' }).click();
  await expect.poll(project).toMatchObject({ accentFromLogo: RED, accentOverride: '#5B8DB8' });
  await button('Other').click();
  const { accentOverride } = await app.project();
  await page.getByLabel('Accent color code').clear();
  await page.getByLabel('Accent color code').pressSequentially('#12AB5');
  await page.getByLabel('Accent color code').blur();
  await seen(page.getByRole('alert'));
  expect(await app.project()).toMatchObject({ accentOverride });
  await page.getByLabel('Accent color code').fill('0abf53');
  await expect.poll(project).toMatchObject({ accentOverride: '#0ABF53' });
  await page.getByRole('radio', { name: RED }).click();
  await page.getByRole('radio', { name: 'Ink', exact: true }).click();
  // Under reduced motion it plays once. Its last frame must still hold the logo.
  await page.waitForTimeout(5000);
  await expect.poll(() => shareOf([91, 141, 184], page.getByRole('img', { name: PREVIEW }))).toBeGreaterThan(0.004);
  await page.getByRole('radio', { name: 'End card' }).click();
  await expect.poll(project).toMatchObject({ accentOverride: null, revealId: 'ink', endTreatment: 'card' });
  expect(app.requests).toEqual([]);
});

test('the web keeps the images’ contract', async () => {
  const { page } = await openApp({ installed: [] });
  const { outputFiles } = await build({
    entryPoints: ['services/images/images.contract.ts'],
    bundle: true,
    globalName: 'suite',
    write: false,
  });
  await page.addScriptTag({ content: outputFiles[0]!.text });
  for (const name of Object.keys(imagesContract))
    await expect(
      page.evaluate(`suite.imagesContract[${JSON.stringify(name)}](backstage.platform)`),
      name,
    ).resolves.toBeUndefined();
});
