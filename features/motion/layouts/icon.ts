import { centerOf, emblem, flowOf, inset, pin, polar, reveal, scatter, whenPinned } from '../kit';
import type { Layout } from '../types';
import { underPicture } from './parts';

/** Where other things that the voice names are pinned on the emblem, in degrees. */
const PINS = [28, 205];

/** The scene's picture on the style's emblem, with the words. */
export const icon: Layout = {
  id: 'icon',
  family: 'picture',
  covers: ['1:1', '4:5'],
  suits: ({ icons }) => (icons.length > 0 ? 1.8 : 0),
  compose(context) {
    const { content } = context;
    const { block, picture } = underPicture(context);
    const [center, radius] = [centerOf(picture), picture.width / 2];
    const pins = content.icons.slice(1, context.scene.energy === 'calm' ? 1 : 1 + PINS.length).map((named, index) => {
      const at = polar(center, 0.98 * radius, 90 - flowOf(context) * (90 - PINS[index]!));
      return pin(context, named, at, (0.4 - 0.06 * index) * radius, whenPinned(context, named, 700 + 350 * index));
    });
    return [
      ...scatter(context, [block.bounds, inset(picture, -30, 0)], 3),
      emblem(context, center, radius, { keepsIcon: pins.length > 0 }),
      ...pins,
      reveal(context, block),
    ];
  },
};
