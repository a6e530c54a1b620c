import type { Language } from '@/features/language';
import { asTitle } from '../tidy';
import { isLight } from '../vocabulary';
import { closingCost, isContent, openingCost } from './cuts';
import { hasVerb, isA, type Piece, piecesOf, textOf } from './pieces';

const WHOLE_LINE_WORDS = 4;
/** What a headline's length costs, from one word up. */
const LENGTH_COSTS = [4, 0.6, 0, 0.1, 0.7, 1.7, 3.2, 5, 7];
/** No cut looks further than this, so that the work grows only with the line. */
const REACH = 12;
const QUESTION_LEAD =
  /^(?:(?:are|have|did) you (?:ever |still |often )?|do you (?:ever|still|often) |(?:[eê]tes-vous|vous [eê]tes|en avez-vous|vous en avez) )/i;

const hasFigure = ({ is, key }: Piece) => is === 'number' && /\d/.test(key);
const isMeaningful = (piece: Piece) => isContent(piece) && !isLight(piece.key);

function worthOf(run: readonly Piece[], wantsName: boolean): number {
  const inner = run
    .slice(0, -1)
    .map(({ pause }) => pause)
    .join('');
  const text = textOf(run);
  const isUnbalanced = (text.match(/["“”«»()]/g)?.length ?? 0) % 2 === 1;
  if (/[.!?؟;؛]/.test(inner) || isUnbalanced || !/[\p{L}\p{Sc}]/u.test(text) || (inner && !run[run.length - 1]!.pause))
    return -Infinity;
  const pointsElsewhere = run.some(({ key }) => /^(?:it|them|they|ils?|elles?)$/.test(key));
  return (
    0.5 * Math.min(4, run.filter(isMeaningful).length) +
    (run.some(hasFigure) ? 1.5 : run.some(({ is }) => is === 'number') ? 0.5 : 0) +
    (run.some(({ is }) => is === 'name') ? (wantsName ? 0.5 : -2) : 0) -
    (pointsElsewhere ? 0.8 : 0) -
    0.4 * inner.length -
    LENGTH_COSTS[run.length - 1]!
  );
}

/** The runs of words that say something whole, best first. */
function excerptsOf(pieces: readonly Piece[], language: Language, wantsName: boolean) {
  const found: { run: Piece[]; asks: boolean; score: number }[] = [];
  let clauseAt = 0;
  pieces.forEach((_, from) => {
    if (pieces[from - 1]?.pause) clauseAt = from;
    const lead = pieces.slice(Math.max(clauseAt, from - REACH), from);
    const opensLine = clauseAt === 0 || /[.!?؟]/.test(pieces[clauseAt - 1]!.pause);
    for (let to = from + 1; to <= Math.min(pieces.length, from + LENGTH_COSTS.length); to++) {
      const [run, rest] = [pieces.slice(from, to), pieces.slice(to, to + REACH)];
      const endsList =
        !opensLine &&
        pieces[clauseAt - 1]!.pause !== ':' &&
        !run.some((piece) => isA(piece, 'verb', 'auxiliary', 'negation', 'number'));
      // "Next year, …".
      const setsScene = /[,،]/.test(run[run.length - 1]!.pause) && !hasVerb(run) && hasVerb(rest) && run.length < 4;
      const cost =
        openingCost(run, lead, opensLine, language) +
        closingCost(run, rest, language) +
        (endsList || setsScene ? 1.6 : 0);
      if (cost === Infinity) continue;
      // The voice should add something to the headline.
      const score = worthOf(run, wantsName) - cost - (run.length === pieces.length ? 0.5 : 0);
      const asks = /[?؟]/.test([...run, ...rest].find(({ pause }) => /[.!?؟]/.test(pause))?.pause ?? '');
      if (score > -Infinity && run.some(isMeaningful)) found.push({ run, asks, score });
    }
  });
  return found.sort((a, b) => b.score - a.score);
}

/** When no cut is safe: the first clause or, of a very long one, the words up to the last that can end a phrase. */
function openingWords(pieces: readonly Piece[]): Piece[] {
  if (pieces.length <= WHOLE_LINE_WORDS) return [...pieces];
  const pause = pieces.slice(0, REACH).findIndex(({ pause }, at) => pause !== '' && at > 0);
  if (pause > 0) return pieces.slice(0, pause + 1);
  const run = pieces.slice(0, LENGTH_COSTS.length);
  const ends = run.map((piece, at) => isA(piece, 'word', 'name') && !isA(pieces[at + 1], 'word', 'binder'));
  return run.slice(0, ends.lastIndexOf(true) + 1 || undefined);
}

/** Headlines in a line's own words, best first and never none. The product's name is left out unless it is wanted. */
export function headlinesFrom(line: string, language: Language, name: string | null, wantsName = false): string[] {
  const asked = /[?؟]$/.test(line) ? line.replace(QUESTION_LEAD, '') : line;
  const pieces = piecesOf(asked, language, name);
  const excerpts = excerptsOf(pieces, language, wantsName);
  const said = pieces.length > 1 && isA(pieces[0], 'joiner') ? pieces.slice(1) : pieces;
  const plain = { run: openingWords(said), asks: false };
  return (said.length <= WHOLE_LINE_WORDS ? [plain, ...excerpts] : [...excerpts, plain]).map(({ run, asks }) => {
    const text = textOf(run).slice(Number(run[0]?.prefix === 'و' && run[0].is !== 'name'));
    return asTitle(text + (asks ? '?' : ''), language, name);
  });
}
