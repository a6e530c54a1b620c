import { figure, oval, type Point, withAlpha } from '@/features/drawing';
import { fading, glow, range, sway } from './parts';
import { depthInRim } from './rim';
import type { Background } from './types';

const LIGHTS = 46;
const DRIFT = 36;

/** Far lights out of focus, gathered in two drifts that leave the middle clear. */
export const bokeh: Background = {
  id: 'bokeh',
  compose(backdrop) {
    const { width: w, height: h, ink, random } = backdrop;
    const lights = range(LIGHTS).map((index) => {
      const radius = 10 + 125 * (1 - index / LIGHTS) ** 2.4;
      const along = (index * 0.618) % 1;
      const depth = random.next() * (0.06 + 0.24 * along);
      const [x, y] = index % 3 === 1 ? [(1 - along) * w, 0.75 * depth * h] : [along * w, (1 - depth) * h];
      const bright = depthInRim(backdrop, y, radius + DRIFT) > 0;
      const color = bright ? ink.accent : ink.tints[index % 3]!;
      // The same light spread over a larger disc is fainter.
      const alpha = bright ? 0.1 + 0.6 * (index / LIGHTS) ** 2 : 0.45 + (0.5 * index) / LIGHTS;
      return figure(oval(2 * radius), {
        fill: withAlpha(color, alpha),
        position: sway<Point>([x - DRIFT, y + DRIFT], [x + random.between(0, 2 * DRIFT), y - DRIFT], {
          phase: random.next(),
        }),
        opacity: sway(0.4, 1, { times: 2 + (index % 2), phase: random.next() }),
      });
    });
    return [
      glow(fading(ink.tints[0], ink.ground, 0.9), 0.33 * Math.hypot(w, h), { position: [0.9 * w, h + 30] }),
      glow(fading(ink.tints[1], ink.ground, 0.7), 0.23 * Math.hypot(w, h), { position: [0.05 * w, -30] }),
      ...lights,
    ];
  },
};
