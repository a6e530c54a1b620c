import { describe, expect, it } from 'vitest';
import { movePicture, removeAsset } from '@/features/brand';
import { layoutOf } from '@/features/motion';
import { sceneOf, screenshotOf } from '@/features/motion/testing/films';
import { direct, isCrowded, shownIn } from '@/features/plan';
import { END_TREATMENTS, MOCKUPS, newProject, type Project } from '@/features/project';
import { afterEdit } from './after-edit';
import { endingOf, setEnding } from './ending';
import { addSceneAfter, deleteScene, editScene, layoutsOffered } from './scenes';
import { lockedScenesShowing, makeRoom, togglePicture } from './screenshots';
import { setLocked } from './whole-video';

type Edit = (project: Project) => Project;

const after = (start: Project, ...edits: Edit[]) => edits.reduce((now, edit) => afterEdit(now, edit(now)), start);

function video(count: number, durationMs = 4000): Project {
  const scenes = Array.from({ length: count }, (_, index) => {
    const role = index === 0 ? 'hook' : index === count - 1 ? 'end' : 'point';
    return sceneOf({ id: `scene-${index}`, role, voiceLine: 'Come early.', durationMs });
  });
  return direct(newProject({ seed: 1, productName: 'Nimbus', scenes, step: null }));
}

const adding =
  (count: number): Edit =>
  (project) => {
    const added = Array.from({ length: count }, (_, order) => screenshotOf(order, { mockup: MOCKUPS[order % 4]! }));
    return { ...project, assets: [...project.assets, ...added] };
  };
const playing = ({ scenes }: Project) => scenes.flatMap((scene) => shownIn(scene).map((id) => [id, scene.layoutId]));

describe('screenshots', () => {
  it('shows eight in order, each in its mockup, in a long video, and in a short one once room is made', () => {
    const long = after(video(10), adding(8));
    const short = after(video(3, 3300), adding(8));
    const roomy = after(short, makeRoom);
    expect([long, short, roomy].map(isCrowded)).toEqual([false, true, false]);
    for (const { assets, scenes } of [long, roomy]) {
      expect(playing({ ...long, scenes })).toEqual(assets.map(({ id, mockup }) => [id, mockup]));
      for (const scene of scenes) expect(scene.durationMs).toBeGreaterThanOrEqual(1500 * scene.assetIds.length);
      expect(scenes.at(-1)!.role).toBe('end');
    }
    expect(after(roomy, makeRoom)).toEqual(roomy);
  });

  it.each([3, 5, 10])('plays the one that is dragged to first place first, in %i scenes', (count) => {
    const moved = after(video(count), adding(6), (now) => movePicture(now, 'shot-5', 0));
    expect(playing(moved)[0]).toEqual(['shot-5', 'browser']);
  });

  it('keeps those that were moved or taken off, and a chosen layout, through a new ending, logo or screenshot', () => {
    const start = after(video(7), adding(2));
    const [first, second] = start.scenes.filter((scene) => shownIn(scene).length > 0);
    const arranged = after(
      start,
      (now) => togglePicture(now, first!.id, now.assets[0]!),
      (now) => togglePicture(now, 'scene-0', now.assets[0]!),
      (now) => editScene(now, second!.id, { layoutId: 'quote' }),
    );
    const withAsset = (fields: object) => (now: Project) => ({
      ...now,
      assets: [...now.assets, screenshotOf(2, fields)],
    });
    expect(after(arranged, withAsset({ kind: 'logo' })).scenes).toEqual(arranged.scenes);
    expect(after(arranged, (now) => setEnding(now, 'card')).scenes.slice(0, -1)).toEqual(arranged.scenes.slice(0, -1));
    const more = after(arranged, withAsset({}));
    expect(playing(more).map(([id]) => id)).toEqual(['shot-0', 'shot-2']);
    expect(more.scenes.find(({ id }) => id === second!.id)!.layoutId).toBe('quote');
  });

  it('names the locked scene that shows one, and leaves no empty mockup when it is removed', () => {
    const start = after(video(4), adding(1));
    const index = start.scenes.findIndex(({ assetIds }) => assetIds.length > 0);
    const locked = setLocked(start, `scene-${index}`, true);
    expect([start, locked].map((project) => lockedScenesShowing(project, 'shot-0'))).toEqual([[], [index + 1]]);
    const removed = after(locked, (now) => removeAsset(now, 'shot-0'));
    const scene = removed.scenes[index]!;
    expect([scene.locked, layoutOf(scene).mockup]).toEqual([true, undefined]);
    const mockupsIn = (project: Project) => layoutsOffered(project, scene).flatMap(({ mockup }) => mockup ?? []);
    expect([start, removed].map(mockupsIn)).toEqual([MOCKUPS, []]);
  });
});

describe.each<[string, Edit]>([
  ['as it was', (now) => now],
  ['locked', (now) => setLocked(now, 'scene-3', true)],
  ['deleted', (now) => deleteScene(now, 'scene-3')],
  ['followed by another', (now) => addSceneAfter(now, 'scene-3', 'added')],
  ['in another layout', (now) => editScene(now, 'scene-3', { layoutId: 'quote' })],
])('with the last scene %s', (_, edit) => {
  it.each(END_TREATMENTS)('the video closes with the ending "%s"', (ending) => {
    const { scenes, ...closed } = after(video(4), edit, (now) => setEnding(now, ending));
    expect(scenes.at(-1)!.layoutId).toMatch(
      { reveal: /^logo-reveal$/, card: /^end-card$/, none: /^(?!logo-|end-)./ }[ending],
    );
    expect(endingOf({ ...closed, scenes })).toBe(ending);
    expect(scenes.slice(0, 3)).toEqual(video(4).scenes.slice(0, 3));
  });
});
