/** The mixer. It works a slice at a time, and touches each sample of the result once unless a peak must be held down. */
import { createEar, FRAME_MS, HOP_MS, levelGains, SAMPLE_RATE, samplesIn, TARGET_LUFS } from '@/features/voice';
import { framesIn, MIX_CHANNELS, MIX_RATE, WAV_HEADER_BYTES, wavHeader } from '@/services/audio';
import type { FileWriter } from '@/services/files';
import { createPacer, stopIfCancelled } from '@/utils';
import type { CueSheet } from './cue-sheet';
import { duckingOf } from './duck';
import { createStereoEar, FULL_POWER } from './meter';
import { lay } from './placement';
import { REEL_LUFS } from './reel';

/** How far the music lies under the voice. At 17 dB a recognizer already mishears more words. */
const UNDER_VOICE_DB = 22;
/** A clip is at the target in mono, and so 3 dB over it on two channels. */
const VOICE_LUFS = TARGET_LUFS + 3;
const SLICE_MS = 200;
/** About 2.5 MB. */
const SLICES_IN_A_WRITE = 64;
const VOICE_FRAME = samplesIn(FRAME_MS);
/** The voice's samples have this many zeros on both sides, for the filter that doubles their rate. */
const VOICE_MARGIN = 4;
/** How far a drum's wave may rise between two samples. */
const OVERSHOOT = 1.12;
const AUDIBLE_POWER = 1e-6;

/** Decoded sound. What the sheet does not use may be empty. */
export interface Sources {
  clip(path: string): Promise<Int16Array>;
  music: Int16Array;
  effects: Int16Array;
}

/** Scenes never speak over each other, so this only copies. */
async function voiceTrack({ clips }: CueSheet, sources: Sources, lengthMs: number): Promise<Int16Array> {
  const track = new Int16Array(samplesIn(lengthMs) + 2 * VOICE_MARGIN);
  for (const { path, atMs } of clips) {
    const room = track.subarray(VOICE_MARGIN + samplesIn(atMs), -VOICE_MARGIN);
    room.set((await sources.clip(path)).subarray(0, room.length));
  }
  return track;
}

interface Slice {
  /** The first frame of 5 ms, and the one after the last. */
  first: number;
  last: number;
  voice: Int16Array;
  bed: Float32Array;
  out: Int16Array;
}

/**
 * Writes `gains × (voice + ducking × bed)`, and notes each frame's peak before `gains`. Between two of the voice's
 * samples it puts a third, from a half-band filter of eight taps.
 */
function blend(
  { first, last, voice, bed, out }: Slice,
  ducking: Float32Array,
  gains: Float32Array,
  peaks: Float32Array,
) {
  let read = first * VOICE_FRAME;
  let [a, b, c, d] = [0, voice[read + 1]!, voice[read + 2]!, voice[read + 3]!];
  let [e, f, g, h] = [voice[read + 4]!, voice[read + 5]!, voice[read + 6]!, voice[read + 7]!];
  read += 2 * VOICE_MARGIN;
  let at = 0;
  for (let frame = first; frame < last; frame++) {
    let [gain, duck, high, low] = [gains[frame]!, ducking[frame]!, 0, 0];
    const gainStep = (gains[frame + 1]! - gain) / VOICE_FRAME;
    const duckStep = (ducking[frame + 1]! - duck) / VOICE_FRAME;
    for (const end = read + VOICE_FRAME; read < end; read++, gain += gainStep, duck += duckStep) {
      a = b;
      b = c;
      c = d;
      d = e;
      e = f;
      f = g;
      g = h;
      h = voice[read]!;
      const between = 0.618 * (d + e) - 0.162 * (c + f) + 0.058 * (b + g) - 0.014 * (a + h);
      let sample = d + duck * bed[at]!;
      if (sample > high) high = sample;
      else if (sample < low) low = sample;
      out[at++] = gain * sample;
      sample = d + duck * bed[at]!;
      if (sample > high) high = sample;
      else if (sample < low) low = sample;
      out[at++] = gain * sample;
      sample = between + duck * bed[at]!;
      if (sample > high) high = sample;
      else if (sample < low) low = sample;
      out[at++] = gain * sample;
      sample = between + duck * bed[at]!;
      if (sample > high) high = sample;
      else if (sample < low) low = sample;
      out[at++] = gain * sample;
    }
    peaks[frame] = (OVERSHOOT * Math.max(high, -low)) / 0x8000;
  }
}

