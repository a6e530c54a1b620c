import { countWords, fold } from '@/features/language';
import { scriptProblem } from '../problem';
import { isPosition, labelOf, mayBePosition } from './labels';
import type { Cells, Row } from './types';

const HEADING = /^#+ /;
const LABEL = /^([^:]{1,30}?(?: ?\([^()]{1,30}\))?|[\d: –-]{9,13}) ?(?::(?!\d)| [-–—](?= )) ?/;
/** "Bakery promo script", with no full stop. */
const DOCUMENT_TITLE =
  /^(?:(?:video |promo )?(?:script|storyboard|scenario|سيناريو)(?: ?[:-] .*| (?:for|pour|de) .*[^.!?])?|.* (?:video|promo|ad|reel|-) (?:script|storyboard)(?: v\d+)?)$/;

/** What a line, or a labelled cell, adds to the script. `start` and `gap` are "Scene 2" and an empty line. */
type Part = { line: number } & (
  | { kind: 'heading' | 'shown' | 'said' | 'plain'; words: string }
  | { kind: 'pair'; words: string; voiceLine: string }
  | { kind: 'start' | 'gap' }
);

const unquoted = (text: string) => text.replace(/^["“«] ?([^"“”«»]*?) ?["”»]$/, '$1');

function splitLabel(cell: string) {
  const [label = '', name = ''] = LABEL.exec(cell) ?? [];
  return { name, label: labelOf(name), rest: cell.slice(label.length) };
}

const namesItsWords = (cell: string) => ['shown', 'said', 'words'].includes(splitLabel(cell).label ?? '');

/** In a script with labels, "Music: …" is a note and "Plan 1" a scene's number. Without, both are its words. */
function partsOfCell(cell: string, line: number, hasLabels: boolean): Part[] {
  const bare = cell.replace(HEADING, '');
  const isStart = (text: string) => isPosition(text) || (hasLabels && mayBePosition(text));
  if (isStart(bare)) return [{ line, kind: 'start' }];
  const { name, label, rest } = splitLabel(bare);
  if (isStart(name))
    return [
      { line, kind: 'start' },
      ...partsOfCell(
        cell.replace(bare, () => rest),
        line,
        hasLabels,
      ),
    ];
  if (label === 'note' || (label === 'remark' && hasLabels)) return [];
  if (label && label !== 'remark') return [{ line, kind: label === 'said' ? 'said' : 'shown', words: unquoted(rest) }];
  return countWords(bare) > 0 ? [{ line, kind: HEADING.test(cell) ? 'heading' : 'plain', words: bare }] : [];
}

function partsOf({ line, cells: all }: Cells, hasLabels: boolean): Part[] {
  if (countWords(all.join(' ')) === 0) return [{ line, kind: 'gap' }];
  const cells = [...all];
  while (cells.length > 2 && cells[cells.length - 1] === '') cells.pop();
  while (cells.length > 2 && cells[0] === '') cells.shift();
  if (isPosition(cells[0]!) ? cells.length > 1 : cells.length > 2 && mayBePosition(cells[0]!)) cells.shift();
  if (cells.length === 1) return partsOfCell(cells[0]!, line, hasLabels);
  if (cells.some(namesItsWords) && cells.every((cell) => splitLabel(cell).label)) {
    return [{ line, kind: 'start' }, ...cells.flatMap((cell) => partsOfCell(cell, line, true))];
  }
  const [text = '', voiceLine = '', ...more] = cells.filter((cell) => splitLabel(cell).label !== 'note');
  if (more.length > 0) throw scriptProblem('script.bars', { line }, 'input');
  const { name, rest } = splitLabel(text);
  return [{ line, kind: 'pair', words: isPosition(name) ? rest : text, voiceLine }];
}

/** A script's title is a first line that says so, stands over "Scene 1", or is a heading over more than one line. */
function withoutTitle(parts: Part[]): Part[] {
  const [first, second, ...others] = parts.filter(({ kind }) => kind !== 'gap');
  if (!first || !second || (first.kind !== 'plain' && first.kind !== 'heading')) return parts;
  const isNumbered = second.kind === 'start' && !/[.!?؟]$/.test(first.words) && others.length > 0;
  const isTitle =
    isNumbered ||
    DOCUMENT_TITLE.test(fold(first.words)) ||
    (first.kind === 'heading' && second.kind !== 'plain' && second.kind !== 'said');
  return isTitle ? parts.filter((part) => part !== first) : parts;
}

/** A label alone on its line names the line after it. */
const withValues = (parts: Part[]): Part[] =>
  parts.flatMap((part, at) => {
    const before = parts[at - 1];
    if ('words' in part && part.words === '' && part.kind !== 'pair') return [];
    const isNamed =
      part.kind === 'plain' && (before?.kind === 'shown' || before?.kind === 'said') && before.words === '';
    return [isNamed ? { ...before, words: unquoted(part.words) } : part];
  });

/** The scenes of a script with no header: a line each, or lines that name the screen and the voice in either order. */
export function lineRows(lines: readonly Cells[]): Row[] {
  const hasLabels = lines.some(({ cells }) => cells.some(namesItsWords));
  const parts = withValues(withoutTitle(lines.flatMap((cells) => partsOf(cells, hasLabels))));
  // Some editors put an empty line after every line, and then it ends no scene.
  const gapsDivide = parts.some((part, at) => at > 0 && 'words' in part && 'words' in parts[at - 1]!);
  const rows: Row[] = [];
  let open: { row: Row; by: Part['kind'] } | null = null;

  for (const part of parts) {
    if (!('words' in part)) {
      if (part.kind === 'start' || (gapsDivide && open?.by !== 'heading')) open = null;
      continue;
    }
    const { line, kind, words } = part;
    const isSpoken = kind === 'said' || kind === 'plain';
    if (open && isSpoken && open.row.voiceLine === '') open.row.voiceLine = words;
    else if (
      open &&
      kind === 'shown' &&
      (open.by === 'said' || open.by === 'heading') &&
      (open.row.isPlain || !open.row.voiceLine)
    ) {
      Object.assign(open.row, { text: words, isPlain: false });
    } else {
      const voiceLine = part.kind === 'pair' ? part.voiceLine : isSpoken ? words : '';
      const row = { line, text: isSpoken ? '' : words, voiceLine, isPlain: isSpoken };
      rows.push(row);
      open = kind === 'pair' ? null : { row, by: kind };
    }
  }
  return rows;
}
