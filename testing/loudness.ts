import { Decoder, Demuxer, FilterAPI } from 'node-av/api';

/** A file's loudness in LUFS and its true peak in dB, as FFmpeg measures them after the filters `before`. */
export async function levelsOf(file: string, before = 'anull'): Promise<{ lufs: number; truePeak: number }> {
  await using input = await Demuxer.open(file);
  const stream = input.audio()!;
  using decoder = await Decoder.create(stream);
  using meter = FilterAPI.create(`${before},ebur128=peak=true:metadata=1`);
  let levels = { lufs: NaN, truePeak: NaN };
  for (using frame of meter.framesSync(decoder.framesSync(input.packetsSync(stream.index)))) {
    const [lufs, peak] = ['I', 'true_peak'].map((name) => frame?.getMetadata().get(`lavfi.r128.${name}`));
    if (lufs) levels = { lufs: Number(lufs), truePeak: 20 * Math.log10(Number(peak)) };
  }
  return levels;
}
