export const PIECE_IDS = [
  'daybreak',
  'stillwater',
  'meadow',
  'cassette',
  'hopscotch',
  'circuit',
  'horizon',
  'stride',
  'afterglow',
  'oasis',
  'footwork',
] as const;
export type PieceId = (typeof PIECE_IDS)[number];

/** With `auto`, `calm` and `upbeat` the piece follows the style. `own` is the user's file. */
export const MUSIC_CHOICES = ['auto', 'none', 'calm', 'upbeat', 'own', ...PIECE_IDS] as const;
export type MusicChoice = (typeof MUSIC_CHOICES)[number];

/** How far the music may be turned up or down, in dB. */
export const MUSIC_LEVELS = { min: -12, max: 6 };
export const PACES = { min: 0.8, max: 1.2 };
