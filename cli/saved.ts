import fs from 'node:fs/promises';
import path from 'node:path';
import type { Project } from '@/features/project';
import { catchUp, type MediaTools, openSavedProject } from '@/features/studio';
import { createNodeFiles } from '@/services/files/files.node';
import { createNodeImages } from '@/services/images/images.node';
import { badInput } from './arguments';
import { files, idForSaved } from './home';
import { reporting } from './progress';

/** Opens a saved project as `id`, or else in its own working folder. The folder itself is only read. */
export async function readProject(given: string, id?: string): Promise<Project> {
  const folder = path.resolve(path.basename(given) === 'project.json' ? path.dirname(given) : given);
  const stats = await fs.stat(folder).catch(() => null);
  if (!stats?.isDirectory()) throw badInput(`${given} is not a folder. Name one that “make --save” wrote.`);
  return openSavedProject(
    createNodeFiles(folder),
    { files, images: createNodeImages(files) },
    id ?? (await idForSaved(folder)),
  );
}

/** Opens a saved project, and speaks the lines that were edited since. */
export const openSaved = async (given: string, tools: MediaTools, signal: AbortSignal): Promise<Project> =>
  catchUp(await readProject(given), tools, reporting(signal));
