import type { Rect } from '@/features/drawing';
import { sum } from '@/utils';
import { balancedBreakings } from './lines';
import { inVisualOrder } from './runs';
import type { ShapedWord, Shaper } from './shape';
import type { Face, Faces, PlacedRun, PlacedWord, SetOptions, TextBlock, Word } from './types';
import { endsClause, isLeaning, sharesDetail, unitsOf } from './words';

/** A word is broken only when it is this long, and would otherwise be smaller than this. */
const LONG_WORD = 16;
const LEAST_SIZE = 44;
/** A detail is parted only where it would otherwise be smaller than this. */
const LEAST_DETAIL_SIZE = 45;
const MOST_LINES = 24;
/** In ems. */
const SPACE = 0.25;
const LONGEST_LINE = 9;
const LINE_GAP = 0.09;
const ITALIC_OVERHANG = 0.06;
const OPERATOR = /^[+−×÷=]$/;
/** Of a justified block's largest line to its smallest. */
const MOST_CONTRAST = 2.6;

/** The room that a mark needs around a stressed word, in ems. */
export interface MarkRoom {
  side: number;
  above: number;
  below: number;
}

export interface Typesetter {
  shape: Shaper;
  faces: Faces;
  rtl: boolean;
  markRoom: MarkRoom;
}

interface Spaced extends ShapedWord {
  before: number;
  after: number;
}

/** Lengths are in ems of its own size. */
interface Row {
  words: Spaced[];
  width: number;
  top: number;
  bottom: number;
  size: number;
  baseline: number;
}

/** Breaks a word that cannot fit, after a dot, slash or hyphen where there is one. */
function broken({ word, width }: ShapedWord, mostEms: number): Word[] {
  // A link or an address in two pieces may be copied wrongly, so it gets smaller first.
  if (width <= (word.detail ? 1.2 : 1) * mostEms || word.text.length < LONG_WORD) return [word];
  const most = Math.ceil(word.text.length / Math.ceil((1.25 * width) / mostEms));
  const parts = new RegExp(`.{1,${most}}$|.{${most >> 1},${most - 1}}[./_@-]|.{1,${most}}\\p{M}*`, 'gu');
  return (word.text.match(parts) ?? []).map((text, index, all) => ({
    ...word,
    text,
    detail: word.detail && { ...word.detail, from: 0, to: text.length },
    ...(index < all.length - 1 && { breaks: true, runsOn: true }),
  }));
}

function spaced(shaped: ShapedWord[], { side, above, below }: MarkRoom): Spaced[] {
  return shaped.map((one, index) => {
    if (!one.word.stressed) return { ...one, before: 0, after: 0 };
    const roomBeside = (step: number) => (shaped[index + step]?.word.stressed ? 0 : side);
    return { ...one, before: roomBeside(-1), after: roomBeside(1), top: one.top + above, bottom: one.bottom + below };
  });
}

const outerWidth = (word: Spaced) => word.before + word.width + word.after;

/** Sizes and baselines for one way of breaking the lines, the largest that fit the box. */
function fitRows(lines: Spaced[][], box: Rect, face: Face, space: number, options: SetOptions): Row[] {
  const { maxSize = 260, justify, lineGap = LINE_GAP } = options;
  const rows = lines.map((words) => ({
    words,
    width: sum(words.map(outerWidth)) + space * (words.length - 1),
    top: Math.max(...words.map((word) => word.top)),
    bottom: Math.max(...words.map((word) => word.bottom)),
    size: 0,
    baseline: 0,
  }));
  const smallest = Math.min(maxSize, box.width / Math.max(...rows.map((row) => row.width)));
  const step = Math.max(
    face.leading ?? 1.04,
    ...rows.slice(1).map((row, index) => rows[index]!.bottom + lineGap + row.top),
  );
  rows.forEach((row, index) => {
    const above = rows[index - 1];
    // An "our" or a "the" on a line of its own must not be the largest word.
    const grows = justify && row.words.some(({ word }) => !isLeaning(word));
    row.size = grows ? Math.min(maxSize, box.width / row.width, MOST_CONTRAST * smallest) : smallest;
    if (!above) row.baseline = row.top * row.size;
    else if (!justify) row.baseline = above.baseline + step * smallest;
    else row.baseline = above.baseline + above.bottom * above.size + lineGap * smallest + row.top * row.size;
  });
  const shrink = Math.min(1, box.height / heightOf(rows));
  return rows.map((row) => ({ ...row, size: row.size * shrink, baseline: row.baseline * shrink }));
}

