import { type Token, tokenize } from '@/features/language';

export interface Replacement {
  words: string;
  /** The index of the token after what it replaces. */
  next: number;
}

const ARABIC_PREFIX = /^[وف]?[بلك]?$/;

/**
 * Finds the longest respelled name that starts at a token, whatever its case or accents. What grammar joins to the
 * name stays on it: "d'Oqto", "Oqto's", "وزليجة".
 */
export function respellingFinder(pronunciations: Readonly<Record<string, string>>) {
  const names = Object.entries(pronunciations)
    .map(([name, words]) => ({ keys: tokenize(name.trim()).map(({ key }) => key), words }))
    .filter(({ keys, words }) => keys.length > 0 && words.trim())
    .sort((a, b) => b.keys.length - a.keys.length);
  return (tokens: readonly Token[], at: number): Replacement | undefined => {
    const isApostrophe = (index: number) =>
      tokens[index]?.key === "'" && tokens[index].glued && tokens[index + 1]?.glued;
    const { key: first, text, type } = tokens[at]!;
    for (const { keys, words } of names) {
      const prefix = first.slice(0, -keys[0]!.length);
      const startsAt = (from: number, lead = '') =>
        keys.every((key, index) => tokens[from + index]?.key === (index ? key : lead + key));
      const joined = (before: string, next: number): Replacement =>
        isApostrophe(next) && tokens[next + 1]!.key === 's'
          ? { words: `${before}${words}'s`, next: next + 2 }
          : { words: before + words, next };
      if (ARABIC_PREFIX.test(prefix) && startsAt(at, prefix)) return joined(prefix, at + keys.length);
      if (type === 'letters' && isApostrophe(at + 1) && startsAt(at + 2))
        return joined(`${text}'`, at + 2 + keys.length);
    }
    return undefined;
  };
}

const LONGEST_ABBREVIATION = 4;

/** A key may end in ` Name` or ` 1`, and then holds only before a name or a number. */
export function findAbbreviation(
  table: ReadonlyMap<string, string>,
  tokens: readonly Token[],
  at: number,
): Replacement | undefined {
  let found: Replacement | undefined;
  let written = '';
  for (let next = at + 1; next <= at + LONGEST_ABBREVIATION; next++) {
    const token = tokens[next - 1];
    if (!token || (written && !token.glued)) break;
    written += token.text.replace(/[\u064b-\u0652]/g, '').replace('–', '-');
    const dotted = tokens[next]?.key === '.' && tokens[next]!.glued;
    const after = tokens[next + Number(dotted)];
    if (tokens[next]?.key === "'") continue;
    const context = after?.type === 'digits' ? ' 1' : /^[\p{Lu}\p{Lo}]/u.test(after?.text ?? '') ? ' Name' : '';
    const words = [written + context, written.toLowerCase() + context, written, written.toLowerCase()]
      .map((key) => table.get(key))
      .find(Boolean);
    // Its dot ends no sentence, unless the line ends there.
    if (words) found = { words, next: next + Number(dotted && after !== undefined && !written.startsWith('/')) };
  }
  return found;
}

/** "U.S.A.", which is said as letters and ends no sentence. */
export function findInitials(tokens: readonly Token[], at: number): Replacement | undefined {
  let next = at;
  const isInitial = () => /^\p{Lu}$/u.test(tokens[next]?.text ?? '') && (next === at || tokens[next]!.glued);
  let words = '';
  while (isInitial()) {
    words += tokens[next++]!.text;
    if (tokens[next]?.key !== '.') break;
    next++;
  }
  return words.length > 1 ? { words, next } : undefined;
}

/** A word with its apostrophes and hyphens. CamelCase is taken apart, but not "iPhone", "McKay" or "PDFs". */
export function readWord(tokens: readonly Token[], at: number): Replacement {
  let words = tokens[at]!.text;
  let next = at + 1;
  const isLatin = (token: Token | undefined) => token?.type === 'letters' && token.key < '\u0370';
  const joins = (sign: Token | undefined) => sign?.glued && /^['’‘\u2010\u2011-]$/.test(sign.text);
  while (isLatin(tokens[at]) && joins(tokens[next]) && tokens[next + 1]?.glued && isLatin(tokens[next + 1])) {
    words += tokens[next]!.key + tokens[next + 1]!.text;
    next += 2;
  }
  words = words
    .replace(/(\p{L}\p{Ll})(?=\p{Lu})/gu, (end) => (end === 'Mc' ? end : `${end} `))
    .replace(/(\p{Lu}{2})(?=\p{Lu}\p{Ll}{2})/gu, '$1 ');
  return { words, next };
}
