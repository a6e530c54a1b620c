import { bundle, figure, type Point, rectangle } from '@/features/drawing';
import { range, travel } from './parts';
import { depthInRim } from './rim';
import type { Background } from './types';

/** From the middle of the frame outwards: each lane's thickness, its share of a tint, and its laps in one loop. */
const LANES = [
  [12, 1, 4],
  [70, 0.4, 2],
  [26, 1, 3],
  [120, 0.7, 1],
  [40, 1, 3],
  [100, 0.45, 2],
  [20, 1, 4],
  [90, 1, 2],
  [150, 0.8, 1],
] as const;
const GAP = 16;
const SPAN = 1500;

/** Racing stripes that streak across two corners, each at its own speed. */
export const stripes: Background = {
  id: 'stripes',
  compose(backdrop) {
    const { width: w, height: h, rim, ink, random } = backdrop;
    const slope = rim.wide ? -20 : -24;
    /** It starts on a side of the frame, at the point where its lanes come nearest to the words. */
    const pack = (position: Point, way: number, scale: number) => {
      let offset = 0;
      const lanes = LANES.map(([thickness, amount, times], lane) => {
        const inRim =
          depthInRim(backdrop, position[1] + (way * offset * scale) / Math.cos((slope * Math.PI) / 180)) > 0;
        const fill = inRim && amount === 1 ? (lane === 6 ? ink.companion : ink.accent) : ink.wash(amount);
        const y = offset + thickness / 2;
        offset += thickness + GAP;
        const length = SPAN * random.between(0.62, 0.88);
        const cars = range(4).map((car) =>
          figure(rectangle([length, thickness], [(car - 2) * SPAN, y], thickness / 2), { fill }),
        );
        return bundle(cars, { position: travel<Point>([0, 0], [SPAN, 0], { times, phase: random.next() }) });
      });
      return bundle(lanes, { position, rotation: way > 0 ? slope : slope + 180, scale });
    };
    return rim.wide
      ? [pack([w, h - 700], 1, 1), pack([0, 400], -1, 0.62)]
      : [pack([w, h - 430], 1, 0.8), pack([0, 290], -1, 0.55)];
  },
};
