import { isBlankDraft } from '@/features/brief';
import { projectPaths, storedFilesOf } from '@/features/project';
import { MODEL_STATES } from '@/services/ai';
import type { Files } from '@/services/files';
import { sum } from '@/utils';
import { renderFolder } from './exports';
import type { ProjectQueue } from './project-queue';
import type { Store } from './store/store';

/** Voice samples, which belong to no project. */
export const SAMPLES = 'samples';

const SHARED_CACHES = [SAMPLES, MODEL_STATES];

const withoutExtension = (path: string) => path.replace(/\.[^./]*$/, '');

/** Finds the files that nothing needs. `isExporting` spares a project whose caches are being read. */
export function createHousekeeping(
  files: Files,
  store: Store,
  queue: ProjectQueue,
  isExporting: (id: string) => boolean,
) {
  /** What a kill or an edit left behind and, with `caches`, what can be made again. */
  async function spareFiles(id: string, caches: boolean) {
    if (isExporting(id)) return [];
    const paths = projectPaths(id);
    const [project, render, found] = await Promise.all([
      store.getProject(id),
      store.getRender(id),
      files.list(paths.root),
    ]);
    if (!project) return found;
    const versions = [project, ...(await store.listSteps(id))];
    // A clip's word timings lie beside it under the same name.
    const needed = new Set([...versions.flatMap(storedFilesOf), paths.thumbnail].map(withoutExtension));
    const isSpare = (path: string) => {
      if (path.endsWith('.tmp')) return true;
      if (path.startsWith(`${paths.cache}/`)) return caches;
      if (render && path.startsWith(`${renderFolder(id, render.id)}/`)) return caches;
      // Retry uses the clips that an interrupted voice step had finished.
      if (project.step === 'voice' && path.startsWith(`${paths.voice}/`))
        return caches && !needed.has(withoutExtension(path));
      return !needed.has(withoutExtension(path));
    };
    return found.filter(({ path }) => isSpare(path));
  }

  const sweep = (id: string, caches: boolean) =>
    queue.inTurn(id, async () => {
      if (isExporting(id)) return;
      if (!(await store.getProject(id))) await files.remove(projectPaths(id).root);
      for (const { path } of await spareFiles(id, caches)) await files.remove(path);
      if (caches) await store.dropUnfinished(id);
      await store.untouch(id);
    });

  async function blankDrafts() {
    const untitled = (await store.listProjects()).filter(({ title }) => title === '');
    const projects = await Promise.all(untitled.map(({ id }) => store.getProject(id)));
    return projects.flatMap((project) => (project && isBlankDraft(project) ? project.id : []));
  }

  const everyId = async () => [...new Set((await files.list('projects')).map(({ path }) => path.split('/')[1]!))];

  return {
    sweep,

    /** Looks only at the projects that were worked on, so start-up does not slow down with their number. */
    async sweepTouched() {
      for (const id of await blankDrafts()) await store.touch(id).then(() => store.deleteProject(id));
      for (const id of await store.listTouched()) await sweep(id, false);
    },

    async reclaimableBytes() {
      const spare = (await Promise.all(SHARED_CACHES.map((folder) => files.list(folder)))).flat();
      for (const id of await everyId()) spare.push(...(await spareFiles(id, true)));
      return sum(spare.map(({ size }) => size));
    },

    async cleanUp() {
      for (const folder of SHARED_CACHES) await files.remove(folder);
      for (const id of await everyId()) await sweep(id, true);
    },
  };
}
