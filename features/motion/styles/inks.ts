import { blend, hexOf, type Tone, toneOf, type VideoColors } from '@/features/drawing';
import { clamp } from '@/utils';

type Ink = (natural: Tone) => string;

/** The range of lightness that illustrations use. */
const [DARKEST, LIGHTEST] = [0.3, 0.96];

const isGrey = ({ c }: Tone): boolean => c < 0.045;

/** The accent's hue at that lightness, with at most that chroma. */
export function accentAt({ accent }: VideoColors, l: number, mostChroma = 1): string {
  const { c, h } = toneOf(accent);
  return hexOf({ l, c: Math.min(c, mostChroma), h });
}

/** The video's near-black and near-white. */
export const blackOf = (colors: VideoColors): string => accentAt(colors, 0.19, 0.025);
export const whiteOf = (colors: VideoColors): string => accentAt(colors, 0.985, 0.008);

/** Keeps only a colour's lightness, and reads it off these colours, which run from dark to light. */
export const ramp =
  (...stops: string[]): Ink =>
  ({ l }) => {
    const at = clamp((l - DARKEST) / (LIGHTEST - DARKEST), 0, 0.999) * (stops.length - 1);
    return blend(stops[Math.floor(at)]!, stops[Math.floor(at) + 1]!, at % 1);
  };

/** One ink for greys, and another for colours. */
export const twoInks =
  (grey: Ink, coloured: Ink): Ink =>
  (natural) =>
    (isGrey(natural) ? grey : coloured)(natural);
