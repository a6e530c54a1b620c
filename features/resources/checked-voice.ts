import { VOICES } from '@/features/voice';
import type { VoiceSynth } from '@/services/voice';
import type { ResourceManager } from './types';

/** The same voice, with its pack checked for damage whenever it fails. */
export const checkedVoice = (voice: VoiceSynth, resources: ResourceManager): VoiceSynth => ({
  prepare: (language, voiceId) => voice.prepare(language, voiceId),
  release: () => voice.release(),
  synthesize(text, language, voiceId, options) {
    const spoken = voice.synthesize(text, language, voiceId, options);
    const packId = VOICES.find(({ id }) => id === voiceId)?.packId;
    return packId ? resources.checkOnFailure(packId, spoken) : spoken;
  },
});
