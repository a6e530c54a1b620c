import { appear, centerOf, filled, flowOf, inset, isWide, placed, posed, reveal, scatter } from '../kit';
import { phoneIn } from '../mockups';
import type { Layout } from '../types';
import { overPicture } from './parts';
import { framed, hung, overScreens, ratioOf, swiped } from './screens';

/** Screenshots take these in turn, in degrees. */
const LEANS = [-3, 0, 4];

/** A phone rises into the frame, in front of the style's shape. */
export const phone: Layout = {
  id: 'phone',
  family: 'mockup',
  mockup: 'phone',
  captionsShare: { '16:9': 0.54, '1:1': 0.52 },
  flush: ['16:9', '1:1'],
  wordsShare: () => ({ ...overScreens(), '1:1': 1 }),
  fullBleed: true,
  compose(context) {
    const { block, picture } = overPicture(context, isWide(context) || context.aspect === '1:1');
    const first = context.screenshots[0]!;
    const onSide = first.width > first.height;
    const ratio = onSide ? ratioOf(context, phoneIn, 1.3, 2.3) : ratioOf(context, phoneIn, 0.43, 0.76);
    const box = hung(inset(picture, 0, 16), ratio, onSide ? picture.width : 620);
    const center = centerOf(box);
    const device = framed(context, phoneIn, box, (screen) => swiped(context, screen), true);
    const radius = Math.min(0.54 * picture.width, (isWide(context) ? 0.5 : 0.46) * picture.height);
    const halo = placed([filled(context.style.plate, context.colors.accent)], center, radius);
    const rotate = flowOf(context) * LEANS[first.order % LEANS.length]!;
    return [
      appear(context, halo, center, { atMs: 60, pace: 1.8 }),
      ...scatter(context, [block.bounds, picture], 3),
      appear(context, posed(device, { rotate, originX: center.x, originY: center.y }), center, {
        atMs: -200,
        from: { y: 0.7 * picture.height, rotate: 14 * flowOf(context) },
        pace: 1.9,
        solid: true,
      }),
      reveal(context, block),
    ];
  },
};
