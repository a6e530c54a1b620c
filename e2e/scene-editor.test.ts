import { expect, test } from 'vitest';
import { pngOf } from '@/features/brand/testing/logos';
import { isVoiceStale, sceneStarts, totalMs, VOICE_LEAD_MS } from '@/features/project';
import { gone, openApp, seen } from './harness';
import { watchSound } from './harness/watch';

test('acceptance check 8: an edited voice line is heard in the preview, and is no longer stale', async () => {
  const app = await openApp({ real: 'voice', installed: ['voice-en'], init: watchSound });
  const { page, button, field, project } = app;
  const before = await app.seed({
    ownScript: 'Bread | Hello.',
    targetSeconds: null,
    music: 'none',
    soundEffects: false,
  });
  await app.open(before);
  await button(/^Scene 1, /).click();
  await field('Voice line').fill('Come and taste it today.');
  await expect.poll(async () => (await project()).scenes[0]).toMatchObject({ spokenFrom: null, voiceAudioUri: null });

  await button('Done').click();
  await button('Play').click({ timeout: 180_000 });
  await expect.poll(() => page.evaluate(() => lastSound.currentTime)).toBeGreaterThan(0.3);
  const { scenes } = await project();
  expect(isVoiceStale(await project(), scenes[0]!)).toBe(false);
  expect(scenes[0]!.voiceWords.map(({ text }) => text).join(' ')).toBe('Come and taste it today.');

  // What plays is loud during the new line's last word, when the old line was over.
  const { startMs, endMs } = scenes[0]!.voiceWords.at(-1)!;
  const fromMs = Math.max(startMs, before.scenes[0]!.voiceMs);
  const heard = await page.evaluate(
    async (span) => {
      const bytes = await (await fetch(lastSound.src)).arrayBuffer();
      const sound = await new OfflineAudioContext(1, 1, 24_000).decodeAudioData(bytes);
      const samples = sound.getChannelData(0).subarray(...span.map((ms) => ms * 24));
      return { seconds: sound.duration, peak: Math.max(0, ...samples) };
    },
    [fromMs, endMs].map((ms) => sceneStarts(scenes)[0]! + VOICE_LEAD_MS + ms),
  );
  expect(heard.seconds).toBeCloseTo(totalMs(scenes) / 1000, 1);
  expect(heard.peak).toBeGreaterThan(0.05);
});

test('every field of a scene saves itself, and a lock holds them all', async () => {
  const app = await openApp({ init: watchSound });
  const { page, button, field, project } = app;
  const scene = async () => (await project()).scenes[0]!;
  await app.open(await app.seed({ ownScript: 'Warm bread | Nimbus Notes bakes at dawn.\nCome early.\nTaste it.' }));
  await button(/^Scene 1, /).click();
  await field('On-screen text').fill('Crusty rye loaves');
  await button('Back').click();
  await button(/^Scene 1, Crusty rye loaves/).click();

  for (const [part, name] of [
    ['Enter animation', 'Flicker'],
    ['Exit animation', 'Drift'],
    ['Transition', 'Iris'],
    ['Caption style', 'Karaoke'],
    ['Background', 'Waves'],
    ['Layout', 'Quote'],
  ]) {
    await button(new RegExp(`^${part}: `)).click();
    await page.getByRole('radio', { name }).click();
    await button('Close').click();
    await gone(page.getByRole('dialog'));
  }
  await page.getByRole('checkbox', { name: 'at', exact: true }).click();
  await page.getByRole('slider', { name: 'Length' }).click();
  await expect.poll(scene).toMatchObject({
    animationIn: 'flicker',
    animationOut: 'drift',
    transitionId: 'iris',
    captionStyle: 'karaoke',
    backgroundId: 'waves',
    layoutId: 'quote',
    emphasisWords: expect.arrayContaining(['at']),
    durationMs: expect.closeTo(8000, -3),
  });

  await field('Search illustrations').fill('فانوس');
  await page.getByRole('radio', { name: 'lantern' }).click();
  await expect.poll(scene).toMatchObject({ picture: 'lantern', layoutId: 'quote' });

  await button(/^Say it as/).click();
  await button('Save').click();
  await seen(page.getByText('Enter how it should sound.'));
  await field('As it sounds').fill('neem boos notes');
  await button('Save').click();
  await expect.poll(async () => isVoiceStale(await project(), await scene())).toBe(true);
  expect((await project()).pronunciations).toEqual({ 'Nimbus Notes': 'neem boos notes' });
  await button('Listen').click();
  await expect.poll(() => page.evaluate(() => lastSound.currentTime)).toBeGreaterThan(0);
  expect(isVoiceStale(await project(), await scene())).toBe(false);

  await button(/^Pictures and logo/).click();
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button('Add screenshots').click()]);
  const buffer = await pngOf(100, 200, '<rect width="100" height="200" fill="teal"/>');
  await chooser.setFiles({ name: 'screen.png', mimeType: 'image/png', buffer });
  await seen(button('Screenshot 1, Phone'));
  await button('Done').click();
  await page.getByRole('checkbox', { name: 'Picture 1' }).click();
  await expect.poll(scene).toMatchObject({ layoutId: 'phone', assetIds: [(await project()).assets[0]!.id] });

  await field('On-screen text').fill('Typed just before the lock');
  await page.getByRole('switch', { name: 'Lock this scene' }).click();
  await seen(button('Unlock'));
  expect(await scene()).toMatchObject({ locked: true, text: 'Typed just before the lock' });
  expect(await field('Voice line').isEditable()).toBe(false);
  expect(await button(/^Layout: /).isDisabled()).toBe(true);
  expect(await button('Delete this scene').isDisabled()).toBe(true);
});

