/** The few operations on plain samples that instruments, effects and the build share. */
import { readFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import path from 'node:path';
import { OfflineAudioContext } from 'node-web-audio-api';
import { createEar } from '@/features/voice';
import { MIX_RATE } from '@/services/audio';
import { seededRandom, sum } from '@/utils';

export type Stereo = [Float32Array<ArrayBuffer>, Float32Array<ArrayBuffer>];

export const TURN = 2 * Math.PI;
export const hertzOf = (key: number) => 440 * 2 ** ((key - 69) / 12);
export const framesOf = (seconds: number) => Math.round(seconds * MIX_RATE);
export const both = (make: (side: number) => Float32Array<ArrayBuffer>): Stereo => [make(0), make(1)];
export const silence = (seconds: number) => both(() => new Float32Array(framesOf(seconds)));

/** Samples from a function of time, with the last 5 ms faded so that they end without a click. */
export function wave(seconds: number, at: (time: number) => number): Float32Array<ArrayBuffer> {
  const samples = new Float32Array(framesOf(seconds));
  for (let frame = 0; frame < samples.length; frame++) {
    samples[frame] = at(frame / MIX_RATE) * Math.min(1, (samples.length - frame) / 240);
  }
  return samples;
}

/** Noise through a band-pass filter whose centre may move. Call it once for each sample. */
export function bandNoise(seed: number, q: number) {
  const random = seededRandom(seed);
  let [low, band] = [0, 0];
  return (hertz: number) => {
    const g = Math.tan((Math.PI * hertz) / MIX_RATE);
    const out = (band + g * (random.between(-1, 1) - low)) / (1 + g * (g + 1 / q));
    low += 2 * g * out;
    band = 2 * out - band;
    return out / q;
  };
}

export function addTo(target: Stereo, source: Stereo, frame = 0, gain = 1): Stereo {
  for (const side of [0, 1] as const) {
    const [into, from] = [target[side], source[side]];
    for (let at = 0; at < from.length && frame + at < into.length; at++) into[frame + at]! += gain * from[at]!;
  }
  return target;
}

export const shaped = (sound: Stereo, shape: (sample: number, time: number) => number): Stereo =>
  both((side) => sound[side]!.map((sample, frame) => shape(sample, frame / MIX_RATE)));

/** The gain that brings a stretch of the sound to a loudness, with no gate. */
export function gainTo(lufs: number, sound: Stereo, from = 0, to = sound[0].length): number {
  const power = sum(sound.map((side) => createEar(MIX_RATE)(side, from, to)));
  return Math.sqrt(10 ** ((lufs + 0.691) / 10) / power);
}

/** Runs a graph of Web Audio nodes. */
export async function rendered(seconds: number, build: (context: BaseAudioContext) => void): Promise<Stereo> {
  const context = new OfflineAudioContext(2, framesOf(seconds), MIX_RATE);
  build(context);
  const buffer = await context.startRendering();
  return both((side) => new Float32Array(buffer.getChannelData(side)));
}

/** Has a parameter follow a function of time. node-web-audio-api's `setTargetAtTime` runs wild between two events. */
export function automate(parameter: AudioParam, from: number, seconds: number, at: (time: number) => number): void {
  const steps = Math.ceil(seconds * 2000);
  parameter.value = at(0);
  parameter.setValueCurveAtTime(
    new Float32Array(steps + 1).map((_, step) => at((step * seconds) / steps)),
    from,
    seconds,
  );
}

export function bufferOf(context: BaseAudioContext, sound: Stereo): AudioBuffer {
  const buffer = context.createBuffer(2, sound[0].length, MIX_RATE);
  sound.forEach((samples, side) => buffer.copyToChannel(samples, side));
  return buffer;
}

const SAMPLES = path.dirname(createRequire(import.meta.url).resolve('supersonic-scsynth-samples'));

/** One of Sonic Pi's samples, in mono and from its first sound. */
export async function sample(name: string): Promise<Float32Array<ArrayBuffer>> {
  const bytes = new Uint8Array(await readFile(path.join(SAMPLES, 'samples', `${name}.flac`)));
  const buffer = await new OfflineAudioContext(1, 1, MIX_RATE).decodeAudioData(bytes.buffer);
  const samples = new Float32Array(buffer.getChannelData(0));
  const peak = samples.reduce((top, one) => Math.max(top, Math.abs(one)), 0);
  const start = Math.max(0, samples.findIndex((one) => Math.abs(one) > peak / 10) - 48);
  return wave((samples.length - start) / MIX_RATE, (time) => samples[start + framesOf(time)]! / peak);
}
