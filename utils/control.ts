import { Cancelled } from './cancel';

/** Tells `listener` whether the app is in the foreground, now and at each change. Returns how to stop. */
export type ForegroundWatch = (listener: (inForeground: boolean) => void) => () => void;

/** The user and the system pause apart: coming back to the app does not undo the user's own pause. */
export type PauseReason = 'user' | 'background';

/** Pause, resume and cancel for work that can start over from what it has saved. */
export function jobControl(onPause?: (paused: boolean) => void) {
  const reasons = new Set<PauseReason>();
  let cancelled = false;
  let attempt = new AbortController();
  let wake = () => {};

  return {
    setPaused(reason: PauseReason, paused: boolean) {
      const wasPaused = reasons.size > 0;
      if (paused) reasons.add(reason);
      else reasons.delete(reason);
      if (paused) attempt.abort();
      if (wasPaused !== reasons.size > 0) onPause?.(!wasPaused);
      wake();
    },
    cancel() {
      cancelled = true;
      attempt.abort();
      wake();
    },
    /** Calls `work` again after each pause. Whatever it throws once interrupted is put down to the interruption. */
    async run<T>(work: (signal: AbortSignal) => Promise<T>): Promise<T> {
      for (;;) {
        while (reasons.size > 0 && !cancelled) await new Promise<void>((resolve) => (wake = resolve));
        if (cancelled) throw new Cancelled();
        attempt = new AbortController();
        try {
          return await work(attempt.signal);
        } catch (error) {
          if (!attempt.signal.aborted) throw error;
        }
      }
    },
  };
}
