import { Refusal } from '@/services/downloads';
import { checkStatus } from '@/services/downloads/downloads.fetch';

/** A file of a model's repository, from byte `start` on. */
export type Download = (file: string, start?: number) => Promise<ReadableStream<Uint8Array>>;

export interface Tensor {
  key: string;
  dtype: string;
  shape: number[];
  /** Where its data begins in the file. */
  start: number;
}

export const downloadsFrom =
  (url: string, signal?: AbortSignal): Download =>
  async (file, start = 0) => {
    const response = await fetch(`${url}/${file}`, { signal, headers: start ? { Range: `bytes=${start}-` } : {} });
    checkStatus(response);
    if (start && response.status !== 206) throw new Refusal('it sends no part of a file');
    return response.body!;
  };

export function readerOf(stream: ReadableStream<Uint8Array>) {
  const reader = stream.getReader();
  let rest: Uint8Array = new Uint8Array();
  return {
    async take(count: number): Promise<ArrayBuffer> {
      const bytes = new Uint8Array(count);
      for (let filled = 0; filled < count;) {
        if (rest.length === 0) {
          const chunk = await reader.read();
          if (chunk.done) throw new Error('The download of the weights ended early.');
          rest = chunk.value;
        }
        const part = rest.subarray(0, count - filled);
        bytes.set(part, filled);
        filled += part.length;
        rest = rest.subarray(part.length);
      }
      return bytes.buffer;
    },
    close: () => reader.cancel(),
  };
}

/** A safetensors file's tensors in their order. The format leaves no gap between them. */
export async function listTensors(file: string, download: Download): Promise<Tensor[]> {
  const { take, close } = readerOf(await download(file));
  const size = Number(new BigUint64Array(await take(8))[0]);
  const index: Record<string, { dtype: string; shape: number[]; data_offsets: [number, number] }> = JSON.parse(
    new TextDecoder().decode(await take(size)),
  );
  await close();
  return Object.entries(index)
    .filter(([key]) => key !== '__metadata__')
    .map(([key, { dtype, shape, data_offsets }]) => ({ key, dtype, shape, start: 8 + size + data_offsets[0] }))
    .sort((a, b) => a.start - b.start);
}
