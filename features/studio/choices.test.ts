import fc from 'fast-check';
import { expect, it } from 'vitest';
import { movePicture, removeAsset, setMockup } from '@/features/brand';
import { reviewClaims } from '@/features/claims';
import * as editing from '@/features/editing';
import {
  ANIMATIONS,
  BACKGROUNDS,
  CAPTION_STYLES,
  layoutOf,
  NO_PICTURE,
  searchPictures,
  TRANSITIONS,
  wordsFor,
} from '@/features/motion';
import { sceneOf, screenshotOf } from '@/features/motion/testing/films';
import { direct, leastMs, shownIn } from '@/features/plan';
import {
  END_TREATMENTS,
  MOCKUPS,
  newProject,
  type Project,
  type Scene,
  type SceneChoice,
  screenshotsOf,
} from '@/features/project';
import { openNodeDatabase } from '@/services/database/database.node';
import { newId, Problem } from '@/utils';
import { createHistory } from './history';
import { openStore } from './store/store';

const LINES = ['Warm bread every day.', 'Only $9.99 today. Come early.', 'Loved by 5,000 users, and counting.', ''];
const SHOWN: SceneChoice[] = ['layoutId', 'assetIds'];

function sample(): Project {
  const roles = ['hook', 'point', 'point', 'point', 'end'] as const;
  const scenes = roles.map((role, index) => sceneOf({ role, voiceLine: LINES[index % 3]! }));
  const assets = [screenshotOf(0), screenshotOf(1, { mockup: 'browser' })];
  const project = direct(newProject({ facts: ['A bakery'], seed: 1, scenes, assets, step: null, status: 'ready' }));
  return { ...project, claims: reviewClaims(project) };
}

/** An edit, with what it names: the fields that it `sets` on the scene at hand, and those that it `frees` on any. */
interface Action {
  edited: Project;
  sets?: SceneChoice[];
  frees?(scene: Scene): SceneChoice[] | false;
  /** The choices of the whole video that it changes. */
  names?: (keyof Project)[];
}

type Pick = <Item>(items: readonly Item[]) => Item;
type Act = (project: Project, scene: Scene, pick: Pick) => Action;

const choosing =
  (field: SceneChoice, catalog: readonly { id: string }[]): Act =>
  (project, { id }, pick) => ({ edited: editing.editScene(project, id, { [field]: pick(catalog).id }), sets: [field] });

const withScreenshot =
  (act: (project: Project, scene: Scene, pick: Pick, shot: Project['assets'][number]) => Action): Act =>
  (project, scene, pick) => {
    const shot = pick(screenshotsOf(project));
    return shot ? act(project, scene, pick, shot) : { edited: project };
  };

const claimOf = (project: Project, pick: Pick) => pick(project.claims)?.id ?? '';

const remixing =
  (name: keyof editing.RemixChoices, about: SceneChoice[]): Act =>
  (project, _, pick) => {
    const hook = { role: 'hook' as const, text: 'Now 50% off', voiceLine: 'Hello.', emphasisWords: [], picture: '' };
    const choices = { ...editing.NO_CHOICES, [name]: true };
    const edited = editing.remix(project, choices, pick([1, 2, 3]), name === 'hook' ? hook : null);
    return { edited, frees: (scene) => !scene.locked && (name !== 'hook' || scene === project.scenes[0]) && about };
  };

