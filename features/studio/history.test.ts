import { afterEach, expect, it, vi } from 'vitest';
import { addAsset, removeAsset } from '@/features/brand';
import { withChoices } from '@/features/brief';
import { editScene } from '@/features/editing';
import { asChosen, type Project } from '@/features/project';
import { scratchFolder } from '@/testing/scratch';
import { generated, IDEA, studioWithVoices, testPlatform } from '@/testing/studio';
import { createStudio } from './studio';

const IMAGE = { uri: 'assets/app/favicon.png', name: 'favicon.png' };

async function setUp() {
  const platform = testPlatform(scratchFolder());
  const studio = await studioWithVoices(platform);
  const project = await generated(studio, { targetSeconds: 10 });
  const show = (text: string, gesture?: string) =>
    studio.editProject(project.id, (now) => editScene(now, now.scenes[0]!.id, { text }), gesture);
  return { platform, studio, project, id: project.id, show };
}

const headlineOf = ({ scenes }: Project) => scenes[0]!.text;

afterEach(() => vi.useRealTimers());

it('keeps the last 20 steps over a restart, and forgets what was undone at the next edit', async () => {
  const { platform, id, show } = await setUp();
  for (let take = 1; take <= 23; take++) await show(`Take ${take}`);
  const studio = await createStudio(platform);
  expect(await studio.countSteps(id)).toEqual({ undo: 20, redo: 0 });
  for (let take = 22; take >= 3; take--) expect(headlineOf(await studio.undo(id))).toBe(`Take ${take}`);
  expect(headlineOf(await studio.undo(id))).toBe('Take 3');
  expect(headlineOf(await studio.redo(id))).toBe('Take 4');
  await show('Take 4');
  expect(await studio.countSteps(id)).toEqual({ undo: 1, redo: 19 });
  await show('Another');
  expect(await studio.countSteps(id)).toEqual({ undo: 2, redo: 0 });
});

it('makes one step of typing, until it pauses or moves to another field', async () => {
  const { studio, project, id, show } = await setUp();
  vi.useFakeTimers({ toFake: ['Date'] });
  for (const text of ['Fr', 'Fresh']) await show(text, 'text');
  vi.advanceTimersByTime(10_000);
  for (const text of ['Fresh br', 'Fresh bread']) await show(text, 'text');
  await show('Other', 'voiceLine');
  for (const text of ['Fresh bread', 'Fresh', headlineOf(project)])
    expect(headlineOf(await studio.undo(id))).toBe(text);
  await show('Again', 'voiceLine');
  expect(await studio.countSteps(id)).toEqual({ undo: 1, redo: 0 });
});

it('keeps the pictures and clips that a step needs, and no longer', async () => {
  const { platform, studio, id, show } = await setUp();
  const { assets, scenes } = await studio.editProject(id, (now) => addAsset(now, IMAGE, 'screenshot', platform));
  await studio.editProject(id, (now) =>
    editScene(removeAsset(now, assets[0]!.id), scenes[0]!.id, { voiceLine: 'Hi.' }),
  );
  await studio.preview(id);
  await studio.cleanUp();
  await studio.undo(id);
  platform.voice.said.length = 0;
  expect((await studio.preview(id)).project).toMatchObject({ assets, scenes });
  expect(platform.voice.said).toEqual([]);

  await studio.undo(id);
  await show('No way back');
  await studio.cleanUp();
  expect(await platform.files.size(assets[0]!.localUri)).toBeNull();
});

it('never goes back to an earlier idea, or to before the video was made', async () => {
  const { platform, studio } = await setUp();
  const { id } = await studio.createProject(IDEA);
  const addLogo = () => studio.editProject(id, (now) => addAsset(now, IMAGE, 'logo', platform));
  await addLogo();
  expect((await studio.undo(id)).assets).toEqual([]);
  await studio.editProject(id, (now) => withChoices(now, { prompt: 'Promo for Nimbus Notes' }));
  expect(await studio.countSteps(id)).toEqual({ undo: 0, redo: 0 });
  await addLogo();
  expect(await studio.undo((await studio.generate(id)).id)).toMatchObject({ status: 'ready', assets: [{}] });
});

it('knows a style and a voice that were chosen from those that it planned, and keeps to a chosen voice', async () => {
  const { studio, project } = await setUp();
  expect(project).toMatchObject({ stylePackId: expect.any(String), voiceId: expect.any(String) });
  expect(asChosen(project)).toMatchObject({ stylePackId: null, voiceId: null });
  const choices = { stylePackId: 'neon', voiceId: 'en-michael', targetSeconds: 6 } as const;
  expect(asChosen(await generated(studio, choices))).toMatchObject(choices);
  await expect(generated(studio, { voiceId: 'fr-siwis' })).rejects.toMatchObject({ key: 'project.noVoice' });
});

it('retries a script that failed with a new seed', async () => {
  const { platform, studio } = await setUp();
  const { id, seed } = await studio.createProject(IDEA);
  const generate = vi.spyOn(platform.engine, 'generate').mockRejectedValue(new Error('Out of memory'));
  await expect(studio.generate(id)).rejects.toThrow();
  generate.mockRestore();
  expect((await studio.generate(id)).seed).not.toBe(seed);
});
