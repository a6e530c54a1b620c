import { type Project, projectPaths, sceneStarts, totalMs, VOICE_LEAD_MS } from '@/features/project';
import { mixSoundtrack } from '@/features/voice';
import type { Files } from '@/services/files';
import { digestOf } from '@/utils';

function clipsOf({ scenes }: Project) {
  const starts = sceneStarts(scenes);
  return scenes.flatMap(({ voiceAudioUri: uri, voiceMs }, index) =>
    uri && voiceMs > 0 ? [{ uri, startMs: starts[index]! + VOICE_LEAD_MS }] : [],
  );
}

export const soundtrackFolder = (id: string): string => `${projectPaths(id).cache}/soundtrack`;

/** The stored path of the project's mixed voice track, which is mixed again only when a clip or a length changed. */
export async function soundtrackOf(project: Project, files: Files): Promise<string> {
  const clips = clipsOf(project);
  const durationMs = totalMs(project.scenes);
  const path = `${soundtrackFolder(project.id)}/${digestOf([clips, durationMs])}.wav`;
  if ((await files.size(path)) === null) await mixSoundtrack(files, clips, durationMs, path);
  return path;
}
