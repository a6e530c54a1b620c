import { type ResourceFile, resourcePath } from '@/config/resource';
import { KOKORO_DURATIONS, KOKORO_MODEL, NABRA_MODEL, NABRA_STYLES } from '@/config/voice-packs';
import type { Bundled } from '@/services/bundled';
import type { Files } from '@/services/files';
import type { Inference, Model } from '@/services/inference';
import { stopIfCancelled } from '@/utils';
import { FRAME, measureFrames } from './audio/frames';
import type { Take } from './audio/master';
import { idsOf } from './phonemes/symbols';
import { voiceProblem } from './problem';
import type { Pause } from './spoken/types';
import type { Voice } from './voices';

export interface SpeakerParts {
  inference: Inference;
  files: Files;
  bundled: Bundled;
}

export interface Sounded {
  phonemes: string;
  pause: Pause;
}

/** Both models take the same inputs. A voice is 510 styles, one for each length of utterance. */
const STYLE_SIZE = 256;
/** A longer run takes more memory and is rushed. */
const MOST_SYMBOLS = 240;
/** Each phoneme is heard about 50 ms before the time that its model gives it. */
const EARLY_FRAMES = 10;
const PAUSE_MS: Record<Pause, number> = { '': 0, ',': 180, ':': 260, '.': 340, '!': 340, '?': 340 };
const TRIES = 3;
const QUIETEST_PEAK = 0.01;

const symbolsOf = ({ phonemes, pause }: Sounded) => idsOf(`${phonemes.slice(0, MOST_SYMBOLS - 2)}${pause} `);

/** Cuts a long line after the last sentence that fits, or else the last clause, or else the last word. */
function runsOf(words: readonly Sounded[]): Sounded[][] {
  const runs: Sounded[][] = [];
  for (let from = 0; from < words.length;) {
    let [to, size, best] = [from, 0, from];
    while (to < words.length && (size += symbolsOf(words[to]!).length) <= MOST_SYMBOLS) {
      if (PAUSE_MS[words[to]!.pause] >= PAUSE_MS[words[best]!.pause]) best = to;
      to++;
    }
    runs.push(words.slice(from, (from = to === words.length ? to : best + 1)));
  }
  return runs;
}

function timeWords(
  words: readonly Sounded[],
  durations: readonly number[],
  frames: number,
  speed: number,
): Take['words'] {
  let elapsed = 0;
  const ends = durations.map((duration) => (elapsed += duration));
  const frameAfter = (symbol: number) => Math.round((ends[symbol]! / elapsed) * frames) - EARLY_FRAMES;
  let symbol = 0;
  return words.map((word) => ({
    start: frameAfter(symbol),
    end: frameAfter((symbol += symbolsOf(word).length)),
    pauseMs: PAUSE_MS[word.pause] / speed,
  }));
}

/** Runs the voice models, and holds one of them at a time. */
export function createSpeaker({ inference, files, bundled }: SpeakerParts) {
  let loaded: { file: ResourceFile; model: Model } | undefined;
  let styled: { voice: Voice; styles: Float32Array } | undefined;

  async function release() {
    const model = loaded?.model;
    loaded = styled = undefined;
    await model?.release();
  }

  async function installed(file: ResourceFile): Promise<string> {
    if ((await files.size(resourcePath(file))) === null) throw voiceProblem('voice.packMissing', {}, 'input');
    return resourcePath(file);
  }

  async function load(voice: Voice) {
    const file = voice.model === 'nabra' ? NABRA_MODEL : KOKORO_MODEL;
    if (loaded?.file !== file) {
      await release();
      loaded = { file, model: await inference.open(await files.locate(await installed(file))) };
    }
    if (styled?.voice !== voice) {
      const bytes = await (voice.model === 'nabra'
        ? files.read(await installed(NABRA_STYLES))
        : bundled.read(`voices/${voice.id}.bin`));
      styled = { voice, styles: new Float32Array(new Uint8Array(bytes).buffer) };
    }
    return { model: loaded.model, styles: styled.styles };
  }

  async function record(words: readonly Sounded[], voice: Voice, speed: number, signal?: AbortSignal): Promise<Take> {
    const ids = [0, ...words.flatMap(symbolsOf).slice(0, -1), 0];
    for (let attempt = 0; attempt < TRIES; attempt++) {
      stopIfCancelled(signal);
      const { model, styles } = await load(voice);
      // The same input may fail the same way, so each try takes the style of the next length.
      const style = (Math.max(0, ids.length - 3) + attempt) * STYLE_SIZE;
      const output = await model.run({
        input_ids: { data: BigInt64Array.from(ids.map(BigInt)), dims: [1, ids.length] },
        style: { data: styles.slice(style, style + STYLE_SIZE), dims: [1, STYLE_SIZE] },
        speed: { data: Float32Array.of(speed * voice.pace), dims: [1] },
      });
      const samples = output.waveform!.data as Float32Array;
      const frames = await measureFrames(samples);
      const isSound = frames.powers.every(Number.isFinite) && frames.peaks.some((peak) => peak > QUIETEST_PEAK);
      if (isSound) {
        const durations = Array.from<number | bigint, number>(
          output[voice.model === 'nabra' ? 'durations' : KOKORO_DURATIONS]!.data,
          Number,
        );
        return { samples, ...frames, words: timeWords(words, durations, samples.length / FRAME, speed) };
      }
      await release();
    }
    throw voiceProblem('voice.noSound');
  }

  return {
    load,
    release,
    async speak(words: readonly Sounded[], voice: Voice, speed: number, signal?: AbortSignal): Promise<Take[]> {
      const takes: Take[] = [];
      for (const run of runsOf(words)) takes.push(await record(run, voice, speed, signal));
      return takes;
    },
  };
}
