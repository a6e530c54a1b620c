import fc from 'fast-check';
import { expect, test } from 'vitest';
import { layoutOf } from '@/features/motion';
import { sampleRows } from '@/features/motion/sample-rows';
import { photoOf, sceneOf, screenshotOf } from '@/features/motion/testing/films';
import { ASPECT_RATIOS, DATA_KINDS, type DataKind, newProject, type Project } from '@/features/project';
import { direct, isCrowded, kindShownIn, placeAssets, shownIn } from './index';

const upTo = (count: number) => Array.from({ length: count }, (_, index) => index);

function videoOf(body: (DataKind | null)[], photos: number, fields: Partial<Project> = {}, screenshots = 0): Project {
  const scenes = [
    ...body.map((kind, index) => sceneOf({ role: index ? 'point' : 'hook', ...(kind && sampleRows(kind, 'en')) })),
    sceneOf({ role: 'end', ...sampleRows('contact', 'en') }),
  ];
  const assets = [
    ...upTo(screenshots).map((order) => screenshotOf(order)),
    ...upTo(photos).map((order) => photoOf(order)),
  ];
  return direct(newProject({ seed: 1, scenes, assets, ...fields }));
}

test('any video opens on its first photo, shows every photo, and puts none in a device', () => {
  const kinds = fc.option(fc.constantFrom(...DATA_KINDS.filter((kind) => kind !== 'contact')), { freq: 2 });
  const fields = fc.record({ seed: fc.nat(), aspectRatio: fc.constantFrom(...ASPECT_RATIOS) });
  const property = fc.property(
    fc.array(kinds, { minLength: 1, maxLength: 6 }),
    fc.integer({ min: 1, max: 12 }),
    fields,
    fc.nat(2),
    (...given) => {
      const video = videoOf(...given);
      const shown = (kind: string) =>
        new Set(video.scenes.filter((scene) => kindShownIn(scene) === kind).flatMap(shownIn));
      expect(shownIn(video.scenes[0]!)[0]).toBe('photo-0');
      expect(shown('photo')).toEqual(new Set(upTo(given[1]).map((order) => `photo-${order}`)));
      expect([...shown('screenshot')].filter((id) => !id.startsWith('shot'))).toEqual([]);
      expect(layoutOf(video.scenes.at(-1)!).closing).toBe(true);
      expect(placeAssets(video)).toEqual(video);
    },
  );
  fc.assert(property, { numRuns: 60 });
});

test('three photos go to the opening, the offer and the facts, and a lesson keeps its frame', () => {
  const { scenes } = videoOf([null, 'offer', 'steps', 'facts'], 3);
  expect(scenes.map(shownIn)).toEqual([['photo-0'], ['photo-1'], [], ['photo-2'], []]);
  expect(scenes[0]!.layoutId).toBe('photo');
});

test('a single photo opens the video and returns behind the offer, but not in the next scene', () => {
  expect(videoOf([null, null, 'offer'], 1).scenes.map(shownIn)).toEqual([['photo-0'], [], ['photo-0'], []]);
  expect(videoOf([null, 'offer'], 1).scenes.map(shownIn)).toEqual([['photo-0'], [], []]);
});

test('a photo too small for the frame stands beside the words', () => {
  const assets = [photoOf(0, { width: 500, height: 375 })];
  expect(videoOf([null, null], 0, { assets }).scenes[0]!.layoutId).toBe('photo-split');
});

test('many photos in few scenes make collages, and a video too short for them says so', () => {
  const video = videoOf([null, 'facts', null], 12);
  expect(video.scenes.map(({ layoutId }) => layoutId).slice(0, 3)).toEqual(['photo', 'collage', 'collage']);
  expect(isCrowded(video)).toBe(false);
  expect(isCrowded({ ...video, scenes: video.scenes.map((scene) => ({ ...scene, durationMs: 2000 })) })).toBe(true);
});

test('scenes get their own layouts back when the photos are removed', () => {
  const { scenes } = placeAssets({ ...videoOf([null, 'offer'], 2), assets: [] });
  expect(scenes.map((scene) => [kindShownIn(scene), scene.assetIds])).toEqual(scenes.map(() => [null, []]));
  expect(scenes[1]!.layoutId).toBe('offer');
});
