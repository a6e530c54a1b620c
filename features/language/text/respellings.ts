import { fold } from './fold';

const lettersOf = (text: string) => fold(text).replace(/[^\p{L}\p{N}]/gu, '');

/** The "Say it as" entries whose name a line may hold, whatever its case, accents, apostrophes or hamzas. */
export function respellingsIn(line: string, pronunciations: Readonly<Record<string, string>>): [string, string][] {
  const entries = Object.entries(pronunciations);
  const letters = entries.length > 0 ? lettersOf(line) : '';
  return entries.filter(([name]) => letters.includes(lettersOf(name))).sort();
}