const ACTIONS: Record<string, Act> = {
  background: choosing('backgroundId', BACKGROUNDS),
  entrance: choosing('animationIn', ANIMATIONS),
  exit: choosing('animationOut', ANIMATIONS),
  transition: choosing('transitionId', TRANSITIONS),
  caption: choosing('captionStyle', CAPTION_STYLES),
  picture: (project, scene, pick) => {
    const picture = pick([...searchPictures('cake', 'en').map((icon) => wordsFor(icon, 'en')), NO_PICTURE]);
    return { edited: editing.editScene(project, scene.id, { picture }), sets: ['picture'] };
  },
  automaticPicture: (project, { id }) => ({
    edited: editing.editScene(project, id, { picture: '' }),
    frees: (scene) => scene.id === id && ['picture'],
  }),
  layout: (project, scene, pick) => ({
    ...choosing('layoutId', editing.layoutsOffered(project, scene))(project, scene, pick),
    frees: ({ id }) => id === scene.id && SHOWN,
  }),
  length: (project, { id }, pick) => ({
    edited: editing.editScene(project, id, { durationMs: pick([8000, 11_000]) }),
    sets: ['durationMs'],
  }),
  stress: (project, { id }) => ({ edited: editing.toggleStress(project, id, 'bread'), sets: ['emphasisWords'] }),
  slot: withScreenshot((project, scene, _, shot) =>
    scene.data
      ? { edited: project }
      : {
          edited: editing.togglePicture(project, scene.id, shot),
          sets: ['assetIds'],
          frees: ({ id }) => id === scene.id && SHOWN,
        },
  ),
  say: (project, { id }, pick) => ({ edited: editing.editScene(project, id, { voiceLine: pick(LINES) }) }),
  show: (project, { id }, pick) => ({ edited: editing.editScene(project, id, { text: pick(LINES) }) }),
  rows(project, scene, pick) {
    const rows = pick([[], [{ kind: 'fact' as const, text: 'Open late', label: '' }]]);
    const data = { kind: scene.role === 'end' ? ('contact' as const) : ('facts' as const), rows };
    return { edited: shownIn(scene).length > 0 ? project : editing.editScene(project, scene.id, { data }) };
  },
  vowel: (project, { id }, pick) => ({ edited: editing.setVowelledLine(project, id, pick(LINES)) }),
  lock: (project, { id, locked }) => ({ edited: editing.setLocked(project, id, !locked) }),
  delete: (project, { id }) => ({ edited: editing.deleteScene(project, id) }),
  add: (project, { id }) => ({ edited: editing.addSceneAfter(project, id, newId()) }),
  split: (project, { id }) => ({
    edited: editing.splitScene(project, id),
    frees: (one) => one.id === id && ['durationMs'],
  }),
  captions: (project) => ({
    edited: editing.setCaptions(project, 'off'),
    frees: ({ locked }) => !locked && ['captionStyle'],
  }),
  respell: (project, _, pick) => ({
    edited: editing.setPronunciation(project, 'bread', pick(['bred', ''])),
    names: ['pronunciations'],
  }),
  palette: (project, _, pick) => ({ edited: { ...project, paletteId: pick(['sky', null]) }, names: ['paletteId'] }),
  ending: (project, _, pick) => ({
    edited: editing.setEnding(project, pick(END_TREATMENTS)),
    frees: (scene) => (scene.role === 'end' || scene === project.scenes.at(-1)) && SHOWN,
    names: ['endTreatment'],
  }),
  logo: (project) => ({
    edited: { ...project, assets: [...project.assets, screenshotOf(0, { id: newId(), kind: 'logo' })] },
  }),
  addShot(project, _, pick) {
    const shot = screenshotOf(screenshotsOf(project).length, { id: newId(), mockup: pick(MOCKUPS) });
    return { edited: { ...project, assets: [...project.assets, shot] } };
  },
  removeShot: withScreenshot((project, _, __, { id }) => ({
    edited: removeAsset(project, id),
    frees: ({ assetIds }) => assetIds.includes(id) && SHOWN,
  })),
  moveShot: withScreenshot((project, _, __, { id }) => ({ edited: movePicture(project, id, 0) })),
  mockup: withScreenshot((project, _, pick, { id }) => ({ edited: setMockup(project, id, pick(MOCKUPS)) })),
  makeRoom: (project) => ({ edited: editing.makeRoom(project) }),
  confirm: (project, _, pick) => ({ edited: editing.confirmClaim(project, claimOf(project, pick), 'True') }),
  remove: (project, _, pick) => ({ edited: editing.removeClaim(project, claimOf(project, pick)) }),
  rewrite: (project, _, pick) => ({ edited: editing.rewriteClaim(project, claimOf(project, pick), pick(LINES)) }),
  remixDesign: remixing('design', ['layoutId', 'backgroundId']),
  remixEnergy: remixing('energy', ['animationIn', 'animationOut', 'transitionId']),
  remixHook: remixing('hook', ['emphasisWords', 'picture']),
  remixOrder: remixing('order', []),
};

