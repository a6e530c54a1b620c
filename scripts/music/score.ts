/** The notation that the pieces are written in. */
import type { Loop } from '@/features/sound';
import type { Random } from '@/utils';
import type { InstrumentId } from './instruments';

export interface Part {
  instrument: InstrumentId;
  /** Its loudness against the other parts of a section, in dB. */
  db: number;
  /**
   * Bars are split by `|` and repeat. A bar's steps share it evenly: one to a letter, or one to a word where there are
   * spaces. `X`, `x` and `o` strike the chord or the drum, from hard to soft. `1` to `4` are the chord's notes from
   * below, `b` its bass, `f` the fifth and `B` the octave above that. `F#4` is that note, `-` holds and `.` rests.
   */
  pattern: string;
  octave?: number;
  /** From -1, left, to 1. */
  pan?: number;
  /** How much goes to the reverb, and to an echo of three sixteenths. */
  room?: number;
  echo?: number;
  /** How far it dips on each beat, from 0 to 1. */
  pump?: number;
  /** Nothing above this many hertz. */
  below?: number;
  /** Each note rings to the end of its bar, as under a piano's pedal. */
  pedal?: boolean;
  /** Seconds between the notes of a chord. */
  strum?: number;
}

export interface Score {
  /** The notes that it may use. */
  scale: string;
  /** A chord to a bar, each as its bass and then its voicing. The bridge has three, and ends on the last of `chords`. */
  chords: string;
  bridgeChords: string;
  finalChord: string;
  /** How late every second sixteenth comes, as a share of one. */
  swing?: number;
  /** Seconds in which the reverb dies away. */
  hall: number;
  sections: Record<Loop | 'ending', Part[]>;
}

export interface Note {
  /** In seconds. */
  at: number;
  length: number;
  /** As MIDI counts. */
  key: number;
  /** From 0 to 1. */
  velocity: number;
}

export const part = (instrument: InstrumentId, db: number, pattern: string, more: Partial<Part> = {}): Part => ({
  instrument,
  db,
  pattern,
  ...more,
});

/** The same part with another pattern. */
export const playing = (given: Part, pattern: string, db = given.db): Part => ({ ...given, pattern, db });

export function keyOf(name: string): number {
  const [, letter, sign, octave] = /^([A-G])([#b]?)(\d)$/.exec(name) ?? [];
  if (!letter) throw new Error(`${name} is no note`);
  return 12 * (Number(octave) + 1) + 'C D EF G A B'.indexOf(letter) + (sign === '#' ? 1 : sign ? -1 : 0);
}

export function chordsOf(score: Score, section: Loop | 'ending'): number[][] {
  const read = (chords: string) => chords.split('|').map((chord) => chord.trim().split(' ').map(keyOf));
  if (section === 'ending') return read(`${score.finalChord}|${score.finalChord}`);
  return section === 'bridge' ? [...read(score.bridgeChords), read(score.chords)[3]!] : read(score.chords);
}

const STRIKES: Record<string, number> = { X: 1, x: 0.78, o: 0.5 };
const ABOVE_BASS: Record<string, number> = { b: 0, f: 7, B: 12 };

function keysOf(step: string, chord: number[]): number[] {
  if (step in STRIKES) return chord.slice(1);
  if (step in ABOVE_BASS) return [chord[0]! + ABOVE_BASS[step]!];
  return [/^\d$/.test(step) ? chord[Number(step)]! : keyOf(step)];
}

/** A part as a player would play it: leaning on the beats, and never twice the same. */
export function notesOf(given: Part, chords: number[][], beat: number, swing: number, random: Random): Note[] {
  const bars = given.pattern.split('|').map((bar) => bar.trim());
  const notes: Note[] = [];
  let held: Note[] = [];
  chords.forEach((chord, bar) => {
    const written = bars[bar % bars.length]!;
    const steps = written.split(written.includes(' ') ? ' ' : '');
    const length = (4 * beat) / steps.length;
    steps.forEach((step, index) => {
      if (step === '-' && given.pedal && index > 0) return;
      if (step === '-') return held.forEach((note) => (note.length += length));
      const sixteenth = (16 * index) / steps.length;
      const lean = sixteenth % 8 === 0 ? 1 : sixteenth % 4 === 0 ? 0.94 : sixteenth % 2 === 0 ? 0.86 : 0.76;
      const at = 4 * beat * bar + length * index + (sixteenth % 2 === 1 ? (swing * beat) / 4 : 0);
      const late = index === 0 ? 0 : random.between(0, 0.006);
      held = (step === '.' ? [] : keysOf(step, chord)).map((key, nth) => ({
        at: at + late + nth * (given.strum ?? 0),
        length: given.pedal ? 4 * beat * (bar + 1) - at : length,
        key: key + 12 * (given.octave ?? 0),
        velocity: (STRIKES[step] ?? 0.85) * lean * random.between(0.9, 1),
      }));
      notes.push(...held);
    });
  });
  return notes;
}
