import type { Language } from '@/features/language';
import { contentOf } from '@/features/motion';
import { type Project, type Scene, withChosen } from '@/features/project';
import { changeScene } from './scenes';

const OUTER_PUNCTUATION = /^[\s«“"([]+|[\s»”").,;:!?…،؛؟\]]+$/g;

/** Each word of the headline and the voice line once, cut and matched as the video does it. */
export function stressableWords(scene: Scene, language: Language) {
  const bothLines = { ...scene, voiceLine: `${scene.text} ${scene.voiceLine}`, voiceWords: [] };
  const words = contentOf(bothLines, language).spoken;
  return words
    .filter(({ key }, index) => key && words.findIndex((word) => word.key === key) === index)
    .map(({ key, text }) => ({
      key,
      text: text.replace(OUTER_PUNCTUATION, ''),
      stressed: words.some((word) => word.key === key && word.stressed),
    }));
}

export const toggleStress = (project: Project, id: string, key: string): Project =>
  changeScene(project, id, (scene) => {
    const stressed = stressableWords(scene, project.language).filter((word) => word.stressed !== (word.key === key));
    return [withChosen(scene, { emphasisWords: stressed.map(({ text }) => text) })];
  });
