import { type AudioDecoder, MIX_CHANNELS, MIX_RATE } from './types';

export const webAudioDecoder: AudioDecoder = {
  async decode(url, maxSeconds) {
    const bytes = await (await fetch(url)).arrayBuffer();
    // A context resamples what it decodes to its own rate.
    const sound = await new OfflineAudioContext(MIX_CHANNELS, 1, MIX_RATE).decodeAudioData(bytes);
    const frames = Math.min(sound.length, Math.round(maxSeconds * MIX_RATE));
    const samples = new Int16Array(frames * MIX_CHANNELS);
    for (let side = 0; side < MIX_CHANNELS; side++) {
      const channel = sound.getChannelData(Math.min(side, sound.numberOfChannels - 1));
      for (let at = 0; at < frames; at++) {
        samples[MIX_CHANNELS * at + side] = 0x7fff * Math.max(-1, Math.min(1, channel[at]!));
      }
    }
    return samples;
  },
};
