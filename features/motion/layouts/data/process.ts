import { ease, group, progress, type Rect } from '@/features/drawing';
import { clamp } from '@/utils';
import {
  appear,
  around,
  centerOf,
  entranceAt,
  filled,
  flowOf,
  isWide,
  lined,
  placed,
  type Point,
  reveal,
  times,
  together,
} from '../../kit';
import type { Actor, Layout, SceneContext } from '../../types';
import { entriesOf, type Entry, sorted } from './entries';
import { labelled, leadInks, onCard } from './lines';
import { across, column, drawn, type Part } from './pieces';
import { notesOf, sheet } from './sheet';

const MOST_ACROSS = 4;
const MOST_IN_A_CYCLE = 6;
const TRAVEL_MS = 450;
const HEAD = 'M-60 -80L60 0L-60 80Z';

/** A step's number on the style's plate, over the empty place that waits for it. */
function numbered(context: SceneContext, index: number, center: Point, radius: number, atMs: number): Actor[] {
  const { colors, style } = context;
  const number = context.set(context.wordsOf(String(index + 1)), around(center, 1.1 * radius, 0.86 * radius), {
    unmarked: true,
    aside: true,
  });
  const plate = (fill: string, size: number) => placed([filled(style.plate, fill)], center, size);
  const digit = reveal(context, number, { atMs, color: colors.onLabel, animation: 'none' });
  return [
    appear(context, plate(colors.line, 0.3 * radius), center, { atMs: 60 * index }),
    appear(context, together([plate(colors.label, radius), digit]), center, { atMs }),
  ];
}

/** A track, which fills just before `atMs`. */
function leg(context: SceneContext, d: string, atMs: number): Actor {
  const { colors } = context;
  const [track, dueMs] = [lined(d, colors.line, 8), entranceAt(context, atMs)];
  return (timeMs) => {
    const travelled = ease.smooth(progress(timeMs, dueMs - TRAVEL_MS + 80, TRAVEL_MS));
    return group([track, lined(d, colors.accentMark, 8, travelled)], {
      opacity: progress(timeMs, entranceAt(context, 0), 300) * (1 - context.leaving(timeMs)),
    });
  };
}

function road(context: SceneContext, steps: readonly Entry[], isAcross: boolean): Part {
  const radius = isAcross ? 84 : steps.length > 4 ? 52 : 66;
  const stops: Point[] = [];
  const alike = new Map();
  const parts = steps.map((entry, index) => {
    const stop = drawn(2 * radius, (box) => {
      stops[index] = centerOf(box);
      return numbered(context, index, stops[index], radius, entry.atMs);
    });
    const size = steps.length > 4 ? 62 : 72;
    const words = labelled(context, entry, { size, alike, lines: 4, align: isAcross ? 'center' : 'start' });
    return { stop, words, atMs: entry.atMs };
  });
  const even = (cells: Part[]) =>
    across(
      context,
      cells.map((part) => ({ part, share: 1 })),
      36,
    );
  const whole = isAcross
    ? column(
        [
          even(parts.map(({ stop }) => stop)),
          even(parts.map(({ words, atMs }) => onCard(context, words, { atMs, sides: 30 }))),
        ],
        36,
      )
    : column(
        parts.map(({ stop, words, atMs }) => {
          const text = onCard(context, words, { atMs, sides: 36, ends: steps.length > 4 ? 26 : 44 });
          return across(
            context,
            [
              { part: stop, width: 2 * radius },
              { part: text, share: 1 },
            ],
            30,
          );
        }),
        steps.length > 4 ? 22 : 44,
      );
  return (width) => {
    const piece = whole(width);
    return {
      height: piece.height,
      at(box) {
        const actors = piece.at(box);
        const legs = stops
          .slice(1)
          .map((to, index) =>
            leg(context, `M${stops[index]!.x} ${stops[index]!.y}L${to.x} ${to.y}`, steps[index + 1]!.atMs),
          );
        return [...legs, ...actors];
      },
    };
  };
}

