import { ease, group, mix, type Op, path, pose, progress, shape, toneOf, translate } from '@/features/drawing';
import { type Illustration, ILLUSTRATION_BOX } from '../icons/illustration';
import type { Finish } from '../types';

const MIDDLE = ILLUSTRATION_BOX / 2;
const SCALE = 100 / ILLUSTRATION_BOX;

/**
 * An illustration in the style's finish, 100 wide around (0, 0), when it is so far made, from 0 to 1.
 * A pen runs around it while its parts fall into place.
 */
export function finished(
  { layers, sag }: Illustration,
  { ink, line, rims = [], shadow }: Finish,
): (made: number) => Op {
  const outline = path(layers.map(({ d }) => d).join(''));
  const parts = layers.map(({ d, fill }) => shape(path(d), { fill: ink(toneOf(fill)), stroke: line }));
  const cast = shadow ? layers.map(({ d }) => shape(path(d), { fill: shadow.color })) : [];

  function draw(made: number): Op {
    const offset = (shadow?.offset ?? 0) * ease.gentle(progress(made, 0.7, 0.3));
    const trim = [0, ease.gentle(made)] as const;
    const landing = parts.flatMap((part, index): Op[] => {
      const landed = ease.enter(progress(made, (0.4 * index) / parts.length, 0.6));
      if (landed === 0 || landed === 1) return landed ? [part] : [];
      const transform = pose({ scale: mix(0.5, 1, landed), originX: MIDDLE, originY: 1.4 * MIDDLE });
      return [group([part], { transform, opacity: Math.min(1, 2 * landed) })];
    });
    return group(
      [
        ...(offset > 0 ? [group(cast, { transform: translate(offset, offset) })] : []),
        ...rims.map((rim) => shape(outline, { stroke: { ...rim, trim } })),
        ...landing,
      ],
      { transform: pose({ x: -50, y: -50 - SCALE * sag, scale: SCALE }) },
    );
  }

  const whole = draw(1);
  return (made) => (made === 1 ? whole : draw(made));
}
