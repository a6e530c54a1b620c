import { contentOf } from '@/features/motion';
import { isChosen, type Project, type Scene } from '@/features/project';
import { screenshotsMs } from './fit';
import { hasOwnLayout, withLayouts } from './layouts';
import { isOpen, mockupOf, shownIn, unplacedIn, withScreenshots } from './screenshots';

/** After the pictures change: the least change to the open scenes that shows them all. */
export function placeAssets(project: Project): Project {
  const { scenes, language, productName } = project;
  return withLayouts(
    withScreenshots(project, (index) => hasOwnLayout(contentOf(scenes[index]!, language, productName))),
  );
}

/** Whether the scene's screenshots pass too quickly to be seen, at a length that the user did not set. */
export const isRushed = (scene: Scene): boolean =>
  !isChosen(scene, 'durationMs') && scene.durationMs < screenshotsMs(scene);

/** Whether the video has too few scenes or seconds to show its screenshots in order, each in its mockup. */
export function isCrowded(project: Project): boolean {
  const unplaced = unplacedIn(project);
  const shown = project.scenes
    .filter(isOpen)
    .flatMap((scene) =>
      shownIn(scene).flatMap((id) => unplaced.filter((asset) => asset.id === id && mockupOf(asset) === scene.layoutId)),
    );
  return project.scenes.some(isRushed) || unplaced.some((asset, index) => asset !== shown[index]);
}
