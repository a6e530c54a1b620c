import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { describe, expect, it } from 'vitest';
import { type Project, STYLE_IDS, totalMs } from '@/features/project';
import { createWav, samplesIn } from '@/features/voice';
import { blankWav, framesIn, samplesOf, wavHeader } from '@/services/audio';
import { toneFile } from '@/services/audio/audio.contract';
import { nodeAudioDecoder as decoder } from '@/services/audio/audio.node';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import { levelsOf } from '@/testing/loudness';
import { scratchFiles, scratchFolder } from '@/testing/scratch';
import { Cancelled } from '@/utils';
import { cueSheetOf } from './cue-sheet';
import { createMixer } from './mixer';
import { withOwnMusic } from './own-music';
import { videoOf } from './testing/videos';

/** At -14 LUFS in mono, like a clip. */
const hum = (at: number) => 9250 * Math.sin((2 * Math.PI * 997 * at) / 24_000);

function setUp(voice = hum) {
  const tools = { files: scratchFiles(), bundled, decoder };
  const { files } = tools;
  const mixer = createMixer(tools);
  async function mixed(project: Project, signal?: AbortSignal) {
    for (const { voiceAudioUri, voiceMs } of project.scenes) {
      const { bytes, samples } = createWav(samplesIn(voiceMs));
      samples.forEach((_, at) => (samples[at] = voice(at)));
      await files.write(voiceAudioUri!, bytes);
    }
    const stored = await mixer.mixed(cueSheetOf(project), 'mixes', signal);
    return { file: await files.locate(stored), samples: samplesOf(await files.read(stored)) };
  }
  return { tools, files, mixed };
}

function decibelsIn(samples: Int16Array, fromMs: number, toMs: number, sample = (at: number) => samples[at]!) {
  let power = 0;
  for (let at = 2 * framesIn(fromMs); at < 2 * framesIn(toMs); at += 2) power += (sample(at) / 0x8000) ** 2;
  return 10 * Math.log10(power / framesIn(toMs - fromMs));
}

const quietest = (samples: Int16Array, endMs: number) =>
  Math.min(...Array.from({ length: endMs / 100 - 3 }, (_, hop) => decibelsIn(samples, 100 * hop, 100 * hop + 300)));

const video = (fields?: Partial<Project>) => videoOf([1500, 1800, 900], 7500, fields);

it.each(STYLE_IDS)('%s has music from start to end, at the target loudness', async (stylePackId) => {
  const project = video({ stylePackId });
  const { file, samples } = await setUp().mixed(project);
  expect(samples).toHaveLength(2 * framesIn(totalMs(project.scenes)));
  expect(quietest(samples, 7200)).toBeGreaterThan(-48);
  const { lufs, truePeak } = await levelsOf(file);
  expect(Math.abs(lufs + 14)).toBeLessThan(0.5);
  expect(truePeak).toBeLessThan(-2);
});

it('puts each clip at its time on both channels, and nothing else without music', async () => {
  const project = video({ music: 'none', soundEffects: false });
  const { samples } = await setUp().mixed(project);
  const { atMs } = cueSheetOf(project).clips[1]!;
  expect(decibelsIn(samples, atMs - 200, atMs - 1)).toBe(-Infinity);
  const gain = samples[2 * framesIn(atMs) + 4 * 6]! / hum(6);
  // What is left of the tone once the ideal one at twice the rate is taken away.
  const error = (at: number) => samples[at + 1]! - gain * hum((at / 2 - framesIn(atMs)) / 2);
  expect(decibelsIn(samples, atMs + 5, atMs + 500, error)).toBeLessThan(-55);
});

it('lays the music about 22 dB under the voice, and as much lower as the user asks', async () => {
  const { mixed } = setUp();
  const long = (fields: Partial<Project>) => videoOf([8000, 900], 11_000, { soundEffects: false, ...fields });
  const alone = (await mixed(long({ music: 'none' }))).samples;
  async function under(musicLevel: number) {
    const { samples } = await mixed(long({ music: 'daybreak', musicLevel }));
    const [from, to] = [2 * framesIn(3000), 2 * framesIn(6000)];
    const along = (other: Int16Array) =>
      alone.subarray(from, to).reduce((sum, one, at) => sum + one * other[from + at]!, 0);
    const gain = along(samples) / along(alone);
    return decibelsIn(samples, 3000, 6000) - decibelsIn(samples, 3000, 6000, (at) => samples[at]! - gain * alone[at]!);
  }
  const usual = await under(0);
  expect(Math.abs(usual - 22)).toBeLessThan(2.5);
  expect((await under(-6)) - usual).toBeCloseTo(6, 0);
});

it('holds down the peaks of drums that play alone', async () => {
  const { file } = await setUp(() => 0).mixed(videoOf([0, 0, 0], 9000, { music: 'footwork' }));
  const { lufs, truePeak } = await levelsOf(file);
  expect(Math.abs(lufs + 14)).toBeLessThan(1);
  expect(truePeak).toBeLessThan(-2);
});

it('leaves nothing when it is cancelled', async () => {
  const { files, mixed } = setUp();
  await expect(mixed(video(), AbortSignal.abort())).rejects.toBeInstanceOf(Cancelled);
  expect(await files.list('mixes')).toEqual([]);
});

describe('the user’s own music', () => {
  function picked(bytes: Uint8Array, name = 'song') {
    const uri = path.join(scratchFolder(), name);
    writeFileSync(uri, bytes);
    return { uri, name };
  }

  it.each(['mp3', 'm4a', 'wav'] as const)('is taken from an %s, trimmed, looped and faded out', async (kind) => {
    const { tools, files, mixed } = setUp(() => 0);
    const project = await withOwnMusic(video({ soundEffects: false }), picked(toneFile(kind)), tools);
    expect(project).toMatchObject({ music: 'own', ownMusic: { name: 'song' } });
    expect(project.ownMusic!.durationMs).toBeLessThanOrEqual(1400);
    expect((await files.list('projects')).map((file) => file.path)).toEqual([project.ownMusic!.localUri]);
    const { file, samples } = await mixed(project);
    expect(quietest(samples, 6000)).toBeGreaterThan(-30);
    expect(decibelsIn(samples, 7450, 7500)).toBeLessThan(-35);
    expect(Math.abs((await levelsOf(file)).lufs + 14)).toBeLessThan(0.5);
  });

  it('refuses a huge file before copying it', async () => {
    const huge = { uri: 'nowhere', name: 'concert.wav', size: 2e9 };
    await expect(withOwnMusic(video(), huge, setUp().tools)).rejects.toMatchObject({ key: 'sound.tooLarge' });
  });

  const elevenMinutes = new Uint8Array(44 + 2 * 8000 * 660);
  elevenMinutes.set(wavHeader(8000 * 660, 8000, 1));
  it.each([
    ['text', new TextEncoder().encode('Not a song. '.repeat(100)), 'sound.unreadable'],
    ['an empty file', new Uint8Array(), 'sound.unreadable'],
    ['a file cut short', toneFile('m4a').subarray(0, 2000), 'sound.unreadable'],
    ['silence', blankWav(48_000, 16_000, 1).bytes, 'sound.silent'],
    ['eleven minutes', elevenMinutes, 'sound.tooLong'],
  ])('refuses %s by name, and leaves no file', async (_, bytes, key) => {
    const { tools, files } = setUp();
    const refusal = { key, kind: 'input', values: { name: 'song.mp3' } };
    await expect(withOwnMusic(video(), picked(bytes, 'song.mp3'), tools)).rejects.toMatchObject(refusal);
    expect(await files.list('projects')).toEqual([]);
  });
});
