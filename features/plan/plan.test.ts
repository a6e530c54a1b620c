import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { ANIMATIONS, BACKGROUNDS, layoutById, layoutOf, LAYOUTS, TRANSITIONS } from '@/features/motion';
import { screenshotOf } from '@/features/motion/testing/films';
import {
  ASPECT_RATIOS,
  END_TREATMENTS,
  ENERGIES,
  type Energy,
  MOCKUPS,
  newProject,
  newScene,
  type Project,
  type SceneRole,
  STYLE_IDS,
} from '@/features/project';
import { direct } from './direct';
import { isCrowded, placeAssets } from './place-assets';

const SCRIPT: [SceneRole, string][] = [
  ['hook', 'Warm bread before the city wakes'],
  ['point', 'Baked by hand'],
  ['point', '2,400 loaves a week'],
  ['point', 'Rye, sourdough, brioche'],
  ['question', 'Hungry yet?'],
  ['point', 'Delivered by bike'],
  ['point', '“The best crust in town”'],
  ['point', 'Open every morning'],
];
const RUNS = { numRuns: 50 };
const SEEDS = Array.from({ length: 40 }, (_, seed) => seed);

function draft(count = 9, fields: Partial<Project> = {}, energy: Energy = 'normal'): Project {
  const scenes = Array.from({ length: count }, (_, index) => {
    const [role, text] = index === count - 1 ? (['end', 'Come by today'] as const) : SCRIPT[index % SCRIPT.length]!;
    return newScene({
      id: `scene-${index}`,
      role,
      text,
      voiceLine: `${text}.`,
      emphasisWords: [],
      picture: 'bread',
      energy,
    });
  });
  return newProject({ seed: 1, stylePackId: 'bold', scenes, ...fields });
}

const layoutsOf = ({ scenes }: Project) => scenes.map(({ layoutId }) => layoutId);
const shownIn = ({ scenes }: Project) =>
  scenes.flatMap((scene) => (layoutById(scene.layoutId).mockup ? scene.assetIds : []));
const changed = (a: Project, b: Project) =>
  a.scenes.flatMap((scene, index) => (JSON.stringify(scene) === JSON.stringify(b.scenes[index]) ? [] : [index]));
const shareOf = (flags: boolean[]) => flags.filter(Boolean).length / flags.length;

const screenshots = fc
  .array(fc.constantFrom(...MOCKUPS), { maxLength: 8 })
  .map((mockups) => mockups.map((mockup, order) => screenshotOf(order, { mockup })));
const drafts = fc
  .tuple(
    fc.integer({ min: 3, max: 20 }),
    fc.record({
      seed: fc.nat(),
      stylePackId: fc.constantFrom(...STYLE_IDS),
      endTreatment: fc.constantFrom(...END_TREATMENTS),
      assets: screenshots,
    }),
    fc.constantFrom(...ENERGIES),
  )
  .map(([count, fields, energy]) => draft(count, fields, energy));

