import { contour, figure, keys, type Point, rectangle, straightLines } from '@/features/drawing';
import { clamp } from '@/utils';
import { box, glint, halo, times } from './parts';
import { LAND_MS, type Piece, type Reveal } from './types';

const TILES = 12;
const FLIGHT_MS = 560;

/** The mark flies in as tiles, and four brackets lock on to it. */
export const tiles: Reveal = {
  id: 'tiles',
  styles: ['corporate', 'tech'],
  build(set) {
    const { width, height, colors, direction, random } = set;
    const rows = clamp(Math.round(Math.sqrt((TILES * height) / width)), 1, 6);
    const columns = Math.round(TILES / rows);
    const [across, down] = [width / columns, height / rows];
    const cells = times(rows * columns, (index) => {
      const [column, row] = [index % columns, Math.floor(index / columns)];
      const home: Point = [((column + 0.5) * across - width / 2) * direction, (row + 0.5) * down - height / 2];
      const fromMs = 60 + ((column + row) / (columns + rows - 2)) * (LAND_MS - FLIGHT_MS - 60);
      const away: Point = [home[0] * 1.7 + random.between(-110, 110), home[1] * 1.7 + random.between(-170, 170)];
      return { home, away, fromMs, toMs: fromMs + FLIGHT_MS };
    });
    const flying = cells.map(({ home, away, fromMs, toMs }): Piece => {
      const [x, y] = home;
      return {
        fromMs,
        toMs: LAND_MS,
        anchor: home,
        // Neighbours overlap, so that no seam shows.
        mask: box(x - across / 2 - 1, y - down / 2 - 1, x + across / 2 + 1, y + down / 2 + 1),
        position: keys<Point>([fromMs, away, 'smooth'], [toMs, home]),
        rotation: keys([fromMs, random.between(-70, 70), 'smooth'], [toMs, 0]),
        scale: keys([fromMs, 0, 'gentle'], [toMs, 1]),
      };
    });
    const sockets = cells.map(({ home, fromMs, toMs }) =>
      figure(rectangle([across - 10, down - 10], [0, 0], 8), {
        stroke: { color: colors.accentMark, width: 3 },
        position: home,
        scale: keys([fromMs - 60, 0, 'enter'], [fromMs + 300, 1]),
        opacity: keys([toMs - 200, 0.7, 'linear'], [toMs, 0]),
      }),
    );
    const brackets = times(4, (index) => {
      const [x, y] = [index % 2 ? 1 : -1, index < 2 ? -1 : 1];
      const corner = (gap: number): Point => [x * (width / 2 + gap), y * (height / 2 + gap)];
      return figure(
        contour(
          straightLines(
            [
              [-56 * x, 0],
              [0, 0],
              [0, -56 * y],
            ],
            false,
          ),
        ),
        {
          stroke: { color: colors.accentMark, width: 9, sharp: true },
          position: keys(
            [LAND_MS - 320, corner(130), 'exit'],
            [LAND_MS, corner(22), 'enter'],
            [LAND_MS + 800, corner(52)],
          ),
          opacity: keys(
            [LAND_MS - 320, 0, 'linear'],
            [LAND_MS - 160, 1, 'hold'],
            [LAND_MS + 350, 1, 'sine'],
            [LAND_MS + 750, 0],
          ),
        },
      );
    });
    return {
      behind: [halo(set), { items: sockets, toMs: LAND_MS }],
      pieces: [
        ...flying,
        { fromMs: LAND_MS, scale: keys([LAND_MS, 1, 'gentle'], [LAND_MS + 110, 1.035, 'sine'], [LAND_MS + 420, 1]) },
      ],
      before: [{ items: brackets, toMs: LAND_MS + 750 }, glint(set, LAND_MS + 150)],
    };
  },
};
