import { type Content, FRAMES, type Layout, layoutOf, photoLayoutsFor, rowsReadingMs } from '@/features/motion';
import { type AspectRatio, type Asset, type DataKind, photosOf, type Project, type Scene } from '@/features/project';
import { isFree, shownIn, unplacedIn } from './shown';

/** What a scene's rows lose, or gain, by a photo. A lesson's chart or steps need the whole frame. */
const ROWS_COST: Partial<Record<DataKind, number>> = { offer: -5, facts: -2, event: -1, hours: 1, testimonial: 1 };
const LESSON_COST = 12;
/** From this many photos on, a scene shows them side by side. */
const COLLAGE = 3;
/** With less time than this for each, photos do not take turns. */
const TURN_MS = 1700;
/** Enlarged more than this to fill the frame, a photo looks soft. */
const MOST_ENLARGED = 2.6;

/** The indexes of the scenes that planning may give photos. */
function freeIn({ scenes, endTreatment }: Project): number[] {
  return scenes.flatMap((scene, index) => {
    const closes = scene.role === 'end' && endTreatment !== 'none';
    return isFree(scene) && !closes && !layoutOf(scene).mockup && photoLayoutsFor(scene).length > 0 ? [index] : [];
  });
}

/** A scene for each photo, as far as they go: the opening, those that have one already, an offer, and then spread out. */
function hostsOf(project: Project, count: number, isBusy: (index: number) => boolean): number[] {
  const { scenes } = project;
  const hosts: number[] = [];
  const cost = (index: number) => {
    const { data, role } = scenes[index]!;
    return (
      (index === 0 ? -100 : role === 'end' ? 40 : 0) +
      (layoutOf(scenes[index]!).photos ? -20 : 0) +
      (data?.rows.length ? (ROWS_COST[data.kind] ?? LESSON_COST) : isBusy(index) ? 4 : 0) +
      3 * hosts.filter((other) => Math.abs(other - index) === 1).length +
      index / scenes.length
    );
  };
  for (let left = freeIn(project); left.length > 0 && hosts.length < count;) {
    const best = left.reduce((one, other) => (cost(other) < cost(one) ? other : one));
    if (hosts.length > 0 && cost(best) >= LESSON_COST) break;
    hosts.push(best);
    left = left.filter((index) => index !== best);
  }
  return hosts.sort((a, b) => a - b);
}

/** Scenes are planned before they are spoken and timed. */
const likelyMs = (scene: Scene) => Math.max(2000, rowsReadingMs(scene), 500 + 70 * scene.voiceLine.length);

/** Shares the photos out in their order. The longest scenes take most, and the opening is left to one while it can be. */
function dealt(scenes: readonly Scene[], hosts: readonly number[], photos: readonly Asset[]): Map<number, Asset[]> {
  const shares = hosts.map((index) => ({ index, count: 1 }));
  const load = ({ index, count }: (typeof shares)[number]) =>
    ((index === 0 ? 3 : 1) * (count + 1)) / likelyMs(scenes[index]!);
  for (let left = photos.length - hosts.length; left > 0 && shares.length > 0; left--) {
    shares.reduce((one, other) => (load(other) < load(one) ? other : one)).count++;
  }
  const queue = [...photos];
  return new Map(shares.map(({ index, count }) => [index, queue.splice(0, count)]));
}

/** With photos in short supply, the opening and an offer show one again, and a late scene of plain words shows several. */
function repeatIn(project: Project, cast: Map<number, Asset[]>, isBusy: (index: number) => boolean) {
  const { scenes, picturesOff } = project;
  const photos = photosOf(project).filter(({ id }) => !picturesOff.includes(id));
  const free = freeIn(project).filter((index) => !cast.has(index) && scenes[index]!.role !== 'end');
  const isNear = (photo: Asset, index: number) =>
    [index - 1, index + 1].some((at) => cast.get(at)?.includes(photo) ?? scenes[at]?.assetIds.includes(photo.id));
  for (const index of free.filter((at) => at === 0 || scenes[at]!.data?.kind === 'offer')) {
    const photo = photos.find((one) => !isNear(one, index)) ?? (index === 0 ? photos[0] : undefined);
    if (photo) cast.set(index, [photo]);
  }
  const isPlain = (index: number) => !scenes[index]!.data?.rows.length && scenes[index]!.text && !isBusy(index);
  const recap = free.filter((index) => index > 1 && isPlain(index)).at(-1);
  const hasCollage = [...cast.values()].some(({ length }) => length >= COLLAGE);
  if (recap && !hasCollage && cast.size >= COLLAGE && photos.length >= COLLAGE)
    cast.set(recap, photos.slice(0, COLLAGE));
}

/**
 * Puts the photos in the free scenes that show no screenshot, last in those that are `isBusy` with a layout made for
 * their words. A scene whose photos change in number is left without a layout.
 */
export function withPhotos(project: Project, isBusy: (index: number) => boolean): Project {
  const photos = unplacedIn(project, 'photo');
  const cast = dealt(project.scenes, hostsOf(project, photos.length, isBusy), photos);
  repeatIn(project, cast, isBusy);
  const scenes = project.scenes.map((scene, index) => {
    if (!isFree(scene) || layoutOf(scene).mockup) return scene;
    const assetIds = (cast.get(index) ?? []).map(({ id }) => id);
    const stays = layoutOf(scene).photos
      ? assetIds.length === scene.assetIds.length && assetIds.length > 0
      : assetIds.length === 0;
    return { ...scene, assetIds, layoutId: stays ? scene.layoutId : '' };
  });
  return { ...project, scenes };
}

/** Whether a photo that the user did not leave out is in no scene. */
export function lacksPhotoScene(project: Project): boolean {
  const shown = project.scenes.flatMap(shownIn);
  return unplacedIn(project, 'photo').some(({ id }) => !shown.includes(id));
}

export interface PhotoSetting {
  aspect: AspectRatio;
  opens: boolean;
  content: Content;
  neighbours: readonly Layout[];
}

/** How well a photo layout suits these photos, with the scene's words. */
export function photoWeight(layout: Layout, scene: Scene, photos: readonly Asset[], setting: PhotoSetting): number {
  const { aspect, opens, content, neighbours } = setting;
  const variety = neighbours.includes(layout) ? 0.04 : 1;
  const { width, height } = FRAMES[aspect];
  const rows = content.rows.length;
  // In a square, rows leave a photo no more than a strip, unless it lies behind them.
  const isCramped = rows > (aspect === '1:1' ? 1 : aspect === '4:5' ? 3 : 6);
  const hasTime = likelyMs(scene) >= TURN_MS * photos.length;
  if (layout.photos! > 1) {
    if (photos.length === 1) return 0;
    return hasTime ? (photos.length >= COLLAGE ? 12 : 1) * variety ** 2 * (isCramped ? 0.002 : 1) : 10_000;
  }
  if (!layout.ground) return variety * (isCramped ? 0.001 : 1);
  const isSoft = photos.some((photo) => Math.max(width / photo.width, height / photo.height) > MOST_ENLARGED);
  const suits = opens ? 400 : scene.data?.kind === 'offer' ? 1.5 : rows > 0 ? 0.3 : 1.3;
  return isSoft ? 0.01 : variety * suits;
}
