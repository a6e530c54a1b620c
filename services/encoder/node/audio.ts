import { EncodedAudioPacketSource, EncodedPacket } from 'mediabunny';
import * as av from 'node-av/constants';
import { Rational } from 'node-av/lib';
import { MIX_CHANNELS, MIX_RATE } from '@/services/audio';
import type { Files } from '@/services/files';
import { AAC_PACKET_SAMPLES, AUDIO_BIT_RATE, writeMp4 } from '../index';
import { check, newFrame, openCoder, type RawPacket } from './av';

const PACKET_LENGTH = MIX_CHANNELS * AAC_PACKET_SAMPLES;

/** FFmpeg's encoder takes floats, all of the left channel and then all of the right. */
function planesOf(samples: Int16Array): Buffer {
  const [planes, frames] = [new Float32Array(samples.length), samples.length / MIX_CHANNELS];
  for (let at = 0; at < samples.length; at++) planes[(at % 2) * frames + (at >> 1)] = samples[at]! / 0x8000;
  return Buffer.from(planes.buffer);
}

/** Each piece but the last holds whole packets. The coder `twoloop` is slower than `fast`, and better with few bits. */
export async function writeAac(
  files: Files,
  pieces: AsyncIterable<Int16Array> | Iterable<Int16Array>,
  target: string,
  bitRate = AUDIO_BIT_RATE,
  method: 'fast' | 'twoloop' = 'fast',
): Promise<void> {
  const sampleRate = MIX_RATE;
  const layout = { sampleRate, channelLayout: av.AV_CHANNEL_LAYOUT_STEREO, timeBase: new Rational(1, sampleRate) };
  const fields = { ...layout, sampleFormat: av.AV_SAMPLE_FMT_FLTP, bitRate: BigInt(bitRate) };
  const coder = await openCoder(av.FF_ENCODER_AAC, fields, { aac_coder: method });
  const packets: RawPacket[] = [];
  try {
    let pts = 0;
    for await (const piece of pieces) {
      for (let at = 0; at < piece.length; at += PACKET_LENGTH, pts += AAC_PACKET_SAMPLES) {
        const samples = piece.subarray(at, at + PACKET_LENGTH);
        const nbSamples = samples.length / MIX_CHANNELS;
        const frame = newFrame({ ...layout, format: av.AV_SAMPLE_FMT_FLTP, nbSamples, pts: BigInt(pts) });
        check(frame.getBuffer());
        check(frame.fromBuffer(planesOf(samples)));
        packets.push(...(await coder.code(frame).finally(() => frame.free())));
      }
    }
    packets.push(...(await coder.code(null)));
  } finally {
    coder.close();
  }

  await writeMp4(files, target, async (output) => {
    const source = new EncodedAudioPacketSource('aac');
    output.addAudioTrack(source);
    await output.start();
    const decoderConfig = { codec: 'mp4a.40.2', numberOfChannels: MIX_CHANNELS, sampleRate, description: coder.header };
    for (const { data, pts } of packets) {
      await source.add(new EncodedPacket(data, 'key', pts / sampleRate, AAC_PACKET_SAMPLES / sampleRate), {
        decoderConfig,
      });
    }
  });
}
