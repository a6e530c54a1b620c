import { expect, test } from 'vitest';
import { totalMs, VOICE_LEAD_MS } from '@/features/project';
import { openApp, seen } from './harness';
import { runsIn, tapTimeline, watchFrames, watchSound } from './harness/watch';

declare global {
  /** The text that the voice was given for each clip. */
  var spokenIn: Record<string, string>;
}

const VOWEL_MARKS = /[\u064B-\u0652\u0670]/g;
const wordOf = ({ text }: { text: string }) => text.replace(/[^\p{L}\p{M}]/gu, '');

test('the picture is within 80 ms of the sound after a stall, a pause and a seek', async () => {
  const app = await openApp({ init: watchSound });
  const { page, button } = app;
  const project = await app.seed();
  const durationMs = totalMs(project.scenes);
  const soundMs = () => page.evaluate(() => lastSound.currentTime * 1000);
  // The playhead and the picture are given each moment in the same call.
  async function drift() {
    const [track, thumb] = await Promise.all([
      page.getByRole('slider').boundingBox(),
      page.getByTestId('playhead').boundingBox(),
    ]);
    return Math.abs(((thumb!.x - track!.x) / (track!.width - thumb!.width)) * durationMs - (await soundMs()));
  }
  await app.open(project);
  await button('Play').click();
  await expect.poll(soundMs).toBeGreaterThan(600);

  await page.evaluate(() => void (lastSound.playbackRate = 0));
  // A picture with a clock of its own would run ahead meanwhile.
  await page.waitForTimeout(500);
  await expect.poll(drift).toBeLessThan(80);
  await tapTimeline(page, 0.5);
  await expect.poll(soundMs).toBeCloseTo(durationMs / 2, -2.5);
  await expect.poll(drift).toBeLessThan(80);

  await page.evaluate(() => void (lastSound.playbackRate = 1));
  await expect.poll(soundMs).toBeGreaterThan(durationMs / 2 + 400);
  // So that a slow machine presses Pause before the end.
  await page.evaluate(() => void (lastSound.playbackRate = 0.25));
  await button('Pause').click();
  await expect.poll(drift).toBeLessThan(80);
  expect(await page.evaluate(() => lastSound.paused)).toBe(true);

  await page.evaluate(() => void (lastSound.playbackRate = 1));
  await tapTimeline(page, 0.95);
  await button('Play').click();
  await expect.poll(() => page.evaluate(() => lastSound.ended)).toBe(true);
  await seen(button('Play'));

  await page.getByRole('switch', { name: 'Lock scene 2' }).click();
  await button('Captions').click();
  await page.getByRole('radio', { name: 'Off' }).click();
  const captions = async () => (await app.projects())[0]!.scenes.map((scene) => scene.captionStyle);
  await expect.poll(captions).toEqual(project.scenes.map((scene, index) => (index === 1 ? scene.captionStyle : 'off')));
});

test('acceptance check 7: Arabic is spoken with vowel marks and captioned without, from right to left', async () => {
  const app = await openApp({
    language: 'ar',
    real: 'voice',
    installed: ['model', 'voice-ar-accented'],
    init: watchSound,
  });
  const { page, button } = app;
  await watchFrames(page);
  await app.backstage(async ({ platform: { voice } }) => {
    const { synthesize } = voice;
    globalThis.spokenIn = {};
    voice.synthesize = (...line) => synthesize(...line).then((clip) => ((spokenIn[clip.uri] = clip.spoken), clip));
  });
  await button('إنشاء').click();
  await page.getByRole('textbox', { name: 'فكرتك' }).fill('إعلان مدته 6 ثوان لتطبيق ملاحظات');
  await button('أنشئ الفيديو').click();
  await button('تشغيل').waitFor({ timeout: 240_000 });

  const { id, language, scenes } = await app.project();
  expect(language).toBe('ar');
  const { voiceLine, voiceLineVocalized, voiceWords, voiceAudioUri } = scenes[0]!;
  expect(voiceLine).not.toMatch(VOWEL_MARKS);
  expect(voiceLineVocalized!.replace(VOWEL_MARKS, '')).toBe(voiceLine);
  const spoken = await page.evaluate((uri) => spokenIn[uri]!, voiceAudioUri!);
  for (const text of [voiceLineVocalized!, spoken])
    expect(text.match(VOWEL_MARKS)!.length).toBeGreaterThan(voiceWords.length);

  // Captions stand aside for a headline that says the same.
  await app.backstage(async ({ studio }, project: string) => {
    await studio.editProject(project, (stored) => ({
      ...stored,
      scenes: stored.scenes.map((scene) => ({
        ...scene,
        text: 'مرحبا',
        layoutId: 'headline',
        captionStyle: 'karaoke',
      })),
    }));
  }, id);
  const [first, second] = voiceWords.map(wordOf);
  const atMs = VOICE_LEAD_MS + (voiceWords[1]!.startMs + voiceWords[1]!.endMs) / 2;
  await seen(button('تشغيل'));
  await tapTimeline(page, atMs / totalMs(scenes));
  async function fromTheRight() {
    const runs = runsIn(await page.evaluate(() => lastFrame)).sort((one, other) => other.x - one.x);
    return [...new Set(runs.map(wordOf))];
  }
  await expect
    .poll(async () => (await fromTheRight()).filter((word) => word === first || word === second))
    .toEqual([first, second]);
  expect((await fromTheRight()).join()).not.toMatch(VOWEL_MARKS);

  await button('تشغيل').click();
  await expect.poll(() => page.evaluate(() => lastSound.currentTime)).toBeGreaterThan(atMs / 1000 + 0.3);
});

test('a finished video takes another shape and palette, and its idea starts a second one', async () => {
  const app = await openApp();
  const { page, button, field, project } = app;
  const { id, prompt, scenes } = await app.seed();
  await app.open({ title: 'Nimbus Notes' });
  await button('Adjust').click();
  await button('Shape and colors').click();
  await page.getByRole('radio', { name: /^16:9/ }).click();
  await page.getByRole('radio', { name: 'Midnight' }).click();
  const adjusted = { id, status: 'ready', aspectRatio: '16:9', paletteId: 'midnight', scenes };
  await expect.poll(project).toMatchObject(adjusted);
  await button('Done').click();
  const shape = () => page.getByTestId('picture').evaluate((view) => view.clientWidth / view.clientHeight);
  await expect.poll(shape).toBeCloseTo(16 / 9, 1);

  await button('Adjust').click();
  await button(/^New video from this idea/).click();
  expect(await field('Your idea').inputValue()).toBe(prompt);
  await button('Generate').click();
  await expect.poll(app.projects).toMatchObject([{ status: 'ready', aspectRatio: '16:9' }, adjusted]);
});

test('a picture that cannot be drawn leaves the app open, and Retry draws it', async () => {
  const app = await openApp();
  const project = await app.seed();
  await app.backstage(async ({ platform: { painter } }) => {
    const { record } = painter;
    painter.record = () => {
      painter.record = record;
      throw new Error('Out of memory');
    };
  });
  await app.open(project);
  await seen(app.page.getByText('Out of memory'));
  await app.button('Retry').click();
  await seen(app.button('Play'));
});
