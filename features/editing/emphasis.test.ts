import { expect, it } from 'vitest';
import { newProject, newScene } from '@/features/project';
import { stressableWords, toggleStress } from './emphasis';

it.each([
  ['en', 'Warm bread', 'Bread for $9.99, every day.', ['Warm', 'bread', 'for', '$9.99', 'every', 'day']],
  ['fr', 'Prêt ?', 'Ouvrez l’appli « Nuage ».', ['Prêt', 'Ouvrez', 'l’appli', 'Nuage']],
  ['ar', 'فكرة ضائعة؟', 'جرّب Nimbus اليوم.', ['فكرة', 'ضائعة', 'جرّب', 'Nimbus', 'اليوم']],
] as const)(
  'offers each word in %s once, and stresses just the one that is tapped',
  (language, text, voiceLine, all) => {
    const scene = newScene({ role: 'point', text, voiceLine, emphasisWords: [], picture: '' });
    const project = newProject({ language, scenes: [scene] });
    const words = stressableWords(scene, language);
    expect(words.map((word) => word.text)).toEqual(all);
    for (const word of words) {
      const once = toggleStress(project, scene.id, word.key);
      const stressed = stressableWords(once.scenes[0]!, language).filter((one) => one.stressed);
      expect(stressed).toEqual([{ ...word, stressed: true }]);
      expect(toggleStress(once, scene.id, word.key).scenes).toEqual([{ ...scene, chosen: ['emphasisWords'] }]);
    }
  },
);
