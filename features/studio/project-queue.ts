import { type Project, projectProblem } from '@/features/project';
import { childController, createTurns } from '@/utils';
import type { Store } from './store/store';

export type ProjectQueue = ReturnType<typeof createProjectQueue>;

export const stamped = (project: Project): Project => ({ ...project, updatedAt: new Date().toISOString() });

/** Keeps work on one project in order, and knows what must stop before the project can go. */
export function createProjectQueue(store: Store) {
  const inTurn = createTurns();
  const jobs = new Set<{ id: string; abort(): void; done: Promise<unknown> }>();

  /** Runs work that deleting the project cancels and waits for. */
  function track<T>(id: string, parent: AbortSignal | undefined, work: (signal: AbortSignal) => Promise<T>) {
    const { signal, abort, detach } = childController(parent);
    const done: Promise<T> = work(signal).finally(() => {
      detach();
      jobs.delete(job);
    });
    const job = { id, abort, done };
    jobs.add(job);
    return done;
  }

  return {
    track,
    inTurn,

    /** Hands `work` the project as the work before it left it. */
    withProject: <T>(
      id: string,
      work: (project: Project, signal: AbortSignal) => Promise<T>,
      parent?: AbortSignal,
    ): Promise<T> =>
      track(id, parent, (signal) =>
        inTurn(
          id,
          async () => {
            const project = await store.getProject(id);
            if (!project) throw projectProblem('project.gone');
            return work(project, signal);
          },
          signal,
        ),
      ),

    save: (project: Project): Promise<Project> => store.saveProject(stamped(project)),

    async stop(id: string): Promise<void> {
      const own = [...jobs].filter((job) => job.id === id);
      own.forEach((job) => job.abort());
      await Promise.allSettled(own.map((job) => job.done));
    },
  };
}
