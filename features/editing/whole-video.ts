import { fold } from '@/features/language';
import { type Project, type Scene, withChosen } from '@/features/project';

const unlockedWith = (project: Project, change: (scene: Scene) => Scene) =>
  project.scenes.map((scene) => (scene.locked ? scene : change(scene)));

export const setLocked = (project: Project, id: string, locked: boolean): Project => ({
  ...project,
  scenes: project.scenes.map((scene) => (scene.id === id ? { ...scene, locked } : scene)),
});

export const setCaptions = (project: Project, captionStyle: string): Project => ({
  ...project,
  scenes: unlockedWith(project, (scene) => withChosen(scene, { captionStyle })),
});

/** "Say it as". An empty respelling removes the entry. */
export function setPronunciation(project: Project, written: string, respelling: string): Project {
  const name = written.trim();
  if (name === '') return project;
  const entries = Object.entries(project.pronunciations).filter(([other]) => fold(other) !== fold(name));
  if (respelling.trim()) entries.push([name, respelling.trim()]);
  return { ...project, pronunciations: Object.fromEntries(entries) };
}
