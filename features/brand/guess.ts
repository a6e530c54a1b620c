import type { PictureKind } from '@/features/project';
import type { Pixels } from '@/services/images';
import { eachRow } from './pixels';

/** What systems call their screenshots, in the three languages. */
const SCREENSHOT_NAME = /screen[ _-]?shot|capture d|لقطة/i;
/** Steps between neighbours, in levels of 255 over the three channels: up to this is flat, and from that on an edge. */
const FLAT = 1;
const EDGE = 60;

/** The shares of the pixels that equal their neighbours, and that shade off from them. */
async function textureOf(pixels: Pixels): Promise<{ flat: number; shaded: number }> {
  const { width, height, rgba } = pixels;
  const step = (at: number, to: number) =>
    Math.abs(rgba[at]! - rgba[to]!) + Math.abs(rgba[at + 1]! - rgba[to + 1]!) + Math.abs(rgba[at + 2]! - rgba[to + 2]!);
  let [flat, shaded] = [0, 0];
  await eachRow(pixels, (y) => {
    for (let x = 1, at = 4 * (y * width + 1); y > 0 && x < width; x++, at += 4) {
      const most = Math.max(step(at, at - 4), step(at, at - 4 * width));
      if (most <= FLAT) flat++;
      else if (most < EDGE) shaded++;
    }
  });
  return { flat: flat / (width * height), shaded: shaded / (width * height) };
}

/**
 * Screens are flat colour with sharp edges, and photographs shade off everywhere. A product on a white ground, or an
 * app full of photos, is something of both, and stays the kind that it was `addedAs`.
 */
export async function guessKind(pixels: Pixels, name: string, addedAs: PictureKind): Promise<PictureKind> {
  const { flat, shaded } = await textureOf(pixels);
  if (flat > 0.55 && shaded <= 0.65 * (1 - flat)) return 'screenshot';
  return flat < 0.25 && shaded > 0.4 && !SCREENSHOT_NAME.test(name) ? 'photo' : addedAs;
}
