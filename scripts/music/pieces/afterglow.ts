import { part, playing, type Score } from '../score';

const pad = part('pad', -2, 'x-------', { room: 0.5, pump: 0.45 });
const arpeggio = part('stab', -5, '1234'.repeat(4), { pan: 0.15, room: 0.3, echo: 0.3, below: 5000 });
const bass = part('sawBass', -2, 'bbBb'.repeat(4), { pump: 0.4 });
const kick = part('kick', -4, 'XxXx');
const snare = part('bigSnare', -9, '.x.x', { room: 0.6 });
const hat = part('hat', -17, 'o.x.o.x.o.x.o.xo', { pan: -0.3 });
const tune = part('keys', -5, 'C#5 - - F#5 - - E5 - | F#5 - - - - - . . | E5 - - A5 - - G#5 - | G#5 - - - E5 - . .', {
  room: 0.5,
  echo: 0.35,
});

/** Wide synthesizers and a driving bass, as in the eighties. F sharp minor, ending in A major. */
export const afterglow: Score = {
  scale: 'F# G# A B C# D E',
  chords: 'F#2 A3 C#4 F#4 A4 | D2 A3 D4 F#4 A4 | A1 A3 C#4 E4 A4 | E2 G#3 B3 E4 G#4',
  bridgeChords: 'B1 A3 D4 F#4 B4 | C#2 G#3 C#4 E4 G#4 | D2 A3 D4 F#4 A4',
  finalChord: 'A1 A3 C#4 E4 B4',
  hall: 2.2,
  sections: {
    opening: [pad, playing(arpeggio, arpeggio.pattern, -3), playing(bass, 'bbbbbbbb', -7)],
    groove: [
      pad,
      playing(bass, 'bbbbbbbb'),
      playing(kick, 'X.x.'),
      snare,
      hat,
      playing(arpeggio, '1.3.4.3.'.repeat(2), -7),
    ],
    variation: [pad, bass, kick, snare, hat, playing(arpeggio, '4..3..2.4..3..1.')],
    bridge: [pad, playing(bass, 'b--b--b-'), arpeggio, hat],
    lift: [pad, arpeggio, bass, kick, snare, playing(hat, 'xoxo'.repeat(4), -15), tune],
    ending: [
      { ...playing(pad, 'X|-'), pump: 0 },
      playing(arpeggio, 'X...|....'),
      part('bass', -3, 'b|-'),
      playing(tune, 'A5 - | -'),
      playing(kick, 'X|.', -8),
    ],
  },
};
