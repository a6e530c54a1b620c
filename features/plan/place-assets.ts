import { contentOf, layoutById, styleById } from '@/features/motion';
import { type Asset, type Project, type Scene, screenshotsOf } from '@/features/project';
import { seededRandom } from '@/utils';
import { closingLayoutOf, hasOwnLayout, layoutFor } from './layouts';
import { castShowings, isGroup, mockupOf } from './screenshots';

/** Keeps the screenshots that still exist and still want this mockup. A scene that loses them all needs a layout. */
function withValidAssets(scene: Scene, screenshots: readonly Asset[], isCrowded: boolean): Scene {
  const own = scene.assetIds.flatMap((id) => screenshots.filter((asset) => asset.id === id));
  const { mockup } = layoutById(scene.layoutId);
  if (scene.assetIds.length === 0) return scene;
  if (!mockup || own.length === 0) return { ...scene, assetIds: [], layoutId: mockup ? '' : scene.layoutId };
  // With fewer scenes than mockups, screenshots share a scene that suits only some of them.
  if (isCrowded && own.length > 1) return { ...scene, assetIds: own.map(({ id }) => id) };
  const layoutId = own.some((asset) => mockupOf(asset) === mockup) ? mockup : mockupOf(own[0]!);
  const assetIds = own.filter((asset) => mockupOf(asset) === layoutId).map(({ id }) => id);
  return { ...scene, layoutId, assetIds };
}

/** Screenshots take the scenes' slots in the order of the Assets grid, among those with the same mockup. */
function inOrder(scenes: Scene[], screenshots: readonly Asset[]): Scene[] {
  const slots = scenes.flatMap((scene) => (scene.locked ? [] : scene.assetIds));
  const queue = slots.flatMap((id) => screenshots.filter((asset) => asset.id === id)).sort((a, b) => a.order - b.order);
  const nextLike = (id: string) => {
    const mockup = mockupOf(screenshots.find((asset) => asset.id === id)!);
    return queue.splice(
      queue.findIndex((asset) => mockupOf(asset) === mockup),
      1,
    )[0]!.id;
  };
  return scenes.map((scene) => (scene.locked ? scene : { ...scene, assetIds: scene.assetIds.map(nextLike) }));
}

/** Finds a scene for each screenshot that none shows: its group's, a free one, or last one that it can share. */
function withUnshown(project: Project, screenshots: readonly Asset[]): Scene[] {
  const scenes = [...project.scenes];
  const unshown = () =>
    screenshots.filter(
      ({ id }) => !scenes.some((scene) => layoutById(scene.layoutId).mockup && scene.assetIds.includes(id)),
    );
  const join = (asset: Asset, accepts: (scene: Scene) => boolean) => {
    const host = scenes
      .filter((scene) => !scene.locked && accepts(scene))
      .sort((a, b) => a.assetIds.length - b.assetIds.length)[0];
    if (host) scenes[scenes.indexOf(host)] = { ...host, assetIds: [...host.assetIds, asset.id] };
  };
  const isAlike = (asset: Asset) => (scene: Scene) => scene.layoutId === mockupOf(asset);
  const isFree = (scene: Scene) => !scene.locked && scene.assetIds.length === 0;
  const isFull = !scenes.some((scene, index) => index > 0 && scene.role !== 'end' && isFree(scene));

  for (const asset of unshown())
    join(asset, (scene) => isAlike(asset)(scene) && (isFull || isFree(scene) || isGroup(mockupOf(asset))));
  const free = scenes.flatMap((scene, index) => (isFree(scene) ? [index] : []));
  const isBusy = (index: number) =>
    scenes[index]!.layoutId !== '' && hasOwnLayout(contentOf(scenes[index]!, project.language, project.productName));
  for (const [index, { mockup, assetIds }] of castShowings(project, unshown(), free, isBusy)) {
    scenes[index] = { ...scenes[index]!, layoutId: mockup, assetIds };
  }
  for (const asset of unshown()) join(asset, (scene) => scene.assetIds.length > 0);
  return scenes;
}

/** After the assets or the end treatment change: the least change that makes the unlocked scenes valid again. */
export function placeAssets(project: Project): Project {
  const screenshots = screenshotsOf(project);
  const isCrowded = project.scenes.every((scene) => scene.locked || scene.role === 'end' || scene.assetIds.length > 0);
  const valid = project.scenes.map((scene, index): Scene => {
    if (scene.locked) return scene;
    const closing = closingLayoutOf(project, index);
    if (closing) return { ...scene, layoutId: closing, assetIds: [] };
    return scene.role === 'end' && layoutById(scene.layoutId).closing
      ? { ...scene, layoutId: '' }
      : withValidAssets(scene, screenshots, isCrowded);
  });
  const placed = inOrder(withUnshown({ ...project, scenes: valid }, screenshots), screenshots);
  const layoutIds = placed.map((scene) => scene.layoutId);
  const scenes = placed.map((scene, index) => {
    layoutIds[index] ||= layoutFor(
      scene,
      contentOf(scene, project.language, project.productName),
      { style: styleById(project.stylePackId), aspect: project.aspectRatio },
      layoutIds,
      index,
      seededRandom(scene.seed),
    );
    return scene.locked ? scene : { ...scene, layoutId: layoutIds[index] };
  });
  return { ...project, scenes };
}
