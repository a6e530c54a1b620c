import { appear, between, centerOf, flowOf, inset, isTall, isWide, reveal, scatter, sway, tilted } from '../kit';
import { browserIn } from '../mockups';
import type { Layout } from '../types';
import { overWidePicture } from './parts';
import { framed, hung, overScreens, ratioOf, swiped } from './screens';

/** A browser window, as wide as the frame allows. */
export const browser: Layout = {
  id: 'browser',
  family: 'mockup',
  mockup: 'browser',
  underCaptions: ['16:9'],
  wordsShare: overScreens,
  compose(context) {
    const { block, picture } = overWidePicture(context);
    const room = between(inset(picture, -50, 0), picture.y, context.height - (isTall(context) ? 200 : 0));
    const ratio = ratioOf(context.screenshots[0], isWide(context) ? 1.6 : 1.15, 1.9, 1.5) * 0.92;
    const box = hung(room, ratio, Math.min(room.width, 1380), isTall(context) ? 0.1 : 0.16);
    const center = centerOf(box);
    const window = framed(context, browserIn, box, (screen) => swiped(context, screen));
    return [
      ...scatter(context, [block.bounds, box], 4),
      appear(
        context,
        tilted(window, center, (timeMs) => flowOf(context) * (-1.4 + 0.5 * sway(timeMs, 7000))),
        center,
        {
          atMs: -160,
          from: { y: 320, scale: 0.8, rotate: 6 * flowOf(context) },
          pace: 1.8,
        },
      ),
      reveal(context, block),
    ];
  },
};
