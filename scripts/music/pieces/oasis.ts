import { part, playing, type Score } from '../score';

const oud = part(
  'oud',
  0,
  'D3 D4 . D4 Eb4 F#4 G4 F#4 | G4 - Bb4 A4 G4 - D4 . | A4 G4 F#4 G4 F#4 Eb4 D4 . | C4 Eb4 G4 Eb4 F#4 Eb4 C4 Eb4',
  { pan: -0.15, room: 0.3 },
);
const qanun = part('qanun', -6, '4.3.2.3.4321....', { octave: 1, pan: 0.3, room: 0.45 });
const strings = part('strings', -8, 'o-------', { room: 0.5, below: 3200 });
const bass = part('bass', -5, 'b--.b-..');
// The maqsum: dum tek, tek dum, tek.
const dum = part('dum', -5, 'X...X...', { room: 0.2 });
const tek = part('tek', -11, '..X...X.....X...|..X...X...ooX.oo', { pan: 0.15, room: 0.3 });
const riq = part('riq', -19, 'x.oo'.repeat(4), { pan: -0.35, room: 0.2 });
const violins = part(
  'strings',
  -4,
  'A4 - - - Bb4 - A4 - | G4 - - - Bb4 - D5 - | D5 - C5 Bb4 A4 - - - | G4 - - - Eb4 - - -',
  {
    room: 0.5,
    below: 5000,
  },
);

/** Oud, qanun and darbuka, in maqam Hijaz on D. */
export const oasis: Score = {
  scale: 'D Eb F# G A Bb C',
  chords: 'D2 D3 A3 D4 A4 | G1 D3 Bb3 D4 G4 | D2 D3 A3 D4 F#4 | C2 Eb3 G3 C4 G4',
  bridgeChords: 'G1 D3 Bb3 D4 G4 | Eb2 Eb3 Bb3 Eb4 G4 | G1 D3 Bb3 D4 G4',
  finalChord: 'D2 D3 A3 D4 A4',
  hall: 1.8,
  sections: {
    opening: [oud, playing(strings, 'o-------', -6), playing(riq, riq.pattern, -22)],
    groove: [oud, strings, bass, dum, tek],
    variation: [
      playing(oud, '1-3-.32-1-3-4-32'),
      strings,
      bass,
      playing(dum, 'XX..X...'),
      playing(tek, '....ooX...ooX.oo'),
      riq,
    ],
    bridge: [
      playing(qanun, '4-3-2-3-44443-2-', -2),
      playing(oud, '1..12...', -4),
      playing(strings, 'o-------', -5),
      bass,
      playing(dum, 'X..x....'),
      riq,
    ],
    lift: [oud, qanun, violins, bass, dum, playing(tek, '..XoooX...ooX.oo', -9), playing(riq, riq.pattern, -16)],
    ending: [
      { ...playing(oud, 'X|-'), strum: 0.02 },
      { ...playing(qanun, 'x|-'), strum: 0.04 },
      playing(strings, 'x|-', -4),
      playing(bass, 'b|-'),
      playing(dum, 'X|.'),
      playing(riq, 'X|.', -16),
    ],
  },
};
