import type { WordTiming } from '@/features/project';

export interface TimedPiece {
  piece: number;
  startMs: number;
  endMs: number;
}

const piecesOf = (text: string) => text.match(/\S+/g) ?? [];
const isSpeakable = (piece: string) => /[\p{L}\p{N}]/u.test(piece);
const OPENING = /^[«“‘([¿¡]+$/;
/** The groups of "2 400" and the sign of "20 %" or "12 €" stay with their number. */
const continuesNumber = (before: string, piece: string) =>
  /\p{Nd}$/u.test(before) && /^(?:\p{Nd}{3}(?!\p{Nd})|[%٪€$£])/u.test(piece) && !/^[$£€]\p{Nd}/u.test(piece);

/**
 * The words of `text` as it is written, timed by the spoken words of `said`. The two differ when an Arabic line has
 * vowel marks. A sign or an emoji that stands alone joins the word beside it.
 */
export function timeCaptions(text: string, said: string, spoken: readonly TimedPiece[]): WordTiming[] {
  const pieces = piecesOf(text);
  // A corrected vowelled line may have gained or lost a word.
  const scale = pieces.length / piecesOf(said).length;
  const captions: WordTiming[] = [];
  let [next, opening, clock] = [0, '', 0];
  pieces.forEach((piece, index) => {
    const first = next;
    while (next < spoken.length && Math.floor(spoken[next]!.piece * scale) <= index) next++;
    const isSaid = next > first;
    const startMs = isSaid ? Math.max(clock, spoken[first]!.startMs) : clock;
    if (isSaid) clock = Math.max(startMs, spoken[next - 1]!.endMs);
    const last = captions[captions.length - 1];
    const isMute = !isSaid && !isSpeakable(piece);
    if (isMute && (!last || opening || (OPENING.test(piece) && index < pieces.length - 1))) opening += `${piece} `;
    else if (last && (isMute || continuesNumber(last.text, piece)))
      Object.assign(last, { text: `${last.text} ${piece}`, endMs: clock });
    else {
      captions.push({ text: opening + piece, startMs, endMs: clock });
      opening = '';
    }
  });
  const last = captions[captions.length - 1];
  if (last && opening) last.text += ` ${opening.trim()}`;
  return captions;
}
