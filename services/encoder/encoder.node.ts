import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import type { Files } from '@/services/files';
import { createNodePainter } from '@/services/painter/painter.node';
import type { Encoder } from './index';
import { startPainters } from './node/painters';
import { readSoundtrack } from './soundtrack';

/** x264 and x265 in this thread's process, fed by painters in worker threads. `worker` is a file that calls `servePainting`. */
export function createNodeEncoder(files: Files, worker: URL): Encoder {
  return {
    id: 'x264 veryfast 18, x265 superfast 20',
    audioPriming: 1024,
    sharesCache: true,
    supports: async () => true,
    async openVideo({ open, recipe }, settings) {
      // The workers start first, and load their libraries while this thread loads its own.
      const painters = startPainters(worker, { root: await files.locate(''), recipe, settings });
      try {
        const painter = createNodePainter({ files, bundled });
        const [film, { encodeSegments }] = await Promise.all([open(painter), import('./node/video')]);
        return {
          film,
          encode: (tasks, signal) => encodeSegments(files, painters, settings, tasks, signal),
          async close() {
            await painters.stop();
            painter.dispose();
          },
        };
      } catch (error) {
        await painters.stop();
        throw error;
      }
    },
    encodeAudio: async (wav, target) =>
      (await import('./node/audio')).writeAac(files, readSoundtrack(files, wav), target),
  };
}
