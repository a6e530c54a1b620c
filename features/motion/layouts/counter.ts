import { group, pose, type Rect } from '@/features/drawing';
import { appear, between, bottomOf, centerOf, flowOf, lined, times } from '../kit';
import type { Layout } from '../types';
import { counted, countUp } from './figure';
import { aroundHero, heroMoment } from './focus';
import { besideGarnish, garnish } from './parts';

const SCALE_HEIGHT = 96;
const TICK = 30;

/** A figure as large as the frame, over a scale that spins to a stop as it counts. A price just stands. */
export const counter: Layout = {
  id: 'counter',
  family: 'figure',
  wordsShare: besideGarnish,
  suits: ({ figure, headline }) => (figure && headline.length <= 10 ? (figure.value >= 10 ? 9 : 4) : 0),
  moment: heroMoment,
  compose(context) {
    const { colors, width } = context;
    const options = { maxSize: 560, maxLines: 1 };
    const scaleHeight = context.content.figure?.kind === 'offer' ? 0 : SCALE_HEIGHT;
    const heightOf = (room: Rect) =>
      scaleHeight +
      context.set(
        context.content.focus.hero,
        { ...room, height: room.height - scaleHeight },
        { ...options, unmarked: true },
      ).bounds.height;
    const { middle, bounds, heroMs, actors } = aroundHero(context, heightOf, {}, 36);
    const y = bottomOf(middle) - 56;
    const ticks = [
      lined(
        times(Math.ceil(width / TICK) + 16, (index) => `M${(index - 8) * TICK} ${y}v${index % 5 === 0 ? 44 : 20}`).join(
          '',
        ),
        colors.muted,
        3,
      ),
    ];
    const needle = lined(`M${centerOf(middle).x} ${y - 6}v58`, colors.accentMark, 10);
    const scale = (timeMs: number) => {
      const x = -flowOf(context) * ((900 * counted(context, timeMs, heroMs)) % (5 * TICK));
      return group([group(ticks, { transform: pose({ x }), opacity: 0.55 }), needle]);
    };
    return [
      ...(scaleHeight ? [appear(context, scale, { x: width / 2, y }, { atMs: heroMs, from: { scaleY: 0 } })] : []),
      ...garnish(context, [bounds], 3),
      ...actors,
      countUp(context, between(middle, middle.y, bottomOf(middle) - scaleHeight), options, { atMs: heroMs }),
    ];
  },
};
