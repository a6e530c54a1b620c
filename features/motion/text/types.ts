import type { Font, Rect, TextSource } from '@/features/drawing';
import type { Detail, Language } from '@/features/language';

/** What moves as one: a word with its punctuation, or a figure with its sign. */
export interface Word {
  text: string;
  /** For matching: folded, with no punctuation. */
  key: string;
  stressed: boolean;
  /** It is one thing with the next word, as in a name or "7 am": they share a stress, a caption and, if they can, a line. */
  tied: boolean;
  /** The price, date, link or other detail that it is part of, and which of its characters are. */
  detail?: { whole: Detail; from: number; to: number };
  /** It keeps its case in a face of capitals, as every detail does. */
  asTyped?: boolean;
  /** Its line ends after it. */
  breaks?: boolean;
  /** It is a piece of a word too long for any line, and the next word is the rest. */
  runsOn?: boolean;
  /** When the voice says it, from the scene's start. */
  spoken: { startMs: number; endMs: number } | null;
}

/** What decides how a text is read into words. */
export interface Reading {
  language: Language;
  region?: string | null;
  productName?: string | null;
  emphasis?: readonly string[];
}

/** A pair of bundled fonts, by file name without its folder and suffix. */
export interface Face {
  latin: string;
  arabic: string;
  /** For stressed Latin words, such as an italic.  */
  stressed?: string;
  capitals?: boolean;
  /** In ems. */
  tracking?: number;
  leading?: number;
  /** Evens out fonts that look small or large for their size. */
  latinScale?: number;
  arabicScale?: number;
  /** Another Latin font for details and rows that match, where this one has no small letters or no plain figures. */
  details?: { match: RegExp; latin: string; latinScale: number };
}

export interface Faces {
  display: Face;
  body: Face;
}

export interface SetOptions {
  face?: keyof Faces;
  maxSize?: number;
  maxLines?: number;
  /** `start` is the right in Arabic. */
  align?: 'start' | 'center' | 'end';
  valign?: 'top' | 'middle' | 'bottom';
  /** Each line gets the size at which it fills the width. */
  justify?: boolean;
  /** In ems, between one line's ink and the next's, and added to each space. */
  lineGap?: number;
  wordGap?: number;
  /** Leaves no room for a mark around stressed words. */
  unmarked?: boolean;
  /** A caption, a step of a count or an ornament: it is not one of the scene's blocks of text. */
  aside?: boolean;
}

export interface PlacedRun {
  text: string;
  font: Font;
  x: number;
  width: number;
  source?: TextSource;
}

export interface PlacedWord {
  word: Word;
  runs: PlacedRun[];
  /** As wide as its runs, and as tall as its line's ink. */
  box: Rect;
  baseline: number;
  size: number;
  line: number;
}

export interface TextBlock {
  bounds: Rect;
  /** Of its smallest line. */
  size: number;
  /** In reading order. */
  words: PlacedWord[];
  lines: Rect[];
  face: keyof Faces;
  marked: boolean;
}
