import type { Energy, PieceId } from '@/features/project';
import { clamp, seededRandom } from '@/utils';
import type { Placement } from './placement';
import { barMsOf, BARS, ENDING_MS, type Loop, sectionStartMs } from './reel';

/** A seam lies this far before its bar line, so that the downbeat after it is whole. */
const SEAM = { earlyMs: 40, lengthMs: 30 };
const LOOP_FADE_MS = 1000;

/** What of a video its music follows. */
export interface Form {
  firstCutMs: number;
  payoffMs: number;
  finalChordMs: number;
  energy: Energy;
  seed: number;
}

export interface Bar {
  atMs: number;
  loop: Loop;
  /** Which of the loop's four. */
  nth: number;
}

/** Bars are counted back from the final chord, so that the last always leads to it. The first may be cut short. */
export function barsOf(piece: PieceId, { firstCutMs, payoffMs, finalChordMs, energy, seed }: Form): Bar[] {
  const barMs = barMsOf(piece);
  const count = Math.ceil(finalChordMs / barMs);
  const startMs = finalChordMs - count * barMs;
  const barNear = (ms: number) => Math.round((ms - startMs) / barMs);
  const lift = clamp(barNear(energy === 'high' ? Math.min(payoffMs, finalChordMs / 2) : payoffMs), 1, count - 1);
  const groove = energy === 'high' ? 0 : clamp(barNear(Math.min(firstCutMs, finalChordMs / 4)), 1, lift);
  const [first, second] = seededRandom(seed).shuffle<Loop>(['groove', 'variation']) as [Loop, Loop];
  // Calm music keeps its opening, and lifts only as far as the groove.
  const turns: Loop[] = energy === 'calm' ? ['opening', 'bridge'] : [first, second, 'bridge'];
  const skipped = (BARS - (count % BARS)) % BARS;
  const phraseOf = (bar: number) => Math.floor((bar + skipped) / BARS);

  return Array.from({ length: count }, (_, bar) => {
    const nth = (bar + skipped) % BARS;
    const phrase = phraseOf(bar) - phraseOf(groove);
    const turn = turns[phrase % turns.length]!;
    const isWhole = bar - nth + BARS <= lift;
    const middle = turn === 'bridge' && !isWhole ? turns[0]! : turn;
    // A long lift takes a breath in every third phrase.
    const rests = (phraseOf(bar) - phraseOf(lift)) % 3 === 2 && bar < count - BARS;
    const high = energy === 'calm' ? first : rests ? second : 'lift';
    return { atMs: startMs + bar * barMs, loop: bar < groove ? 'opening' : bar < lift ? middle : high, nth };
  });
}

/** The bars and the ending as stretches of the piece's file, with a short crossfade wherever it jumps. */
export function arranged(piece: PieceId, bars: readonly Bar[], finalChordMs: number): Placement[] {
  const barMs = barMsOf(piece);
  const stretches = [
    ...bars.map(({ atMs, loop, nth }) => ({ atMs, fromMs: sectionStartMs(piece, loop) + nth * barMs, ms: barMs })),
    { atMs: finalChordMs, fromMs: sectionStartMs(piece, 'ending'), ms: ENDING_MS },
  ];
  const placements: Placement[] = [];
  for (const stretch of stretches) {
    const [atMs, fromMs] = [stretch.atMs - SEAM.earlyMs, stretch.fromMs - SEAM.earlyMs];
    const last = placements[placements.length - 1];
    const fades = { fadeInMs: SEAM.lengthMs, fadeOutMs: SEAM.lengthMs };
    if (last && last.fromMs - last.atMs === fromMs - atMs) last.lengthMs += stretch.ms;
    else placements.push({ atMs, fromMs, lengthMs: stretch.ms + SEAM.lengthMs, ...fades, gain: 1 });
  }
  return placements;
}

/** The user's own music from its start, again and again until the video ends. */
export function looped(sourceMs: number, videoMs: number): Placement[] {
  const fadeMs = Math.min(LOOP_FADE_MS, sourceMs / 4);
  const count = Math.max(1, Math.ceil((videoMs - fadeMs) / (sourceMs - fadeMs)));
  return Array.from({ length: count }, (_, nth) => ({
    atMs: nth * (sourceMs - fadeMs),
    fromMs: 0,
    lengthMs: sourceMs,
    fadeInMs: nth === 0 ? 0 : fadeMs,
    fadeOutMs: nth === count - 1 ? 0 : fadeMs,
    gain: 1,
  }));
}
