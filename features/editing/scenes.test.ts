import { expect, it } from 'vitest';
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
  ['bread', { voiceLine: 'Bread for all.' }, 'bread'],
  ['bread', { voiceLine: 'Our cake leaves the oven at dawn.' }, ''],
  ['sunrise', { text: 'Still hot' }, 'sunrise'],
  ['sunrise', { text: 'By bike' }, ''],
])('a scene that pictures %s and is given %j pictures "%s"', (picture, change, pictured) => {
  const scene = sceneWith(picture);
  expect(editScene(newProject({ scenes: [scene] }), scene.id, change).scenes[0]!.picture).toBe(pictured);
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
