import { colorDistance, hexOf, toneOf } from '@/features/drawing';
import type { Asset, LogoTraits } from '@/features/project';
import { clamp, sum } from '@/utils';
import type { Swatch } from './swatches';

/** Of the ink: a wordmark's coloured dot is more, and a speck is less. */
const LEAST_SHARE = 0.012;
/** Shades this close in hue are one colour with its lights and shadows, or one gradient. */
const FAMILY_DEGREES = 18;
/** A family is dominant with this much of the largest one's area. */
const DOMINANT = 0.15;

/** Whether it is more than a near-white, a near-black or a grey. */
function isColour(hex: string): boolean {
  const { l, c } = toneOf(hex);
  return c > (l < 0.35 ? 0.06 : l > 0.92 ? 0.07 : 0.035);
}

/** Chroma, discounted for the dark inks that wordmarks are set in. */
function vividness(hex: string): number {
  const { l, c } = toneOf(hex);
  return c * Math.min(1, l / 0.5) ** 3;
}

function familiesOf(swatches: readonly Swatch[]): Swatch[][] {
  const families: Swatch[][] = [];
  for (const swatch of swatches) {
    const turn = (other: Swatch) => Math.abs(((toneOf(other.hex).h - toneOf(swatch.hex).h + 540) % 360) - 180);
    const family = families.find(([first]) => turn(first!) < FAMILY_DEGREES);
    if (family) family.push(swatch);
    else families.push([swatch]);
  }
  return families;
}

/** The logo's colours, the best accent first: among the dominant ones, saturation counts for more than area. */
export function logoColors({ colors, card }: Pick<LogoTraits, 'colors' | 'card'>): string[] {
  const isPaper = ({ hex }: Swatch) => card !== null && !isColour(hex) && colorDistance(hex, card) < 10;
  const ink = sum(colors.filter((swatch) => !isPaper(swatch)).map(({ share }) => share));
  const strength = ({ hex, share }: Swatch) => toneOf(hex).c * share;
  const families = familiesOf(colors.filter(({ hex, share }) => isColour(hex) && share >= LEAST_SHARE * ink)).map(
    (family) => {
      const [lead = '', ...shades] = family.sort((a, b) => strength(b) - strength(a)).map(({ hex }) => hex);
      return { lead, shades, share: sum(family.map(({ share }) => share)) };
    },
  );
  const largest = Math.max(...families.map(({ share }) => share));
  const score = ({ lead, share }: (typeof families)[number]) =>
    (share >= DOMINANT * largest ? 1 : 0) + vividness(lead) * share ** 0.85;
  families.sort((a, b) => score(b) - score(a));
  return [...families.map(({ lead }) => lead), ...families.flatMap(({ shades }) => shades)];
}

/** The most saturated dominant colour, or null for a colourless logo. */
export const accentOf = (traits: LogoTraits): string | null => logoColors(traits)[0] ?? null;

/** A photo's colour is worth an accent from this chroma on, and is raised to that one: shade makes it look muddy. */
const PHOTO_CHROMA = { least: 0.09, raised: 0.15 };

/** The colours of the photos, as an accent needs them, the best first. The opening photo counts double. */
export function photoColors(photos: readonly Asset[]): string[] {
  const colors = photos
    .flatMap(({ survey }, index) =>
      (survey?.colors ?? []).map(({ hex, share }) => ({ hex, share: index === 0 ? 2 * share : share })),
    )
    .filter(({ hex }) => toneOf(hex).c >= PHOTO_CHROMA.least)
    .sort((a, b) => b.share - a.share);
  const raised = logoColors({ colors, card: null }).map((hex) => {
    const { l, c, h } = toneOf(hex);
    // Orange turns brown and yellow olive at a lightness where red and blue are at their best.
    const lightest = h > 40 && h < 125 ? 0.7 + (0.14 * (Math.min(h, 100) - 40)) / 60 : 0.58;
    return hexOf({ l: clamp(l, lightest, 0.86), c: Math.max(c, PHOTO_CHROMA.raised), h });
  });
  return raised.filter((hex, index) => raised.slice(0, index).every((other) => colorDistance(hex, other) > 20));
}
