import { reviewClaims } from '@/features/claims';
import { direct } from '@/features/plan';
import { type Project, projectProblem, type Scene, type SceneCopy, UNSPOKEN } from '@/features/project';
import { type Random, seededRandom } from '@/utils';
import type { RemixChoices } from './types';

/** The director is asked this many times, and the design that is furthest from the last one is kept. */
const DESIGNS_TRIED = 12;

export const canRemix = ({ scenes }: Project): boolean => scenes.some((scene) => !scene.locked);

export function checkRemixable(project: Project): void {
  if (project.step !== null) throw projectProblem('project.notReady', {}, 'input');
  if (!canRemix(project)) throw projectProblem('project.allLocked', {}, 'input');
}

/** The opening scene, if a remix may rewrite it. */
export const hookOf = ({ scenes: [first] }: Project): Scene | null =>
  first && !first.locked && first.role !== 'end' ? first : null;

const isMovable = (scene: Scene) => !scene.locked && scene.role !== 'end';

export const canReorder = ({ scenes }: Project): boolean => scenes.filter(isMovable).length >= 2;

/** Moves each unlocked scene of the body. The opening moves only when the body is too short, and the close never. */
function reordered(scenes: Scene[], random: Random): Scene[] {
  const free = scenes.filter(isMovable);
  const body = free.filter((scene) => scene !== scenes[0]);
  const ring = random.shuffle(body.length >= 2 ? body : free);
  return scenes.map((scene) => (ring.includes(scene) ? ring[(ring.indexOf(scene) + 1) % ring.length]! : scene));
}

/** `layoutWeight` is higher when a new design was asked for. */
function distance(was: readonly Scene[], now: readonly Scene[], layoutWeight: number): number {
  let total = 0;
  for (const scene of now) {
    const old = was.find(({ id }) => id === scene.id)!;
    const changes = (['layoutId', 'backgroundId', 'animationIn', 'transitionId'] as const).filter(
      (field) => old[field] !== scene[field],
    );
    total += (changes.length > 0 ? 100 : 0) + changes.length + (changes.includes('layoutId') ? layoutWeight : 0);
  }
  return total;
}

/** Gives every unlocked scene a new look. `hook` is the opening's new words. */
export function remix(project: Project, choices: RemixChoices, seed: number, hook: SceneCopy | null): Project {
  checkRemixable(project);
  const random = seededRandom(seed);
  const energy = choices.energy ? 'high' : choices.minimal ? 'calm' : null;
  const changed = project.scenes.map((scene): Scene => {
    if (scene.locked) return scene;
    const words = hook && scene === hookOf(project) ? { ...hook, ...UNSPOKEN } : {};
    return { ...scene, ...words, energy: energy ?? scene.energy };
  });
  const scenes = choices.order ? reordered(changed, random) : changed;

  const designs = Array.from({ length: DESIGNS_TRIED }, () => {
    const directed = direct({ ...project, scenes, seed: Math.floor(random.between(0, 2 ** 31)) }).scenes;
    return { directed, distance: distance(scenes, directed, choices.design ? 10 : 0) };
  });
  const { directed } = designs.reduce((best, design) => (design.distance > best.distance ? design : best));
  const remixed = {
    ...project,
    // Captions are the user's choice for the whole video, and no part of a design.
    scenes: directed.map((scene, index) => ({ ...scene, captionStyle: scenes[index]!.captionStyle })),
  };
  return { ...remixed, claims: reviewClaims(remixed) };
}
