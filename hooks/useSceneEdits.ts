import { useRef, useState } from 'react';
import { useStudio } from '@/context';
import { editScene, setVowelledLine } from '@/features/editing';
import type { Project, Scene } from '@/features/project';
import { useAutosave } from './useAutosave';
import { useProjectMutation } from './useProjects';

/** What changes with every key or with every move of a finger. */
type Entered = Partial<Pick<Scene, 'text' | 'voiceLine' | 'voiceLineVocalized' | 'durationMs' | 'data'>>;
type Edit = (project: Project) => Project;

function withEntered(project: Project, id: string, { voiceLineVocalized, ...change }: Entered): Project {
  const edited = editScene(project, id, change);
  return typeof voiceLineVocalized === 'string' ? setVowelledLine(edited, id, voiceLineVocalized) : edited;
}

/** The Scene Editor's form. What is entered shows at once, and is saved at a pause or before any other edit. */
export function useSceneEdits(projectId: string, scene: Scene) {
  const studio = useStudio();
  const { mutateAsync } = useProjectMutation(([edit, gesture]: [Edit, string?]) =>
    studio.editProject(projectId, edit, gesture),
  );
  const [entered, setEntered] = useState<Entered>({});
  const [isDirty, setDirty] = useState(false);
  const unsaved = useRef<{ change: Entered; gesture: string } | null>(null);
  const saving = useRef(Promise.resolve(true));

  const attempt = (edit: Edit, gesture?: string) =>
    mutateAsync([edit, gesture]).then(
      () => true,
      () => false,
    );

  /** Resolves to whether all is saved. If not, a toast says why, and what was entered waits for the next try. */
  function save(): Promise<boolean> {
    const due = unsaved.current;
    if (!due) return saving.current;
    unsaved.current = null;
    const saved: Promise<boolean> = attempt((stored) => withEntered(stored, scene.id, due.change), due.gesture).then(
      (isSaved) => {
        if (!isSaved) unsaved.current = { ...due, change: { ...due.change, ...unsaved.current?.change } };
        // The other fields show the stored scene again, which this edit may have changed.
        else if (!unsaved.current && saving.current === saved) setEntered(due.change);
        setDirty(unsaved.current !== null);
        return isSaved;
      },
    );
    return (saving.current = saved);
  }
  useAutosave(entered, () => void (unsaved.current && save()));

  return {
    shown: { ...scene, ...entered },
    isDirty,
    save,
    apply: async (edit: Edit) => (await save()) && attempt(edit),
    /** What is entered in one `part` of the form is one step to undo. */
    enter(change: Entered, part = Object.keys(change).join()) {
      const gesture = `${scene.id} ${part}`;
      if (unsaved.current?.gesture !== gesture) void save();
      unsaved.current = { change: { ...unsaved.current?.change, ...change }, gesture };
      setEntered((before) => ({ ...before, ...change }));
      setDirty(true);
    },
    /** Shows the stored scene again, after work that rewrites these fields. */
    reload: () => setEntered(unsaved.current?.change ?? {}),
  };
}

export type SceneEdits = ReturnType<typeof useSceneEdits>;