test('a scene is added, split when its line is too long, and deleted', async () => {
  const app = await openApp();
  const { page, button, field, project } = app;
  const lines = async () => (await project()).scenes.map(({ voiceLine }) => voiceLine);
  const half = 'Every morning our bakers light the old stone oven and shape each loaf by hand. '.repeat(3).trim();
  await app.open(await app.seed({ ownScript: 'Warm bread.\nCome early.\nTaste it.' }));
  await button(/^Scene 1, /).click();
  await button('Add a scene after this one').click();
  await seen(page.getByText('Scene 2 of 4'));
  await field('Voice line').fill(`${half} ${half}`);
  await button('Split the scene').click();
  await expect.poll(() => field('Voice line').inputValue()).toBe(half);
  expect(await lines()).toEqual(['Warm bread.', half, half, 'Come early.', 'Taste it.']);

  await button('Previous scene').click();
  await seen(page.getByText('Scene 1 of 5'));
  await button('Delete this scene').click();
  await button('Delete').click();
  await seen(button('Play'));
  expect(await lines()).toEqual([half, half, 'Come early.', 'Taste it.']);
});

test('details are edited row by row under a preview that stays in sight, and typing is undone and redone', async () => {
  const app = await openApp({ size: 'small' });
  const { page, button, field, project } = app;
  const scene = async () => (await project()).scenes[0]!;
  await app.open(await app.seed({ ownScript: 'Warm bread.\nCome early.\nTaste it.' }));
  await button(/^Scene 1, /).click();
  await field('On-screen text').fill('Open\nevery day');
  await button(/^Add details/).click();
  await page.getByRole('radio', { name: 'Steps' }).click();
  await field('1. Step').fill('Knead');
  await button('Add a row').click();
  await field('2. Step').fill('Bake');
  await button('Delete: 1. Step').dblclick();
  const rowsOf = (...texts: string[]) => ({ data: { kind: 'steps', rows: texts.map((text) => ({ text })) } });
  await expect.poll(scene).toMatchObject({ text: 'Open\nevery day', ...rowsOf('Bake') });

  await field('1. Step').pressSequentially('!!');
  await button('Undo').click();
  await expect.poll(() => field('1. Step').inputValue()).toBe('Bake');
  await button('Undo').click();
  await expect.poll(() => field('1. Step').inputValue()).toBe('Knead');
  await button('Redo').click();
  await expect.poll(scene).toMatchObject(rowsOf('Bake'));

  await button('Add a scene after this one').scrollIntoViewIfNeeded();
  expect((await button('Next scene').boundingBox())!.y).toBeGreaterThan(0);
  await button('Add a scene after this one').dblclick();
  await seen(page.getByText('Scene 2 of 4'));
  await button('Undo').click();
  await seen(page.getByText('Scene 1 of 3'));
});
