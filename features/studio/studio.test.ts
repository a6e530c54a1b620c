import fs from 'node:fs';
import path from 'node:path';
import { expect, it, vi } from 'vitest';
import { confirmClaim, editScene, removeClaim } from '@/features/editing';
import { isVoiceStale, projectPaths, storedFilesOf, totalMs } from '@/features/project';
import { scratchFolder } from '@/testing/scratch';
import { generated, IDEA, studioWithVoices, testPlatform } from '@/testing/studio';
import { Cancelled } from '@/utils';
import type { Notice } from './generation/types';
import { createStudio } from './studio';

const HD = { resolution: '720p', fps: 30, codec: 'h264' } as const;

async function setUp() {
  const folder = scratchFolder();
  const platform = testPlatform(folder);
  return { folder, platform, studio: await studioWithVoices(platform) };
}

it('generates to the target, and frees each model before the other loads', async () => {
  const { platform, studio } = await setUp();
  const order: string[] = [];
  const watch = <T extends object>(owner: T, name: keyof T, label: string) => {
    const call = owner[name] as (...args: unknown[]) => unknown;
    Object.assign(owner, {
      [name]: (...args: unknown[]) => (order.at(-1) !== label && order.push(label), call(...args)),
    });
  };
  watch(platform.voice, 'release', 'voice freed');
  watch(platform.engine, 'generate', 'write');
  watch(platform.engine, 'release', 'model freed');
  watch(platform.voice, 'synthesize', 'speak');
  const project = await generated(studio, { targetSeconds: 30 });
  expect(order).toEqual(['voice freed', 'write', 'model freed', 'speak']);
  expect(project).toMatchObject({ status: 'ready', step: null, title: 'Nimbus Notes' });
  expect(totalMs(project.scenes)).toBe(30_000);
  expect(await studio.getProject(project.id)).toEqual(project);
});

it('names a video without a product after its first headline, unless the user named it', async () => {
  const { studio } = await setUp();
  const idea = { prompt: 'Explain in 8 seconds why notes help', productName: null, targetSeconds: 8 };
  const { title, scenes } = await generated(studio, idea);
  expect(title).toBe(scenes[0]!.text);
  expect((await generated(studio, { ...idea, title: 'Lesson 1' })).title).toBe('Lesson 1');
});

it.each([
  ['', 'project.ideaEmpty'],
  ['word '.repeat(500), 'project.ideaTooLong'],
])('refuses a bad idea and keeps it', async (prompt, key) => {
  const { studio } = await setUp();
  const { id } = await studio.createProject({ prompt });
  await expect(studio.generate(id)).rejects.toMatchObject({ key });
  expect((await studio.getProject(id))!.prompt).toBe(prompt);
});

it('fails at the voice step without a pack, and Retry keeps the finished steps', async () => {
  const { platform, studio } = await setUp();
  await studio.resources.remove('voice-en');
  const { id } = await studio.createProject(IDEA);
  await expect(studio.generate(id)).rejects.toMatchObject({ key: 'project.noVoice' });
  expect(await studio.getProject(id)).toMatchObject({ status: 'failed', step: 'voice' });
  const calls = platform.engine.calls.length;
  await studio.resources.download('voice-en');
  expect((await studio.generate(id)).status).toBe('ready');
  expect(platform.engine.calls).toHaveLength(calls);
});

it('makes the video longer for 70 words in 10 s, says why, and does not rush the voice', async () => {
  const { platform, studio } = await setUp();
  const speak = vi.spyOn(platform.voice, 'synthesize');
  const line = 'Every single morning our bakers shape each loaf by hand before the town wakes.';
  const { id } = await studio.createProject({
    ownScript: Array(5).fill(`Fresh | ${line}`).join('\n'),
    targetSeconds: 10,
  });
  const notices: Notice[] = [];
  const { scenes } = await studio.generate(id, { onNotice: (notice) => notices.push(notice) });
  expect(notices).toEqual([{ kind: 'lengthened', targetSeconds: 10, seconds: totalMs(scenes) / 1000 }]);
  expect(totalMs(scenes)).toBeGreaterThan(20_000);
  expect(speak.mock.calls.map(([, , , { speed }]) => speed)).toEqual([1, 1, 1, 1, 1]);
});

it('fetches no link while link import is off', async () => {
  const { platform, studio } = await setUp();
  const fetchPage = vi.spyOn(platform, 'fetchPage');
  const onNotice = vi.fn();
  const draft = { ...IDEA, linkUrl: 'nimbus.example' };
  await studio.generate((await studio.createProject(draft)).id, { onNotice });
  expect(fetchPage).not.toHaveBeenCalled();
  await studio.changeSettings({ linkImport: true });
  await studio.generate((await studio.createProject(draft)).id, { onNotice });
  expect(fetchPage).toHaveBeenCalledOnce();
  expect(onNotice.mock.calls).toMatchObject(
    ['link.off', 'link.unreachable'].map((key) => [{ kind: 'linkSkipped', cause: { key } }]),
  );
});

