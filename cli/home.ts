import fs from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';
import { projectPaths } from '@/features/project';
import { createNodeFiles } from '@/services/files/files.node';
import { digestOf, newId } from '@/utils';

const DAY_MS = 24 * 60 * 60 * 1000;
const KEPT_MS = { saved: 7 * DAY_MS, scratch: DAY_MS };

const HOME = path.resolve(process.env.VIDEOMAKER_HOME || path.join(os.homedir(), '.cache', 'videomaker'));

/** The downloads, and a working folder for each project. */
export const files = createNodeFiles(HOME);

async function forgetUnused() {
  const folder = path.join(HOME, 'projects');
  for (const name of await fs.readdir(folder)) {
    const keptMs = KEPT_MS[/^(saved|scratch)-\w+$/.exec(name)?.[1] as keyof typeof KEPT_MS];
    const stats = await fs.stat(path.join(folder, name)).catch(() => null);
    if (stats && Date.now() - stats.mtimeMs > keptMs) await files.remove(projectPaths(name).root);
  }
}

async function claim(id: string) {
  const folder = await files.locate(projectPaths(id).root);
  await fs.mkdir(folder, { recursive: true });
  await fs.utimes(folder, new Date(), new Date());
  await forgetUnused();
  return id;
}

/** The working folder of a saved project, whose clips and encoded segments are kept for a week after its last use. */
export const idForSaved = (folder: string): Promise<string> => claim(`saved-${digestOf(path.resolve(folder))}`);

/** A working folder that lasts as long as `work`. */
export async function inScratch(work: (id: string) => Promise<void>): Promise<void> {
  const id = await claim(`scratch-${newId()}`);
  await work(id).finally(() => files.remove(projectPaths(id).root));
}
