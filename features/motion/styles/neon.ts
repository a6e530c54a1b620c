import { blend, ease, group, path, radialGradient, shape, withAlpha } from '@/features/drawing';
import { BOLT, DISC, filled, inset, isTall, placed, regular, ring, roundedBox, settle, ZIGZAG } from '../kit';
import type { Style } from '../types';
import { ramp } from './inks';

const ORIGIN = { x: 0, y: 0 };

/** A lit tube: a pale core inside wider, fainter strokes, which costs far less than a blur. */
const tube = (d: string, color: string, core: string, width: number, trim: readonly [number, number]) =>
  group(
    [
      [5.4, 0.11],
      [2.8, 0.3],
      [1.3, 1],
    ]
      .map(([wider, alpha]) => ({ color: withAlpha(color, alpha!), width: width * wider! }))
      .concat({ color: core, width: 0.45 * width })
      .map((stroke) => shape(path(d), { stroke: { ...stroke, trim } })),
  );

/** A night sign: wide letters that flicker on inside tubes of light. */
export const neon: Style = {
  id: 'neon',
  faces: {
    display: { latin: 'Unbounded-700', arabic: 'Alexandria-700', tracking: -0.03, leading: 1.08 },
    body: { latin: 'Unbounded-700', arabic: 'Alexandria-700', latinScale: 0.84, tracking: -0.02, arabicScale: 0.92 },
  },
  mark: 'color',
  ink: 'glow',
  relief: null,
  enterMs: 400,
  ease: ease.enter,
  tilt: 1.5,
  radius: 40,
  card: 'line',
  iconWeight: 1.25,
  plate: DISC,
  motifs: [
    { d: BOLT, line: 13 },
    { d: regular(3), line: 14 },
    { d: ring(70), line: 14 },
    { d: ZIGZAG, line: 14 },
  ],
  strewing: 0.7,
  emblem(colors) {
    const haze = filled(
      DISC,
      radialGradient(0, 0, 100, [
        [0, withAlpha(colors.accentMark, 0.42)],
        [1, withAlpha(colors.accentMark, 0)],
      ]),
    );
    return {
      iconColor: colors.fg,
      pictureSize: 118,
      behind: (timeMs) => [
        haze,
        tube(ring(78), colors.accentMark, colors.fg, 2.6, [0, settle(timeMs, 0, 1100)]),
        placed(
          [tube(ring(95), colors.companion, colors.fg, 1.6, [0, 0.62 * settle(timeMs, 200, 1300)])],
          ORIGIN,
          100,
          timeMs * 0.05,
        ),
      ],
    };
  },
  finish: ({ bg, fg, accentMark }) => ({
    ink: ramp(bg, blend(bg, accentMark, 0.12), blend(bg, accentMark, 0.4)),
    line: { color: blend(accentMark, fg, 0.75), width: 0.3 },
    rims: [
      { color: withAlpha(accentMark, 0.25), width: 2.4 },
      { color: accentMark, width: 1 },
    ],
  }),
  decorate(context) {
    const { width, height, colors } = context;
    const border = roundedBox(inset({ x: 0, y: 0, width, height }, isTall(context) ? 46 : 32), 64);
    return [colors.accentMark, colors.companion].map((color, index) => (timeMs) => {
      const from = 0.5 * index + 0.02 + 0.2 * ease.gentle((timeMs + 400) / (context.durationMs + 800));
      return tube(border, color, colors.fg, 5, [from, from + 0.26]);
    });
  },
  captionStyle: 'pop',
  layouts: ['headline', 'icon', 'anchor', 'orbit', 'punch', 'poster', 'spotlight', 'gauge'],
  avoids: ['split', 'mosaic'],
  entrances: ['flicker', 'slam', 'flip'],
  exits: ['flicker', 'flip'],
  transitions: ['zoom', 'whip', 'glitch', 'blinds'],
  backgrounds: ['horizon', 'grid', 'orbits', 'bokeh'],
};
