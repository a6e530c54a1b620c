import os from 'node:os';
import { type Resource, resourcePath } from '@/config/resource';
import type { SECOND_MODEL } from '@/config/second-model';
import { createResourceManager, isRefusal, type ResourceTools } from '@/features/resources';
import { createNodeDownloads } from '@/services/downloads/downloads.node';
import { formatBytes, stopIfCancelled } from '@/utils';
import { aloneIn } from './lock';
import { showProgress, tell } from './progress';

interface CacheTools extends Pick<ResourceTools, 'files' | 'patience'> {
  first: Resource;
  second: typeof SECOND_MODEL;
  voices: readonly Resource[];
}

/** The models and voices on this computer, which commands and the browser app's server share. */
export function openCache({ first, second, voices, ...tools }: CacheTools) {
  const { files } = tools;
  const catalog = [first, second, ...voices];
  const downloads = createNodeDownloads(files, { [second.files[0]!.url]: second.recipe });
  const resources = createResourceManager({ ...tools, catalog, downloads, memoryBytes: os.totalmem() });

  async function downloadAlone(id: string, signal: AbortSignal) {
    const pause = () => void resources.pause(id);
    const stopShowing = resources.subscribe(async () => {
      const { state, progress, sizeBytes } = (await resources.list()).find((resource) => resource.id === id)!;
      const what = id === second.id ? `and converting ${second.title}` : `${id} (${formatBytes(sizeBytes)})`;
      if (state === 'downloading') showProgress(`Downloading ${what}`, progress);
    });
    signal.addEventListener('abort', pause);
    await resources.download(id).finally(() => {
      signal.removeEventListener('abort', pause);
      stopShowing();
    });
  }

  async function download(id: string, signal: AbortSignal): Promise<void> {
    // Packs that share a file share its lock.
    const lock = await files.locate(`locks/${catalog.find((resource) => resource.id === id)!.files[0]!.name}`);
    await aloneIn(lock, async () => (stopIfCancelled(signal), downloadAlone(id, signal)), signal);
    stopIfCancelled(signal);
  }

  async function installedModel(): Promise<Resource | null> {
    for (const model of [first, second]) if (await resources.isReady(model.id)) return model;
    return null;
  }

  const announceSecond = (reason: string | number) =>
    tell(
      `The host of ${first.files[0]!.name} refuses it (${reason}), so ${second.title} takes its place: ` +
        `${formatBytes(second.weightsBytes)} from its publisher, of which ${formatBytes(second.files[0]!.sizeBytes)} stay on the disk.`,
    );

  async function downloadModel(signal: AbortSignal): Promise<Resource> {
    try {
      await download(first.id, signal);
      return first;
    } catch (error) {
      if (!isRefusal(error)) throw error;
      announceSecond(error.values.reason!);
      await download(second.id, signal);
      return second;
    }
  }

  return {
    files,
    first,
    second,
    catalog,
    resources,
    download,
    installedModel,
    announceSecond,
    /** A model that is installed, or else the first, or else the second if the first one's host refuses it. */
    async fetchModel(signal: AbortSignal): Promise<{ id: string; file: string }> {
      const model = (await installedModel()) ?? (await downloadModel(signal));
      const file = (await resources.locateModel()) ?? (await files.locate(resourcePath(model.files[0]!)));
      return { id: model.id, file };
    },
  };
}

export type Cache = ReturnType<typeof openCache>;
