import { part, playing, type Score } from '../score';

const guitar = part('guitar', 0, 'B-3-2-4-1-3-2-4-', { pan: -0.2, room: 0.3, pedal: true });
const strum = part('guitar', -3, 'X--ox-o-', { pan: 0.3, room: 0.3, strum: 0.011 });
const bass = part('bass', -4, 'b---f--b');
const kick = part('softKick', -9, 'x...x...');
const shaker = part('shaker', -17, 'xoxo'.repeat(4), { pan: 0.35, room: 0.15 });
const rim = part('rim', -17, '..x...x.', { pan: -0.2, room: 0.35 });
const strings = part('strings', -10, 'o-------', { room: 0.5, below: 3000 });
const tune = part('bell', -8, 'D5 - - - B4 - D5 - | E5 - - - - - . . | G5 - - - E5 - G5 - | A5 - - - F#5 - . .', {
  room: 0.45,
});

/** A picked guitar and a shaker. G major. */
export const meadow: Score = {
  scale: 'G A B C D E F#',
  chords: 'G1 G3 B3 D4 G4 | C2 G3 C4 E4 G4 | E2 G3 B3 E4 G4 | D2 F#3 A3 D4 F#4',
  bridgeChords: 'A1 G3 C4 E4 A4 | E2 G3 B3 E4 G4 | C2 G3 C4 E4 G4',
  finalChord: 'G1 G3 B3 D4 G4',
  swing: 0.12,
  hall: 1.5,
  sections: {
    opening: [guitar, strings],
    groove: [guitar, bass, kick, shaker],
    variation: [playing(guitar, 'B-24-3-21-24-3-2'), playing(bass, 'b--b--f-'), kick, shaker, rim],
    bridge: [
      guitar,
      playing(bass, 'b-------'),
      playing(strings, 'o-------', -6),
      playing(shaker, '..x.'.repeat(4), -20),
    ],
    lift: [
      guitar,
      strum,
      bass,
      playing(kick, 'x.x.x.x.', -7),
      playing(shaker, shaker.pattern, -15),
      rim,
      strings,
      tune,
    ],
    ending: [
      { ...playing(strum, 'X|-', 0), strum: 0.025 },
      playing(bass, 'b|-'),
      playing(strings, 'x|-', -7),
      playing(tune, 'G5 - | -'),
    ],
  },
};
