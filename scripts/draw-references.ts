// Redraws each style's reference image, after a change to the look that is meant.
// Run: npx tsx scripts/draw-references.ts
import sharp from 'sharp';
import { referenceFile, referenceStrip, STRIP } from '@/features/motion/testing/references';
import { STYLE_IDS } from '@/features/project';

async function main() {
  for (const style of STYLE_IDS) {
    await sharp(await referenceStrip(style), { raw: STRIP })
      .webp({ nearLossless: true, quality: 20, effort: 6 })
      .toFile(referenceFile(style));
  }
}

void main();