describe('direct', () => {
  test('gives any script a whole look that shows each screenshot once, the same for the same seed', () => {
    const has = (items: readonly { id: string }[], ...ids: string[]) =>
      ids.every((id) => items.some((item) => item.id === id));
    fc.assert(
      fc.property(drafts, (project) => {
        const directed = direct(project);
        expect(direct(project)).toEqual(directed);
        expect(shownIn(directed).sort()).toEqual(project.assets.map(({ id }) => id));
        directed.scenes.forEach((scene, index) => {
          expect(has(LAYOUTS, scene.layoutId) && has(ANIMATIONS, scene.animationIn, scene.animationOut)).toBe(true);
          expect(has(TRANSITIONS, scene.transitionId) && has(BACKGROUNDS, scene.backgroundId)).toBe(true);
          if (scene.assetIds.length === 0) expect(scene.layoutId).not.toBe(directed.scenes[index + 1]?.layoutId);
          if (project.scenes.length < 6) return;
          for (const asset of project.assets)
            if (scene.assetIds.includes(asset.id)) expect(scene.layoutId).toBe(asset.mockup);
        });
      }),
      RUNS,
    );
  });

  test('makes a new design from a new seed', () => {
    expect(new Set(SEEDS.map((seed) => layoutsOf(direct(draft(9, { seed }))).join())).size).toBeGreaterThan(35);
  });

  test('suits layouts to the words, and keeps the quotation for words in quotes', () => {
    const videos = SEEDS.map((seed) => layoutsOf(direct(draft(9, { seed }))));
    expect(shareOf(videos.map((ids) => layoutById(ids[2]!).family === 'figure'))).toBeGreaterThan(0.8);
    expect(shareOf(videos.map((ids) => layoutById(ids[3]!).family === 'list'))).toBeGreaterThan(0.8);
    expect(shareOf(videos.map((ids) => ids[6] === 'quote'))).toBeGreaterThan(0.8);
    expect(videos.flatMap((ids) => ids.filter((id, index) => id === 'quote' && index !== 6))).toEqual([]);
  });

  test.each([
    ['en', 'A portrait announcement for my bakery', 'bakery'],
    ['fr', 'Publicité pour ma boulangerie', 'boulangerie'],
    ['ar', 'إعلان عن القهوة', 'القهوة'],
  ] as const)('pictures the subject of an idea in %s, and not its word for an advert', (language, prompt, picture) => {
    const scenes = [newScene({ role: 'hook', text: '…', voiceLine: '', emphasisWords: [], picture: '' })];
    expect(direct(newProject({ language, prompt, scenes })).scenes[0]!.picture).toBe(picture);
  });

  test('opens on what the video is about, and never pictures a word of its name', () => {
    const lines: [SceneRole, string, picture: string][] = [
      ['hook', 'Saturdays just changed', 'Fox'],
      ['point', 'Coffee on every table', ''],
      ['point', 'More coffee, and cake', 'coffee'],
      ['end', 'Behind the bus depot', ''],
    ];
    const scenes = lines.map(([role, text, picture]) =>
      newScene({ role, text, voiceLine: text, emphasisWords: [], picture }),
    );
    const directed = direct(newProject({ productName: 'Red Fox Bakery', scenes }));
    const pictures = ['Bakery', 'Coffee', 'cake', 'none'];
    expect(directed.scenes.map(({ picture }) => picture)).toEqual(pictures);
    expect(direct(directed).scenes.map(({ picture }) => picture)).toEqual(pictures);
    const named = direct(newProject({ productName: 'Lion Digital', scenes: [{ ...scenes[0]!, picture: 'lion' }] }));
    expect(named.scenes[0]!.picture).toBe('');
  });

  test.each(ASPECT_RATIOS)('opens in %s with a layout that fills the first frame', (aspectRatio) => {
    const openings = SEEDS.map((seed) => layoutById(layoutsOf(direct(draft(3, { seed, aspectRatio })))[0]!));
    expect(shareOf(openings.map(({ covers = [] }) => covers.includes(aspectRatio)))).toBeGreaterThan(0.9);
    expect(new Set(openings).size).toBeGreaterThan(2);
  });

  test('lets one transition make about two thirds of the cuts', () => {
    const cuts = direct(draft(13))
      .scenes.slice(0, -1)
      .map(({ transitionId }) => transitionId);
    expect(shareOf(cuts.map((id) => id === cuts[0]))).toBeCloseTo(2 / 3, 1);
  });

  test('makes high energy louder and calm quieter', () => {
    const loudness = (energy: Energy) =>
      shareOf(
        SEEDS.flatMap((seed) => layoutsOf(direct(draft(9, { seed, stylePackId: 'corporate' }, energy)))).map(
          (id) => layoutById(id).energy === 'high',
        ),
      );
    expect(loudness('high')).toBeGreaterThan(loudness('normal') + 0.15);
    expect(loudness('calm')).toBe(0);
  });

  test('leaves locked scenes, their screenshots and the chosen captions alone', () => {
    const first = direct(draft(9, { assets: [screenshotOf(0), screenshotOf(1)] }));
    const scenes = first.scenes.map((scene) => ({
      ...scene,
      captionStyle: 'off',
      locked: scene.assetIds.includes('shot-0'),
    }));
    const again = direct({ ...first, scenes, seed: 2 });
    expect(again.scenes.filter(({ locked }) => locked)).toEqual(scenes.filter(({ locked }) => locked));
    expect(shownIn(again).sort()).toEqual(['shot-0', 'shot-1']);
    expect(again.scenes.every(({ captionStyle }) => captionStyle === 'off')).toBe(true);
  });

  test.each([
    ['reveal', /^logo-reveal$/],
    ['card', /^end-card$/],
    ['none', /^(button|ribbon)$/],
  ] as const)('closes with the end treatment %s', (endTreatment, expected) => {
    expect(layoutsOf(direct(draft(5, { endTreatment }))).at(-1)).toMatch(expected);
  });

  test.each([
    ['A perfume for the wedding of the year', 'elegant'],
    ['The pain of the chat app', 'minimal'],
    ['We walk your dog. Book today', 'playful'],
    ['Une API pour les développeurs', 'tech'],
    ['ألعاب للأطفال', 'playful'],
  ])('chooses a style for "%s" when the user did not', (prompt, expected) => {
    expect(direct(newProject({ prompt })).stylePackId).toBe(expected);
    expect(direct(newProject({ prompt, stylePackId: 'retro' })).stylePackId).toBe('retro');
  });
});

