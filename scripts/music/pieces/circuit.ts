import { part, playing, type Score } from '../score';

const pluck = part('pluck', -1, '1..3..4.2..3..4.', { room: 0.25, echo: 0.35 });
const pad = part('pad', -5, 'x-------', { room: 0.4, pump: 0.35 });
const bass = part('bass', -2, 'b-.b-.b-....b-..');
const kick = part('kick', -6, 'x.....x.x.......');
const hat = part('pedalHat', -18, '..x...x...x..ox.', { pan: 0.3 });
const rim = part('rim', -14, '..x...x.', { pan: -0.2, room: 0.35, echo: 0.15 });
const shaker = part('shaker', -18, 'xoxo'.repeat(4), { pan: -0.35 });
const tune = part('bell', -8, 'E5 - - B5 - - . . | G#5 - - E5 - - . . | C#6 - - B5 - - . . | F#5 - - - - - . .', {
  room: 0.4,
  echo: 0.35,
});

/** A clean synthesizer figure with echoes. E major, from its subdominant. */
export const circuit: Score = {
  scale: 'E F# G# A B C# D#',
  chords: 'A1 A3 C#4 E4 B4 | C#2 G#3 C#4 E4 B4 | F#2 A3 C#4 E4 A4 | B1 F#3 B3 E4 F#4',
  bridgeChords: 'C#2 G#3 B3 E4 G#4 | G#1 G#3 B3 D#4 F#4 | A1 A3 C#4 E4 G#4',
  finalChord: 'E2 G#3 B3 F#4 B4',
  hall: 2,
  sections: {
    opening: [pluck, pad, playing(hat, hat.pattern, -21)],
    groove: [pluck, pad, bass, kick, hat],
    variation: [playing(pluck, '4.2.3.1..4.2.3..'), pad, bass, kick, hat, rim],
    bridge: [playing(pluck, '1.2.3.4.....3...'), playing(pad, 'x-------', -2), playing(bass, 'b-------'), shaker],
    lift: [
      playing(pluck, '1324'.repeat(4)),
      pad,
      playing(bass, 'b-.b-.b-b-.b-.B-'),
      playing(kick, 'x.x.x.x.', -5),
      hat,
      rim,
      shaker,
      tune,
    ],
    ending: [
      playing(pluck, 'X...|....', -4),
      { ...playing(pad, 'x|-', -2), pump: 0 },
      playing(bass, 'b|-'),
      playing(tune, 'E5 - | -'),
      playing(kick, 'X|.', -9),
    ],
  },
};
