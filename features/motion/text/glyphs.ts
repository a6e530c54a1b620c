import { hasArabic } from '@/features/language';
import table from './glyphs.json';
import type { Face } from './types';

/**
 * For each font, its characters and how far each one's ink reaches above and below the baseline:
 * one letter for each, counting twenty-fifths of an em from "0". An Arabic letter loses its tail where it joins the next.
 * scripts/build-fonts.mjs writes it.
 */
const GLYPHS: Record<string, { chars: string; tops: string; bottoms: string; joinedBottoms?: string }> = table;

/** These two hold every character that any of the others does. */
const WIDEST_LATIN = 'Inter-800';
const WIDEST_ARABIC = 'NotoNaskhArabic-700';

const MARKS_ABOVE = /[\u064b\u064c\u064e\u064f\u0651-\u0654\u0670]/;
const MARKS_BELOW = /[\u064d\u0650\u0655]/;
const MARK_EMS = 0.24;

export const fileOf = (font: string): string => `fonts/${font}.ttf`;

const covers = (font: string, text: string) => Array.from(text).every((char) => GLYPHS[font]!.chars.includes(char));

/** Every font that text in these faces may need. */
export const fontFilesOf = (faces: readonly Face[]): string[] =>
  [
    ...new Set([
      WIDEST_LATIN,
      WIDEST_ARABIC,
      ...faces.flatMap((face) => [face.latin, face.arabic, face.stressed ?? [], face.details?.latin ?? []].flat()),
    ]),
  ].map(fileOf);

function drawableChar(char: string): string | null {
  const has = (chars: string) => covers(WIDEST_LATIN, chars) || covers(WIDEST_ARABIC, chars);
  if (has(char)) return char;
  if (/[\u2010-\u2012]/.test(char)) return '-';
  const plain = char.normalize('NFKC');
  return has(plain) ? plain : null;
}

/** Emoji, and whatever else no bundled font can draw, are left out. A styled letter becomes its plain one. */
export const drawable = (text: string): string =>
  Array.from(
    text.normalize('NFC'),
    (char) => drawableChar(char) ?? (/\p{Extended_Pictographic}/u.test(char) ? ' ' : ''),
  ).join('');

/** The stretches of a text that `drawable` leaves out. */
export const undrawable = (text: string): string[] =>
  Array.from(text.normalize('NFC'), (char) => (/\s/.test(char) || drawableChar(char) ? ' ' : char))
    .join('')
    .split(' ')
    .filter((stretch) => /[^\p{C}\p{M}]/u.test(stretch));

export const isArabicRun = (text: string): boolean => /[\u0600-\u06ff]/.test(text);

/** One font for a whole run, so that a rare letter never breaks a word's joins or its weight. */
export function fontFor(run: string, face: Face, stressed: boolean): string {
  const [wanted, widest] = isArabicRun(run)
    ? [face.arabic, WIDEST_ARABIC]
    : [(stressed && face.stressed) || face.latin, WIDEST_LATIN];
  return covers(wanted, run) ? wanted : widest;
}

/** In ems. Never less than a plain letter's height, so that lines keep an even look. */
export function inkOf(run: string, font: string): { top: number; bottom: number } {
  const { chars, tops, bottoms, joinedBottoms = bottoms } = GLYPHS[font]!;
  const letters = (hasArabic(run) ? 'د' : 'H') + run.replace(/\p{M}/gu, '');
  let [top, bottom] = [48, 48];
  for (let index = 0; index < letters.length; index++) {
    const at = chars.indexOf(letters[index]!);
    if (at < 0) continue;
    const joins = index + 1 < letters.length && letters[index + 1] !== 'ء';
    top = Math.max(top, tops.charCodeAt(at));
    bottom = Math.max(bottom, (joins ? joinedBottoms : bottoms).charCodeAt(at));
  }
  return {
    top: (top - 48) / 25 + (MARKS_ABOVE.test(run) ? MARK_EMS : 0),
    bottom: (bottom - 48) / 25 + (MARKS_BELOW.test(run) ? MARK_EMS : 0),
  };
}
