import {
  contour,
  figure,
  keys,
  type Point,
  radialGradient,
  rectangle,
  straightLines,
  withAlpha,
} from '@/features/drawing';
import { box, halo, polar, times } from './parts';
import { LAND_MS, REST_MS, type Reveal } from './types';

const START_MS = 280;
const RAYS = 14;

/** The mark comes up over a horizon like a poster's sun, and its rays fan out. */
export const rise: Reveal = {
  id: 'rise',
  styles: ['retro'],
  build(set) {
    const { width, height, radius, colors, direction } = set;
    const horizon = height / 2 + 24;
    const depth = height + 30;
    const sky = (sunk: number) => box(-width, -height - 40, width, horizon - sunk);
    const reach = radius + 330;
    const wedges = times(RAYS, (index) =>
      contour(straightLines([[0, 0], polar(index / RAYS, reach), polar((index + 0.5) / RAYS, reach)])),
    );
    const rays = figure(wedges, {
      fill: radialGradient(0, 0, reach, [
        [0.15, withAlpha(colors.accentMark, 0)],
        [0.45, withAlpha(colors.accentMark, 0.42)],
        [0.97, withAlpha(colors.accentMark, 0)],
      ]),
      scale: keys([LAND_MS - 250, 0.3, 'enter'], [LAND_MS + 600, 1]),
      rotation: keys([LAND_MS - 250, -40 * direction, 'gentle'], [REST_MS, 0]),
      opacity: keys([LAND_MS - 250, 0, 'gentle'], [LAND_MS, 1, 'sine'], [LAND_MS + 800, 0.25]),
    });
    const stripes = times(4, (index) => {
      const [long, thick] = [(width + 300) * (1 - 0.22 * index), 14 - 3 * index];
      const size = keys<Point>(
        [index * 70, [0, thick], 'enter'],
        [index * 70 + 600, [long, thick], 'hold'],
        [LAND_MS + 120 - index * 60, [long, thick], 'smooth'],
        [LAND_MS + 480 - index * 60, [0, thick]],
      );
      return figure(rectangle(size, [0, horizon + 6 + 28 * index], thick / 2), {
        fill: index % 2 ? colors.companion : colors.accentMark,
      });
    });
    return {
      behind: [halo(set), { items: [rays], fromMs: LAND_MS - 250 }],
      pieces: [
        {
          fromMs: START_MS,
          toMs: LAND_MS + 100,
          position: keys<Point>([START_MS, [0, depth], 'gentle'], [LAND_MS + 100, [0, 0]]),
          mask: keys([START_MS, sky(depth), 'gentle'], [LAND_MS + 100, sky(0)]),
        },
        { fromMs: LAND_MS + 100 },
      ],
      before: [{ items: stripes, toMs: LAND_MS + 480 }],
    };
  },
};
