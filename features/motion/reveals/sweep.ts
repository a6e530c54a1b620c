import { blend, bundle, figure, keys, oval, type Point, straightLines } from '@/features/drawing';
import { glint, halo, light, times } from './parts';
import { LAND_MS, REST_MS, type Reveal } from './types';

const START_MS = 250;
const SLANT = 0.28;

/** A blade of light crosses the dark and leaves the mark behind it. */
export const sweep: Reveal = {
  id: 'sweep',
  styles: ['cinematic', 'elegant'],
  build(set) {
    const { width, height, colors, direction, random } = set;
    const tall = height / 2 + 20;
    const far = (width / 2 + SLANT * tall + 20) * direction;
    const lean = SLANT * tall * direction;
    const litTo = (x: number) =>
      straightLines([
        [-2 * far, -tall],
        [x + lean, -tall],
        [x - lean, tall],
        [-2 * far, tall],
      ]);
    const core = colors.dark ? blend(colors.accentMark, '#FFFFFF', 0.8) : colors.accentMark;
    const reach = tall + 190;
    const blade = bundle(
      [
        light(colors.accentMark, 0.7, reach, { scale: [0.3, 1] }),
        light(core, 1, reach, { scale: [0.035, 1] }),
        light(core, 1, reach, { scale: [0.012, 1.15] }),
      ],
      {
        position: keys<Point>(
          [START_MS, [-far, 0], 'sine'],
          [LAND_MS, [far, 0], 'gentle'],
          [LAND_MS + 250, [far * 1.08, 0]],
        ),
        rotation: (Math.atan(SLANT) * 180 * direction) / Math.PI,
        scale: keys([0, 0, 'enter'], [START_MS + 200, 1, 'hold'], [LAND_MS, 1, 'gentle'], [LAND_MS + 250, 0]),
      },
    );
    const flare = bundle(
      [light(colors.accentMark, 0.6, 600, { scale: [1, 0.07] }), light(core, 0.9, 600, { scale: [1, 0.008] })],
      {
        position: [0, tall + 8],
        scale: keys<Point>([LAND_MS - 120, [0.2, 1], 'enter'], [LAND_MS + 900, [1 + width / 1000, 1]]),
        opacity: keys([LAND_MS - 120, 0, 'gentle'], [LAND_MS + 40, 1, 'sine'], [LAND_MS + 800, 0]),
      },
    );
    const motes = times(18, (index) => {
      const along = index / 17;
      const at = START_MS + along * (LAND_MS - START_MS);
      const [x, y] = [(2 * along - 1) * far, random.between(-1.25, 1.25) * tall];
      return figure(oval(random.between(4, 10)), {
        fill: index % 3 ? colors.accentMark : core,
        position: keys<Point>(
          [at, [x, y], 'gentle'],
          [at + 1100, [x + random.between(30, 110) * direction, y - random.between(20, 90)]],
        ),
        opacity: keys([at, 0, 'linear'], [at + 120, 0.9, 'sine'], [at + 1100, 0]),
      });
    });
    return {
      behind: [halo(set), { items: [flare, ...motes], toMs: REST_MS }],
      pieces: [
        { fromMs: START_MS, toMs: LAND_MS, mask: keys([START_MS, litTo(-far), 'sine'], [LAND_MS, litTo(far)]) },
        { fromMs: LAND_MS },
      ],
      before: [{ items: [blade], toMs: LAND_MS + 250 }, glint(set, LAND_MS + 350)],
    };
  },
};
