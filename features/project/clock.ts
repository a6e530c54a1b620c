import { clamp, sum } from '@/utils';
import { MAX_SCENES, MIN_SCENES } from './limits';
import type { Scene } from './types';

/** Silence between a scene's start and its first word, and the least silence after its last. */
export const VOICE_LEAD_MS = 150;
export const VOICE_TAIL_MS = 150;

const AVERAGE_SCENE_SECONDS = 4;

type Timed = readonly Pick<Scene, 'durationMs'>[];

/** The closing scene is one of them. */
export const sceneCountFor = (seconds: number): number =>
  clamp(Math.round(seconds / AVERAGE_SCENE_SECONDS), MIN_SCENES, MAX_SCENES);

/** Transitions straddle the cuts, so they add nothing to it. */
export const totalMs = (scenes: Timed): number => sum(scenes.map((scene) => scene.durationMs));

export function sceneStarts(scenes: Timed): number[] {
  let next = 0;
  return scenes.map((scene) => (next += scene.durationMs) - scene.durationMs);
}
