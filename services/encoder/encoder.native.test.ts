// The phone's adapter, and with it the exporter that all platforms share, over a stand-in that really encodes.
import { beforeEach, describe, expect, test, vi } from 'vitest';
import { createExporter, type EncodeJob } from '@/features/export';
import { openFilm } from '@/features/motion';
import { direct } from '@/features/plan';
import { type Project, projectPaths, totalMs } from '@/features/project';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import type { Files } from '@/services/files';
import { createNodePainter } from '@/services/painter/painter.node';
import { app } from '@/testing/phone/react-native';
import { scratchFiles } from '@/testing/scratch';
import { Cancelled } from '@/utils';
import { onceAt, realEncoderContract } from './encoder.contract';
import { createPhoneEncoder } from './encoder.native';
import { readMedia } from './index';
import { CARD_GREEN, cardCounts, cardProject, colorError, openCard, readCard } from './testing/card';
import { decodeSound, decodeVideo } from './testing/decode';
import { toneWav } from './testing/tone';

const phone = await vi.hoisted(async () => (await import('./testing/frame-encoder')).standInFrameEncoder());

vi.mock('@/modules/frame-encoder', () => ({ default: phone.module }));
vi.mock('react-native', async () => (await import('@/testing/phone/react-native')).reactNative);

const filmOf: typeof openFilm = (project, painter) =>
  project.stylePackId ? openFilm(project, painter) : openCard(project);

const OUTPUT = 'video.mp4';
/** Cut into three segments, of 18, 24 and 18 frames. */
const twoScenes = () =>
  cardProject([
    [CARD_GREEN, 1000],
    ['#E11D48', 1000],
  ]);

function setUp(changeFiles: (files: Files) => Partial<Files> = () => ({})) {
  const real = scratchFiles();
  const files = { ...real, ...changeFiles(real) };
  const createPainter = () => createNodePainter({ files, bundled });
  const exporter = createExporter(files, createPhoneEncoder({ files, createPainter }), filmOf);
  /** Resolves to the number of frames that were encoded. */
  async function start(project: Project, job: Partial<EncodeJob> = {}) {
    const soundtrack = `${totalMs(project.scenes)}.wav`;
    await real.write(soundtrack, toneWav(totalMs(project.scenes), [[500, 800]]));
    const before = phone.state.appended;
    await exporter.start({
      project,
      format: { resolution: '720p', fps: 30, codec: 'h264' },
      soundtrack,
      output: OUTPUT,
      ...job,
    });
    return phone.state.appended - before;
  }
  async function expectWhole(project: Project) {
    const { frames } = await decodeVideo(await files.locate(OUTPUT), readCard);
    expect(frames.map(({ count }) => count)).toEqual(cardCounts(project, 30));
    return frames;
  }
  const stored = async (folder = '.') => (await files.list(folder)).map(({ path }) => path);
  return { files, exporter, start, expectWhole, stored };
}

beforeEach(() => {
  app.launch('ios');
  phone.state.preset = 'ultrafast';
  return () => expect([phone.isOpen(), app.watchers()]).toEqual([false, 0]);
});

