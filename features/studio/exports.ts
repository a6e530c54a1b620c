import { encodedFolder, type ExportJob, exportProblem, isSameFormat } from '@/features/export';
import { fileNameFor, type Project, projectPaths, projectProblem } from '@/features/project';
import { Cancelled, newId, stopIfCancelled, unlessCancelled } from '@/utils';
import type { ProjectQueue } from './project-queue';
import { checkExportable } from './generation/export-gate';
import { needsPurchase, type Purchases } from './purchases';
import type { Store } from './store/store';
import type { Platform, Studio } from './types';

interface Tools extends Pick<Platform, 'files' | 'exporter'>, Pick<Studio, 'preview'> {
  store: Store;
  queue: ProjectQueue;
  purchases: Purchases;
}

type Calls = Pick<Studio, 'listProjects' | 'exportVideo' | 'lastExport' | 'interruptedExport' | 'discardExport'>;

/** Each render has a folder, so that the file in it can carry the project's title. */
export const renderFolder = (projectId: string, id: string): string => `${projectPaths(projectId).renders}/${id}`;
const renderPath = ({ id, title }: Project, renderId: string) =>
  `${renderFolder(id, renderId)}/${fileNameFor(title)}.mp4`;

/** The only way from a project to an MP4, so the checks here hold for every screen. */
export function createExports({ files, exporter, store, queue, purchases, preview }: Tools) {
  let running: { job: ExportJob; done: Promise<ExportJob> } | null = null;
  const isExporting = (id: string) => running?.job.projectId === id;

  async function encode(job: ExportJob, change: (fields: Partial<ExportJob>) => void, signal: AbortSignal) {
    const { projectId: id, resolution, fps, codec } = job;
    const format = { resolution, fps, codec };
    if (needsPurchase(format) && !(await unlessCancelled(purchases.isUnlocked(), signal))) {
      throw projectProblem('project.needsPurchase');
    }
    await queue.withProject(id, async (project) => checkExportable(project), signal);
    await store.changeSettings({ exportFormat: format });
    // Edits made from here on belong to the next export.
    const { project, soundtrack } = await preview(id, { signal });
    checkExportable(project);
    const output = renderPath(project, job.id);
    await store.touch(id);
    await store.saveUnfinished(id, format);

    try {
      stopIfCancelled(signal);
      signal.addEventListener('abort', () => exporter.cancel());
      change({ state: 'rendering' });
      await exporter.start({
        project,
        format,
        soundtrack,
        output,
        onProgress: (progress) => change({ progress }),
        onPause: (paused) => change({ state: paused ? 'paused' : 'rendering' }),
      });
    } catch (error) {
      // One that failed can be resumed, like one that a kill interrupted.
      if (error instanceof Cancelled) await store.dropUnfinished(id);
      throw error;
    }

    await queue.withProject(id, async (now) => {
      const earlier = await store.getRender(id);
      await store.saveRender({ ...format, id: job.id, finishedAt: new Date().toISOString(), project }, now);
      if (earlier) await files.remove(renderFolder(id, earlier.id));
    });
    change({ state: 'done', progress: 1, outputUri: output });
    return job;
  }

  const calls: Calls = {
    async exportVideo(projectId, format, onChange, parent) {
      if (running) {
        if (isExporting(projectId) && isSameFormat(running.job, format)) return running.done;
        throw exportProblem('export.busy', { title: (await store.getProject(running.job.projectId))?.title ?? '' });
      }
      const job: ExportJob = { ...format, id: newId(), projectId, state: 'queued', progress: 0, outputUri: null };
      const change = (fields: Partial<ExportJob>) => {
        Object.assign(job, fields);
        onChange?.({ ...job });
      };
      const done = queue.track(projectId, parent, (signal) =>
        encode(job, change, signal).finally(() => (running = null)),
      );
      running = { job, done };
      change({});
      return done;
    },

    lastExport: (id) =>
      queue.withProject(id, async (now) => {
        const render = await store.getRender(id);
        const [file] = render ? await files.list(renderFolder(id, render.id)) : [];
        if (!render || !file) return null;
        const outputUri = renderPath(now, render.id);
        if (file.path !== outputUri) {
          // Where names ignore case, a direct move from "sale" to "Sale" would replace the file with itself.
          const aside = `${renderFolder(id, render.id)}/${newId()}.mp4`;
          await files.move(file.path, aside);
          await files.move(aside, outputUri);
        }
        return {
          ...render,
          projectId: id,
          state: 'done',
          progress: 1,
          outputUri,
          isCurrent: now.status === 'exported',
        };
      }),

    interruptedExport: async (id) => (isExporting(id) ? null : ((await store.listUnfinished()).get(id) ?? null)),

    discardExport: (id) =>
      queue.inTurn(id, async () => {
        if (isExporting(id)) return;
        await files.remove(encodedFolder(id));
        await store.dropUnfinished(id);
      }),

    async listProjects() {
      const [projects, unfinished] = await Promise.all([store.listProjects(), store.listUnfinished()]);
      return projects.map((project) => ({
        ...project,
        exportState: isExporting(project.id) ? 'running' : unfinished.has(project.id) ? 'interrupted' : null,
      }));
    },
  };

  return { calls, isExporting };
}
