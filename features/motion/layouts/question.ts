import { circle, group, polygon, type Rect, shape } from '@/features/drawing';
import { clamp } from '@/utils';
import {
  appear,
  bottomOf,
  card,
  centerOf,
  flowOf,
  inset,
  inTurn,
  isWide,
  OPENING_MS,
  reveal,
  sway,
  times,
  together,
} from '../kit';
import type { TextBlock } from '../text';
import type { Actor, Layout, SceneContext } from '../types';
import { besideGarnish, endOf, garnish, shifted, startOf } from './parts';

const PAD = 46;
const GAP = 76;
const STAGGER = 120;
const DOTS = { width: 280, height: 130 };

function bubble(context: SceneContext, box: Rect, fill: string, atStart: boolean, atMs: number, inside: Actor): Actor {
  const corner = atStart ? startOf(context, box) : endOf(context, box);
  const inward = corner === box.x ? 1 : -1;
  const y = bottomOf(box);
  const tail = polygon([
    [corner + 60 * inward, y - 8],
    [corner + 34 * inward, y + 48],
    [corner + 150 * inward, y - 8],
  ]);
  const edge =
    context.style.card === 'sticker' ? [shape(tail, { stroke: { color: context.colors.fg, width: 12 } })] : [];
  const body = [...edge, card(context, box, fill, Math.max(24, 1.3 * context.style.radius)), shape(tail, { fill })];
  return appear(context, together([...body, inside]), { x: corner, y }, { atMs, from: { scale: 0.2 } });
}

/** A conversation: the question in one bubble, then its answer, or someone typing. */
export const question: Layout = {
  id: 'question',
  family: 'card',
  wordsShare: besideGarnish,
  suits: ({ asks, headline, role }) => (asks && headline.length <= 14 ? (role === 'hook' ? 1 : 5) : 0),
  compose(context) {
    const { colors, words } = context;
    const whole = inset(context.area, isWide(context) ? 0.03 * context.area.width : 0, 0);
    const cut = words.findIndex((word) => /[?؟]/.test(word.text)) + 1 || words.length;
    const [asked, answered] = [words.slice(0, cut), words.slice(cut)];
    const free = whole.height - GAP - 48;
    const roomOf = (height: number) => inset({ ...whole, height }, PAD + 14, PAD);
    const answer = context.set(answered, roomOf(0.44 * free), {
      align: 'end',
      valign: 'top',
      maxSize: 150,
      unmarked: true,
    });
    const replyHeight =
      answered.length > 0 ? answer.bounds.height + 2 * PAD : DOTS.height + (context.aspect === '1:1' ? 90 : 0);
    const ask = context.set(asked, roomOf(free - replyHeight), {
      align: 'start',
      valign: 'top',
      maxSize: 250,
      unmarked: true,
    });
    const top = (free - replyHeight - ask.bounds.height - 2 * PAD) / 2;
    const boxOf = (block: TextBlock) => inset(block.bounds, -PAD - 14, -PAD);
    // A short exchange draws together, and stays in the middle.
    const slack = Math.max(0, whole.width - Math.max(boxOf(ask).width, boxOf(answer).width) - STAGGER) / 2;
    const area = inset(whole, slack, 0);
    const first = shifted(ask, slack * flowOf(context), top);
    const second = shifted(answer, -slack * flowOf(context), bottomOf(boxOf(first)) + GAP - area.y);
    const dotsBox = {
      ...DOTS,
      x: endOf(context, area) - (context.rtl ? 0 : DOTS.width),
      y: bottomOf(boxOf(first)) + GAP,
    };
    const reply = answered.length > 0 ? boxOf(second) : dotsBox;
    const replyMs = inTurn(context, [asked, answered], OPENING_MS, 900)[1]!;
    const { x, y } = centerOf(dotsBox);
    const typing: Actor = (timeMs) =>
      group(
        times(3, (index) =>
          shape(
            circle(
              x + 66 * (index - 1),
              y - 14 * Math.max(0, sway(clamp(timeMs - replyMs - 150 * index, 0, 900), 900)),
              19,
            ),
            {
              fill: colors.bg,
            },
          ),
        ),
      );
    return [
      ...garnish(context, [inset(boxOf(first), 0, -20), reply], 4),
      bubble(
        context,
        boxOf(first),
        colors.label,
        true,
        OPENING_MS - 80,
        reveal(context, first, { color: colors.onLabel }),
      ),
      bubble(
        context,
        reply,
        colors.fg,
        false,
        replyMs,
        answered.length > 0 ? reveal(context, second, { atMs: replyMs, color: colors.bg }) : typing,
      ),
    ];
  },
};
