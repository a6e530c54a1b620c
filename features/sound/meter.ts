import { createEar } from '@/features/voice';
import { MIX_RATE } from '@/services/audio';

/** Reading every sixth frame folds the highs down but keeps their power, at a sixth of the work. */
const STRIDE = 6;
export const FULL_POWER = 0x8000 ** 2;

/** Gives the power of one stretch of stereo samples after another, as `loudnessOf` takes it. */
export function createStereoEar() {
  const [left, right] = [createEar(MIX_RATE / STRIDE, 2 * STRIDE), createEar(MIX_RATE / STRIDE, 2 * STRIDE)];
  return (samples: Float32Array | Int16Array, from: number, to: number): number =>
    (left(samples, from, to) + right(samples, from + 1, to + 1)) / FULL_POWER;
}
