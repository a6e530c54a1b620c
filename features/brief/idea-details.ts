import { cleanText, type Detail, type Language, readDetails, readQuantities } from '@/features/language';
import { detectHints } from './hints';

/** The details that an idea gives of its subject. The length that it asks of the video is a hint, and not one of them. */
export function detailsOfIdea(idea: string, language: Language, region?: string | null): Detail[] {
  const details = readDetails(cleanText(idea), language, region);
  const { seconds } = detectHints(idea);
  const length = details.find(
    ({ kind, text }) =>
      kind === 'measurement' && seconds !== null && readQuantities(text, language).pop()?.seconds === seconds,
  );
  return details.filter((detail) => detail !== length);
}
