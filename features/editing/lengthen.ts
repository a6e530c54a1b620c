import { easyMs, placeAssets } from '@/features/plan';
import { MAX_SCENES, newScene, type Project, type SceneCopy, sceneCountFor } from '@/features/project';
import { leftOutOf } from '@/features/script';
import { estimateSpeechMs } from '@/features/voice';
import { withLeftOut } from './left-out';
import { insertScene } from './scenes';
import { neededMs, shortened } from './shorten';

const ADDED_LINE_MS = 4000;
/** Scenes are given this much more than their least time before a line is added. */
const EASE = 1.2;

/** The video with as much of what it had left out as fits. */
export async function withWhatFits(project: Project, targetMs: number): Promise<Project> {
  if (project.scenes.length + leftOutOf(project).scenes.length >= MAX_SCENES) return project;
  return shortened(withLeftOut(project), targetMs);
}

/** How many more lines there is time for. */
export function spareLines(project: Project, targetMs: number): number {
  const byTime = Math.floor((targetMs - EASE * neededMs(project)) / ADDED_LINE_MS);
  return Math.max(0, Math.min(byTime, sceneCountFor(targetMs / 1000) - project.scenes.length));
}

/** Half of the new lines follow the opening, and the others lead to the close. */
export function withLines(project: Project, lines: readonly SceneCopy[]): Project {
  const lengthened = lines.reduce((now, copy, at) => {
    const scene = newScene(copy);
    const durationMs = easyMs({ ...scene, voiceMs: estimateSpeechMs(scene.voiceLine, project.language) });
    const after = now.scenes[at < lines.length / 2 ? at : Math.max(0, now.scenes.length - 2)]!;
    return insertScene(now, after.id, { ...scene, durationMs });
  }, project);
  return placeAssets(lengthened);
}
