import { group, type Op, path, rect, type Rect, shape, withAlpha } from '@/features/drawing';
import type { MarkRoom, PlacedWord } from '../text';
import type { MarkId, SceneContext } from '../types';
import { bottomOf, centerOf, flowOf, inset, rightOf } from './geometry';
import { corners } from './shapes';

/** How stressed words are singled out. */
interface Mark {
  room: MarkRoom;
  /** It hides the words, and shows them again on its own fill. */
  covers?: boolean;
  /** Gives the mark when it is so far drawn, from 0 to 1. The word's box takes in the room above and below. */
  prepare?(word: PlacedWord, context: SceneContext, onLabel: Op[]): (drawn: number) => Op;
}

export const grown = (box: Rect, share: number, rtl: boolean): Rect => ({
  ...box,
  x: rtl ? rightOf(box) - box.width * share : box.x,
  width: box.width * share,
});

const drawnLine = (d: string, color: string, width: number) => (drawn: number) =>
  shape(path(d), { stroke: { color, width, trim: [0, drawn] } });

/** For words on a fill, where no other colour would read. It fits between two lines. */
export const underlineIn = (fill: string): Mark => ({
  room: { side: 0, above: 0, below: 0 },
  prepare({ box, size }, { rtl }) {
    const line = { ...box, y: bottomOf(box) + 0.03 * size, height: 0.045 * size };
    return (drawn) => shape(rect(grown(line, drawn, rtl)), { fill });
  },
});

export const MARKS: Record<MarkId, Mark> = {
  color: { room: { side: 0, above: 0, below: 0 } },

  block: {
    room: { side: 0.12, above: 0.08, below: 0.08 },
    covers: true,
    prepare({ box, size }, { colors, style, rtl }, onLabel) {
      const block = inset(box, -0.12 * size, 0);
      const whole = [shape(rect(block, Math.min(style.radius, 0.22 * size)), { fill: colors.label }), ...onLabel];
      return (drawn) => group(whole, drawn < 1 ? { clip: rect(grown(block, drawn, rtl)) } : {});
    },
  },

  underline: {
    room: { side: 0, above: 0, below: 0.14 },
    prepare({ box, size }, { colors, style, rtl }) {
      const line = { ...box, y: bottomOf(box) - 0.06 * size, height: 0.06 * size };
      return (drawn) => shape(rect(grown(line, drawn, rtl), style.radius), { fill: colors.accentMark });
    },
  },

  scribble: {
    room: { side: 0, above: 0, below: 0.22 },
    prepare({ box, size }, context) {
      const across = flowOf(context) * box.width;
      const [x, y] = [context.rtl ? rightOf(box) : box.x, bottomOf(box) - 0.11 * size];
      const d = `M${x} ${y}q${0.5 * across} ${-0.09 * size} ${across} ${-0.03 * size}q${-0.45 * across} 0 ${-0.76 * across} ${0.12 * size}`;
      return drawnLine(d, context.colors.accentMark, 0.05 * size);
    },
  },

  loop: {
    room: { side: 0.24, above: 0.14, below: 0.14 },
    prepare({ box, size }, { colors }) {
      const { x, y } = centerOf(box);
      const [w, h] = [box.width / 2 + 0.24 * size, box.height / 2];
      const bend = Math.min(0.8 * w, 1.5 * h);
      const d = [
        `M${x + w - bend} ${y - h}Q${x} ${y - 1.08 * h} ${x - w + bend} ${y - 0.94 * h}`,
        `C${x - w - 0.33 * bend} ${y - 0.8 * h} ${x - w - 0.33 * bend} ${y + h} ${x - w + bend} ${y + h}`,
        `Q${x} ${y + 1.05 * h} ${x + w - bend} ${y + 0.94 * h}`,
        `C${x + w + 0.33 * bend} ${y + 0.8 * h} ${x + w + 0.33 * bend} ${y - 0.92 * h} ${x + w - bend} ${y - 0.9 * h}`,
        `Q${x + 0.5 * (w - bend)} ${y - 0.92 * h} ${x - 0.3 * w} ${y - 0.84 * h}`,
      ].join('');
      return drawnLine(d, colors.accentMark, 0.026 * size);
    },
  },

  select: {
    room: { side: 0.14, above: 0.12, below: 0.1 },
    prepare({ box, size }, { colors, rtl }) {
      const field = inset(box, -0.14 * size, 0);
      const handles = path(corners(field, 0.16 * size));
      return (drawn) =>
        group([
          shape(rect(grown(field, drawn, rtl)), { fill: withAlpha(colors.tints[0], 0.8) }),
          shape(handles, { stroke: { color: colors.accentMark, width: 0.035 * size, sharp: true }, opacity: drawn }),
        ]);
    },
  },
};
