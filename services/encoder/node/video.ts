import { availableParallelism } from 'node:os';
import { EncodedPacket, EncodedVideoPacketSource, type Rotation } from 'mediabunny';
import * as av from 'node-av/constants';
import { Rational } from 'node-av/lib';
import type { Files } from '@/services/files';
import { stopIfCancelled } from '@/utils';
import { BT709, type SegmentTask, trackCodec, type VideoSettings, writeMp4 } from '../index';
import { segmentCutter } from '../segment-cutter';
import { BT709_TAGS, check, openCoder, type RawPacket, videoFrame } from './av';
import type { Painters } from './painters';

const MOST_THREADS = 8;

const CODERS = {
  h264: { name: av.FF_ENCODER_LIBX264, options: { preset: 'veryfast', crf: '18' } },
  // With an open group of pictures, a segment's first frames would refer to the segment before.
  hevc: {
    name: av.FF_ENCODER_LIBX265,
    options: { preset: 'superfast', crf: '20', 'x265-params': 'open-gop=0:info=0:log-level=error' },
  },
};

export function openVideoCoder({ codec, width, height, fps }: VideoSettings, overrides: Record<string, string> = {}) {
  const { name, options } = CODERS[codec];
  const fields = {
    ...BT709_TAGS,
    width,
    height,
    pixelFormat: av.AV_PIX_FMT_YUV420P,
    timeBase: new Rational(1, fps),
    framerate: new Rational(fps, 1),
    threadCount: Math.min(availableParallelism(), MOST_THREADS),
  };
  return openCoder(name, fields, { ...options, 'forced-idr': '1', ...overrides });
}

export function writeSegment(
  files: Files,
  path: string,
  { codec, width, height, fps, rotation }: VideoSettings & { rotation?: Rotation },
  header: Uint8Array,
  packets: readonly RawPacket[],
): Promise<void> {
  return writeMp4(files, path, async (output) => {
    const source = new EncodedVideoPacketSource(trackCodec(codec));
    // The file takes its profile and level from the header, whatever this codec string says.
    const family = codec === 'hevc' ? 'hvc1.1.6.L120.90' : 'avc1.640028';
    const decoderConfig = { codec: family, codedWidth: width, codedHeight: height, colorSpace: BT709 };
    output.addVideoTrack(source, {
      rotation,
      frameRate: fps,
      decoderConfig,
      primingPacket: new EncodedPacket(header, 'key', 0, 0),
    });
    await output.start();
    for (const { data, pts, isKey } of packets) {
      const packet = new EncodedPacket(data, isKey ? 'key' : 'delta', (pts - packets[0]!.pts) / fps, 1 / fps);
      await source.add(packet, { decoderConfig });
    }
  });
}

/** One coder takes all the segments and starts each on a forced key frame, so that its threads never run dry. */
export async function encodeSegments(
  files: Files,
  painters: Painters,
  settings: VideoSettings,
  tasks: readonly SegmentTask[],
  signal: AbortSignal,
): Promise<void> {
  if (tasks.length === 0) return;
  const coder = await openVideoCoder(settings);
  const frame = videoFrame(settings, 'yuv');
  const take = segmentCutter<RawPacket>(tasks, (path, packets) =>
    writeSegment(files, path, settings, coder.header, packets),
  );

  try {
    const frames = tasks.flatMap((task) => Array.from({ length: task.frameCount }, (_, at) => task.firstFrame + at));
    const starts = new Set(tasks.map((task) => task.firstFrame));
    let index = 0;
    for await (const pixels of painters.paint(frames)) {
      stopIfCancelled(signal);
      check(frame.fromBuffer(pixels));
      frame.pictType = starts.has(frames[index]!) ? av.AV_PICTURE_TYPE_I : av.AV_PICTURE_TYPE_NONE;
      frame.pts = BigInt(index++);
      await take(await coder.code(frame));
    }
    await take(await coder.code(null));
  } finally {
    frame.free();
    coder.close();
  }
}
