/** Where everything lies in the files of `assets/music`. The build writes by this, and the mixer reads by it. */
import type { PieceId } from '@/features/project';
import { framesIn } from '@/services/audio';
import { BEAT_MS } from './pieces';

/**
 * Each is a loop of four bars. All share their chords, so the music may change from one to another at any bar line.
 * Only the bridge has others, up to its last bar.
 */
export const LOOPS = ['opening', 'groove', 'variation', 'bridge', 'lift'] as const;
export type Loop = (typeof LOOPS)[number];
export const BARS = 4;
export const ENDING_MS = 4500;

/** The loudness of a piece's groove, and of each effect at its loudest. */
export const REEL_LUFS = -20;

/** A file opens with a click, by which the mixer finds how much of the encoder's delay a decoder has left. */
export const CLICK_MS = 100;
export const HEAD_MS = 250;
/** A loop runs on for this long on both sides, to be crossfaded. */
export const MARGIN_MS = 80;

export const barMsOf = (piece: PieceId): number => 4 * BEAT_MS[piece];

export const sectionStartMs = (piece: PieceId, section: Loop | 'ending'): number =>
  HEAD_MS + MARGIN_MS + [...LOOPS, 'ending'].indexOf(section) * (BARS * barMsOf(piece) + 2 * MARGIN_MS);

export const reelMsOf = (piece: PieceId): number => sectionStartMs(piece, 'ending') + ENDING_MS;

/** `peakMs` is the moment that lands on the cause. None has a pitch, so each goes with any music. */
export const EFFECTS = {
  whoosh: { takes: 3, peakMs: 280, lengthMs: 700 },
  air: { takes: 2, peakMs: 400, lengthMs: 1000 },
  pop: { takes: 3, peakMs: 0, lengthMs: 300 },
  static: { takes: 3, peakMs: 100, lengthMs: 400 },
  till: { takes: 2, peakMs: 0, lengthMs: 600 },
  impact: { takes: 2, peakMs: 300, lengthMs: 2000 },
  shimmer: { takes: 2, peakMs: 300, lengthMs: 2000 },
  riser: { takes: 1, peakMs: 1200, lengthMs: 3000 },
} as const;
export type EffectId = keyof typeof EFFECTS;
export const EFFECT_IDS = Object.keys(EFFECTS) as EffectId[];

const spanOf = (ids: EffectId[]) => ids.reduce((ms, id) => ms + EFFECTS[id].takes * EFFECTS[id].lengthMs, HEAD_MS);

export const effectStartMs = (id: EffectId, take: number): number =>
  spanOf(EFFECT_IDS.slice(0, EFFECT_IDS.indexOf(id))) + (take % EFFECTS[id].takes) * EFFECTS[id].lengthMs;

export const EFFECTS_REEL = { id: 'effects', lengthMs: spanOf(EFFECT_IDS) };

export const reelFile = (id: string): string => `music/${id}.m4a`;

/** A decoded file, moved so that its click lies where it was written. */
export function aligned(decoded: Int16Array): Int16Array {
  let click = framesIn(CLICK_MS);
  for (let frame = 0, end = framesIn(HEAD_MS - 50); frame < end; frame++) {
    if (decoded[2 * frame]! > decoded[2 * click]!) click = frame;
  }
  const late = click - framesIn(CLICK_MS);
  return late >= 0 ? decoded.subarray(2 * late) : decoded.copyWithin(-2 * late, 0);
}
