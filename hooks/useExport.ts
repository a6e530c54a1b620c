import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { usePlatform, useStudio } from '@/context';
import { CODECS, type ExportFormat, type ExportJob, FRAME_RATES, RESOLUTIONS } from '@/features/export';
import type { AspectRatio } from '@/features/project';
import { delivery } from '@/services/delivery';
import { celebrate, toast } from './feedback';
import { runJob, useJob } from './useJob';
import { useLocale } from './useLocale';
import { refreshProject } from './useProjects';

const FORMATS: ExportFormat[] = RESOLUTIONS.flatMap((resolution) =>
  FRAME_RATES.flatMap((fps) => CODECS.map((codec) => ({ resolution, fps, codec }))),
);

/** What this device can encode in that shape. */
export function useSupportedFormats(aspectRatio: AspectRatio) {
  const { exporter } = usePlatform();
  return useQuery({
    queryKey: ['formats', aspectRatio],
    async queryFn() {
      const supported = await Promise.all(FORMATS.map((format) => exporter.supports(format, aspectRatio)));
      return FORMATS.filter((_, index) => supported[index]);
    },
  });
}

export function useExport(id: string) {
  const studio = useStudio();
  const { exporter } = usePlatform();
  const client = useQueryClient();
  const name = `export ${id}`;
  // An edit or a clean-up ends a finished export, so it is read again each time the screen opens.
  const last = useQuery({ queryKey: ['project', id, 'export'], queryFn: () => studio.lastExport(id), gcTime: 0 });
  return {
    job: useJob<ExportJob>(name),
    last,
    pause: () => exporter.pause(),
    resume: () => exporter.resume(),
    start: (format: ExportFormat) =>
      void runJob<ExportJob>(client, name, async (signal, report) => {
        await studio.exportVideo(id, format, report, signal).finally(() => refreshProject(client, id));
        celebrate();
      }),
  };
}

export interface Sending {
  to: 'photos' | 'files' | 'share';
  /** A stored path. Its last part is the file's name. */
  path: string;
  mimeType: string;
  /** Written to `path` first. */
  text?: string;
}

/** Hands a stored file to the photo library, to a folder or to the share sheet. */
export function useSend() {
  const { files } = usePlatform();
  const { t } = useLocale();
  return useMutation({
    async mutationFn({ to, path, mimeType, text }: Sending) {
      if (text !== undefined) await files.write(path, new TextEncoder().encode(text));
      const file = { uri: await files.locate(path), name: path.slice(path.lastIndexOf('/') + 1), mimeType };
      if (to === 'share') return delivery.share?.(file);
      if (to === 'photos') {
        if (await delivery.toPhotos?.(file)) return toast(t('exporting.savedToPhotos'), 'success');
        toast(t('exporting.photosDenied'));
      }
      if (await delivery.toFiles(file)) toast(t('exporting.savedToFiles'), 'success');
    },
  });
}
