import { EncodedAudioPacketSource, EncodedPacket } from 'mediabunny';
import * as av from 'node-av/constants';
import { Rational } from 'node-av/lib';
import type { Files } from '@/services/files';
import { AAC_PACKET_SAMPLES, AUDIO_BIT_RATE, writeMp4 } from '../index';
import type { Sound } from '../soundtrack';
import { check, newFrame, openCoder, type RawPacket } from './av';

export async function writeAac(files: Files, { sampleRate, samples }: Sound, target: string): Promise<void> {
  const layout = { sampleRate, channelLayout: av.AV_CHANNEL_LAYOUT_MONO, timeBase: new Rational(1, sampleRate) };
  const fields = { ...layout, sampleFormat: av.AV_SAMPLE_FMT_FLTP, bitRate: BigInt(AUDIO_BIT_RATE) };
  const coder = await openCoder(av.FF_ENCODER_AAC, fields, { aac_coder: 'fast' });
  const packets: RawPacket[] = [];
  try {
    for (let at = 0; at < samples.length; at += AAC_PACKET_SAMPLES) {
      const { buffer, byteOffset, byteLength, length } = samples.subarray(at, at + AAC_PACKET_SAMPLES);
      const frame = newFrame({ ...layout, format: av.AV_SAMPLE_FMT_FLTP, nbSamples: length, pts: BigInt(at) });
      check(frame.getBuffer());
      check(frame.fromBuffer(Buffer.from(buffer, byteOffset, byteLength)));
      packets.push(...(await coder.code(frame).finally(() => frame.free())));
    }
    packets.push(...(await coder.code(null)));
  } finally {
    coder.close();
  }

  await writeMp4(files, target, async (output) => {
    const source = new EncodedAudioPacketSource('aac');
    output.addAudioTrack(source);
    await output.start();
    const decoderConfig = { codec: 'mp4a.40.2', numberOfChannels: 1, sampleRate, description: coder.header };
    for (const { data, pts } of packets) {
      await source.add(new EncodedPacket(data, 'key', pts / sampleRate, AAC_PACKET_SAMPLES / sampleRate), {
        decoderConfig,
      });
    }
  });
}
