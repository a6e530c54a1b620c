export {
  type Brand,
  brandNamedIn,
  brandNameOf,
  brandOf,
  CONTACT_KINDS,
  isSameName,
  withBrand,
  withBrandPicked,
} from './brands/kit';
export type { BrandChange } from './brands/library';
export { adapt, type AdaptTools, type Version } from './generation/adapt';
export { checkExportable, openClaimsOf } from './generation/export-gate';
export type { Narration } from './generation/narrate';
export { generate } from './generation/pipeline';
export { catchUp } from './generation/preview';
export { soundtrackOf } from './generation/soundtrack';
export type { GenerationOptions, GenerationProgress, MediaTools, Notice, PipelineTools } from './generation/types';
export { HIGH_RESOLUTION, needsPurchase } from './purchases';
export { openSavedProject } from './saved-project';
export { DEFAULT_SETTINGS, type Settings } from './settings';
export { createStudio } from './studio';
export type { FinishedExport, ListedProject, Platform, Studio } from './types';
