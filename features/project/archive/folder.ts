import type { Files } from '@/services/files';
import { projectPaths } from '../paths';
import { storedFilesOf, withMovedFiles } from '../stored-files';
import type { Project } from '../types';
import { parseSaved, serialize, unreadable } from './format';

const INDEX = 'project.json';
const MAX_INDEX_BYTES = 5e6;

/** The project that a folder holds, with paths relative to it, or null when it holds none. */
export async function readSaved(folder: Files): Promise<Project | null> {
  const size = await folder.size(INDEX);
  if (size === null) return null;
  if (size > MAX_INDEX_BYTES) throw unreadable(`${INDEX} is larger than 5 MB`);
  return parseSaved(await folder.read(INDEX));
}

/** The index is replaced last, so a failure leaves the project that was there before. */
export async function saveToFolder(project: Project, files: Files, folder: Files): Promise<void> {
  const earlier = await readSaved(folder);
  const relative = (path: string) => path.slice(projectPaths(project.id).root.length + 1);
  for (const path of storedFilesOf(project)) await folder.write(relative(path), await files.read(path));
  const portable = withMovedFiles(project, relative);
  await folder.write(INDEX, new TextEncoder().encode(serialize(portable)));
  for (const path of earlier ? storedFilesOf(earlier) : []) {
    if (!storedFilesOf(portable).includes(path)) await folder.remove(path);
  }
}

/** Copies a saved project in as the project `id`. Files are named by their content, since caches go by names. */
export async function openFromFolder(folder: Files, files: Files, id: string): Promise<Project> {
  const saved = await readSaved(folder);
  if (!saved) throw unreadable(`the folder has no ${INDEX}`);
  const { root } = projectPaths(id);
  const copies = new Map<string, string>();
  for (const path of storedFilesOf(saved)) {
    if ((await folder.size(path)) === null) {
      // A clip can be spoken again, and an image cannot be made again.
      if (path.startsWith('assets/')) throw unreadable(`${path} is missing`);
      continue;
    }
    const hash = (await folder.sha256(path)).slice(0, 24);
    const copy = `${root}/${path.replace(/\/[^.]*/, `/${hash}`)}`;
    if ((await files.size(copy)) === null) await files.write(copy, await folder.read(path));
    copies.set(path, copy);
  }
  return { ...withMovedFiles(saved, (path) => copies.get(path) ?? `${root}/${path}`), id };
}
