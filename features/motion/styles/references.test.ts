import sharp from 'sharp';
import { expect, test } from 'vitest';
import { STYLE_IDS } from '@/features/project';
import { referenceFile, referenceStrip, STRIP } from '../testing/references';

/** About the size of one small word. */
const TILE = 12;
/** Of 255. The files' compression and another processor's rounding stay under it, and a lost word does not. */
const MOST_DIFFERENCE = 14;

/** The largest mean difference in any one tile. */
function worstTile(a: Uint8Array, b: Uint8Array): number {
  const across = STRIP.width / TILE;
  const sums = new Float64Array((across * STRIP.height) / TILE);
  for (let at = 0; at < a.length; at++) {
    const [x, y] = [(at >> 2) % STRIP.width, Math.floor((at >> 2) / STRIP.width)];
    sums[Math.floor(y / TILE) * across + Math.floor(x / TILE)]! += Math.abs(a[at]! - b[at]!);
  }
  return Math.max(...sums) / (3 * TILE * TILE);
}

test.each(STYLE_IDS)('%s looks as its reference image does', async (style) => {
  const reference = await sharp(referenceFile(style)).ensureAlpha().raw().toBuffer();
  const advice = 'If the change is meant, run npx tsx scripts/draw-references.ts and look at the images.';
  expect(worstTile(await referenceStrip(style), reference), advice).toBeLessThan(MOST_DIFFERENCE);
});
