import { EncodedPacketSink, WAVE } from 'mediabunny';
import type { Files } from '@/services/files';
import { readMedia } from './index';

export interface Sound {
  sampleRate: number;
  /** From -1 to 1. */
  samples: Float32Array;
}

/** Reads a mono 16-bit WAV. */
export const readSoundtrack = (files: Files, wav: string): Promise<Sound> =>
  readMedia(
    files,
    wav,
    async (input) => {
      const track = (await input.getPrimaryAudioTrack())!;
      const sampleRate = await track.getSampleRate();
      const samples = new Float32Array(Math.round((await track.computeDuration()) * sampleRate));
      let filled = 0;
      for await (const { data } of new EncodedPacketSink(track).packets()) {
        const view = new DataView(data.buffer, data.byteOffset, data.byteLength);
        for (let at = 0; at < data.byteLength; at += 2) samples[filled++] = view.getInt16(at, true) / 0x8000;
      }
      return { sampleRate, samples };
    },
    WAVE,
  );
