import { afterEach, expect, it, vi } from 'vitest';
import { editScene } from '@/features/editing';
import { encodedFolder, type ExportFormat, type ExportJob } from '@/features/export';
import { onceAt } from '@/services/encoder/encoder.contract';
import { scratchFolder } from '@/testing/scratch';
import { generated, IDEA, studioWithVoices, testPlatform } from '@/testing/studio';
import { Cancelled } from '@/utils';
import { createStudio } from './studio';

const HD: ExportFormat = { resolution: '720p', fps: 30, codec: 'h264' };
const FULL_HD: ExportFormat = { ...HD, resolution: '1080p' };
const never = () => new Promise<never>(() => {});

async function setUp() {
  const platform = testPlatform(scratchFolder());
  const studio = await studioWithVoices(platform);
  const { id, scenes } = await generated(studio, { targetSeconds: 10 });
  /** Resolves once an export stands paused half way. */
  const halfExport = (format: ExportFormat) =>
    new Promise<{ done: Promise<unknown>; cancel(): void }>((resolve) => {
      const controller = new AbortController();
      const pauseOnce = onceAt(0.5, platform.exporter.pause);
      const onChange = ({ progress, state }: ExportJob) =>
        state === 'paused' ? resolve({ done, cancel: () => controller.abort() }) : pauseOnce(progress);
      const done: Promise<unknown> = studio.exportVideo(id, format, onChange, controller.signal);
    });
  const show = (text: string) => studio.editProject(id, (now) => editScene(now, scenes[0]!.id, { text }));
  return { platform, studio, id, scenes, halfExport, show };
}

afterEach(() => vi.useRealTimers());

it('keeps the finished file when another format is cancelled, and remembers that format', async () => {
  const { platform, studio, id, halfExport } = await setUp();
  const first = await studio.exportVideo(id, HD);
  const second = await halfExport(FULL_HD);
  second.cancel();
  await expect(second.done).rejects.toBeInstanceOf(Cancelled);
  const restarted = await createStudio(platform);
  expect(await restarted.lastExport(id)).toMatchObject({ ...first, isCurrent: true });
  expect(await restarted.listProjects()).toMatchObject([{ status: 'exported', exportState: null }]);
  expect((await restarted.settings()).exportFormat).toEqual(FULL_HD);
});

it('is current exactly while the picture and the sound are the same, and follows a new title', async () => {
  const { platform, studio, id, scenes, show } = await setUp();
  await studio.exportVideo(id, HD);
  await studio.editProject(id, (now) => ({ ...now, title: 'Spring sale', facts: ['Neither shown nor said'] }));
  const { outputUri, isCurrent } = (await studio.lastExport(id))!;
  expect([outputUri, isCurrent]).toEqual([expect.stringMatching(/\/Spring-sale\.mp4$/), true]);
  expect(await platform.files.size(outputUri)).toBeGreaterThan(0);

  void show('Another headline');
  expect(await studio.lastExport(id)).toMatchObject({ isCurrent: false, outputUri });
  expect((await studio.undo(id)).status).toBe('exported');
  const pronunciations = { [scenes[0]!.voiceLine.match(/\p{L}+/u)![0]]: 'zoh-ay' };
  expect((await studio.editProject(id, (now) => ({ ...now, pronunciations }))).status).toBe('ready');
});

it('keeps what it exported during an edit, as out of date and with the words that it shows', async () => {
  const { platform, studio, id, scenes, halfExport, show } = await setUp();
  const { done } = await halfExport(HD);
  await show('Another headline');
  platform.exporter.resume();
  await done;
  expect(await studio.lastExport(id)).toMatchObject({ isCurrent: false, project: { scenes } });
  expect(await studio.listProjects()).toMatchObject([{ status: 'ready' }]);
});

it('names the project that keeps it busy, and lists it as running', async () => {
  const { platform, studio, halfExport } = await setUp();
  const other = await generated(studio, { title: 'Other', targetSeconds: 10 });
  const { done } = await halfExport(HD);
  await expect(studio.exportVideo(other.id, HD)).rejects.toThrow('Nimbus Notes');
  const running = (await studio.listProjects()).filter(({ exportState }) => exportState === 'running');
  expect(running).toMatchObject([{ title: 'Nimbus Notes' }]);
  platform.exporter.resume();
  await done;
  expect((await studio.exportVideo(other.id, HD)).state).toBe('done');
});

it.each(['cleanUp', 'discardExport'] as const)('lists an export that a kill interrupted, until %s', async (way) => {
  const { platform, id, halfExport } = await setUp();
  await halfExport(FULL_HD);
  await platform.files.write(`${encodedFolder(id)}/part.mp4`, new Uint8Array(5e6));
  const studio = await createStudio(platform);
  expect(await studio.listProjects()).toMatchObject([{ exportState: 'interrupted' }]);
  expect(await studio.interruptedExport(id)).toEqual(FULL_HD);
  expect(await studio.reclaimableBytes()).toBeGreaterThanOrEqual(5e6);
  await studio[way](id);
  expect([await studio.interruptedExport(id), await platform.files.list(encodedFolder(id))]).toEqual([null, []]);
});

it('can be cancelled while the store is silent, and then goes by the stored entitlement', async () => {
  const { platform, studio, id } = await setUp();
  await studio.purchases.buy();
  platform.billing.getEntitlements = never;
  const controller = new AbortController();
  const first = studio.exportVideo(id, { ...HD, resolution: '2k' }, undefined, controller.signal);
  controller.abort();
  await expect(first).rejects.toBeInstanceOf(Cancelled);

  vi.useFakeTimers({ toFake: ['setTimeout'] });
  const second = studio.exportVideo(id, { ...HD, resolution: '2k' });
  vi.runAllTimers().useRealTimers();
  expect((await second).state).toBe('done');
});

it('cancels a video that waits behind another', async () => {
  const platform = testPlatform(scratchFolder());
  const studio = await studioWithVoices(platform);
  const writing = vi.spyOn(platform.engine, 'generate').mockImplementation(never);
  void studio.generate((await studio.createProject(IDEA)).id);
  await vi.waitFor(() => expect(writing).toHaveBeenCalled(), 10_000);
  for (const fields of [IDEA, { ownScript: 'Warm bread.\nCome and taste.' }]) {
    const { id } = await studio.createProject(fields);
    await expect(studio.generate(id, { signal: AbortSignal.timeout(200) })).rejects.toBeInstanceOf(Cancelled);
    expect((await studio.getProject(id))!.status).toBe('draft');
  }
});

it('drops the drafts that were left blank when it starts', async () => {
  const platform = testPlatform(scratchFolder());
  const studio = await createStudio(platform);
  for (const fields of [{}, { prompt: ' ' }, { id: 'kept', linkUrl: 'example.com' }])
    await studio.createProject(fields);
  expect(await (await createStudio(platform)).listProjects()).toMatchObject([{ id: 'kept' }]);
});
