import { createMixer } from '@/features/sound';
import { nodeAudioDecoder as decoder } from '@/services/audio/audio.node';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import { files } from './home';

export const soundTools = { files, bundled, decoder };
export const mixer = createMixer(soundTools);
