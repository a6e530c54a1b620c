import bidiFactory from 'bidi-js';
import { hasArabic } from '@/features/language';
import { isArabicRun } from './glyphs';
import type { Word } from './types';

const bidi = bidiFactory();

/** Part of a word in one direction and one script. An odd level runs right to left. */
export interface Run {
  text: string;
  level: number;
}

const LATIN_CORE = /[$£€#@+−-]*[\p{Script=Latin}\d](?:[^\u0600-\u06ff]*[\p{Script=Latin}\d])?(?: ?[%€$£]|[+#°])*/gu;
const JOINS = /[\p{L}\p{M}]/u;

/** "$9.99", "10-20" and "C++" keep their own order inside Arabic, which the bidi algorithm alone would not give. */
const asOneUnit = (word: string) =>
  word.replace(LATIN_CORE, (core) => (/\p{L}/u.test(core) ? 'a' : '0').repeat(core.length));

/** A phone number, a link or any other detail with no Arabic word in it runs left to right, spaces and all. */
function directed({ text, detail }: Pick<Word, 'text' | 'detail'>): string {
  const plain = asOneUnit(text);
  if (!detail || hasArabic(detail.whole.text) || /^[\p{N}.,٫٬%٪$£€]+$/u.test(detail.whole.text)) return plain;
  const to = Math.min(detail.to, text.length);
  return plain.slice(0, detail.from) + 'a'.repeat(Math.max(0, to - detail.from)) + plain.slice(to);
}

/** Each word's runs, in reading order. */
export function runsOf(words: readonly Pick<Word, 'text' | 'detail'>[], rtl: boolean): Run[][] {
  if (!rtl && !words.some(({ text }) => isArabicRun(text))) return words.map(({ text }) => [{ text, level: 0 }]);
  const { levels } = bidi.getEmbeddingLevels(words.map(directed).join(' '), rtl ? 'rtl' : 'ltr');
  let offset = 0;
  return words.map(({ text: word }) => {
    const runs: Run[] = [];
    for (const char of word.split('')) {
      const level = levels[offset++]!;
      const last = runs[runs.length - 1];
      const sameKind = last?.level === level && isArabicRun(last.text) === isArabicRun(char);
      // A sign in right-to-left text is a run of its own, so that no painter has to guess its side.
      if (last && sameKind && (level % 2 === 0 || (hasArabic(last.text) && JOINS.test(char)))) last.text += char;
      else runs.push({ text: (level % 2 === 1 && bidi.getMirroredCharacter(char)) || char, level });
    }
    offset++;
    return runs;
  });
}

/** One line's pieces from left to right: rule L2 of the bidi algorithm. */
export function inVisualOrder<Piece extends { level: number }>(line: readonly Piece[]): Piece[] {
  const order = [...line];
  for (let level = Math.max(0, ...line.map((piece) => piece.level)); level > 0; level--) {
    for (let from = 0; from < order.length; from++) {
      let to = from;
      while (to < order.length && order[to]!.level >= level) to++;
      order.splice(from, to - from, ...order.slice(from, to).reverse());
      from = to;
    }
  }
  return order;
}
