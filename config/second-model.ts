import type { Resource } from './resource';

/** How a model's published weights become a GGUF file. */
export interface Recipe {
  repository: string;
  revision: string;
  shards: string[];
  /** llama.cpp's name for the rules that split text before byte-pair encoding. */
  splitter: string;
  /** A file of its own, for models whose tokenizer settings do not hold the chat template. */
  templateFile?: string;
  encoding: 'Q4_0' | 'Q8_0';
}

export const weightsUrl = ({ repository, revision }: Recipe, hub = 'https://huggingface.co'): string =>
  `${hub}/${repository}/resolve/${revision}`;

export const SMOL_LM_3: Recipe = {
  repository: 'HuggingFaceTB/SmolLM3-3B',
  revision: 'fcdab600285a1a9288ed2b08a38e2499bb9cca79',
  shards: ['model-00001-of-00002.safetensors', 'model-00002-of-00002.safetensors'],
  splitter: 'llama-bpe',
  templateFile: 'chat_template.jinja',
  // llama.cpp repacks this one for the processor, and the file stays under the 2 GB that a browser can load.
  encoding: 'Q4_0',
};

/** What a computer takes when the first model's host refuses it. The checksum is that of the converted file. */
export const SECOND_MODEL: Resource & { title: string; recipe: Recipe; weightsBytes: number } = {
  id: 'second-model',
  kind: 'model',
  title: 'SmolLM3 3B',
  recipe: SMOL_LM_3,
  weightsBytes: 6_150_235_008,
  memoryBytes: 3.5e9,
  files: [
    {
      name: 'SmolLM3-3B-Q4_0.gguf',
      url: weightsUrl(SMOL_LM_3),
      sizeBytes: 1_869_433_920,
      sha256: 'ad482717884946916f45b738c3f41cd41ae1db51035a02bf8a5c969c19657652',
    },
  ],
};