function heightOf(rows: Row[]): number {
  const last = rows[rows.length - 1]!;
  return last.baseline + last.bottom * last.size;
}

/** Large type wins, unless fewer or better-broken lines are nearly as large. */
function merit(rows: Row[], penalty: number, justify: boolean): number {
  const size = justify
    ? Math.sqrt(sum(rows.map((row) => row.width * row.size * row.size)))
    : Math.min(...rows.map((row) => row.size));
  const widths = rows.map((row) => row.width * row.size);
  const evenness = Math.min(...widths) / Math.max(...widths);
  return size * 0.96 ** rows.length * (1 - Math.min(0.3, penalty / 55)) * Math.min(1, evenness + 0.4) ** 0.8;
}

function placeRow(row: Row, line: number, left: number, baseline: number, space: number, rtl: boolean): PlacedWord[] {
  const { size } = row;
  const placed = row.words.map(({ word }): PlacedWord => {
    const box = { x: 0, y: baseline - row.top * size, width: 0, height: (row.top + row.bottom) * size };
    return { word, runs: [], box, baseline, size, line };
  });
  const base = rtl ? 1 : 0;
  const pieces = row.words.flatMap((word, index) => {
    const [first, last] = [word.runs[0]!.level, word.runs[word.runs.length - 1]!.level];
    const next = row.words[index + 1];
    const gap = (width: number, level: number) => ({ width, level, run: null, index });
    return [
      gap(word.before, first),
      ...word.runs.map((run) => ({ width: run.width, level: run.level, run, index })),
      gap(word.after, last),
      gap(next ? space : 0, Math.min(last, next?.runs[0]!.level ?? base)),
    ];
  });
  let x = left;
  for (const { run, width, index } of inVisualOrder(pieces)) {
    if (run && run.text.trim()) {
      const font = { files: run.files, size: size * run.scale, letterSpacing: size * run.scale * run.tracking };
      placed[index]!.runs.push({ text: run.text, font, x, width: width * size });
    }
    x += width * size;
  }
  for (const { runs, box } of placed) {
    // Punctuation after a Latin name in Arabic lies at the name's far end: the box leaves it out.
    const span = (some: PlacedRun[]) => some[some.length - 1]!.x + some[some.length - 1]!.width - some[0]!.x;
    const isApart = span(runs) > sum(runs.map((run) => run.width)) + 0.7 * size;
    const held = isApart ? [runs.reduce((widest, run) => (run.width > widest.width ? run : widest))] : runs;
    box.x = held[0]!.x;
    box.width = span(held);
  }
  return placed;
}

/** An address may take the lines that it would on an envelope. */
const endsAddressLine = ({ detail, text }: Word) => detail?.whole.kind === 'place' && /[,،]$/.test(text);

/** A line ends best at a pause, and worst inside a name or after a word that leans on the next. */
function breakPenalty(words: readonly Word[], index: number, rtl: boolean): number {
  const [word, next] = [words[index]!, words[index + 1]];
  if (!next || word.breaks) return 0;
  if (sharesDetail(word, next)) return endsAddressLine(word) ? 2 : 16;
  if (word.tied) return rtl ? 16 : 9;
  if (endsClause(word) || next.text === '=') return -6;
  if (OPERATOR.test(word.text) || OPERATOR.test(next.text)) return 16;
  const inName = /^\p{Lu}/u.test(word.text) && /^\p{Lu}/u.test(next.text);
  const leans = isLeaning(word) || /^\p{N}+$/u.test(word.text);
  return (leans ? 3.5 : 0) + (word.stressed && next.stressed ? 3 : 0) + (inName ? (rtl ? 16 : 2) : 0);
}

