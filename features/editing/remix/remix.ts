import { reviewClaims } from '@/features/claims';
import { direct } from '@/features/plan';
import { type Project, projectProblem, released, type Scene, type SceneCopy, UNSPOKEN } from '@/features/project';
import { type Random, seededRandom } from '@/utils';
import type { RemixChoices } from './types';

/** The director is asked this many times, and the design that is furthest from the last one is kept. */
const DESIGNS_TRIED = 12;
/** What the user set by hand stays, unless the remix is about it. */
const DESIGN = ['layoutId', 'backgroundId'] as const;
const MOTION = ['animationIn', 'animationOut', 'transitionId'] as const;

export const canRemix = ({ scenes }: Project): boolean => scenes.some((scene) => !scene.locked);

export function checkRemixable(project: Project): void {
  if (project.step !== null) throw projectProblem('project.notReady', {}, 'input');
  if (!canRemix(project)) throw projectProblem('project.allLocked', {}, 'input');
}

/** The opening scene, if a remix may rewrite it. */
export const hookOf = ({ scenes: [first] }: Project): Scene | null =>
  first && !first.locked && first.role !== 'end' ? first : null;

/** The unlocked scenes after the opening. */
const movableIn = (scenes: readonly Scene[]) => scenes.slice(1).filter((scene) => !scene.locked);
const closes = ({ role }: Scene) => role === 'end';

export const canReorder = ({ scenes }: Project): boolean =>
  movableIn(scenes).filter((scene) => !closes(scene)).length >= 2;

/** Moves each unlocked scene of the body. The opening stays first, and the close goes last. */
function reordered(scenes: Scene[], random: Random): Scene[] {
  const movable = movableIn(scenes);
  const body = movable.filter((scene) => !closes(scene));
  const ring = random.shuffle(body);
  const order = [...body.map((scene) => ring[(ring.indexOf(scene) + 1) % ring.length]!), ...movable.filter(closes)];
  return scenes.map((scene) => (movable.includes(scene) ? order.shift()! : scene));
}

/** The opening with new words. Its rows and its length stay. */
const withHook = (scene: Scene, hook: SceneCopy): Scene =>
  released({ ...scene, ...hook, ...UNSPOKEN, data: scene.data, timedFor: null }, ['emphasisWords', 'picture']);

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
  const about = [...(choices.design ? DESIGN : []), ...(energy ? MOTION : [])];
  const changed = project.scenes.map((scene): Scene => {
    if (scene.locked) return scene;
    const free = released({ ...scene, energy: energy ?? scene.energy }, about);
    if (!hook || !hookOf(project)) return free;
    return scene === hookOf(project)
      ? withHook(free, hook)
      : { ...free, role: free.role === 'hook' ? 'point' : free.role };
  });
  const scenes = choices.order ? reordered(changed, random) : changed;

  const designs = Array.from({ length: DESIGNS_TRIED }, () => {
    const directed = direct({ ...project, scenes, seed: Math.floor(random.between(0, 2 ** 31)) }).scenes;
    return { directed, distance: distance(scenes, directed, choices.design ? 10 : 0) };
  });
  const { directed } = designs.reduce((best, design) => (design.distance > best.distance ? design : best));
  const remixed = { ...project, scenes: directed };
  return { ...remixed, claims: reviewClaims(remixed) };
}
