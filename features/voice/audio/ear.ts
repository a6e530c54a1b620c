/** Loudness as ITU-R BS.1770 measures it. */
import { sum } from '@/utils';

/** Loudness is worked out from the power in each step of this length. */
export const HOP_MS = 100;

/** The standard's two filters, a shelf and a high-pass, moved from its 48 kHz to any rate. */
function earFilters(rate: number) {
  const poles = (hertz: number, q: number) => {
    const k = Math.tan((Math.PI * hertz) / rate);
    const a0 = 1 + k / q + k * k;
    return { k, q, a0, a1: (2 * (k * k - 1)) / a0, a2: (1 - k / q + k * k) / a0 };
  };
  const { k, q, a0, a1, a2 } = poles(1681.9745, 0.70717524);
  const high = 10 ** (3.9998439 / 20);
  const band = high ** 0.49966677;
  const [b0, b1, b2] = [high + (band * k) / q + k * k, 2 * (k * k - high), high - (band * k) / q + k * k];
  const pass = poles(38.135471, 0.50032704);
  return { b0: b0 / a0, b1: b1 / a0, b2: b2 / a0, a1, a2, c1: pass.a1, c2: pass.a2 };
}

/**
 * Gives the mean square of one stretch of a sound after another, weighted for the ear. It reads every `stride`th
 * sample, and `rate` counts those that it reads in a second.
 */
export function createEar(rate: number, stride = 1) {
  const filters = earFilters(rate);
  let state = [0, 0, 0, 0] as [number, number, number, number];
  return (samples: Float32Array | Int16Array, from: number, to: number): number => {
    const { b0, b1, b2, a1, a2, c1, c2 } = filters;
    let [s1, s2, t1, t2] = state;
    let power = 0;
    for (let at = from, step = stride; at < to; at += step) {
      const x = samples[at]!;
      const shelved = b0 * x + s1;
      s1 = b1 * x - a1 * shelved + s2;
      s2 = b2 * x - a2 * shelved;
      const y = shelved + t1;
      t1 = t2 - 2 * shelved - c1 * y;
      t2 = shelved - c2 * y;
      power += y * y;
    }
    state = [s1, s2, t1, t2];
    return (power * stride) / (to - from);
  };
}

const mean = (values: number[]) => sum(values) / values.length;

/** Gated loudness in LUFS, from the power of each hop, summed over the channels. NaN for silence. */
export function loudnessOf(hops: readonly number[]): number {
  const blocks = hops.slice(3).map((_, at) => mean(hops.slice(at, at + 4)));
  const audible = blocks.filter((power) => power > 1e-7);
  const gate = mean(audible) / 10;
  return -0.691 + 10 * Math.log10(mean(audible.filter((power) => power > gate)));
}
