import { sum } from '@/utils';
import type { TextMeasurer } from '@/services/painter';
import { fileOf, fontFor, inkOf, isArabicRun } from './glyphs';
import { type Run, runsOf } from './runs';
import type { Face, Word } from './types';

/** Widths are measured once at this size, and scaled. */
const MEASURED_AT = 200;

/** All lengths are in ems. */
export interface ShapedRun extends Run {
  files: readonly string[];
  scale: number;
  tracking: number;
  width: number;
}

export interface ShapedWord {
  word: Word;
  /** As it is drawn, in the face's case. */
  text: string;
  runs: ShapedRun[];
  width: number;
  top: number;
  bottom: number;
}

export type Shaper = (words: readonly Word[], face: Face) => ShapedWord[];

/** Greek and a few other letters have capitals that no bundled font holds. */
const inCaseOf = ({ text, detail, asTyped }: Word, { capitals }: Face) =>
  capitals && !detail && !asTyped ? text.replace(/[a-zà-öø-ÿœ]+/g, (letters) => letters.toUpperCase()) : text;

function faceFor({ detail, text, asTyped }: Word, face: Face): Face {
  if (!face.details?.match.test(detail?.whole.text ?? (asTyped || /^\P{L}+$/u.test(text) ? text : ''))) return face;
  const { latin, latinScale } = face.details;
  return { arabic: face.arabic, arabicScale: face.arabicScale, latin, latinScale };
}

export function createShaper(measurer: TextMeasurer, rtl: boolean): Shaper {
  const widths = new Map<string, number>();
  const fileLists = new Map<string, readonly string[]>();

  function shapeRun(run: Run, face: Face, stressed: boolean) {
    const font = fontFor(run.text, face, stressed);
    const arabic = isArabicRun(run.text);
    const scale = (arabic ? face.arabicScale : face.latinScale) ?? 1;
    const tracking = arabic ? 0 : (face.tracking ?? 0);
    const files = fileLists.get(font) ?? [fileOf(font)];
    fileLists.set(font, files);
    const name = `${font} ${tracking} ${run.text}`;
    const width =
      widths.get(name) ??
      measurer.measure(run.text, { files, size: MEASURED_AT, letterSpacing: tracking * MEASURED_AT }) / MEASURED_AT;
    widths.set(name, width);
    const { top, bottom } = inkOf(run.text, font);
    return { ...run, files, scale, tracking, width: width * scale, top: top * scale, bottom: bottom * scale };
  }

  return (words, face) => {
    const cased = words.map((word) => ({ text: inCaseOf(word, face), detail: word.detail }));
    return runsOf(cased, rtl).map((plain, index) => {
      const word = words[index]!;
      const runs = plain.map((run) => shapeRun(run, faceFor(word, face), word.stressed));
      return {
        word,
        text: cased[index]!.text,
        runs,
        width: sum(runs.map((run) => run.width)),
        top: Math.max(...runs.map((run) => run.top)),
        bottom: Math.max(...runs.map((run) => run.bottom)),
      };
    });
  };
}
