import { contentOf, layoutById } from '@/features/motion';
import { type Project, type Scene, withPlanned } from '@/features/project';
import { withLayouts } from './layouts';
import { castPictures } from './pictures';
import { shownIn } from './shown';

/** A layout that is built around a picture needs one, and a picture that the user picked needs such a layout. */
function isMismatched(scene: Scene, { language, productName }: Project): boolean {
  const { family, suits, closing } = layoutById(scene.layoutId);
  if (!scene.layoutId || closing || scene.data || shownIn(scene).length > 0) return false;
  const content = contentOf(scene, language, productName);
  if (family === 'picture' || scene.layoutId === 'tiles') return suits?.(content) === 0;
  return scene.chosen.includes('picture') && content.icons.length > 0;
}

/** After a scene's words or picture change: the picture and layout that follow, unless the user chose them. */
export function recast(project: Project, id: string): Project {
  const cast = castPictures(project, (scene) => scene.id === id);
  const edited = cast.find((scene) => scene.id === id);
  if (!edited || !isMismatched(edited, project)) return { ...project, scenes: cast };
  const scenes = cast.map((scene) => (scene === edited ? withPlanned(scene, { layoutId: '' }) : scene));
  return withLayouts({ ...project, scenes });
}
