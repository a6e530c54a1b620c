import { toByteArray } from 'base64-js';
import { aligned, CLICK_MS, reelFile, reelMsOf, sectionStartMs, type SoundTools } from '@/features/sound';
import { type Contract, verify } from '@/utils/verify';
import { blankWav, framesIn, MIX_RATE } from './index';
import samples from './samples.json';

// Each sample lasts 1.6 s, with a 440 Hz tone at 0.4 of full scale from 0.3 to 1.5 s.
const TONE = { hertz: 440, peak: 0.4 * 0x8000 };

function toneWav(rate: number) {
  const { bytes, samples: tone } = blankWav(1.6 * rate, rate, 1);
  for (let at = 0.3 * rate; at < 1.5 * rate; at++)
    tone[at] = TONE.peak * Math.sin((2 * Math.PI * TONE.hertz * at) / rate);
  return bytes;
}

/** The MP3 is mono at 22.05 kHz, the M4A at 44.1 kHz with its right channel silent, and the WAV mono at 96 kHz. */
export const toneFile = (kind: 'mp3' | 'm4a' | 'wav') =>
  kind === 'wav' ? toneWav(96_000) : toByteArray(samples[kind]);

const channelOf = (sound: Int16Array, side: number, fromMs: number, toMs: number) =>
  sound.subarray(2 * framesIn(fromMs), 2 * framesIn(toMs)).filter((_, at) => at % 2 === side);
const peakOf = (channel: Int16Array) => channel.reduce((top, sample) => Math.max(top, Math.abs(sample)), 0);

const decodes =
  (kind: Parameters<typeof toneFile>[0]) =>
  async ({ files, decoder }: SoundTools) => {
    const path = `check/tone.${kind}`;
    await files.write(path, toneFile(kind));
    try {
      const sound = await decoder.decode(await files.locate(path), 10);
      verify(Math.abs(sound.length / 2 / MIX_RATE - 1.6) < 0.15, 'it keeps its length');
      const [left, right] = [channelOf(sound, 0, 600, 1100), channelOf(sound, 1, 600, 1100)];
      const rises = left.filter((sample, at) => sample >= 0 && left[at - 1]! < 0).length;
      verify(Math.abs(rises - TONE.hertz / 2) <= 1, 'it keeps its pitch');
      // FFmpeg spreads a mono sound over two channels at 3 dB less.
      verify(peakOf(left) > 0.6 * TONE.peak && peakOf(left) < 1.3 * TONE.peak, 'it keeps its level');
      verify(Math.abs(peakOf(right) - (kind === 'm4a' ? 0 : peakOf(left))) < 500, 'it keeps its channels');
      verify((await decoder.decode(await files.locate(path), 0.5)).length === MIX_RATE, 'it stops where it is told');
    } finally {
      await files.remove(path);
    }
  };

export const audioContract: Contract<SoundTools> = {
  'decodes an MP3': decodes('mp3'),
  'decodes an M4A': decodes('m4a'),
  'decodes a WAV': decodes('wav'),
  async 'refuses what is no sound'({ files, decoder }) {
    await files.write('check/text.mp3', new Uint8Array(3000).fill(65));
    const sound = await decoder.decode(await files.locate('check/text.mp3'), 1).catch(() => null);
    await files.remove('check/text.mp3');
    verify(sound === null, 'it rejects');
  },
  async 'leaves a piece on its beat, whatever it does with the encoder’s delay'({ bundled, decoder }) {
    const uri = await bundled.locate(reelFile('footwork'));
    const reel = aligned(await decoder.decode(uri, 1 + reelMsOf('footwork') / 1000));
    verify(reel[2 * framesIn(CLICK_MS)]! > 0x4000, 'the click is found');
    const endingMs = sectionStartMs('footwork', 'ending');
    const peakIn = (fromMs: number, toMs: number) => peakOf(channelOf(reel, 0, endingMs + fromMs, endingMs + toMs));
    verify(peakIn(0, 8) > 2 * peakIn(-12, -4), 'the last stroke starts on its bar line');
  },
};
