import { expect, test } from 'vitest';
import { setFocus, setKind } from '@/features/brand';
import { sampleRows } from '@/features/motion/sample-rows';
import { photoOf, sceneOf, screenshotOf } from '@/features/motion/testing/films';
import { direct, isCrowded, kindShownIn, shownIn } from '@/features/plan';
import { newProject, type Project } from '@/features/project';
import { afterEdit, editScene, layoutsOffered, makeRoom, NO_CHOICES, remix, togglePicture } from './index';

const photos = [photoOf(0), photoOf(1)];
const scenes = [
  sceneOf({ id: 'hook', role: 'hook' }),
  sceneOf({ id: 'offer', ...sampleRows('offer', 'en') }),
  sceneOf({ id: 'point' }),
  sceneOf({ id: 'end', role: 'end' }),
];
const start = direct(newProject({ seed: 1, step: null, scenes, assets: [screenshotOf(0), ...photos] }));
const edited = (...edits: ((project: Project) => Project)[]) =>
  edits.reduce((project, edit) => afterEdit(project, edit(project)), start);
const playing = (project: Project) => project.scenes.map(shownIn);
const redesign = (project: Project) => remix(project, { ...NO_CHOICES, design: true }, 2, null);

test('a scene keeps the photo that the user gave it or took off it, through a remix and a new focus', () => {
  expect(playing(start)).toEqual([['photo-0'], ['photo-1'], ['shot-0'], []]);
  const video = edited(
    (project) => togglePicture(project, 'offer', photos[1]!),
    (project) => togglePicture(project, 'end', photos[0]!),
    redesign,
    (project) => setFocus(project, 'photo-0', { x: 0.1, y: 0.1 }),
  );
  expect(playing(video)).toEqual([['photo-0'], [], ['shot-0'], ['photo-0']]);
  expect([video.scenes[1]!.layoutId, video.picturesOff]).toEqual(['offer', ['photo-1']]);
});

test('a photo takes the place of a scene’s screenshots, and never enters their mockup', () => {
  const [, , toggled] = edited((project) => togglePicture(project, 'point', photos[0]!)).scenes;
  expect([kindShownIn(toggled!), toggled!.assetIds]).toEqual(['photo', ['photo-0']]);
  expect(edited((project) => editScene(project, 'hook', { layoutId: 'phone' })).scenes[0]!.assetIds).toEqual([
    'shot-0',
  ]);
  expect(playing(edited((project) => editScene(project, 'point', { layoutId: 'collage' })))[2]).toEqual([
    'photo-0',
    'photo-1',
  ]);
});

test('a picture whose kind is changed leaves the layout that it had, also where the user chose that', () => {
  const video = edited(
    (project) => editScene(project, 'point', { layoutId: 'browser' }),
    (project) => setKind(project, 'shot-0', 'photo'),
  );
  expect([kindShownIn(video.scenes[2]!), playing(video)[2]]).toEqual(['photo', ['shot-0']]);
});

test('photo layouts are offered only with photos for them', () => {
  const offered = (assets: Project['assets']) =>
    layoutsOffered({ ...start, assets }, start.scenes[1]!).map(({ id }) => id);
  expect(offered([])).toEqual(['offer', 'facts']);
  expect(offered(photos.slice(1))).toEqual(['photo', 'photo-split', 'offer', 'facts']);
  expect(offered(photos)).toContain('collage');
});

test('photos that no scene is free for get a new one in one step', () => {
  const locked = { ...start, scenes: start.scenes.map((scene) => ({ ...scene, locked: true })) };
  const added = afterEdit(locked, { ...locked, assets: [...locked.assets, photoOf(2)] });
  expect(isCrowded(added)).toBe(true);
  const roomy = afterEdit(added, makeRoom(added));
  expect([isCrowded(roomy), playing(roomy)[3]]).toEqual([false, ['photo-2']]);
});
