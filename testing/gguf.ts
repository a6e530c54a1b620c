import { ggufHeader, Q4_0 } from '@/services/gguf/format';

/** A whole GGUF file with a vocabulary of `words` and one tensor, which no engine can run. */
export function tinyGguf(words = 3): Uint8Array {
  const tokens = Array.from({ length: words }, (_, index) => `word ${index}`);
  const metadata = { 'general.name': 'Tiny', 'tokenizer.ggml.tokens': tokens, types: new Int32Array(words) };
  const header = ggufHeader(metadata, [{ name: 'output.weight', shape: [16, 32], encoding: Q4_0 }]);
  return Buffer.concat([header, new Uint8Array(Q4_0.bytesFor(16 * 32))]);
}
