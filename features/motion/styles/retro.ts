import { blend, ease, group, hexOf, path, rect, shape } from '@/features/drawing';
import { burst, DISC, filled, isTall, lined, placed, ring, scallop, settle, SPARKLE, spokes, times } from '../kit';
import type { Style } from '../types';
import { footOf, isFootFree } from './edges';
import { accentAt } from './inks';

const ORIGIN = { x: 0, y: 0 };
const RAYS = spokes(28, 86, 98);

/** A seventies record sleeve: fat script with a block shadow, a striped sun and racing lines. */
export const retro: Style = {
  id: 'retro',
  faces: {
    display: { latin: 'Shrikhand-400', arabic: 'Lalezar-400', leading: 1.06, arabicScale: 1.2 },
    body: { latin: 'PlusJakartaSans-800', arabic: 'Lalezar-400', latinScale: 0.95, arabicScale: 1.1 },
  },
  mark: 'color',
  ink: 'extruded',
  relief: 'negative',
  enterMs: 460,
  ease: ease.overshoot,
  tilt: 3,
  radius: 26,
  card: 'sticker',
  iconWeight: 2.1,
  plate: scallop(14, 84),
  motifs: [{ d: SPARKLE }, { d: burst(8, 42) }, { d: scallop(6, 62) }],
  strewing: 0.9,
  emblem(colors) {
    const stripes = times(5, (index) =>
      shape(rect({ x: -80, y: 8 + 14 * index, width: 160, height: 3 + 1.7 * index }), { fill: colors.companion }),
    );
    const sun = group([filled(DISC, colors.accent), ...stripes], { clip: path(ring(77)) });
    return {
      iconColor: colors.onAccent,
      pictureSize: 132,
      behind: (timeMs) => [
        placed([lined(RAYS, colors.fg, 3.4)], ORIGIN, 100, timeMs * 0.008),
        sun,
        lined(ring(77), colors.fg, 3),
      ],
    };
  },
  finish(colors) {
    const [brown, cream] = [accentAt(colors, 0.26, 0.05), '#FFF3DC'];
    return {
      // Faded print: the hues stay, with blues gone to teal.
      ink: ({ l, c, h }) =>
        blend(
          hexOf({ l: Math.max(l, 0.45), c: Math.min(0.15, 0.8 * c), h: h > 150 && h < 320 ? 195 : h }),
          '#FFD9A0',
          0.2,
        ),
      line: { color: brown, width: 0.5 },
      rims: [{ color: cream, width: 1.6 }],
      shadow: { color: brown, offset: 1.5 },
    };
  },
  decorate(context) {
    if (!isFootFree(context)) return [];
    const { colors, width, height, rtl } = context;
    const foot = footOf(context);
    const thick = isTall(context) ? 46 : 13;
    return [colors.fg, colors.accent, colors.companion].map((color, index) => {
      const y = foot.y + (isTall(context) ? 110 : 10) + thick * index;
      const radius = thick * (5 - index);
      const [from, turn, way] = rtl ? [width + 40, 0.32 * width, -1] : [-40, 0.68 * width, 1];
      const d = `M${from} ${y}H${turn}a${radius} ${radius} 0 0 ${rtl ? 0 : 1} ${way * radius} ${radius}V${height + 240}`;
      return (timeMs) => lined(d, color, thick + 1, settle(timeMs, 90 * index - 400, 1500));
    });
  },
  captionStyle: 'pop',
  layouts: ['icon', 'poster', 'badge', 'mosaic', 'ribbon', 'spotlight', 'headline'],
  entrances: ['flip', 'pop', 'slide'],
  exits: ['flip', 'slide'],
  transitions: ['bars', 'iris', 'push', 'blinds'],
  backgrounds: ['rays', 'waves', 'horizon', 'grid'],
};
