import { type ResourceFile, resourcePath } from '@/config/resource';
import english from '@/config/locales/en/download.json';
import { type Downloads, Refusal } from '@/services/downloads';
import type { Files } from '@/services/files';
import { childController, isDiskFull, problemsOf, stopIfCancelled, unlessCancelled } from '@/utils';

export const problem = problemsOf(english);

export interface Patience {
  /** A connection that brings nothing for this long is dropped and made again. */
  stallMs: number;
  /** The waits between tries that bring nothing new. After the last, the download pauses. */
  retryMs: readonly number[];
}

export const USUAL_PATIENCE: Patience = { stallMs: 20_000, retryMs: [500, 2000, 5000] };

export const partialPath = (file: ResourceFile): string => `${resourcePath(file)}.part`;
export const corruptPath = (file: ResourceFile): string => `${resourcePath(file)}.corrupt`;
export const installedSize = (file: ResourceFile): number => file.sizeBytes + (file.suffix?.bytes.length ?? 0);

/** Downloads until the partial file is whole, carrying on after drops and stalls. */
export async function completePartial(
  file: ResourceFile,
  { files, downloads, patience }: { files: Files; downloads: Downloads; patience: Patience },
  signal: AbortSignal,
  onBytes: (bytes: number) => void,
): Promise<void> {
  const path = partialPath(file);
  const held = async () => (await files.size(path)) ?? 0;
  let from = await held();
  let most = from;
  let fruitless = 0;

  while (from < file.sizeBytes) {
    stopIfCancelled(signal);
    const attempt = childController(signal);
    let isWatched = true;
    let stall: ReturnType<typeof setTimeout> | undefined;
    const watchForStalls = (isOn: boolean) => {
      clearTimeout(stall);
      if ((isWatched = isOn)) stall = setTimeout(attempt.abort, patience.stallMs);
    };
    watchForStalls(true);
    try {
      await downloads.extend({
        url: file.url,
        path,
        from,
        total: file.sizeBytes,
        signal: attempt.signal,
        watchForStalls,
        onBytes(bytes) {
          watchForStalls(isWatched);
          onBytes(bytes);
        },
      });
    } catch (error) {
      stopIfCancelled(signal);
      if (error instanceof Refusal) throw problem('download.refused', { name: file.name, reason: error.message });
      if (isDiskFull(error)) throw error;
    } finally {
      clearTimeout(stall);
      attempt.abort();
      attempt.detach();
    }

    from = await held();
    if (from > most) {
      most = from;
      fruitless = 0;
      continue;
    }
    const wait = patience.retryMs[fruitless++];
    if (wait === undefined) throw problem('download.interrupted');
    await unlessCancelled(new Promise((resolve) => setTimeout(resolve, wait)), signal);
  }
}

/** Puts a file whose checksum has passed in its place. Safe to run again after a kill. */
export async function placeVerified(file: ResourceFile, path: string, files: Files): Promise<void> {
  if (file.suffix) {
    const writer = await files.open(path);
    await writer.write(Uint8Array.from(file.suffix.bytes), file.sizeBytes).finally(writer.close);
  }
  await files.move(path, resourcePath(file));
  await files.remove(corruptPath(file));
}

async function discard(file: ResourceFile, path: string, files: Files): Promise<never> {
  await files.remove(path);
  await files.write(corruptPath(file), new Uint8Array());
  throw problem('download.corrupt', { name: file.name });
}

export async function verifyPartial(file: ResourceFile, files: Files): Promise<void> {
  const path = partialPath(file);
  // Only the suffix makes it longer than the download, and that is written after the checksum passes.
  const passedBefore = (await files.size(path))! > file.sizeBytes;
  if (passedBefore || (await files.sha256(path)) === file.sha256) return placeVerified(file, path, files);
  return discard(file, path, files);
}

export async function verifyInstalled(file: ResourceFile, files: Files): Promise<void> {
  const path = resourcePath(file);
  if ((await files.sha256(path)) !== (file.suffix ?? file).sha256) await discard(file, path, files);
}
