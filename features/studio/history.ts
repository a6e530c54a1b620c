import { afterEdit, isEqual, isNewIdea } from '@/features/editing';
import type { Project } from '@/features/project';
import { stamped } from './project-queue';
import type { Way } from './store/steps';
import type { Store } from './store/store';

/** A gesture that rests for longer than this begins a new step. */
const PAUSE_MS = 4000;

/** Saves the user's edits as steps, and goes back and forth among them. Each call needs its project's turn. */
export function createHistory(store: Store) {
  let last: { id: string; gesture: string; atMs: number } | null = null;

  return {
    async record(before: Project, edited: Project, gesture?: string): Promise<Project> {
      if (isEqual(before, edited)) return before;
      const after = stamped(afterEdit(before, edited));
      const { id } = after;
      const goesOn = last?.id === id && last.gesture === gesture && Date.now() - last.atMs < PAUSE_MS;
      last = null;
      // New Video holds the idea in its own form, which a step from before would contradict.
      const startsOver = isNewIdea(before, after);
      const saved = await (startsOver || goesOn ? store.saveProject(after) : store.saveStep(after));
      if (startsOver) await store.clearSteps(id);
      if (gesture) last = { id, gesture, atMs: Date.now() };
      return saved;
    },

    async travel(now: Project, way: Way): Promise<Project> {
      last = null;
      return (await store.takeStep(now.id, way, stamped)) ?? now;
    },
  };
}
