import { contour, figure, keys, oval, straightLines } from '@/features/drawing';
import { halo, polar, times } from './parts';
import { LAND_MS, type Reveal } from './types';

const BANG_MS = LAND_MS - 160;

/** Rings fall into a dot, which goes off and throws the mark out. */
export const burst: Reveal = {
  id: 'burst',
  styles: ['bold'],
  build(set) {
    const { radius, colors } = set;
    const falling = times(3, (index) => {
      const [from, to] = [index * 130, BANG_MS - 160 + index * 70];
      return figure(oval(keys([from, 2.6 * radius, 'smooth'], [to, 40])), {
        stroke: {
          color: index === 1 ? colors.companion : colors.accentMark,
          width: keys([from, 0, 'gentle'], [to, 26]),
        },
        opacity: keys([from, 0, 'linear'], [from + 120, 1]),
      });
    });
    const dot = figure(
      oval(keys([0, 0, 'overshoot'], [320, 90, 'sine'], [BANG_MS - 150, 150, 'exit'], [BANG_MS, 50])),
      { fill: colors.accentMark },
    );
    const shock = (color: string, delay: number, reach: number, thick: number) =>
      figure(oval(keys([BANG_MS + delay, 50, 'enter'], [BANG_MS + delay + 800, reach * radius])), {
        stroke: {
          color,
          width: keys(
            [BANG_MS + delay, 0, 'linear'],
            [BANG_MS + delay + 50, thick, 'gentle'],
            [BANG_MS + delay + 600, 0],
          ),
        },
      });
    const spokes = times(16, (index) => {
      const [near, far] = index % 2 ? [0.95, 1.45] : [1.05, 1.9];
      const line = straightLines([polar(index / 16, near * radius), polar(index / 16, far * radius)], false);
      return figure(contour(line), {
        stroke: {
          color: index % 2 ? colors.companion : colors.accentMark,
          width: keys([LAND_MS, 16, 'sine'], [LAND_MS + 560, 0]),
        },
        trim: {
          from: keys([LAND_MS, 0, 'gentle'], [LAND_MS + 600, 1]),
          to: keys([LAND_MS - 60, 0, 'enter'], [LAND_MS + 500, 1]),
        },
      });
    });
    return {
      behind: [
        halo(set),
        { items: [...falling, dot], toMs: BANG_MS },
        {
          items: [shock(colors.accentMark, 0, 3.3, 150), shock(colors.companion, 110, 2.7, 40)],
          fromMs: BANG_MS,
          toMs: BANG_MS + 720,
        },
        { items: spokes, fromMs: LAND_MS - 40, toMs: LAND_MS + 560 },
      ],
      pieces: [
        {
          fromMs: BANG_MS,
          scale: keys(
            [BANG_MS, 0.1, 'gentle'],
            [LAND_MS + 40, 1.14, 'sine'],
            [LAND_MS + 240, 0.975, 'sine'],
            [LAND_MS + 440, 1],
          ),
        },
      ],
      before: [],
    };
  },
};
