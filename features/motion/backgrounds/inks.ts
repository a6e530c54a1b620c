import {
  blend,
  colorDistance,
  contrast,
  hexOf,
  READABLE,
  type Tone,
  toneOf,
  type VideoColors,
} from '@/features/drawing';
import { clamp } from '@/utils';
import type { Inks } from './types';

/** Painting rounds each channel, and compression costs a little more. */
const MARGIN = 0.15;
/** As ΔE76. A tint nearer than this to the ground would leave the background blank. */
const VISIBLE = 6;
/** Tints are tried this much further from the ground than the scheme's, and drawn back until text reads on them. */
const BOLDER = 1.3;
const AMOUNTS = [1, 0.92, 0.84, 0.77, 0.7, 0.6, 0.45, 0.3];

/** A dark yellow is olive, which looks dirty. It becomes the ground's own hue if that has one, else amber or green. */
function cleared(tone: Tone, index: number, accent: Tone, ground: Tone): Tone {
  const isYellow = ({ h }: Tone) => h > 55 && h < 135;
  if (tone.l > 0.6) return tone;
  if (isYellow(accent) && ground.c > 0.03 && !isYellow(ground))
    return { ...tone, c: ground.c * 1.5, h: ground.h + [0, 22, -22][index]! };
  if (!isYellow(tone)) return tone;
  return accent.h < 110
    ? { ...tone, c: Math.min(tone.c, 0.6 * accent.c), h: 50 + 0.25 * (tone.h - 55) }
    : { ...tone, h: 150 };
}

/** Blending can be a level off, which text at the very edge of 4.5 cannot afford, so its ground steps away unseen. */
const stepped = (color: string, levels: number) =>
  color.replace(/\w\w/g, (channel) =>
    clamp(parseInt(channel, 16) + levels, 0, 255)
      .toString(16)
      .padStart(2, '0'),
  );

export function inksOf(colors: VideoColors): Inks {
  const { fg, dark } = colors;
  const pole = toneOf(fg).l > toneOf(colors.bg).l ? '#000000' : '#FFFFFF';
  const written = [fg, colors.muted, colors.accentText];
  const worstOn = (ground: string) => Math.min(...written.map((color) => contrast(color, ground)));
  const away = stepped(colors.bg, pole === '#000000' ? -2 : 2);
  const bg = worstOn(colors.bg) < Math.min(READABLE + MARGIN / 2, worstOn(away)) ? away : colors.bg;
  const texts = written.map((color) => ({
    color,
    needs: Math.min(READABLE + MARGIN, contrast(color, bg)),
  }));
  const readsOn = (ground: string) => texts.every(({ color, needs }) => contrast(color, ground) >= needs);
  function towards(color: string, amounts: number[]): string {
    const amount = amounts.find((part) => readsOn(blend(bg, color, part)) && readsOn(blend(bg, color, part / 2)));
    return blend(bg, color, amount ?? 0);
  }

  const ground = toneOf(bg);
  const tintOf = (index: 0 | 1 | 2) => {
    const { l, c, h } = cleared(toneOf(colors.tints[index]), index, toneOf(colors.accent), ground);
    const tint = towards(hexOf({ l: ground.l + BOLDER * (l - ground.l), c: BOLDER * c, h }), AMOUNTS);
    // Custom colours at the edge of 4.5 leave no room towards the text, but there is always room away from it.
    return colorDistance(tint, bg) >= VISIBLE ? tint : towards(pole, [0.2 + 0.05 * index, 0.1]);
  };
  const tints = [tintOf(0), tintOf(1), tintOf(2)] as const;

  return {
    dark,
    ground: bg,
    tints,
    clear: towards(pole, [dark ? 0.5 : 0.7, 0.3, 0.1]),
    wash: (amount, tint = 0) => blend(bg, tints[tint % tints.length]!, amount),
    accent: colors.accentMark,
    companion: colors.companion,
  };
}
