import type { CustomColors, Project } from '@/features/project';
import { paletteById, paletteOfStyle } from './palettes';
import { nearestReadable, READABLE } from './readability';
import { blend, contrast, hexOf, isDark, toneOf } from './shades';

/**
 * Every colour of a video, as #RRGGBB. `fg`, `muted` and `accentText` keep 4.5:1 on `bg`, `surface`, each of the
 * `tints` and any mix of those, unless the user kept a custom text colour that was flagged.
 */
export interface VideoColors {
  dark: boolean;
  bg: string;
  /** Cards and panels. */
  surface: string;
  /** For a background's shapes and glows, at any opacity: the accent's hue, then its two neighbours. */
  tints: readonly [string, string, string];
  /** Hairlines and frames. Not for text. */
  line: string;
  fg: string;
  muted: string;
  /** The brand's colour exactly, for filled blocks. It may be faint on `bg`. */
  accent: string;
  /** Ink on `accent`. */
  onAccent: string;
  /** The accent as a fill behind words, and those words. Dark words on a mid-tone look muddy, so it is deepened for white. */
  label: string;
  onLabel: string;
  /** The accent's nearest shade that has 3:1 on the grounds: for icons, rules, rings and light. */
  accentMark: string;
  /** The accent's nearest shade that is readable on the grounds. */
  accentText: string;
  /** A neighbouring hue to pair with `accentMark` in gradients and confetti. */
  companion: string;
}

export type ColorChoices = Pick<
  Project,
  'customColors' | 'paletteId' | 'stylePackId' | 'accentOverride' | 'accentFromLogo'
> &
  Partial<Pick<Project, 'accentFromPhotos'>>;

/** Video compression and grain cost a little contrast. */
const WITH_MARGIN = READABLE + 0.2;
/** White's contrast on the lightest colour that is a mid-tone. */
const MID_TONE = 3.2;
const NEIGHBOUR_DEGREES = 32;
/** Gold, amber and neon pink are what makes these styles, so a lawn in a photo does not turn them green. */
const OWN_ACCENT: readonly Project['stylePackId'][] = ['elegant', 'cinematic', 'neon'];

/** A neutral turned to the accent's hue. Dark yellows and oranges read as mud, so they stay nearly grey. */
function tinged(neutral: string, accent: string): string {
  const { l, c } = toneOf(neutral);
  const { h, c: strength } = toneOf(accent);
  const most = l < 0.5 && h > 35 && h < 125 ? 0.012 : l < 0.5 ? 0.045 : 0.028;
  return hexOf({ l: l < 0.5 ? l : Math.max(l, 0.96), c: Math.min(c, most, strength), h });
}

function baseColors({
  customColors,
  paletteId,
  stylePackId,
  accentOverride,
  accentFromLogo,
  accentFromPhotos,
}: ColorChoices): CustomColors {
  const chosen = customColors ?? paletteById(paletteId);
  const brand =
    accentOverride ?? accentFromLogo ?? (chosen || OWN_ACCENT.includes(stylePackId) ? null : accentFromPhotos);
  const { bg, fg, accent } = chosen ?? paletteOfStyle(stylePackId);
  // A ground that the user chose stays. One that came with the style follows the brand.
  return brand && !chosen
    ? { bg: tinged(bg, brand), fg: tinged(fg, brand), accent: brand }
    : { bg, fg, accent: brand ?? accent };
}

export function schemeOf({ bg, fg, accent }: CustomColors): VideoColors {
  const dark = isDark(bg);
  const ground = toneOf(bg);
  const tone = toneOf(accent);
  const textNeeds = Math.min(WITH_MARGIN, contrast(fg, bg));
  const pole = dark ? '#FFFFFF' : '#000000';
  const poleNeeds = Math.min(WITH_MARGIN, contrast(pole, bg));
  /** As much of `color` over the background as leaves text readable. */
  const safe = (color: string) =>
    [1, 0.7, 0.45, 0.25, 0.1]
      .map((opacity) => blend(bg, color, opacity))
      .find((mixed) => contrast(fg, mixed) >= textNeeds && contrast(pole, mixed) >= poleNeeds) ?? bg;

  // On a strongly coloured ground another hue turns muddy, so its tints stay near its own.
  const source = ground.c > 0.05 && ground.l > 0.35 ? ground : tone;
  // Yellow goes green as it darkens, unless it also turns toward orange.
  const warming = source === ground && ground.h > 85 && ground.h < 115 ? -0.5 * NEIGHBOUR_DEGREES : 0;
  const tint = (turn: number) =>
    safe(
      hexOf({
        l: dark ? ground.l + 0.15 : ground.l - 0.075,
        c: Math.min(source.c, Math.max(ground.c, dark ? 0.115 : turn ? 0.052 : 0.07)),
        h: source.h + warming + turn * (source === ground ? 0.4 : 1),
      }),
    );
  // Gold's neighbour on the green side is olive, so both of its tints lie on the warm side.
  const isGold = source === tone && tone.h > 65 && tone.h < 105;
  const tints = [tint(0), tint((isGold ? -0.5 : 1) * NEIGHBOUR_DEGREES), tint(-NEIGHBOUR_DEGREES)] as const;
  const surface = safe(dark ? blend(blend(bg, tints[0], 0.12), '#FFFFFF', 0.055) : blend(bg, '#FFFFFF', 0.75));
  const grounds = [bg, surface, ...tints];
  const accentMark = nearestReadable(accent, [bg, surface], 3);
  const mark = toneOf(accentMark);
  // A leaf green pairs with lime, and clashes with teal. Gold pairs with copper.
  const isLeaf = mark.h > 130 && mark.h < 155;
  const [light, deep] = ['#FFFFFF', hexOf({ l: 0.17, c: Math.min(tone.c, 0.03), h: tone.h })];
  const onAccent = contrast(light, accent) >= READABLE ? light : nearestReadable(deep, [accent], WITH_MARGIN);
  const isMidTone = onAccent !== light && contrast(light, accent) > MID_TONE;

  return {
    dark,
    bg,
    surface,
    tints,
    line: blend(blend(bg, tints[0], 0.5), fg, 0.16),
    fg,
    muted: nearestReadable(blend(fg, tints[0], 0.3), grounds, WITH_MARGIN),
    accent,
    onAccent,
    label: isMidTone ? nearestReadable(accent, [light], WITH_MARGIN) : accent,
    onLabel: isMidTone ? light : onAccent,
    accentMark,
    accentText: nearestReadable(accent, grounds, WITH_MARGIN),
    companion: hexOf({
      ...mark,
      l: Math.min(0.9, mark.l + (isLeaf ? 0.2 : isGold ? -0.08 : 0.07)),
      h: mark.h + (isLeaf || isGold ? -1 : 1) * NEIGHBOUR_DEGREES,
    }),
  };
}

/**
 * Custom colours, else the palette, else the style's.
 * The accent is the override, else the logo's, else the photos' where no colours were chosen.
 */
export const colorsFor = (choices: ColorChoices): VideoColors => schemeOf(baseColors(choices));
