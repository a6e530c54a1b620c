import { group, pose } from '@/features/drawing';
import { clamp } from '@/utils';
import { appear, centerOf, flowOf, reveal, scatter, settle, times } from '../kit';
import { cardIn } from '../mockups';
import type { Actor, Layout } from '../types';
import { overPicture } from './parts';
import { framed, hung, overScreens, ratioOf, screenOf, turnsOf } from './screens';

const DEPTH = 3;

/** A fanned pile of screens. The top one is flicked away to show the next. */
export const stack: Layout = {
  id: 'stack',
  family: 'mockup',
  mockup: 'stack',
  captionsShare: { '16:9': 0.54 },
  flush: ['16:9'],
  wordsShare: overScreens,
  fullBleed: true,
  compose(context) {
    const { block, picture } = overPicture(context);
    const ratio = ratioOf(context, cardIn, 0.44, 1.9);
    const box = hung(
      { ...picture, y: picture.y + 30, height: picture.height - 70 },
      ratio,
      picture.width * (ratio > 1 ? 0.9 : 0.62),
    );
    const center = centerOf(box);
    const turnAt = turnsOf(context);
    const cards = times(context.screenshots.length + DEPTH - 1, (index) =>
      framed(context, cardIn, box, (screen) => screenOf(context, screen, index)),
    );
    const flow = flowOf(context);
    const pile: Actor = (timeMs) => {
      const turn = turnAt(timeMs);
      const fan = settle(timeMs, 250, 1100);
      const ops = cards.flatMap((draw, index) => {
        const depth = index - turn;
        if (depth <= -1 || depth >= DEPTH) return [];
        // The second card leans one way and the third the other.
        const side = depth < 0 ? 0 : fan * flow * (depth <= 1 ? depth : Math.max(-1, 3 - 2 * depth));
        const flown = Math.min(0, depth);
        const change = {
          x: side * (ratio > 1 ? 30 : 0.3 * box.width) + flown * flow * 1.3 * box.width,
          rotate: 8 * side + 24 * flown * flow,
          scale: 1 - 0.09 * clamp(depth, 0, 1.2),
        };
        return [
          group([draw(timeMs)], {
            transform: pose({ ...change, originX: center.x, originY: center.y }),
            opacity: clamp(3 + 3 * flown, 0, 1) * clamp(DEPTH - depth, 0, 1),
          }),
        ];
      });
      return group(ops.reverse());
    };
    return [
      ...scatter(context, [block.bounds, picture], 3),
      appear(context, pile, center, { atMs: -180, from: { y: 420, scale: 0.85 }, pace: 1.6 }),
      reveal(context, block),
    ];
  },
};
