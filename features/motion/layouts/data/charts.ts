import { circle, ease, group, linearGradient, progress, rect, type Rect, shape, withAlpha } from '@/features/drawing';
import { readQuantities } from '@/features/language';
import { appear, bottomOf, centerOf, columns, entranceAt, filled, isWide, lined, type Point } from '../../kit';
import { grown } from '../../kit/marks';
import type { Actor, Layout, SceneContext } from '../../types';
import { entriesOf, type Entry, sorted } from './entries';
import { factsOf } from './facts';
import { BODY, labelOf, onCard, SMALL, textOf } from './lines';
import { across, column, drawn, type Part } from './pieces';
import { notesOf, sheet } from './sheet';

const GROW_MS = 800;
const LEAST_BAR = 0.012;
const PLOT = 380;
/** Of the width for each point of a line: its figure and label must fit at a size that can be read. */
const CHAR = 25;

/** Each figure as a share of the largest, from zero. Null where they cannot stand on one scale. */
function sharesOf({ project }: SceneContext, entries: readonly Entry[]): number[] | null {
  const read = entries.map(({ text }) => readQuantities(text, project.language));
  if (entries.length < 2 || read.some((found) => found.length !== 1)) return null;
  const figures = read.map((found) => found[0]!);
  const units = new Set(figures.map(({ kind, unit, currency, period }) => [kind, unit, currency, period].join()));
  const most = Math.max(...figures.map(({ value }) => value));
  const isPlain = entries.every(({ text }) => !/[-−–]\s?\p{Nd}/u.test(text));
  return units.size === 1 && most > 0 && isPlain ? figures.map(({ value }) => value / most) : null;
}

function bar(context: SceneContext, entry: Entry, share: number, thick: number, alike: Map<unknown, number>): Part {
  const { colors, style, rtl } = context;
  const radius = Math.min(style.radius, 14);
  const fill = share === 1 ? colors.accentMark : colors.muted;
  const track = drawn(thick, (box) => {
    const startMs = entranceAt(context, entry.atMs);
    const bed = shape(rect(box, radius), { fill: withAlpha(colors.line, 0.45) });
    return [
      (timeMs) => {
        const length = Math.max(LEAST_BAR, share) * ease.gentle(progress(timeMs, startMs, GROW_MS));
        return length > 0 ? group([bed, shape(rect(grown(box, length, rtl), radius), { fill })]) : bed;
      },
    ];
  });
  const color = share === 1 ? colors.accentText : colors.fg;
  const cells = [
    { part: labelOf(context, entry, { size: BODY, align: 'start', color: colors.fg, atMs: 100 }), share: 1 },
    { part: textOf(context, entry, { face: 'display', size: 84, align: 'end', lines: 1, color, alike }), share: 1.1 },
  ];
  return column([across(context, cells, 24), track], 20);
}

function barsOf(context: SceneContext, figures: readonly Entry[], shares: readonly number[]): Part {
  const [isMany, alike] = [figures.length > 4, new Map()];
  return column(
    figures.map((entry, index) => bar(context, entry, shares[index]!, isMany ? 34 : 64, alike)),
    isMany ? 30 : 48,
  );
}

/** A line over time, with each figure over its point. It runs left to right in Arabic too, or growth would look like a fall. */
function lineOf(context: SceneContext, figures: readonly Entry[], shares: readonly number[]): Part {
  const { colors } = context;
  const alike = new Map();
  return (width) => {
    const each = width / figures.length - 10;
    const values = figures.map((entry, index) =>
      textOf(context, entry, { size: 64, alike, color: index === figures.length - 1 ? colors.accentText : colors.fg })(
        each,
      ),
    );
    const labels = figures.map((entry) => labelOf(context, entry, { size: SMALL, atMs: 100 })(each));
    const [above, below] = [values, labels].map((pieces) => Math.max(...pieces.map(({ height }) => height)) + 40);
    const at = (box: Rect): Actor[] => {
      const axis = box.y + above! + PLOT;
      const cells = columns(
        box,
        figures.map(() => 1),
        10,
        false,
      );
      const points = cells.map((cell, index): Point => ({ x: centerOf(cell).x, y: axis - PLOT * shares[index]! }));
      const line = `M${points.map(({ x, y }) => `${x} ${y}`).join('L')}`;
      const wash = linearGradient(0, axis - PLOT, 0, axis, [
        [0, withAlpha(colors.accentMark, 0.34)],
        [1, withAlpha(colors.accentMark, 0.03)],
      ]);
      const plot = [filled(`${line}V${axis}H${points[0]!.x}Z`, wash), lined(line, colors.accentMark, 11)];
      const dueMs = figures.map(({ atMs }) => entranceAt(context, atMs));
      const reached = (timeMs: number) =>
        dueMs.slice(1).reduce((far, ms) => far + ease.sine(progress(timeMs, ms - 260, 360)), 0.5) / figures.length;
      const base = lined(`M${box.x} ${axis}h${box.width}`, colors.line, 4);
      return [
        () => base,
        (timeMs) => group(plot, { clip: rect(grown(box, reached(timeMs), false)) }),
        ...points.flatMap((point, index) => {
          const dot = shape(circle(point.x, point.y, 15), {
            fill: colors.surface,
            stroke: { color: colors.accentMark, width: 9 },
          });
          const [value, label] = [values[index]!, labels[index]!];
          // The figure clears the line where that climbs to a neighbour.
          const climb = Math.max(0, ...[-1, 1].map((step) => point.y - (points[index + step]?.y ?? point.y)));
          const y = Math.max(
            box.y,
            point.y - 32 - Math.min(0.5, (18 * figures[index]!.text.length) / each) * climb - value.height,
          );
          return [
            appear(context, dot, point, { atMs: figures[index]!.atMs }),
            ...value.at({ ...cells[index]!, y, height: value.height }),
            ...label.at({ ...cells[index]!, y: bottomOf(box) - below! + 34, height: label.height }),
          ];
        }),
      ];
    };
    return { height: above! + PLOT + below!, at };
  };
}

const chart = (id: 'bars' | 'trend', other: 'bars' | 'trend'): Layout => ({
  id,
  family: 'data',
  data: [id, other],
  // Some styles decorate with bars of their own.
  fullBleed: true,
  compose(context) {
    const entries = entriesOf(context);
    const [figures, others] = sorted(entries, 'figure', 'price');
    const shares = sharesOf(context, figures);
    if (!shares) return factsOf(context, entries);
    const longest = Math.max(
      ...figures.flatMap(({ text, label }) => [text, ...label.split(' ')]).map((one) => one.length),
    );
    const isLine = id === 'trend' && figures.length * (longest * CHAR + 10) <= context.area.width - 60;
    const plot = (isLine ? lineOf : barsOf)(context, figures, shares);
    return sheet(context, {
      spreads: isLine || (isWide(context) && figures.length < 3),
      main: onCard(context, plot, { atMs: 0, sides: isLine ? 26 : 48, ends: 48 }),
      after: () => notesOf(context, others),
    });
  },
});

/** Figures that compare, as bars from zero. */
export const bars = chart('bars', 'trend');
/** Figures over time. Where the line has no room for them all, they are bars. */
export const trend = chart('trend', 'bars');
