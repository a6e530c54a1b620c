import { blend, figure, type Point, rectangle } from '@/features/drawing';
import { range, sway, travel } from './parts';
import { depthInRim, warmed } from './rim';
import type { Background } from './types';

const CELL = 108;
const TRACE = 2.5 * CELL;

/** Drafting paper: ruled lines along which a pen runs, register crosses, and a marker that slides along a ruler. */
export const grid: Background = {
  id: 'grid',
  compose(backdrop) {
    const { width: w, height: h, rim, ink, random } = backdrop;
    const lines = (length: number) => {
      const half = Math.ceil(length / 2 / CELL);
      return range(2 * half + 1).map((index) => length / 2 + (index - half) * CELL);
    };
    const [columns, rows] = [lines(w), lines(h)];
    const isOuter = ([x, y]: Point) => Math.hypot(x / w - 0.5, y / h - 0.47) > 0.4;
    const bar = (size: Point, at: Point, fill: string) => figure(rectangle(size, at), { fill });

    // The pen keeps to the outer lines, away from the words.
    const outer = (all: number[], length: number) =>
      all.filter((at) => at > 20 && at < length - 20 && Math.abs(at / length - 0.5) > 0.33);
    const trace = (size: Point, ends: [Point, Point], index: number, fill: string) =>
      figure(rectangle(size, [0, 0], 3), {
        fill,
        position: travel(ends[index % 2]!, ends[1 - (index % 2)]!, { times: 2, phase: random.next() }, 'sine'),
      });
    const traces = [
      ...outer(rows, h).map((y, index) =>
        trace(
          [TRACE, 4],
          [
            [-TRACE, y],
            [w + TRACE, y],
          ],
          index,
          warmed(backdrop, ink.tints[0], y, 4),
        ),
      ),
      ...outer(columns, w).map((x, index) =>
        trace(
          [4, TRACE],
          [
            [x, -TRACE],
            [x, h + TRACE],
          ],
          index,
          ink.tints[0],
        ),
      ),
    ];
    const crosses = columns
      .flatMap((x, column) => rows.filter((_, row) => row % 2 === 1 && column % 2 === 1).map((y): Point => [x, y]))
      .filter(isOuter)
      .flatMap((at) => {
        const color = blend(ink.tints[0], ink.accent, 0.6 * depthInRim(backdrop, at[1], 14));
        return [bar([28, 4], at, color), bar([4, 28], at, color)];
      });
    const ruler = h - Math.min(rim.bottom, 120) / 2;
    const ticks = range(w / 27 + 1).map((tick) =>
      bar([2, tick % 4 ? 12 : 28], [tick * 27 + (columns[1]! % 27), ruler], ink.tints[0]),
    );

    return [
      ...columns.map((x) => bar([2, h], [x, h / 2], ink.wash(0.45))),
      ...rows.map((y) => bar([w, 2], [w / 2, y], ink.wash(0.45))),
      ...traces,
      ...crosses,
      ...ticks,
      figure(rectangle([6, 40]), { fill: ink.accent, position: sway<Point>([0.1 * w, ruler], [0.9 * w, ruler]) }),
    ];
  },
};
