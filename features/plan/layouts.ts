import {
  type Content,
  contentOf,
  type Layout,
  layoutById,
  layoutsFor,
  photoLayoutsFor,
  type Style,
} from '@/features/motion';
import { type AspectRatio, type Asset, type Energy, photosOf, type Project, type Scene } from '@/features/project';
import { type Random, seededRandom } from '@/utils';
import { weighted } from './choose';
import { photoWeight } from './photos';
import { suitedStyle } from './style';

/** From this weight up, a layout was made for the words. */
const MADE_FOR = 4;
const LAST_RESORT = 0.0001;
export const CLOSING_LAYOUTS = { reveal: 'logo-reveal', card: 'end-card', none: null };
/** For a scene of words alone. A mockup comes only with a screenshot. */
const FOR_WORDS = layoutsFor({ data: null }).filter(({ mockup }) => !mockup);
const FOR_A_PICTURE = FOR_WORDS.filter(({ family }) => family === 'picture');

export const hasOwnLayout = (content: Content): boolean =>
  FOR_WORDS.some((layout) => (layout.suits?.(content) ?? 0) >= MADE_FOR);

/** The layout that the end treatment gives this scene, if it closes the video. */
function closingLayoutOf({ scenes, endTreatment }: Project, index: number): string | null {
  const closes = scenes[index]!.role === 'end' && !scenes.slice(index + 1).some(({ role }) => role === 'end');
  return closes ? CLOSING_LAYOUTS[endTreatment] : null;
}

function energyWeight({ energy }: Layout, wanted: Energy): number {
  if (wanted === 'normal') return 1;
  return energy === wanted ? 3 : energy ? 0.02 : wanted === 'high' ? 0.5 : 1;
}

/** A style's own layouts come first. A loud one that it does not list would be out of character. */
function styleWeight(layout: Layout, style: Style, energy: Energy): number {
  if (style.layouts.includes(layout.id)) return 3;
  if (style.avoids?.includes(layout.id)) return 0;
  if (layout.energy !== 'high' || style.tilt >= 1 || energy === 'high') return 1;
  // Large type alone offends no style, and scenes with no picture have few layouts to take turns with.
  return layout.id === 'poster' ? LAST_RESORT : 0;
}

/** Those that the scene holds, if it can show them. */
const photosIn = (scene: Scene, photos: readonly Asset[]) =>
  photoLayoutsFor(scene).length > 0 ? photos.filter(({ id }) => scene.assetIds.includes(id)) : [];

interface Setting {
  photos: readonly Asset[];
  style: Style;
  aspect: AspectRatio;
}

/** `layoutIds` holds what is settled for the other scenes, and '' for the rest. */
function layoutFor(
  scene: Scene,
  content: Content,
  { style, aspect, photos }: Setting,
  layoutIds: readonly string[],
  index: number,
  random: Random,
): string {
  const neighbours = [layoutIds[index - 1], layoutIds[index + 1]].flatMap((id) => (id ? [layoutById(id)] : []));
  const own = photosIn(scene, photos);
  if (own.length > 0) {
    const setting = { aspect, opens: index === 0, content, neighbours };
    return weighted(random, photoLayoutsFor(scene), (layout) => photoWeight(layout, scene, own, setting)).id;
  }
  const ofRows = layoutsFor(scene).find(({ data, closing }) => data && !closing);
  if (ofRows) return ofRows.id;
  // A picture that the user picked is shown large.
  const isPicked = scene.chosen.includes('picture') && content.icons.length > 0;
  return weighted(random, isPicked ? FOR_A_PICTURE : FOR_WORDS, (layout) => {
    if (neighbours.includes(layout)) return 0;
    const suits = layout.suits?.(content) ?? 0;
    const uses = layoutIds.filter((id) => id === layout.id).length;
    const sameFamily = neighbours.some(({ family }) => family === layout.family);
    return (
      suits ** 2 *
      (suits >= MADE_FOR ? 3 : 1) *
      styleWeight(layout, style, scene.energy) *
      energyWeight(layout, scene.energy) *
      (index === 0 && layout.covers?.includes(aspect) ? 30 : 1) *
      0.15 ** uses *
      (sameFamily ? 0.15 : 1)
    );
  }).id;
}

/** Gives a layout to each scene that has none. The director hands in its own reading of the scenes, and its dice. */
export function withLayouts(project: Project, contents?: readonly Content[], random?: Random): Project {
  const setting = { style: suitedStyle(project), aspect: project.aspectRatio, photos: photosOf(project) };
  const layoutIds = project.scenes.map(
    (scene, index) =>
      scene.layoutId || (photosIn(scene, setting.photos)[0] ? '' : (closingLayoutOf(project, index) ?? '')),
  );
  const scenes = project.scenes.map((scene, index) => {
    if (scene.layoutId) return scene;
    const content = contents?.[index] ?? contentOf(scene, project.language, project.productName);
    layoutIds[index] ||= layoutFor(scene, content, setting, layoutIds, index, random ?? seededRandom(scene.seed));
    return { ...scene, layoutId: layoutIds[index] };
  });
  return { ...project, scenes };
}
