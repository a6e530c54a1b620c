import { onScreenOf } from '@/features/motion';
import { type Project, readSaved, saveToFolder } from '@/features/project';
import type { MediaTools } from '@/features/studio';
import { createNodeFiles } from '@/services/files/files.node';
import { badInput, FLAG, TEXT, type ValuesOf } from '../arguments';
import { files } from '../home';
import { outputPath } from '../paths';
import { tell } from '../progress';
import { openSaved } from '../saved';
import { readVideoRequest, VIDEO_OPTIONS, writeVideo } from '../video';
import type { Credit } from '../writer';
import { reportOf, tellDoubts } from './report';

export const DELIVERY_OPTIONS = { ...VIDEO_OPTIONS, save: TEXT, replace: FLAG, json: FLAG };

/** Checks, before any long work, where a new project is to go. The function that it returns puts it there. */
export async function readDelivery(values: ValuesOf<typeof DELIVERY_OPTIONS>) {
  const request = await readVideoRequest(values, values.save === undefined ? 'video.mp4' : undefined);
  const folder = values.save === undefined ? null : await outputPath(values.save, 'folder');
  // A project.json that is no project of ours is refused here, even with --replace.
  if (folder && (await readSaved(createNodeFiles(folder))) && !values.replace) {
    throw badInput(`${values.save} already holds a project. Name another folder, or add --replace to erase it.`);
  }

  return async (made: Project, writer: Credit, tools: MediaTools, signal: AbortSignal) => {
    let project = made;
    if (folder) {
      await saveToFolder(project, files, createNodeFiles(folder));
      tell(`Saved the project in ${folder}`);
      // Exporting what was saved fills the cache that `render` reads.
      if (request.output) project = await openSaved(folder, tools, signal);
    }
    tellDoubts(project);
    if (values.json) console.log(JSON.stringify(reportOf(project, writer, await onScreenOf(project, tools.painter))));
    await writeVideo(project, request, { signal });
  };
}
