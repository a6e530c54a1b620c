import { part, playing, type Score } from '../score';

const stomp = part('boom', -6, 'X.....x.x.......', { room: 0.3 });
const dum = part('dum', -6, 'x..x..x...x..x..', { room: 0.3 });
const clap = part('clap', -5, '.X.X', { room: 0.45 });
const snap = part('snap', -9, '..x...x...x...x.', { pan: 0.3, room: 0.4 });
const rim = part('rim', -10, 'x..x..x...x.x...', { pan: -0.3, room: 0.35 });
const toms = part('highTom', -6, '..........o.x...|..o.....o.o.x.xo', { pan: 0.2, room: 0.35 });
const tek = part('tek', -9, '..xo..x...xo.ox.', { pan: -0.2, room: 0.35 });
const shaker = part('shaker', -11, 'xoXo'.repeat(4), { pan: 0.3, room: 0.25 });

/** Drums, claps and shakers, with no pitched instrument. */
export const footwork: Score = {
  scale: 'C',
  chords: 'C2 C4 | C2 C4 | C2 C4 | C2 C4',
  bridgeChords: 'C2 C4 | C2 C4 | C2 C4',
  finalChord: 'C2 C4',
  swing: 0.1,
  hall: 2,
  sections: {
    opening: [playing(stomp, 'x.x.'), playing(snap, '.x.x', -6), rim, playing(shaker, shaker.pattern, -9)],
    groove: [stomp, clap, rim, toms, shaker],
    variation: [playing(stomp, 'X.x.'), dum, clap, snap, shaker],
    bridge: [dum, tek, playing(snap, '.x.x'), playing(shaker, shaker.pattern, -9)],
    lift: [
      playing(stomp, 'XxXx'),
      dum,
      playing(clap, '..X...X.|..X..xX.'),
      tek,
      toms,
      shaker,
      part('riq', -13, '.x.x.x.x'),
    ],
    ending: [
      playing(stomp, 'X|.', -3),
      playing(clap, 'X|.'),
      playing(dum, 'X|.'),
      part('cymbal', -2, 'X|.', { room: 0.6 }),
      playing(shaker, 'xoxo'.repeat(4), -8),
    ],
  },
};
