import { part, playing, type Score } from '../score';

const piano = part('piano', 0, '1-2-3-4-3-2-3-2-', { room: 0.55, below: 5000, pedal: true });
const left = part('piano', -2, 'b---B---', { room: 0.4 });
const strings = part('strings', -6, 'o-------', { room: 0.6, below: 3800 });
const cellos = part('strings', -7, 'B-------', { room: 0.4, below: 2000 });
const tune = part('piano', -2, 'G5 - - - F5 - Eb5 - | Eb5 - - - - - D5 Eb5 | C5 - - - Eb5 - G5 - | F5 - - - - - - -', {
  room: 0.7,
});

/** A slow piano with strings behind it, and no drums. E flat major. */
export const stillwater: Score = {
  scale: 'Eb F G Ab Bb C D',
  chords: 'Eb2 G3 Bb3 Eb4 G4 | C2 G3 Bb3 Eb4 G4 | Ab1 Ab3 C4 Eb4 G4 | Bb1 F3 Bb3 D4 F4',
  bridgeChords: 'F2 Ab3 C4 Eb4 Ab4 | G2 G3 Bb3 D4 F4 | Ab2 Ab3 C4 Eb4 G4',
  finalChord: 'Eb2 G3 Bb3 F4 G4',
  hall: 2.8,
  sections: {
    opening: [playing(piano, '1-3-4-3-'), playing(left, 'B-------'), playing(strings, 'o-------', -8)],
    groove: [piano, left, playing(strings, 'o-------', -8)],
    variation: [playing(piano, '13243243'), left, cellos, playing(strings, 'o-------', -9)],
    bridge: [{ ...playing(piano, 'x-o-x-o-'), strum: 0.018 }, left, strings],
    lift: [playing(piano, '12343234', -2), left, playing(strings, 'x-------', -3), cellos, tune],
    ending: [
      { ...playing(piano, 'x|-'), strum: 0.03 },
      playing(left, 'b|-'),
      playing(strings, 'x|-'),
      playing(cellos, 'B|-'),
      playing(tune, 'Eb5 - | -', -5),
    ],
  },
};
