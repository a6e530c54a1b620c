import { type AudioDecoder, MIX_CHANNELS, MIX_RATE } from './types';

export const nodeAudioDecoder: AudioDecoder = {
  async decode(file, maxSeconds) {
    const { Decoder, Demuxer, FilterAPI } = await import('node-av/api');
    await import('@/services/encoder/node/av');
    const samples = new Int16Array(Math.round(maxSeconds * MIX_RATE) * MIX_CHANNELS);
    let filled = 0;
    await using input = await Demuxer.open(file);
    const stream = input.audio()!;
    using decoder = await Decoder.create(stream);
    using converter = FilterAPI.create(`aformat=sample_fmts=s16:sample_rates=${MIX_RATE}:channel_layouts=stereo`);
    for (using frame of converter.framesSync(decoder.framesSync(input.packetsSync(stream.index)))) {
      if (!frame || filled === samples.length) break;
      const length = Math.min(frame.nbSamples * MIX_CHANNELS, samples.length - filled);
      new Uint8Array(samples.buffer).set(frame.data![0]!.subarray(0, 2 * length), 2 * filled);
      filled += length;
    }
    return samples.subarray(0, filled);
  },
};
