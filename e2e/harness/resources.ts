import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { stat } from 'node:fs/promises';
import path from 'node:path';
import { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { type ResourceFile, resourcePath } from '@/config/resource';
import { MODEL, RESOURCES } from '@/config/resources';
import { KOKORO_MODEL } from '@/config/voice-packs';
import { listen } from '@/scripts/web';
import { filesWithVoices, MODELS_HOME, standInModel } from '@/testing/models';
import type { PageSetup } from './openStudio';

const PIECE = Buffer.alloc(2_000_000, 'GGUF');

interface Source {
  size: number;
  from(start: number): Readable;
}

const PIECE_SOURCE: Source = { size: PIECE.length, from: (start) => Readable.from([PIECE.subarray(start)]) };

const fileSource = (file: string, size: number): Source => ({
  size,
  from: (start) => createReadStream(file, { start, end: size - 1 }),
});

async function realSources(real: PageSetup['real']): Promise<Record<string, Source>> {
  await filesWithVoices();
  const model = real === 'engine and voice' && (await standInModel(process.env.STAND_IN === '360m' ? '360m' : '135m'));
  return {
    ...(model && { [MODEL.files[0]!.name]: fileSource(model, (await stat(model)).size) }),
    // The installed file ends in a few bytes that the download lacks.
    [KOKORO_MODEL.name]: fileSource(path.join(MODELS_HOME, resourcePath(KOKORO_MODEL)), KOKORO_MODEL.sizeBytes),
  };
}

/** The release's catalog, served from this machine: small pieces, or a real stand-in model and the real voice. */
export async function serveResources(real: PageSetup['real']) {
  const sources = real ? await realSources(real) : {};
  const sourceOf = (name: string) => sources[name] ?? PIECE_SOURCE;
  /** How the next answers go wrong: `stall` sends half a piece and waits, `garble` sends other bytes. */
  const faults: ('stall' | 'garble')[] = [];
  /** The names of the files that get a 403. */
  const refused = new Set<string>();

  const { server, origin } = await listen((request, response) => {
    response.setHeader('Access-Control-Allow-Origin', '*').setHeader('Access-Control-Allow-Headers', 'range');
    if (request.method === 'OPTIONS') return void response.end();
    if (refused.has(request.url!.slice(1))) return void response.writeHead(403).end();
    const { size, from } = sourceOf(request.url!.slice(1));
    const start = Number(/bytes=(\d+)/.exec(request.headers.range ?? '')?.[1] ?? 0);
    response.writeHead(206, {
      'Access-Control-Expose-Headers': 'Content-Range',
      'Content-Length': size - start,
      'Content-Range': `bytes ${start}-${size - 1}/${size}`,
    });
    const fault = faults.shift();
    if (fault === 'stall') response.write(PIECE.subarray(start, size / 2));
    else if (fault === 'garble') response.end(Buffer.alloc(size - start));
    else pipeline(from(start), response).catch(() => undefined);
  });

  async function served(file: ResourceFile): Promise<ResourceFile> {
    const { size, from } = sourceOf(file.name);
    const url = `${origin}/${file.name}`;
    if (size === file.sizeBytes) return { ...file, url };
    const hash = createHash('sha256');
    await pipeline(from(0), hash);
    return { ...file, url, sizeBytes: size, sha256: hash.digest('hex'), suffix: undefined };
  }
  const catalog = await Promise.all(
    RESOURCES.map(async (resource) => ({ ...resource, files: await Promise.all(resource.files.map(served)) })),
  );
  return { catalog, origin, faults, refused, stop: () => void server.close().closeAllConnections() };
}