function stepsOf(context: SceneContext, entries: readonly Entry[]): Actor[] {
  const [steps, others] = sorted(entries, 'step');
  const isAcross = isWide(context) && steps.length > 1 && steps.length <= MOST_ACROSS;
  return sheet(context, {
    spreads: isAcross,
    main: road(context, steps, isAcross),
    after: () => notesOf(context, others),
  });
}

/** Numbered steps on one road, which reaches each as the voice names it. */
export const process: Layout = {
  id: 'process',
  family: 'data',
  data: ['steps', 'cycle'],
  compose: (context) => stepsOf(context, entriesOf(context)),
};

/** Stages around a loop, clockwise from the top or in Arabic the other way, and an arrow from each to the next. */
function loop(context: SceneContext, steps: readonly Entry[]): Part {
  const { colors } = context;
  const count = steps.length;
  const [lead, alike] = [leadInks(context), new Map()];
  return (width) => {
    const cardWidth = Math.min(count === 2 ? 0.7 * width : 0.44 * width, 520);
    const cards = steps.map((entry, index) => {
      const { fill, ink } = index === 0 ? lead : { fill: colors.surface, ink: colors.fg };
      const words = labelled(context, entry, { size: 64, lines: 3, alike, color: ink });
      return onCard(context, words, { atMs: entry.atMs, fill, sides: 22, ends: 32, leastHeight: 140 })(cardWidth);
    });
    const tallest = Math.max(...cards.map(({ height }) => height));
    const down = (tallest + 130) * [0.9, 0.95, 1.1, 1.25, 1.6][count - 2]!;
    const angles = times(count + 1, (index) => (2 * Math.PI * index) / count);
    const reach =
      count === 2
        ? 0.4 * width
        : (width - cardWidth) / 2 / Math.min(...angles.map(Math.sin).filter((sine) => sine > 0.1));
    const out = clamp(reach, 0.37 * width, 0.46 * width);
    const drop = down * Math.max(...angles.map((angle) => -Math.cos(angle)));
    const at = (box: Rect): Actor[] => {
      const middle = { x: centerOf(box).x, y: box.y + tallest / 2 + down };
      const on = (angle: number) => ({
        x: middle.x + flowOf(context) * out * Math.sin(angle),
        y: middle.y - down * Math.cos(angle),
      });
      const boxes = cards.map(({ height }, index) => {
        const { x, y } = on(angles[index]!);
        const most = (width - cardWidth) / 2;
        return around({ x: middle.x + clamp(x - middle.x, -most, most), y }, cardWidth, height);
      });
      const isFree = ({ x, y }: Point) =>
        boxes.every((one) => x < one.x || x > one.x + one.width || y < one.y || y > one.y + one.height);
      const legs = steps.flatMap((_, index) => {
        const arc = times(41, (step) => on(angles[index]! + (step / 40) * angles[1]!));
        const free = arc.filter(isFree);
        const [head, next] = [free[free.length >> 1], free[(free.length >> 1) + 1]];
        const atMs = steps[index + 1]?.atMs ?? steps[index]!.atMs + 2 * TRAVEL_MS;
        const track = leg(context, `M${arc.map(({ x, y }) => `${x.toFixed(1)} ${y.toFixed(1)}`).join('L')}`, atMs);
        if (!head || !next) return [track];
        const degrees = (180 / Math.PI) * Math.atan2(next.y - head.y, next.x - head.x);
        const arrow = placed([filled(HEAD, colors.accentMark)], head, 32, degrees);
        return [track, appear(context, arrow, head, { atMs: atMs - TRAVEL_MS / 2 })];
      });
      return [...legs, ...cards.flatMap((piece, index) => piece.at(boxes[index]!))];
    };
    return {
      height: down + (count % 2 ? Math.max(drop + tallest / 2, down + 30) : down + tallest / 2) + tallest / 2,
      at,
    };
  };
}

/** Stages that lead back to the first. */
export const cycle: Layout = {
  id: 'cycle',
  family: 'data',
  data: ['cycle'],
  compose(context) {
    const entries = entriesOf(context);
    const [steps, others] = sorted(entries, 'step');
    if (steps.length < 2 || steps.length > MOST_IN_A_CYCLE) return stepsOf(context, entries);
    return sheet(context, { main: loop(context, steps), after: () => notesOf(context, others) });
  },
};
