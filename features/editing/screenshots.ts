import { layoutById } from '@/features/motion';
import type { Asset, Project, Scene } from '@/features/project';
import { changeScene } from './scenes';

/** A scene keeps its screenshots under any layout, but only a mockup shows them. */
export const shownScreenshots = ({ layoutId, assetIds }: Scene): string[] =>
  layoutById(layoutId).mockup ? assetIds : [];

/** A scene's first screenshot brings its mockup, and its last one takes the mockup away. */
export const toggleScreenshot = (project: Project, id: string, screenshot: Asset): Project =>
  changeScene(project, id, (scene) => {
    const shown = shownScreenshots(scene);
    if (shown.length === 0) return [{ ...scene, assetIds: [screenshot.id], layoutId: screenshot.mockup ?? 'phone' }];
    const others = shown.filter((other) => other !== screenshot.id);
    const assetIds = others.length < shown.length ? others : [...shown, screenshot.id];
    return [{ ...scene, assetIds, layoutId: assetIds.length > 0 ? scene.layoutId : 'headline' }];
  });
