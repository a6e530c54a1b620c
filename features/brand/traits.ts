import type { LogoTraits } from '@/features/project';
import type { Pixels } from '@/services/images';
import { eachRow } from './pixels';
import { createTally } from './swatches';

const SOLID_ALPHA = 128;
/** A pixel that differs this much from a neighbour counts half. Soft edges and JPEG ringing count for almost nothing. */
const HALF_WEIGHT_STEP = 14;

/** Measures a trimmed logo. */
export async function measureLogo(pixels: Pixels, card: string | null): Promise<LogoTraits> {
  const { width, height, rgba } = pixels;
  const [inks, outline] = [createTally(), createTally()];
  let covered = 0;
  const step = (at: number, to: number) =>
    rgba[to + 3]! < SOLID_ALPHA
      ? 0
      : Math.max(
          Math.abs(rgba[at]! - rgba[to]!),
          Math.abs(rgba[at + 1]! - rgba[to + 1]!),
          Math.abs(rgba[at + 2]! - rgba[to + 2]!),
        );

  await eachRow(pixels, (y) => {
    const [up, down] = [y > 0 ? -4 * width : 0, y < height - 1 ? 4 * width : 0];
    for (let x = 0, at = 4 * y * width; x < width; x++, at += 4) {
      const alpha = rgba[at + 3]!;
      covered += alpha / 255;
      if (alpha < SOLID_ALPHA / 2) continue;
      const before = x > 0 ? -4 : 0;
      const after = x < width - 1 ? 4 : 0;
      const roughness =
        Math.max(step(at, at + before), step(at, at + after), step(at, at + up), step(at, at + down)) /
        HALF_WEIGHT_STEP;
      inks.add(rgba[at]!, rgba[at + 1]!, rgba[at + 2]!, alpha / 255 / (1 + roughness * roughness));
      const atBorder = !(before && after && up && down);
      if (
        atBorder ||
        Math.min(rgba[at + before + 3]!, rgba[at + after + 3]!, rgba[at + up + 3]!, rgba[at + down + 3]!) < SOLID_ALPHA
      )
        outline.add(rgba[at]!, rgba[at + 1]!, rgba[at + 2]!, alpha / 255);
    }
  });
  return {
    colors: inks.swatches(),
    coverage: Math.round((100 * covered) / (width * height)) / 100,
    outline: outline.swatches(),
    card,
  };
}
