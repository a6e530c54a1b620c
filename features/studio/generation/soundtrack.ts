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

/** Names all that is heard. */
export const soundDigest = (project: Project): string => digestOf([clipsOf(project), totalMs(project.scenes)]);

export const soundtrackFolder = (id: string): string => `${projectPaths(id).cache}/soundtrack`;

/** The stored path of the project's mixed voice track, which is mixed again only when a clip or a length changed. */
export async function soundtrackOf(project: Project, files: Files): Promise<string> {
  const path = `${soundtrackFolder(project.id)}/${soundDigest(project)}.wav`;
  if ((await files.size(path)) === null) await mixSoundtrack(files, clipsOf(project), totalMs(project.scenes), path);
  return path;
}
