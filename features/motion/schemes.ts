import { blend, colorsFor, contrast, nearestReadable, schemeOf, type VideoColors } from '@/features/drawing';
import type { Project } from '@/features/project';
import type { Style } from './types';

/** A scene with an odd seed takes the style's relief colours, so the director sets the rhythm of colour too. */
export const isRelief = (seed: number): boolean => seed % 2 === 1;
export const seedWith = (seed: number, relief: boolean): number => seed - (seed % 2) + (relief ? 1 : 0);

const WHITE = '#FFFFFF';

function reliefOf(base: VideoColors, relief: Style['relief']): VideoColors {
  const { bg, fg, accent, onAccent } = base;
  if (relief === null) return base;
  // An accent that is near the ground would be no change of scene.
  if (relief === 'negative' || contrast(accent, bg) < 1.6) return schemeOf({ bg: fg, fg: bg, accent });
  // Dark text on a middling colour looks muddy, so such a ground is deepened until white can stand on it.
  const takesWhite = base.onLabel === WHITE;
  const ground = takesWhite ? nearestReadable(accent, [WHITE], 5.4) : accent;
  const second = contrast(bg, ground) >= contrast(fg, ground) ? bg : fg;
  const flooded = schemeOf({ bg: ground, fg: takesWhite ? WHITE : onAccent, accent: second });
  // Tone on tone, and away from the text: other hues turn garish on a strong colour.
  const shade = (amount: number) => blend(ground, flooded.dark ? '#000000' : WHITE, amount);
  return {
    ...flooded,
    tints: [shade(0.2), shade(0.13), shade(0.26)],
    companion: contrast(base.companion, ground) > 1.35 ? base.companion : blend(ground, WHITE, 0.5),
  };
}

/** The colours for a scene's seed. A background that the user mixed is kept in every scene. */
export function schemesOf(project: Project, style: Style): (seed: number) => VideoColors {
  const base = colorsFor({ ...project, stylePackId: style.id });
  let relief: VideoColors | undefined;
  return (seed) => (isRelief(seed) && !project.customColors ? (relief ??= reliefOf(base, style.relief)) : base);
}
