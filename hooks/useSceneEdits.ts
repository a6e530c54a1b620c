import { useRef, useState } from 'react';
import { editScene, setVowelledLine } from '@/features/editing';
import type { Project, Scene } from '@/features/project';
import { useAutosave } from './useAutosave';
import { useEditProject } from './useProjects';

/** What changes with every key or with every move of a finger. */
type Entered = Partial<Pick<Scene, 'text' | 'voiceLine' | 'voiceLineVocalized' | 'durationMs'>>;

function withEntered(project: Project, id: string, { voiceLineVocalized, ...change }: Entered): Project {
  const edited = editScene(project, id, change);
  return typeof voiceLineVocalized === 'string' ? setVowelledLine(edited, id, voiceLineVocalized) : edited;
}

/** The Scene Editor's form. What is entered shows at once, and is saved at a pause or before any other edit. */
export function useSceneEdits(projectId: string, scene: Scene) {
  const { mutateAsync } = useEditProject(projectId);
  const [entered, setEntered] = useState<Entered>({});
  const unsaved = useRef<Entered | null>(null);

  /** Resolves to whether it was saved. If not, a toast says why, and what was entered waits for the next try. */
  async function apply(edit = (project: Project) => project): Promise<boolean> {
    const due = unsaved.current;
    unsaved.current = null;
    try {
      await mutateAsync((stored) => edit(due ? withEntered(stored, scene.id, due) : stored));
      return true;
    } catch {
      if (due) unsaved.current = Object.assign(due, unsaved.current);
      return false;
    }
  }
  useAutosave(entered, () => void (unsaved.current && apply()));

  return {
    shown: { ...scene, ...entered },
    apply,
    enter(change: Entered) {
      unsaved.current = { ...unsaved.current, ...change };
      setEntered((before) => ({ ...before, ...change }));
    },
    /** Shows the stored scene again, after work that rewrites these fields. */
    reload: () => setEntered(unsaved.current ?? {}),
  };
}

export type SceneEdits = ReturnType<typeof useSceneEdits>;
