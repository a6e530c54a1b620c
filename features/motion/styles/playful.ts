import { ease, group, hexOf, pose } from '@/features/drawing';
import { burst, filled, HALF_DISC, isTall, lined, placed, ring, scallop, SQUIGGLE, sway, times } from '../kit';
import type { Style } from '../types';
import { footOf, isFootFree } from './edges';
import { blackOf } from './inks';

const FLOWER = scallop(10, 80);
const ORIGIN = { x: 0, y: 0 };

/** A sheet of stickers: round letters, thick outlines, and everything bounces. */
export const playful: Style = {
  id: 'playful',
  faces: {
    display: { latin: 'Fredoka-700', arabic: 'BalooBhaijaan2-800', leading: 1, tracking: -0.01, arabicScale: 1.08 },
    body: { latin: 'Fredoka-600', arabic: 'BalooBhaijaan2-800' },
  },
  mark: 'block',
  ink: 'flat',
  relief: 'accent',
  enterMs: 440,
  ease: ease.spring,
  tilt: 5,
  radius: 48,
  card: 'sticker',
  iconWeight: 2.3,
  plate: scallop(8, 76),
  motifs: [{ d: burst(5, 52) }, { d: SQUIGGLE, line: 34 }, { d: ring(56), line: 34 }, { d: HALF_DISC }],
  strewing: 1,
  emblem: (colors) => ({
    iconColor: colors.onAccent,
    pictureSize: 136,
    behind: (timeMs) => [
      placed([filled(FLOWER, colors.fg)], { x: 4, y: 5 }, 96, timeMs * 0.015),
      placed([filled(FLOWER, colors.accent), lined(FLOWER, colors.fg, 2.6)], ORIGIN, 96, timeMs * 0.015),
    ],
  }),
  finish: (colors) => ({
    ink: hexOf,
    line: { color: blackOf(colors), width: 0.45 },
    rims: [
      { color: '#FFFFFF', width: 3.2 },
      { color: blackOf(colors), width: 1.1 },
    ],
  }),
  decorate(context) {
    if (!isFootFree(context)) return [];
    const { colors, width, height } = context;
    const foot = footOf(context);
    const step = isTall(context) ? 216 : 72;
    const bumps = `M${-2 * step} 0${times(Math.ceil(width / step) + 4, () => `a${step / 2} ${step * 0.42} 0 0 1 ${step} 0`).join('')}V400H${-2 * step}Z`;
    return [colors.companion, colors.accent].map((color, index) => {
      const row = [filled(bumps, color), lined(bumps, colors.fg, isTall(context) ? 6 : 4)];
      const y = height - foot.height * (index ? 0.14 : 0.42) + (isTall(context) ? 0 : 10);
      return (timeMs) =>
        group(row, { transform: pose({ x: step * (index / 2 + 0.2 * sway(timeMs, 4200, index / 2)), y }) });
    });
  },
  captionStyle: 'sticker',
  layouts: ['icon', 'tape', 'mosaic', 'badge', 'question', 'orbit', 'tiles'],
  entrances: ['pop', 'drop', 'flip'],
  exits: ['pop', 'drop'],
  transitions: ['liquid', 'iris', 'flip', 'cards'],
  backgrounds: ['confetti', 'rays', 'blobs', 'tiles', 'grid'],
};
