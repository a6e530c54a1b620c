import { FRAME_MS } from '@/features/voice';
import type { CueSheet } from './cue-sheet';

/** How far the music rises where nobody speaks. A short gap gets only a part of it, so that it does not pump. */
export const GAP_DB = 11;
const [ATTACK_MS, RELEASE_MS] = [300, 700];
/** After the last word the final chord is dying away, and there is nothing left to pump against. */
const LAST_RELEASE_MS = 200;
/** Word timings are a little out, so the music is down this long before a word and stays down this long after. */
const GUARD_MS = 60;
const FADE_IN_MS = 25;

/** The gain of music and effects at the edge of each frame: 1 under speech. */
export function duckingOf({ words, durationMs, music }: CueSheet): Float32Array {
  const gains = new Float32Array(Math.ceil(durationMs / FRAME_MS) + 1);
  const fadeOutMs = music?.fadeOutMs ?? FADE_IN_MS;
  let next = 0;
  for (let edge = 0; edge < gains.length; edge++) {
    const ms = edge * FRAME_MS;
    while (next < words.length && words[next]![1] < ms) next++;
    const since = next > 0 ? ms - words[next - 1]![1] : Infinity;
    const until = next < words.length ? words[next]![0] - ms : Infinity;
    const releaseMs = next < words.length ? RELEASE_MS : LAST_RELEASE_MS;
    const risen = Math.max(0, Math.min(1, (since - GUARD_MS) / releaseMs, (until - GUARD_MS) / ATTACK_MS));
    const fade = Math.max(0, Math.min(1, ms / FADE_IN_MS, (durationMs - ms) / fadeOutMs));
    gains[edge] = fade * 10 ** ((GAP_DB * risen) / 20);
  }
  return gains;
}
