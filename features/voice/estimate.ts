import type { Language } from '@/features/language';
import { spokenForm } from './spoken/spoken-form';

/** Fitted to Heart, Siwis and Sara, on the sentences in bench/voices. */
const PACE: Record<Language, { lineMs: number; letterMs: number }> = {
  en: { lineMs: 150, letterMs: 71 },
  fr: { lineMs: 100, letterMs: 60 },
  ar: { lineMs: 300, letterMs: 105 },
};
const PAUSE_MS = 160;

/** How long a line takes to say at the natural pace, with no model or lexicon loaded. */
export function estimateSpeechMs(text: string, language: Language): number {
  const words = spokenForm(text, language);
  if (words.length === 0) return 0;
  const { lineMs, letterMs } = PACE[language];
  const letters = words.reduce((total, word) => total + (word.text.match(/\p{L}/gu)?.length ?? 0), 0);
  return lineMs + letters * letterMs + (words.filter(({ pause }) => pause).length - 1) * PAUSE_MS;
}
