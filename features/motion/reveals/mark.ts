import {
  blend,
  colorDistance,
  contrast,
  group,
  hexOf,
  image,
  isDark,
  type Op,
  rect,
  shape,
  toneOf,
  type VideoColors,
  withAlpha,
} from '@/features/drawing';
import type { Asset, LogoTraits } from '@/features/project';
import type { Size } from '@/services/images';
import { clamp, sum } from '@/utils';

/** A logo as it is shown, centred on the origin. Its size is the plate's where it has one. */
export interface Mark extends Size {
  /** Null when the product's name stands in for a logo. */
  picture: (Size & { uri: string; radius: number }) | null;
  plate: { fill: string; edge: string; radius: number } | null;
}

/** Enlarged more than this, a logo's pixels show. */
const MOST_ENLARGED = 3;
/** With this much of its outline lost, a part of the logo is missing. */
const MOST_LOST = 0.15;
const UNMEASURED: LogoTraits = { colors: [], coverage: 0.6, outline: [], card: null };

/** A bright colour stands out on white by its hue alone. A dark one on black does not. */
function shows(ink: string, ground: string): boolean {
  const ratio = contrast(ink, ground);
  const isTinted = !isDark(ground) && toneOf(ink).c > 0.08;
  return ratio >= 2.1 || (isTinted && colorDistance(ink, ground) >= (ratio >= 1.35 ? 30 : 55));
}

const lostOn = (ground: string, inks: LogoTraits['colors']) =>
  sum(inks.filter(({ hex }) => !shows(hex, ground)).map(({ share }) => share));

/** The colour to lay behind a logo, or null when it shows on the video's own ground. */
function backdropFor({ colors: inks, coverage, outline, card }: LogoTraits, colors: VideoColors): string | null {
  if (card) return card;
  const ground = blend(colors.bg, colors.tints[0], 0.4);
  const lost = lostOn(ground, outline);
  // A filled shape whose whole edge melts into the ground still shows what is inside it.
  const isBadge = coverage > 0.72 && (lost > 0.85 || coverage > 0.9) && lostOn(ground, inks) < 0.92;
  if (lost <= MOST_LOST || isBadge) return null;
  const { h, c } = toneOf(colors.accent);
  const choices = ['#FFFFFF', hexOf({ l: 0.21, c: Math.min(c, 0.025), h }), hexOf({ l: 0.6, c: Math.min(c, 0.02), h })];
  const losses = choices.map((choice) => lostOn(choice, outline));
  const enough = losses.findIndex((loss) => loss <= MOST_LOST);
  const best = enough < 0 ? losses.indexOf(Math.min(...losses)) : enough;
  return losses[best]! < lost ? choices[best]! : null;
}

/** `side` is how large a square logo of usual weight would be. Others get as much ink as it has, within `room`. */
export function markOf(logo: Asset, colors: VideoColors, side: number, room: Size): Mark {
  const traits = logo.traits ?? UNMEASURED;
  const ratio = logo.width / logo.height;
  const wanted = side * Math.sqrt(ratio) * clamp((0.55 / Math.max(traits.coverage, 0.01)) ** 0.16, 0.88, 1.15);
  const sharpest = MOST_ENLARGED * logo.width;
  const isTiny = Math.min(wanted, room.width, room.height * ratio) > 1.6 * sharpest;
  const fill = backdropFor(traits, colors) ?? (isTiny ? colors.surface : null);

  const inner = { width: wanted * (fill ? 0.76 : 1), height: (wanted / ratio) * (fill ? 0.76 : 1) };
  const margin = fill ? 0.21 * Math.sqrt(inner.width * inner.height) : 0;
  const squared = fill && ratio > 0.75 && ratio < 1.33 ? Math.max(inner.width, inner.height) : 0;
  const outer = {
    width: Math.max(inner.width, squared) + 2 * margin,
    height: Math.max(inner.height, squared) + 2 * margin,
  };
  const fit = Math.min(1, room.width / outer.width, room.height / outer.height);
  const pictureFit = Math.min(fit, sharpest / inner.width);
  // A plate gives a tiny logo presence, but must not dwarf it.
  const outerFit = fill ? Math.min(fit, 1.35 * pictureFit) : pictureFit;
  const [width, height] = [outer.width * outerFit, outer.height * outerFit];
  const picture = { width: inner.width * pictureFit, height: inner.height * pictureFit };
  const isSlab = !traits.card && traits.coverage >= 0.99;
  return {
    width,
    height,
    picture: {
      ...picture,
      uri: logo.localUri,
      radius: isSlab ? (ratio > 0.9 && ratio < 1.1 ? 0.16 : 0.06) * Math.min(picture.width, picture.height) : 0,
    },
    plate: fill ? { fill, edge: withAlpha(colors.fg, 0.12), radius: 0.22 * Math.min(width, height) } : null,
  };
}

const centred = ({ width, height }: Size) => ({ x: -width / 2, y: -height / 2, width, height });

export function drawMark({ picture, plate, ...size }: Mark): Op[] {
  const ops: Op[] = plate
    ? [shape(rect(centred(size), plate.radius), { fill: plate.fill, stroke: { color: plate.edge, width: 2 } })]
    : [];
  if (!picture) return ops;
  const drawn = image(picture.uri, centred(picture));
  return [...ops, picture.radius ? group([drawn], { clip: rect(centred(picture), picture.radius) }) : drawn];
}
