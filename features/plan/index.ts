export { direct } from './direct';
export {
  coverSpeech,
  easyMs,
  fitDurations,
  leastMs,
  naturalMs,
  readingMs,
  screenshotsMs,
  speedToFit,
  STEP_MS,
  TOLERANCE_MS,
} from './fit';
export { CLOSING_LAYOUTS, withLayouts } from './layouts';
export { isCrowded, isRushed, placeAssets } from './place-assets';
export { isOpen, mockupOf, openBodyOf, runsOf, shownIn, unplacedIn } from './screenshots';
