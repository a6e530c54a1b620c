import { contour, figure, keys, oval, type Point, rectangle, straightLines } from '@/features/drawing';
import { halo, light, polar, times } from './parts';
import { LAND_MS, REST_MS, type Reveal } from './types';

const RISE_MS = 120;
const PEAK_MS = 600;
const CONFETTI = [
  oval(24),
  rectangle([34, 14], [0, 0], 4),
  contour(straightLines(times(3, (corner) => polar(corner / 3, 18)))),
];

/** The mark leaps out of the floor, lands with a bounce and kicks up confetti. */
export const drop: Reveal = {
  id: 'drop',
  styles: ['playful'],
  build(set) {
    const { width, height, colors, direction, random } = set;
    const floor = height / 2;
    const lift = (by: number): Point => [0, floor - by];
    const shadow = light(colors.dark ? colors.accentMark : colors.fg, colors.dark ? 0.7 : 0.3, 0.62 * width, {
      position: [0, floor + 16],
      scale: keys<Point>(
        [0, [0, 0], 'enter'],
        [PEAK_MS, [0.6, 0.06], 'smooth'],
        [LAND_MS, [1.1, 0.12], 'sine'],
        [LAND_MS + 600, [0.9, 0.08]],
      ),
      opacity: keys([LAND_MS + 300, 1, 'sine'], [LAND_MS + 800, 0]),
    });
    const puddle = (fromMs: number, size: number) =>
      figure(oval(keys<Point>([fromMs, [0, 0], 'enter'], [fromMs + 700, [size, 110]])), {
        position: [0, floor + 10],
        stroke: {
          color: colors.accentMark,
          width: keys([fromMs, 0, 'linear'], [fromMs + 30, 16, 'gentle'], [fromMs + 600, 0]),
        },
      });
    const confetti = times(28, (index) => {
      const side = index % 2 ? 1 : -1;
      const [out, up] = [
        side * (0.4 * width + random.between(20, 300)),
        floor - random.between(0.35, 1.1) * (height + 240),
      ];
      const peakMs = LAND_MS + random.between(380, 560);
      return figure(CONFETTI[index % 3]!, {
        fill: random.pick([colors.accentMark, colors.accentMark, colors.companion, colors.fg]),
        position: keys<Point>(
          [LAND_MS, [side * 0.25 * width, floor], 'gentle'],
          [peakMs, [out, up], 'sine'],
          [REST_MS, [out + side * 30, up + 110]],
        ),
        rotation: keys([LAND_MS, 0, 'gentle'], [REST_MS, random.between(-540, 540)]),
        scale: keys([peakMs, random.between(0.8, 1.4), 'sine'], [REST_MS - random.between(0, 250), 0]),
      });
    });
    const tilt = (direction * 2600) / (width + 60);
    return {
      behind: [
        halo(set),
        { items: [shadow, puddle(0, 420), puddle(LAND_MS, width + 380)], toMs: LAND_MS + 800 },
        { items: confetti, fromMs: LAND_MS, toMs: REST_MS },
      ],
      pieces: [
        {
          fromMs: RISE_MS,
          anchor: [0, floor],
          position: keys(
            [RISE_MS, lift(0), 'gentle'],
            [PEAK_MS, lift(230), 'exit'],
            [LAND_MS, lift(0), 'gentle'],
            [LAND_MS + 190, lift(52), 'exit'],
            [LAND_MS + 370, lift(0), 'gentle'],
            [LAND_MS + 460, lift(10), 'sine'],
            [LAND_MS + 560, lift(0)],
          ),
          scale: keys([RISE_MS, 0, 'gentle'], [PEAK_MS, 0.8, 'sine'], [LAND_MS, 1]),
          rotation: keys(
            [RISE_MS, -8 * tilt, 'gentle'],
            [PEAK_MS + 100, 2 * tilt, 'sine'],
            [LAND_MS, 0, 'gentle'],
            [LAND_MS + 190, -0.6 * tilt, 'sine'],
            [LAND_MS + 400, 0],
          ),
        },
      ],
      before: [],
    };
  },
};
