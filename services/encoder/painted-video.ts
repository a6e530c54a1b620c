import type { Files } from '@/services/files';
import type { ChannelOrder, Painter } from '@/services/painter';
import { stopIfCancelled } from '@/utils';
import { type FilmSource, frameTimeMs, type SegmentTask, type VideoSession, type VideoSettings } from './index';

export interface PaintingTools {
  files: Files;
  /** An export has a painter of its own, so that all it loaded is freed with it. */
  createPainter(): Painter;
}

/** Encodes the tasks. Each frame of `framesOf` is painted when it is asked for, over the one before. */
export type FrameConsumer = (
  tasks: readonly SegmentTask[],
  framesOf: (task: SegmentTask, order?: ChannelOrder) => Iterable<Uint8Array>,
) => Promise<void>;

/** The app's way to encode: one painter and one surface on the JavaScript thread. */
export async function paintedVideo(
  source: FilmSource,
  settings: VideoSettings,
  painter: Painter,
  consume: FrameConsumer,
): Promise<VideoSession> {
  const film = await source.open(painter).catch((error: unknown) => {
    painter.dispose();
    throw error;
  });
  const surface = painter.surface(settings.width, settings.height);

  function* framesOf({ firstFrame, frameCount }: SegmentTask, signal: AbortSignal, order?: ChannelOrder) {
    for (let frame = firstFrame; frame < firstFrame + frameCount; frame++) {
      stopIfCancelled(signal);
      surface.draw(film.frame(frameTimeMs(frame, settings.fps)), settings.width / film.width);
      yield surface.pixels(order);
    }
  }

  return {
    film,
    encode: (tasks, signal) => consume(tasks, (task, order) => framesOf(task, signal, order)),
    async close() {
      surface.dispose();
      painter.dispose();
    },
  };
}
