import { useEffect, useEffectEvent, useRef } from 'react';
import type { Film } from '@/features/drawing';
import type { Playback } from './usePlayback';

/** A moment that stays the same when scenes change in length. */
export interface Place {
  scene: number;
  ms: number;
}

export function placeIn({ cuts }: Film, timeMs: number): Place {
  const scene = cuts.filter((cut) => cut <= timeMs).length - 1;
  return { scene, ms: timeMs - cuts[scene]! };
}

/** Plays on from where another screen left off, once, as soon as there is a sound. */
export function useResume(place: Place | undefined, film: Film, playback: Playback, hasSound: boolean): void {
  const left = useRef(place);
  const resume = useEffectEvent(() => {
    const { cuts, durationMs } = film;
    if (left.current && left.current.scene < cuts.length) {
      const { scene, ms } = left.current;
      playback.scrub(Math.min(cuts[scene]! + ms, cuts[scene + 1] ?? durationMs));
      playback.playWhenLoaded();
    }
    left.current = undefined;
  });
  useEffect(() => {
    if (hasSound) resume();
  }, [hasSound]);
}
