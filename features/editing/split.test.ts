import { expect, it } from 'vitest';
import { direct, leastMs } from '@/features/plan';
import { MAX_SCENE_MS, newProject, newScene, type SceneRole } from '@/features/project';
import { estimateSpeechMs } from '@/features/voice';
import { editScene } from './scenes';
import { isTooLongToSay, splitScene } from './split';

/** One sentence that takes three fifths of the longest scene, at whatever pace the voice has. */
function longSentence(start: string): string {
  let words = start;
  while (estimateSpeechMs(words, 'en') < 0.6 * MAX_SCENE_MS) words += ' and warm rolls';
  return `${words}.`;
}

const FIRST = longSentence('Every morning, long before the town wakes, we bake sourdough');
const SECOND = longSentence('By seven the shelves hold rye');

function projectWith(role: SceneRole) {
  const scenes = [role === 'end' ? 'hook' : role, 'end'].map((one) =>
    newScene({
      role: one as SceneRole,
      text: 'Bread',
      voiceLine: 'Hello.',
      emphasisWords: [],
      picture: '',
      voiceMs: 2600,
    }),
  );
  return direct(newProject({ scenes }));
}

it.each([
  ['hook', 0, [FIRST, SECOND, 'Hello.']],
  ['end', 1, ['Hello.', FIRST, SECOND]],
] as const)('splits a %s line of over 15 s at its sentence end, and keeps the close last', (role, index, lines) => {
  const start = projectWith(role);
  const { id } = start.scenes[index]!;
  const long = editScene(start, id, { voiceLine: `${FIRST} ${SECOND}` });
  expect(isTooLongToSay(long.scenes[index]!, long)).toBe(true);
  const split = splitScene(long, id);
  expect(split.scenes.map((scene) => scene.voiceLine)).toEqual(lines);
  expect(split.scenes.map((scene) => scene.role)).toEqual(['hook', 'point', 'end']);
  expect(split.scenes.some((scene) => isTooLongToSay(scene, split) || !scene.layoutId)).toBe(false);
});

it('keeps a length within 15 s and long enough for the speech', () => {
  const project = projectWith('hook');
  const lengthFor = (durationMs: number) =>
    editScene(project, project.scenes[0]!.id, { durationMs }).scenes[0]!.durationMs;
  expect([1000, 5040, 99_000].map(lengthFor)).toEqual([leastMs(project.scenes[0]!), 5000, 15_000]);
});
