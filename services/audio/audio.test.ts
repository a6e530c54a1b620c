import { describe, it, vi } from 'vitest';
import type { AudioDecoderModule } from '@/modules/audio-decoder';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import { scratchFiles } from '@/testing/scratch';
import { audioContract } from './audio.contract';
import { phoneAudioDecoder } from './audio.native';
import { nodeAudioDecoder } from './audio.node';

// It stands in for a system that leaves the encoder's delay in.
vi.mock('@/modules/audio-decoder', async () => {
  const [{ hostObject }, node] = [await import('@/testing/phone/host-object'), await import('./audio.node')];
  const decode: AudioDecoderModule['decode'] = async (uri, sampleRate, maxFrames) => {
    const samples = await node.nodeAudioDecoder.decode(uri, maxFrames / sampleRate);
    const late = new Int16Array(samples.length + 2 * 2112);
    late.set(samples, 2 * 2112);
    return new Uint8Array(late.slice(0, 2 * maxFrames).buffer);
  };
  return { default: hostObject({ decode }) };
});

describe.each([
  ['Node', nodeAudioDecoder],
  ['a phone', phoneAudioDecoder],
])('the decoder of %s', (_, decoder) => {
  it.each(Object.entries(audioContract))('%s', (_name, check) => check({ files: scratchFiles(), bundled, decoder }));
});
