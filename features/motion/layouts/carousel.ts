import { group, pose } from '@/features/drawing';
import { appear, between, centerOf, flowOf, isTall, isWide, reveal, settle, times } from '../kit';
import { cardIn } from '../mockups';
import type { Actor, Layout } from '../types';
import { overWidePicture } from './parts';
import { framed, hung, overScreens, ratioOf, screenOf, turnsOf } from './screens';

/** Cards this many places to either side are drawn. */
const REACH = 2;

/** A row of screens that glides past, each in turn at the front. */
export const carousel: Layout = {
  id: 'carousel',
  family: 'mockup',
  mockup: 'carousel',
  wordsShare: overScreens,
  fullBleed: true,
  compose(context) {
    const { width, height, captionBand } = context;
    const { block, picture } = overWidePicture(context);
    const ratio = ratioOf(context, cardIn, 0.44, 1.9);
    const foot = isWide(context) && captionBand ? captionBand.y - 30 : height - (isTall(context) ? 80 : 40);
    const room = between(picture, picture.y, foot);
    const box = hung(room, ratio, width * (ratio > 1 ? 0.76 : 0.52));
    const center = centerOf(box);
    const turnAt = turnsOf(context);
    const loop = context.screenshots.length;
    const cards = times(loop, (index) => framed(context, cardIn, box, (screen) => screenOf(context, screen, index)));
    const row: Actor = (timeMs) => {
      const turn = turnAt(timeMs) - 1.2 * (1 - settle(timeMs, -200, 1200));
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
