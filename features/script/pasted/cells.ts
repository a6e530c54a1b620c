import Papa from 'papaparse';
import { headerOf } from './table';
import { withoutListMarks, wordsIn } from './marks';
import type { Cells } from './types';

const BAR = /[|｜]/;
/** Excel writes this above a table to name its separator. */
const SEPARATOR_LINE = /^sep=.$/im;

const filled = ({ cells }: Cells) => cells.filter(Boolean).length;

/** Null when the quotes are not a spreadsheet's, which doubles those inside a cell. */
function sheetOf(source: string, delimiter: string): Cells[] | null {
  const { data, errors } = Papa.parse<string[]>(source, { delimiter, newline: '\n' });
  let next = 1;
  const rows = data.map((cells) => {
    const line = next;
    next += cells.join('').split('\n').length;
    return { line, cells: cells.map(wordsIn) };
  });
  return errors.length > 0 ? null : rows;
}

/** A sentence has a space after its comma, and a number has digits around it. A saved table has neither. */
function isSaved(source: string, rows: Cells[], delimiter: string): boolean {
  const lines = source.split('\n').filter((line) => line.includes(delimiter));
  const tight = new RegExp(`\\D${delimiter}(?! )|${delimiter}[^\\d ]`);
  const worded = rows.filter(filled);
  const width = worded[0]?.cells.length ?? 0;
  return (
    worded.length > 1 &&
    width > 1 &&
    worded.every(({ cells }) => cells.length === width) &&
    lines.every((line) => tight.test(line))
  );
}

/** The bars around a Markdown table's row divide nothing. */
function barred(line: string): string[] {
  const cells = line.split(BAR.test(line) ? BAR : '\t').map(wordsIn);
  if (BAR.test(line) && cells.length > 2 && cells[0] === '' && cells[cells.length - 1] === '')
    return cells.slice(1, -1);
  return cells;
}

/** Cuts a script into cells: at tabs, semicolons or commas where it is a spreadsheet, and otherwise at its bars. */
export function cellsOf(script: string): Cells[] {
  const lines = withoutListMarks(script.replace(SEPARATOR_LINE, '').split('\n'));
  const source = lines.join('\n');
  const sheets = ['\t', ';', ','].flatMap((delimiter) => {
    const rows = source.includes(delimiter) && sheetOf(source, delimiter);
    return rows ? [{ delimiter, rows }] : [];
  });
  const sheet =
    sheets.find(({ rows }) => headerOf(rows)) ??
    sheets.find(({ delimiter, rows }) => !BAR.test(source) && (delimiter === '\t' || isSaved(source, rows, delimiter)));
  if (sheet) return sheet.rows;
  return lines.map((text, index) => ({ line: index + 1, cells: barred(text) }));
}
