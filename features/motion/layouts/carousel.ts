import { group, pose } from '@/features/drawing';
import { appear, between, centerOf, flowOf, isTall, reveal, settle, times } from '../kit';
import { cardIn } from '../mockups';
import type { Actor, Layout } from '../types';
import { overWidePicture } from './parts';
import { framed, hung, overScreens, ratioOf, screenOf, turnAt } from './screens';

/** Cards this many places to either side are drawn. */
const REACH = 2;

/** A row of screens that glides past, each in turn at the front. */
export const carousel: Layout = {
  id: 'carousel',
  family: 'mockup',
  mockup: 'carousel',
  underCaptions: ['16:9'],
  wordsShare: overScreens,
  fullBleed: true,
  compose(context) {
    const { width, height } = context;
    const { block, picture } = overWidePicture(context);
    const ratio = ratioOf(context.screenshots[0], 0.5, 1.7, 0.54);
    const room = between(picture, picture.y, height - (isTall(context) ? 80 : 40));
    const box = hung(room, ratio, width * (ratio > 1 ? 0.76 : 0.52), 0.04);
    const center = centerOf(box);
    const count = Math.max(1, context.screenshots.length);
    const loop = context.screenshots.length || 3;
    const cards = times(loop, (index) => framed(context, cardIn, box, (screen) => screenOf(context, screen, index)));
    const row: Actor = (timeMs) => {
      const turn = turnAt(context, count, timeMs) - 1.2 * (1 - settle(timeMs, -200, 1200));
      const ops = times(2 * REACH + 2, (slot) => Math.floor(turn) - REACH + slot).flatMap((index) => {
        const place = index - turn;
        const x = place * (0.92 * box.width + 30) * flowOf(context);
        if (Math.abs(x) > (width + box.width) / 2) return [];
        const away = Math.min(1, Math.abs(place));
        const change = {
          x,
          y: 16 * place * place,
          scale: 1 - 0.18 * away,
          rotate: 3 * place * flowOf(context),
          originX: center.x,
          originY: center.y,
        };
        return [group([cards[((index % loop) + loop) % loop]!(timeMs)], { transform: pose(change) })];
      });
      return group(ops);
    };
    return [appear(context, row, center, { atMs: -200, from: { y: 140 } }), reveal(context, block)];
  },
};
