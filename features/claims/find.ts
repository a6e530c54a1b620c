import type { Language } from '@/features/language';
import type { ClaimKind } from '@/features/project';
import { isSupported } from './facts';
import { type Figure, figuresOf } from './figures';

export type FoundClaim = Pick<Figure, 'kind' | 'span' | 'sentence' | 'start' | 'end'>;

/** The ratings, prices, shares and user counts of a line that none of the passages supports. */
export const findClaims = (line: string, facts: readonly string[], language: Language): FoundClaim[] =>
  figuresOf(line, language)
    .filter((figure) => !isSupported(figure, facts, language))
    .map(({ kind, span, sentence, start, end }) => ({ kind, span, sentence, start, end }));

export function checkLine({ brief, line, language }: { brief: string; line: string; language: Language }): {
  flagged: boolean;
  kind: ClaimKind | null;
} {
  const [first] = findClaims(line, [brief], language);
  return { flagged: first !== undefined, kind: first?.kind ?? null };
}
