import { contour, figure, keys, type Point } from '@/features/drawing';
import { box, halo } from './parts';
import { LAND_MS, type Reveal } from './types';

const COVERED_MS = 600;

/** Slabs of colour slide across, and draw back from the mark like a curtain. */
export const wipe: Reveal = {
  id: 'wipe',
  styles: ['editorial'],
  build(set) {
    const { width, height, colors, direction } = set;
    const [x, y] = [(width / 2 + 44) * direction, height / 2 + 32];
    const slab = (fill: string, enters: number, leaves: number) =>
      figure(
        contour(
          keys(
            [enters, box(-x, -y, -x, y), 'smooth'],
            [enters + 420, box(-x, -y, x, y), 'hold'],
            [leaves, box(-x, -y, x, y), 'smooth'],
            [leaves + 420, box(x, -y, x, y)],
          ),
        ),
        { fill },
      );
    const rule = (at: number, way: number) =>
      figure(
        contour(
          keys(
            [0, box(-way * x, at - 3, -way * x, at + 3), 'enter'],
            [600, box(-way * x, at - 3, way * x, at + 3), 'hold'],
            [LAND_MS + 100, box(-way * x, at - 3, way * x, at + 3), 'smooth'],
            [LAND_MS + 600, box(way * x, at - 3, way * x, at + 3)],
          ),
        ),
        {
          fill: colors.accentMark,
        },
      );
    return {
      behind: [halo(set), { items: [rule(-y - 22, 1), rule(y + 22, -1)], toMs: LAND_MS + 600 }],
      pieces: [
        {
          fromMs: COVERED_MS - 40,
          position: keys<Point>([COVERED_MS, [-40 * direction, 0], 'gentle'], [LAND_MS + 450, [0, 0]]),
        },
      ],
      before: [
        {
          items: [slab(colors.fg, 0, COVERED_MS + 70), slab(colors.accentMark, 130, COVERED_MS - 30)],
          toMs: LAND_MS + 100,
        },
      ],
    };
  },
};
