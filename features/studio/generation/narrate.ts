import { withoutSlack } from '@/features/editing';
import { FASTEST_SPEECH, fitDurations, naturalMs, speedToFit, TOLERANCE_MS } from '@/features/plan';
import {
  asChosen,
  isVoiceStale,
  type Project,
  projectPaths,
  projectProblem,
  type Scene,
  totalMs,
  voiceSourceOf,
  withAutomatic,
} from '@/features/project';
import { onTheBeat } from '@/features/sound';
import { estimateSpeechMs } from '@/features/voice';
import { stopIfCancelled } from '@/utils';
import type { GenerationOptions, MediaTools } from './types';

const LEAST_AUTO_MS = 15_000;

export async function withNarrator(project: Project, tools: MediaTools): Promise<Project> {
  const voiceId = await tools.voiceFor(project);
  const { voiceId: chosenId } = asChosen(project);
  if (chosenId !== null && chosenId !== voiceId) throw projectProblem('project.noVoice');
  return withAutomatic(project, 'voiceId', voiceId);
}

/** The scene with its line spoken by the narrator that `withNarrator` settled. */
export async function withVoice(
  project: Project,
  scene: Scene,
  speed: number,
  { voice }: MediaTools,
  signal?: AbortSignal,
): Promise<Scene> {
  const clip = await voice.synthesize(scene.voiceLine, project.language, project.voiceId!, {
    folder: projectPaths(project.id).voice,
    pronunciations: project.pronunciations,
    region: project.region,
    vocalized: scene.vocalizedByUser ? scene.voiceLineVocalized : null,
    speed: speed * project.pace,
    signal,
  });
  return {
    ...scene,
    voiceAudioUri: clip.uri,
    voiceMs: Math.ceil(clip.durationMs),
    voiceWords: clip.words,
    voiceLineVocalized: scene.vocalizedByUser ? scene.voiceLineVocalized : clip.vocalized,
    spokenFrom: voiceSourceOf(project, scene),
  };
}

async function speak(
  given: Project,
  isDue: (project: Project, scene: Scene) => boolean,
  speed: number,
  tools: MediaTools,
  { signal, onProgress, onSpoken }: GenerationOptions,
): Promise<Project> {
  if (!given.scenes.some((scene) => isDue(given, scene))) return given;
  // Another narrator makes every line stale, so that a video never has two.
  const project = await withNarrator(given, tools);
  const scenes = [...project.scenes];
  const due = scenes.flatMap((scene, index) => (isDue(project, scene) ? [index] : []));
  for (const [done, index] of due.entries()) {
    stopIfCancelled(signal);
    onProgress?.({ step: 'voice', fraction: done / due.length, scenes: project.scenes });
    scenes[index] = await withVoice(project, scenes[index]!, speed, tools, signal);
    onSpoken?.({ ...project, scenes: scenes.slice(0, index + 1) });
  }
  return { ...project, scenes };
}

export const speakStale = (project: Project, tools: MediaTools, options: GenerationOptions): Promise<Project> =>
  speak(project, isVoiceStale, 1, tools, options);

/** A new script that looks too long is hurried at once, so that it need not be spoken twice. */
function likelySpeed({ scenes, language }: Project, targetMs: number | null): number {
  if (targetMs === null || !scenes.every((scene) => scene.spokenFrom === null)) return 1;
  const estimated = scenes.map((scene) => ({ ...scene, voiceMs: estimateSpeechMs(scene.voiceLine, language) }));
  return speedToFit(estimated, targetMs);
}

/**
 * Speaks the stale lines and fits the unlocked scenes to `targetMs`, or to the speech when there is none.
 * Speech that runs over takes slack from other scenes, then goes a little faster, and last lengthens the video.
 * Before that, a script that `isNew` gives up its filler, since the writer only estimated how long its lines take.
 */
export async function narrate(
  project: Project,
  targetMs: number | null,
  tools: MediaTools,
  options: GenerationOptions,
  isNew = false,
): Promise<Project> {
  const firstSpeed = project.pace === 1 ? likelySpeed(project, targetMs) : 1;
  let voiced = await speak(project, isVoiceStale, firstSpeed, tools, options);
  if (targetMs === null) {
    const natural = naturalMs(voiced.scenes);
    const autoMs = project.ownScript === null ? Math.max(natural, LEAST_AUTO_MS) : natural;
    return onTheBeat({ ...voiced, scenes: fitDurations(voiced.scenes, autoMs) });
  }

  if (isNew && project.ownScript === null) {
    const hurried = project.pace === 1 ? firstSpeed / FASTEST_SPEECH : 1;
    const speechOf = (scene: Scene) => scene.voiceMs || estimateSpeechMs(scene.voiceLine, project.language);
    const fits = (scenes: Scene[]) =>
      totalMs(
        fitDurations(
          scenes.map((scene) => ({ ...scene, voiceMs: hurried * speechOf(scene) })),
          targetMs,
        ),
      ) <
      targetMs + TOLERANCE_MS;
    voiced = await speak(await withoutSlack(voiced, fits), isVoiceStale, firstSpeed, tools, options);
  }

  // A pace that the user chose is not hurried.
  const speed = project.pace === 1 ? speedToFit(voiced.scenes, targetMs, firstSpeed) : 1;
  if (speed > firstSpeed) voiced = await speak(voiced, (_, scene) => !scene.locked, speed, tools, options);
  const scenes = fitDurations(voiced.scenes, targetMs);
  if (totalMs(scenes) - targetMs > TOLERANCE_MS) {
    options.onNotice?.({ kind: 'lengthened', targetSeconds: targetMs / 1000, seconds: totalMs(scenes) / 1000 });
  }
  return onTheBeat({ ...voiced, scenes });
}

export type Narration = { voiceId?: string; pace?: number };

/** The project spoken by another narrator or at another pace, with its scenes fitted to the new speech. */
export function renarrate(project: Project, change: Narration, tools: MediaTools, options: GenerationOptions) {
  const { targetSeconds, scenes } = project;
  const planned = project.planned.filter((field) => !(field in change));
  const targetMs = targetSeconds === null ? null : Math.min(1000 * targetSeconds, totalMs(scenes));
  return narrate({ ...project, ...change, planned }, targetMs, tools, options);
}
