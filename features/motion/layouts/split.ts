import { group, type Rect, rect, shape, withAlpha } from '@/features/drawing';
import { ASPECT_RATIOS } from '@/features/project';
import {
  appear,
  between,
  bleedOf,
  bottomOf,
  centerOf,
  columns,
  flowOf,
  isTall,
  isWide,
  leadPicture,
  lined,
  passed,
  placed,
  reveal,
  settle,
  times,
} from '../kit';
import type { TextBlock } from '../text';
import type { Layout, SceneContext } from '../types';
import { drawingBack, overFoot, textShare } from './parts';

const ECHOES = 3;

/** The words, and the part of any box that the field covers. */
function planOf(context: SceneContext): { block: TextBlock; partOf(box: Rect): Rect } {
  const { area, rtl } = context;
  const options = { align: 'start', maxSize: 240 } as const;
  if (isWide(context)) {
    const block = context.set(context.words, columns(area, [1.35, 1], 0, rtl)[0]!, options);
    return { block, partOf: (box) => columns(box, [1.5, 1], 0, rtl)[1]! };
  }
  if (isTall(context)) {
    const { block, picture } = overFoot(context, options);
    return { block, partOf: (box) => between(box, picture.y + 30, bottomOf(box)) };
  }
  const seam = bottomOf(area) - area.height * textShare(context, 0.42) - 70;
  const block = context.set(context.words, between(area, seam + 70, bottomOf(area)), options);
  return { block, partOf: (box) => between(box, box.y, seam) };
}

/** A field of the accent colour with the picture, and the words on the other part. */
export const split: Layout = {
  id: 'split',
  family: 'picture',
  captionsShare: { '16:9': 0.57 },
  wordsShare: () => ({ '9:16': 0.64 }),
  covers: ASPECT_RATIOS,
  flush: ASPECT_RATIOS,
  fullBleed: true,
  suits: ({ icons }) => (icons.length > 0 ? 1.2 : 0),
  compose(context) {
    const { colors, style, width, height } = context;
    const { block, partOf } = planOf(context);
    const [field, seen] = [partOf(bleedOf(context)), partOf({ x: 0, y: 0, width, height })];
    const center = { x: centerOf(seen).x, y: centerOf(seen).y - (isTall(context) ? 0.06 * seen.height : 0) };
    const radius = 0.38 * Math.min(seen.width, seen.height);
    const drawing = leadPicture(context, 200, colors.onAccent);
    const outline = rect(field, 2 * style.radius);
    const panel = (timeMs: number) => {
      const rung = 0.5 + settle(timeMs, -300, 1500) + passed(context.beatsMs, timeMs, 900);
      const echoes = times(ECHOES, (index) => {
        const spread = ((rung + index) / ECHOES) % 1;
        const ink = withAlpha(colors.onAccent, 0.2 * Math.min(5 * spread, 1 - spread));
        return placed([lined(style.plate, ink, 9 * (1 - spread) ** 2)], center, radius * (0.9 + 1.4 * spread));
      });
      return group([
        shape(outline, { fill: colors.accent }),
        group(echoes, { clip: rect(field) }),
        placed([drawing(timeMs)], center, radius),
      ]);
    };
    const from = isWide(context)
      ? { x: 0.5 * field.width * flowOf(context) }
      : { y: (isTall(context) ? 0.5 : -0.5) * field.height };
    return [
      appear(context, drawingBack(context, panel), center, { atMs: -260, from, solid: true }),
      reveal(context, block),
    ];
  },
};
