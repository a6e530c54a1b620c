export { direct } from './direct';
export { coverSpeech, fitDurations, leastMs, naturalMs, speedToFit, STEP_MS, TOLERANCE_MS } from './fit';
export { placeAssets } from './place-assets';
