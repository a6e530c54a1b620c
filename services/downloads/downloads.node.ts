import type { Recipe } from '@/config/second-model';
import type { Files } from '@/services/files';
import { convert } from '@/services/gguf/convert';
import { type Download, downloadsFrom } from '@/services/gguf/safetensors';
import { createFetchDownloads } from './downloads.fetch';
import { type Downloads, Refusal } from './index';

/** A file whose address has a recipe is converted from the weights there as they come. It resumes like any other. */
export function createNodeDownloads(files: Files, recipes: Record<string, Recipe>): Downloads {
  const plain = createFetchDownloads(files);
  return {
    async extend(transfer) {
      const { url, path, from, total, signal, onBytes } = transfer;
      const recipe = recipes[url];
      if (!recipe) return plain.extend(transfer);

      let written = from;
      // On a slow line the vocabulary takes long and writes nothing, which must not look like a stall.
      const download: Download = async (...part) =>
        (await downloadsFrom(url, signal)(...part)).pipeThrough(
          new TransformStream({ transform: (bytes, next) => (onBytes(written), next.enqueue(bytes)) }),
        );
      const writer = await files.open(path);
      try {
        for await (const bytes of convert(recipe, download, from)) {
          if (written + bytes.length > total) throw new Refusal('the weights have changed');
          await writer.write(bytes, written);
          written += bytes.length;
        }
      } finally {
        await writer.close();
      }
    },
  };
}
