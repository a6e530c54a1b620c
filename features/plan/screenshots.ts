import { layoutOf } from '@/features/motion';
import { type Asset, type Mockup, photosOf, type Project, released, type Scene, withPlanned } from '@/features/project';
import { isFree, kindShownIn, shownIn, unplacedIn } from './shown';

/** The screenshots that one scene shows. The mockups' names are also their layouts' ids. */
interface Showing {
  mockup: Mockup;
  assets: Asset[];
}

/** With more screenshots than this share of the body's scenes, those of one mockup double up. */
const USUAL_SHARE = 0.7;

export const mockupOf = ({ mockup, width, height }: Asset): Mockup => mockup ?? (width > height ? 'browser' : 'phone');

/** Whether planning may give the scene screenshots. Rows need their own layout. */
const isOpen = (scene: Scene): boolean => isFree(scene) && !scene.data?.rows.length;

/** A showing for each stretch of one mockup: the fewest that keep both the order and the mockups. */
export function runsOf(screenshots: readonly Asset[]): Showing[] {
  const runs: Showing[] = [];
  for (const asset of screenshots) {
    if (runs.at(-1)?.mockup === mockupOf(asset)) runs.at(-1)!.assets.push(asset);
    else runs.push({ mockup: mockupOf(asset), assets: [asset] });
  }
  return runs;
}

/** Shares the screenshots among at most `most` scenes. Short of scenes, the order gives way first, and then the mockups. */
function showingsOf(screenshots: readonly Asset[], most: number): Showing[] {
  if (most < 1) return [];
  const runs = runsOf(screenshots);
  for (let at = runs.length - 1; at > 0 && runs.length > most; at--) {
    const earlier = runs.slice(0, at).filter(({ mockup }) => mockup === runs[at]!.mockup);
    earlier.at(-1)?.assets.push(...runs.splice(at, 1)[0]!.assets);
  }
  if (runs.length > most) {
    const assets = runs.splice(most - 1).flatMap((run) => run.assets);
    runs.push({ mockup: 'carousel', assets: assets.sort((a, b) => a.order - b.order) });
  }

  const shares = runs.map((run) => ({ ...run, scenes: 1 }));
  // A stack and a carousel are made to show several at once.
  const load = ({ mockup, assets, scenes }: (typeof shares)[number]) =>
    mockup === 'stack' || mockup === 'carousel' ? 0 : assets.length / scenes;
  for (let spare = most - shares.length; spare > 0; spare--) {
    const fullest = [...shares].sort((a, b) => load(b) - load(a))[0];
    if (fullest && load(fullest) > 1) fullest.scenes++;
  }
  return shares.flatMap(({ mockup, assets, scenes }) =>
    Array.from({ length: scenes }, (_, part) => ({
      mockup,
      assets: assets.filter((_, index) => Math.floor((index * scenes) / assets.length) === part),
    })),
  );
}

/** The indexes of the open scenes between the opening and the close. */
export const openBodyOf = ({ scenes }: Project): number[] =>
  scenes.flatMap((scene, index) => (index > 0 && scene.role !== 'end' && isOpen(scene) ? [index] : []));

/** Gives each showing a scene, spread over the video. Scenes that show screenshots already go on doing so. */
function castShowings(project: Project, isBusy: (index: number) => boolean): Map<number, Showing> {
  const { scenes, endTreatment } = project;
  const isClose = (index: number) => scenes[index]!.role === 'end';
  const opensOnPhoto = photosOf(project).some(({ id }) => !project.picturesOff.includes(id));
  const open = [...scenes.keys()].filter(
    (at) => isOpen(scenes[at]!) && (!isClose(at) || endTreatment === 'none') && (at > 0 || !opensOnPhoto),
  );
  const hosts = open.filter((index) => layoutOf(scenes[index]!).mockup && shownIn(scenes[index]!).length > 0);
  const screenshots = unplacedIn(project, 'screenshot');
  const body = openBodyOf(project).length;
  const wanted = Math.max(
    new Set(screenshots.map(mockupOf)).size,
    Math.min(runsOf(screenshots).length, body),
    Math.ceil(USUAL_SHARE * body),
    hosts.length,
  );
  const showings = showingsOf(screenshots, Math.min(open.length, wanted));

  const cast: number[] = [];
  const cost = (index: number) =>
    (isClose(index) ? 40 : index === 0 ? 20 : 0) +
    (hosts.includes(index) ? -12 : 0) +
    (scenes[index]!.voiceLine && isBusy(index) ? 6 : 0) +
    2 * cast.filter((other) => Math.abs(other - index) === 1).length +
    Math.abs(index - 0.4 * scenes.length) / scenes.length;
  while (cast.length < showings.length) {
    const left = open.filter((index) => !cast.includes(index));
    cast.push(left.reduce((best, index) => (cost(index) < cost(best) ? index : best)));
  }
  return new Map(cast.sort((a, b) => a - b).map((index, order) => [index, showings[order]!]));
}

/** A scene that is not free only loses the pictures that are gone or of the other kind, and its layout with the last of them. */
function withRemaining(scene: Scene, { assets }: Project): Scene {
  const found = scene.assetIds.flatMap((id) => assets.filter((asset) => asset.id === id));
  const own = found.filter(({ kind }) => kind === (kindShownIn(scene) ?? found[0]!.kind));
  const kept = { ...scene, assetIds: own.map(({ id }) => id) };
  const followsMockup = own[0]?.kind === 'screenshot' && scene.chosen.includes('assetIds');
  if (own[0]) return followsMockup ? withPlanned(kept, { layoutId: mockupOf(own[0]) }) : kept;
  return shownIn(scene).length > 0 ? released({ ...kept, layoutId: '' }, ['layoutId', 'assetIds']) : kept;
}

/**
 * Puts the screenshots in the open scenes, last in those that are `isBusy` with a layout made for their words.
 * A scene that loses its screenshots is left without a layout.
 */
export function withScreenshots(project: Project, isBusy: (index: number) => boolean): Project {
  const valid = project.scenes.map((scene) => (isFree(scene) ? scene : withRemaining(scene, project)));
  const showings = castShowings({ ...project, scenes: valid }, isBusy);
  const scenes = valid.map((scene, index): Scene => {
    if (!isOpen(scene)) return scene;
    const showing = showings.get(index);
    if (showing) return { ...scene, layoutId: showing.mockup, assetIds: showing.assets.map(({ id }) => id) };
    return layoutOf(scene).mockup ? { ...scene, layoutId: '', assetIds: [] } : scene;
  });
  return { ...project, scenes };
}
