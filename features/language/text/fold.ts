const ASCII = /^[\0-\x7f]*$/;
const IGNORED = /[\p{M}\u0640\u00ad\u061c\u200b-\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]/gu;
const VARIANT = /[ٱىیةکœæß’‘ʼ\u2010-\u2015\u2212]/g;
const PLAIN: Record<string, string> = {
  ٱ: 'ا',
  ى: 'ي',
  ی: 'ي',
  ة: 'ه',
  ک: 'ك',
  œ: 'oe',
  æ: 'ae',
  ß: 'ss',
  '’': "'",
  '‘': "'",
  ʼ: "'",
};
const ARABIC = /[\u0620-\u064a\u066e-\u06d3\u0750-\u077f\ufb50-\ufdef\ufe70-\ufefc]/;

/** Each of these scripts' digits starts at a multiple of 16, so the low bits are the value. */
export const toWesternDigits = (text: string): string =>
  text.replace(/[\u0660-\u0669\u06f0-\u06f9\uff10-\uff19]/g, (digit) => String(digit.charCodeAt(0) & 15));

/** For comparing only: no case, accents, vowel marks, hamza seats or direction marks. The length may change. */
export function fold(text: string): string {
  if (ASCII.test(text)) return text.toLowerCase();
  const bare = text.normalize('NFKD').toLowerCase().replace(IGNORED, '');
  return toWesternDigits(bare.replace(VARIANT, (variant) => PLAIN[variant] ?? '-'));
}

export const hasArabic = (text: string): boolean => ARABIC.test(text);

/**
 * A folded word, then what it could be without the conjunction, preposition and article that Arabic writes onto it.
 * Only a lexicon can tell which is right.
 */
export function stemsOf(key: string): string[] {
  const stems = [key];
  if (key.length < 3 || !'وفبلكا'.includes(key[0]!)) return stems;
  let rest = key;
  if (/^[وف]/.test(rest)) stems.push((rest = rest.slice(1)));
  if (/^لل../.test(rest)) stems.push(rest.slice(1), (rest = `ا${rest.slice(1)}`));
  else if (/^[بلك]../.test(rest)) stems.push((rest = rest.slice(1)));
  if (/^ال../.test(rest)) stems.push(rest.slice(2));
  return stems;
}

/** A set of folded words from a list separated by white space. */
export const wordSet = (list: string): ReadonlySet<string> => new Set(fold(list).trim().split(/\s+/));

/** Whether a folded word is in the set, with or without its Arabic prefixes. */
export const isIn = (words: ReadonlySet<string>, key: string | undefined): boolean =>
  key !== undefined && (words.has(key) || (key.charCodeAt(0) > 0x600 && stemsOf(key).some((stem) => words.has(stem))));