describe('placeAssets', () => {
  const plain = direct(draft());

  test('changes nothing in a video that is valid', () => {
    fc.assert(
      fc.property(drafts, (project) => void expect(changed(direct(project), placeAssets(direct(project)))).toEqual([])),
      RUNS,
    );
  });

  test('shows whatever screenshots there are now, once each, and leaves no empty mockup behind', () => {
    fc.assert(
      fc.property(drafts, screenshots, (project, assets) => {
        const placed = placeAssets({ ...direct(project), assets });
        expect(shownIn(placed).sort()).toEqual(assets.map(({ id }) => id));
        expect(
          placed.scenes.filter(
            (scene) => !scene.layoutId || (layoutById(scene.layoutId).mockup && scene.assetIds.length === 0),
          ),
        ).toEqual([]);
      }),
      RUNS,
    );
  });

  test('changes one scene for a new screenshot, for its mockup and for its removal', () => {
    const added = placeAssets({ ...plain, assets: [screenshotOf(0)] });
    const [index] = changed(plain, added);
    expect(changed(plain, added)).toHaveLength(1);
    const browsed = placeAssets({ ...added, assets: [screenshotOf(0, { mockup: 'browser' })] });
    expect([changed(added, browsed), layoutsOf(browsed)[index!]]).toEqual([[index], 'browser']);
    expect(changed(added, placeAssets({ ...added, assets: [] }))).toEqual([index]);
  });

  test('follows a new order of screenshots', () => {
    const two = placeAssets({ ...plain, assets: [screenshotOf(0), screenshotOf(1)] });
    const swapped = placeAssets({ ...two, assets: [screenshotOf(0, { order: 1 }), screenshotOf(1, { order: 0 })] });
    expect([shownIn(two), shownIn(swapped)]).toEqual([
      ['shot-0', 'shot-1'],
      ['shot-1', 'shot-0'],
    ]);
  });

  test('plays the first screenshot first, and all in order and in their mockups unless it says that it is crowded', () => {
    fc.assert(
      fc.property(drafts, screenshots, (project, assets) => {
        const placed = placeAssets({ ...direct(project), assets });
        expect(shownIn(placed)[0]).toBe(assets[0]?.id);
        if (isCrowded(placed)) return;
        const shown = placed.scenes.flatMap(({ assetIds, layoutId }) => assetIds.map((id) => [id, layoutId]));
        expect(shown).toEqual(assets.map(({ id, mockup }) => [id, mockup]));
      }),
      RUNS,
    );
  });

  test('gives rows their own layout, and never their scene to a screenshot', () => {
    const data = { kind: 'offer' as const, rows: [{ kind: 'price' as const, text: '$5', label: '' }] };
    const start = draft(4, { assets: [0, 1, 2].map((order) => screenshotOf(order)) });
    const directed = direct({ ...start, scenes: start.scenes.map((one, at) => (at === 1 ? { ...one, data } : one)) });
    for (const video of [directed, placeAssets({ ...directed, assets: [...start.assets, screenshotOf(3)] })]) {
      expect(video.scenes[1]).toMatchObject({ assetIds: [], layoutId: layoutOf(video.scenes[1]!).id });
      expect(shownIn(video)).toHaveLength(video.assets.length);
    }
  });

  test('uses no mockup without a screenshot, even for words about a phone', () => {
    const scenes = draft(4).scenes.map((scene) => ({ ...scene, text: 'On your phone', picture: 'smartphone' }));
    const layouts = SEEDS.flatMap((seed) => layoutsOf(direct(draft(4, { seed, scenes }))));
    expect(layouts.filter((id) => layoutById(id).mockup)).toEqual([]);
  });
});
