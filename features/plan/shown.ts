import { layoutOf } from '@/features/motion';
import { type Asset, isChosen, ofKind, type PictureKind, type Project, type Scene } from '@/features/project';

/** The kind of picture that the scene's layout shows, if any. */
export function kindShownIn(scene: Scene): PictureKind | null {
  const { mockup, photos } = layoutOf(scene);
  return mockup ? 'screenshot' : photos ? 'photo' : null;
}

/** A scene keeps its pictures under any layout, but only a mockup or a photo layout shows them. */
export const shownIn = (scene: Scene): string[] => (kindShownIn(scene) ? scene.assetIds : []);

/** Whether planning decides which pictures the scene shows. */
export const isFree = (scene: Scene): boolean => !isChosen(scene, 'layoutId') && !isChosen(scene, 'assetIds');

/** The pictures that the user neither placed nor left out, in their order. */
export function unplacedIn(project: Project, kind: PictureKind): Asset[] {
  const taken = [...project.picturesOff, ...project.scenes.filter((scene) => !isFree(scene)).flatMap(shownIn)];
  return ofKind(project, kind).filter(({ id }) => !taken.includes(id));
}
