import { cleanLine, fold } from '@/features/language';

/** Word processors put a tab after theirs, which may be a letter or a glyph of the Symbol font. */
const LIST_MARK = /^\s*(?:[•◦▪▫■●○‣⁃·➢➤\uf0a7\uf0b7\uf0d8]\s*|(?:[-*+–—>]|\p{Nd}{1,2}[.)-])\s+|(?:o|[a-z][.)])\t)/u;
const MINUS = /^\s*[-–]\s\p{Sc}?\p{Nd}[\p{Nd}.,]*\s?[%٪\p{Sc}]/u;
const DIRECTION =
  /^(?:(?:\S+ ){0,2}(?:pause|beat|silence|music|musique|laughs?|laughter|rires?|applause|sighs?)(?: \d\S*(?: sec\S*)?)?|smil(?:es?|ing)|sourire|(?:sfx|visual|b-roll|cut to|fade (?:in|out|to))\b.*|(?:وقفه|توقف|صمت|موسيقي)(?: \S+)?)$/;
/** These say what the viewer gets, where a direction would not. */
const OFFERED = /^(?:live|free|with|no|avec|sans) /;
/** A code fence, or a note such as "[Upbeat music]". */
const FENCE_OR_NOTE = /^(?:(?:```|~~~)\w*|\[[^\]]*\])$/;

/** The lines without their bullets and numbers. "- 50 %" is a discount, unless every line starts with a dash. */
export function withoutListMarks(lines: readonly string[]): string[] {
  const worded = lines.filter((line) => line.trim() !== '');
  const isDashed = worded.every((line) => /^\s*[-–]\s/.test(line)) && !worded.every((line) => MINUS.test(line));
  return lines.map((line) => (MINUS.test(line) && !isDashed ? line : line.replace(LIST_MARK, '')));
}

const withoutDirections = (text: string) =>
  text.replace(/ ?[([]([^()[\]]{1,80})[)\]]/g, (whole, inside: string) =>
    DIRECTION.test(fold(inside)) && !OFFERED.test(fold(inside)) ? '' : whole,
  );

const withoutEmphasis = (text: string) =>
  text.replace(/(^|[^\p{L}\p{N}*_])(\*{1,3}|_{1,2})([^\s*_](?:[^*_]*[^\s*_])?)\2(?![\p{L}\p{N}])/gu, '$1$3');

/** A cell's words, without Markdown's emphasis or directions such as "(pause)". */
export function wordsIn(cell: string): string {
  const text = withoutEmphasis(cleanLine(cell));
  return FENCE_OR_NOTE.test(text) ? '' : withoutDirections(text).trim();
}
