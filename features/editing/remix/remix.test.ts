import { expect, it } from 'vitest';
import { direct } from '@/features/plan';
import { newProject, newScene, type Project, type Scene, type SceneRole, totalMs } from '@/features/project';
import { afterEdit } from '../after-edit';
import { editScene } from '../scenes';
import { setLocked } from '../whole-video';
import { NO_CHOICES as NONE } from './choices';
import { canRemix, remix } from './remix';

const LINES = ['Warm bread every day.', 'Only $9.99 today. Come early.', 'Loved by 5,000 users, and counting.', ''];
const copyOf = (role: SceneRole, voiceLine: string) => ({
  role,
  text: 'Fresh from the oven',
  voiceLine,
  emphasisWords: [],
  picture: 'bread',
});

function sample(): Project {
  const roles: SceneRole[] = ['hook', 'point', 'point', 'point', 'point', 'end'];
  const scenes = roles.map((role, index) => newScene(copyOf(role, LINES[index % 3]!)));
  const project = direct(
    newProject({ prompt: 'A bakery', facts: ['A bakery'], seed: 1, scenes, step: null, status: 'ready' }),
  );
  return afterEdit(project, project);
}

const lookOf = ({ layoutId, backgroundId, animationIn, transitionId }: Scene) => [
  layoutId,
  backgroundId,
  animationIn,
  transitionId,
];

it.each(['design', 'order', 'energy', 'minimal'] as const)('changes every unlocked scene for %s', (toggle) => {
  const start = sample();
  const before = [1, 3].reduce((project, index) => setLocked(project, start.scenes[index]!.id, true), start);
  const after = remix(before, { ...NONE, [toggle]: true }, 7, null);
  for (const [index, scene] of after.scenes.entries()) {
    if (index === 1 || index === 3) expect(scene).toEqual(before.scenes[index]);
    else expect(lookOf(scene)).not.toEqual(lookOf(before.scenes.find(({ id }) => id === scene.id)!));
  }
  const order = after.scenes.map(({ id }) => before.scenes.findIndex((scene) => scene.id === id));
  expect(order).toEqual(toggle === 'order' ? [0, 1, 4, 3, 2, 5] : [0, 1, 2, 3, 4, 5]);
  expect(totalMs(after.scenes)).toBe(totalMs(before.scenes));
});

it('cannot remix when every scene is locked', () => {
  const project = sample();
  const locked = project.scenes.reduce((all, { id }) => setLocked(all, id, true), project);
  expect(canRemix(locked)).toBe(false);
  expect(() => remix(locked, { ...NONE, design: true }, 1, null)).toThrow('Every scene is locked');
});

it.each([3, 4, 6])('keeps the new hook first, the close last and every length, in %i scenes', (count) => {
  const all = sample();
  const start = { ...all, scenes: [...all.scenes.slice(0, count - 1), all.scenes.at(-1)!] };
  let project = editScene(start, start.scenes[1]!.id, { durationMs: 7000 });
  const lengths = (video: Project) => Object.fromEntries(video.scenes.map(({ id, durationMs }) => [id, durationMs]));
  const before = lengths(project);
  for (const seed of [1, 2, 3]) {
    project = remix(project, { ...NONE, hook: true, order: true }, seed, copyOf('hook', `Take ${seed}.`));
    expect(project.scenes.map(({ role }) => role)).toEqual(start.scenes.map(({ role }) => role));
    expect([project.scenes[0]!.voiceLine, lengths(project)]).toEqual([`Take ${seed}.`, before]);
  }
});
