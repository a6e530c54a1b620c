import { layoutOf } from '@/features/motion';
import { CLOSING_LAYOUTS, coverSpeech, easyMs, placeAssets, shownIn, withLayouts } from '@/features/plan';
import { END_TREATMENTS, type EndTreatment, type Project, released, type Scene } from '@/features/project';
import { insertScene, silentScene } from './scenes';

/** How the video closes now, whatever was done to its scenes since the ending was chosen. */
export function endingOf({ scenes, endTreatment }: Project): EndTreatment {
  const last = scenes.at(-1);
  if (!last?.layoutId) return endTreatment;
  return END_TREATMENTS.find((ending) => CLOSING_LAYOUTS[ending] === layoutOf(last).id) ?? 'none';
}

/**
 * Makes the video close as chosen. That is a choice about the closing scene's layout and place, so it holds for a locked
 * one too, and brings back one that was deleted.
 */
export function setEnding(given: Project, endTreatment: EndTreatment): Project {
  const project = { ...given, endTreatment };
  const { scenes } = project;
  if (!scenes[0]?.layoutId || endingOf(project) === endTreatment) return project;
  const layoutId = CLOSING_LAYOUTS[endTreatment];
  const inNewLayout = (scene: Scene): Scene =>
    released({ ...scene, layoutId: layoutId ?? '', assetIds: [] }, ['layoutId', 'assetIds']);
  if (layoutId === null)
    return withLayouts({ ...project, scenes: [...scenes.slice(0, -1), inNewLayout(scenes.at(-1)!)] });

  const canClose = (scene: Scene) =>
    (scene === scenes.at(-1) && layoutOf(scene).closing) ||
    (scene.role === 'end' && layoutOf({ ...scene, layoutId }).closing);
  const closing = scenes.filter(canClose).at(-1);
  if (!closing) {
    const added = silentScene({ role: 'end', text: project.productName ?? '' });
    return insertScene(project, scenes.at(-1)!.id, { ...added, durationMs: easyMs(added) });
  }
  const closed = {
    ...project,
    scenes: [...scenes.filter((scene) => scene !== closing), ...coverSpeech([inNewLayout(closing)])],
  };
  return shownIn(closing).length > 0 ? placeAssets(closed) : closed;
}
