import { bundle, figure, linearGradient, oval, type Point, rectangle } from '@/features/drawing';
import { fading, glow, outline, range, repeating, sway, travel } from './parts';
import type { Background } from './types';

const MOTES = 14;

/** Two stage lights that sweep over a floor, with dust rising in them. */
export const spotlight: Background = {
  id: 'spotlight',
  compose({ width: w, height: h, rim, ink, random }) {
    const floor = 0.86 * h;
    const room = ink.dark ? ink.clear : ink.wash(0.6);
    const boards = ink.wash(ink.dark ? 0.14 : 0.9);
    const light = (tint: number) => (ink.dark ? ink.tints[tint]! : ink.clear);
    const reach = 0.95 * Math.hypot(0.4 * w, floor);
    const aim = (Math.atan2(0.36 * w, floor) * 180) / Math.PI;

    const beam = (side: number, tint: number) => {
      const fill = linearGradient(0, 0, 0, reach, fading(light(tint), room));
      return bundle([figure(outline([-26, 0], [26, 0], [0.16 * reach, reach], [-0.16 * reach, reach]), { fill })], {
        position: [w / 2 + side * 0.42 * w, -40],
        rotation: sway(side * (aim - 7), side * (aim + 7), { phase: side > 0 ? 0 : 0.3 }),
      });
    };
    const motes = range(MOTES).map((mote) => {
      const [x, y] = [random.between(0.05, 0.95) * w, random.between(0.3, 0.95) * h];
      const rhythm = { phase: mote / MOTES };
      return figure(oval(random.between(6, 14)), {
        fill: light(1),
        position: travel<Point>([x, y], [x + random.between(-70, 70), y - 280], rhythm),
        opacity: repeating(
          [
            [0, 0],
            [0.25, 1],
            [0.75, 1],
          ],
          rhythm,
        ),
      });
    });

    return [
      figure(rectangle([w + 4, h + 4], [w / 2, h / 2]), { fill: room }),
      figure(rectangle([w + 4, h - floor + 4], [w / 2, (h + floor) / 2 + 2]), {
        fill: boards,
      }),
      glow(fading(rim.wide && ink.dark ? ink.accent : light(0), boards, rim.wide && ink.dark ? 0.6 : 1), 0.52 * w, {
        position: sway<Point>([0.46 * w, 0.93 * h], [0.54 * w, 0.93 * h], { phase: 0.4 }),
        scale: [1, (0.115 * h) / w],
      }),
      beam(-1, 0),
      beam(1, 1),
      ...motes,
    ];
  },
};
