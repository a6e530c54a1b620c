import { File } from 'expo-file-system';
import { Platform } from 'react-native';
import type { Files } from '@/services/files';
import { watchForeground } from '@/services/foreground/foreground.native';
import { breathe, childController, type ForegroundWatch, stopIfCancelled } from '@/utils';
import { type Downloads, Refusal, type Transfer } from './index';

const RANGE_BYTES = 8 << 20;
/** While a piece is added to the partial file, it is stored twice. */
const SHARE_OF_FREE_STORAGE = 0.45;
/** After an absence shorter than this, starting the piece again loses less than a later pause could. */
const GLANCE_MS = 5000;

/** Android lets a download run on in the background. */
const watchSuspension: ForegroundWatch = (listener) => (Platform.OS === 'ios' ? watchForeground(listener) : () => {});

async function downloadInBackground(...[url, target, options]: Parameters<typeof File.createDownloadTask>) {
  const task = File.createDownloadTask(url, target, { ...options, sessionType: 'background' });
  await task.downloadAsync().finally(() => task.release());
}

/**
 * iOS keeps nothing of a download that is stopped, so the file comes in ranges and a drop costs one of them. It also
 * delays each further task of an app in the background, so when the app is left, the system gets the rest as one piece.
 */
export function createPhoneDownloads(files: Files): Downloads {
  async function append(piece: string, length: number, { path, from }: Transfer) {
    const writer = await files.open(path);
    try {
      for (let at = 0; at < length; at += RANGE_BYTES) {
        if (at > 0) await breathe();
        await writer.write(await files.readRange(piece, at, Math.min(length, at + RANGE_BYTES)), from + at);
      }
    } finally {
      await writer.close();
    }
  }

  async function addPiece(transfer: Transfer, isAway: boolean) {
    const { url, path, from, total, signal, onBytes } = transfer;
    const room = isAway ? Math.floor(SHARE_OF_FREE_STORAGE * (await files.freeBytes())) : 0;
    const length = Math.min(Math.max(RANGE_BYTES, room), total - from);
    const piece = `${path}.tmp`;
    await files.write(piece, new Uint8Array());
    try {
      const target = new File(await files.locate(piece));
      const options = {
        headers: { Range: `bytes=${from}-${from + length - 1}`, 'Accept-Encoding': 'identity' },
        signal,
        onProgress: ({ bytesWritten, totalBytes }: { bytesWritten: number; totalBytes: number }) =>
          onBytes(totalBytes === total ? bytesWritten : from + bytesWritten),
      };
      stopIfCancelled(signal);
      const download = isAway
        ? downloadInBackground(url, target, options)
        : File.downloadFileAsync(url, target, { ...options, idempotent: true });
      await download.catch((error: Error) => {
        const status = /(?:status:?|HTTP) (4(?!29)\d\d)/.exec(error.message)?.[1];
        throw status ? new Refusal(`HTTP ${status}`) : error;
      });

      // The library does not give the status, but the size tells a range from the whole file.
      const size = await files.size(piece);
      if (size === total) return await files.move(piece, path);
      if (size !== length) throw new Refusal(`${size} bytes`);
      await append(piece, length, transfer);
    } finally {
      await files.remove(piece);
    }
  }

  return {
    async extend(transfer) {
      for (;;) {
        const attempt = childController(transfer.signal);
        const startedAt = Date.now();
        let isAway: boolean | undefined;
        const stopWatching = watchSuspension((inForeground) => {
          isAway ??= !inForeground;
          if (isAway ? inForeground && Date.now() - startedAt < GLANCE_MS : !inForeground) attempt.abort();
        });
        transfer.watchForStalls(!isAway);
        try {
          return await addPiece({ ...transfer, signal: attempt.signal }, isAway ?? false);
        } catch (error) {
          if (transfer.signal.aborted || !attempt.signal.aborted) throw error;
        } finally {
          stopWatching();
          attempt.detach();
        }
      }
    },
  };
}