it('speaks only the changed line again, and a clip that was lost', async () => {
  const { platform, studio } = await setUp();
  const { id, scenes } = await generated(studio);
  const edited = await studio.editProject(id, (now) => editScene(now, scenes[1]!.id, { voiceLine: 'Something new.' }));
  expect(isVoiceStale(edited, edited.scenes[1]!)).toBe(true);
  await platform.files.remove(scenes[2]!.voiceAudioUri!);
  platform.voice.said.length = 0;
  const { project } = await studio.preview(id);
  expect(platform.voice.said).toEqual(['Something new.', scenes[2]!.voiceLine]);
  expect(project.scenes.some((scene) => isVoiceStale(project, scene))).toBe(false);
});

it('exports no open claim, and 4K only after the purchase', async () => {
  const { platform, studio } = await setUp();
  const { id, scenes } = await generated(studio);
  const change = { text: 'Only $9.99', voiceLine: 'Notes for all. Rated 4.9 stars.' };
  const { claims } = await studio.editProject(id, (now) => editScene(now, scenes[1]!.id, change));
  await studio.editProject(id, (now) => ({ ...confirmClaim(now, claims[0]!.id, 'Our price') }));
  await expect(studio.exportVideo(id, HD)).rejects.toMatchObject({ kind: 'claims' });
  const cleared = await studio.editProject(id, (now) => removeClaim(now, claims[1]!.id));
  expect(cleared.scenes[1]!.voiceLine).toBe('Notes for all.');

  await expect(studio.exportVideo(id, { ...HD, resolution: '4k' })).rejects.toMatchObject({
    key: 'project.needsPurchase',
  });
  expect(platform.exporter.jobs).toEqual([]);
  await studio.purchases.buy();
  expect((await studio.exportVideo(id, { ...HD, resolution: '4k' })).state).toBe('done');
});

it('keeps a title with ../ and quotes as text, and keeps one render', async () => {
  const { platform, studio } = await setUp();
  const title = `../../it's "mine"; DROP TABLE projects`;
  const { id } = await generated(studio, { title });
  const job = await studio.exportVideo(id, HD);
  expect(job.outputUri).toBe(`${projectPaths(id).renders}/${job.id}/it-s-mine-DROP-TABLE-projects.mp4`);
  expect(await studio.listProjects()).toMatchObject([{ title, status: 'exported' }]);
  await studio.exportVideo(id, HD);
  expect(await platform.files.list(projectPaths(id).renders)).toHaveLength(1);
});

it('does the work of a double tap once', async () => {
  const { platform, studio } = await setUp();
  const { id } = await studio.createProject(IDEA);
  const [first, second] = await Promise.all([studio.generate(id), studio.generate(id)]);
  expect(second).toEqual(first);
  await Promise.all([studio.exportVideo(id, HD), studio.exportVideo(id, HD)]);
  expect(platform.exporter.jobs).toHaveLength(1);
  await Promise.all([studio.deleteProject(id), studio.deleteProject(id)]);
  expect(await studio.listProjects()).toEqual([]);
});

it.each(['script', 'voice', 'export'])('deletes a project during its %s step, and leaves nothing', async (moment) => {
  const { platform, studio } = await setUp();
  const { id } = await studio.createProject(IDEA);
  let deleting: Promise<void> | undefined;
  const deleteAt = (now: string) => void (now === moment && (deleting ??= studio.deleteProject(id)));
  const work = studio
    .generate(id, { onProgress: ({ step }) => deleteAt(step) })
    .then(() => studio.exportVideo(id, HD, ({ progress }) => progress > 0.3 && deleteAt('export')));
  await expect(work).rejects.toBeInstanceOf(Cancelled);
  await deleting;
  expect([await studio.listProjects(), await platform.files.list('projects')]).toEqual([[], []]);
});

it('gives a duplicate its own files, which clean-up and deleting the original leave', async () => {
  const { platform, studio } = await setUp();
  const original = await generated(studio);
  const copy = await studio.duplicateProject(original.id, 'Copy');
  await studio.deleteProject(original.id);
  await studio.exportVideo(copy.id, HD);
  expect(await studio.reclaimableBytes()).toBeGreaterThan(0);
  await studio.cleanUp();
  expect(await studio.reclaimableBytes()).toBe(0);
  const left = (await platform.files.list('projects')).map((file) => file.path);
  expect(left.sort()).toEqual([...storedFilesOf(copy), projectPaths(copy.id).thumbnail].sort());
});

it('opens every project whole after the document directory moves', async () => {
  const { folder, platform, studio } = await setUp();
  const project = await generated(studio);
  await platform.database.close();
  const moved = path.join(scratchFolder(), 'elsewhere');
  fs.renameSync(folder, moved);
  const after = testPlatform(moved);
  expect((await (await createStudio(after)).preview(project.id)).project).toEqual(project);
  expect(after.voice.said).toEqual([]);
});
