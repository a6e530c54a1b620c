import { blend, ease, group, hexOf, type Op, pose } from '@/features/drawing';
import { blob, filled, flowOf, fromStart, isTall, LEAF, lined, placed, ring, settle, sway, times } from '../kit';
import type { Style } from '../types';
import { footOf, isFootFree } from './edges';

const ORIGIN = { x: 0, y: 0 };
const PEBBLE = blob([112, 98, 118, 94, 110, 104, 96]);
const POOL = blob([104, 122, 96, 116, 100, 120]);

/** It grows upward from (0, 0), and is 200 tall. */
const sprig = (color: string): Op[] => [
  lined('M0 0Q-10 -90 6 -165', color, 4),
  ...times(7, (index) => {
    const side = index === 6 ? 0 : index % 2 ? 1 : -1;
    return placed(
      [filled(LEAF, color)],
      { x: side * 27 + index - 5, y: -46 - 22 * index },
      26 - index,
      -45 + side * 52,
    );
  }),
];

/** A market garden: a warm serif among pebbles, leaves and low hills. */
export const organic: Style = {
  id: 'organic',
  faces: {
    display: {
      latin: 'YoungSerif-400',
      details: { match: /\d/, latin: 'DMSerifDisplay-400', latinScale: 1.08 },
      arabic: 'Marhey-600',
      tracking: -0.025,
      leading: 1.06,
    },
    body: { latin: 'PlusJakartaSans-600', arabic: 'Marhey-600', arabicScale: 0.92, latinScale: 0.96 },
  },
  mark: 'scribble',
  ink: 'flat',
  relief: 'accent',
  enterMs: 600,
  ease: ease.gentle,
  tilt: 2,
  radius: 56,
  card: 'soft',
  iconWeight: 1.5,
  plate: PEBBLE,
  motifs: [{ d: LEAF }, { d: ring(36) }, { d: LEAF, line: 12 }],
  strewing: 0.7,
  emblem(colors) {
    const leaves = sprig(colors.fg);
    return {
      iconColor: colors.onAccent,
      pictureSize: 134,
      behind: (timeMs) => [
        placed([filled(POOL, colors.accentMark, 0.24)], { x: -8, y: 4 }, 90, -timeMs * 0.006),
        placed(leaves, { x: 52, y: 40 }, 62 * settle(timeMs, 300, 1400), 24 + 3 * sway(timeMs, 3600)),
        placed([filled(PEBBLE, colors.accent)], ORIGIN, 80, timeMs * 0.008),
      ],
    };
  },
  finish: () => ({
    ink: ({ l, c, h }) =>
      blend(hexOf({ l: 0.96 * l, c: Math.min(c, h > 20 && h < 150 ? 0.14 : 0.07), h }), '#D9B27C', 0.16),
    rims: [{ color: '#FFF9EC', width: 2 }],
  }),
  decorate(context) {
    if (!isFootFree(context)) return [];
    const { colors, width, height } = context;
    const tall = footOf(context).height;
    const hill = (left: number, right: number) =>
      `M-60 ${height + 20}V${height - tall * left}C${0.3 * width} ${height - tall * (left + 0.3)} ${0.6 * width} ${height - tall * (right - 0.35)} ${width + 60} ${height - tall * right}V${height + 20}Z`;
    const [far, near] = [
      [filled(hill(0.35, 0.8), colors.accentMark, 0.22)],
      [filled(hill(0.42, 0.3), colors.accentMark, 0.9)],
    ];
    const leaves = sprig(colors.accentMark);
    const sprigs = isTall(context)
      ? [
          [130, 135],
          [250, 90],
        ]
      : [[38, 70]];
    return [
      (timeMs) => group(far, { transform: pose({ x: 40 * sway(timeMs, 11_000) }) }),
      ...sprigs.map(
        ([x, size], index) =>
          (timeMs: number) =>
            placed(
              leaves,
              { x: fromStart(context, x!), y: height - 0.4 * tall },
              size!,
              flowOf(context) * 14 * index + 4 * sway(timeMs, 3800, 0.3 * index),
            ),
      ),
      () => near[0]!,
    ];
  },
  captionStyle: 'karaoke',
  layouts: ['icon', 'anchor', 'headline', 'split', 'orbit', 'badge', 'steps'],
  entrances: ['fade', 'rise', 'wipe'],
  exits: ['fade'],
  transitions: ['liquid', 'fade', 'lift', 'iris'],
  backgrounds: ['blobs', 'waves', 'aurora', 'contours'],
};
