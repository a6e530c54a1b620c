import { ease, group, radialGradient, withAlpha } from '@/features/drawing';
import { ARCH, DIAMOND, DISC, filled, inset, isTall, lined, placed, roundedBox, settle, SPARKLE, sway } from '../kit';
import type { Style } from '../types';
import { accentAt, blackOf, ramp } from './inks';

const ORIGIN = { x: 0, y: 0 };
/** Cormorant's figures hang below the line, and its 1 looks like an I, so details and rows are set in a plainer serif. */
const FIGURES = { match: /[\p{L}\d]/u, latin: 'DMSerifDisplay-400', latinScale: 1.04 };

/** An invitation card: a fine serif with italics, arches and gilt hairlines, never in a hurry. */
export const elegant: Style = {
  id: 'elegant',
  faces: {
    display: {
      latin: 'CormorantGaramond-600',
      stressed: 'CormorantGaramond-600i',
      details: FIGURES,
      arabic: 'Amiri-700',
      latinScale: 1.14,
      tracking: -0.02,
      leading: 1.06,
    },
    body: {
      latin: 'CormorantGaramond-600',
      stressed: 'CormorantGaramond-600i',
      arabic: 'Amiri-700',
      latinScale: 1.28,
      details: FIGURES,
    },
  },
  mark: 'color',
  ink: 'flat',
  relief: 'negative',
  enterMs: 720,
  ease: ease.gentle,
  tilt: 0,
  radius: 6,
  card: 'line',
  iconWeight: 0.7,
  plate: DISC,
  motifs: [{ d: SPARKLE }, { d: DIAMOND, line: 8 }],
  strewing: 0.7,
  emblem(colors) {
    const glow = filled(
      ARCH,
      radialGradient(0, 20, 130, [
        [0, withAlpha(colors.accentMark, 0.3)],
        [1, withAlpha(colors.accentMark, 0.04)],
      ]),
    );
    const star = [filled(SPARKLE, colors.accentMark)];
    return {
      iconColor: colors.accentMark,
      pictureSize: 120,
      behind: (timeMs) => [
        placed([glow, lined(ARCH, colors.accentMark, 0.5)], ORIGIN, 93),
        lined(ARCH, colors.accentMark, 0.9, settle(timeMs, 0, 2200)),
        placed(star, { x: 66, y: -72 }, 15 * settle(timeMs, 600, 900) * (1 + 0.12 * sway(timeMs, 2600))),
        placed(star, { x: -76, y: 58 }, 10 * settle(timeMs, 800, 900) * (1 - 0.12 * sway(timeMs, 2600))),
      ],
    };
  },
  finish: (colors) => ({
    ink: ramp(blackOf(colors), accentAt(colors, 0.52, 0.09), accentAt(colors, 0.76, 0.1), accentAt(colors, 0.95, 0.04)),
    line: { color: blackOf(colors), width: 0.16 },
    rims: [
      { color: colors.accentMark, width: 1.3 },
      { color: colors.bg, width: 1 },
    ],
  }),
  decorate(context) {
    if (context.scene.backgroundId === 'arches') return [];
    const { width, height, colors } = context;
    const border = inset({ x: 0, y: 0, width, height }, isTall(context) ? 48 : 34);
    const star = [filled(SPARKLE, colors.accentMark)];
    const frame = group([
      group(
        [
          lined(roundedBox(border, 2), colors.accentMark, 2),
          lined(roundedBox(inset(border, 12), 2), colors.accentMark, 1),
        ],
        { opacity: 0.55 },
      ),
      ...[border.y + 6, height - border.y - 6].map((y) => placed(star, { x: width / 2, y }, 26)),
    ]);
    return [() => frame];
  },
  captionStyle: 'rise',
  layouts: ['icon', 'headline', 'spotlight', 'orbit', 'gauge', 'steps'],
  avoids: ['question', 'search', 'mosaic', 'split'],
  entrances: ['fade', 'drift', 'rise'],
  exits: ['fade', 'drift'],
  transitions: ['fade', 'iris', 'split'],
  backgrounds: ['arches', 'contours', 'bokeh', 'aurora'],
};
