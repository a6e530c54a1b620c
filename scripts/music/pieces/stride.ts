import { part, playing, type Score } from '../score';

const piano = part('piano', -1, 'X-.x-.x-..x-.x-.', { room: 0.25, pump: 0.2 });
const stab = part('stab', -4, '..x...x...x...x.', { room: 0.3, echo: 0.15 });
const pad = part('pad', -7, 'x-------', { room: 0.35, pump: 0.6 });
const bass = part('sawBass', -2, '..b-..b-..b-.bB-');
const kick = part('kick', -3, 'XXXX');
const clap = part('clap', -10, '.x.x', { room: 0.3 });
const hat = part('hat', -15, '..x...x...x...xo', { pan: 0.25 });
const shaker = part('shaker', -17, 'xoxo'.repeat(4), { pan: -0.35 });
const tune = part(
  'pluck',
  -6,
  'E5 . E5 C5 . A4 . C5 | F5 . F5 C5 . A4 . . | G5 . G5 E5 . C5 . E5 | D5 . D5 B4 . D5 . .',
  {
    room: 0.3,
    echo: 0.3,
  },
);

/** Four on the floor, with piano chords and claps. A minor, ending in C major. */
export const stride: Score = {
  scale: 'A B C D E F G',
  chords: 'A1 A3 C4 E4 G4 | F2 A3 C4 F4 A4 | C2 G3 C4 E4 G4 | G1 G3 B3 D4 G4',
  bridgeChords: 'D2 A3 C4 F4 A4 | E2 G3 B3 E4 G4 | F2 A3 C4 E4 A4',
  finalChord: 'C2 G3 C4 E4 C5',
  swing: 0.08,
  hall: 1.5,
  sections: {
    opening: [piano, pad, clap, playing(kick, 'xxxx', -8)],
    groove: [piano, bass, kick, clap, hat],
    variation: [playing(stab, 'x..x..x...x..x..', -2), pad, playing(bass, 'b-.b-.b-..b-.b-.'), kick, clap, hat],
    bridge: [playing(piano, 'x--x--x-'), playing(pad, 'x-------', -4), part('bass', -4, 'b-------'), clap, shaker],
    lift: [piano, stab, pad, bass, kick, clap, hat, shaker, tune],
    ending: [
      { ...playing(piano, 'X|-'), pump: 0 },
      playing(stab, 'X...|....'),
      { ...playing(pad, 'x|-', -4), pump: 0 },
      part('bass', -3, 'b|-'),
      playing(kick, 'X|.', -7),
      part('cymbal', -12, 'x|.', { room: 0.3 }),
    ],
  },
};
