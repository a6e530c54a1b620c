import { coverSpeech, leastMs } from '@/features/plan';
import { MAX_SCENE_MS, MIN_SCENE_MS, newScene, type Project, released, type Scene } from '@/features/project';
import { estimateSpeechMs } from '@/features/voice';
import { changeScene, insertScene } from './scenes';
import { unspoken } from './vowels';

const PAUSES = [/[.!?؟…]$/, /[,;:،؛]$/];

/** Whether the scene's line takes more than the longest scene, so that the editor offers to split it. */
export function isTooLongToSay(scene: Scene, { language }: Pick<Project, 'language'>): boolean {
  const voiceMs = scene.voiceAudioUri === null ? estimateSpeechMs(scene.voiceLine, language) : scene.voiceMs;
  return leastMs({ voiceMs }) > MAX_SCENE_MS;
}

/** Cuts at the sentence end nearest the middle, else at a comma, else between words. */
function halves(line: string): [string, string] {
  const words = line.trim().split(/\s+/);
  const middle = Math.ceil(words.length / 2);
  const nearestFirst = words
    .map((_, index) => index)
    .filter((index) => index > 0 && Math.abs(index - middle) <= words.length / 3)
    .sort((a, b) => Math.abs(a - middle) - Math.abs(b - middle));
  const cut = PAUSES.flatMap((pause) => nearestFirst.filter((index) => pause.test(words[index - 1]!)))[0] ?? middle;
  return [words.slice(0, cut).join(' '), words.slice(cut).join(' ')];
}

/** Shares a scene's voice line between it and a new scene under the same headline. */
export function splitScene(project: Project, id: string): Project {
  const whole = project.scenes.find((scene) => scene.id === id);
  if (!whole) return project;
  const [first, second] = halves(whole.voiceLine);
  // Both grow to their speech when they are next spoken.
  const durationMs = MIN_SCENE_MS;
  const saying = (line: string) => unspoken(whole, line);
  const { role, text, emphasisWords } = whole;
  const shortened = changeScene(project, id, (scene) =>
    coverSpeech([{ ...released(scene, ['durationMs']), ...saying(first), durationMs, timedFor: null }]),
  );
  const added = newScene({
    role: role === 'step' ? role : 'point',
    text,
    ...saying(second),
    emphasisWords,
    picture: '',
    durationMs,
  });
  if (role !== 'end') return insertScene(shortened, id, added);
  // The closing scene stays last, so it takes the second half.
  const index = project.scenes.indexOf(whole);
  const closing = changeScene(shortened, id, (scene) => [{ ...scene, ...saying(second) }]);
  return insertScene(closing, project.scenes[index - 1]?.id ?? '', { ...added, ...saying(first) });
}
