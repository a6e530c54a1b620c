import fc from 'fast-check';
import { expect, it } from 'vitest';
import { findClaims } from '@/features/claims';
import { direct } from '@/features/plan';
import {
  type Asset,
  newProject,
  newScene,
  type Project,
  type Scene,
  type SceneRole,
  totalMs,
} from '@/features/project';
import { newId, Problem } from '@/utils';
import { afterEdit } from '../after-edit';
import { confirmClaim, removeClaim, rewriteClaim } from '../claims';
import { toggleStress } from '../emphasis';
import { addSceneAfter, deleteScene, editScene, setVowelledLine } from '../scenes';
import { toggleScreenshot } from '../screenshots';
import { splitScene } from '../split';
import { setCaptions, setLocked, setPronunciation } from '../whole-video';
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

const SCREENSHOT: Asset = {
  id: 'shot',
  kind: 'screenshot',
  localUri: 'shot.png',
  width: 9,
  height: 16,
  order: 0,
  mockup: 'phone',
  focus: null,
  traits: null,
};

type Action = (project: Project, id: string, n: number) => Project;
const ACTIONS: Record<string, Action> = {
  lock: (project, id) => setLocked(project, id, true),
  unlock: (project, id) => setLocked(project, id, false),
  say: (project, id, n) => editScene(project, id, { voiceLine: LINES[n % LINES.length]! }),
  show: (project, id, n) => editScene(project, id, { text: LINES[n % LINES.length]!, durationMs: n * 300 }),
  delete: deleteScene,
  add: (project, id) => addSceneAfter(project, id, newId()),
  split: splitScene,
  captions: (project) => setCaptions(project, 'off'),
  respell: (project, _, n) => setPronunciation(project, 'bread', `bred ${n}`),
  ending: (project, _, n) => ({ ...project, endTreatment: n % 2 ? 'card' : 'none' }),
  confirm: (project, _, n) => confirmClaim(project, project.claims[n % 3]?.id ?? '', 'True'),
  remove: (project, _, n) => removeClaim(project, project.claims[n % 3]?.id ?? ''),
  rewrite: (project, _, n) => rewriteClaim(project, project.claims[n % 3]?.id ?? '', LINES[n % LINES.length]!),
  stress: (project, id) => toggleStress(project, id, 'oven'),
  vowel: (project, id, n) => setVowelledLine(project, id, LINES[n % LINES.length]!),
  assets: (project, _, n) => ({ ...project, assets: n % 2 ? [SCREENSHOT] : [] }),
  slot: (project, id) => project.assets.reduce((all, asset) => toggleScreenshot(all, id, asset), project),
};
const remixed: Action = (project, _, n) =>
  remix(
    project,
    { ...NONE, order: n % 2 === 0, energy: n % 3 === 0 },
    n,
    n % 5 ? null : copyOf('hook', 'Now 50% off.'),
  );

it('never changes a locked scene or loses a claim, over any edits and remixes', () => {
  const step = fc.tuple(fc.constantFrom(...Object.keys(ACTIONS), 'remix', 'remix'), fc.nat(60), fc.nat(60));
  fc.assert(
    fc.property(fc.array(step, { minLength: 5, maxLength: 25 }), (steps) => {
      let project = sample();
      const vouchedFor = new Set<string | undefined>();
      for (const [name, where, n] of steps) {
        const before = project;
        const { id } = before.scenes[where % before.scenes.length]!;
        try {
          project = name === 'remix' ? remixed(before, id, n) : afterEdit(before, ACTIONS[name]!(before, id, n));
        } catch (error) {
          if (!(error instanceof Problem)) throw error;
        }

        for (const [index, scene] of before.scenes.entries()) {
          if (!scene.locked || (name === 'unlock' && scene.id === id)) continue;
          expect(project.scenes.find((one) => one.id === scene.id)).toEqual(scene);
          if (name === 'remix') expect(project.scenes[index]).toEqual(scene);
        }
        for (const scene of project.scenes) {
          for (const { span } of [scene.text, scene.voiceLine].flatMap((line) =>
            findClaims(line, project.facts, 'en'),
          )) {
            const standing = project.claims.filter(({ state }) => state === 'open' || state === 'confirmed');
            expect(standing).toContainEqual(expect.objectContaining({ sceneId: scene.id, span }));
          }
        }
        if (name === 'confirm') vouchedFor.add(before.claims[n % 3]?.sentence);
        for (const { state, sentence } of project.claims) {
          if (state === 'confirmed') expect(vouchedFor).toContain(sentence);
        }
      }
    }),
    { numRuns: 40 },
  );
});
