import { ease, rect, shape } from '@/features/drawing';
import { DISC, filled, lined, placed, PLUS, polar, ring, settle } from '../kit';
import type { Style } from '../types';
import { footOf } from './edges';
import { accentAt, blackOf, ramp, twoInks, whiteOf } from './inks';

const ORIGIN = { x: 0, y: 0 };

/** Swiss and quiet: one tight grotesque, a disc, a hairline and room. */
export const minimal: Style = {
  id: 'minimal',
  faces: {
    display: { latin: 'InterTight-600', arabic: 'Almarai-700', tracking: -0.035, leading: 1 },
    body: { latin: 'InterTight-600', arabic: 'Almarai-700', tracking: -0.005 },
  },
  mark: 'color',
  ink: 'flat',
  relief: 'negative',
  enterMs: 520,
  ease: ease.enter,
  tilt: 0,
  radius: 36,
  card: 'flat',
  iconWeight: 1.3,
  plate: DISC,
  motifs: [{ d: ring(70), line: 16 }, { d: ring(40) }, { d: PLUS, line: 14 }],
  strewing: 0,
  emblem: (colors) => ({
    iconColor: colors.onAccent,
    pictureSize: 124,
    behind: (timeMs) => [
      filled(ring(78), colors.accent),
      lined(ring(97), colors.fg, 0.6, settle(timeMs, 100, 1600)),
      placed([filled(DISC, colors.fg)], polar(ORIGIN, 97, 330 * settle(timeMs, 100, 1600) + timeMs * 0.012 - 90), 3.6),
    ],
  }),
  finish: (colors) => ({
    ink: twoInks(
      ramp(blackOf(colors), accentAt(colors, 0.82, 0.04), whiteOf(colors), whiteOf(colors)),
      ramp(accentAt(colors, 0.3, 0.08), accentAt(colors, 0.62), accentAt(colors, 0.82), whiteOf(colors)),
    ),
    line: { color: blackOf(colors), width: 0.2 },
    rims: [{ color: whiteOf(colors), width: 0.5 }],
  }),
  decorate(context) {
    if (context.scene.backgroundId !== 'grid' || context.isOverPicture) return [];
    const { area, colors, rtl } = context;
    const foot = footOf(context);
    const line = { x: area.x, y: foot.y + 0.3 * foot.height, width: area.width, height: 3 };
    const track = shape(rect(line), { fill: colors.line });
    return [
      () => track,
      (timeMs) => {
        const width = 0.2 * line.width * settle(timeMs, 0, 1600);
        return shape(rect({ ...line, x: rtl ? line.x + line.width - width : line.x, width }), {
          fill: colors.accentMark,
        });
      },
    ];
  },
  captionStyle: 'rise',
  layouts: ['icon', 'anchor', 'headline', 'search', 'spotlight', 'gauge', 'checklist'],
  entrances: ['rise', 'fade'],
  exits: ['fade', 'rise'],
  transitions: ['lift', 'fade', 'push', 'iris'],
  backgrounds: ['aurora', 'orbits', 'grid'],
};
