import type { IncomingMessage, ServerResponse } from 'node:http';
import { pipeline } from 'node:stream/promises';
import { setTimeout as wait } from 'node:timers/promises';
import type { Cache } from '@/cli/cache';
import { tell } from '@/cli/progress';
import { type Resource, type ResourceFile, resourcePath, SERVED_CATALOG } from '@/config/resource';
import { isRefusal, partialPath } from '@/features/resources';
import { Refusal } from '@/services/downloads';
import { checkStatus } from '@/services/downloads/downloads.fetch';
import { Cancelled } from '@/utils';

const PIECE_BYTES = 1 << 20;
const POLL_MS = 100;
const ASK_MS = 10_000;
/** A fetch goes on this long with nobody reading, since a browser that finds it slow hangs up and asks again. */
const LINGER_MS = 10_000;

const pathOf = (file: ResourceFile) => `/downloads/${file.name}`;

/** The model that the command would use. With none installed, it asks the first one's host for a single byte. */
async function likelyModel({ first, second, installedModel, announceSecond }: Cache): Promise<Resource> {
  const installed = await installedModel();
  if (installed) return installed;
  try {
    const asking = { headers: { Range: 'bytes=0-0' }, signal: AbortSignal.timeout(ASK_MS) };
    const response = await fetch(first.files[0]!.url, asking);
    await response.body?.cancel();
    checkStatus(response);
  } catch (error) {
    if (error instanceof Refusal) return (announceSecond(error.message), second);
  }
  return first;
}

/** Hands the browser app the catalog's files from the command's cache. A missing one is sent while it arrives. */
export async function serveCache(cache: Cache) {
  const { files, first, catalog } = cache;
  const likely = await likelyModel(cache);
  const fetches = new Map<Resource, { controller: AbortController; readers: number; ended: Promise<unknown> }>();

  const catalogAt = (origin: string): Resource[] =>
    [...new Set([likely, ...catalog])].map(({ id, kind, language, memoryBytes, files: listed }) => ({
      id: kind === 'model' ? first.id : id,
      kind,
      language,
      memoryBytes,
      files: listed.map((file) => ({ ...file, url: origin + pathOf(file) })),
    }));

  /** Keeps the resource's one fetch going for as long as `response` is open. Resolves to its error, if any. */
  function fetchFor(resource: Resource, response: ServerResponse): Promise<unknown> {
    if (!fetches.has(resource)) {
      const controller = new AbortController();
      const ended = cache
        .download(resource.id, controller.signal)
        .catch((error: Error) => (error instanceof Cancelled || tell(error.message), error))
        .finally(() => fetches.delete(resource));
      fetches.set(resource, { controller, readers: 0, ended });
    }
    const shared = fetches.get(resource)!;
    shared.readers++;
    response.once('close', () => setTimeout(() => --shared.readers || shared.controller.abort(), LINGER_MS).unref());
    return shared.ended;
  }

  async function pieceAt(file: ResourceFile, start: number) {
    const end = Math.min(start + PIECE_BYTES, file.sizeBytes);
    const read = (path: string) => files.readRange(path, start, end);
    return read(partialPath(file))
      .catch(() => read(resourcePath(file)))
      .catch(() => new Uint8Array());
  }

  async function send(resource: Resource, file: ResourceFile, request: IncomingMessage, response: ServerResponse) {
    const range = /^bytes=(\d+)-$/.exec(request.headers.range ?? '');
    const from = Number(range?.[1] ?? 0);
    if (from >= file.sizeBytes) return void response.writeHead(416).end();
    let outcome: { error: unknown } | undefined;
    void fetchFor(resource, response).then((error) => (outcome = { error }));

    async function nextPiece(start: number) {
      for (; !response.destroyed; await wait(POLL_MS)) {
        const hadEnded = outcome;
        const piece = await pieceAt(file, start);
        if (piece.length > 0) return piece;
        if (hadEnded) break;
      }
      throw outcome?.error;
    }

    try {
      let piece = await nextPiece(from);
      response.writeHead(range ? 206 : 200, {
        'Content-Type': 'application/octet-stream',
        'Content-Length': file.sizeBytes - from,
        ...(range && { 'Content-Range': `bytes ${from}-${file.sizeBytes - 1}/${file.sizeBytes}` }),
      });
      await pipeline(async function* () {
        yield piece;
        for (let at = from; (at += piece.length) < file.sizeBytes;) yield (piece = await nextPiece(at));
      }, response);
    } catch (error) {
      if (!response.headersSent) response.writeHead(isRefusal(error) ? 403 : 503).end();
    }
  }

  return (request: IncomingMessage, response: ServerResponse, next: () => void): void => {
    if (request.url === SERVED_CATALOG) {
      response.writeHead(200, { 'Content-Type': 'application/json', 'Cache-Control': 'no-store' });
      return void response.end(JSON.stringify(catalogAt(`http://${request.headers.host}`)));
    }
    for (const resource of catalog) {
      const file = resource.files.find((one) => pathOf(one) === request.url);
      if (!file) continue;
      // Another site's page must not start a download of gigabytes.
      const isForeign = /-site$/.test(request.headers['sec-fetch-site'] ?? '');
      return void (isForeign ? response.writeHead(403).end() : send(resource, file, request, response));
    }
    next();
  };
}