/** Writes the sheet as a WAV of exactly its length, at the target loudness and under the ceiling. */
export async function mix(sheet: CueSheet, sources: Sources, writer: FileWriter, signal?: AbortSignal): Promise<void> {
  const sliceCount = Math.ceil(sheet.durationMs / SLICE_MS);
  const [sliceFrames, hopFrames] = [SLICE_MS / FRAME_MS, HOP_MS / FRAME_MS];
  const frames = sliceCount * sliceFrames;
  const voice = await voiceTrack(sheet, sources, sliceCount * SLICE_MS);
  const pace = createPacer();

  // The music's level goes into the ducking, so that laying it is mostly copying. Effects are scaled back by as much.
  const musicGain = 10 ** ((sheet.music?.db ?? 0) / 20);
  const bedGain = musicGain * 10 ** ((VOICE_LUFS - UNDER_VOICE_DB - REEL_LUFS) / 20);
  const ducking = new Float32Array(frames + 1);
  ducking.set(duckingOf(sheet).map((gain) => gain * bedGain));
  const effects = sheet.effects.map((effect) => ({ ...effect, gain: effect.gain / musicGain }));
  const bed = new Float32Array(MIX_CHANNELS * framesIn(SLICE_MS));
  async function layBed(slice: number) {
    await pace();
    stopIfCancelled(signal);
    const first = framesIn(slice * SLICE_MS);
    lay(bed.fill(0), first, sources.music, sheet.music?.placements ?? [], true);
    lay(bed, first, sources.effects, effects);
  }

  // Voice and music have nothing in common, so their powers add up, and the loudness is known before they are mixed.
  const powers = new Float32Array(frames);
  const [hearVoice, hearBed] = [createEar(SAMPLE_RATE / 2, 2), createStereoEar()];
  const hopSamples = MIX_CHANNELS * framesIn(HOP_MS);
  let isAudible = false;
  for (let frame = 0; frame < frames; frame += hopFrames) {
    if (frame % sliceFrames === 0) await layBed(frame / sliceFrames);
    const [from, bedFrom] = [VOICE_MARGIN + frame * VOICE_FRAME, ((frame % sliceFrames) / hopFrames) * hopSamples];
    const voicePower = (MIX_CHANNELS * hearVoice(voice, from, from + samplesIn(HOP_MS))) / FULL_POWER;
    const bedPower = hearBed(bed, bedFrom, bedFrom + hopSamples);
    for (let at = frame; at < frame + hopFrames; at++) powers[at] = voicePower + bedPower * ducking[at]! ** 2;
    // Effects alone are not made as loud as a voice.
    isAudible ||= voicePower > AUDIBLE_POWER || (sheet.music !== null && powers[frame]! > AUDIBLE_POWER);
  }

  const length = MIX_CHANNELS * framesIn(sheet.durationMs);
  const [peaks, run] = [new Float32Array(frames), new Int16Array(SLICES_IN_A_WRITE * bed.length)];
  const levels = () => (isAudible ? levelGains({ peaks, powers }) : new Float32Array(frames + 1).fill(1));
  async function write(gains: Float32Array, before?: Float32Array) {
    const isDue = (slice: number) => {
      const first = slice * sliceFrames;
      return !before || gains.subarray(first, first + sliceFrames + 1).some((gain, at) => gain !== before[first + at]);
    };
    for (let slice = 0; slice < sliceCount;) {
      const start = slice * bed.length;
      let filled = 0;
      for (; slice < sliceCount && filled < run.length && isDue(slice); slice++, filled += bed.length) {
        await layBed(slice);
        const first = slice * sliceFrames;
        blend({ first, last: first + sliceFrames, voice, bed, out: run.subarray(filled) }, ducking, gains, peaks);
      }
      const bytes = 2 * Math.min(filled, length - start);
      if (filled === 0) slice++;
      else await writer.write(new Uint8Array(run.buffer.slice(0, bytes)), WAV_HEADER_BYTES + 2 * start);
    }
  }
  await writer.write(wavHeader(length, MIX_RATE, MIX_CHANNELS), 0);
  const unlimited = levels();
  await write(unlimited);
  await pace();
  await write(levels(), unlimited);
}
