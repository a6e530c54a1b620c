import { part, playing, type Score } from '../score';

const piano = part('piano', 0, '1-3-2-4-1-3-2-3-', { room: 0.3, pedal: true });
const left = part('piano', -5, 'B-------', { room: 0.2 });
const bass = part('bass', -3, 'b--b--b-');
const kick = part('softKick', -6, 'x...x...x...x...');
const shaker = part('shaker', -17, 'o.x.o.x.o.x.o.xo', { pan: 0.3, room: 0.15 });
const snap = part('snap', -13, '..x...x.', { pan: -0.15, room: 0.35 });
const strings = part('strings', -5, 'x-------', { room: 0.4, below: 4500 });
const bell = part('bell', -7, 'A5 - - F#5 - - D5 - | F#5 - - - - - . . | B5 - - A5 - - G5 - | E5 - - - - - . .', {
  pan: 0.25,
  room: 0.45,
  echo: 0.2,
});

/** Piano in bright eighths over a light pulse. D major. */
export const daybreak: Score = {
  scale: 'D E F# G A B C#',
  chords: 'D2 A3 D4 F#4 A4 | B1 A3 D4 F#4 B4 | G1 B3 D4 G4 A4 | A1 A3 C#4 E4 A4',
  bridgeChords: 'E2 G3 B3 D4 G4 | F#2 A3 C#4 E4 A4 | G2 B3 D4 F#4 B4',
  finalChord: 'D2 A3 D4 F#4 D5',
  hall: 1.8,
  sections: {
    opening: [piano, left, playing(strings, 'x-------', -10), playing(shaker, '..x...x...x...x.', -21)],
    groove: [piano, bass, kick, shaker, playing(strings, 'x-------', -10)],
    variation: [playing(piano, 'x--x--x-|x--x--xo'), playing(bass, 'b-----bb'), kick, shaker, snap],
    bridge: [playing(piano, '12343432'), playing(bass, 'b-------'), strings, shaker],
    lift: [
      playing(piano, 'XoxXoxXo'),
      playing(bass, 'bbbbbbbb'),
      kick,
      playing(shaker, 'xoXo'.repeat(4), -15),
      snap,
      strings,
      bell,
    ],
    ending: [
      playing(piano, 'X|-'),
      playing(bass, 'b|-'),
      playing(strings, 'x|-'),
      playing(bell, 'D6 - | -'),
      playing(kick, 'X|.', -9),
    ],
  },
};
