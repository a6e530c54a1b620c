import { Decoder, Demuxer, FilterAPI } from 'node-av/api';
import { type Scene, sceneStarts, totalMs, VOICE_LEAD_MS } from '@/features/project';
import { framesIn } from '@/services/audio';
import { nodeAudioDecoder } from '@/services/audio/audio.node';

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

/** Speech is near -17 dB on each channel, and the music under it near -39. */
const SPEECH_POWER = 0x8000 ** 2 * 10 ** (-23 / 10);

/** The scenes whose line is missing from a video's sound, where it should be. */
export async function unheardIn<Timed extends Pick<Scene, 'durationMs' | 'voiceMs'>>(file: string, scenes: Timed[]) {
  const [sound, starts] = [await nodeAudioDecoder.decode(file, totalMs(scenes) / 1000), sceneStarts(scenes)];
  return scenes.filter(({ voiceMs }, index) => {
    const [from, length] = [2 * framesIn(starts[index]! + VOICE_LEAD_MS), 2 * framesIn(voiceMs)];
    return sound.subarray(from, from + length).reduce((total, one) => total + one * one, 0) < length * SPEECH_POWER;
  });
}
