import { ASPECT_RATIOS } from '@/features/project';
import { between, bottomOf, columns, emblem, fromStart, isWide, reveal } from '../kit';
import type { Layout, SceneContext } from '../types';
import { drawingBack, overFoot, textShare } from './parts';

function planOf(context: SceneContext) {
  const { area, width, height, captionBand } = context;
  if (isWide(context)) {
    const block = context.set(context.words, columns(area, [1.3, 1], 0, context.rtl)[0]!, {
      align: 'start',
      maxSize: 250,
    });
    return { block, radius: 470, x: width - 370, y: 0.56 * height };
  }
  if (context.aspect !== '1:1') {
    const { block, picture } = overFoot(context, { align: 'start', maxSize: 270 });
    const radius = Math.min(520, picture.height / 1.9);
    return { block, radius, x: width - 0.88 * radius, y: picture.y + radius };
  }
  const share = area.height * textShare(context, 0.5);
  // The picture takes the end of the frame that the captions do not.
  const box = captionBand ? between(area, bottomOf(area) - share, bottomOf(area)) : { ...area, height: share };
  const block = context.set(context.words, box, {
    align: 'start',
    valign: captionBand ? 'bottom' : 'top',
    maxSize: 250,
  });
  const [edge, way] = captionBand ? [block.bounds.y - 36, -1] : [bottomOf(block.bounds) + 36, 1];
  const radius = Math.min(520, (way < 0 ? edge : height - edge) / 1.75);
  return { block, radius, x: width - 0.85 * radius, y: edge + way * radius };
}

/** Words against the starting edge, and a picture too large for the far corner. */
export const anchor: Layout = {
  id: 'anchor',
  family: 'picture',
  wordsShare: () => ({ '9:16': 0.64, '4:5': 0.46 }),
  captionsShare: { '16:9': 0.56 },
  covers: ['9:16', '16:9', '4:5'],
  flush: ASPECT_RATIOS,
  fullBleed: true,
  suits: ({ icons }) => (icons.length > 0 ? 1.4 : 0),
  compose(context) {
    const { block, radius, x, y } = planOf(context);
    return [
      drawingBack(context, emblem(context, { x: fromStart(context, x), y }, radius), fromStart(context, x)),
      reveal(context, block),
    ];
  },
};
