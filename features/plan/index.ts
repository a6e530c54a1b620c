export { direct } from './direct';
export {
  coverSpeech,
  easyMs,
  FASTEST_SPEECH,
  fitDurations,
  leastMs,
  naturalMs,
  readingMs,
  picturesMs,
  OPENING_MS,
  speedToFit,
  STEP_MS,
  TOLERANCE_MS,
} from './fit';
export { CLOSING_LAYOUTS, withLayouts } from './layouts';
export { isCrowded, isRushed, placeAssets } from './place-assets';
export { lacksPhotoScene } from './photos';
export { recast } from './recast';
export { takesPicture } from './pictures';
export { mockupOf, openBodyOf, runsOf } from './screenshots';
export { isFree, kindShownIn, shownIn, unplacedIn } from './shown';
