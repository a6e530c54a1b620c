import { breathe } from '@/utils';
import { createEar } from './ear';
import { SAMPLE_RATE } from './wav';

/** Sound is measured once, in frames of 5 ms. Every later decision reads the frames and not the samples. */
export const FRAME_MS = 5;
export const FRAME = (SAMPLE_RATE * FRAME_MS) / 1000;
/** About 20 ms of work on an engine with no JIT. */
export const FRAMES_PER_SLICE = 400;

export interface Frames {
  /** The highest level in each, between samples too. */
  peaks: Float32Array;
  /** The mean square of each, weighted for the ear as ITU-R BS.1770 says. */
  powers: Float32Array;
}

/**
 * How far the wave may rise between two samples, by how fast it moves: hardly at all in a vowel, and by a third in
 * an "s". This costs far less than oversampling.
 */
const overshoot = (change: number, energy: number) => 1 + Math.min(0.4, change / (2 * energy + 1e-9));

export async function measureFrames(samples: Float32Array): Promise<Frames> {
  const count = Math.floor(samples.length / FRAME);
  const [peaks, powers] = [new Float32Array(count), new Float32Array(count)];
  const ear = createEar(SAMPLE_RATE);
  let last = 0;
  for (let frame = 0; frame < count; frame++) {
    if (frame % FRAMES_PER_SLICE === 0) await breathe();
    let [top, energy, change] = [0, 0, 0];
    for (let at = frame * FRAME, end = at + FRAME; at < end; at++) {
      const x = samples[at]!;
      const square = x * x;
      if (square > top) top = square;
      energy += square;
      change += (x - last) * (x - last);
      last = x;
    }
    peaks[frame] = Math.sqrt(top) * overshoot(change, energy);
    powers[frame] = ear(samples, frame * FRAME, (frame + 1) * FRAME);
  }
  return { peaks, powers };
}
