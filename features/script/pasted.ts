import { cleanText, countWords, fold } from '@/features/language';
import { scriptProblem } from './problem';

/** A line of the user's script that holds a scene. With `isPlain`, it gave no on-screen text. */
export interface Row {
  line: number;
  text: string;
  voiceLine: string;
  isPlain: boolean;
}

const SHOWN =
  /^(?:on[- ]?screen(?: text)?|text(?: on screen| overlay)?|headline|title|texte(?: a l'ecran| affiche)?|a l'ecran|titre|(?:ال)?نص(?: علي الشاشه| الظاهر)?|(?:ال)?عنوان)$/;
const SAID =
  /^(?:voice(?:[- ]?over| line)?|v\.?o\.?|narrat(?:or|ion|eur|rice)|audio|voix(?:[- ]off)?|(?:ال)?صوت|(?:ال)?تعليق(?: (?:ال)?صوتي)?|الراوي)$/;
/** "3", "Scene 3" or "0:08–0:12". */
const POSITION =
  /^(?:(?:scene|slide|shot|diapo|plan|(?:ال)?مشهد) )?\d{1,2}[.)]?(?: ?\(.*\))?$|^[\d:]+ ?s? ?- ?[\d:]+ ?s?$/;
const LIST_MARK = /^(?:[-*•–>]|\p{Nd}{1,2}[.)-]) /u;
const HEADING = /^#+ /;
/** A code fence, or a note such as "[Upbeat music]". */
const FENCE_OR_NOTE = /^(?:(?:```|~~~)\w*|\[[^\]]*\])$/;
const LABEL = /^([^:]{1,30}?(?: ?\([^()]{1,30}\))?) ?(?::| [-–—](?= )) ?/;

const withoutEmphasis = (text: string) =>
  text.replace(/(^|[^\p{L}\p{N}*_])(\*{1,3}|_{1,2})([^\s*_](?:[^*_]*[^\s*_])?)\2(?![\p{L}\p{N}])/gu, '$1$3');
const unquoted = (text: string) => text.replace(/^["“«] ?([^"“”«»]*?) ?["”»]$/, '$1');
const isA = (kind: RegExp, label: string) => kind.test(fold(label).replace(/ ?\(.*\)$|:$/, ''));
const isSceneLabel = (label: string) => isA(POSITION, label) && /^\D/.test(fold(label));

/** A tab, as a spreadsheet copies it, is a bar. The bars around a table's row divide nothing. */
function cellsOf(written: string): string[] {
  const cells = withoutEmphasis(cleanText(written.trim().replace(/ *\t+ */g, /[|｜]/.test(written) ? ' ' : '|')))
    .split(/[|｜]/)
    .map((cell) => cell.trim());
  if (cells.length > 2 && cells[0] === '') cells.shift();
  if (cells.length > 2 && cells[cells.length - 1] === '') cells.pop();
  return cells;
}

/** A line without its list mark and its "Scene 2:". */
function withoutPosition(cell: string): string {
  const bare = cell.replace(LIST_MARK, '');
  const label = LABEL.exec(bare);
  return isSceneLabel(bare) ? '' : label && isSceneLabel(label[1]!) ? bare.slice(label[0].length) : bare;
}

/** With `leads`, it is a heading or an "On screen: …", whose voice line is on the next line. */
type Line = Row & { leads?: 'heading' | 'label' };

function readCell(cell: string, line: number): Line {
  const bare = withoutPosition(cell.replace(HEADING, ''));
  const [label = '', name = ''] = LABEL.exec(bare) ?? [];
  const words = isA(SHOWN, name) || isA(SAID, name) ? unquoted(bare.slice(label.length)) : bare;
  const leads = isA(SHOWN, name) ? 'label' : HEADING.test(cell) ? 'heading' : undefined;
  return leads
    ? { line, text: words, voiceLine: '', isPlain: false, leads }
    : { line, text: '', voiceLine: words, isPlain: true };
}

/** `columns` are those that a table's header named for the screen and the voice. */
function readCells(all: string[], line: number, columns: number[] | null): Line {
  if (all.length === 1) return readCell(all[0]!, line);
  // A bare number beside one other cell is what the screen shows.
  const isNumbered = isA(POSITION, all[0]!) && (all.length > 2 || /\D/.test(fold(all[0]!)));
  const [text, voiceLine, ...more] = columns?.map((column) => all[column] ?? '') ?? all.slice(Number(isNumbered));
  if (more.length > 0) throw scriptProblem('script.bars', { line }, 'input');
  return voiceLine === undefined
    ? readCell(text!, line)
    : { line, text: withoutPosition(text!), voiceLine, isPlain: false };
}

/** The scenes of a script that was typed, or pasted from a chat or a spreadsheet. Only its layout is left out. */
export function rowsOf(source: string): Row[] {
  const lines: Line[] = [];
  let columns: number[] | null = null;
  for (const [index, written] of source.split(/\r\n|[\n\r\v\f\u0085\u2028\u2029]/).entries()) {
    const cells = cellsOf(written);
    const named = [SHOWN, SAID].map((kind) => cells.findIndex((cell) => isA(kind, cell)));
    if (named.every((column) => column >= 0)) columns = named;
    else if (countWords(written) > 0 && !FENCE_OR_NOTE.test(cells.join('|')))
      lines.push(readCells(cells, index + 1, columns));
  }
  const worded = lines.filter(({ text, voiceLine }) => countWords(text + voiceLine) > 0);
  return worded.flatMap(({ leads, ...row }, at) => {
    const [before, after] = [worded[at - 1], worded[at + 1]];
    if (row.isPlain && before?.leads) return [{ ...row, text: before.text, isPlain: false }];
    const isDocumentTitle = leads === 'heading' && at === 0 && after !== undefined;
    return (leads && after?.isPlain) || isDocumentTitle ? [] : [row];
  });
}
