import {
  cleanText,
  type Detail,
  type Language,
  quantityAt,
  type PlacedQuantity,
  readDetails,
  type Token,
  tokenize,
} from '@/features/language';
import { inLatinLetters } from './alphabets';
import { ARABIC } from './arabic';
import { rewordDetail } from './details';
import { ENGLISH } from './english';
import { FRENCH } from './french';
import { findFraction, findRoman } from './numerals';
import { findAbbreviation, findInitials, readWord, type Replacement, respellingFinder } from './phrases';
import { sayDigits, sayQuantity } from './quantity';
import { nameInAddress, nameOfSign, pauseOfSign, type SignPlace } from './signs';
import type { Around, Pause, SpokenWord, Wording } from './types';

const WORDINGS: Record<Language, Wording> = { en: ENGLISH, fr: FRENCH, ar: ARABIC };
const PAUSE_ORDER: readonly Pause[] = ['', ',', ':', '.', '!', '?'];
/** Nobody says these at the head of a web address. */
const SCHEME = /^(?:https?:\/\/)?(?:www\.)?/i;
/** The footnotes of a pasted page. */
const CITATION = /\[(?:\p{Nd}{1,3}(?:[,–-] ?\p{Nd}{1,3})*|[a-z]|citation needed|réf\. nécessaire)\]/gu;

export interface SpeechContext {
  pronunciations?: Readonly<Record<string, string>>;
  region?: string | null;
}

/** The index of the space-separated piece that each token lies in. */
function piecesOf(text: string, tokens: readonly Token[]): number[] {
  const ends = Array.from(text.matchAll(/\S+/g), ({ 0: piece, index }) => index + piece.length);
  let piece = 0;
  return tokens.map(({ start }) => {
    while (piece < ends.length - 1 && ends[piece]! <= start) piece++;
    return piece;
  });
}

