import { easyMs } from '@/features/plan';
import { MAX_DATA_ROWS, MAX_SECONDS, newScene, type Project, totalMs } from '@/features/project';
import { leftOutOf } from '@/features/script';
import { estimateSpeechMs } from '@/features/voice';
import { editScene, insertScene } from './scenes';

/** Brings in all that the idea holds and the video lacks, and lengthens the video by as much. */
export function withLeftOut(given: Project): Project {
  const { scenes, rows } = leftOutOf(given);
  const last = given.scenes[given.scenes.length - 1]!;
  const closes = last.role === 'end' && given.scenes.length > 1;
  const takesRows = closes && !last.locked && (last.data?.kind ?? 'contact') === 'contact';
  const card = { role: 'point' as const, text: given.productName ?? '', voiceLine: '', emphasisWords: [], picture: '' };
  const added: typeof scenes =
    rows.length > 0 && !takesRows ? [...scenes, { ...card, data: { kind: 'facts' as const, rows } }] : scenes;

  let project = given;
  for (const { at = Infinity, ...copy } of added) {
    const scene = newScene(copy);
    const durationMs = easyMs({ ...scene, voiceMs: estimateSpeechMs(scene.voiceLine, given.language) });
    project = insertScene(project, project.scenes[Math.min(at, project.scenes.length - Number(closes)) - 1]?.id ?? '', {
      ...scene,
      durationMs,
    });
  }
  if (rows.length > 0 && takesRows) {
    const all = [...(last.data?.rows ?? []), ...rows].slice(0, MAX_DATA_ROWS);
    project = editScene(project, last.id, { data: { kind: 'contact', rows: all } });
  }
  const seconds = Math.ceil(totalMs(project.scenes) / 1000);
  return { ...project, targetSeconds: given.targetSeconds === null || seconds > MAX_SECONDS ? null : seconds };
}

/** The user can do without what is left out, so it is named no more. */
export const withoutLeftOut = (project: Project): Project => ({
  ...project,
  omitted: [...project.omitted, ...leftOutOf(project).texts],
});
