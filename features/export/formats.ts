import type { AspectRatio } from '@/features/project';
import { AUDIO_BIT_RATE, type VideoSettings } from '@/services/encoder';
import type { ExportFormat } from './types';

const SHORT_SIDES = { '720p': 720, '1080p': 1080, '2k': 1440, '4k': 2160 };
const SHAPES = { '9:16': [1, 16 / 9], '16:9': [16 / 9, 1], '1:1': [1, 1], '4:5': [1, 5 / 4] } as const;

/** H.264 at 1920x1080 and 30 fps. Larger and faster pictures need fewer bits for each pixel. */
const FULL_HD_BIT_RATE = 8_000_000;
const FULL_HD_PIXELS = 1920 * 1080;

export function frameSize(resolution: ExportFormat['resolution'], aspect: AspectRatio) {
  const [across, down] = SHAPES[aspect];
  return { width: Math.round(SHORT_SIDES[resolution] * across), height: Math.round(SHORT_SIDES[resolution] * down) };
}

export function videoSettings({ resolution, fps, codec }: ExportFormat, aspect: AspectRatio): VideoSettings {
  const { width, height } = frameSize(resolution, aspect);
  const share = ((width * height) / FULL_HD_PIXELS) ** 0.9 * (fps === 60 ? 1.5 : 1) * (codec === 'hevc' ? 0.65 : 1);
  return { width, height, fps, codec, bitRate: Math.round((FULL_HD_BIT_RATE * share) / 1000) * 1000 };
}

/** The size at the asked bit rate. Calm pictures come out smaller. */
export const estimateBytes = (format: ExportFormat, aspect: AspectRatio, durationMs: number): number =>
  Math.round(((videoSettings(format, aspect).bitRate + AUDIO_BIT_RATE) / 8) * (durationMs / 1000));

export const describeFormat = ({ resolution, fps, codec }: ExportFormat): string =>
  `${resolution.replace('k', 'K')} ${fps} fps ${codec === 'hevc' ? 'HEVC' : 'H.264'}`;

export const isSameFormat = (a: ExportFormat, b: ExportFormat): boolean =>
  a.resolution === b.resolution && a.fps === b.fps && a.codec === b.codec;
