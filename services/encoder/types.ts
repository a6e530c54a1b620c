import type { Film } from '@/features/drawing';
import type { Painter } from '@/services/painter';
import type { ForegroundWatch } from '@/utils';

/** What a platform's video encoder is asked for. */
export interface VideoSettings {
  codec: 'h264' | 'hevc';
  fps: 30 | 60;
  width: number;
  height: number;
  bitRate: number;
}

/** A film for an encoder to paint, with a painter of its own. */
export interface FilmSource {
  open(painter: Painter): Promise<Film>;
  /** A function cannot be sent to a thread, so a painting thread opens the same film from this. */
  recipe: unknown;
}

/** A run of frames to encode as one silent MP4 that starts on a key frame at time zero. */
export interface SegmentTask {
  firstFrame: number;
  frameCount: number;
  /** The stored path to write. */
  path: string;
  onFrame(): void;
  /** Called once the file is whole and closed. */
  keep(): Promise<void>;
}

export interface VideoSession {
  film: Film;
  /** When `signal` aborts, it closes what it has open and rejects. It may then be called again. */
  encode(tasks: readonly SegmentTask[], signal: AbortSignal): Promise<void>;
  close(): Promise<void>;
}

/** All that differs between the platforms' encoders. */
export interface Encoder {
  /** Part of each segment's name: it changes whenever the same frames would be encoded another way. */
  id: string;
  /** The samples of silence that its AAC encoder puts before the sound. */
  audioPriming: number;
  /** Other processes may be exporting the same project, so a temporary file is not known to be abandoned. */
  sharesCache?: boolean;
  /** Given where encoding cannot go on in the background. */
  watchForeground?: ForegroundWatch;
  supports(settings: VideoSettings): Promise<boolean>;
  openVideo(film: FilmSource, settings: VideoSettings): Promise<VideoSession>;
  /** From the mixer's WAV to AAC-LC in an MP4. Both are stored paths. */
  encodeAudio(wav: string, target: string): Promise<void>;
}

/** For 48 kHz stereo. An encoder spends less on a pause, and the whole should stay over 128 kbps. */
export const AUDIO_BIT_RATE = 160_000;

/** An AAC-LC packet always holds this many samples. */
export const AAC_PACKET_SAMPLES = 1024;

export const BT709 = { primaries: 'bt709', transfer: 'bt709', matrix: 'bt709', fullRange: false } as const;

export const frameTimeMs = (frame: number, fps: number): number => (frame * 1000) / fps;
