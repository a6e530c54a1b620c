import {
  blend,
  circle,
  ease,
  type Gradient,
  group,
  pose,
  radialGradient,
  rect,
  shape,
  withAlpha,
} from '@/features/drawing';
import { DISC, filled, isTall, lined, ring, settle, SPARKLE, sway } from '../kit';
import type { Style } from '../types';
import { footOf, headOf } from './edges';
import { accentAt, blackOf, ramp } from './inks';

const light = (color: string, alpha: number): Gradient =>
  radialGradient(0, 0, 100, [
    [0, withAlpha(color, alpha)],
    [1, withAlpha(color, 0)],
  ]);

/** An anamorphic lens's streak. */
const flare = (color: string, core: string, x: number, y: number, length: number) =>
  group([
    group([filled(DISC, light(color, 0.32))], {
      transform: pose({ x, y, scaleX: length / 100, scaleY: length / 900 }),
    }),
    group([filled(DISC, light(core, 1))], { transform: pose({ x, y, scaleX: length / 100, scaleY: length / 9000 }) }),
  ]);

/** A film's titles: carved capitals drifting between black bars, lit by an eclipse. */
export const cinematic: Style = {
  id: 'cinematic',
  faces: {
    display: {
      latin: 'Cinzel-700',
      arabic: 'ElMessiri-700',
      capitals: true,
      details: { match: /\p{Ll}/u, latin: 'DMSerifDisplay-400', latinScale: 1.06 },
      tracking: 0.03,
      leading: 1.1,
      arabicScale: 1.1,
    },
    body: { latin: 'InterTight-600', arabic: 'ElMessiri-700', tracking: 0.02, latinScale: 0.92 },
  },
  mark: 'color',
  ink: 'flat',
  relief: null,
  enterMs: 780,
  ease: ease.gentle,
  tilt: 0,
  radius: 2,
  card: 'flat',
  iconWeight: 0.85,
  plate: DISC,
  motifs: [{ d: SPARKLE }, { d: ring(14) }, { d: ring(22) }],
  strewing: 0.6,
  emblem(colors) {
    const corona = shape(circle(0, 0, 108), {
      fill: radialGradient(0, 0, 108, [
        [0.66, withAlpha(colors.accentMark, 0.85)],
        [1, withAlpha(colors.bg, 0)],
      ]),
    });
    return {
      iconColor: colors.fg,
      pictureSize: 108,
      behind: (timeMs) => [
        corona,
        filled(ring(76), colors.bg),
        lined(ring(76), colors.accentMark, 0.9),
        flare(
          colors.accentMark,
          colors.fg,
          50 + 3 * sway(timeMs, 9000),
          -57 + 2.7 * sway(timeMs, 9000),
          120 * settle(timeMs, 300, 2000),
        ),
      ],
    };
  },
  finish: (colors) => ({
    ink: ramp(
      blackOf(colors),
      blend(blackOf(colors), colors.accentMark, 0.28),
      colors.accentMark,
      accentAt(colors, 0.95, 0.06),
    ),
    line: { color: blackOf(colors), width: 0.2 },
    rims: [{ color: colors.accentMark, width: 0.55 }],
  }),
  decorate(context) {
    const { width, height, colors } = context;
    const bar = isTall(context) ? 190 : Math.min(headOf(context).height, footOf(context).height);
    const fill = colors.dark ? '#000000' : colors.fg;
    const bars = group([0, height - bar].map((y) => shape(rect({ x: 0, y, width, height: bar }), { fill })));
    return [
      () => bars,
      (timeMs) =>
        flare(
          colors.accentMark,
          colors.fg,
          width * (0.5 + 0.22 * sway(timeMs, 14_000, context.scene.seed / 7)),
          height - bar,
          0.55 * width,
        ),
    ];
  },
  captionStyle: 'rise',
  layouts: ['headline', 'spotlight', 'icon', 'poster', 'counter', 'anchor'],
  avoids: ['question', 'search', 'mosaic', 'checklist', 'split', 'before-after'],
  entrances: ['drift', 'fade', 'wipe'],
  exits: ['drift', 'fade'],
  transitions: ['fade', 'zoom', 'split'],
  backgrounds: ['spotlight', 'bokeh', 'contours'],
};
