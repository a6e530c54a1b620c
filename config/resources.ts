import { type Resource } from './resource';
import { VOICE_PACKS } from './voice-packs';

export const MODEL: Resource = {
  id: 'model',
  kind: 'model',
  // The model takes up to 2.4 GB. A phone sold with 4 GB reports about 3.6.
  memoryBytes: 3.5e9,
  files: [
    {
      name: 'Qwen3.5-2B-Q4_K_M.gguf',
      url: 'https://huggingface.co/unsloth/Qwen3.5-2B-GGUF/resolve/f6d5376be1edb4d416d56da11e5397a961aca8ae/Qwen3.5-2B-Q4_K_M.gguf',
      sizeBytes: 1_280_835_840,
      sha256: 'aaf42c8b7c3cab2bf3d69c355048d4a0ee9973d48f16c731c0520ee914699223',
    },
  ],
};

/** Everything that this release downloads. */
export const RESOURCES: readonly Resource[] = [MODEL, ...VOICE_PACKS];
