import { MODEL } from '@/config/resources';
import { SECOND_MODEL } from '@/config/second-model';
import { VOICE_PACKS } from '@/config/voice-packs';
import type { Language } from '@/features/language';
import { isRefusal, readyVoice } from '@/features/resources';
import { VOICES } from '@/features/voice';
import { Problem } from '@/utils';
import { badInput } from './arguments';
import { openCache } from './cache';
import { files } from './home';
import { tell } from './progress';

export const cache = openCache({ files, first: MODEL, second: SECOND_MODEL, voices: VOICE_PACKS });
export const { resources } = cache;

/** Why a download failed, without the advice that is meant for the app. */
export const causeOf = (error: Problem): string =>
  isRefusal(error) ? `The host of ${error.values.name} refuses it (${error.values.reason}).` : error.message;

export function checkVoice(language: Language, voiceId: string | undefined): void {
  const ids = VOICES.filter((voice) => voice.language === language).map(({ id }) => id);
  if (voiceId && !ids.includes(voiceId)) {
    throw badInput(`--voice for ${language} is one of ${ids.join(', ')}, and not “${voiceId}”.`);
  }
}

/** The voice that was asked for, or else one that is installed, or else the first whose pack can be downloaded. */
export async function fetchVoice(language: Language, voiceId: string | null, signal: AbortSignal): Promise<string> {
  const speakers = VOICES.filter((voice) => voice.language === language);
  const asked = speakers.filter(({ id }) => id === voiceId);
  const ready = await readyVoice(resources, language, [voiceId]);
  if (ready && (asked.length === 0 || ready === voiceId)) return ready;

  const packs = [...new Set((asked.length > 0 ? asked : speakers).map(({ packId }) => packId))];
  for (const [index, pack] of packs.entries()) {
    try {
      await cache.download(pack, signal);
      break;
    } catch (error) {
      if (!(error instanceof Problem) || index === packs.length - 1) throw error;
      tell(`${causeOf(error)} The voice with a foreign accent takes its place (${packs[index + 1]}).`);
    }
  }
  return (await readyVoice(resources, language, [voiceId]))!;
}
