import { contrast, hexOf, toneOf } from './shades';

export const READABLE = 4.5;

export interface Readability {
  ratio: number;
  passes: boolean;
  /** The nearest shade of the text's hue that passes. Null when the text passes as it is. */
  suggestion: string | null;
}

/** The shade of `color` nearest in lightness that has `ratio` on every ground, or else the better of black and white. */
export function nearestReadable(color: string, grounds: readonly string[], ratio = READABLE): string {
  const worst = (hex: string) => Math.min(...grounds.map((ground) => contrast(hex, ground)));
  if (worst(color) >= ratio) return color;
  const tone = toneOf(color);
  const shade = (l: number) => hexOf({ ...tone, l });
  const found = [0, 1]
    .filter((end) => worst(shade(end)) >= ratio)
    .map((end) => {
      let [failing, passing] = [tone.l, end];
      for (let step = 0; step < 10; step++) {
        const middle = (failing + passing) / 2;
        if (worst(shade(middle)) >= ratio) passing = middle;
        else failing = middle;
      }
      return passing;
    })
    .sort((a, b) => Math.abs(a - tone.l) - Math.abs(b - tone.l))[0];
  return shade(found ?? (worst('#FFFFFF') > worst('#000000') ? 1 : 0));
}

export function checkReadability(text: string, background: string): Readability {
  const ratio = contrast(text, background);
  const passes = ratio >= READABLE;
  return { ratio, passes, suggestion: passes ? null : nearestReadable(text, [background]) };
}
