import { once } from 'node:events';
import { get } from 'node:http';
import { expect, onTestFinished, test, vi } from 'vitest';
import type { Cache } from '@/cli/cache';
import { tinyCache } from '@/cli/testing/cache';
import { RESOURCES } from '@/config/resources';
import { createResourceManager } from '@/features/resources';
import { createFetchDownloads } from '@/services/downloads/downloads.fetch';
import { createNodeFiles } from '@/services/files/files.node';
import { servedCatalog } from '@/services/platform/served-catalog';
import { ANSWERS } from '@/testing/file-server';
import { scratchFolder } from '@/testing/scratch';
import { serveCache } from './serve-cache';
import { serveWeb } from './web';

vi.mock('@/cli/progress');

async function start(cache?: Cache) {
  const { server, origin } = await serveWeb(scratchFolder(), 0, cache && (await serveCache(cache)));
  onTestFinished(() => server.close().closeAllConnections());
  return origin;
}

/** The app's side, with files of its own. */
async function visit(origin: string, files = createNodeFiles(scratchFolder())) {
  const catalog = await servedCatalog(files, origin);
  const resources = createResourceManager({
    catalog,
    files,
    downloads: createFetchDownloads(files),
    memoryBytes: null,
  });
  return { files, catalog, resources };
}

test('browsers get the model and a voice, which are fetched once and then serve the command too', async () => {
  const { cache, hub, hosted } = await tinyCache();
  const origin = await start(cache);
  hub.requests.length = 0;
  const [one, other, later] = await Promise.all([visit(origin), visit(origin), visit(origin)]);
  const downloadAll = ({ resources }: typeof one) => Promise.all(['model', 'voice-en'].map(resources.download));
  await Promise.all([downloadAll(one), downloadAll(other)]);
  await downloadAll(later);
  expect(hosted['first.gguf']!.equals(await later.files.read('resources/first.gguf'))).toBe(true);
  expect(await later.resources.isReady('voice-en')).toBe(true);
  expect((await cache.fetchModel(new AbortController().signal)).id).toBe('model');
  expect(hub.requests.map(({ name }) => name).sort()).toEqual(['first.gguf', 'voice.onnx']);
});

test('the second model is offered when the first is refused, but a browser keeps the one that it has', async () => {
  const before = await visit(await start((await tinyCache()).cache));
  await before.resources.download('model');

  const { cache, hosted, converted } = await tinyCache();
  delete hosted['first.gguf'];
  const origin = await start(cache);
  const { resources, files } = await visit(origin);
  await resources.download('model');
  expect(converted.equals(await files.read((await resources.locateModel())!))).toBe(true);
  expect(await (await visit(origin, before.files)).resources.locateModel()).toMatch(/first.gguf$/);
});

test('a file flows while it arrives, and a refusal reaches the app as one', async () => {
  const { cache, hub, hosted } = await tinyCache();
  const origin = await start(cache);
  hub.script.push(ANSWERS.stall);
  const response = await fetch(`${origin}/downloads/first.gguf`, { headers: { Range: 'bytes=5-' } });
  expect(Buffer.from((await response.body!.getReader().read()).value!).toString('latin1', 0, 5)).toBe('first');
  expect(await cache.installedModel()).toBeNull();
  await cache.resources.pause('model');

  delete hosted['voice.onnx'];
  await expect((await visit(origin)).resources.download('voice-en')).rejects.toMatchObject({ key: 'download.refused' });
});

test('nothing else of the cache is served, and nothing to another site', async () => {
  const { cache, hub } = await tinyCache();
  await cache.files.write('resources/notes.txt', Uint8Array.of(1));
  const origin = await start(cache);
  hub.requests.length = 0;
  const status = async (path: string, headers = {}) =>
    (await once(get(origin, { path, headers }), 'response'))[0].resume().statusCode;
  expect(await status('/downloads/notes.txt')).toBe(404);
  expect(await status('/downloads/../resources/notes.txt')).toBe(404);
  expect(await status('/downloads/first.gguf', { 'Sec-Fetch-Site': 'cross-site' })).toBe(403);
  expect(await status('/downloads/first.gguf', { Host: 'site.example' })).toBe(403);
  expect(await status('/downloads/first.gguf', { Range: 'bytes=9000000-' })).toBe(416);
  expect(hub.requests).toEqual([]);
});

test('under another server the app downloads for itself', async () => {
  expect((await visit(await start())).catalog).toEqual(RESOURCES);
});
