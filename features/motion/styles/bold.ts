import { ease, group, pose } from '@/features/drawing';
import { BOLT, burst, CHEVRON, DISC, filled, flowOf, isTall, lined, placed, PLUS, times } from '../kit';
import type { Style } from '../types';
import { footOf, isFootFree } from './edges';
import { accentAt, blackOf, ramp, twoInks, whiteOf } from './inks';

const BURST = burst(14, 80);
const ORIGIN = { x: 0, y: 0 };

/** A street poster: condensed capitals, blocks of colour and hard hits. */
export const bold: Style = {
  id: 'bold',
  faces: {
    display: { latin: 'Anton-400', arabic: 'Cairo-900', capitals: true, leading: 1, tracking: 0.005 },
    body: { latin: 'Inter-800', arabic: 'Cairo-700', tracking: -0.02 },
  },
  mark: 'block',
  ink: 'flat',
  relief: 'accent',
  enterMs: 340,
  ease: ease.enter,
  tilt: 3,
  radius: 0,
  card: 'flat',
  iconWeight: 2.2,
  plate: DISC,
  motifs: [{ d: BOLT }, { d: PLUS, line: 44 }, { d: CHEVRON }],
  strewing: 0.6,
  emblem: (colors) => ({
    iconColor: colors.onAccent,
    pictureSize: 146,
    behind: (timeMs) => [
      placed([lined(BURST, colors.fg, 1.4)], { x: 5, y: 5 }, 100, timeMs * 0.012),
      placed([filled(BURST, colors.accent)], ORIGIN, 100, timeMs * 0.012),
    ],
  }),
  finish(colors) {
    const [black, white] = [blackOf(colors), whiteOf(colors)];
    return {
      ink: twoInks(
        ramp(accentAt(colors, 0.3, 0.01), accentAt(colors, 0.72, 0.01), white, white),
        ramp(accentAt(colors, 0.32, 0.03), accentAt(colors, 0.55), accentAt(colors, 0.7), colors.companion, white),
      ),
      line: { color: black, width: 0.42 },
      rims: [
        { color: white, width: 2.2 },
        { color: black, width: 1.1 },
      ],
    };
  },
  decorate(context) {
    if (!isFootFree(context)) return [];
    const foot = footOf(context);
    const height = isTall(context) ? 96 : 30;
    const step = 1.3 * height;
    const slashes = times(
      Math.ceil(context.width / step) + 4,
      (index) => `M${(index - 2) * step} ${height}l${0.6 * height} ${-height}h${step / 2}l${-0.6 * height} ${height}Z`,
    );
    const band = [filled(slashes.join(''), context.colors.accent)];
    const tilted = isTall(context)
      ? pose({ y: foot.y + 190, rotate: -6 * flowOf(context), originX: context.width / 2 })
      : pose({ y: context.height - height });
    return [
      (timeMs) =>
        group([group(band, { transform: pose({ x: flowOf(context) * ((timeMs * 0.07 + 9 * step) % step) }) })], {
          transform: tilted,
        }),
    ];
  },
  captionStyle: 'highlight',
  layouts: ['poster', 'punch', 'tape', 'ribbon', 'spotlight', 'split', 'anchor', 'badge'],
  entrances: ['slam', 'rise', 'slide'],
  exits: ['slide', 'rise'],
  transitions: ['whip', 'bars', 'zoom', 'split'],
  backgrounds: ['stripes', 'dots', 'rays', 'grid'],
};
