import { fold } from './fold';

/** A piece of a text, with `text === source.slice(start, end)`. */
export interface Span {
  text: string;
  start: number;
  end: number;
}

export interface Word extends Span {
  /** The folded text. */
  key: string;
}

export interface Token extends Word {
  type: 'letters' | 'digits' | 'sign';
  /** No space lies between it and the token before. */
  glued: boolean;
}

const DIGIT = '0-9\\u0660-\\u0669\\u06f0-\\u06f9\\uff10-\\uff19';
const UNSEEN = '\\u00ad\\u061c\\u200b-\\u200f\\u202a-\\u202e\\u2060\\u2066-\\u2069\\ufeff\\ufe0e\\ufe0f';
const ARABIC_RUN = '[\\u0620-\\u065f\\u066e-\\u06d3]+';
const OTHER_RUN = '(?:(?![\\u0620-\\u06d3])\\p{L}\\p{M}*)+';
const TOKEN = new RegExp(`([^\\S\\n\\ufeff]+)|([${UNSEEN}]+)|([${DIGIT}]+)|(${ARABIC_RUN}|${OTHER_RUN})|[^]`, 'gu');
const WORD = /[\p{L}\p{N}](?:[\p{L}\p{N}\p{M}]|['’-](?=[\p{L}\p{N}])|[.,:/٫٬](?=\p{N})(?<=\p{N}.))*/gu;

/** Runs of letters of one script, runs of digits, and single signs, of which a line end is one. */
export function tokenize(text: string): Token[] {
  const tokens: Token[] = [];
  let glued = false;
  for (const match of text.matchAll(TOKEN)) {
    if (match[1]) glued = false;
    if (match[1] || match[2]) continue;
    const type = match[3] ? 'digits' : match[4] ? 'letters' : 'sign';
    const start = match.index;
    tokens.push({ text: match[0], start, end: start + match[0].length, key: fold(match[0]), type, glued });
    glued = true;
  }
  return tokens;
}

/** Words as a reader counts them: "2,400", "l’appli" and "note-taking" are one each. Punctuation is left out. */
export const splitWords = (text: string): Word[] =>
  Array.from(text.matchAll(WORD), ({ 0: word, index }) => ({
    text: word,
    start: index,
    end: index + word.length,
    key: fold(word),
  }));

export const countWords = (text: string): number => text.match(WORD)?.length ?? 0;
