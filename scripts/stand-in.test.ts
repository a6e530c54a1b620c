import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { expect, test } from 'vitest';
import { Q4_0, Q8_0 } from '@/services/gguf/format';
import { tinyRepository, tinyWeights } from '@/services/gguf/testing/repository';
import { startFileServer } from '@/testing/file-server';
import { scratchFolder } from '@/testing/scratch';
import { makeStandIn } from './stand-in';

const hubWith = async (weights: Buffer | null) =>
  (await startFileServer(tinyRepository('HuggingFaceTB/SmolLM2-135M-Instruct/resolve/main', weights))).url;

test('a download becomes a GGUF file', async () => {
  const bytes = readFileSync(
    await makeStandIn('135m', path.join(scratchFolder(), 'a/b.gguf'), await hubWith(tinyWeights())),
  );
  expect(bytes.toString('latin1', 0, 4)).toBe('GGUF');
  expect([bytes.readFloatLE(bytes.length - 128), bytes.readFloatLE(bytes.length - 4)]).toEqual([1, 1]);
});

test.each([
  ['cut short', tinyWeights().subarray(0, -10), /ended early/],
  ['refused', null, /403/],
])('a download that is %s leaves no file', async (_, safetensors, message) => {
  const folder = scratchFolder();
  await expect(makeStandIn('135m', path.join(folder, 'model.gguf'), await hubWith(safetensors))).rejects.toThrow(
    message,
  );
  expect(readdirSync(folder)).toEqual([]);
});

test('a block holds a half-precision scale and its weights as multiples of it', () => {
  const block = new Float32Array(32);
  block.set([-127, 3]);
  expect([...Q8_0.encode(block).subarray(0, 5)]).toEqual([0x00, 0x3c, 0x81, 3, 0]);
  block.set([-4, 1]);
  expect([...Q4_0.encode(block).subarray(0, 5)]).toEqual([0x00, 0x38, 0x80, 0x8a, 0x88]);
});
