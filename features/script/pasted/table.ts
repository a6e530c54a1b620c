import { countWords } from '@/features/language';
import { scriptProblem } from '../problem';
import { type Label, labelOf } from './labels';
import type { Cells, Row } from './types';

/** A column is -1 where the table has none of its kind. */
interface Header {
  row: Cells;
  shown: number;
  said: number;
}

function columnsOf(row: Cells): Header | null {
  const labels = row.cells.map(labelOf);
  if (labels.filter(Boolean).length < 2) return null;
  const columnOf = (label: Label) => labels.indexOf(label);
  // "Text" is whichever of the two the header does not name.
  const said = columnOf('said') >= 0 ? columnOf('said') : columnOf('words');
  const shown = columnOf('shown') >= 0 || said === columnOf('words') ? columnOf('shown') : columnOf('words');
  return shown >= 0 || said >= 0 ? { row, shown, said } : null;
}

export function headerOf(rows: readonly Cells[]): Header | null {
  for (const row of rows) {
    const header = row.cells.length > 1 && columnsOf(row);
    if (header) return header;
  }
  return null;
}

/** The scenes under a header. Titles above it, other columns and a header that is repeated are left out. */
export function tableRows(rows: readonly Cells[], { row: header, shown, said }: Header): Row[] {
  const unknown = header.cells.find((name) => name !== '' && !labelOf(name));
  if (said < 0 && unknown) throw scriptProblem('script.voiceColumn', { line: header.line, name: unknown }, 'input');
  return rows.slice(rows.indexOf(header) + 1).flatMap(({ line, cells }) => {
    if (cells.slice(header.cells.length).some(Boolean)) throw scriptProblem('script.extraCells', { line }, 'input');
    if (columnsOf({ line, cells })) return [];
    const [text = '', voiceLine = ''] = cells.length === 1 ? ['', cells[0]] : [cells[shown], cells[said]];
    return countWords(text + voiceLine) > 0 ? [{ line, text, voiceLine, isPlain: text === '' }] : [];
  });
}
