import {
  ease,
  group,
  mix,
  type Op,
  pose,
  progress,
  rect,
  type Rect,
  shape,
  type VideoColors,
} from '@/features/drawing';
import { around, bottomOf, centerOf, drawWord, inset, rightOf, roundedBox } from '../kit';
import type { PlacedWord } from '../text';

export interface CaptionMoment {
  /** Since the voice began the word. Negative until then. */
  sinceMs: number;
  /** Since its caption came up. */
  cueMs: number;
  /** How much of it has been said, from 0 to 1. */
  said: number;
  /** The voice is on it, or has paused after it. */
  current: boolean;
  index: number;
  before: PlacedWord | undefined;
  colors: VideoColors;
  rtl: boolean;
}

/** Its name is the string `caption.<id>`. */
export interface CaptionStyle {
  id: string;
  /** SVG path data for the shape behind a caption's words. Null lets them stand on the picture. */
  plate: ((box: Rect) => string) | null;
  /** Words stay hidden until they are said, and a plate grows with them. */
  unfolds?: boolean;
  /** Each word has a fill of its own, and needs no plate on any picture. */
  labelled?: boolean;
  /** Two or three large words at a time, on one line. */
  terse?: boolean;
  /** In ems, added to each space. */
  wordGap: number;
  draw(word: PlacedWord, moment: CaptionMoment): Op[];
}

const inkOf = ({ word }: PlacedWord, colors: VideoColors) => (word.stressed ? colors.accentText : colors.fg);

function moved(ops: Op[], word: PlacedWord, change: Parameters<typeof pose>[0], opacity = 1): Op[] {
  const { x, y } = centerOf(word.box);
  return [group(ops, { transform: pose({ originX: x, originY: y, ...change }), opacity })];
}

const labelOf = ({ box, size }: PlacedWord) => inset(box, -0.16 * size, -0.12 * size);

export const CAPTIONS_OFF = 'off';

export const CAPTION_STYLES: readonly CaptionStyle[] = [
  {
    id: 'pop',
    terse: true,
    unfolds: true,
    plate: null,
    wordGap: 0.08,
    draw(word, { sinceMs, current, colors }) {
      if (sinceMs < -60) return [];
      const fill = current ? colors.accentText : inkOf(word, colors);
      const ops = drawWord(word, { fill, outline: { color: colors.bg, width: 0.22 * word.size } });
      return sinceMs > 240
        ? ops
        : moved(ops, word, { scale: mix(0.6, 1, ease.overshoot(progress(sinceMs, -60, 300))) });
    },
  },
  {
    id: 'highlight',
    plate: null,
    wordGap: 0.17,
    draw(word, { sinceMs, current, colors }) {
      if (!current) return drawWord(word, { fill: inkOf(word, colors) });
      const label = inset(labelOf(word), 0.02 * word.size, 0.04 * word.size);
      const grown = mix(0.86, 1, ease.overshoot(progress(sinceMs, 0, 180)));
      const box = around(centerOf(label), label.width * grown, label.height * grown);
      return [shape(rect(box, 0.2 * word.size), { fill: colors.label }), ...drawWord(word, { fill: colors.onLabel })];
    },
  },
  {
    id: 'karaoke',
    plate: (box) => roundedBox(box, 44),
    wordGap: 0.03,
    draw(word, { said, colors, rtl }) {
      const [waiting, sung] = [drawWord(word, { fill: colors.muted }), drawWord(word, { fill: colors.accentText })];
      if (said === 0 || said === 1) return said === 0 ? waiting : drawWord(word, { fill: inkOf(word, colors) });
      const whole = labelOf(word);
      const width = whole.width * said;
      const fromRight = rtl && /[\u0621-\u064a]/.test(word.word.text);
      return [
        ...waiting,
        group(sung, { clip: rect({ ...whole, x: fromRight ? rightOf(whole) - width : whole.x, width }) }),
      ];
    },
  },
  {
    id: 'rise',
    plate: null,
    wordGap: 0.02,
    draw(word, { sinceMs, cueMs, index, colors }) {
      const shown = ease.gentle(progress(cueMs, 45 * index, 300));
      const waiting = 1 - ease.gentle(progress(sinceMs, -100, 260));
      const ops = drawWord(word, { fill: waiting > 0.5 ? colors.muted : inkOf(word, colors) });
      return shown === 1 && waiting === 0
        ? ops
        : moved(ops, word, { y: word.size * (0.2 * (1 - shown) + 0.09 * waiting) }, shown);
    },
  },
  {
    id: 'underline',
    plate: null,
    wordGap: 0.03,
    draw(word, { sinceMs, current, before, colors }) {
      const ops = drawWord(word, { fill: inkOf(word, colors) });
      if (!current) return ops;
      const from = before?.line === word.line ? before.box : word.box;
      const slid = ease.enter(progress(sinceMs, 0, 220));
      const [x, width] = [mix(from.x, word.box.x, slid), mix(from.width, word.box.width, slid)];
      return [shape(rect({ x, y: bottomOf(word.box) + 3, width, height: 6 }, 3), { fill: colors.accentMark }), ...ops];
    },
  },
  {
    id: 'typewriter',
    unfolds: true,
    plate: (box) => roundedBox(box, 8),
    wordGap: 0.12,
    draw(word, { sinceMs, current, colors, rtl }) {
      if (sinceMs < 0) return [];
      const { box, size, baseline } = word;
      const caret = {
        x: rtl ? box.x - 0.2 * size : rightOf(box) + 0.08 * size,
        y: baseline - 0.76 * size,
        width: 0.12 * size,
        height: 0.9 * size,
      };
      return [
        ...drawWord(word, { fill: inkOf(word, colors) }),
        ...(current ? [shape(rect(caret), { fill: colors.accentMark })] : []),
      ];
    },
  },
  {
    id: 'sticker',
    terse: true,
    unfolds: true,
    labelled: true,
    plate: null,
    wordGap: 0.2,
    draw(word, { sinceMs, index, colors }) {
      if (sinceMs < -60) return [];
      const [fill, ink] = word.word.stressed ? [colors.label, colors.onLabel] : [colors.fg, colors.bg];
      const ops = [shape(rect(labelOf(word), 0.18 * word.size), { fill }), ...drawWord(word, { fill: ink })];
      return moved(ops, word, {
        scale: mix(0.5, 1, ease.overshoot(progress(sinceMs, -60, 280))),
        rotate: index % 2 ? 1.6 : -1.6,
      });
    },
  },
  { id: CAPTIONS_OFF, plate: null, wordGap: 0, draw: () => [] },
];
