import { appear, between, centerOf, columns, flowOf, inset, isTall, isWide, posed, reveal, scatter } from '../kit';
import { browserIn } from '../mockups';
import type { Layout, SceneContext } from '../types';
import { overWidePicture, type Pairing } from './parts';
import { framed, hung, overScreens, ratioOf, swiped } from './screens';

const WORDS_SHARE = 0.34;

/** In 16:9 the words and captions keep to a column, so that the window is whole and nothing lies over it. */
function planOf(context: SceneContext): Pairing {
  const { area, width, height, rtl } = context;
  if (!isWide(context)) {
    const { block, picture } = overWidePicture(context);
    return { block, picture: between(inset(picture, -50, 0), picture.y, height - (isTall(context) ? 200 : 36)) };
  }
  const [words] = columns(area, [WORDS_SHARE, 1 - WORDS_SHARE], 0, rtl);
  const [, picture] = columns(inset({ x: 0, y: 0, width, height }, 56, 80), [1, 1.7], 40, rtl);
  return { block: context.set(context.words, words!, { align: 'start', maxSize: 124 }), picture: picture! };
}

/** A browser window, as wide as the frame allows. */
export const browser: Layout = {
  id: 'browser',
  family: 'mockup',
  mockup: 'browser',
  captionsShare: { '16:9': WORDS_SHARE },
  flush: ['16:9'],
  wordsShare: overScreens,
  compose(context) {
    const { block, picture } = planOf(context);
    const box = hung(picture, ratioOf(context, browserIn, 1.15, 2.2), picture.width);
    const center = centerOf(box);
    const window = framed(context, browserIn, box, (screen) => swiped(context, screen));
    const flow = flowOf(context);
    return [
      ...scatter(context, [block.bounds, box], 4),
      appear(context, posed(window, { rotate: -1.2 * flow, originX: center.x, originY: center.y }), center, {
        atMs: -160,
        from: { y: 320, scale: 0.8, rotate: 6 * flow },
        pace: 1.8,
      }),
      reveal(context, block),
    ];
  },
};
