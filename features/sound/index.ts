export { onTheBeat } from './beat';
export { type CueSheet, cueSheetOf, sampleSheetOf, soundDigest } from './cue-sheet';
export { createMixer, type Mixer, type SoundTools } from './mixer';
export { withOwnMusic } from './own-music';
export { BEAT_MS, pieceOf } from './pieces';
export {
  aligned,
  BARS,
  CLICK_MS,
  EFFECT_IDS,
  type EffectId,
  EFFECTS,
  EFFECTS_REEL,
  effectStartMs,
  ENDING_MS,
  type Loop,
  LOOPS,
  MARGIN_MS,
  REEL_LUFS,
  reelFile,
  reelMsOf,
  sectionStartMs,
} from './reel';
