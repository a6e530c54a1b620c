import type { Files } from '@/services/files';
import { digestOf, newId, sum } from '@/utils';
import { MODEL_STATES } from './index';

/** About ten states. */
const MOST_BYTES = 200e6;

/** How a binding of llama.cpp moves what its context has read to and from a file, as `Files.locate` names it. */
export interface StateFile {
  /** Differs between models and between builds of llama.cpp, since none can use another's state. */
  owner: unknown;
  save(location: string): Promise<unknown>;
  load(location: string): Promise<unknown>;
}

async function keep(files: Files, state: StateFile, path: string) {
  if (sum((await files.list(MODEL_STATES)).map(({ size }) => size)) > MOST_BYTES) await files.remove(MODEL_STATES);
  const draft = `${path}.${newId()}.tmp`;
  try {
    // This makes the folder.
    await files.write(draft, new Uint8Array());
    await state.save(await files.locate(draft));
    await files.move(draft, path);
  } finally {
    await files.remove(draft);
  }
}

/** Puts the context where it is after reading `text`: from the disk, or else by `read`. Gives the tokens that were read. */
export async function recall(files: Files, state: StateFile, text: string, read: () => Promise<number>) {
  const path = `${MODEL_STATES}/${digestOf([state.owner, text])}`;
  const load = async () => state.load(await files.locate(path)).then(() => true);
  // A damaged file or a full disk costs only the time to read the text.
  if ((await files.size(path)) !== null && (await load().catch(() => false))) return 0;
  const tokens = await read();
  await keep(files, state, path).catch(() => undefined);
  return tokens;
}
