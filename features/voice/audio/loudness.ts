import { HOP_MS, loudnessOf } from './ear';
import { FRAME_MS, type Frames } from './frames';

export const TARGET_LUFS = -14;
/** Under -1.5 dB by what resampling and AAC may add. */
const CEILING = 10 ** (-2.5 / 20);
/** How much the limiter's gain may change in a frame: down 1.5 dB ahead of a peak, and up 0.5 dB after it. */
const [ATTACK, RELEASE] = [1.19, 1.06];
const HOP = HOP_MS / FRAME_MS;

/** The loudness of a clip that has silence on both sides, as it has in the video. */
function loudness(powers: Float32Array, gains: Float32Array): number {
  const hops: number[] = new Array(Math.ceil(powers.length / HOP) + 4).fill(0);
  for (let frame = 0; frame < powers.length; frame++) {
    hops[2 + Math.floor(frame / HOP)]! += powers[frame]! * gains[frame]! * gains[frame + 1]!;
  }
  return loudnessOf(hops.map((power) => power / HOP));
}

function limited(peaks: Float32Array, gain: number): Float32Array {
  const gains = new Float32Array(peaks.length + 1);
  let last = gain;
  for (let edge = 0; edge < gains.length; edge++) {
    const peak = Math.max(peaks[edge - 1] ?? 0, peaks[edge] ?? 0);
    gains[edge] = last = Math.min(gain, CEILING / peak, last * RELEASE);
  }
  for (let edge = peaks.length - 1; edge >= 0; edge--) gains[edge] = Math.min(gains[edge]!, gains[edge + 1]! * ATTACK);
  return gains;
}

/** The gain at each frame's edge that brings a clip to -14 LUFS and holds its peaks down. */
export function levelGains({ peaks, powers }: Frames): Float32Array {
  let gains: Float32Array = new Float32Array(peaks.length + 1).fill(1);
  let gain = 1;
  // Limiting takes back part of each rise, so the gain is found in rounds.
  for (let round = 0; round < 8; round++) {
    const missing = TARGET_LUFS - loudness(powers, gains);
    if (round > 0 && Math.abs(missing) < 0.1) break;
    gain *= 10 ** ((missing * (round > 0 ? 1.5 : 1)) / 20);
    gains = limited(peaks, gain);
  }
  return gains;
}
