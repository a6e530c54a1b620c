import { checkedVoice } from '@/features/resources';
import type { MediaTools } from '@/features/studio';
import { createVoiceSynth } from '@/features/voice';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import { createNodeInference } from '@/services/inference/inference.node';
import { createNodePainter } from '@/services/painter/painter.node';
import { files } from './home';
import { mixer } from './mixer';
import { fetchVoice, resources } from './resources';

/** What a project needs once it has its words. */
export const createTools = (signal: AbortSignal): MediaTools => ({
  files,
  mixer,
  painter: createNodePainter({ files, bundled }),
  voice: checkedVoice(createVoiceSynth({ inference: createNodeInference(), files, bundled }), resources),
  voiceFor: ({ language, voiceId }) => fetchVoice(language, voiceId, signal),
});
