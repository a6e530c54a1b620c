import { contentOf, isRelief, layoutById, seedWith, type Style } from '@/features/motion';
import { type Energy, type Project, type Scene, withAutomatic, withPlanned } from '@/features/project';
import { type Random, seededRandom } from '@/utils';
import { favouring } from './choose';
import { withLayouts } from './layouts';
import { castPictures } from './pictures';
import { withPictures } from './place-assets';
import { styleFor, suitedStyle } from './style';

/** These carry nothing across the cut, so the words leave by themselves. */
const STILL_TRANSITIONS = ['fade'];
const CALM = { entrances: ['fade', 'rise'], transitions: ['fade', 'lift'], backgrounds: ['aurora', 'contours'] };
const LOUD = { entrances: ['slam', 'slide'], transitions: ['whip', 'zoom'], backgrounds: ['rays', 'stripes'] };

/** The style's own choices, drawn toward the calm or the loud ones. */
function choicesOf(style: Style, energy: Energy, kind: keyof typeof CALM): readonly string[] {
  if (energy === 'normal') return style[kind];
  return energy === 'calm' ? CALM[kind] : [...LOUD[kind], ...style[kind].filter((id) => !CALM[kind].includes(id))];
}

/** One signature for the video in each energy, which then makes about two thirds of the choices. */
function habitOf(style: Style, kind: keyof typeof CALM, random: Random) {
  const signatures = new Map<Energy, string>();
  return (energy: Energy, breaks: boolean): string => {
    const ids = choicesOf(style, energy, kind);
    const signature = signatures.get(energy) ?? favouring(random, ids, ids.length);
    signatures.set(energy, signature);
    return breaks ? random.pick(ids.filter((id) => id !== signature)) : signature;
  };
}

/** The scenes with their pictures and layouts dealt anew. */
function laidOut(project: Project, random: Random): Scene[] {
  const scenes = castPictures(project).map((scene) => withPlanned(scene, { layoutId: '' }));
  const contents = scenes.map((scene) => contentOf(scene, project.language, project.productName));
  const placed = withPictures({ ...project, scenes }, (index) => contents[index]!);
  return withLayouts(placed, contents, random).scenes;
}

/**
 * Fills in what the user has not chosen of each scene's look, to suit its words and its neighbours. The same seed gives
 * the same video.
 */
export function direct(project: Project): Project {
  const styleId = project.stylePackId ?? styleFor(project, seededRandom(project.seed));
  const styled = withAutomatic(project, 'stylePackId', styleId);
  const style = suitedStyle(styled);
  const random = seededRandom(project.seed + 1);
  // Layouts have dice of their own, so that a scene keeps its look when later ones are added.
  const placed = laidOut(styled, seededRandom(project.seed + 2));
  const [entrance, transition, background] = [
    habitOf(style, 'entrances', random),
    habitOf(style, 'transitions', random),
    habitOf(style, 'backgrounds', random),
  ];
  const offbeat = Math.floor(random.between(0, 2));
  let wasRelief = true;

  const scenes = placed.map((scene, index): Scene => {
    if (scene.locked) {
      wasRelief = isRelief(scene.seed);
      return scene;
    }
    const { energy } = scene;
    const layout = layoutById(scene.layoutId);
    // Type alone and screenshots gain most from a change of colour. A logo keeps the video's own.
    const gainsMost = layout.family === 'type' || layout.family === 'mockup';
    const odds = layout.closing ? 0 : { calm: 0, normal: gainsMost ? 0.85 : 0.55, high: 1 }[energy];
    const relief = !wasRelief && random.next() < odds;
    wasRelief = relief;
    const isOffbeat = index % 3 === 1 + offbeat;
    const { transitionId } = withPlanned(scene, { transitionId: transition(energy, isOffbeat) });
    const leaves = STILL_TRANSITIONS.includes(transitionId) && index < project.scenes.length - 1;
    const planned = withPlanned(scene, {
      // Feeds show the first frame as the cover, so the opening words are there from the start.
      animationIn: index === 0 ? 'none' : entrance(energy, index % 3 === 2 - offbeat),
      animationOut: leaves ? favouring(random, style.exits, 2) : 'none',
      transitionId,
      backgroundId: background(energy, !layout.closing && index > 0 && (relief || random.next() < 0.35)),
      captionStyle: scene.captionStyle || style.captionStyle,
    });
    return { ...planned, seed: seedWith(Math.floor(random.between(0, 2 ** 30)), relief) };
  });
  return { ...styled, scenes };
}
