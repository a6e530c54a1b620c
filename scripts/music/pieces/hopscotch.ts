import { part, playing, type Score } from '../score';

const marimba = part('marimba', 0, '1..3..2.4...3.2.|1..3..2.4.4.3...', { pan: 0.15, room: 0.25 });
const plucks = part('pizzicato', -3, '.x.x.x.x', { pan: -0.2, room: 0.3 });
const bass = part('bass', -3, 'b.f.b.f.');
const kick = part('softKick', -7, 'x...x...');
const snap = part('snap', -12, '..x...x.', { room: 0.3 });
const clap = part('clap', -11, '..x...x.|..x...xx', { room: 0.3 });
const shaker = part('shaker', -17, 'x.xo'.repeat(4), { pan: -0.35 });
const tune = part('bell', -6, 'E5 . G5 . C6 - G5 . | A5 . F5 . A5 - . . | A5 . F5 . D5 - F5 . | G5 - B5 - D6 - . .', {
  pan: 0.3,
  room: 0.35,
});

/** Marimba, plucked strings and finger snaps. C major. */
export const hopscotch: Score = {
  scale: 'C D E F G A B',
  chords: 'C2 G3 C4 E4 G4 | F2 A3 C4 F4 A4 | D2 A3 D4 F4 A4 | G1 G3 B3 D4 G4',
  bridgeChords: 'A1 A3 C4 E4 A4 | E2 G3 B3 E4 G4 | F2 A3 C4 F4 A4',
  finalChord: 'C2 G3 C4 E4 C5',
  swing: 0.25,
  hall: 1.2,
  sections: {
    opening: [marimba, playing(plucks, 'B.x.B.x.'), snap],
    groove: [marimba, plucks, bass, kick, snap],
    variation: [
      playing(marimba, '4.3.2..1..2.3...|4.3.2..1..1.2.3.'),
      plucks,
      playing(bass, 'b..bf.B.'),
      kick,
      snap,
      shaker,
    ],
    bridge: [playing(plucks, '13243142', 0), playing(bass, 'b-..b-..'), playing(marimba, 'x.......', -6), shaker],
    lift: [marimba, plucks, bass, playing(kick, 'x.x.x.x.', -6), clap, shaker, tune],
    ending: [
      { ...playing(marimba, 'X|-'), strum: 0.03 },
      playing(plucks, 'X|.'),
      playing(bass, 'b|-'),
      playing(tune, 'C6 - | -', -3),
      part('piano', -2, 'X|-', { room: 0.4 }),
      part('strings', -6, 'x|-', { room: 0.4, below: 4000 }),
    ],
  },
};
