import { Platform } from 'react-native';
import FrameEncoder from '@/modules/frame-encoder';
import { watchForeground } from '@/services/foreground/foreground.native';
import { breathe } from '@/utils';
import { AUDIO_BIT_RATE, type Encoder, type VideoSettings } from './index';
import { paintedVideo, type PaintingTools } from './painted-video';

/** Neither system reports it: these are AudioToolbox's, and that of the Fraunhofer encoder in Android. */
const AAC_PRIMING = Platform.OS === 'ios' ? 2112 : 2048;

/**
 * An encoder that keeps up answers before the next frame is painted, so React Native's scheduler never runs dry.
 * Only a timer returns the thread to its run loop, where iOS frees what the frames left in the autorelease pool.
 */
const FRAMES_PER_BREATH = 4;

async function writeSegment(uri: string, settings: VideoSettings, frames: Iterable<Uint8Array>, onFrame: () => void) {
  let appending = Promise.resolve();
  let index = 0;
  try {
    await FrameEncoder.open(uri, settings);
    // The system encodes one frame while the next is painted.
    for (const pixels of frames) {
      await appending;
      FrameEncoder.stage(pixels);
      appending = FrameEncoder.append(index++);
      onFrame();
      if (index % FRAMES_PER_BREATH === 0) await Promise.all([appending, breathe()]);
    }
    await appending;
    await FrameEncoder.finish();
  } catch (error) {
    await appending.catch(() => {});
    await FrameEncoder.abort();
    throw error;
  }
}

export function createPhoneEncoder({ files, createPainter }: PaintingTools): Encoder {
  // What each system's surface holds, so that reading a frame converts nothing.
  const order = Platform.OS === 'ios' ? 'bgra' : 'rgba';
  return {
    // A system update may change the encoder's parameter sets.
    id: `${Platform.OS} ${Platform.Version}`,
    audioPriming: AAC_PRIMING,
    supports: (settings) => FrameEncoder.supports(settings),
    openVideo: (film, settings) =>
      paintedVideo(film, settings, createPainter(), async (tasks, framesOf) => {
        for (const task of tasks) {
          await writeSegment(await files.locate(task.path), settings, framesOf(task, order), task.onFrame);
          await task.keep();
        }
      }),
    encodeAudio: async (wav, target) =>
      FrameEncoder.encodeAac(await files.locate(wav), await files.locate(target), AUDIO_BIT_RATE),
    watchForeground,
  };
}
