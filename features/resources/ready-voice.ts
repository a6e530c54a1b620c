import type { Language } from '@/features/language';
import { VOICES } from '@/features/voice';
import type { ResourceManager } from './types';

/** The first of the preferred voices that speaks `language` and is installed, or else any that is. */
export async function readyVoice(
  resources: Pick<ResourceManager, 'isReady'>,
  language: Language,
  preferred: readonly (string | null | undefined)[],
): Promise<string | null> {
  const speakers = VOICES.filter((voice) => voice.language === language);
  for (const voice of [...preferred.flatMap((id) => speakers.filter((one) => one.id === id)), ...speakers]) {
    if (await resources.isReady(voice.packId)) return voice.id;
  }
  return null;
}
