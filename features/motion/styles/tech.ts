import { blend, ease, group, path, rect, shape } from '@/features/drawing';
import {
  corners,
  filled,
  HEXAGON,
  inset,
  isTall,
  lined,
  placed,
  PLUS,
  ring,
  settle,
  spokes,
  SQUARE,
  sway,
  times,
} from '../kit';
import type { Style } from '../types';
import { footOf, isFootFree } from './edges';
import { ramp, twoInks } from './inks';

const ORIGIN = { x: 0, y: 0 };
const TICKS = spokes(60, 93, 99);

/** An instrument panel: monospaced words typed between brackets, dials and level meters. */
export const tech: Style = {
  id: 'tech',
  faces: {
    display: { latin: 'JetBrainsMono-800', arabic: 'Changa-600', tracking: -0.055, leading: 1.08 },
    body: { latin: 'SpaceGrotesk-600', arabic: 'Changa-600' },
  },
  mark: 'select',
  ink: 'flat',
  relief: 'accent',
  enterMs: 360,
  ease: ease.enter,
  tilt: 0,
  radius: 10,
  card: 'line',
  iconWeight: 1.4,
  plate: HEXAGON,
  motifs: [
    { d: HEXAGON, line: 16 },
    { d: PLUS, line: 14 },
    { d: SQUARE, line: 14 },
  ],
  strewing: 0,
  emblem: (colors) => ({
    iconColor: colors.accentMark,
    pictureSize: 112,
    behind: (timeMs) => [
      placed([lined(TICKS, colors.muted, 0.7)], ORIGIN, 100, -timeMs * 0.006),
      ...[0, 180].map((turn) =>
        placed(
          [lined(ring(85), colors.accentMark, 2.6, 0.2 * settle(timeMs, 100, 900))],
          ORIGIN,
          100,
          turn + timeMs * 0.045,
        ),
      ),
      placed(
        [filled(HEXAGON, colors.surface), lined(HEXAGON, colors.accentMark, 1.4, settle(timeMs, 0, 1000))],
        ORIGIN,
        75,
      ),
    ],
  }),
  finish: ({ bg, fg, accentMark }) => ({
    ink: twoInks(
      ramp(bg, blend(bg, accentMark, 0.2)),
      ramp(bg, blend(bg, accentMark, 0.4), blend(bg, accentMark, 0.85)),
    ),
    line: { color: fg, width: 0.22 },
    rims: [
      { color: accentMark, width: 1.7 },
      { color: bg, width: 1.3 },
    ],
  }),
  decorate(context) {
    const { width, height, colors, area } = context;
    const foot = footOf(context);
    const border = inset({ x: 0, y: 0, width, height }, isTall(context) ? 52 : 32);
    const brackets = shape(path(corners(border, 54)), { stroke: { color: colors.accentMark, width: 4, sharp: true } });
    const [count, tallest, base] =
      isTall(context) && isFootFree(context) && !context.isOverPicture ? [28, 170, foot.y + 250] : [0, 0, 0];
    const step = area.width / count;
    const meter = (timeMs: number) =>
      times(count, (index) => {
        const level = 0.5 + 0.3 * sway(timeMs, 1900, index * 0.13) + 0.2 * sway(timeMs, 1100, index * 0.37);
        const bar = {
          x: area.x + step * (index + 0.3),
          y: base - 8 - tallest * level,
          width: 0.4 * step,
          height: 8 + tallest * level,
        };
        return shape(rect(bar), { fill: colors.accentMark, opacity: 0.12 + 0.5 * level * level });
      });
    return [() => brackets, (timeMs) => group(meter(timeMs))];
  },
  captionStyle: 'typewriter',
  layouts: ['orbit', 'search', 'icon', 'anchor', 'gauge', 'counter', 'steps'],
  entrances: ['type', 'wipe', 'flicker'],
  exits: ['wipe', 'flicker'],
  transitions: ['glitch', 'tiles', 'blinds', 'push'],
  backgrounds: ['grid', 'contours', 'orbits'],
};
