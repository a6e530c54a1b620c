import { readFileSync } from 'node:fs';
import { beforeEach, expect, test, vi } from 'vitest';
import { ANSWERS } from '@/testing/file-server';
import { tell } from './progress';
import { tinyCache } from './testing/cache';

vi.mock('./progress');
beforeEach(() => void vi.clearAllMocks());

const { signal } = new AbortController();

test('the first model is taken when its host sends it', async () => {
  const { cache, hub } = await tinyCache();
  expect(await cache.fetchModel(signal)).toMatchObject({ id: 'model', file: expect.stringMatching(/first.gguf$/) });
  expect(hub.requests.map(({ name }) => name)).toEqual(['first.gguf']);
});

test('a refusal is told with the size of the second model, which then serves with no network', async () => {
  const { cache, hub, hosted, converted } = await tinyCache();
  delete hosted['first.gguf'];
  const { file } = await cache.fetchModel(signal);
  expect(readFileSync(file).equals(converted)).toBe(true);
  expect(tell).toHaveBeenCalledExactlyOnceWith(expect.stringMatching(/first.gguf refuses it \(HTTP 403\).* [\d.]+ GB/));
  hub.requests.length = 0;
  expect(await cache.fetchModel(signal)).toEqual({ id: 'second-model', file });
  expect(hub.requests).toEqual([]);
});

test('a connection that fails does not bring the second model', async () => {
  const { cache, hub } = await tinyCache();
  hub.script.push(ANSWERS.drop, ANSWERS.busy, ANSWERS.busy);
  await expect(cache.fetchModel(signal)).rejects.toMatchObject({ key: 'download.interrupted' });
  expect(new Set(hub.requests.map(({ name }) => name))).toEqual(new Set(['first.gguf']));
});

test('an interrupted conversion installs nothing, and goes on from where it was', async () => {
  const { cache, hub, converted } = await tinyCache();
  const { forbidden, serve, stall, busy } = ANSWERS;
  const cutLate: typeof stall = (...call) => (stall(...call), setTimeout(() => call[1].destroy(), 200));
  hub.script.push(forbidden, serve, serve, serve, serve, cutLate, busy, busy);
  await expect(cache.fetchModel(signal)).rejects.toMatchObject({ key: 'download.interrupted' });
  expect(await cache.installedModel()).toBeNull();

  hub.script.push(forbidden);
  expect(readFileSync((await cache.fetchModel(signal)).file).equals(converted)).toBe(true);
  expect(Number(/\d+/.exec(hub.requests.at(-1)!.range!))).toBeGreaterThan(1024 * 32 * 2);
});

test.each([0, 1, 100, 1000, 36_000, -700, -130, -1])('a conversion resumes at byte %i', async (end) => {
  const { cache, converted } = await tinyCache();
  await cache.files.write('resources/second.gguf.part', converted.subarray(0, end));
  await cache.download('second-model', signal);
  expect(converted.equals(await cache.files.read('resources/second.gguf'))).toBe(true);
});

test('weights that differ from the pinned ones are not installed', async () => {
  const { cache, hosted } = await tinyCache();
  delete hosted['first.gguf'];
  hosted['second/model.safetensors']!.fill(0x40, 5000, 5002);
  await expect(cache.fetchModel(signal)).rejects.toMatchObject({ key: 'download.corrupt' });
  expect(await cache.installedModel()).toBeNull();
});