const WHOLE_VIDEO = ['stylePackId', 'paletteId', 'endTreatment', 'pronunciations', 'aspectRatio', 'voiceId'] as const;

/** `set` is the test's own record of what the user set on each scene. */
function expectKept(before: Project, after: Project, { frees, names }: Action, set: Map<string, Set<SceneChoice>>) {
  for (const field of WHOLE_VIDEO) if (!names?.includes(field)) expect(after[field], field).toEqual(before[field]);
  for (const was of before.scenes) {
    const now = after.scenes.find(({ id }) => id === was.id);
    const freed = frees?.(was) || [];
    for (const field of freed) set.get(was.id)?.delete(field);
    if (!now) continue;
    if (was.locked && freed.length === 0) expect({ ...now, locked: true }).toEqual(was);
    for (const field of set.get(was.id) ?? []) expect(now[field], field).toEqual(was[field]);
  }
  for (const scene of after.scenes) {
    expect(scene.layoutId).not.toBe('');
    expect(scene.durationMs).toBeGreaterThanOrEqual(leastMs(scene));
    if (layoutOf(scene).mockup) expect(scene.assetIds).not.toEqual([]);
    expect(after.assets.map(({ id }) => id)).toEqual(expect.arrayContaining(scene.assetIds));
  }
}

const undated = ({ updatedAt, ...project }: Project) => project;

it('changes no choice that an edit did not name, loses no claim, and undoes and redoes each edit', async () => {
  const store = await openStore(openNodeDatabase(':memory:'));
  const history = createHistory(store);
  const step = fc.tuple(fc.constantFrom(...Object.keys(ACTIONS)), fc.nat(60), fc.nat(60));
  const property = fc.asyncProperty(fc.array(step, { minLength: 12, maxLength: 20 }), async (steps) => {
    const versions = [sample()];
    await store.saveProject(versions[0]!);
    const set = new Map<string, Set<SceneChoice>>();
    const vouchedFor = new Set<string>();
    for (const [name, where, which] of steps) {
      const before = versions.at(-1)!;
      const scene = before.scenes[where % before.scenes.length]!;
      let action: Action;
      try {
        action = ACTIONS[name]!(before, scene, (items) => items[which % items.length]!);
      } catch (error) {
        if (error instanceof Problem) continue;
        throw error;
      }
      const after = await history.record(before, action.edited);
      for (const field of action.sets ?? []) set.get(scene.id)?.delete(field);
      expectKept(before, after, action, set);
      set.set(scene.id, new Set([...(set.get(scene.id) ?? []), ...(action.sets ?? [])]));
      if (name.startsWith('remix')) {
        before.scenes.forEach((one, index) => one.locked && expect(after.scenes[index]).toEqual(one));
      }

      if (name === 'confirm') vouchedFor.add(before.claims[which % before.claims.length]?.sentence ?? '');
      const standing = after.claims.filter(({ state }) => state === 'open' || state === 'confirmed');
      expect(standing.map(({ id }) => id)).toEqual(reviewClaims({ ...after, claims: [] }).map(({ id }) => id));
      for (const { state, sentence } of standing) if (state === 'confirmed') expect(vouchedFor).toContain(sentence);
      if (after !== before) versions.push(after);
    }

    let now = versions.at(-1)!;
    for (const [way, expected] of [
      ['undo', [...versions].reverse()],
      ['redo', versions],
    ] as const) {
      for (const version of expected.slice(1))
        expect(undated((now = await history.travel(now, way)))).toEqual(undated(version));
    }
  });
  await fc.assert(property, { numRuns: 30 });
});
