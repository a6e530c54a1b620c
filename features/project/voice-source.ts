import { respellingsIn } from '@/features/language';
import { digestOf } from '@/utils';
import type { Project, Scene } from './types';

/** The digest of all that decides how a scene's line is spoken. Stored clips carry it, so old values must not change. */
export const voiceSourceOf = ({ language, voiceId, pronunciations, pace }: Project, scene: Scene): string =>
  digestOf([
    scene.voiceLine,
    scene.vocalizedByUser && scene.voiceLineVocalized,
    language,
    voiceId,
    respellingsIn(scene.voiceLine, pronunciations),
    ...(pace === 1 ? [] : [pace]),
  ]);

export const isVoiceStale = (project: Project, scene: Scene): boolean =>
  scene.spokenFrom !== voiceSourceOf(project, scene);
