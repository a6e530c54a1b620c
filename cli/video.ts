import fs from 'node:fs/promises';
import path from 'node:path';
import { CODECS, type ExportFormat, FRAME_RATES, RESOLUTIONS, SUBTITLE_KINDS, subtitlesFor } from '@/features/export';
import { undrawnIn } from '@/features/motion';
import { type Project, projectPaths } from '@/features/project';
import { checkExportable, soundtrackOf } from '@/features/studio';
import { replaceFile } from '@/services/files/files.node';
import { newId, stopIfCancelled } from '@/utils';
import { badInput, choice, OUTPUT, TEXT } from './arguments';
import { readCover } from './cover';
import { createNodeExporter } from './exporter';
import { files } from './home';
import { mixer } from './mixer';
import { outputFile, outputPath } from './paths';
import { showProgress, tell } from './progress';

export const VIDEO_OPTIONS = { output: OUTPUT, resolution: TEXT, fps: TEXT, codec: TEXT, subtitles: TEXT, cover: TEXT };

export type VideoRequest = Awaited<ReturnType<typeof readVideoRequest>>;

/** `usualOutput` serves when there is no `-o`. With neither, only the subtitles and the cover are written. */
export async function readVideoRequest(
  values: { [Name in keyof typeof VIDEO_OPTIONS]?: string },
  usualOutput?: string,
) {
  const format: ExportFormat = {
    resolution: choice('--resolution', values.resolution, RESOLUTIONS) ?? '1080p',
    fps: choice('--fps', values.fps, FRAME_RATES) ?? 30,
    codec: choice('--codec', values.codec, CODECS) ?? 'h264',
  };
  const target = values.output ?? usualOutput;
  const output = target === undefined ? null : await outputFile(target, '.mp4', '.m4v', '.mov');
  const writeCover = values.cover === undefined ? null : await readCover(values.cover);
  if (values.subtitles === undefined) return { format, output, writeCover, subtitles: null };

  const kind = SUBTITLE_KINDS.find((one) => path.extname(values.subtitles!).toLowerCase() === `.${one}`);
  if (!kind) throw badInput(`--subtitles names a .srt or .vtt file, and not “${values.subtitles}”.`);
  const file = await outputPath(values.subtitles, 'file');
  if (file === output) throw badInput('The video and the subtitles need a file each.');
  return { format, output, writeCover, subtitles: { file, kind } };
}

export async function writeVideo(
  project: Project,
  { format, output, writeCover, subtitles }: VideoRequest,
  { signal, fresh }: { signal: AbortSignal; fresh?: boolean },
): Promise<void> {
  const undrawn = undrawnIn(project);
  if (undrawn.length > 0) tell(`The video’s fonts cannot draw these, so they are left out: ${undrawn.join(' ')}`);
  if (output || subtitles || writeCover) checkExportable(project);
  if (output) {
    const exporter = createNodeExporter(files);
    const soundtrack = await soundtrackOf(project, mixer, signal);
    const render = `${projectPaths(project.id).renders}/${newId()}.mp4`;
    stopIfCancelled(signal);
    signal.addEventListener('abort', exporter.cancel);
    try {
      const onProgress = (fraction: number) => showProgress('Exporting', fraction);
      await exporter.start({ project, format, soundtrack, output: render, fresh, onProgress });
      await replaceFile(output, async (temporary) => fs.copyFile(await files.locate(render), temporary));
    } finally {
      await files.remove(render);
    }
    tell(`Wrote ${output}`);
  }
  await writeCover?.(project);
  if (subtitles) {
    await replaceFile(subtitles.file, (temporary) => fs.writeFile(temporary, subtitlesFor(project, subtitles.kind)));
  }
}
