import fs from 'node:fs/promises';
import { describe, expect, test } from 'vitest';
import { createNodeExporter } from '@/cli/exporter';
import type { ExportFormat } from '@/features/export';
import { createFakeExporter } from '@/features/export/exporter.fake';
import { type Project, totalMs } from '@/features/project';
import { scratchFiles } from '@/testing/scratch';
import { encoderContract, realEncoderContract } from './encoder.contract';
import { readMedia } from './index';
import { CARD_GREEN, cardCounts, cardExporter, cardProject, colorError, readCard, UNPAINTABLE } from './testing/card';
import { decodeSound, decodeVideo } from './testing/decode';
import { toneWav } from './testing/tone';

const SMALL: ExportFormat = { resolution: '720p', fps: 30, codec: 'h264' };

async function cardExport(project: Project, format = SMALL, tones: [number, number][] = []) {
  const files = scratchFiles();
  await files.write('sound.wav', toneWav(totalMs(project.scenes), tones));
  const exporter = cardExporter(files);
  const start = () => exporter.start({ project, format, soundtrack: 'sound.wav', output: 'out/video.mp4' });
  return { files, start, file: await files.locate('out/video.mp4') };
}

describe('the Node encoder', () => {
  test.each(Object.entries(realEncoderContract))('%s', (_name, check) => {
    const files = scratchFiles();
    return check({ files, exporter: createNodeExporter(files) });
  });

  test('acceptance check 9: a 1080p 60 fps HEVC export decodes with that size and rate', async () => {
    const project = cardProject(
      [
        [CARD_GREEN, 600],
        ['#E11D48', 500],
      ],
      { aspectRatio: '9:16' },
    );
    const { start, file } = await cardExport(project, { resolution: '1080p', fps: 60, codec: 'hevc' });
    await start();
    const video = await decodeVideo(file, readCard);
    expect(video).toMatchObject({ codec: 'hevc', tag: 'hvc1', width: 1080, height: 1920, fps: 60, isBt709: true });
    expect(video.frames.map(({ count }) => count)).toEqual(cardCounts(project, 60));
    expect(colorError(video.frames[10]!.color, CARD_GREEN)).toBeLessThanOrEqual(3);
    expect(await decodeSound(file)).toMatchObject({ codec: 'aac', seconds: expect.closeTo(1.1, 1) });
  });

  test('keeps brand colours within 3 levels, with no seam between segments', async () => {
    const colors = [CARD_GREEN, '#E11D48', '#204079', '#FDE047'];
    const project = cardProject(colors.map((color) => [color, 1200]));
    const { start, file } = await cardExport(project);
    await start();
    const { frames, times, isBt709 } = await decodeVideo(file, readCard);
    expect(isBt709).toBe(true);
    expect(frames.map(({ count }) => count)).toEqual(cardCounts(project, 30));
    expect(times).toEqual(frames.map((_, frame) => expect.closeTo(frame / 30, 4)));
    const errors = frames.map(({ color }, frame) => colorError(color, colors[Math.floor(frame / 36)]!));
    expect(Math.max(...errors)).toBeLessThanOrEqual(3);
  });

  test('keeps the sound within a frame of the picture at 90 s', async () => {
    const project = cardProject(Array.from({ length: 45 }, () => [CARD_GREEN, 2000]));
    const { start, file } = await cardExport(project, SMALL, [
      [2000, 2300],
      [88_000, 88_300],
    ]);
    await start();
    const { frames, times } = await decodeVideo(file, readCard);
    const cuts = times.filter((_, frame) => frames[frame]!.count === 0);
    const { onsets, seconds } = await decodeSound(file);
    expect([cuts.length, cuts[1], cuts[44]]).toEqual([45, 2, 88]);
    expect(onsets).toEqual([expect.closeTo(2, 2), expect.closeTo(88, 2)]);
    expect(seconds).toBeCloseTo(90, 1);
  });

  test('keeps its memory flat through 90 s at 4K60', async () => {
    // Equal segments are encoded once, so this paints about 180 frames, which would take over 3 GB if they piled up.
    const project = cardProject(Array.from({ length: 90 }, () => [CARD_GREEN, 1000]));
    const { files, start } = await cardExport(project, { resolution: '4k', fps: 60, codec: 'h264' });
    const before = process.memoryUsage.rss();
    let peak = before;
    const sampling = setInterval(() => (peak = Math.max(peak, process.memoryUsage.rss())), 50);
    await start().finally(() => clearInterval(sampling));
    const stats = await readMedia(files, 'out/video.mp4', async (input) =>
      (await input.getPrimaryVideoTrack())!.computePacketStats(),
    );
    expect(stats.packetCount).toBe(5400);
    expect((peak - before) / 1e6).toBeLessThan(2000);
  });

  test('names the cause when a frame cannot be painted, and keeps the video that was there', async () => {
    const { files, start, file } = await cardExport(
      cardProject([
        [CARD_GREEN, 1000],
        [UNPAINTABLE, 1000],
      ]),
    );
    await files.write('out/video.mp4', new TextEncoder().encode('the last export'));
    await expect(start()).rejects.toMatchObject({ key: 'export.failed', message: expect.stringMatching(/be painted/) });
    expect(await fs.readFile(file, 'utf8')).toBe('the last export');
    expect((await files.list('.')).filter(({ path }) => path.endsWith('.tmp'))).toEqual([]);
  });
});

describe('the test version', () => {
  test.each(Object.entries(encoderContract))('%s', (_name, check) => {
    const files = scratchFiles();
    return check({ files, exporter: createFakeExporter(files) });
  });
});
