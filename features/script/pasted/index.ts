import { cellsOf } from './cells';
import { lineRows } from './lines';
import { isSubtitles, subtitleRows } from './subtitles';
import { headerOf, tableRows } from './table';
import type { Row } from './types';

/** The scenes of a script that was typed, pasted from a chat or a document, or saved as a table or as subtitles. */
export function rowsOf(source: string): Row[] {
  const script = source.replace(/^\ufeff/, '').replace(/\r\n|[\r\v\f\u0085\u2028\u2029]/g, '\n');
  if (isSubtitles(script)) return subtitleRows(script);
  const cells = cellsOf(script);
  const header = headerOf(cells);
  return header ? tableRows(cells, header) : lineRows(cells);
}
