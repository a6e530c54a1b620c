import { group, progress, rect } from '@/features/drawing';
import { centerOf, inset, inTurn, lined, OPENING_MS, placed, reveal, settle, spokes } from '../kit';
import { balancedBreakings, detailsIn, isLeaning } from '../text';
import type { Actor, Layout } from '../types';
import { besideGarnish, garnish, isShort } from './parts';

const BEAT_MS = 430;
const MOST_BEATS = 4;
const RAYS = spokes(18, 80);

/** A few words at a time fill the frame, on the beat. Then the whole line lands. */
export const punch: Layout = {
  id: 'punch',
  family: 'type',
  energy: 'high',
  wordsShare: besideGarnish,
  suits: (content) =>
    isShort(content, 7) &&
    content.headline.length > 2 &&
    detailsIn(content.headline).length === 0 &&
    content.role !== 'hook'
      ? 0.9
      : 0,
  compose(context) {
    const { area, words, colors, durationMs } = context;
    const beatsMs = Math.min(0.45 * durationMs, 1900);
    const count = Math.min(MOST_BEATS, words.filter((word) => !isLeaning(word)).length, Math.floor(beatsMs / BEAT_MS));
    const breakable = words.map((word) => ({
      width: word.text.length / 2,
      penalty: word.tied ? Infinity : isLeaning(word) ? 30 : 0,
    }));
    const ends =
      count > 1 && words.length <= 12 && !context.isCover ? balancedBreakings(breakable, count).pop()!.ends : [];
    const beats = ends.map((end, index) => words.slice(ends[index - 1] ?? 0, end));
    const startsMs = inTurn(
      context,
      [...beats, []],
      OPENING_MS,
      BEAT_MS,
      (beatsMs - OPENING_MS) / Math.max(1, beats.length),
    );
    const center = centerOf(area);

    const shown = [...beats, words].map((some, index): Actor => {
      const atMs = startsMs[index]!;
      const isLast = index === beats.length;

      const block = context.set(some, inset(area, 0, 20), {
        maxSize: isLast ? 380 : 560,
        justify: words.length <= 12,
        lineGap: 0.13,
        unmarked: !isLast,
        aside: !isLast,
      });
      const actor = reveal({ ...context, enterMs: Math.min(context.enterMs, 260) }, block, { atMs, atOnce: true });
      return (timeMs) => (timeMs < (startsMs[index + 1] ?? Infinity) ? actor(timeMs) : null);
    });
    const impact: Actor = (timeMs) => {
      const hits = startsMs.filter((startMs) => startMs <= timeMs);
      const hitMs = hits[hits.length - 1] ?? Infinity;
      const spent = progress(timeMs, hitMs, 700);
      if (spent === 0 || spent === 1) return null;
      const radius = 0.5 * Math.max(area.width, area.height) * (1.15 + 0.6 * settle(timeMs, hitMs, 700));
      return group(
        [placed([lined(RAYS, colors.accentMark, 2.4 * (1 - spent) ** 2)], center, radius, 10 * hits.length)],
        {
          clip: rect({
            x: -100,
            y: -100,
            width: context.width + 200,
            height: 100 + (context.captionBand?.y ?? context.height + 100),
          }),
        },
      );
    };
    return [impact, ...garnish(context, [area], 0), ...shown];
  },
};
