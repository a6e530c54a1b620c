import { framesIn } from '@/services/audio';

/** A stretch of a source, laid into the video. It may begin before the video does, and end after it. */
export interface Placement {
  atMs: number;
  fromMs: number;
  lengthMs: number;
  fadeInMs: number;
  fadeOutMs: number;
  gain: number;
}

/**
 * Adds placements to the stretch of stereo samples that starts at the frame `first`. With `overwrite`, what is neither
 * faded nor scaled is copied, which is far quicker.
 */
export function lay(
  into: Float32Array,
  first: number,
  source: Int16Array,
  placements: readonly Placement[],
  overwrite = false,
): void {
  const last = first + into.length / 2;
  for (const { atMs, fromMs, lengthMs, fadeInMs, fadeOutMs, gain } of placements) {
    const [start, end] = [framesIn(atMs), framesIn(atMs + lengthMs)];
    if (start >= last || end <= first) continue;
    const shift = framesIn(fromMs) - start;
    const [risen, falling] = [start + framesIn(fadeInMs), end - framesIn(fadeOutMs)];
    for (const [from, to, fade] of [
      [start, risen, 1],
      [risen, falling, 0],
      [falling, end, -1],
    ] as const) {
      const [low, high] = [Math.max(from, first), Math.min(to, last, source.length / 2 - shift)];
      if (low >= high) continue;
      if (overwrite && !fade && gain === 1) {
        into.set(source.subarray(2 * (low + shift), 2 * (high + shift)), 2 * (low - first));
        continue;
      }
      const step = fade / (to - from);
      let share = fade ? (low - (fade > 0 ? from : to)) * step : 1;
      for (let at = 2 * (low - first), read = 2 * (low + shift), stop = 2 * (high - first); at < stop; share += step) {
        // Near enough to equal power for two sounds that are alike but not the same.
        const level = gain * share * (2 - share);
        into[at++]! += level * source[read++]!;
        into[at++]! += level * source[read++]!;
      }
    }
  }
}
