import { registerAacEncoder } from '@mediabunny/aac-encoder';
import {
  AudioSample,
  AudioSampleSource,
  canEncodeVideo,
  type EncodedPacket,
  EncodedVideoPacketSource,
  Mp4OutputFormat,
  NullTarget,
  Output,
  VideoSample,
  VideoSampleSource,
} from 'mediabunny';
import { MIX_CHANNELS, MIX_RATE } from '@/services/audio';
import type { Files } from '@/services/files';
import { AUDIO_BIT_RATE, BT709, type Encoder, trackCodec, type VideoSettings, writeMp4 } from './index';
import { type FrameConsumer, paintedVideo, type PaintingTools } from './painted-video';
import { segmentCutter } from './segment-cutter';
import { readSoundtrack } from './soundtrack';
import { toI420 } from './yuv';

const KEY_FRAME_SECONDS = 4;

/** Lets the page draw and take clicks. A timer would slow a hidden tab to one frame a second. */
const nextTask = () =>
  new Promise<void>((resolve) => {
    const { port1, port2 } = new MessageChannel();
    port1.onmessage = () => (port1.close(), resolve());
    port2.postMessage(null);
  });

/** One coder takes all the segments. A new one starts coarsely, which would show as a soft frame at each seam. */
function segmentWriter(files: Files, { codec, width, height, fps, bitRate }: VideoSettings): FrameConsumer {
  const planes = new Uint8Array(width * height * 1.5);
  const picture = { format: 'I420', codedWidth: width, codedHeight: height, colorSpace: BT709 } as const;
  let decoderConfig: VideoDecoderConfig | undefined;

  const writeSegment = (path: string, packets: EncodedPacket[]) =>
    writeMp4(files, path, async (output) => {
      const source = new EncodedVideoPacketSource(trackCodec(codec));
      output.addVideoTrack(source, { frameRate: fps });
      await output.start();
      for (const packet of packets) {
        await source.add(packet.clone({ timestamp: packet.timestamp - packets[0]!.timestamp }), { decoderConfig });
      }
    });

  return async (tasks, framesOf) => {
    if (tasks.length === 0) return;
    const take = segmentCutter(tasks, writeSegment);
    const coded: EncodedPacket[] = [];
    const source = new VideoSampleSource({
      codec: trackCodec(codec),
      bitrate: bitRate,
      keyFrameInterval: KEY_FRAME_SECONDS,
      onEncodedPacket(packet, meta) {
        decoderConfig = meta?.decoderConfig ?? decoderConfig;
        coded.push(packet);
      },
    });
    const coder = new Output({ format: new Mp4OutputFormat({ fastStart: false }), target: new NullTarget() });
    coder.addVideoTrack(source, { frameRate: fps });
    try {
      await coder.start();
      let index = 0;
      for (const task of tasks) {
        const first = index;
        for (const pixels of framesOf(task)) {
          toI420(pixels, width, height, planes);
          const sample = new VideoSample(planes, { ...picture, timestamp: index / fps, duration: 1 / fps });
          await source.add(sample, index++ === first ? { keyFrame: true } : {}).finally(() => sample.close());
          await nextTask();
          await take(coded.splice(0));
        }
      }
      await coder.finalize();
    } catch (error) {
      await coder.cancel().catch(() => {});
      throw error;
    }
    await take(coded);
  };
}

async function encodeAudio(files: Files, wav: string, target: string) {
  await writeMp4(files, target, async (output) => {
    const source = new AudioSampleSource({ codec: 'aac', bitrate: AUDIO_BIT_RATE });
    output.addAudioTrack(source);
    await output.start();
    let frames = 0;
    for await (const data of readSoundtrack(files, wav)) {
      const layout = { format: 's16', numberOfChannels: MIX_CHANNELS, sampleRate: MIX_RATE } as const;
      const sample = new AudioSample({ ...layout, data, timestamp: frames / MIX_RATE });
      frames += sample.numberOfFrames;
      await source.add(sample).finally(() => sample.close());
    }
  });
}

export function createWebEncoder({ files, createPainter }: PaintingTools): Encoder {
  // Used even where the browser has an AAC encoder, whose priming differs from one system to the next.
  registerAacEncoder();
  return {
    id: navigator.userAgent,
    audioPriming: 1024,
    supports: ({ codec, width, height, fps, bitRate }) =>
      canEncodeVideo(trackCodec(codec), { width, height, frameRate: fps, bitrate: bitRate }),
    openVideo: (film, settings) => paintedVideo(film, settings, createPainter(), segmentWriter(files, settings)),
    encodeAudio: (wav, target) => encodeAudio(files, wav, target),
  };
}
