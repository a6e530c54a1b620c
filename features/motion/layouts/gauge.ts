import { group, pose } from '@/features/drawing';
import { clamp } from '@/utils';
import type { Content } from '../content';
import { appear, around, centerOf, contained, DISC, filled, flowOf, lined, placed, polar, ring, spokes } from '../kit';
import type { Layout } from '../types';
import { counted, countUp } from './figure';
import { aroundDisc } from './focus';
import { garnish } from './parts';

const TICKS = spokes(60, 96, 100);
const TRACK = ring(85);

/** Only a share of something fills part of the dial. */
function shareOf({ figure }: Content): number {
  return figure?.outOf ? clamp(figure.value / figure.outOf, 0, 1) : 1;
}

/** A dial that fills around its figure. */
export const gauge: Layout = {
  id: 'gauge',
  family: 'figure',
  wordsShare: ({ icons }) => (icons.length > 0 ? { '9:16': 0.94 } : {}),
  suits: ({ figure, headline }) =>
    figure?.outOf && figure.kind !== 'offer' && figure.value <= figure.outOf && headline.length <= 7 ? 10 : 0,
  compose(context) {
    const { colors } = context;
    const { middle, bounds, heroMs, actors } = aroundDisc(context, 760, 36);
    const center = centerOf(middle);
    const radius = contained(middle).width / 2;
    const share = shareOf(context.content);
    const mirrored = { transform: pose({ scaleX: flowOf(context) }) };
    const ticks = lined(TICKS, colors.muted, 0.6);
    const dial = (timeMs: number) => {
      const reached = share * counted(context, timeMs, heroMs);
      const hand = [
        lined(TRACK, colors.accentMark, 11, reached),
        placed([filled(DISC, colors.bg)], polar({ x: 0, y: 0 }, 85, 360 * reached - 90), 2.8),
      ];
      return placed(
        [ticks, filled(TRACK, colors.surface), lined(TRACK, colors.line, 11), group(hand, mirrored)],
        center,
        radius,
      );
    };
    return [
      ...garnish(context, [bounds], 3),
      appear(context, dial, center, { from: { scale: 0.6 } }),
      ...actors,
      countUp(
        context,
        around(center, 1.26 * radius, 0.8 * radius),
        { maxSize: 320, maxLines: context.content.figure ? 1 : 4 },
        { atMs: heroMs },
      ),
    ];
  },
};
