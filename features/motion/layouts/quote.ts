import { group, pose, rect, shape } from '@/features/drawing';
import { ASPECT_RATIOS } from '@/features/project';
import { appear, around, between, bottomOf, filled, flowOf, placed, type Point, reveal } from '../kit';
import type { Word } from '../text';
import type { Actor, Layout, SceneContext } from '../types';
import { besideGarnish, garnish, startOf, withLead } from './parts';

const COMMA = 'M0 40C0 -20 28 -62 78 -78L88 -56C60 -44 46 -26 44 -4A42 42 0 1 1 0 40Z';
const MARKS = [-100, 8].map((x) => (fill: string) => group([filled(COMMA, fill)], { transform: pose({ x }) }));

export const unquoted = (words: readonly Word[]): Word[] =>
  words.map((word) => {
    const text = word.text.replace(/^["“«] ?(?=.)|(?<=.) ?["”»](?=[.,!?]*$)/g, '');
    const lost = Math.max(0, word.text.indexOf(text[0]!));
    const { detail } = word;
    return {
      ...word,
      text,
      detail: detail && { ...detail, from: Math.max(0, detail.from - lost), to: detail.to - lost },
    };
  });

export function quotationMark(context: SceneContext, center: Point, radius: number): Actor {
  const mark = group(
    MARKS.map((draw) => draw(context.colors.accentMark)),
    { transform: pose({ scaleX: flowOf(context) }) },
  );
  return appear(context, placed([mark], center, radius), center, { from: { scale: 0.3, rotate: -20 } });
}

/** Someone's words under a large quotation mark. The director keeps it for words that are in quotes. */
export const quote: Layout = {
  id: 'quote',
  family: 'card',
  energy: 'calm',
  flush: ASPECT_RATIOS,
  wordsShare: besideGarnish,
  suits: ({ quotes }) => (quotes ? 40 : 0),
  compose(context) {
    const { area, colors } = context;
    const radius = 0.13 * area.height;
    const words = unquoted(context.words);
    const block = context.set(words, between(area, area.y + 1.6 * radius + 50, bottomOf(area) - 64), {
      align: 'start',
      maxSize: 220,
    });
    const center = { x: startOf(context, area) + radius * flowOf(context), y: block.bounds.y - 50 - 0.8 * radius };
    const [rule] = withLead(context, { ...area, y: bottomOf(block.bounds) + 54, height: 10 }, 180, 0);
    return [
      ...garnish(context, [block.bounds, rule, around(center, 2 * radius)], 0),
      quotationMark(context, center, radius),
      reveal(context, block, { atMs: 0 }),
      appear(
        context,
        shape(rect(rule, context.style.radius), { fill: colors.accentMark }),
        { x: startOf(context, rule), y: rule.y },
        { atMs: 700, from: { scaleX: 0 } },
      ),
    ];
  },
};
