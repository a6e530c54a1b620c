import { resourcePath } from '@/config/resource';
import { KOKORO_DURATIONS, KOKORO_MODEL, NABRA_MODEL, NABRA_STYLES } from '@/config/voice-packs';
import { nodeBundled } from '@/services/bundled/bundled.node';
import type { Files } from '@/services/files';
import type { Inference, Model } from '@/services/inference';
import { createNodeInference } from '@/services/inference/inference.node';
import { scratchFiles } from '@/testing/scratch';
import { sum } from '@/utils';
import { createVoiceSynth } from '../synth';

const STEP_SAMPLES = 600;
/** The ids of the edges and of the punctuation. */
const isPause = (id: number) => id <= 6;

export interface Run {
  model: string;
  ids: number[];
  style: Float32Array;
  speed: number;
}

/** Files that pass for both packs. Each of Nabra's styles is filled with its own index. */
export async function installStandIns(files: Files): Promise<void> {
  const styles = Float32Array.from({ length: 510 * 256 }, (_, at) => at >> 8);
  await files.write(resourcePath(NABRA_STYLES), new Uint8Array(styles.buffer));
  for (const model of [KOKORO_MODEL, NABRA_MODEL]) await files.write(resourcePath(model), Uint8Array.of(0));
}

/** A tone for each phoneme and a long silence for each pause, in the inputs and outputs that each model publishes. */
export function standInVoices(spoil: (samples: Float32Array, run: number) => void = () => {}) {
  const runs: Run[] = [];
  const open = new Set<Model>();
  const inference: Inference = {
    async open(location) {
      if (location.includes('rawi')) return createNodeInference().open(location);
      const model: Model = {
        async run({ input_ids, style, speed }): ReturnType<Model['run']> {
          const ids = Array.from(input_ids!.data as BigInt64Array, Number);
          const run = { model: location, ids, style: style!.data as Float32Array, speed: Number(speed!.data[0]) };
          if (ids.length > 512 || run.style.length !== 256) throw new Error('The model takes no such input.');
          const steps = ids.map((id) => Math.round((isPause(id) ? 24 : 3) / run.speed));
          const samples = new Float32Array(sum(steps) * STEP_SAMPLES);
          let at = 0;
          ids.forEach((id, index) => {
            const level = isPause(id) ? 0 : 0.05 + (id % 7) / 30;
            for (const end = at + steps[index]! * STEP_SAMPLES; at < end; at++) samples[at] = level * Math.sin(at / 16);
          });
          spoil(samples, runs.push(run));
          const waveform = { data: samples, dims: [samples.length] };
          return location.endsWith(NABRA_MODEL.name)
            ? { waveform, durations: { data: BigInt64Array.from(steps, BigInt), dims: [ids.length] } }
            : { waveform, [KOKORO_DURATIONS]: { data: Float32Array.from(steps), dims: [1, ids.length] } };
        },
        release: async () => void open.delete(model),
      };
      open.add(model);
      return model;
    },
  };
  return { inference, runs, open };
}

/** The real synthesiser, with the real lexicons and vowel marks, over stand-in voice models. */
export async function standInSynth(spoil?: Parameters<typeof standInVoices>[0]) {
  const files = scratchFiles();
  await installStandIns(files);
  const voices = standInVoices(spoil);
  return { ...voices, files, synth: createVoiceSynth({ inference: voices.inference, files, bundled: nodeBundled }) };
}
