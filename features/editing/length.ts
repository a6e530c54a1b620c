import type { Language } from '@/features/language';
import { easyMs, leastMs, STEP_MS } from '@/features/plan';
import { isChosen, MAX_SCENE_MS, MIN_SCENE_MS, type Scene, withChosen } from '@/features/project';
import { estimateSpeechMs } from '@/features/voice';
import { clamp } from '@/utils';

/** A line must lose this much before its scene does, so that a correction leaves the video's length alone. */
const NOTICEABLE_MS = 1000;

const onStep = (ms: number) => Math.round(ms / STEP_MS) * STEP_MS;

/** The user's length, within 1 to 15 s, or more for as long as the speech or the rows need it. */
export function withLength(scene: Scene, wantedMs: number, language: Language): Scene {
  const durationMs = clamp(onStep(wantedMs), MIN_SCENE_MS, MAX_SCENE_MS);
  const timedFor = { durationMs, speechMs: estimateSpeechMs(scene.voiceLine, language) };
  return { ...withChosen(scene, { durationMs: Math.max(durationMs, leastMs(scene)) }), timedFor };
}

/**
 * Gives back the time that an edited line or row no longer needs. It is measured from before the first edit, so a line that is
 * cleared and typed again gets its length back. Speaking the line lengthens the scene if it must.
 */
export function retimed(before: Scene, edited: Scene, language: Language): Scene {
  const timedFor = before.timedFor ?? {
    durationMs: before.durationMs,
    speechMs: estimateSpeechMs(before.voiceLine, language),
  };
  const likely = { ...edited, voiceMs: estimateSpeechMs(edited.voiceLine, language) };
  const savedMs = isChosen(edited, 'durationMs') ? 0 : onStep(timedFor.speechMs - likely.voiceMs);
  const mostMs = savedMs < NOTICEABLE_MS ? Infinity : Math.max(timedFor.durationMs - savedMs, easyMs(likely));
  const durationMs = Math.max(Math.min(timedFor.durationMs, mostMs), Math.min(before.durationMs, leastMs(likely)));
  return { ...edited, timedFor, durationMs };
}
