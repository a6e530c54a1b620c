import { createHash } from 'node:crypto';
import fc from 'fast-check';
import { describe, expect, it, vi } from 'vitest';
import { type Resource } from '@/config/resource';
import { createFetchDownloads } from '@/services/downloads/downloads.fetch';
import { createPhoneDownloads } from '@/services/downloads/downloads.native';
import type { Files } from '@/services/files';
import { openPhoneFiles } from '@/services/files/files.native';
import { ANSWERS, startFileServer } from '@/testing/file-server';
import { device } from '@/testing/phone-storage';
import { tinyGguf } from '@/testing/gguf';
import { scratchFiles, scratchFolder } from '@/testing/scratch';
import { seededRandom } from '@/utils';
import { createResourceManager, type ResourceTools } from './manager';

vi.mock('react-native', async () => (await import('@/testing/phone/react-native')).reactNative);
vi.mock('expo-file-system', async () => (await import('@/testing/phone-storage')).expoFileSystem);
vi.mock('expo-crypto', async () => (await import('@/testing/phone-storage')).expoCrypto);
vi.mock('@/modules/device-files', async () => ({ default: (await import('@/testing/phone-storage')).deviceFiles }));

const random = seededRandom(1);
const noise = (length: number) => Uint8Array.from({ length }, () => random.next() * 256);
/** The model is longer than one of the phone's ranges. */
const CONTENTS = { model: noise(9_000_000), speech: noise(200_000) };
const SUFFIX = [1, 2, 3];
const hashOf = (bytes: Uint8Array) => createHash('sha256').update(bytes).digest('hex');

const ADAPTERS = {
  fetch: async () => ({ files: scratchFiles(), downloadsFor: createFetchDownloads }),
  phone: async () => {
    device.documents = scratchFolder();
    return { files: await openPhoneFiles(), downloadsFor: createPhoneDownloads };
  },
};

async function setUp(adapter: keyof typeof ADAPTERS = 'fetch') {
  const server = await startFileServer(CONTENTS);
  const { files, downloadsFor } = await ADAPTERS[adapter]();
  const fileOf = (name: keyof typeof CONTENTS) => ({
    name,
    url: `${server.url}/${name}`,
    sizeBytes: CONTENTS[name].length,
    sha256: hashOf(CONTENTS[name]),
  });
  const sha256 = hashOf(Uint8Array.from([...CONTENTS.speech, ...SUFFIX]));
  const speech = { ...fileOf('speech'), suffix: { bytes: SUFFIX, sha256 } };
  const catalog: Resource[] = [
    { id: 'model', kind: 'model', memoryBytes: 3.5e9, files: [fileOf('model')] },
    { id: 'voice-en', kind: 'voice', language: 'en', files: [speech] },
    { id: 'voice-fr', kind: 'voice', language: 'fr', files: [speech] },
  ];
  const patience = { stallMs: 400, retryMs: [1, 1, 1, 1] };
  const start = (changes: Partial<ResourceTools> = {}) =>
    createResourceManager({
      catalog,
      files,
      downloads: downloadsFor(changes.files ?? files),
      memoryBytes: 8e9,
      patience,
      ...changes,
    });
  const statusOf = async (id: string) => (await start().list()).find((resource) => resource.id === id)!;
  return { fileOf, ...server, files, start, statusOf };
}

const expectWholeModel = async (files: Files) =>
  expect(await files.sha256('resources/model')).toBe(hashOf(CONTENTS.model));

describe.each(['fetch', 'phone'] as const)('downloads through %s', (adapter) => {
  it('resumes after a stall at 70%, and restarts cleanly when the server ignores Range', async () => {
    const { files, script, start } = await setUp(adapter);
    script.push(ANSWERS.stall, ANSWERS.serve, ANSWERS.ignoreRange);
    await start().download('model');
    await expectWholeModel(files);

    await start().remove('model');
    script.splice(0, script.length, ANSWERS.drop, ANSWERS.ignoreRange);
    await start().download('model');
    await expectWholeModel(files);
  });

  it('never splices a file, however the server behaves', async () => {
    const { files, script, start } = await setUp(adapter);
    const trouble = fc.constantFrom('drop', 'stall', 'ignoreRange', 'redirect', 'busy' as const);
    await fc.assert(
      fc.asyncProperty(fc.array(trouble, { minLength: 1, maxLength: 4 }), async (names) => {
        await start().remove('model');
        script.splice(0, script.length, ...names.map((name) => ANSWERS[name as keyof typeof ANSWERS]));
        await start().download('model');
        await expectWholeModel(files);
        expect((await files.list('resources')).map(({ path }) => path).sort()).toEqual([
          'resources/model',
          'resources/model.wanted',
        ]);
      }),
      { numRuns: 8 },
    );
  });

  it('carries on after a restart from what came, which a sign-in page does not replace', async () => {
    const { files, script, requests, start, statusOf } = await setUp(adapter);
    script.push(adapter === 'phone' ? ANSWERS.serve : ANSWERS.drop, ANSWERS.signInPage);
    await expect(start().download('model')).rejects.toMatchObject({ key: 'download.refused' });
    const { state, missingBytes } = await statusOf('model');
    expect(state).toBe('paused');

    await start().download('model');
    expect(requests.at(-1)!.range).toMatch(`bytes=${CONTENTS.model.length - missingBytes}-`);
    await expectWholeModel(files);
  });

  it('marks wrong bytes as corrupt until they are downloaded again', async () => {
    const { script, start, statusOf } = await setUp(adapter);
    script.push(ANSWERS.wrongBytes);
    await expect(start().download('model')).rejects.toMatchObject({ key: 'download.corrupt' });
    expect((await statusOf('model')).state).toBe('corrupt');
    expect(await start().locateModel()).toBeNull();
    await start().download('model');
    expect((await statusOf('model')).state).toBe('ready');
  });

  it('names a refusal, and gives up on a server that stays down', async () => {
    const { script, start } = await setUp(adapter);
    script.push(ANSWERS.forbidden, ...Array(5).fill(ANSWERS.busy));
    await expect(start().download('model')).rejects.toThrow('HTTP 403');
    await expect(start().download('model')).rejects.toMatchObject({ key: 'download.interrupted' });
  });
});

