import { ASPECT_RATIOS } from '@/features/project';
import { reveal } from '../kit';
import type { Layout } from '../types';
import { besideGarnish, garnish, isShort } from './parts';

/** Each line as large as the width allows, stacked into a wall of type. */
export const poster: Layout = {
  id: 'poster',
  family: 'type',
  energy: 'high',
  wordsShare: besideGarnish,
  covers: ASPECT_RATIOS,
  suits: (content) => (isShort(content, 8) ? 1 : 0),
  compose(context) {
    const block = context.set(context.words, context.area, { justify: true, maxSize: 520, maxLines: 6, lineGap: 0.14 });
    return [...garnish(context, [block.bounds], 3), reveal(context, block)];
  },
};