function wordsOf(text: string, language: Language, context: SpeechContext, found: readonly Detail[]): SpokenWord[] {
  const wording = WORDINGS[language];
  const tokens = tokenize(text);
  const pieces = piecesOf(text, tokens);
  const details = new Map(found.map((detail) => [detail.start, detail]));
  const findRespelling = respellingFinder(context.pronunciations ?? {});
  let previous: PlacedQuantity | undefined;
  const spoken: SpokenWord[] = [];
  let numberEnd = -1;

  const tokenFrom = (at: number, position: number) => {
    while (at < tokens.length && tokens[at]!.start < position) at++;
    return at;
  };

  function pause(kind: Pause) {
    const last = spoken[spoken.length - 1];
    if (last && PAUSE_ORDER.indexOf(kind) > PAUSE_ORDER.indexOf(last.pause)) last.pause = kind;
  }

  /** Where the words replace several pieces, as in "12 €", each piece gets its share. */
  function say(at: number, { words, next }: Replacement): number {
    const list = words
      .replace(/ +,/g, ',')
      .split(' ')
      .filter((word) => /[^,]/.test(word));
    const [first, count] = [pieces[at]!, pieces[next - 1]! - pieces[at]! + 1];
    list.forEach((word, index) => {
      const piece = first + Math.floor((index * count) / list.length);
      spoken.push({ text: word.replace(/,$/, ''), piece, pause: word.endsWith(',') ? ',' : '' });
    });
    return next;
  }

  function around(next: number): Around {
    const [last, after] = [spoken[spoken.length - 1], tokens[next]];
    return {
      before: last && !last.pause ? last.text.toLowerCase() : '',
      after: after?.type === 'letters' ? after.text.toLowerCase() : '',
    };
  }

  const plain = (at: number): Replacement =>
    tokens[at]!.type === 'digits' ? { words: sayDigits(tokens[at]!.key, wording), next: at + 1 } : readWord(tokens, at);

  function respelled(at: number): Replacement | undefined {
    const found = findRespelling(tokens, at);
    const words = found && wordsOf(found.words, language, {}, []).map((word) => word.text);
    return found && { words: words!.join(' '), next: found.next };
  }

  function address(at: number, { text: written, start, end: to }: Detail): number {
    const from = start + SCHEME.exec(written)![0].length;
    const end = tokenFrom(at, to);
    for (at = tokenFrom(at, from); at < end;) {
      const token = tokens[at]!;
      const name = nameInAddress(token);
      const sign = token.type === 'sign' ? { words: name ? wording.signs[name] : '', next: at + 1 } : undefined;
      const isEnding = tokens[at - 1]?.key === '.' && token.key.length === 2 && !/^(?:co|me)$/.test(token.key);
      at = say(at, respelled(at) ?? sign ?? (isEnding ? { words: token.key.toUpperCase(), next: at + 1 } : plain(at)));
    }
    return Math.max(at, end);
  }

  function reworded(at: number, detail: Detail): Replacement | undefined {
    const next = tokenFrom(at, detail.end);
    const words = rewordDetail(detail, wording, around(next));
    if (words === undefined) return undefined;
    // The dot of "Elm St." or "5 p.m." ends no sentence that goes on.
    const isOwnDot = /^\.(?:,| \p{Ll})/u.test(text.slice(detail.end, detail.end + 3)) && /\p{L}$/u.test(detail.text);
    numberEnd = detail.end;
    return {
      words: textOf(wordsOf(words, language, context, [])).replace(/[.:!?]/g, ''),
      next: next + Number(isOwnDot),
    };
  }

  /** A quantity in digits or stars, which may start with the minus sign before it. */
  function writtenAt(at: number) {
    const first = tokens[at]?.key === '-' ? at + 1 : at;
    const found = quantityAt(text, { tokens, at: first, language }, previous);
    return found?.at === at && (!found.inWords || !/\p{L}/u.test(found.text)) ? found : undefined;
  }

  function quantity(at: number): Replacement | undefined {
    const found = writtenAt(at);
    if (!found) return undefined;
    previous = found;
    const noun =
      found.kind === 'number' && !found.plus && tokens[found.next]?.type === 'letters' ? tokens[found.next]!.text : '';
    const counted = noun && wording.withNoun?.(found.value, noun, around(found.next));
    if (counted) return { words: counted, next: found.next + 1 };
    const { words, end } = sayQuantity(found, language, wording, (position) => around(tokenFrom(at, position)));
    numberEnd = end;
    return { words, next: tokenFrom(at + 1, end) };
  }

  function sign(at: number): Replacement | undefined {
    const [token, next] = [tokens[at]!, tokens[at + 1]];
    const place: SignPlace = {
      token,
      next,
      afterNumber: tokens[at - 1]?.end === numberEnd || (token.key === '/' && tokens[at - 2]?.end === numberEnd),
      beforeNumber: writtenAt(at + 1) !== undefined || details.get(next?.start ?? -1)?.kind === 'date',
    };
    const name = nameOfSign(place);
    if (name) return { words: wording.signs[name], next: at + 1 };
    if (token.type !== 'sign') return undefined;
    pause(pauseOfSign(place));
    return { words: '', next: at + 1 };
  }

  for (let at = 0; at < tokens.length;) {
    const detail = details.get(tokens[at]!.start);
    const name = respelled(at);
    const isRespelled = name !== undefined && tokens[name.next - 1]!.end >= (detail?.end ?? 0);
    if (detail && !isRespelled && /link|email|handle/.test(detail.kind) && !detail.text.startsWith('#')) {
      at = address(at, detail);
      continue;
    }
    const replacement =
      (isRespelled ? name : detail && reworded(at, detail)) ??
      name ??
      findAbbreviation(wording.abbreviations, tokens, at) ??
      (detail?.kind === 'rating'
        ? undefined
        : findFraction(tokens, at, wording, detail?.kind === 'measurement' ? detail : undefined)) ??
      quantity(at) ??
      sign(at) ??
      findRoman(tokens, at, wording, around(at + 1)) ??
      findInitials(tokens, at);
    at = say(at, replacement ?? plain(at));
  }
  pause('.');
  return spoken;
}

/** The line as the words that are said, each with the piece of the line that it stands for. */
export function spokenForm(line: string, language: Language, context: SpeechContext = {}): SpokenWord[] {
  // Quotes are silent, and keep a footnote's place among the pieces.
  const text = line.replace(CITATION, (mark) => mark.replace(/\S/g, '"'));
  const words = wordsOf(text, language, context, readDetails(text, language, context.region));
  return words.map((word) => ({ ...word, text: inLatinLetters(word.text) || word.text }));
}

export const textOf = (words: readonly SpokenWord[]): string => words.map(({ text, pause }) => text + pause).join(' ');

/** The words of a line as the voice gets them. */
export const spokenText = (line: string, language: Language, region?: string | null): string =>
  textOf(spokenForm(cleanText(line), language, { region }));
