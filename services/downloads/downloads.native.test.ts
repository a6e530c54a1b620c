import { createHash } from 'node:crypto';
import { afterEach, expect, test, vi } from 'vitest';
import { createResourceManager } from '@/features/resources';
import { openPhoneFiles } from '@/services/files/files.native';
import { ANSWERS, type Answer, startFileServer } from '@/testing/file-server';
import { device } from '@/testing/phone-storage';
import { app } from '@/testing/phone/react-native';
import { scratchFolder } from '@/testing/scratch';
import { createPhoneDownloads } from './downloads.native';

vi.mock('react-native', async () => (await import('@/testing/phone/react-native')).reactNative);
vi.mock('expo-file-system', async () => (await import('@/testing/phone-storage')).expoFileSystem);
vi.mock('expo-crypto', async () => (await import('@/testing/phone-storage')).expoCrypto);
vi.mock('@/modules/device-files', async () => ({ default: (await import('@/testing/phone-storage')).deviceFiles }));

const MB = 2 ** 20;
const MODEL = Buffer.alloc(20 * MB, 'seventeen letters');
const STALL_MS = 1500;

const leave: Answer = () => app.leave();

/** Downloads the model, and gives the ranges that were asked for, in megabytes. */
async function download(system: 'ios' | 'android', answers: Answer[], capacity = Infinity) {
  app.launch(system);
  Object.assign(device, { documents: scratchFolder(), capacity });
  const [files, { url, script, requests }] = [await openPhoneFiles(), await startFileServer({ model: MODEL })];
  const sha256 = createHash('sha256').update(MODEL).digest('hex');
  const file = { name: 'model', url: `${url}/model`, sizeBytes: MODEL.length, sha256 };
  script.push(...answers);
  await createResourceManager({
    catalog: [{ id: 'model', kind: 'model', memoryBytes: 0, files: [file] }],
    files,
    downloads: createPhoneDownloads(files),
    memoryBytes: null,
    patience: { stallMs: STALL_MS, retryMs: [1, 1] },
  }).download('model');
  expect(await files.sha256('resources/model')).toBe(sha256);
  return requests.map(({ range }) =>
    range!
      .match(/\d+/g)!
      .map((byte) => Math.round(Number(byte) / MB))
      .join('-'),
  );
}

afterEach(() => expect(app.watchers()).toBe(0));

test('an iPhone that is left keeps what came, and the system fetches the rest, however long it is silent', async () => {
  const late: Answer = (...given) => void setTimeout(() => ANSWERS.serve(...given), STALL_MS + 100);
  expect(await download('ios', [ANSWERS.serve, leave, late])).toEqual(['0-8', '8-16', '8-20']);
});

test('the system’s piece leaves room to add it to the file', async () => {
  expect(await download('ios', [leave], 31 * MB)).toEqual(['0-8', '0-14', '14-20']);
});

test('after a glance at another app, the file comes in ranges again', async () => {
  expect(await download('ios', [leave, app.comeBack])).toEqual(['0-8', '0-20', '0-8', '8-16', '16-20']);
});

test('a refusal in the background is named', async () => {
  await expect(download('ios', [leave, ANSWERS.forbidden])).rejects.toThrow('HTTP 403');
});

test('Android goes on in ranges', async () => {
  const leaveAndServe: Answer = (...given) => (app.leave(), ANSWERS.serve(...given));
  expect(await download('android', [leaveAndServe])).toEqual(['0-8', '8-16', '16-20']);
});
