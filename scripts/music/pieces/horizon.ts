import { part, playing, type Score } from '../score';

const strings = part('strings', -1, 'x-------', { room: 0.55, below: 5000 });
const basses = part('strings', -3, 'b-------', { room: 0.35 });
const pulse = part('pizzicato', -4, 'BB1BB1B2', { pan: -0.2, room: 0.4 });
const piano = part('piano', -5, '4-3-4-2-', { octave: 1, pan: 0.15, room: 0.7, pedal: true });
const boom = part('boom', -7, 'X.......|X.....o.', { room: 0.5 });
const toms = part('lowTom', -10, 'x..o..x.x..o..oo', { pan: 0.2, room: 0.5 });
const violins = part('strings', -3, 'A4 - - - D5 - E5 - | F5 - - - - - D5 - | C5 - - - F5 - A5 - | G5 - - - - - E5 -', {
  room: 0.6,
  below: 6000,
});

/** Strings that swell over deep drums. D minor, ending in F major. */
export const horizon: Score = {
  scale: 'D E F G A Bb C',
  chords: 'D2 F3 A3 D4 F4 | Bb1 F3 Bb3 D4 F4 | F2 F3 A3 C4 F4 | C2 G3 C4 E4 G4',
  bridgeChords: 'G1 G3 Bb3 D4 G4 | D2 F3 A3 D4 F4 | Bb1 F3 Bb3 D4 F4',
  finalChord: 'F2 A3 C4 F4 A4',
  hall: 3,
  sections: {
    opening: [playing(strings, 'o-------'), playing(basses, 'B-------', -5), playing(piano, piano.pattern, -2)],
    groove: [strings, basses, pulse, boom],
    variation: [strings, basses, playing(pulse, 'B12B12B1'), piano, boom],
    bridge: [playing(strings, 'o-------'), basses, playing(piano, '12343432', -2)],
    lift: [playing(strings, 'X-------'), basses, pulse, playing(boom, 'X...x...', -5), toms, violins],
    ending: [
      playing(strings, 'X|-'),
      playing(basses, 'b|-'),
      playing(violins, 'F5 - | -'),
      playing(boom, 'X|.', -3),
      playing(piano, 'x|-'),
    ],
  },
};
