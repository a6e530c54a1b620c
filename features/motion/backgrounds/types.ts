import type { Color, Item, VideoColors } from '@/features/drawing';
import type { Random } from '@/utils';

export interface BackgroundSetting {
  width: number;
  height: number;
  colors: VideoColors;
  rtl?: boolean;
}

export interface Inks {
  dark: boolean;
  ground: Color;
  /** Text stays readable on these and on any mix of them with the ground. */
  tints: readonly [Color, Color, Color];
  /** Further from the text than the ground is: nearer to black in a dark video, and to white in a light one. */
  clear: Color;
  /** A part of a tint over the ground. It is opaque, which paints several times faster than an alpha. */
  wash(amount: number, tint?: number): Color;
  /** Text is not readable on these two. They belong in the rim. */
  accent: Color;
  companion: Color;
}

export interface Backdrop {
  width: number;
  height: number;
  /** The bands at the top and the bottom that hold no words. */
  rim: { top: number; bottom: number; wide: boolean };
  ink: Inks;
  random: Random;
}

/** Its name is the string `background.<id>`. */
export interface Background {
  id: string;
  /** What lies over the ground, from back to front, composed for left to right. It must repeat after `LOOP_MS`. */
  compose(backdrop: Backdrop): Item[];
}
