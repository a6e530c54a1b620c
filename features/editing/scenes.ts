import { type Layout, layoutById, layoutOf, layoutsFor, photoLayoutsFor } from '@/features/motion';
import { coverSpeech, direct, recast, shownIn } from '@/features/plan';
import {
  MAX_DATA_ROWS,
  MAX_LINE_CHARS,
  MAX_SCENES,
  newScene,
  type Project,
  projectProblem,
  released,
  type Scene,
  type SceneChoices,
  ofKind,
  photosOf,
  screenshotsOf,
  withChosen,
} from '@/features/project';
import { freshSeed } from '@/utils';
import { retimed, withLength } from './length';
import { unspoken, vowelled } from './vowels';

type SceneChange = Partial<Pick<Scene, 'text' | 'voiceLine' | 'data'>> & SceneChoices;

const linesOf = ({ text = '', voiceLine = '', data }: SceneChange) => [
  text,
  voiceLine,
  ...(data?.rows ?? []).flatMap((row) => [row.text, row.label]),
];

/** The one way to change a scene: it refuses a locked one. */
export function changeScene(project: Project, id: string, change: (scene: Scene) => Scene[]): Project {
  const scenes = project.scenes.flatMap((scene) => {
    if (scene.id !== id) return scene;
    if (scene.locked) throw projectProblem('project.sceneLocked', {}, 'input');
    return change(scene);
  });
  return { ...project, scenes };
}

/** The layouts that can show the scene. A mockup needs a screenshot, and a collage two photos. */
export const layoutsOffered = (project: Project, scene: Scene): Layout[] => [
  ...photoLayoutsFor(scene).filter(({ photos }) => photosOf(project).length >= Math.min(photos!, 2)),
  ...layoutsFor(scene).filter(({ mockup }) => !mockup || screenshotsOf(project).length > 0),
];

/** Nothing of it would be seen or heard. */
export const isBlank = (scene: Scene): boolean =>
  linesOf(scene).every((line) => line.trim() === '') && shownIn(scene).length === 0 && !layoutOf(scene).closing;

/** A layout that lacks pictures of its kind starts with the project's first ones. */
export function inLayout(project: Project, scene: Scene, layoutId: string): Scene {
  const { mockup, photos = 0 } = layoutById(layoutId);
  if (!mockup && !photos) return released({ ...scene, layoutId }, ['assetIds']);
  const all = ofKind(project, mockup ? 'screenshot' : 'photo').map(({ id }) => id);
  const own = scene.assetIds.filter((id) => all.includes(id));
  if (own.length >= (photos > 1 ? 2 : 1)) return { ...scene, layoutId };
  const wanted = mockup === 'stack' || mockup === 'carousel' || photos > 1 ? 3 : 1;
  return { ...scene, layoutId, assetIds: [...new Set([...own, ...all])].slice(0, wanted) };
}

/** What `change` names is the user's choice from then on, but an empty picture is left to planning. A new voice line goes stale. */
export function editScene(project: Project, id: string, change: SceneChange): Project {
  if (linesOf(change).some((line) => line.length > MAX_LINE_CHARS)) {
    throw projectProblem('project.lineTooLong', { limit: MAX_LINE_CHARS }, 'input');
  }
  if ((change.data?.rows.length ?? 0) > MAX_DATA_ROWS) {
    throw projectProblem('project.tooManyRows', { limit: MAX_DATA_ROWS }, 'input');
  }
  const { durationMs, ...fields } = change;
  const changed = changeScene(project, id, (scene) => {
    let edited = withChosen(change.layoutId ? inLayout(project, scene, change.layoutId) : scene, fields);
    if (change.picture === '') edited = released(edited, ['picture']);
    if (edited.data?.rows.length === 0) edited.data = null;
    if (edited.voiceLine !== scene.voiceLine) Object.assign(edited, unspoken(scene, edited.voiceLine));
    if (edited.voiceLine !== scene.voiceLine || edited.data !== scene.data) {
      edited = retimed(scene, edited, project.language);
    }
    return coverSpeech([durationMs === undefined ? edited : withLength(edited, durationMs, project.language)]);
  });
  return ['text', 'voiceLine', 'data', 'picture'].some((field) => field in change) ? recast(changed, id) : changed;
}

/** The user's own vowel marks for an Arabic line. An empty text gives the marking back to the model. */
export const setVowelledLine = (project: Project, id: string, text: string): Project =>
  changeScene(project, id, (scene) => [{ ...scene, ...vowelled(text.trim() || null) }]);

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
  return { ...project, scenes: around(project.scenes, { ...directed, captionStyle }) };
}

/** A scene that says nothing. */
export const silentScene = (fields: Partial<Scene>): Scene =>
  newScene({ role: 'point', text: '', voiceLine: '', emphasisWords: [], picture: '', ...fields });

/** The new scene is empty, and has the id `addedId`, so that the editor can open it and a double tap adds one. */
export const addSceneAfter = (project: Project, id: string, addedId: string): Project =>
  project.scenes.some((scene) => scene.id === addedId)
    ? project
    : insertScene(project, id, silentScene({ id: addedId }));
