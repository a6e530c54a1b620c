import { group, type Op, pose } from '@/features/drawing';
import { clamp } from '@/utils';
import {
  centerOf,
  cutOut,
  drawMotif,
  emblem,
  flowOf,
  isWide,
  lined,
  passed,
  placed,
  reveal,
  settle,
  times,
  whenPictured,
} from '../kit';
import type { Actor, Layout } from '../types';
import { underPicture } from './parts';

const MOONS = 6;
/** Where each moon starts, in degrees. The first ones, which carry icons, start at the sides. */
const STARTS = [160, -20, 215, 35, 95, 275];
const FLATNESS = 0.52;

/** The picture as a planet, with the scene's other icons passing behind and before it. */
export const orbit: Layout = {
  id: 'orbit',
  family: 'picture',
  suits: ({ icons }) => clamp(icons.length - 1, 0, 2),
  compose(context) {
    const { colors, style, content } = context;
    const { block, picture } = underPicture(context);
    const center = centerOf(picture);
    const radius = (isWide(context) ? 0.36 : 0.44) * picture.width;
    const reach = Math.min(isWide(context) ? 310 : 420, 1.9 * radius);
    const lean = -16 * flowOf(context);
    const [cos, sin] = [Math.cos((lean * Math.PI) / 180), Math.sin((lean * Math.PI) / 180)];
    const across = FLATNESS * reach;
    const half = (side: number) => `M${side * reach} 0A${reach} ${across} 0 0 1 ${-side * reach} 0`;
    const transform = pose({ ...center, rotate: lean });

    const moons = times(MOONS, (index) => {
      const icon = index < 4 ? content.icons[index + 1] : undefined;
      const atMs = whenPictured(context, icon, 250 + 110 * index);
      const motif = [drawMotif(style.motifs[index % style.motifs.length]!, index % 2 ? colors.companion : colors.fg)];
      const large = icon && cutOut(context, icon, atMs);
      return (timeMs: number) => {
        const angle =
          ((STARTS[index]! +
            flowOf(context) * (36 * passed(context.beatsMs, timeMs, 900) - 60 * (1 - settle(timeMs, 0, 1600)))) *
            Math.PI) /
          180;
        const [x, y] = [reach * Math.cos(angle), across * Math.sin(angle)];
        const size = (large ? 0.42 : 0.11) * radius * (1 + 0.18 * Math.sin(angle)) * style.ease((timeMs - atMs) / 600);
        const at = { x: center.x + x * cos - y * sin, y: center.y + x * sin + y * cos };
        return { near: y > 0, op: size > 0 ? [placed(large ? large(timeMs) : motif, at, size)] : [] };
      };
    });
    const side =
      (near: boolean): Actor =>
      (timeMs) => {
        const track: Op = group(
          [lined(half(near ? 1 : -1), colors.muted, 3, settle(timeMs, near ? 250 : -100, 1100))],
          { transform, opacity: 0.6 },
        );
        const passing = moons.map((moon) => moon(timeMs)).flatMap((moon) => (moon.near === near ? moon.op : []));
        return group([track, ...passing], { opacity: 1 - context.leaving(timeMs) });
      };
    return [side(false), emblem(context, center, radius, { keepsIcon: true }), side(true), reveal(context, block)];
  },
};
