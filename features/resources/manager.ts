import { type Resource, type ResourceFile, resourcePath } from '@/config/resource';
import type { Downloads } from '@/services/downloads';
import type { Files } from '@/services/files';
import { Cancelled, createTurns, explainStorage, formatBytes, Problem, sum } from '@/utils';
import {
  completePartial,
  corruptPath,
  installedSize,
  partialPath,
  type Patience,
  problem,
  USUAL_PATIENCE,
  verifyInstalled,
  verifyPartial,
} from './install';
import { installPicked, OWN_MODEL } from './picked';
import { type ResourceManager, type ResourceStatus } from './types';

const SPACE_MARGIN = 1.1;
const NOTIFY_MS = 200;

export interface ResourceTools {
  catalog: readonly Resource[];
  files: Files;
  downloads: Downloads;
  /** Null where the platform does not tell. */
  memoryBytes: number | null;
  patience?: Patience;
}

/** The files on disk are the only record of state, so a restart or a kill cannot put the two at odds. */
export function createResourceManager(tools: ResourceTools): ResourceManager {
  const { catalog, files, downloads, memoryBytes, patience = USUAL_PATIENCE } = tools;
  const running = new Map<string, { controller: AbortController; done: Promise<void> }>();
  const arriving = new Map<string, number>();
  const listeners = new Set<() => void>();
  const inTurn = createTurns();
  let nextReport: ReturnType<typeof setTimeout> | undefined;

  const byId = (id: string) => catalog.find((resource) => resource.id === id)!;
  const exists = async (path: string) => (await files.size(path)) !== null;
  // Marks a pack as asked for, which tells it apart from another pack that only shares its file.
  const markPath = (resource: Resource) => `resources/${resource.id}.wanted`;
  const notify = () => {
    clearTimeout(nextReport);
    nextReport = undefined;
    listeners.forEach((listener) => listener());
  };

  async function inspect(file: ResourceFile) {
    const size = await files.size(resourcePath(file));
    if (size === installedSize(file)) return { whole: true, corrupt: false, bytes: file.sizeBytes };
    const bytes = arriving.get(file.name) ?? (await files.size(partialPath(file))) ?? 0;
    const corrupt = size !== null || (await exists(corruptPath(file)));
    return { whole: false, corrupt, bytes: Math.min(bytes, file.sizeBytes) };
  }

  async function statusOf(resource: Resource): Promise<ResourceStatus> {
    const { id, kind, language } = resource;
    const ownBytes = kind === 'model' ? await files.size(OWN_MODEL) : null;
    if (ownBytes !== null) return { id, kind, state: 'ready', sizeBytes: ownBytes, missingBytes: 0, progress: 1 };

    const parts = await Promise.all(resource.files.map(inspect));
    const sizeBytes = sum(resource.files.map((file) => file.sizeBytes));
    const bytes = sum(parts.map((part) => part.bytes));
    const state = async () => {
      if (running.has(id)) return 'downloading';
      if (!(await exists(markPath(resource)))) return 'absent';
      if (parts.every((part) => part.whole)) return 'ready';
      if (parts.some((part) => part.corrupt)) return 'corrupt';
      return bytes > 0 ? 'paused' : 'absent';
    };
    const missingBytes = sizeBytes - bytes;
    const lacking = resource.files.filter((_, index) => !parts[index]!.whole);
    const nextFile = lacking.length < parts.length ? lacking[0] : undefined;
    return { id, kind, language, nextFile, state: await state(), sizeBytes, missingBytes, progress: bytes / sizeBytes };
  }

  async function checkDevice(resource: Resource) {
    if (memoryBytes !== null && memoryBytes < (resource.memoryBytes ?? 0)) {
      const values = { needed: formatBytes(resource.memoryBytes!), memory: formatBytes(memoryBytes) };
      throw problem('download.needsMemory', values);
    }
    const needed = Math.ceil((await statusOf(resource)).missingBytes * SPACE_MARGIN);
    const free = await files.freeBytes();
    if (free < needed) throw problem('download.needsSpace', { needed: formatBytes(needed), free: formatBytes(free) });
  }

  async function install(file: ResourceFile, signal: AbortSignal) {
    if ((await inspect(file)).whole) return;
    await files.remove(resourcePath(file));
    await files.remove(corruptPath(file));
    await completePartial(file, { files, downloads, patience }, signal, (bytes) => {
      arriving.set(file.name, bytes);
      nextReport ??= setTimeout(notify, NOTIFY_MS);
    }).finally(() => arriving.delete(file.name));
    await verifyPartial(file, files);
  }

  async function fetchAll(resource: Resource, signal: AbortSignal) {
    await checkDevice(resource);
    await files.write(markPath(resource), new Uint8Array());
    for (const file of resource.files) await inTurn(file.name, () => install(file, signal), signal);
  }

  async function pause(id: string) {
    const download = running.get(id);
    download?.controller.abort();
    await download?.done.catch(() => undefined);
  }

  async function isWantedElsewhere(file: ResourceFile) {
    const sharers = catalog.filter((other) => other.files.some(({ name }) => name === file.name));
    return (await Promise.all(sharers.map((other) => exists(markPath(other))))).includes(true);
  }

  const isReady = async (id: string) => (await statusOf(byId(id))).state === 'ready';

  return {
    list: () => Promise.all(catalog.map(statusOf)),
    isReady,
    pause,
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    download(id) {
      if (!running.has(id)) {
        const controller = new AbortController();
        const done = fetchAll(byId(id), controller.signal)
          .catch((error) => {
            if (!(error instanceof Cancelled)) throw explainStorage(error);
          })
          .finally(() => {
            running.delete(id);
            notify();
          });
        running.set(id, { controller, done });
        notify();
      }
      return running.get(id)!.done;
    },
    async remove(id) {
      const resource = byId(id);
      await pause(id);
      await files.remove(markPath(resource));
      if (resource.kind === 'model') await files.remove(OWN_MODEL);
      for (const file of resource.files) {
        if (await isWantedElsewhere(file)) continue;
        await Promise.all([resourcePath(file), partialPath(file), corruptPath(file)].map((path) => files.remove(path)));
      }
      notify();
    },
    async importFile(id, uri) {
      const resource = byId(id);
      await pause(id);
      await inTurn('picked', async () => {
        await installPicked(resource, uri, files);
        await files.write(markPath(resource), new Uint8Array());
      }).catch((error) => Promise.reject(explainStorage(error)));
      notify();
    },
    checkOnFailure: (id, work) =>
      work.catch(async (error) => {
        if (error instanceof Cancelled || (error instanceof Problem && error.kind === 'input')) throw error;
        for (const file of byId(id).files) {
          if (await exists(resourcePath(file))) await verifyInstalled(file, files).finally(notify);
        }
        throw error;
      }),
    async locateModel() {
      const model = catalog.find((resource) => resource.kind === 'model')!;
      if (await exists(OWN_MODEL)) return files.locate(OWN_MODEL);
      return (await isReady(model.id)) ? files.locate(resourcePath(model.files[0]!)) : null;
    },
  };
}
