import { type Project, projectPaths, withMovedFiles } from '@/features/project';
import type { Files } from '@/services/files';
import { newId } from '@/utils';
import type { ProjectQueue } from './project-queue';
import type { Store } from './store/store';

/** Gives a function that copies a project. The copy is saved as `finish` leaves it, so a failure leaves none. */
export function createCopier(files: Files, store: Store, queue: ProjectQueue) {
  async function copied(source: Project, id: string): Promise<Project> {
    const [from, to] = [projectPaths(source.id), projectPaths(id)];
    const move = (path: string) => to.root + path.slice(from.root.length);
    for (const { path } of await files.list(from.root)) {
      const isMadeAgain = path.startsWith(`${from.cache}/`) || path.startsWith(`${from.renders}/`);
      if (!isMadeAgain) await files.copy(path, move(path));
    }
    return { ...withMovedFiles(source, move), id, createdAt: new Date().toISOString() };
  }

  return (sourceId: string, title: string, finish = async (copy: Project) => copy): Promise<Project> => {
    const id = newId();
    return queue.inTurn(id, async () => {
      await store.touch(id);
      try {
        const copy = await queue.withProject(sourceId, (source) => copied(source, id));
        return await queue.save(await finish({ ...copy, title }));
      } catch (error) {
        await files.remove(projectPaths(id).root);
        throw error;
      }
    });
  };
}
