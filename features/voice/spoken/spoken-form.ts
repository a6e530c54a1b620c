import { type Language, readQuantities, type Token, tokenize } from '@/features/language';
import { ARABIC } from './arabic';
import { ENGLISH } from './english';
import { FRENCH } from './french';
import { findAbbreviation, findInitials, readWord, type Replacement, respellingFinder } from './phrases';
import { sayDigits, sayQuantity } from './quantity';
import { nameInAddress, nameOfSign, pauseOfSign, type SignPlace } from './signs';
import type { Pause, SpokenWord, Wording } from './types';

const WORDINGS: Record<Language, Wording> = { en: ENGLISH, fr: FRENCH, ar: ARABIC };
const PAUSE_ORDER: readonly Pause[] = ['', ',', ':', '.', '!', '?'];
const ADDRESS = /\b(https?:\/\/)?(www\.)?(?:[\w.+-]{1,64}@)?(?:[a-z\d-]{1,63}\.){1,5}[a-z]{2,12}\b(?:\/[\w/.-]*\w)?/gi;
/** Only these end an address that has a capital, since "fresh.Order now" is two sentences. */
const COMMON_DOMAIN = /\.(?:com|net|org|io|app|fr|ma|ai|co)\b/i;

/** For each token that starts a web or mail address: where its spoken part starts and ends. */
function addressesIn(text: string): Map<number, [from: number, to: number]> {
  const found = Array.from(text.matchAll(ADDRESS)).filter(
    ([whole]) => /[a-z]{2}[^.]*\./i.test(whole) && (COMMON_DOMAIN.test(whole) || /\.[a-z]+(?:\/|$)/.test(whole)),
  );
  return new Map(
    found.map(({ 0: whole, 1: scheme = '', 2: www = '', index }) => [
      index,
      [index + scheme.length + www.length, index + whole.length],
    ]),
  );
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

/** The line as the words that are said, each with the piece of the line that it stands for. */
export function spokenForm(
  text: string,
  language: Language,
  pronunciations: Readonly<Record<string, string>> = {},
): SpokenWord[] {
  const wording = WORDINGS[language];
  const tokens = tokenize(text);
  const pieces = piecesOf(text, tokens);
  const written = readQuantities(text, language).filter(({ inWords, text: span }) => !inWords || !/\p{L}/u.test(span));
  const quantities = new Map(written.map((quantity) => [quantity.start, quantity]));
  const addresses = addressesIn(text);
  const findRespelling = respellingFinder(pronunciations);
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
    const list = words.split(' ').filter(Boolean);
    const [first, count] = [pieces[at]!, pieces[next - 1]! - pieces[at]! + 1];
    list.forEach((word, index) => {
      const piece = first + Math.floor((index * count) / list.length);
      spoken.push({ text: word.replace(/,$/, ''), piece, pause: word.endsWith(',') ? ',' : '' });
    });
    return next;
  }

  /** "½" is one sign, whose key is 1⁄2. */
  const fraction = (at: number): Replacement | undefined => {
    const { key } = tokens[at]!;
    const words = /^\d⁄\d$/.test(key) && wording.fractions[key.replace('⁄', '/')];
    return words ? { words, next: at + 1 } : undefined;
  };

  const plain = (at: number): Replacement =>
    tokens[at]!.type === 'digits' ? { words: sayDigits(tokens[at]!.key, wording), next: at + 1 } : readWord(tokens, at);

  function respelled(at: number): Replacement | undefined {
    const found = findRespelling(tokens, at);
    const words = found && spokenForm(found.words, language).map((word) => word.text);
    return found && { words: words!.join(' '), next: found.next };
  }

  function address(at: number, [from, to]: [number, number]): number {
    const end = tokenFrom(at, to);
    for (at = tokenFrom(at, from); at < end;) {
      const token = tokens[at]!;
      const name = nameInAddress(token);
      const sign = token.type === 'sign' ? { words: name ? wording.signs[name] : '', next: at + 1 } : undefined;
      const isEnding = tokens[at - 1]?.key === '.' && token.key.length === 2 && token.key !== 'co';
      at = say(at, respelled(at) ?? sign ?? (isEnding ? { words: token.key.toUpperCase(), next: at + 1 } : plain(at)));
    }
    return Math.max(at, end);
  }

  function quantity(at: number): Replacement | undefined {
    const found = quantities.get(tokens[at]!.start);
    if (!found) return undefined;
    const last = spoken[spoken.length - 1];
    const { words, end } = sayQuantity(found, language, wording, (position) => {
      const after = tokens[tokenFrom(at, position)];
      return {
        before: last && !last.pause ? last.text.toLowerCase() : '',
        earlier: spoken[spoken.length - 2]?.text.toLowerCase(),
        after: after?.type === 'letters' ? after.text.toLowerCase() : '',
      };
    });
    numberEnd = end;
    return { words, next: tokenFrom(at + 1, end) };
  }

  function sign(at: number): Replacement | undefined {
    const [token, next] = [tokens[at]!, tokens[at + 1]];
    const place: SignPlace = {
      token,
      next,
      afterNumber: tokens[at - 1]?.end === numberEnd || (token.key === '/' && tokens[at - 2]?.end === numberEnd),
      beforeNumber: next !== undefined && quantities.has(next.start),
    };
    const name = nameOfSign(place);
    if (name) return { words: wording.signs[name], next: at + 1 };
    if (token.type !== 'sign') return undefined;
    pause(pauseOfSign(place));
    return { words: '', next: at + 1 };
  }

  for (let at = 0; at < tokens.length;) {
    const span = addresses.get(tokens[at]!.start);
    const name = respelled(at);
    if (span && !(name && tokens[name.next - 1]!.end >= span[1])) at = address(at, span);
    else {
      const replacement =
        name ?? findAbbreviation(wording.abbreviations, tokens, at) ?? quantity(at) ?? fraction(at) ?? sign(at);
      at = say(at, replacement ?? findInitials(tokens, at) ?? plain(at));
    }
  }
  pause('.');
  return spoken;
}

export const textOf = (words: readonly SpokenWord[]): string => words.map(({ text, pause }) => text + pause).join(' ');
