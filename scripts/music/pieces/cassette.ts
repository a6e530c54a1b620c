import { part, playing, type Score } from '../score';

const keys = part('keys', 0, 'x------o--x-----', { room: 0.3, strum: 0.008, below: 3600 });
const bass = part('bass', -2, 'b------b--b---f-');
const kick = part('softKick', -5, 'X......o..x.....');
const snare = part('snare', -11, '....x.......x...|....x.......x..o', { room: 0.2, below: 5500 });
const hat = part('hat', -18, 'x.o.x.oox.o.x.o.', { pan: 0.25, below: 9000 });
const pad = part('pad', -11, 'x-------', { room: 0.4 });
const tune = part('piano', -4, '. A4 C5 E5 - - D5 - | C5 - - - - - . . | . Bb4 D5 F5 - - D5 - | G5 - - - - - . .', {
  pan: 0.2,
  room: 0.45,
  echo: 0.2,
});

/** An electric piano over a lazy, swung beat. F major, in sevenths. */
export const cassette: Score = {
  scale: 'F G A Bb C D E',
  chords: 'F2 A3 C4 E4 G4 | D2 F3 A3 C4 E4 | G1 F3 Bb3 D4 A4 | C2 G3 Bb3 D4 F4',
  bridgeChords: 'Bb1 A3 D4 F4 A4 | A1 G3 C4 E4 G4 | G1 F3 Bb3 D4 F4',
  finalChord: 'F2 A3 C4 E4 G4',
  swing: 0.28,
  hall: 1.3,
  sections: {
    opening: [playing(keys, 'x---o--ox---o---'), playing(bass, 'b-------', -7), playing(hat, hat.pattern, -21)],
    groove: [keys, bass, kick, snare, hat],
    variation: [
      playing(keys, 'x--o--x---2-3-4-'),
      playing(bass, 'b--b--b-----B-f-'),
      playing(kick, 'X..o..x.........'),
      snare,
      hat,
    ],
    bridge: [
      playing(keys, 'x-------'),
      playing(bass, 'b-----f-'),
      pad,
      hat,
      part('rim', -15, '..x...x.', { room: 0.3 }),
    ],
    lift: [keys, bass, kick, snare, playing(hat, 'xoxo'.repeat(4), -16), pad, tune],
    ending: [
      { ...playing(keys, 'X|-'), strum: 0.03 },
      playing(bass, 'b|-'),
      playing(pad, 'x|-'),
      playing(tune, 'C5 - | -'),
      playing(kick, 'X|.', -9),
    ],
  },
};
