import { openFilm } from '@/features/motion';
import type { Encoder } from '@/services/encoder';
import type { Files } from '@/services/files';
import { Cancelled, jobControl, Problem } from '@/utils';
import { describeFormat, videoSettings } from './formats';
import { exportProblem } from './problem';
import { exportRun } from './run';
import type { EncodeJob, Exporter } from './types';

function explained(error: unknown): Error {
  if (error instanceof Problem || error instanceof Cancelled) return error;
  const cause = error instanceof Error ? error.message : String(error);
  return Object.assign(exportProblem('export.failed', { cause }), { cause: error });
}

/** The way to an MP4 on every platform: cached segments, then one join. It runs one job at a time. */
export function createExporter(files: Files, encoder: Encoder, filmOf = openFilm): Exporter {
  let running: ReturnType<typeof jobControl> | null = null;

  async function perform(job: EncodeJob, control: NonNullable<typeof running>) {
    const settings = videoSettings(job.format, job.project.aspectRatio);
    if (!(await encoder.supports(settings))) {
      throw exportProblem('export.unsupported', { format: describeFormat(job.format) }, 'input');
    }
    const session = await encoder.openVideo(
      { open: (painter) => filmOf(job.project, painter), recipe: job.project },
      settings,
    );
    try {
      await control.run(exportRun(files, encoder, session, job));
    } finally {
      await session.close();
    }
  }

  return {
    supports: (format, aspectRatio) => encoder.supports(videoSettings(format, aspectRatio)),
    async start(job) {
      if (running) throw new Error('An exporter runs one job at a time');
      const control = (running = jobControl(job.onPause));
      const stopWatching = encoder.watchForeground?.((inForeground) => control.setPaused('background', !inForeground));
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
