import { expect, it } from 'vitest';
import { filmDigest } from '@/features/motion';
import { isVoiceStale, totalMs } from '@/features/project';
import { withOwnMusic } from '@/features/sound';
import { toneFile } from '@/services/audio/audio.contract';
import { nodeAudioDecoder } from '@/services/audio/audio.node';
import { scratchFolder } from '@/testing/scratch';
import { generated, studioWithVoices, testPlatform } from '@/testing/studio';
import { Cancelled } from '@/utils';
import type { Notice } from './generation/types';

async function setUp() {
  const platform = testPlatform(scratchFolder());
  const studio = await studioWithVoices(platform);
  const project = await generated(studio, {
    ownScript: 'Warm bread every morning.\nCome and taste it.',
    targetSeconds: null,
  });
  return { platform, studio, project, id: project.id };
}

it('mixes again for other music, and leaves every frame as it was', async () => {
  const { studio, project, id } = await setUp();
  const before = await studio.preview(id);
  await studio.editProject(id, (stored) => ({ ...stored, music: 'oasis' }));
  const after = await studio.preview(id);
  expect(project.music).toBe('auto');
  expect(after.soundtrack).not.toBe(before.soundtrack);
  expect(filmDigest(after.project)).toBe(filmDigest(project));
});

it('speaks every line again for another narrator or pace, as one step that a cancel does not take', async () => {
  const { studio, project, id } = await setUp();
  await expect(studio.changeNarration(id, { pace: 0.8 }, { signal: AbortSignal.abort() })).rejects.toThrow(Cancelled);
  expect(await studio.getProject(id)).toEqual(project);

  const slower = await studio.changeNarration(id, { pace: 0.8, voiceId: 'en-michael' });
  expect(slower.voiceId).toBe('en-michael');
  expect(slower.planned).not.toContain('voiceId');
  expect(slower.scenes.filter((scene) => isVoiceStale(slower, scene))).toEqual([]);
  expect(project.scenes[0]!.voiceMs / slower.scenes[0]!.voiceMs).toBeCloseTo(0.8, 2);
  expect(totalMs(slower.scenes)).toBeGreaterThan(totalMs(project.scenes));
  expect(await studio.undo(id)).toMatchObject({ pace: 1, voiceId: project.voiceId, scenes: project.scenes });
});

it('keeps the user’s music for undo and in a copy, and goes on without it when it is lost', async () => {
  const { platform, studio, id } = await setUp();
  const { files } = platform;
  await files.write('picked', toneFile('wav'));
  const picked = { uri: await files.locate('picked'), name: 'jingle.wav' };
  await studio.editProject(id, (stored) => withOwnMusic(stored, picked, { ...platform, decoder: nodeAudioDecoder }));
  await studio.undo(id);
  await studio.cleanUp();
  const { ownMusic } = await studio.redo(id);
  expect(await files.size(ownMusic!.localUri)).toBeGreaterThan(0);
  const copy = await studio.duplicateProject(id, 'Copy');

  await files.remove(ownMusic!.localUri);
  const notices: Notice[] = [];
  const { project } = await studio.preview(id, { onNotice: (notice) => notices.push(notice) });
  expect([project.music, notices]).toEqual(['none', [{ kind: 'musicMissing' }]]);
  expect((await studio.preview(copy.id)).project.music).toBe('own');
});
