import type { Film } from '@/features/drawing';
import { openFilm } from '@/features/motion';
import type { Project } from '@/features/project';
import { nodeBundled } from '@/services/bundled/bundled.node';
import type { Files } from '@/services/files';
import type { Painter } from '@/services/painter';
import { createNodePainter } from '@/services/painter/painter.node';

export type FilmOpener = (project: Project, painter: Painter) => Promise<Film>;

/** A function cannot be sent to a thread, so a source also names a worker file that calls `servePainting` with it. */
export interface FilmSource {
  open(project: Project, files: Files): Promise<{ film: Film; painter: Painter }>;
  worker: URL;
}

/** `name` is a worker file beside the module at `moduleUrl`, both in the sources and in a built folder. */
export function filmSource(opener: FilmOpener, name: string, moduleUrl: string): FilmSource {
  return {
    worker: new URL(`${name}.${moduleUrl.endsWith('.ts') ? 'ts' : 'mjs'}`, moduleUrl),
    async open(project, files) {
      const painter = createNodePainter({ files, bundled: nodeBundled });
      return { film: await opener(project, painter), painter };
    },
  };
}

export const projectFilms = filmSource(openFilm, 'film-worker', import.meta.url);
