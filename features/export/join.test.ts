import { expect, test } from 'vitest';
import { writeAac } from '@/services/encoder/node/audio';
import { openVideoCoder, writeSegment } from '@/services/encoder/node/video';
import type { Files } from '@/services/files';
import { scratchFiles } from '@/testing/scratch';
import { videoSettings } from './formats';
import { joinParts } from './join';

test('joining 90 s at 60 fps holds only a few megabytes between reading and writing', async () => {
  const disk = scratchFiles();
  const settings = videoSettings({ resolution: '720p', fps: 60, codec: 'h264' }, '1:1');
  const coder = await openVideoCoder(settings);
  coder.close();
  const data = new Uint8Array(10_000).fill(0xff);
  data.set([0, 0, 0, 1, 0x65]);
  const packets = Array.from({ length: 180 }, (_, pts) => ({ data, pts, isKey: true }));
  await writeSegment(disk, 'segment.mp4', settings, coder.header, packets);
  await writeAac(disk, [new Int16Array(96_000)], 'sound.mp4');

  let [written, opened, mostHeld] = [0, 0, 0];
  const files: Files = {
    ...disk,
    async size(path) {
      const size = await disk.size(path);
      mostHeld = Math.max(mostHeld, (opened += size!) - written);
      return size;
    },
    async open(path) {
      const writer = await disk.open(path);
      return { ...writer, write: (bytes, position) => ((written += bytes.length), writer.write(bytes, position)) };
    },
  };
  const segments = Array.from({ length: 30 }, () => ({ path: 'segment.mp4', frameCount: 180 }));
  const parts = { segments, audio: { path: 'sound.mp4', priming: 1024 }, settings };
  await joinParts(files, parts, 'video.mp4', new AbortController().signal, () => {});
  expect(await disk.size('video.mp4')).toBeGreaterThan(54e6);
  expect(opened).toBeGreaterThan(54e6);
  expect(mostHeld).toBeLessThan(6e6);
});
