import { expect, it } from 'vitest';
import { layoutById } from '@/features/motion';
import { type Asset, newProject, newScene } from '@/features/project';
import { addSceneAfter, editScene } from './scenes';

const sceneWith = (picture: string) =>
  newScene({
    role: 'point',
    text: 'Still warm',
    voiceLine: 'Our bread leaves the oven at dawn.',
    emphasisWords: [],
    picture,
  });

it.each([
  [{ voiceLine: 'Bread for all.' }, 'Bread', 'icon'],
  [{ voiceLine: 'Our cake leaves the oven at dawn.' }, 'cake', 'icon'],
  [{ text: 'Still hot' }, 'bread', 'icon'],
  [{ voiceLine: 'With coffee.' }, 'none', expect.not.stringMatching(/icon|split|anchor/)],
  [{ picture: 'none' }, 'none', expect.not.stringMatching(/icon|split|anchor/)],
])('a scene of bread, beside one of coffee, that is given %j pictures "%s"', (change, picture, layoutId) => {
  const scenes = ['coffee', 'bread'].map((one) => ({ ...sceneWith(one), layoutId: 'icon' }));
  const edited = editScene(newProject({ scenes }), scenes[1]!.id, change);
  expect(edited.scenes).toMatchObject([scenes[0]!, { picture, layoutId }]);
});

it('shows a picked picture large and keeps it through a rewrite, until it is left to planning', () => {
  const scene = { ...sceneWith('bread'), layoutId: 'ribbon' };
  const picked = editScene(newProject({ scenes: [scene] }), scene.id, { picture: 'lantern' });
  expect(layoutById(picked.scenes[0]!.layoutId).family).toBe('picture');
  const rewritten = editScene(picked, scene.id, { voiceLine: 'Have some cake.' });
  expect(rewritten.scenes[0]!.picture).toBe('lantern');
  expect(editScene(rewritten, scene.id, { picture: '' }).scenes[0]).toMatchObject({ picture: 'cake', chosen: [] });
});

it.each([
  ['phone', [], ['a']],
  ['carousel', [], ['a', 'b', 'c']],
  ['browser', ['d'], ['d']],
  ['quote', [], []],
])('the %s layout on a scene with the screenshots %j has %j', (layoutId, assetIds, shown) => {
  const assets = [...'abcd'].map((id, order) => ({ id, order, kind: 'screenshot' }) as Asset);
  const scene = { ...sceneWith(''), assetIds };
  expect(editScene(newProject({ scenes: [scene], assets }), scene.id, { layoutId }).scenes[0]!.assetIds).toEqual(shown);
});

it('gives a new scene no picture before it has words', () => {
  const scenes = ['bread', 'plane', 'bicycle', 'coffee', 'clock'].map(sceneWith);
  expect(addSceneAfter(newProject({ scenes }), scenes[4]!.id, 'new').scenes[5]).toMatchObject({
    id: 'new',
    picture: '',
  });
});
