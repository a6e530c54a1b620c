import { group, pose, rect, shape } from '@/features/drawing';
import { drawIcon } from '../icons/icon';
import {
  appear,
  between,
  bottomOf,
  centerOf,
  coasting,
  drawMotif,
  passed,
  flowOf,
  isTall,
  isWide,
  placed,
  reveal,
  times,
} from '../kit';
import type { Actor, Layout } from '../types';
import { isShort } from './parts';

/** The words between two tapes of icons that run opposite ways. */
export const ribbon: Layout = {
  id: 'ribbon',
  family: 'action',
  energy: 'high',
  underCaptions: ['16:9', '1:1', '4:5'],
  fullBleed: true,
  suits: (content) => (isShort(content, 8) ? (content.role === 'end' ? 12 : 0.8) : 0),
  compose(context) {
    const { area, colors, content, style, width, height } = context;
    const thick = isTall(context) ? 170 : 120;
    const lean = (isWide(context) ? -3 : -6) * flowOf(context);
    const ys = isTall(context) ? [230, height - 330] : [90, height - 90];
    const clear = thick / 2 + 86;
    const box = between(area, Math.max(area.y, ys[0]! + clear), Math.min(bottomOf(area), ys[1]! - clear));
    const step = 1.05 * thick;

    const run = (timeMs: number) => 0.14 * coasting(timeMs + 600) + 2 * step * passed(context.beatsMs, timeMs, 800);

    const tape = (y: number, turn: number, fill: string, ink: string, way: number): Actor => {
      const icons = content.icons.slice(0, 2);
      const marks = times(4, (index) => {
        const icon = index % 2 ? undefined : icons[(index / 2) % Math.max(1, icons.length)];
        return icon
          ? drawIcon(icon, {
              x: index * step,
              y: 0,
              size: 0.58 * thick,
              color: ink,
              weight: Math.max(1.6, style.iconWeight),
            })
          : placed(
              [drawMotif(style.motifs[index % 2 ? 0 : 1]!, ink)],
              { x: index * step, y: 0 },
              (index % 2 ? 0.15 : 0.26) * thick,
            );
      });
      const repeats = Math.ceil(width / (4 * step)) + 2;
      const printed = times(repeats, (index) =>
        group(marks, { transform: pose({ x: (index - repeats / 2) * 4 * step }) }),
      );
      const band = shape(rect({ x: -width, y: -thick / 2, width: 2 * width, height: thick }), { fill });
      const center = { x: centerOf(area).x, y };
      const running: Actor = (timeMs) =>
        placed(
          [band, group(printed, { transform: pose({ x: way * ((run(timeMs) % (4 * step)) - 2 * step) }) })],
          center,
          100,
          turn,
        );
      return appear(context, running, center, {
        atMs: -220,
        from: { x: -way * width, y: -way * width * Math.tan((turn * Math.PI) / 180) },
        pace: 1.8,
        solid: true,
      });
    };
    return [
      ...(isTall(context) ? [tape(ys[1]! + 60, -1.6 * lean, colors.fg, colors.bg, -1)] : []),
      tape(ys[0]!, lean, colors.fg, colors.bg, -flowOf(context)),
      tape(ys[1]!, lean, colors.accent, colors.onAccent, flowOf(context)),
      reveal(context, context.set(context.words, box, { maxSize: 330 })),
    ];
  },
};
