import { type Project, projectPaths } from '@/features/project';
import { cueSheetOf, type Mixer } from '@/features/sound';

export const soundtrackFolder = (id: string): string => `${projectPaths(id).cache}/soundtrack`;

/** The stored path of the project's mix, which is made again only when something that is heard has changed. */
export const soundtrackOf = (project: Project, mixer: Mixer, signal?: AbortSignal): Promise<string> =>
  mixer.mixed(cueSheetOf(project), soundtrackFolder(project.id), signal);
