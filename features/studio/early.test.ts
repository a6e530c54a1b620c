import { expect, it, vi } from 'vitest';
import { newProject, type Project } from '@/features/project';
import { scratchFolder } from '@/testing/scratch';
import { generated, IDEA, studioWithVoices, testPlatform } from '@/testing/studio';
import { breathe, Cancelled } from '@/utils';

const [BOTH, ONE] = [8e9, 4e9];

/** `events` lists each call to a model, and `busiest` is the most that computed at once. */
async function setUp(memoryBytes: number) {
  const platform = { ...testPlatform(scratchFolder()), memoryBytes };
  const seen = { events: [] as string[], busy: 0, busiest: 0 };
  function watch<T extends object>(owner: T, name: keyof T, event: string) {
    const call = owner[name] as (...args: unknown[]) => Promise<unknown>;
    const weight = Number(event === 'write' || event === 'speak');
    const watched = async (...args: unknown[]) => {
      seen.events.push(event);
      seen.busiest = Math.max(seen.busiest, (seen.busy += weight));
      return call(...args).finally(() => (seen.busy -= weight));
    };
    Object.assign(owner, { [name]: watched });
  }
  watch(platform.engine, 'prepare', 'load model');
  watch(platform.engine, 'generate', 'write');
  watch(platform.engine, 'release', 'free model');
  watch(platform.voice, 'prepare', 'load voice');
  watch(platform.voice, 'synthesize', 'speak');
  return { platform, seen, studio: await studioWithVoices(platform) };
}

const filmOf = ({ scenes }: Project) =>
  scenes.map(({ id, voiceAudioUri, ...scene }) => ({ ...scene, clip: voiceAudioUri!.split('/').pop() }));

it('with room for both models, speaks between lines, each line into one clip, and makes the same video', async () => {
  const { studio, seen, platform } = await setUp(BOTH);
  const project = await generated(studio);
  expect(seen.events.indexOf('speak')).toBeLessThan(seen.events.lastIndexOf('write'));
  expect(seen.busiest).toBe(1);
  expect(await platform.files.list(`projects/${project.id}/voice`)).toHaveLength(project.scenes.length);
  expect(filmOf(project)).toEqual(filmOf(await generated((await setUp(ONE)).studio)));
});

it('speaks nothing ahead when the idea leaves the model nothing to write', async () => {
  const { studio, platform } = await setUp(BOTH);
  const prompt = 'Nimbus Notes keeps every thought in one calm place. Find any note in an instant, even offline.';
  const { scenes } = await generated(studio, { prompt, targetSeconds: 9 });
  expect(platform.voice.said).toEqual(scenes.map(({ voiceLine }) => voiceLine));
});

it.each([BOTH, ONE])('with %d bytes, the first scene can play alone, as it will look in the end', async (memory) => {
  const { studio, platform } = await setUp(memory);
  const { id } = await studio.createProject({ ...IDEA, stylePackId: 'bold' });
  const spoken: Project[] = [];
  const finished = await studio.generate(id, { onSpoken: (soFar) => void spoken.push(soFar) });
  expect(spoken[0]).toMatchObject({ step: memory === BOTH ? 'script' : 'voice', scenes: { length: 1 } });
  const { project, soundtrack } = await studio.previewOpening(spoken[0]!);
  const { voiceAudioUri, layoutId, backgroundId, seed, picture } = finished.scenes[0]!;
  expect(project.scenes).toMatchObject([{ voiceAudioUri, layoutId, backgroundId, seed, picture }]);
  expect(await platform.files.size(soundtrack)).toBeGreaterThan(0);
  expect(await studio.getProject(id)).toEqual(finished);
});

it('a voice that fails ahead loses no script, and a cancel leaves nothing running', async () => {
  const { studio, platform, seen } = await setUp(BOTH);
  const { id } = await studio.createProject(IDEA);
  const controller = new AbortController();
  const cancelled = studio.generate(id, { signal: controller.signal, onSpoken: () => controller.abort() });
  await expect(cancelled).rejects.toBeInstanceOf(Cancelled);
  expect([seen.busy, await studio.getProject(id)]).toMatchObject([0, { status: 'draft', step: 'script' }]);

  const broken = vi.spyOn(platform.voice, 'synthesize').mockRejectedValue(new Error('No sound'));
  await expect(studio.generate(id)).rejects.toThrow('No sound');
  expect(await studio.getProject(id)).toMatchObject({ status: 'failed', step: 'voice' });
  broken.mockRestore();
  expect((await studio.generate(id)).status).toBe('ready');
});

it('loads the models while an idea is set up, and keeps them for Generate', async () => {
  const { studio, seen } = await setUp(BOTH);
  const leave = studio.warmUp.hold();
  await studio.warmUp.prepare(newProject(IDEA));
  expect(seen.events).toEqual(['load voice', 'load model']);
  const generating = studio.generate((await studio.createProject(IDEA)).id);
  leave();
  await generating;
  expect(seen.events.indexOf('free model')).toBeGreaterThan(seen.events.lastIndexOf('write'));
});

it.each([
  ['frees the model when the idea is left', BOTH, IDEA, ['load voice', 'load model', 'free model']],
  ['loads no model for an own script', BOTH, { ownScript: 'Hello there.' }, ['load voice', 'free model']],
  ['loads nothing with room for one model', ONE, IDEA, []],
])('%s', async (_, memory, idea, events) => {
  const { studio, seen } = await setUp(memory);
  const leave = studio.warmUp.hold();
  await studio.warmUp.prepare(newProject(idea));
  leave();
  await breathe();
  expect(seen.events).toEqual(events);
});