it.each([
  ['model', 'model'],
  ['voice-en', 'speech'],
])('blames a failure on %s only when its file was damaged after the download', async (id, name) => {
  const { files, start, statusOf } = await setUp();
  const fail = () => start().checkOnFailure(id, Promise.reject(new Error('It would not load')));
  await start().download(id);
  await expect(fail()).rejects.toThrow('It would not load');
  expect((await statusOf(id)).state).toBe('ready');

  await files.write(`resources/${name}`, (await files.read(`resources/${name}`)).fill(0, 100, 200));
  await expect(fail()).rejects.toMatchObject({ key: 'download.corrupt' });
  expect((await statusOf(id)).state).toBe('corrupt');
  await start().download(id);
  await expect(fail()).rejects.toThrow('It would not load');
});

it('tells a phone with 2 GB of memory before the download', async () => {
  const { requests, start } = await setUp();
  await expect(start({ memoryBytes: 2e9 }).download('model')).rejects.toThrow('this one has 2.00 GB');
  expect(requests).toEqual([]);
});

it('asks for the size and a tenth of free storage', async () => {
  const { files, requests, start } = await setUp();
  const withFree = (bytes: number) => start({ files: { ...files, freeBytes: async () => bytes } });
  await expect(withFree(9_800_000).download('model')).rejects.toThrow('needs 9.9 MB');
  expect(requests).toEqual([]);
  await withFree(9_950_000).download('model');
  await expectWholeModel(files);
});

it('pauses, keeps what came, and removes it on cancel', async () => {
  const { files, script, start, statusOf } = await setUp();
  script.push(ANSWERS.stall);
  const resources = start({ patience: { stallMs: 60_000, retryMs: [] } });
  const download = resources.download('model');
  expect(resources.download('model')).toBe(download);
  await vi.waitFor(async () => expect((await resources.list())[0]!.progress).toBeCloseTo(0.7), 10_000);
  await resources.pause('model');
  expect(await statusOf('model')).toMatchObject({ state: 'paused', missingBytes: 2_700_000 });
  await resources.remove('model');
  expect(await files.list('resources')).toEqual([]);
});

it('stores a file that two packs share once, until both are deleted', async () => {
  const { files, requests, start, statusOf } = await setUp();
  const resources = start();
  await Promise.all([resources.download('voice-en'), resources.download('voice-fr')]);
  expect(requests).toHaveLength(1);
  expect(hashOf(await files.read('resources/speech'))).toBe(
    hashOf(Buffer.concat([CONTENTS.speech, Buffer.from(SUFFIX)])),
  );
  await resources.remove('voice-en');
  expect([(await statusOf('voice-en')).state, (await statusOf('voice-fr')).state]).toEqual(['absent', 'ready']);
  await resources.remove('voice-fr');
  expect(await files.list('resources')).toEqual([]);
});

it('takes a pack or any GGUF from a picked file, and refuses another file by name', async () => {
  const { files, requests, start, statusOf } = await setUp();
  const picked = async (bytes: Uint8Array) => files.write('picked', bytes).then(() => files.locate('picked'));
  await expect(start().importFile('voice-en', await picked(noise(50)))).rejects.toThrow('not speech');
  await expect(start().importFile('model', await picked(noise(50)))).rejects.toThrow('not model');
  await start().importFile('voice-en', await picked(CONTENTS.speech));
  await start().importFile('voice-en', await picked(await files.read('resources/speech')));
  await expect(start().importFile('model', await picked(tinyGguf().subarray(0, -1)))).rejects.toThrow('cut off');
  await start().importFile('model', await picked(tinyGguf()));
  expect([(await statusOf('voice-en')).state, (await statusOf('model')).state]).toEqual(['ready', 'ready']);
  expect(await start().locateModel()).toMatch(/\.gguf$/);
  expect(requests).toEqual([]);
});

it('asks for the second file of a voice that is taken from files', async () => {
  const { files, start, fileOf } = await setUp();
  const manager = start({ catalog: [{ id: 'voice-ar', kind: 'voice', files: [fileOf('speech'), fileOf('model')] }] });
  const take = async (bytes: Uint8Array) =>
    manager.importFile('voice-ar', await files.write('picked', bytes).then(() => files.locate('picked')));
  await take(CONTENTS.speech);
  expect(await manager.list()).toMatchObject([{ state: 'paused', nextFile: { name: 'model' } }]);
  await expect(take(noise(50))).rejects.toThrow('not model');
  await take(CONTENTS.model);
  expect(await manager.list()).toMatchObject([{ state: 'ready', nextFile: undefined }]);
});
