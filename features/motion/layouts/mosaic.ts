import { group, type Rect } from '@/features/drawing';
import { ASPECT_RATIOS } from '@/features/project';
import {
  appear,
  between,
  bottomOf,
  centerOf,
  columns,
  drawMotif,
  filled,
  isTall,
  isWide,
  leadPicture,
  passed,
  placed,
  QUARTER,
  reveal,
  rows,
  times,
  unionOf,
} from '../kit';
import type { Actor, Layout, SceneContext } from '../types';

const TILE = 'M-100.7 -100.7H100.7V100.7H-100.7Z';
const CUTS = [
  QUARTER,
  'M-100 100A100 100 0 0 1 100 100ZM-100 0A100 100 0 0 1 100 0Z',
  'M-100 100Q-100 -100 100 -100Q100 100 -100 100Z',
  'M-100 -100L100 100H-100Z',
];
const ORIGIN = { x: 0, y: 0 };

const gridOf = (context: SceneContext, box: Rect, across: number, down: number) =>
  rows(
    box,
    times(down, () => 1),
  ).flatMap((row) =>
    columns(
      row,
      times(across, () => 1),
      0,
      context.rtl,
    ),
  );

/** The cells, and the room left for words. Cells overhang the frame a little. */
function planOf(context: SceneContext): { cells: Rect[]; box: Rect } {
  const { area, width, height, rtl } = context;
  if (isWide(context)) {
    const side = (height + 80) / 3;
    const wall = { x: rtl ? -60 : width + 60 - 2 * side, y: -40, width: 2 * side, height: 3 * side };
    return { cells: gridOf(context, wall, 2, 3), box: columns(area, [1.6, 1], 0, rtl)[0]! };
  }
  const [across, down] = isTall(context) ? [3, 2] : context.aspect === '4:5' ? [4, 2] : [3, 1];
  const side = (width + 68) / across;
  const wall = { x: -34, y: -46, width: across * side, height: down * side };
  const foot = isTall(context) ? gridOf(context, { ...wall, y: height + 70 - side, height: side }, across, 1) : [];
  return {
    cells: [...gridOf(context, wall, across, down), ...foot],
    box: between(area, bottomOf(wall) + 64, bottomOf(area)),
  };
}

/** A wall of geometric tiles that turn on the beat, with the scene's picture set among them. */
export const mosaic: Layout = {
  id: 'mosaic',
  family: 'picture',
  captionsShare: { '16:9': 0.6 },
  covers: ['9:16', '16:9', '4:5'],
  flush: ASPECT_RATIOS,
  fullBleed: true,
  suits: ({ headline, icons }) => (headline.length <= 10 ? (icons.length > 0 ? 0.9 : 0.6) : 0),
  compose(context) {
    const { colors, content, random, style } = context;
    const { cells, box } = planOf(context);
    const pairs = [
      [colors.accent, colors.onAccent],
      [colors.tints[0], colors.fg],
      [colors.fg, colors.companion],
      [colors.surface, colors.fg],
      [colors.companion, colors.bg],
    ] as const;
    // The picture takes four cells where the wall is deep enough.
    const joined = !content.icons[0]
      ? []
      : isTall(context)
        ? [1, 2, 4, 5]
        : isWide(context)
          ? [2, 3, 4, 5]
          : cells.length > 3
            ? [1, 2, 5, 6]
            : [1];
    const tiles = cells.flatMap((own, index): Actor[] => {
      const isPicture = index === joined[0];
      if (joined.includes(index) && !isPicture) return [];
      const cell = isPicture ? unionOf(joined.map((at) => cells[at]!)) : own;
      const [ground, ink] = isPicture
        ? pairs[0]
        : pairs[(1 + index + Math.floor(index / 4)) % 5 || (joined.length > 0 ? 2 : 0)]!;
      const atMs = 45 * Math.abs(index - (joined[0] ?? 1)) - 220;
      const drawing = isPicture && leadPicture(context, 140, ink);
      const cut = [
        index % 5 === 3 ? placed([drawMotif(style.motifs[0]!, ink)], ORIGIN, 62) : filled(random.pick(CUTS), ink),
      ];
      const [quarter, offsetMs] = [Math.floor(random.between(0, 4)), random.between(0, 250)];
      const base = [filled(TILE, ground)];
      const center = centerOf(cell);
      const tile: Actor = (timeMs) => {
        if (drawing) return placed([...base, drawing(timeMs)], center, cell.width / 2);
        const turns = passed(context.beatsMs, timeMs - offsetMs);
        const turning = turns % 1;
        const shape = placed(cut, ORIGIN, 100 - 120 * turning * (1 - turning), 90 * (quarter + turns));
        return placed([...base, group([shape])], center, cell.width / 2);
      };
      return [appear(context, tile, center, { atMs, from: { scale: 0, rotate: -30 }, solid: true })];
    });
    return [...tiles, reveal(context, context.set(context.words, box, { align: 'start', maxSize: 220 }))];
  },
};
