import { type Resource, type ResourceFile } from './resource';

/** The node of Kokoro's graph that holds each phoneme's length. The published model does not output it. */
export const KOKORO_DURATIONS = '/encoder/Clip_output_0';

const field = (number: number, bytes: number[]) => [(number << 3) | 2, bytes.length, ...bytes];

/**
 * `ModelProto { graph { output { name, type { tensor_type { elem_type: FLOAT } } } } }`.
 * Protobuf merges a repeated message into the first, so appending this to a model adds an output to its graph.
 */
const floatOutput = (name: string) => {
  const letters = Array.from(name, (letter) => letter.charCodeAt(0));
  return field(7, field(12, [...field(1, letters), ...field(2, field(1, [8, 1]))]));
};

export const KOKORO_MODEL: ResourceFile = {
  name: 'kokoro-82m-v1.0.onnx',
  url: 'https://huggingface.co/onnx-community/Kokoro-82M-v1.0-ONNX/resolve/1939ad2a8e416c0acfeecc08a694d14ef25f2231/onnx/model.onnx',
  sizeBytes: 325_532_232,
  sha256: '8fbea51ea711f2af382e88c833d9e288c6dc82ce5e98421ea61c058ce21a34cb',
  suffix: {
    bytes: floatOutput(KOKORO_DURATIONS),
    sha256: '87a820717ca85f18f064cdf504c358cdc991e1194894ce497eca3fe267259c88',
  },
};

const NABRA = 'https://huggingface.co/oddadmix/Nabra-7M-Distill-ONNX/resolve/bbac0f1e6b001bfae89871be366a4b000180deb2';

export const NABRA_MODEL: ResourceFile = {
  name: 'nabra-7m-distill.onnx',
  url: `${NABRA}/onnx/model.onnx`,
  sizeBytes: 30_542_978,
  sha256: '08c1df048f2decbff3f86dc8e625e10ff3c8d5f66dfc97881c6974272f41ca5e',
};

export const NABRA_STYLES: ResourceFile = {
  name: 'nabra-af_msa.bin',
  url: `${NABRA}/voices/af_msa.bin`,
  sizeBytes: 522_240,
  sha256: '129d447a7c9bdce1d5b6cb5ecb789bbfd9f427b7775131a97dfa5638583b3b92',
};

/** A language's preferred pack comes first. */
export const VOICE_PACKS: readonly Resource[] = [
  { id: 'voice-en', kind: 'voice', language: 'en', files: [KOKORO_MODEL] },
  { id: 'voice-fr', kind: 'voice', language: 'fr', files: [KOKORO_MODEL] },
  { id: 'voice-ar', kind: 'voice', language: 'ar', files: [NABRA_MODEL, NABRA_STYLES] },
  { id: 'voice-ar-accented', kind: 'voice', language: 'ar', files: [KOKORO_MODEL] },
];
