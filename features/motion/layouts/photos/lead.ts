/** Rows hide much of a photo that lies behind them. So it is seen alone first, where the scene has the time. */
import { rowsReadingMs } from '../../reading';
import type { Word } from '../../text';
import type { SceneContext } from '../../types';

export const PHOTO_LEAD_MS = 1500;
/** A briefer look would only be a flicker. */
const SHORTEST_MS = 600;

export function leadOf({ scene, content, isCover }: SceneContext): number {
  const spareMs = scene.durationMs - rowsReadingMs(scene);
  return content.rows.length === 0 || isCover || spareMs < SHORTEST_MS ? 0 : Math.min(PHOTO_LEAD_MS, spareMs);
}

/** The rest of the scene after `leadMs`, as a scene that starts then. */
export function after(context: SceneContext, leadMs: number): SceneContext {
  const { content } = context;
  const sooner = (words: readonly Word[]) =>
    words.map(({ spoken, ...word }) => ({
      ...word,
      spoken: spoken && { startMs: spoken.startMs - leadMs, endMs: spoken.endMs - leadMs },
    }));
  const rows = content.rows.map((row) => ({ ...row, words: sooner(row.words), labelWords: sooner(row.labelWords) }));
  return {
    ...context,
    content: { ...content, rows, spoken: sooner(content.spoken) },
    words: sooner(context.words),
    durationMs: context.durationMs - leadMs,
    leaving: (timeMs) => context.leaving(timeMs + leadMs),
  };
}