/** What a line's end costs after each word. None may come inside a detail that a line can hold. */
function breakablesOf(shaped: Spaced[], space: number, mostEms: number, rtl: boolean) {
  const words = shaped.map(({ word }) => word);
  const widths = shaped.map((one) => outerWidth(one) + space);
  let at = 0;
  return unitsOf(words).flatMap((unit) => {
    const fits = sum(widths.slice(at, at + unit.length)) - space <= mostEms;
    const from = (at += unit.length) - unit.length;
    return unit.map((word, index) => ({
      width: widths[from + index]!,
      breaks: word.breaks,
      penalty:
        fits && sharesDetail(word, unit[index + 1]) && !endsAddressLine(word)
          ? Infinity
          : breakPenalty(words, from + index, rtl),
    }));
  });
}

/** Tells each run which block it is of, so that what a frame shows can be read from its operations. */
function sign(words: PlacedWord[], shaped: ShapedWord[]) {
  const text = shaped.map((one) => one.text + (one.word.runsOn ? '' : ' ')).join('');
  const block = { text: text.trim(), runs: 0 };
  words.forEach(({ runs, size }, index) => {
    const { top, bottom } = shaped[index]!;
    for (const run of runs) {
      const ink = { x: 0, y: -top * size, width: run.width, height: (top + bottom) * size };
      run.source = { block, run: block.runs++, ink };
    }
  });
}

const NO_ROOM: MarkRoom = { side: 0, above: 0, below: 0 };

export function typeset(setter: Typesetter, words: readonly Word[], box: Rect, options: SetOptions = {}): TextBlock {
  const { face: faceName = 'display', align = 'center', valign = 'middle', maxLines = MOST_LINES } = options;
  const face = setter.faces[faceName];
  const marked = !options.unmarked && faceName === 'display';
  const along = align === 'center' ? 0.5 : (align === 'start') === setter.rtl ? 1 : 0;
  const down = { top: 0, middle: 0.5, bottom: 1 }[valign];
  if (words.length === 0) {
    const bounds = { x: box.x + box.width * along, y: box.y + box.height * down, width: 0, height: 0 };
    return { bounds, size: 0, words: [], lines: [], face: faceName, marked };
  }

  const fitting = setter.shape(words, face).flatMap((word) => broken(word, box.width / LEAST_SIZE));
  const room = marked ? setter.markRoom : NO_ROOM;
  const markRoom = face.stressed ? { ...room, side: Math.max(room.side, ITALIC_OVERHANG) } : room;
  const shaped = setter.shape(fitting, face);
  const space = SPACE + Math.max(0, face.tracking ?? 0) + (options.wordGap ?? 0);
  const breakable = breakablesOf(spaced(shaped, markRoom), space, box.width / LEAST_DETAIL_SIZE, setter.rtl);
  // A limit on lines gives way before the text becomes too small to read.
  const ems = sum(breakable.map((word) => word.width));
  const needed = Math.ceil((1.15 * ems * LEAST_SIZE) / box.width);
  const useful = Math.ceil(Math.sqrt((ems * box.height) / box.width)) + 2;
  // Whoever breaks lines by hand wants those lines, unless they would be too long to read.
  const wanted = words.some((word) => word.breaks) ? Math.ceil(ems / LONGEST_LINE) : maxLines;
  const { rows } = balancedBreakings(breakable, Math.min(useful, Math.max(wanted, needed)))
    .map(({ ends, penalty }) => {
      const lines = ends.map((end, index) => spaced(shaped.slice(ends[index - 1] ?? 0, end), markRoom));
      const fitted = fitRows(lines, box, face, space, options);
      return { rows: fitted, merit: merit(fitted, penalty, options.justify ?? false) };
    })
    .reduce((best, one) => (one.merit > best.merit ? one : best));

  const height = heightOf(rows);
  const top = box.y + (box.height - height) * down;
  const lines = rows.map((row) => ({
    x: box.x + (box.width - row.width * row.size) * along,
    y: top + row.baseline - row.top * row.size,
    width: row.width * row.size,
    height: (row.top + row.bottom) * row.size,
  }));
  const width = Math.max(...lines.map((line) => line.width));
  const placed = rows.flatMap((row, index) =>
    placeRow(row, index, lines[index]!.x, top + row.baseline, space, setter.rtl),
  );
  if (!options.aside) sign(placed, shaped);
  return {
    bounds: { x: box.x + (box.width - width) * along, y: top, width, height },
    size: Math.min(...rows.map((row) => row.size)),
    words: placed,
    lines,
    face: faceName,
    marked,
  };
}
