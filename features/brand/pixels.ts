import type { Pixels } from '@/services/images';
import { breathe } from '@/utils';

export type Rgb = readonly [red: number, green: number, blue: number];

/** About 30 ms of work without a JIT. */
const PIXELS_PER_SLICE = 40_000;

export const rgbAt = (rgba: Pixels['rgba'], at: number): Rgb => [rgba[at]!, rgba[at + 1]!, rgba[at + 2]!];

export const hexOfRgb = (rgb: Rgb): string =>
  `#${rgb.map((channel) => Math.round(channel).toString(16).padStart(2, '0')).join('')}`.toUpperCase();

export const difference = (a: Rgb, b: Rgb): number =>
  Math.max(Math.abs(a[0] - b[0]), Math.abs(a[1] - b[1]), Math.abs(a[2] - b[2]));

export async function eachRow({ width, height }: Pixels, visit: (y: number) => void): Promise<void> {
  const rowsPerSlice = Math.ceil(PIXELS_PER_SLICE / width);
  for (let y = 0; y < height; y++) {
    if (y > 0 && y % rowsPerSlice === 0) await breathe();
    visit(y);
  }
}

export function isOpaque({ rgba }: Pixels): boolean {
  for (let at = 3; at < rgba.length; at += 4) if (rgba[at]! < 255) return false;
  return true;
}
