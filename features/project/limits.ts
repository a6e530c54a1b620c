export const MAX_IDEA_CHARS = 2000;
export const MIN_SECONDS = 6;
export const MAX_SECONDS = 90;
export const MIN_SCENES = 3;
export const MAX_SCENES = 20;
export const MIN_SCENE_MS = 1000;
export const MAX_SCENE_MS = 15_000;
export const MAX_SCREENSHOTS = 8;
/** For a headline or a voice line: about a minute of speech. */
export const MAX_LINE_CHARS = 1000;
export const MAX_PHOTOS = 12;
export const MAX_DATA_ROWS = 12;
/** Along each side of a photo, for the measure of its light. */
export const LIGHT_CELLS = 16;
