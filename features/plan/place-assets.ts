import { type Content, contentOf } from '@/features/motion';
import { isChosen, type Project, type Scene } from '@/features/project';
import { picturesMs } from './fit';
import { hasOwnLayout, withLayouts } from './layouts';
import { lacksPhotoScene, withPhotos } from './photos';
import { mockupOf, withScreenshots } from './screenshots';
import { isFree, shownIn, unplacedIn } from './shown';

/** Screenshots go first, since fewer scenes can take them. */
export function withPictures(project: Project, contentAt: (index: number) => Content): Project {
  const busy = new Map<number, boolean>();
  const isBusy = (index: number) => busy.get(index) ?? busy.set(index, hasOwnLayout(contentAt(index))).get(index)!;
  return withPhotos(withScreenshots(project, isBusy), isBusy);
}

/** After the pictures change: the least change to the free scenes that shows them all. */
export function placeAssets(project: Project): Project {
  const { scenes, language, productName } = project;
  return withLayouts(withPictures(project, (index) => contentOf(scenes[index]!, language, productName)));
}

/** Whether the scene's pictures pass too quickly to be seen, at a length that the user did not set. */
export const isRushed = (scene: Scene): boolean =>
  !isChosen(scene, 'durationMs') && scene.durationMs < picturesMs(scene);

/** Whether the video has too few scenes or seconds to show its photos, and its screenshots in order and in their mockups. */
export function isCrowded(project: Project): boolean {
  const unplaced = unplacedIn(project, 'screenshot');
  const shown = project.scenes
    .filter(isFree)
    .flatMap((scene) =>
      shownIn(scene).flatMap((id) => unplaced.filter((asset) => asset.id === id && mockupOf(asset) === scene.layoutId)),
    );
  return (
    project.scenes.some(isRushed) || lacksPhotoScene(project) || unplaced.some((asset, index) => asset !== shown[index])
  );
}
