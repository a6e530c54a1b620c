import {
  appear,
  around,
  burst,
  centerOf,
  coasting,
  contained,
  filled,
  flowOf,
  lined,
  pin,
  placed,
  polar,
  posed,
  ring,
  scallop,
  scatter,
} from '../kit';
import type { Layout } from '../types';
import { countUp } from './figure';
import { aroundDisc, heroMoment } from './focus';
import { isShort } from './parts';

/** The figure or the key word, slapped on as a turning seal. */
export const badge: Layout = {
  id: 'badge',
  family: 'figure',
  energy: 'high',
  suits(content) {
    return content.figure && isShort(content, 7) ? (content.figure.kind === 'offer' ? 12 : 4) : 0;
  },
  moment: heroMoment,
  compose(context) {
    const { colors, style } = context;
    const { middle, bounds, heroMs, actors } = aroundDisc(context, 780, 30);
    const center = centerOf(middle);
    const radius = contained(middle).width / 2;
    const edge = style.radius < 20 ? burst(24, 90) : scallop(18, 88);
    const face = [
      filled(edge, colors.label),
      ...(style.card === 'sticker' ? [lined(edge, colors.fg, 1.8)] : []),
      lined(ring(81), colors.onLabel, 0.6),
    ];
    const figure = countUp(
      context,
      around(center, 1.34 * radius, 0.8 * radius),
      { maxSize: 340, maxLines: context.content.figure ? 1 : 4 },
      { atMs: heroMs + 90, color: colors.onLabel },
    );
    const goods = context.content.icons[0];
    return [
      ...scatter(context, [bounds], 5),
      appear(context, (timeMs) => placed(face, center, radius, 0.01 * coasting(timeMs)), center, {
        from: { scale: 0, rotate: -70 },
      }),
      ...actors,
      posed(figure, { rotate: -1.5 * style.tilt * flowOf(context), originX: center.x, originY: center.y }),
      ...(goods
        ? [pin(context, goods, polar(center, 1.06 * radius, 90 - 53 * flowOf(context)), 0.45 * radius, 120)]
        : []),
    ];
  },
};
