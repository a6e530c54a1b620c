import fs from 'node:fs/promises';
import { expect, it, vi } from 'vitest';
import { addSceneAfter, editScene, NO_CHOICES, removeClaim, setPronunciation } from '@/features/editing';
import { screenshotOf } from '@/features/motion/testing/films';
import { type Project, type Scene, totalMs } from '@/features/project';
import { scratchFolder } from '@/testing/scratch';
import { generated, IDEA, studioWithVoices, testPlatform } from '@/testing/studio';

const LONG_LINE = 'Every morning our bakers light the old stone oven and shape each loaf by hand. '.repeat(6).trim();

async function setUp(fields: Partial<Project> = {}) {
  const platform = testPlatform(scratchFolder());
  const studio = await studioWithVoices(platform);
  const project = await generated(studio, { targetSeconds: 12, ...fields });
  const { id } = project;
  /** Edits the first scene, and gives it back as it then plays. */
  async function play(...changes: Parameters<typeof editScene>[2][]): Promise<Scene> {
    for (const change of changes) await studio.editProject(id, (now) => editScene(now, now.scenes[0]!.id, change));
    return (await studio.preview(id)).project.scenes[0]!;
  }
  return { platform, studio, project, id, play };
}

it('records a line again for "Say it as", whatever the accents, apostrophes or hamzas of the name', async () => {
  const lines = ['Meet at Café Zoé.', 'Ask for Luigi’s.', 'Call أحمد now.'];
  const { platform, studio, id } = await setUp({ ownScript: lines.join('\n') });
  platform.voice.said.length = 0;
  for (const [index, name] of ['Cafe Zoe', "Luigi's", 'احمد'].entries()) {
    await studio.editProject(id, (now) => setPronunciation(now, name, 'otherwise'));
    await studio.preview(id);
    expect(platform.voice.said).toEqual(lines.slice(0, index + 1));
  }
});

it('shrinks a scene with its line', async () => {
  const { project, play } = await setUp({ ownScript: `Bread | ${LONG_LINE}\nCome early.`, targetSeconds: null });
  expect(project.scenes[0]!.durationMs).toBeGreaterThan(25_000);
  expect((await play({ voiceLine: 'Warm bread.' })).durationMs).toBeLessThan(3000);
});

it('keeps a length through a correction or a line typed anew, and returns to one that was set', async () => {
  const { project, play } = await setUp();
  const { voiceLine, durationMs } = project.scenes[0]!;
  expect(await play({ voiceLine: '' }, { voiceLine: voiceLine.slice(1) })).toMatchObject({ durationMs });
  expect((await play({ durationMs: 6000 }, { voiceLine: LONG_LINE })).durationMs).toBeGreaterThan(25_000);
  expect(await play({ voiceLine: 'Hi.' })).toMatchObject({ durationMs: 6000 });
});

it('holds a scene for as long as its rows take to read, and no longer once they are gone', async () => {
  const { project, play } = await setUp();
  const rows = ['Three bedrooms and two baths', 'A new kitchen and roof deck', 'Five minutes from the station'];
  const data = { kind: 'facts' as const, rows: rows.map((text) => ({ kind: 'fact' as const, text, label: '' })) };
  expect((await play({ data })).durationMs).toBeGreaterThan(Math.max(4500, project.scenes[0]!.durationMs));
  const emptied = await play({ data: { ...data, rows: [] } });
  expect(emptied).toMatchObject({ data: null, durationMs: project.scenes[0]!.durationMs });
});

it('changes no other length for a new hook', async () => {
  const { studio, id, project } = await setUp();
  const before = await studio.editProject(id, (now) => editScene(now, now.scenes[1]!.id, { durationMs: 9000 }));
  const after = await studio.remix(id, { ...NO_CHOICES, hook: true });
  expect(after.scenes[0]!.voiceLine).not.toBe(project.scenes[0]!.voiceLine);
  expect(after.scenes[1]!.durationMs).toBe(9000);
  expect(totalMs(after.scenes.slice(1))).toBe(totalMs(before.scenes.slice(1)));
  expect((await studio.undo(id)).scenes).toEqual(before.scenes);
});

it('removes one sentence and adds one scene for a double tap, and names a blank scene at export', async () => {
  const { studio, id, play } = await setUp();
  const twice = (edit: (now: Project) => Project) => Promise.all([1, 2].map(() => studio.editProject(id, edit)));
  const scene = await play({ voiceLine: 'Only $5. Come early.' });
  const { claims } = (await studio.getProject(id))!;
  await twice((now) => removeClaim(now, claims[0]!.id));
  const [, { scenes }] = (await twice((now) => addSceneAfter(now, scene.id, 'added'))) as [Project, Project];
  expect([scenes.length, scenes[0]!.voiceLine, (await studio.countSteps(id)).undo]).toEqual([4, 'Come early.', 3]);
  await expect(studio.exportVideo(id, { resolution: '720p', fps: 30, codec: 'h264' })).rejects.toThrow(
    'Scene 2 is blank',
  );
});

it('says so when a new video is too short for its screenshots', async () => {
  const { platform, studio } = await setUp();
  const image = await fs.readFile('assets/app/favicon.png');
  const assets = [0, 1, 2, 3, 4, 5].map((order) => screenshotOf(order));
  for (const { localUri } of assets) await platform.files.write(localUri, image);
  const onNotice = vi.fn();
  await studio.generate((await studio.createProject({ ...IDEA, targetSeconds: 8, assets })).id, { onNotice });
  expect(onNotice).toHaveBeenCalledWith({ kind: 'crowded' });
});
