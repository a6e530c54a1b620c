import { type Language, splitSentences } from '@/features/language';
import type { ClaimKind } from '@/features/project';
import { isSupported } from './facts';
import { type Figure, figuresOf } from './figures';
import { strayDetails } from './particulars';

export type FoundClaim = Pick<Figure, 'kind' | 'span' | 'sentence' | 'start' | 'end'>;

/** The ratings, prices, shares and user counts of a line that none of the passages supports, and the details that differ from theirs. */
export function findClaims(line: string, facts: readonly string[], language: Language): FoundClaim[] {
  const figures = figuresOf(line, language)
    .filter((figure) => !isSupported(figure, facts, language))
    .map(({ kind, span, sentence, start, end }) => ({ kind, span, sentence, start, end }));
  const details = strayDetails(line, facts, language).map(({ text, start, end }): FoundClaim => {
    const around = splitSentences(line, language).filter((sentence) => sentence.end > start && sentence.start < end);
    return { kind: 'other', span: text, sentence: line.slice(around[0]!.start, around.pop()!.end), start, end };
  });
  return [...figures, ...details].sort((a, b) => a.start - b.start);
}

export function checkLine({ brief, line, language }: { brief: string; line: string; language: Language }): {
  flagged: boolean;
  kind: ClaimKind | null;
} {
  const [first] = findClaims(line, [brief], language);
  return { flagged: first !== undefined, kind: first?.kind ?? null };
}
