/** Controls, direction marks, soft hyphens and the BOM. Joiners stay, because emoji are built with them. */
const INVISIBLE = /[\0-\x08\x0e-\x1f\x7f-\x9f\u00ad\u061c\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]/g;
/** Text copied out of a PDF holds shaped Arabic letters and Latin ligatures, and a social post holds 𝗯𝗼𝗹𝗱 look-alikes. */
const SHAPED =
  /[\ufb00-\ufb06\ufb50-\ufdef\ufe70-\ufefc\u24b6-\u24e9\uff21-\uff3a\uff41-\uff5a\u210e\u{1d400}-\u{1d7ff}]+/gu;

/** Pasted text as it looks: plain spaces, `\n` line ends and nothing invisible. */
export const cleanText = (text: string): string =>
  text
    .replace(/\r\n?|[\v\f\u0085\u2028\u2029]/g, '\n')
    .replace(INVISIBLE, '')
    .replace(SHAPED, (shaped) => shaped.normalize('NFKC'))
    .replace(/[^\S\n]+/g, ' ')
    .replace(/ ?\n ?/g, '\n')
    .trim();

export const cleanLine = (text: string): string => cleanText(text).replace(/\n+/g, ' ');
