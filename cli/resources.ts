import os from 'node:os';
import { RESOURCES } from '@/config/resources';
import type { Language } from '@/features/language';
import { createResourceManager, readyVoice } from '@/features/resources';
import { VOICES } from '@/features/voice';
import { createFetchDownloads } from '@/services/downloads/downloads.fetch';
import { formatBytes, Problem, stopIfCancelled } from '@/utils';
import { badInput } from './arguments';
import { files } from './home';
import { aloneIn } from './lock';
import { showProgress, tell } from './progress';

export const resources = createResourceManager({
  catalog: RESOURCES,
  files,
  downloads: createFetchDownloads(files),
  memoryBytes: os.totalmem(),
});

export async function download(id: string, signal: AbortSignal): Promise<void> {
  const pause = () => void resources.pause(id);
  const stopShowing = resources.subscribe(async () => {
    const { state, progress, sizeBytes } = (await resources.list()).find((resource) => resource.id === id)!;
    if (state === 'downloading') showProgress(`Downloading ${id} (${formatBytes(sizeBytes)})`, progress);
  });
  signal.addEventListener('abort', pause);
  await aloneIn(await files.locate('resources'), () => resources.download(id), signal).finally(() => {
    signal.removeEventListener('abort', pause);
    stopShowing();
  });
  stopIfCancelled(signal);
}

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
      await download(pack, signal);
      break;
    } catch (error) {
      if (!(error instanceof Problem) || index === packs.length - 1) throw error;
      tell(`${error.message} Trying ${packs[index + 1]}.`);
    }
  }
  return (await readyVoice(resources, language, [voiceId]))!;
}
