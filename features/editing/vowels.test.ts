import { expect, it } from 'vitest';
import { sceneOf } from '@/features/motion/testing/films';
import { newProject } from '@/features/project';
import { editScene, setVowelledLine } from './scenes';

it.each([
  ['علم الطالب ، علم نافع ', 'عَلِمَ الطَّالِبُ ، عِلْمٌ نَافِعٌ'],
  ['علم المعلم، علم نافع.', 'عَلِمَ المعلم، عِلْمٌ نَافِعٌ.'],
  ['هذا علم نافع', 'هذا عِلْمٌ نَافِعٌ'],
  ['عُلِمَ الطالب', 'عُلِمَ الطَّالِبُ'],
  ['كلام آخر', null],
])('keeps the corrected marks of unchanged words when the line becomes "%s"', (voiceLine, vowelled) => {
  const scene = sceneOf({ voiceLine: 'علم الطالب، علم نافع' });
  const start = newProject({ language: 'ar', scenes: [scene] });
  const corrected = setVowelledLine(start, scene.id, 'عَلِمَ الطَّالِبُ، عِلْمٌ نَافِعٌ');
  const edited = editScene(corrected, scene.id, { voiceLine }).scenes[0]!;
  expect(edited.voiceLineVocalized?.normalize() ?? null).toBe(vowelled?.normalize() ?? null);
  expect(edited.vocalizedByUser).toBe(vowelled !== null);
});
