import { splitWords } from '@/features/language';
import { layoutById } from '@/features/motion';
import { direct, leastMs, STEP_MS } from '@/features/plan';
import {
  MAX_LINE_CHARS,
  MAX_SCENE_MS,
  MAX_SCENES,
  MIN_SCENE_MS,
  newScene,
  type Project,
  projectProblem,
  type Scene,
  type SceneLook,
  screenshotsOf,
  UNSPOKEN,
} from '@/features/project';
import { clamp, freshSeed } from '@/utils';

type SceneChange = Partial<Pick<Scene, 'text' | 'voiceLine' | 'durationMs'> & Omit<SceneLook, 'seed' | 'energy'>>;

/** The one way to change a scene: it refuses a locked one. */
export function changeScene(project: Project, id: string, change: (scene: Scene) => Scene[]): Project {
  const scenes = project.scenes.flatMap((scene) => {
    if (scene.id !== id) return scene;
    if (scene.locked) throw projectProblem('project.sceneLocked', {}, 'input');
    return change(scene);
  });
  return { ...project, scenes };
}

/** A mockup for a scene that has no screenshot starts with the project's first ones. */
export function inLayout(project: Project, scene: Scene, layoutId: string): Scene {
  const { mockup } = layoutById(layoutId);
  if (!mockup || scene.assetIds.length > 0) return { ...scene, layoutId };
  const shown = screenshotsOf(project).slice(0, mockup === 'stack' || mockup === 'carousel' ? 3 : 1);
  return { ...scene, layoutId, assetIds: shown.map(({ id }) => id) };
}

const keysOf = (text: string) => new Set(splitWords(text).map(({ key }) => key));

/** A picture outlives a correction, but not the word that named it, nor a headline that is written anew. */
function keepsPicture(scene: Scene, edited: Scene): boolean {
  if (scene.role === 'end') return true;
  const [was, now] = [keysOf(`${scene.text} ${scene.voiceLine}`), keysOf(`${edited.text} ${edited.voiceLine}`)];
  const named = [...keysOf(scene.picture)].filter((key) => was.has(key));
  if (named.length > 0) return named.some((key) => now.has(key));
  const headline = [...keysOf(scene.text)];
  return headline.filter((key) => now.has(key)).length >= headline.length / 2;
}

/** A new voice line goes stale, and a length stays within 1 to 15 s unless the speech needs more. */
export function editScene(project: Project, id: string, change: SceneChange): Project {
  if (Math.max(change.text?.length ?? 0, change.voiceLine?.length ?? 0) > MAX_LINE_CHARS) {
    throw projectProblem('project.lineTooLong', { limit: MAX_LINE_CHARS }, 'input');
  }
  return changeScene(project, id, (scene) => {
    const edited = { ...(change.layoutId ? inLayout(project, scene, change.layoutId) : scene), ...change };
    if (!keepsPicture(scene, edited)) edited.picture = '';
    if (edited.voiceLine !== scene.voiceLine) Object.assign(edited, UNSPOKEN);
    if (change.durationMs !== undefined) {
      const askedMs = clamp(Math.round(change.durationMs / STEP_MS) * STEP_MS, MIN_SCENE_MS, MAX_SCENE_MS);
      edited.durationMs = Math.max(askedMs, leastMs(edited));
    }
    return [edited];
  });
}

/** The user's own vowel marks for an Arabic line. An empty text gives the marking back to the model. */
export const setVowelledLine = (project: Project, id: string, text: string): Project =>
  changeScene(project, id, (scene) => [
    { ...scene, voiceLineVocalized: text.trim() || null, vocalizedByUser: text.trim() !== '' },
  ]);

export function deleteScene(project: Project, id: string): Project {
  if (project.scenes.length === 1) throw projectProblem('project.lastScene', {}, 'input');
  return changeScene(project, id, () => []);
}

/** Puts `added` after the scene `id`, with a look that the director chooses to suit its neighbours. */
export function insertScene(project: Project, id: string, added: Scene): Project {
  if (project.scenes.length >= MAX_SCENES)
    throw projectProblem('project.tooManyScenes', { limit: MAX_SCENES }, 'input');
  const index = project.scenes.findIndex((scene) => scene.id === id) + 1;
  const around = (scenes: Scene[], middle: Scene) => [...scenes.slice(0, index), middle, ...scenes.slice(index)];
  const held = project.scenes.map((scene) => ({ ...scene, locked: true }));
  const directed = direct({ ...project, seed: freshSeed(), scenes: around(held, added) }).scenes[index]!;
  const captionStyle = project.scenes[index - 1]?.captionStyle ?? directed.captionStyle;
  return { ...project, scenes: around(project.scenes, { ...directed, captionStyle, picture: added.picture }) };
}

/** The new scene is empty, and has the id `addedId` so that the editor can open it. */
export const addSceneAfter = (project: Project, id: string, addedId: string): Project =>
  insertScene(
    project,
    id,
    newScene({ id: addedId, role: 'point', text: '', voiceLine: '', emphasisWords: [], picture: '' }),
  );
