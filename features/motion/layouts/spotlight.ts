import { group, progress } from '@/features/drawing';
import { centerOf, lined, placed, reveal, ring, settle, times } from '../kit';
import type { Layout } from '../types';
import { aroundHero } from './focus';
import { besideGarnish, garnish, isShort } from './parts';

const RIPPLE_MS = 1500;

/** One word as wide as the frame, which lands with a ripple. */
export const spotlight: Layout = {
  id: 'spotlight',
  family: 'type',
  wordsShare: besideGarnish,
  covers: ['9:16', '16:9', '4:5'],
  suits: (content) =>
    isShort(content, 9) && content.clauses.length === 1 && content.focus.hero.some((word) => word.stressed) ? 1.4 : 0,
  compose(context) {
    const { hero } = context.content.focus;
    const options = { maxSize: 480, maxLines: 2, justify: true };
    const { middle, bounds, heroMs, actors } = aroundHero(
      context,
      (room) => context.set(hero, room, options).bounds.height,
    );
    const center = centerOf(middle);
    const ripples = (timeMs: number) =>
      timeMs > heroMs + RIPPLE_MS + 400
        ? null
        : group(
            times(3, (index) => {
              const startMs = Math.max(heroMs, 0) + 130 * index;
              const radius = 200 + (420 + 170 * index) * settle(timeMs, startMs, RIPPLE_MS);
              const width = 0.5 + 9 * (1 - settle(timeMs, startMs, RIPPLE_MS));
              return group([placed([lined(ring(100), context.colors.tints[0], width)], center, radius)], {
                opacity: progress(timeMs, startMs, 100) * (1 - progress(timeMs, startMs, RIPPLE_MS)),
              });
            }),
          );
    return [
      ripples,
      ...garnish(context, [bounds], 4),
      ...actors,
      reveal(context, context.set(hero, middle, options), { atMs: heroMs }),
    ];
  },
};
