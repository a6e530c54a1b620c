import { createHash } from 'node:crypto';
import { buffer } from 'node:stream/consumers';
import type { Resource } from '@/config/resource';
import { type Recipe, SECOND_MODEL } from '@/config/second-model';
import { createNodeFiles } from '@/services/files/files.node';
import { convert } from '@/services/gguf/convert';
import { downloadsFrom } from '@/services/gguf/safetensors';
import { tinyRepository } from '@/services/gguf/testing/repository';
import { startFileServer } from '@/testing/file-server';
import { scratchFolder } from '@/testing/scratch';
import { openCache } from '../cache';

const RECIPE: Recipe = { ...SECOND_MODEL.recipe, shards: ['model.safetensors'], templateFile: undefined };

/** An empty cache whose hub has two tiny models and a voice. Deleting a file from `hosted` makes the hub refuse it. */
export async function tinyCache() {
  const hosted: Record<string, Buffer> = {
    'first.gguf': Buffer.alloc(3e6, 'GGUF first'),
    'voice.onnx': Buffer.alloc(2e6, 'voice'),
    ...tinyRepository('second'),
  };
  const hub = await startFileServer(hosted);
  const converted = await buffer(convert(RECIPE, downloadsFrom(`${hub.url}/second`)));
  hub.requests.length = 0;
  const sha256 = (bytes: Buffer) => createHash('sha256').update(bytes).digest('hex');
  const file = (name: string, bytes = hosted[name]!, url = `${hub.url}/${name}`) => ({
    name,
    url,
    sizeBytes: bytes.length,
    sha256: sha256(bytes),
  });
  const suffix = { bytes: [7], sha256: sha256(Buffer.concat([hosted['voice.onnx']!, Buffer.of(7)])) };
  const voice: Resource = { id: 'voice-en', kind: 'voice', language: 'en', files: [{ ...file('voice.onnx'), suffix }] };
  const secondFile = file('second.gguf', converted, `${hub.url}/second`);
  const cache = openCache({
    files: createNodeFiles(scratchFolder()),
    first: { id: 'model', kind: 'model', files: [file('first.gguf')] },
    second: { ...SECOND_MODEL, memoryBytes: 0, recipe: RECIPE, files: [secondFile] },
    voices: [voice],
    patience: { stallMs: 20_000, retryMs: [1] },
  });
  return { cache, hub, hosted, converted };
}
