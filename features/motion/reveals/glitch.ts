import { figure, type Key, keys, type Point, rectangle, withAlpha } from '@/features/drawing';
import { box, halo, times } from './parts';
import { type Effect, LAND_MS, type Piece, type Reveal } from './types';

const SLICES = 6;
const START_MS = 300;
const STEP_MS = 70;
const STEPS = (LAND_MS - START_MS) / STEP_MS;

/** A signal tunes in: slices of the mark jump sideways between coloured ghosts, then lock. Nothing flashes. */
export const glitch: Reveal = {
  id: 'glitch',
  styles: ['neon'],
  build(set) {
    const { width, height, radius, colors, random } = set;
    /** A new value at each step. `unrest` falls from 1 to 0. */
    const jumping = <Value>(valueAt: (unrest: number) => Value, fromMs = START_MS, steps = STEPS) =>
      keys(...times(steps, (step): Key<Value> => [fromMs + step * STEP_MS, valueAt(1 - step / steps), 'hold']));
    const slices = random.shuffle(times(SLICES, (index) => index)).map((row, order): Piece => ({
      fromMs: START_MS + order * STEP_MS,
      toMs: LAND_MS,
      mask: box(
        -width,
        (row / SLICES - 0.5) * height - (row ? 1 : 20),
        width,
        ((row + 1) / SLICES - 0.5) * height + (row < SLICES - 1 ? 1 : 20),
      ),
      position: jumping<Point>((unrest) => [random.between(-150, 150) * unrest, 0]),
    }));
    const ghost = (color: string, side: number): Effect => ({
      fromMs: START_MS + SLICES * STEP_MS,
      toMs: LAND_MS + 4 * STEP_MS,
      within: jumping<Point>(
        (unrest) => [side * random.between(20, 44) * unrest, side * random.between(-8, 8) * unrest],
        START_MS + SLICES * STEP_MS,
        8,
      ),
      items: [figure(rectangle([3 * radius, 3 * radius]), { fill: withAlpha(color, 0.75) })],
    });
    const scan = figure(
      rectangle(
        keys<Point>([0, [0, 8], 'enter'], [START_MS, [width + 260, 8], 'gentle'], [START_MS + 200, [width + 420, 0]]),
      ),
      { fill: colors.accentMark },
    );
    const noise = times(12, (index) =>
      figure(
        rectangle(jumping<Point>((unrest) => [random.between(30, 300) * unrest, random.pick([3, 3, 6, 18])], 140, 16)),
        {
          fill: [colors.accentMark, colors.companion, colors.fg][index % 3],
          position: jumping<Point>(
            () => [random.between(-0.75, 0.75) * width, random.between(-0.5, 0.5) * (height + 140)],
            140,
            16,
          ),
        },
      ),
    );
    return {
      behind: [
        halo(set),
        ghost(colors.accentMark, -1),
        ghost(colors.companion, 1),
        { items: [scan], toMs: START_MS + 200 },
      ],
      pieces: [...slices, { fromMs: LAND_MS, scale: keys([LAND_MS, 1.06, 'enter'], [LAND_MS + 500, 1]) }],
      before: [{ items: noise, fromMs: 140, toMs: 140 + 16 * STEP_MS }],
    };
  },
};
