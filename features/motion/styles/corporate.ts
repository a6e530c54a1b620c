import { ease, group, hexOf, linearGradient, rect, shape, type Tone, withAlpha } from '@/features/drawing';
import { filled, flowOf, fromStart, isTall, placed, PLUS, ring, settle, SQUIRCLE, sway, times } from '../kit';
import type { Style } from '../types';
import { footOf } from './edges';
import { accentAt, ramp, twoInks, whiteOf } from './inks';

const ORIGIN = { x: 0, y: 0 };

/** A product keynote: a friendly sans, soft cards and steady slides. */
export const corporate: Style = {
  id: 'corporate',
  faces: {
    display: { latin: 'PlusJakartaSans-800', arabic: 'Tajawal-800', tracking: -0.03, leading: 1.08, arabicScale: 1.08 },
    body: { latin: 'PlusJakartaSans-600', arabic: 'Tajawal-800', tracking: -0.01 },
  },
  mark: 'underline',
  ink: 'flat',
  relief: 'accent',
  enterMs: 460,
  ease: ease.enter,
  tilt: 0,
  radius: 32,
  card: 'soft',
  iconWeight: 1.7,
  plate: SQUIRCLE,
  motifs: [{ d: SQUIRCLE, line: 22 }, { d: ring(48) }, { d: PLUS, line: 26 }],
  strewing: 0,
  emblem(colors) {
    const tile = [
      filled(
        SQUIRCLE,
        linearGradient(-90, -130, 30, 40, [
          [0, colors.companion],
          [1, colors.accent],
        ]),
      ),
    ];
    const pane = [filled(SQUIRCLE, withAlpha(colors.accentMark, 0.16))];
    return {
      iconColor: colors.onAccent,
      pictureSize: 128,
      behind(timeMs) {
        const fan = 13 * settle(timeMs, 200, 1200) + 2 * sway(timeMs, 4200);
        return [placed(pane, ORIGIN, 98, 2 * fan), placed(pane, ORIGIN, 93, fan), placed(tile, ORIGIN, 86)];
      },
    };
  },
  finish(colors) {
    const house = ramp(accentAt(colors, 0.3, 0.1), accentAt(colors, 0.62), accentAt(colors, 0.82), whiteOf(colors));
    const grey = ramp(accentAt(colors, 0.3, 0.06), accentAt(colors, 0.72, 0.04), accentAt(colors, 0.95, 0.015));
    // Warm colours stay, as the one note against the house colour.
    const isWarm = ({ h }: Tone) => h > 15 && h < 105;
    return {
      ink: twoInks(grey, (natural) => (isWarm(natural) ? hexOf(natural) : house(natural))),
      rims: [{ color: '#FFFFFF', width: 1.1 }],
      shadow: { color: accentAt(colors, 0.34, 0.12), offset: 1.3 },
    };
  },
  decorate(context) {
    if (context.scene.backgroundId !== 'grid' || context.isOverPicture) return [];
    const foot = footOf(context);
    const [count, step] = isTall(context) ? [7, 104] : [6, 34];
    return [
      (timeMs) =>
        group(
          times(count, (index) => {
            const height =
              foot.height *
              (0.14 + (0.76 * (index + 1) ** 1.5) / count ** 1.5) *
              settle(timeMs, 60 * index - 300, 1100);
            const x =
              fromStart(context, context.width - context.area.x - step * (count - index)) -
              (flowOf(context) < 0 ? 0.72 * step : 0);
            const bar = { x, y: context.height - height, width: 0.72 * step, height: height + 40 };
            return shape(rect(bar, 0.2 * step), {
              fill: context.colors.accentMark,
              opacity: index === count - 1 ? 1 : 0.1 + 0.05 * index,
            });
          }),
        ),
    ];
  },
  captionStyle: 'karaoke',
  layouts: ['split', 'icon', 'orbit', 'tiles', 'checklist', 'gauge', 'search', 'anchor'],
  entrances: ['slide', 'rise', 'fade'],
  exits: ['slide', 'fade'],
  transitions: ['push', 'cards', 'wipe', 'lift'],
  backgrounds: ['grid', 'aurora', 'orbits', 'dots'],
};
