import { contour, figure, keys, oval, type Point, smoothCurve, withAlpha } from '@/features/drawing';
import { polar, times } from './parts';
import { LAND_MS, REST_MS, type Reveal } from './types';

const SPLASH_MS = 340;
const LOBES = 18;

/** A drop falls, spreads like ink in wet paper, and clears to show the mark. */
export const ink: Reveal = {
  id: 'ink',
  styles: ['organic'],
  build({ width, height, colors, random }) {
    const [across, down] = [0.6 * width + 50, 0.6 * height + 50];
    const lobes = times(
      LOBES,
      (index) => 0.7 * polar((3 * index) / LOBES, 1)[0] + 0.5 * polar((5 * index) / LOBES + 0.2, 1)[1],
    );
    const stain = (size: number, rough: number, turn = 0) =>
      smoothCurve(
        lobes.map((lobe, index) =>
          polar(turn + index / LOBES, across * size * (1 + lobe * rough), down * size * (1 + lobe * rough)),
        ),
      );
    const spread = (fromMs: number, toMs: number, size: number, turn: number) =>
      keys([fromMs, stain(0, 0, turn), 'gentle'], [toMs, stain(size, 0.11, turn + 0.03)]);
    const clearing = spread(SPLASH_MS + 200, LAND_MS + 250, 1.3, 0.2);

    const drop = figure(oval(keys<Point>([0, [40, 44], 'linear'], [SPLASH_MS, [30, 84]])), {
      fill: colors.accentMark,
      position: keys<Point>([0, [0, -down - 260], 'anticipate'], [SPLASH_MS, [0, 0]]),
      opacity: keys([0, 0, 'linear'], [80, 1]),
    });
    const blot = figure(contour(spread(SPLASH_MS, LAND_MS + 100, 1.08, 0)), {
      fill: colors.accentMark,
      opacity: keys([SPLASH_MS + 200, 1, 'sine'], [LAND_MS, 0]),
    });
    const wash = (fill: string, size: number, turn: number, fromMs: number) =>
      figure(contour(keys([fromMs, stain(0, 0, turn), 'enter'], [REST_MS, stain(size, 0.05, turn + 0.06)])), { fill });
    const ripple = figure(contour(spread(SPLASH_MS + 60, LAND_MS + 700, 1.75, 0.4)), {
      stroke: { color: colors.accentMark, width: keys([SPLASH_MS, 12, 'sine'], [LAND_MS + 600, 0]) },
    });
    const spatter = times(12, (index) => {
      const [turn, far] = [(index + random.next()) / 12, random.between(1.15, 1.7)];
      return figure(oval(random.between(14, 40)), {
        fill: index % 3 ? colors.accentMark : colors.companion,
        position: keys<Point>([SPLASH_MS, [0, 0], 'enter'], [LAND_MS + 600, polar(turn, across * far, down * far)]),
        scale: keys([LAND_MS - 200, 1, 'sine'], [LAND_MS + random.between(200, 700), 0]),
      });
    });
    return {
      behind: [
        { items: [drop], toMs: SPLASH_MS },
        {
          items: [
            wash(withAlpha(colors.tints[0], 0.35), 1.16, 0.31, SPLASH_MS + 120),
            wash(withAlpha(colors.tints[0], 0.4), 1.06, 0, SPLASH_MS),
          ],
          fromMs: SPLASH_MS,
        },
        { items: [ripple, ...spatter, blot], fromMs: SPLASH_MS, toMs: LAND_MS + 700 },
      ],
      pieces: [{ fromMs: SPLASH_MS + 200, toMs: LAND_MS + 250, mask: clearing }, { fromMs: LAND_MS + 250 }],
      before: [],
    };
  },
};
