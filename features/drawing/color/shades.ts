import {
  clampChroma,
  converter,
  differenceEuclidean,
  formatHex,
  interpolate,
  wcagContrast,
  wcagLuminance,
} from 'culori';

const toOklch = converter('oklch');
const labDistance = differenceEuclidean('lab65');

/** Oklch: lightness from 0 to 1, chroma from 0 to about 0.33, hue in degrees. */
export interface Tone {
  l: number;
  c: number;
  h: number;
}

export function toneOf(hex: string): Tone {
  const { l = 0, c = 0, h = 0 } = toOklch(hex) ?? {};
  return { l, c, h };
}

/** Gives up chroma, never hue, where a screen cannot show the tone. */
export const hexOf = ({ l, c, h }: Tone): string =>
  formatHex(clampChroma({ mode: 'oklch', l, c, h }, 'oklch')).toUpperCase();

/** What `top` looks like at that opacity over `under`. */
export const blend = (under: string, top: string, opacity: number): string =>
  formatHex(interpolate([under, top], 'rgb')(opacity)).toUpperCase();

/** The WCAG ratio, from 1 to 21. */
export const contrast = (a: string, b: string): number => wcagContrast(a, b);

/** ΔE76: under 2 looks the same, and over 15 is another colour. */
export const colorDistance = (a: string, b: string): number => labDistance(a, b);

/** Whether white reads better on it than black. */
export const isDark = (hex: string): boolean => wcagLuminance(hex) < 0.179;

/** A colour as people type it (`#e11d48`, `E11D48`, `#f00`) as #RRGGBB, or null. */
export function readHex(typed: string): string | null {
  const digits = /^#?([0-9a-f]{3}|[0-9a-f]{6})$/i.exec(typed.trim())?.[1];
  return digits ? `#${(digits.length === 3 ? digits.replace(/./g, '$&$&') : digits).toUpperCase()}` : null;
}
