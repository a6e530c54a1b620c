import { ease, progress } from '@/features/drawing';
import { appear, centerOf, DISC, entranceAt, filled, isWide, lined, placed, ring, spokes } from '../../kit';
import { detailsIn } from '../../text';
import type { Layout, SceneContext } from '../../types';
import { entriesOf, type Entry, sorted } from './entries';
import { BODY, labelled, labelOf, onCard, textOf } from './lines';
import { across, column, drawn, nothing, type Part } from './pieces';
import { notesOf, sheet } from './sheet';

const ORIGIN = { x: 0, y: 0 };
const TICKS = spokes(12, 74, 84);
const SWEEP_MS = 1100;
const MOST_UNDER_A_CLOCK = 3;

/** Its hands run up to the first hour that the rows name. */
function clock(context: SceneContext, entries: readonly Entry[], side: number): Part {
  const { colors } = context;
  const time = entries.flatMap(({ words }) => detailsIn(words)).find((detail) => detail.kind === 'time');
  if (!time) return nothing;
  const minutes = 60 * time.from.hour + time.from.minute;
  const face = [filled(DISC, colors.surface), lined(ring(96), colors.accentMark, 8), lined(TICKS, colors.muted, 3)];
  const hands = [[lined('M0 0V-44', colors.fg, 9)], [lined('M0 0V-66', colors.accentMark, 6)]] as const;
  const pivot = filled(ring(8), colors.fg);
  return drawn(side, (box) => {
    const center = centerOf(box);
    const startMs = entranceAt(context, 0);
    const dial = (timeMs: number) => {
      const now = minutes - 90 * (1 - ease.gentle(progress(timeMs, startMs, SWEEP_MS)));
      const turned = [placed(hands[0], ORIGIN, 100, now / 2), placed(hands[1], ORIGIN, 100, 6 * now)];
      return placed([...face, ...turned, pivot], center, side / 2);
    };
    return [appear(context, dial, center, { atMs: 0 })];
  });
}

/** Each day, or run of days, with the hours that follow it. */
function tableOf(entries: readonly Entry[]): { days: Entry | null; times: Entry[] }[] {
  const table: ReturnType<typeof tableOf> = [];
  for (const entry of entries) {
    const last = table[table.length - 1];
    if (entry.kind === 'date') table.push({ days: entry, times: [] });
    else if (entry.labelWords.length > 0 && (!last || last.times.length > 0))
      table.push({ days: null, times: [entry] });
    else if (last) last.times.push(entry);
    else table.push({ days: null, times: [entry] });
  }
  return table;
}

/** Opening hours as a door sign: days on one side and hours on the other. */
export const hours: Layout = {
  id: 'hours',
  family: 'data',
  data: ['hours'],
  compose(context) {
    const { colors } = context;
    const [timed, others] = sorted(entriesOf(context), 'date', 'time');
    const table = tableOf(timed);
    const alike = new Map();
    const rule = drawn(3, (box) => [() => lined(`M${box.x} ${box.y}h${box.width}`, colors.line, 3)]);
    const lines = table.map(({ days, times }) => {
      const first = times[0];
      const isNamed = days !== null || first!.labelWords.length > 0;
      const isAlone = table.length === 1 || !isNamed || !first;
      const size = isAlone ? 130 : table.length > 4 ? 64 : 84;
      const look = {
        face: 'display',
        size,
        align: isAlone ? 'center' : 'end',
        color: colors.accentText,
        alike,
      } as const;
      const naming = { size: isAlone ? 72 : BODY, align: isAlone ? 'center' : 'start', color: colors.fg } as const;
      const name = days ? labelled(context, days, naming) : labelOf(context, first!, naming);
      const open = column(
        times.map((entry) => (days ? labelled : textOf)(context, entry, look)),
        isAlone ? 36 : 24,
      );
      const cells = [
        { part: name, share: 1 },
        { part: open, share: 1.25 },
      ];
      return isAlone ? column([name, open], 32) : across(context, cells, 30);
    });
    const sign = column(
      lines.flatMap((line, index) => (index > 0 ? [rule, line] : [line])),
      table.length > 4 ? 18 : 36,
    );
    const hasRoom = isWide(context) || (context.aspect !== '1:1' && timed.length + others.length <= MOST_UNDER_A_CLOCK);
    const dial = hasRoom ? clock(context, timed, 270) : nothing;
    const dialAt = (align: 'start' | 'center') =>
      align === 'center'
        ? dial
        : across(
            context,
            [
              { part: dial, width: 270 },
              { part: nothing, share: 1 },
            ],
            0,
          );
    return sheet(context, {
      before: dialAt,
      main: column([onCard(context, sign, { atMs: 60, sides: 48, ends: 52 }), notesOf(context, others)], 28),
    });
  },
};
