import { blankWav, framesIn, MIX_CHANNELS, MIX_RATE } from '@/services/audio';

/** A WAV like the mixer's that is silent except for a 220 Hz tone in each span, half as loud on the right. */
export function toneWav(durationMs: number, spans: [fromMs: number, toMs: number][]): Uint8Array {
  const { bytes, samples } = blankWav(MIX_CHANNELS * framesIn(durationMs), MIX_RATE, MIX_CHANNELS);
  for (const [first, end] of spans.map((span) => span.map(framesIn) as [number, number])) {
    for (let at = first; at < end; at++) {
      samples[2 * at] = 12_000 * Math.sin((2 * Math.PI * 220 * (at - first)) / MIX_RATE);
      samples[2 * at + 1] = samples[2 * at]! / 2;
    }
  }
  return bytes;
}
