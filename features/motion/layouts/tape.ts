import { rect, shape } from '@/features/drawing';
import { appear, centerOf, flowOf, inset, inTurn, isWide, OPENING_MS, posed, reveal, together } from '../kit';
import type { Layout } from '../types';
import { besideGarnish, garnish, isShort, startOf } from './parts';

/** Each line on its own strip, stuck on at an angle. */
export const tape: Layout = {
  id: 'tape',
  family: 'type',
  energy: 'high',
  wordsShare: besideGarnish,
  covers: ['9:16', '16:9', '4:5'],
  suits: (content) => (isShort(content, 9) && content.headline.length > 1 ? 1 : 0),
  compose(context) {
    const { colors, style } = context;
    const block = context.set(
      context.words,
      inset(context.area, isWide(context) ? 0.07 * context.area.width : 40, 50),
      {
        maxSize: 260,
        lineGap: 0.5,
        unmarked: true,
      },
    );
    const lines = block.lines.map((_, index) => block.words.filter(({ line }) => line === index));
    const startsMs = inTurn(
      context,
      lines.map((words) => words.map(({ word }) => word)),
      OPENING_MS,
      170,
      650,
    );
    const stressed = lines.findIndex((words) => words.some(({ word }) => word.stressed));
    const strips = lines.map((words, index) => {
      const strip = inset(block.lines[index]!, -0.24 * block.size, -0.17 * block.size);
      const center = centerOf(strip);
      const [fill, color] =
        index === (stressed < 0 ? lines.length - 1 : stressed)
          ? [colors.label, colors.onLabel]
          : [colors.fg, colors.bg];
      const atMs = startsMs[index]!;
      const paper = shape(rect(strip, Math.min(style.radius, 0.2 * block.size)), { fill });
      const lean = Math.min(2.2, (9 * block.size) / strip.width) * (index % 2 ? 0.5 : -1) * flowOf(context);
      return posed(
        together([
          appear(
            context,
            paper,
            { x: startOf(context, strip), y: center.y },
            { atMs, from: { scaleX: 0 }, pace: 0.9, solid: true },
          ),
          reveal(context, { ...block, words }, { atMs: atMs + 0.2 * context.enterMs, color, atOnce: true }),
        ]),
        { rotate: lean, originX: center.x, originY: center.y },
      );
    });
    return [...garnish(context, [inset(block.bounds, -50)], 5), ...strips];
  },
};
