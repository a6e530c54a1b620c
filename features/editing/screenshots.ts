import {
  isRushed,
  kindShownIn,
  lacksPhotoScene,
  mockupOf,
  openBodyOf,
  placeAssets,
  runsOf,
  picturesMs,
  shownIn,
  unplacedIn,
  withLayouts,
} from '@/features/plan';
import { type Asset, MAX_SCENES, type Project, projectProblem, released, withChosen } from '@/features/project';
import { changeScene, insertScene, silentScene } from './scenes';

const ADDED_SCENE_MS = 2000;

/** A scene's first picture brings a layout for it, and its last one takes that away. It shows pictures of one kind. */
export const togglePicture = (project: Project, id: string, picture: Asset): Project =>
  withLayouts(
    changeScene(project, id, (scene) => {
      const shown = kindShownIn(scene) === picture.kind ? shownIn(scene) : [];
      const others = shown.filter((other) => other !== picture.id);
      const assetIds = others.length < shown.length ? others : [...shown, picture.id];
      const filled = withChosen(scene, { assetIds });
      if (shown.length > 0 && assetIds.length > 0) return [filled];
      const layoutId = assetIds.length > 0 && picture.kind === 'screenshot' ? mockupOf(picture) : '';
      return [released({ ...filled, layoutId }, ['layoutId'])];
    }),
  );

/** The numbers of the locked scenes that show a picture, counted from 1. */
export const lockedScenesShowing = ({ scenes }: Project, assetId: string): number[] =>
  scenes.flatMap((scene, index) => (scene.locked && shownIn(scene).includes(assetId) ? [index + 1] : []));

/** Adds the scenes and the seconds that the pictures lack. The new scenes come before the close, and are silent. */
export function makeRoom(project: Project): Project {
  const lacking =
    Math.max(0, runsOf(unplacedIn(project, 'screenshot')).length - openBodyOf(project).length) +
    Number(lacksPhotoScene(project));
  const adding = Math.min(lacking, MAX_SCENES - project.scenes.length);
  if (lacking > 0 && adding === 0 && !project.scenes.some(isRushed)) {
    throw projectProblem('project.tooManyScenes', { limit: MAX_SCENES }, 'input');
  }
  const last = project.scenes.filter(({ role }) => role !== 'end').at(-1) ?? project.scenes[0]!;
  let roomy = project;
  for (let added = 0; added < adding; added++) {
    const text = project.productName ?? last.text;
    roomy = insertScene(roomy, last.id, silentScene({ text, durationMs: ADDED_SCENE_MS }));
  }
  const placed = placeAssets(roomy);
  return {
    ...placed,
    scenes: placed.scenes.map((scene) =>
      isRushed(scene) ? { ...scene, durationMs: picturesMs(scene), timedFor: null } : scene,
    ),
  };
}
