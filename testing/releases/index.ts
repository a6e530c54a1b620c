import { PALETTES } from '@/features/drawing';
import { ANIMATIONS, BACKGROUNDS, CAPTION_STYLES, LAYOUTS, REVEALS, STYLES, TRANSITIONS } from '@/features/motion';
import { VOICES } from '@/features/voice';

/** Each folder here holds what one release stored: the app's document directory, and a project that the command saved. */
export const RELEASES = import.meta.dirname;

const CATALOGS = { ANIMATIONS, BACKGROUNDS, CAPTION_STYLES, LAYOUTS, PALETTES, REVEALS, STYLES, TRANSITIONS, VOICES };

/** Every id that a stored project may name. */
export const storableIds = (): string[] =>
  Object.entries(CATALOGS).flatMap(([name, entries]) => entries.map(({ id }) => `${name}/${id}`));
