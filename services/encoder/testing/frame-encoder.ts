import { fileURLToPath } from 'node:url';
import sharp from 'sharp';
import { MIX_CHANNELS, samplesOf } from '@/services/audio';
import { createNodeFiles } from '@/services/files/files.node';
import type { FrameEncoderModule, FrameSettings } from '@/modules/frame-encoder';
import { swapRedAndBlue } from '@/services/painter/node/channels';
import { hostObject } from '@/testing/phone/host-object';
import { app, reactNative } from '@/testing/phone/react-native';
import { writeAac } from '../node/audio';
import { check, type RawPacket, videoFrame } from '../node/av';
import { openVideoCoder, writeSegment } from '../node/video';
import { toI420 } from '../yuv';

const PRIMING = { ios: 2112, android: 2048 };
const FFMPEG_PRIMING = 1024;

const pathOf = (uri: string) => fileURLToPath(new URL(uri, 'file:///'));
const isIos = () => reactNative.Platform.OS === 'ios';

/**
 * Stands in for the native module with x264, x265 and real files. It refuses the calls that a phone would, and keeps up
 * with any painter. On Android it is one of the encoders that take only landscape frames.
 */
export function standInFrameEncoder() {
  const disk = createNodeFiles('/');
  const state = { opened: 0, appended: 0, largestSide: 1920, preset: 'ultrafast' };
  let busy = false;
  let staged: Uint8Array | null = null;
  let video: {
    uri: string;
    settings: FrameSettings;
    stored: FrameSettings & { rotation: 0 | 90 };
    encoding: Promise<void>;
    coder: Awaited<ReturnType<typeof openVideoCoder>>;
    packets: RawPacket[];
    lost: boolean;
  } | null = null;

  function current() {
    if (busy) throw new Error('the last call has not ended');
    if (!video) throw new Error('no video is open');
    if ((video.lost ||= isIos() && app.isAway())) throw new Error('Operation Interrupted');
    return video;
  }

  async function blocking<T>(work: Promise<T>) {
    busy = true;
    return work.finally(() => (busy = false));
  }

  async function encode(
    { settings, stored, coder, packets }: NonNullable<typeof video>,
    rgba: Uint8Array,
    index: number,
  ) {
    const raw = { width: settings.width, height: settings.height, channels: 4 } as const;
    const pixels = stored.rotation ? await sharp(rgba, { raw }).rotate(-stored.rotation).toBuffer() : rgba;
    const planes = Buffer.alloc(stored.width * stored.height * 1.5);
    toI420(pixels, stored.width, stored.height, planes);
    const frame = Object.assign(videoFrame(stored, 'yuv'), { pts: BigInt(index) });
    check(frame.fromBuffer(planes));
    packets.push(...(await coder.code(frame)));
    frame.free();
  }

  const module: FrameEncoderModule = {
    supports: async ({ width, height }) => Math.max(width, height) <= state.largestSide,
    async open(uri, settings) {
      if (video) throw new Error('a video is already open');
      if ((await disk.size(pathOf(uri))) !== null) throw new Error('the file exists');
      await disk.write(pathOf(uri), new Uint8Array());
      const { width, height } = settings;
      const stored =
        !isIos() && height > width
          ? { ...settings, width: height, height: width, rotation: 90 as const }
          : { ...settings, rotation: 0 as const };
      const coder = await openVideoCoder(stored, { preset: state.preset });
      video = { uri, settings, stored, coder, encoding: Promise.resolve(), packets: [], lost: false };
      state.opened++;
    },
    stage(pixels) {
      const { width, height } = current().settings;
      if (pixels.length !== width * height * 4) throw new Error('the frame has the wrong size');
      staged = isIos() ? swapRedAndBlue(pixels) : new Uint8Array(pixels);
    },
    async append(frameIndex) {
      const [open, rgba] = [current(), staged!];
      open.encoding = open.encoding.then(() => encode(open, rgba, frameIndex));
      staged = null;
      state.appended++;
    },
    async finish() {
      const { uri, stored, coder, packets, encoding } = current();
      packets.push(...(await blocking(encoding.then(() => coder.code(null)))));
      await writeSegment(disk, pathOf(uri), stored, coder.header, packets);
      await module.abort();
    },
    async abort() {
      if (busy) throw new Error('the last call has not ended');
      await video?.encoding;
      video?.coder.close();
      video = null;
    },
    async encodeAac(wavUri, m4aUri) {
      const samples = samplesOf(await disk.read(pathOf(wavUri)));
      const silence = MIX_CHANNELS * (PRIMING[reactNative.Platform.OS] - FFMPEG_PRIMING);
      const late = new Int16Array(silence + samples.length);
      late.set(samples, silence);
      await writeAac(disk, [late], pathOf(m4aUri));
    },
  };
  return { module: hostObject(module), state, isOpen: () => video !== null };
}
