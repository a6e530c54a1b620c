import type { EncodeJob, Encoder } from '@/services/encoder';
import type { Files } from '@/services/files';
import { Cancelled, type ForegroundWatch, jobControl, Problem } from '@/utils';
import type { EncoderBackend } from './backend';
import { describeFormat, videoSettings } from './formats';
import { exportProblem } from './problem';
import { exportRun } from './run';

function explained(error: unknown): Error {
  if (error instanceof Problem || error instanceof Cancelled) return error;
  const cause = error instanceof Error ? error.message : String(error);
  return Object.assign(exportProblem('export.failed', { cause }), { cause: error });
}

/** The Encoder of every platform: cached segments, then one join. It runs one job at a time. */
export function createExporter(files: Files, backend: EncoderBackend, watchForeground?: ForegroundWatch): Encoder {
  let running: ReturnType<typeof jobControl> | null = null;

  async function perform(job: EncodeJob, control: NonNullable<typeof running>) {
    const settings = videoSettings(job.format, job.project.aspectRatio);
    if (!(await backend.supports(settings))) {
      throw exportProblem('export.unsupported', { format: describeFormat(job.format) }, 'input');
    }
    const session = await backend.openVideo(job.project, settings);
    try {
      await control.run(exportRun(files, backend, session, job));
    } finally {
      await session.close();
    }
  }

  return {
    supports: (format, aspectRatio) => backend.supports(videoSettings(format, aspectRatio)),
    async start(job) {
      if (running) throw exportProblem('export.busy');
      const control = (running = jobControl(job.onPause));
      const stopWatching = watchForeground?.((inForeground) => control.setPaused('background', !inForeground));
      try {
        await perform(job, control);
      } catch (error) {
        throw explained(error);
      } finally {
        stopWatching?.();
        running = null;
      }
    },
    pause: () => running?.setPaused('user', true),
    resume: () => running?.setPaused('user', false),
    cancel: () => running?.cancel(),
  };
}
