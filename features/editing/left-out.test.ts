import { expect, test } from 'vitest';
import { draftOf } from '@/features/brief';
import { direct } from '@/features/plan';
import { newScene, totalMs } from '@/features/project';
import { arrangeOwnWords, leftOutOf } from '@/features/script';
import { editScene } from './scenes';
import { withLeftOut, withoutLeftOut } from './left-out';

const prompt =
  '8 seconds for Oakside. Any pizza for $12. Our dough rests for two whole days. Salads $8, soups $6. Call (973) 555-0142.';
const draft = draftOf({ prompt }, 'en');
const video = direct({ ...draft, scenes: arrangeOwnWords(draft).scenes.map((scene) => newScene(scene)) });

test('making room adds what was left out before the close, and keeps every scene', () => {
  const cleared = editScene(video, video.scenes.at(-1)!.id, { data: null });
  expect(leftOutOf(cleared).texts).toEqual(
    expect.arrayContaining(['Our dough rests for two whole days', '(973) 555-0142']),
  );
  const whole = withLeftOut(cleared);
  expect(leftOutOf(whole).texts).toEqual([]);
  expect(whole.scenes).toEqual(expect.arrayContaining(video.scenes.slice(0, -1)));
  expect(whole.scenes.at(-1)).toMatchObject({ role: 'end', data: video.scenes.at(-1)!.data });
  expect(whole.scenes.every(({ layoutId }) => layoutId)).toBe(true);
  expect(whole.targetSeconds).toBe(Math.ceil(totalMs(whole.scenes) / 1000));
});

test('what the user does without is named no more', () => {
  expect(leftOutOf(video).texts).not.toEqual([]);
  expect(leftOutOf(withoutLeftOut(video)).texts).toEqual([]);
});
