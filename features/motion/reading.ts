import { type Detail, hasArabic, readDetails } from '@/features/language';
import type { Scene } from '@/features/project';
import { clamp, sum } from '@/utils';

const GLANCE_MS = 500;
const WORD_MS = 300;
/** Rows are scanned, which is quicker than reading a sentence. */
const ROW_WORD_MS = 220;
const ENTRANCE_MS = 1000;
const LEAST_HOLD_MS = 2000;
const LONGEST_HOLD_MS = 7000;
const CLOSING_HOLD_MS = 3000;
/** The logo has landed and made room for the closing card by then. */
export const REVEALED_MS = 1300;

const wordsIn = (text: string) => text.split(/\s+/).filter((word) => /[\p{L}\p{N}]/u.test(word)).length;

/** How long a block of text must stand whole to be read. */
export const holdMsOf = (text: string): number => GLANCE_MS + WORD_MS * wordsIn(text);

/** How long all of a scene's rows stand together. Nobody reads every way to get in touch, so those take a fixed time. */
export function rowsHoldMs({ data }: Pick<Scene, 'data'>): number {
  if (data?.kind === 'contact') return CLOSING_HOLD_MS;
  const words = sum((data?.rows ?? []).map(({ text, label }) => wordsIn(`${text} ${label}`)));
  return clamp(GLANCE_MS + ROW_WORD_MS * words, LEAST_HOLD_MS, LONGEST_HOLD_MS);
}

/** The shortest scene in which its rows can enter and be read. It is 0 without rows. */
export function rowsReadingMs(scene: Pick<Scene, 'data'> & Partial<Pick<Scene, 'layoutId'>>): number {
  if (!scene.data?.rows.length) return 0;
  return (scene.layoutId === 'logo-reveal' ? REVEALED_MS : 0) + ENTRANCE_MS + rowsHoldMs(scene);
}

const TO_TAKE_DOWN: readonly Detail['kind'][] = ['phone', 'link', 'email', 'handle', 'code', 'place'];

/** The scene length in which a number, a link or an address in its headline can be taken down. It is 0 without one. */
export function takingDownMs({ text }: Pick<Scene, 'text'>): number {
  const details = readDetails(text, hasArabic(text) ? 'ar' : 'en');
  return details.some(({ kind }) => TO_TAKE_DOWN.includes(kind)) ? ENTRANCE_MS + CLOSING_HOLD_MS : 0;
}
