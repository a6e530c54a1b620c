import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { usePlatform, useStudio } from '@/context';
import { CODECS, type ExportFormat, type ExportJob, FRAME_RATES, RESOLUTIONS } from '@/features/export';
import type { AspectRatio, Project } from '@/features/project';
import { delivery } from '@/services/delivery';
import { celebrate, toast } from './feedback';
import { runJob, useJob } from './useJob';
import { useLocale } from './useLocale';
import { refreshList, refreshProject } from './useProjects';
import { SETTINGS_KEY } from './useSettings';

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

export function useExport({ id, updatedAt }: Project) {
  const studio = useStudio();
  const { exporter } = usePlatform();
  const client = useQueryClient();
  const name = `export ${id}`;
  // An edit outdates an export and a clean-up removes it, so nothing of this is kept between visits.
  const past = useQuery({
    queryKey: ['project', id, 'export', updatedAt],
    queryFn: async () => ({ finished: await studio.lastExport(id), interrupted: await studio.interruptedExport(id) }),
    gcTime: 0,
  });
  const refresh = () => Promise.all([refreshProject(client, id), client.invalidateQueries({ queryKey: SETTINGS_KEY })]);
  return {
    job: useJob<ExportJob>(name),
    past,
    pause: () => exporter.pause(),
    resume: () => exporter.resume(),
    discard: useMutation({ mutationFn: () => studio.discardExport(id), onSettled: refresh }).mutate,
    start: (format: ExportFormat) =>
      void runJob<ExportJob>(client, name, async (signal, report) => {
        const done = studio.exportVideo(id, format, report, signal);
        void refreshList(client);
        await done.finally(refresh);
        celebrate();
      }),
  };
}

export interface Sending {
  to: 'photos' | 'files' | 'share';
  /** A stored path. Its last part is the file's name. */
  path: string;
  mimeType: string;
  /** Gives what is written to `path` first. */
  make?(): Promise<Uint8Array>;
}

/** Hands a stored file to the photo library, to a folder or to the share sheet. */
export function useSend() {
  const { files } = usePlatform();
  const { t } = useLocale();
  return useMutation({
    async mutationFn({ to, path, mimeType, make }: Sending) {
      if (make) await files.write(path, await make());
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
