/**
 * Makes a small language model that stands in for the release model where that cannot be downloaded:
 *   npm run stand-in -- 135m|360m|1.7b|3b [FILE.gguf]
 * It prints the file's path, for `--model` or VIDEOMAKER_MODEL. All four are Apache-2.0.
 */
import { createWriteStream, existsSync } from 'node:fs';
import { mkdir, rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
import { type Recipe, SMOL_LM_3, weightsUrl } from '@/config/second-model';
import { convert } from '@/services/gguf/convert';
import { downloadsFrom } from '@/services/gguf/safetensors';

const smolLm2 = (size: string): Recipe => ({
  repository: `HuggingFaceTB/SmolLM2-${size}-Instruct`,
  revision: 'main',
  shards: ['model.safetensors'],
  splitter: 'smollm',
  encoding: 'Q8_0',
});

/** SmolLM2 knows only English. SmolLM3 also writes French, and some Arabic. */
const STAND_INS = { '135m': smolLm2('135M'), '360m': smolLm2('360M'), '1.7b': smolLm2('1.7B'), '3b': SMOL_LM_3 };

export type StandIn = keyof typeof STAND_INS;

/** Resolves to `file`, which is made unless it is there already. An interrupted run leaves no file of that name. */
export async function makeStandIn(size: StandIn, file: string, hub?: string): Promise<string> {
  if (existsSync(file)) return file;
  const recipe = STAND_INS[size];
  const download = downloadsFrom(weightsUrl(recipe, hub));
  await mkdir(path.dirname(file), { recursive: true });
  const partial = `${file}.${process.pid}.part`;
  try {
    await pipeline(convert(recipe, download), createWriteStream(partial));
    await rename(partial, file);
  } finally {
    await rm(partial, { force: true });
  }
  return file;
}

async function main([size = '', file = `.cache/models/stand-in-${size}.gguf`]: string[]) {
  if (!Object.hasOwn(STAND_INS, size)) throw new Error(`Name a size: ${Object.keys(STAND_INS).join(', ')}.`);
  console.error(`Getting ${STAND_INS[size as StandIn].repository}…`);
  console.log(await makeStandIn(size as StandIn, file));
}

if (path.basename(process.argv[1] ?? '') === 'stand-in.ts') {
  main(process.argv.slice(2)).catch((error: Error) => {
    console.error(`The stand-in was not made: ${error.message}`);
    process.exitCode = 1;
  });
}
