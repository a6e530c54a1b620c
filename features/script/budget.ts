import { countWords, type Language } from '@/features/language';
import { STEP_MS } from '@/features/plan';
import { sceneCountFor, VOICE_LEAD_MS, VOICE_TAIL_MS } from '@/features/project';
import { estimateSpeechMs } from '@/features/voice';
import { clamp, sum } from '@/utils';
import type { Material } from './material';
import { WORDINGS } from './wording';

/** Shares of the video's length that are speech. */
const FILL = { least: 0.75, aim: 0.82, most: 0.95 };
const AUTO_SECONDS = [15, 45] as const;
const AUTO_STRETCH = 1.5;
/** For the opening and the close, which an idea seldom spells out. */
const FRAMING_SECONDS = 7;

export interface Budget {
  videoMs: number;
  scenes: number;
  /** Of speech, in all. */
  leastMs: number;
  aimMs: number;
  mostMs: number;
}

export const speechMsOf = (lines: readonly string[], language: Language): number =>
  sum(lines.map((line) => estimateSpeechMs(line, language)));

export function budgetFor(targetSeconds: number | null, { sentences, page, language }: Material): Budget {
  const saidSeconds = speechMsOf([...sentences, ...page], language) / 1000 / FILL.aim;
  const seconds = targetSeconds ?? clamp(Math.round(FRAMING_SECONDS + saidSeconds), ...AUTO_SECONDS);
  const [videoMs, scenes] = [seconds * 1000, sceneCountFor(seconds)];
  // A length that we chose ourselves can give way to good lines.
  const longestMs = targetSeconds === null ? Math.min(AUTO_STRETCH * videoMs, AUTO_SECONDS[1] * 1000) : videoMs;
  const mostMs = Math.min(longestMs * FILL.most, longestMs - scenes * (VOICE_LEAD_MS + VOICE_TAIL_MS + STEP_MS / 2));
  return { videoMs, scenes, leastMs: videoMs * FILL.least, aimMs: Math.min(videoMs * FILL.aim, mostMs * 0.94), mostMs };
}

const wordsPerMs: Partial<Record<Language, number>> = {};

function rateOf(language: Language): number {
  const { promo, explainer } = WORDINGS[language];
  const lines = [...promo.example.scenes, ...explainer.example.scenes].map(({ voice }) => voice);
  return sum(lines.map(countWords)) / speechMsOf(lines, language);
}

/** How many ordinary words the language's voice says in that time. */
export const wordsIn = (ms: number, language: Language): number => ms * (wordsPerMs[language] ??= rateOf(language));
