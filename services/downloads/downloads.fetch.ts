import type { Files } from '@/services/files';
import { type Downloads, Refusal } from './index';

const WRITE_BYTES = 1 << 20;

/** Throws a Refusal, or a plain error where the server is only busy. */
export function checkStatus({ ok, status }: Response): void {
  if (status >= 500 || status === 429) throw new Error(`HTTP ${status}`);
  if (!ok) throw new Refusal(`HTTP ${status}`);
}

function startOf(response: Response, from: number, total: number): number {
  checkStatus(response);
  if (response.status === 206) {
    // A browser hides this header unless the server exposes it. The checksum still guards the result.
    const range = response.headers.get('content-range');
    if (range && !range.startsWith(`bytes ${from}-`)) throw new Refusal(range);
    return from;
  }
  // A Wi-Fi sign-in page answers 200 too, and must not replace what has come.
  const length = response.headers.get('content-length');
  const isPage = response.headers.get('content-type')?.startsWith('text/html');
  if (isPage || (length && Number(length) !== total)) throw new Refusal(`HTTP 200, ${length ?? '?'} bytes`);
  return 0;
}

/** For Node and the web, whose `fetch` streams. */
export function createFetchDownloads(files: Files): Downloads {
  return {
    async extend({ url, path, from, total, signal, onBytes }) {
      const response = await fetch(url, { signal, headers: { Range: `bytes=${from}-` }, cache: 'no-store' });
      let written = startOf(response, from, total);
      if (written < from) await files.remove(path);

      const reader = response.body!.getReader();
      const writer = await files.open(path);
      let pending: Uint8Array<ArrayBuffer>[] = [];
      let received = written;
      const flush = async () => {
        const bytes = new Uint8Array(await new Blob(pending).arrayBuffer()).subarray(0, total - written);
        pending = [];
        await writer.write(bytes, written);
        written += bytes.length;
      };
      try {
        while (received < total) {
          const { done, value } = await reader.read();
          if (done) break;
          pending.push(value);
          received += value.length;
          onBytes(Math.min(received, total));
          if (received - written >= WRITE_BYTES) await flush();
        }
      } finally {
        await flush().finally(writer.close);
      }
    },
  };
}
