import fs from 'node:fs';
import path from 'node:path';
import { createCanvas } from '@napi-rs/canvas';
import { expect, it } from 'vitest';
import { addAsset } from '@/features/brand';
import { editScene } from '@/features/editing';
import { type Project, projectPaths, storedFilesOf } from '@/features/project';
import type { Database } from '@/services/database';
import type { Files } from '@/services/files';
import { scratchFolder } from '@/testing/scratch';
import { IDEA, testPlatform } from '@/testing/studio';
import { newId } from '@/utils';
import { openStore } from './store/store';
import { createStudio } from './studio';
import type { Platform, Studio } from './types';

const HD = { resolution: '720p', fps: 30, codec: 'h264' } as const;
const DESIGN = { design: true, hook: false, order: false, energy: false, minimal: false };
const LEAST_KILLS = 50;

type BeforeWrite = (path?: string) => void;

/** Calls `before` ahead of everything that changes the disk. The thumbnail's pixels are not what is tested here. */
function watchedPlatform(folder: string, before: BeforeWrite): Platform {
  const platform = testPlatform(folder, (files): Files => ({
    ...files,
    write: async (to, bytes) => (before(to), files.write(to, bytes)),
    copy: async (from, to) => (before(to), files.copy(from, to)),
    copyIn: async (from, to) => (before(to), files.copyIn(from, to)),
    move: async (from, to) => (before(), files.move(from, to)),
    async open(to) {
      const writer = await files.open(to);
      return { ...writer, write: async (bytes, position) => (before(), writer.write(bytes, position)) };
    },
  }));
  const { execute, query, close } = platform.database;
  const database: Database = {
    close,
    execute: async (sql) => (/^(COMMIT|CREATE)/.test(sql) && before(), execute(sql)),
    query: async (sql, values) => (/^(insert|update|delete)/.test(sql) && before(), query(sql, values)),
  };
  const surface = () => ({
    draw() {},
    dispose() {},
    pixels: () => new Uint8Array(),
    encode: async () => new Uint8Array(9),
  });
  return { ...platform, database, painter: { ...platform.painter, surface } };
}

function logoIn(folder: string) {
  const canvas = createCanvas(64, 64);
  Object.assign(canvas.getContext('2d'), { fillStyle: '#E11D48' }).fillRect(8, 8, 48, 48);
  fs.writeFileSync(path.join(folder, 'logo.png'), canvas.toBuffer('image/png'));
  return { uri: path.join(folder, 'logo.png'), name: 'logo.png' };
}

/** A user's session, as steps that can each be tried again. */
function journey(studio: Studio, platform: Platform, logo: ReturnType<typeof logoIn>) {
  const id = 'first';
  const edit = (project: Project) => editScene(project, project.scenes[1]!.id, { voiceLine: 'A new line.' });
  return [
    () => studio.resources.download('voice-en'),
    async () => (await studio.getProject(id)) ?? studio.createProject({ ...IDEA, id, targetSeconds: 6, music: 'none' }),
    () => studio.editProject(id, (project) => addAsset(project, logo, 'logo', platform)),
    () => studio.generate(id),
    () => studio.editProject(id, edit),
    () => studio.remix(id, DESIGN),
    () => studio.exportVideo(id, HD),
    async () => studio.deleteProject((await studio.duplicateProject(id, 'Copy')).id),
  ];
}

async function expectWholeAndTidy(folder: string) {
  const platform = watchedPlatform(folder, () => {});
  const studio = await createStudio(platform);
  const needed: string[] = [];
  for (const { id } of await studio.listProjects()) {
    const project = (await studio.getProject(id))!;
    expect(project.prompt).toBe(IDEA.prompt);
    expect(project.status).not.toBe('generating');
    if (project.step !== 'link' && project.step !== 'script') expect(project.scenes).toHaveLength(3);
    const steps = await (await openStore(platform.database)).listSteps(id);
    const stored = [project, ...steps].flatMap(storedFilesOf);
    for (const file of stored) expect(await platform.files.size(file), file).toBeGreaterThan(0);
    const { thumbnail, cache, voice } = projectPaths(id);
    const render = (await studio.lastExport(id))?.outputUri ?? `${projectPaths(id).renders}/`;
    needed.push(...stored, thumbnail, cache, render, ...(project.step === 'voice' ? [voice] : []));
  }
  const found = (await Promise.all(['projects', 'cache'].map(platform.files.list))).flat().map((file) => file.path);
  expect(found.filter((file) => file.endsWith('.tmp') || !needed.some((start) => file.startsWith(start)))).toEqual([]);
  return { studio, platform };
}

it(`reopens whole after a kill at any point of download, generation, editing and export`, async () => {
  // The folder as it stands before a write, with that write's temporary file, is what a kill there leaves.
  const [folder, graves] = [scratchFolder(), scratchFolder()];
  const logo = logoIn(scratchFolder());
  const kills: string[] = [];
  const platform = watchedPlatform(folder, (target) => {
    const grave = path.join(graves, String(kills.length));
    fs.cpSync(folder, grave, { recursive: true });
    if (target?.startsWith('projects/')) {
      fs.mkdirSync(path.join(grave, path.dirname(target)), { recursive: true });
      fs.writeFileSync(path.join(grave, path.dirname(target), `${newId()}.tmp`), 'half');
    }
    kills.push(grave);
  });
  for (const step of journey(await createStudio(platform), platform, logo)) await step();

  expect(kills.length).toBeGreaterThanOrEqual(LEAST_KILLS);
  for (const grave of kills) {
    const after = await expectWholeAndTidy(grave);
    for (const step of journey(after.studio, after.platform, logo)) await step();
    expect((await after.studio.getProject('first'))!.status).toBe('exported');
    await after.platform.database.close();
  }
});

it('says so when the disk is full at any write, loses nothing, and carries on when there is room', async () => {
  const logo = logoIn(scratchFolder());
  for (let fullFrom = 0, met = true; met; fullFrom++) {
    const folder = scratchFolder();
    let room = Infinity;
    const platform = watchedPlatform(folder, () => {
      if (room-- <= 0) throw new Error('ENOSPC: no space left on device');
    });
    const studio = await createStudio(platform);
    room = fullFrom;
    met = false;
    for (const step of journey(studio, platform, logo)) {
      await step().catch(async (error: Error) => {
        expect(error, `write ${fullFrom}`).toMatchObject({ key: 'storage.full' });
        met = true;
        room = Infinity;
        await step();
      });
    }
    expect((await studio.getProject('first'))!.status).toBe('exported');
    await platform.database.close();
    await (await expectWholeAndTidy(folder)).platform.database.close();
  }
});