describe('the phone encoder', () => {
  test.each(Object.entries(realEncoderContract))('%s', (_name, check) => check(setUp()));

  test('keeps colours, and takes the system encoder’s priming off the sound', async () => {
    const { files, start, expectWhole } = setUp();
    const project = twoScenes();
    await start(project);
    expect(colorError((await expectWhole(project))[5]!.color, CARD_GREEN)).toBeLessThanOrEqual(3);
    expect((await decodeSound(await files.locate(OUTPUT))).onsets).toEqual([expect.closeTo(0.5, 2)]);
  });

  test('stores a portrait video on its side for an Android encoder, and tells players to turn it', async () => {
    app.launch('android');
    const { files, start } = setUp();
    await start(cardProject([[CARD_GREEN, 200]], { aspectRatio: '9:16' }));
    const shown = await readMedia(files, OUTPUT, async (input) => {
      const track = (await input.getPrimaryVideoTrack())!;
      return Promise.all([track.getCodedWidth(), track.getDisplayWidth(), track.getDisplayHeight()]);
    });
    expect(shown).toEqual([1280, 720, 1280]);
    const { frames } = await decodeVideo(await files.locate(OUTPUT), ({ colorAt }) =>
      readCard({ colorAt: (x, y) => colorAt(y, 1 - x) }),
    );
    expect(frames.map(({ count }) => count)).toEqual(cardCounts(cardProject([[CARD_GREEN, 200]]), 30));
    expect(colorError(frames[0]!.color, CARD_GREEN)).toBeLessThanOrEqual(3);
  });

  test('lets a tap on Cancel through within a few frames', async () => {
    const { exporter, start } = setUp();
    let atTap = 0;
    const onProgress = onceAt(0.05, () => {
      atTap = phone.state.appended;
      setTimeout(exporter.cancel);
    });
    await expect(start(twoScenes(), { onProgress })).rejects.toBeInstanceOf(Cancelled);
    expect(phone.state.appended - atTap).toBeLessThanOrEqual(4);
  });

  test('carries on when the app returns after being left at 40%, and redoes only that segment', async () => {
    const { start, expectWhole } = setUp();
    const project = twoScenes();
    const onPause = vi.fn((paused: boolean) => void (paused && setTimeout(app.comeBack, 100)));
    const encoded = await start(project, { onPause, onProgress: onceAt(0.4, app.leave) });
    expect(onPause.mock.calls).toEqual([[true], [false]]);
    expect(encoded).toBe(60 + 7);
    await expectWhole(project);
  });

  test('stays paused by the user when the app returns, and can be cancelled then', async () => {
    const { exporter, start } = setUp();
    const onPause = vi.fn();
    const onProgress = onceAt(0.1, () => {
      exporter.pause();
      app.leave();
      app.comeBack();
      setTimeout(() => exporter.cancel(), 100);
    });
    await expect(start(twoScenes(), { onPause, onProgress })).rejects.toBeInstanceOf(Cancelled);
    expect(onPause.mock.calls).toEqual([[true]]);
  });

  test('picks up the finished segments after the app was killed', async () => {
    const { files, exporter, start, stored } = setUp();
    const project = twoScenes();
    await expect(start(project, { onProgress: onceAt(0.8, () => exporter.cancel()) })).rejects.toThrow(Cancelled);
    const { cache, renders } = projectPaths(project.id);
    const [finished] = await stored(cache);
    for (const draft of [`${finished}.1.tmp`, `${renders}/1/video.mp4.1.tmp`])
      await files.write(draft, new Uint8Array(9));
    const relaunched = setUp(() => files);
    expect(await relaunched.start(project)).toBe(18);
    expect((await stored()).filter((path) => path.endsWith('.tmp'))).toEqual([]);
    await relaunched.expectWhole(project);
  });

  test('refuses what the device cannot encode, and a second job', async () => {
    const { exporter, start } = setUp();
    const format = { resolution: '4k', fps: 60, codec: 'hevc' } as const;
    expect(await exporter.supports(format, '16:9')).toBe(false);
    await expect(start(twoScenes(), { format })).rejects.toThrow('cannot encode 4K 60 fps HEVC');
    let second: Promise<unknown> | undefined;
    await start(twoScenes(), { onProgress: onceAt(0.1, () => (second = start(twoScenes()).catch((error) => error))) });
    expect(await second).toMatchObject({ message: 'An exporter runs one job at a time' });
  });
});

describe('the segment cache', () => {
  test('of a real film encodes a changed headline’s scene and its two transitions, and no more', async () => {
    const { start } = setUp();
    const lines = ['Warm bread', 'Every morning', 'Come by'].map((text): [string, number] => [text, 1500]);
    const project = direct(cardProject(lines, { stylePackId: 'minimal', seed: 1 }));
    const scenes = project.scenes.map((scene, index) => (index === 1 ? { ...scene, text: 'Each dawn' } : scene));
    expect([await start(project), await start({ ...project, scenes })]).toEqual([135, 45 + 2 * 12]);
  });

  test('encodes only what changed, drops what is stale, and is ignored by a fresh export', async () => {
    const { start, expectWhole, stored } = setUp();
    const project = twoScenes();
    const [first, last] = project.scenes as [Project['scenes'][0], Project['scenes'][0]];
    const edited = { ...project, scenes: [first, { ...last, text: '#204079' }] };
    expect([await start(project), await start(project), await start(edited)]).toEqual([60, 0, 42]);
    expect(colorError((await expectWhole(edited))[50]!.color, '#204079')).toBeLessThanOrEqual(3);
    expect(await stored(projectPaths(project.id).cache)).toHaveLength(3 + 1);
    expect(await start(edited, { fresh: true })).toBe(60);
  });

  test('encodes again whatever was cut short', async () => {
    const { files, start, expectWhole, stored } = setUp();
    const project = twoScenes();
    await start(project);
    for (const path of await stored(projectPaths(project.id).cache)) {
      await files.write(path, (await files.read(path)).subarray(0, 300));
    }
    expect(await start(project)).toBe(60);
    await expectWhole(project);
  });

  test('falls back to one segment when the encoder’s parameter sets change', async () => {
    const { start, expectWhole } = setUp();
    const project = twoScenes();
    expect(await start(project, { onProgress: onceAt(0.1, () => (phone.state.preset = 'veryfast')) })).toBe(120);
    await expectWhole(project);
  });
});

describe('low storage', () => {
  test('fails before encoding, with the size needed', async () => {
    const { start, stored } = setUp(() => ({ freeBytes: async () => 1_200_000 }));
    await expect(start(twoScenes())).rejects.toThrow('needs 1.4 MB of free storage, and 1.2 MB is free');
    expect(await stored()).toEqual(['2000.wav']);
  });

  test('that comes during the join also gives the size, and leaves no partial video', async () => {
    const { start, stored } = setUp((files) => ({
      async open(path) {
        const writer = await files.open(path);
        return { ...writer, write: () => Promise.reject(new Error('ENOSPC: no space left on device')) };
      },
    }));
    await expect(start(twoScenes())).rejects.toMatchObject({ key: 'export.lowStorage', values: { needed: '1.4 MB' } });
    expect((await stored()).filter((path) => path.startsWith(OUTPUT))).toEqual([]);
  });
});
