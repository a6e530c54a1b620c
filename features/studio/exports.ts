import { isSameVideo } from '@/features/editing';
import { type ExportFormat, type ExportJob, exportProblem } from '@/features/export';
import { fileNameFor, projectPaths, projectProblem } from '@/features/project';
import { Cancelled, newId, stopIfCancelled } from '@/utils';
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

/** The only way from a project to an MP4, so the checks here hold for every screen. */
export function createExports({ files, exporter, store, queue, purchases, preview }: Tools) {
  let running: { job: ExportJob; done: Promise<ExportJob> } | null = null;

  async function encode(job: ExportJob, change: (fields: Partial<ExportJob>) => void, signal: AbortSignal) {
    const { projectId: id, resolution, fps, codec } = job;
    if (needsPurchase(job) && !(await purchases.status()).unlocked) throw projectProblem('project.needsPurchase');
    await queue.withProject(id, async (project) => checkExportable(project), signal);
    // Edits made from here on belong to the next export.
    const { project, soundtrack } = await preview(id, { signal });
    checkExportable(project);
    const earlier = (await store.getExport(id))?.outputUri;
    const output = `${projectPaths(id).renders}/${job.id}/${fileNameFor(project.title)}.mp4`;
    await store.touch(id);
    await store.saveExport(job);

    try {
      stopIfCancelled(signal);
      signal.addEventListener('abort', () => exporter.cancel());
      change({ state: 'rendering' });
      await exporter.start({
        project,
        format: { resolution, fps, codec },
        soundtrack,
        output,
        onProgress: (progress) => change({ progress }),
        onPause: (paused) => change({ state: paused ? 'paused' : 'rendering' }),
      });
    } catch (error) {
      change({ state: error instanceof Cancelled ? 'cancelled' : 'failed' });
      await store.saveExport(job).catch(() => undefined);
      throw error;
    }

    await store.saveExport({ ...job, state: 'done', progress: 1, outputUri: output });
    await queue.withProject(id, async (now) => {
      if (isSameVideo(now, project)) await store.saveProject({ ...now, status: 'exported' });
    });
    if (earlier) await files.remove(earlier.slice(0, earlier.lastIndexOf('/')));
    change({ state: 'done', progress: 1, outputUri: output });
    return job;
  }

  const exportVideo: Studio['exportVideo'] = (
    projectId,
    { resolution, fps, codec }: ExportFormat,
    onChange,
    parent,
  ) => {
    if (running) {
      const { job, done } = running;
      const isSame =
        job.projectId === projectId && job.resolution === resolution && job.fps === fps && job.codec === codec;
      return isSame ? done : Promise.reject(exportProblem('export.busy'));
    }
    const job: ExportJob = {
      id: newId(),
      projectId,
      resolution,
      fps,
      codec,
      state: 'queued',
      progress: 0,
      outputUri: null,
    };
    const change = (fields: Partial<ExportJob>) => {
      Object.assign(job, fields);
      onChange?.({ ...job });
    };
    change({});
    const done = queue.track(projectId, parent, (signal) =>
      encode(job, change, signal).finally(() => (running = null)),
    );
    running = { job, done };
    return done;
  };

  async function lastExport(id: string): Promise<ExportJob | null> {
    if (running?.job.projectId === id) return { ...running.job };
    const job = await store.getExport(id);
    if (!job?.outputUri) return job;
    const isCurrent = (await store.getProject(id))?.status === 'exported' && (await files.size(job.outputUri)) !== null;
    return isCurrent ? job : null;
  }

  return { exportVideo, lastExport, isExporting: (id: string) => running?.job.projectId === id };
}
