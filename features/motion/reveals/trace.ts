import { contour, figure, keys } from '@/features/drawing';
import { halo, roundedBox } from './parts';
import { LAND_MS, type Reveal } from './types';

const OPEN_MS = 520;

/** One fine line draws a frame, the mark opens inside it like an aperture, and the line lets go. */
export const trace: Reveal = {
  id: 'trace',
  styles: ['minimal'],
  build(set) {
    const { width, height, colors, direction } = set;
    const frame = (gap: number) => roundedBox(width + 2 * gap, height + 2 * gap, 0.22 * Math.min(width, height) + gap);
    const line = (turn: number) =>
      figure(contour(frame(56)), {
        stroke: { color: colors.accentMark, width: keys([LAND_MS + 300, 6, 'sine'], [LAND_MS + 650, 0]) },
        trim: {
          to: keys([0, 0, 'gentle'], [LAND_MS - 100, 0.5]),
          from: keys([LAND_MS + 50, 0, 'smooth'], [LAND_MS + 650, 0.5]),
          turn: keys([0, turn - 50, 'gentle'], [LAND_MS + 650, turn + 30]),
        },
        scale: [direction, 1],
      });
    const echo = figure(contour(keys([LAND_MS - 60, frame(56), 'enter'], [LAND_MS + 900, frame(150)])), {
      stroke: { color: colors.accentMark, width: 3 },
      opacity: keys([LAND_MS - 60, 0.7, 'gentle'], [LAND_MS + 700, 0]),
    });
    const iris = (size: number) => roundedBox(size, size, size / 2);
    return {
      behind: [
        halo(set),
        { items: [line(0), line(180)], toMs: LAND_MS + 650 },
        { items: [echo], fromMs: LAND_MS - 60, toMs: LAND_MS + 700 },
      ],
      pieces: [
        {
          fromMs: OPEN_MS - 200,
          toMs: LAND_MS + 300,
          mask: keys([OPEN_MS - 200, iris(0), 'smooth'], [LAND_MS + 100, iris(2 * set.radius + 10)]),
          scale: keys([OPEN_MS - 200, 0.8, 'gentle'], [LAND_MS + 300, 1]),
        },
        { fromMs: LAND_MS + 300 },
      ],
      before: [],
    };
  },
};
