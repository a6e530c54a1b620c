import { ease, group, rect, shape } from '@/features/drawing';
import { around, filled, isTall, placed, ring, roundedBox, settle, spokes, SQUARE, sway, times } from '../kit';
import type { Style } from '../types';
import { footOf, headOf } from './edges';
import { accentAt, blackOf, ramp, twoInks } from './inks';

const PAPER = '#FFFDF7';

/** Dots that swell toward one corner, as in a printed photograph. */
const HALFTONE = times(81, (index) => {
  const [column, row] = [index % 9, Math.floor(index / 9)];
  const size = 1 + 0.4 * (8 - column + row);
  return roundedBox(around({ x: -94 + 12 * column, y: -2 + 12 * row }, size), size);
}).join('');

/** A magazine's opening spread: a display serif, printer's rules and an editor's red pen. */
export const editorial: Style = {
  id: 'editorial',
  faces: {
    display: {
      latin: 'DMSerifDisplay-400',
      stressed: 'DMSerifDisplay-400i',
      arabic: 'NotoNaskhArabic-700',
      tracking: -0.02,
      leading: 1,
      arabicScale: 1.05,
    },
    body: { latin: 'InterTight-600', arabic: 'NotoNaskhArabic-700', latinScale: 0.95 },
  },
  mark: 'loop',
  ink: 'flat',
  relief: 'negative',
  enterMs: 520,
  ease: ease.enter,
  tilt: 0.8,
  radius: 0,
  card: 'flat',
  iconWeight: 1.15,
  plate: SQUARE,
  motifs: [{ d: spokes(6, 0, 90), line: 22 }, { d: ring(30) }],
  strewing: 0,
  emblem: (colors) => ({
    iconColor: colors.onAccent,
    pictureSize: 140,
    behind: (timeMs) => [
      filled(HALFTONE, colors.fg, 0.2),
      placed([filled(ring(100), colors.accent)], { x: 5 + 2 * sway(timeMs, 6000), y: -5 }, 84 * settle(timeMs, 0, 800)),
    ],
  }),
  finish: (colors) => ({
    ink: twoInks(
      ramp(blackOf(colors), '#77716A', '#D8D2C6', PAPER),
      ramp(blackOf(colors), accentAt(colors, 0.52), accentAt(colors, 0.82, 0.07), PAPER),
    ),
    line: { color: blackOf(colors), width: 0.2 },
    rims: [{ color: PAPER, width: 0.7 }],
    shadow: { color: blackOf(colors), offset: 0.9 },
  }),
  decorate(context) {
    const { area, colors } = context;
    const top = headOf(context).height - (isTall(context) ? 116 : 30);
    const rule = (y: number, height: number) => shape(rect({ ...area, y, height }), { fill: colors.fg });
    const rules = group([
      rule(top, 9),
      rule(top + 17, 2),
      ...(context.isOverPicture ? [] : [rule(isTall(context) ? context.height - top : footOf(context).y + 8, 2)]),
    ]);
    return [() => rules];
  },
  captionStyle: 'underline',
  layouts: ['anchor', 'headline', 'icon', 'poster', 'split', 'counter', 'mosaic'],
  entrances: ['rise', 'wipe', 'fade'],
  exits: ['rise', 'wipe'],
  transitions: ['wipe', 'cards', 'push', 'flip'],
  backgrounds: ['grid', 'contours', 'dots'],
};
