import type { Project, Scene } from '@/features/project';
import type { SceneEdits } from '@/hooks';

export interface EditorProps {
  project: Project;
  /** As it is stored. What is being typed is in `edits.shown`. */
  scene: Scene;
  edits: SceneEdits;
}
