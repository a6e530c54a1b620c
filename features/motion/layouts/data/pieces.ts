/** A small box model for scenes made of rows: each part is given a width, says how tall it is, and is then placed. */
import { pose, group, type Rect } from '@/features/drawing';
import { sum } from '@/utils';
import { around, centerOf, columns, inset, playAll, reveal, type RevealOptions } from '../../kit';
import type { SetOptions, TextBlock, Word } from '../../text';
import type { Actor, SceneContext } from '../../types';
import { shifted } from '../parts';

/** One long text does not drag its neighbours below this size. */
const LEAST_SHARED = 52;

export interface Piece {
  height: number;
  /** The box may be taller than the piece. */
  at(box: Rect): Actor[];
}

export type Part = (width: number) => Piece;

export const nothing: Part = () => ({ height: 0, at: () => [] });

export const drawn =
  (height: number, at: Piece['at']): Part =>
  () => ({ height, at });

export interface TypeLook extends Pick<SetOptions, 'face' | 'align' | 'aside' | 'unmarked'>, RevealOptions {
  size: number;
  lines?: number;
  /** Texts that share one of these all get the size of the one that needs to be smallest. */
  alike?: Map<unknown, number>;
  /** What is drawn with the words, once they are in their place. */
  over?(block: TextBlock): Actor[];
}

export function lettering(context: SceneContext, words: readonly Word[], look: TypeLook): Part {
  if (words.length === 0) return nothing;
  const { size, lines = 2, alike, over, face = 'body', align, aside, unmarked, ...shown } = look;
  const ems = 0.5 * sum(words.map(({ text }) => text.length + 1));
  return (width) => {
    const room = { x: 0, y: 0, width, height: size * (1.5 * lines + words.length / 8) };
    const maxLines = face === 'body' ? Math.min(lines, Math.ceil((ems * size) / width)) : lines;
    const options = { face, align, aside, unmarked, maxLines, lineGap: face === 'body' ? 0.2 : undefined };
    const setAt = (maxSize: number) => context.set(words, room, { ...options, maxSize, valign: 'top' });
    const own = setAt(size);
    alike?.set(words, own.size);
    return {
      height: own.bounds.height,
      at(box) {
        const shared = Math.max(Math.min(own.size, ...(alike?.values() ?? [])), Math.min(own.size, LEAST_SHARED));
        const block = shared < own.size ? setAt(shared) : own;
        const placed = shifted(block, box.x, centerOf(box).y - block.bounds.height / 2);
        // Small words that slam or pop in would run into each other.
        const animation = face === 'body' ? 'fade' : undefined;
        return [reveal(context, placed, { atOnce: true, animation, ...shown }), ...(over?.(placed) ?? [])];
      },
    };
  };
}

export const column =
  (parts: readonly Part[], gap: number): Part =>
  (width) => {
    const pieces = parts.map((part) => part(width)).filter(({ height }) => height > 0);
    const height = Math.max(0, sum(pieces.map((piece) => piece.height + gap)) - gap);
    return {
      height,
      at(box) {
        let y = centerOf(box).y - height / 2 - gap;
        return pieces.flatMap((piece) => {
          y += gap + piece.height;
          return piece.at({ ...box, y: y - piece.height, height: piece.height });
        });
      },
    };
  };

/** A cell has a width of its own, or a share of what those leave. */
export type Cell = { part: Part } & ({ width: number } | { share: number });

/** Side by side in reading order, all as tall as the tallest. */
export const across =
  ({ rtl }: SceneContext, cells: readonly Cell[], gap: number): Part =>
  (width) => {
    const free = width - gap * (cells.length - 1) - sum(cells.map((cell) => ('width' in cell ? cell.width : 0)));
    const shares = sum(cells.map((cell) => ('share' in cell ? cell.share : 0)));
    const widths = cells.map((cell) => ('width' in cell ? cell.width : (free * cell.share) / shares));
    const pieces = cells.map(({ part }, index) => part(widths[index]!));
    return {
      height: Math.max(0, ...pieces.map(({ height }) => height)),
      at: (box) => columns(box, widths, gap, rtl).flatMap((cell, index) => pieces[index]!.at(cell)),
    };
  };

/** Rows of at most `most` equal cells, as evenly filled as can be. */
export function grid(context: SceneContext, parts: readonly Part[], most: number, gap: number, rowGap = gap): Part {
  const count = Math.ceil(parts.length / most);
  const rows = Array.from({ length: count }, (_, row) =>
    parts.slice(Math.ceil((row * parts.length) / count), Math.ceil(((row + 1) * parts.length) / count)),
  );
  return column(
    rows.map((row) =>
      across(
        context,
        row.map((part) => ({ part, share: 1 })),
        gap,
      ),
    ),
    rowGap,
  );
}

/** Gives a part room around it, and something to stand on. */
export const backed =
  (part: Part, sides: number, ends: number, back: (box: Rect, inside: Actor[]) => Actor[], leastHeight = 0): Part =>
  (width) => {
    const piece = part(width - 2 * sides);
    return {
      height: piece.height && Math.max(leastHeight, piece.height + 2 * ends),
      at: (box) => back(box, piece.at(inset(box, sides, ends))),
    };
  };

/** In the middle of its room, no wider than this and no taller than it needs. */
export const narrowed =
  (part: Part, most = Infinity): Part =>
  (width) => {
    const piece = part(Math.min(width, most));
    return { height: piece.height, at: (box) => piece.at(around(centerOf(box), Math.min(width, most), piece.height)) };
  };

export interface Fitted {
  actor: Actor;
  bounds: Rect;
  /** Where a box of the part lies in the frame. */
  inFrame(box: Rect): Rect;
  scale: number;
}

/** Sets the part as large as the room allows. One that is too tall is set wider, and drawn smaller. */
export function fitted(part: Part, room: Rect, largest = 1.15): Fitted {
  let scale = largest;
  let piece = part(room.width / scale);
  for (const step of [0.5, 1]) {
    if (piece.height * scale <= room.height) break;
    scale *= (room.height / (piece.height * scale)) ** step;
    piece = part(room.width / scale);
  }
  const width = room.width / scale;
  scale = Math.min(scale, room.height / Math.max(1, piece.height));
  const bounds = around(centerOf(room), width * scale, piece.height * scale);
  const actors = piece.at({ x: 0, y: 0, width, height: piece.height });
  const transform = pose({ x: bounds.x, y: bounds.y, scale });
  return {
    actor: (timeMs) => group(playAll(actors, timeMs), { transform }),
    bounds,
    scale,
    inFrame: (box) => ({
      x: bounds.x + scale * box.x,
      y: bounds.y + scale * box.y,
      width: scale * box.width,
      height: scale * box.height,
    }),
  };
}
