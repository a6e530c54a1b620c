import {
  appear,
  around,
  between,
  bottomOf,
  centerOf,
  inset,
  isTall,
  leadPicture,
  placed,
  reveal,
  scatter,
} from '../kit';
import type { Layout } from '../types';

/** In 9:16 the picture starts this far above where words may go. */
const HEADROOM = 90;

/** Large and centred, under the scene's picture. */
export const headline: Layout = {
  id: 'headline',
  family: 'type',
  suits: ({ headline: words, equates }) => (words.length > 9 || equates ? 4 : 1),
  compose(context) {
    const { area, content } = context;
    const icon = content.icons[0];
    const [radius, gap] = icon ? [area.height * (context.words.length > 9 ? 0.14 : 0.21), 40] : [0, 0];
    const top = area.y + Math.max(0, 2 * radius + gap - (isTall(context) ? HEADROOM : 0));
    const block = context.set(context.words, inset(between(area, top, bottomOf(area)), 0, 10), { maxSize: 290 });
    const center = { x: centerOf(area).x, y: block.bounds.y - gap - radius };
    const picture = icon && leadPicture(context, 180, context.colors.accentMark);
    return [
      ...scatter(context, [block.bounds, around(center, 2 * radius)], 5),
      ...(picture ? [appear(context, (timeMs) => placed([picture(timeMs)], center, 1.1 * radius), center)] : []),
      reveal(context, block),
    ];
  },
};
