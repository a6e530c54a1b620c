import { animation, figure, lottie, type LottieDocument, type Op, rectangle, shapeLayer } from '@/features/drawing';
import { seededRandom } from '@/utils';
import { inksOf } from './inks';
import { LOOP_MS } from './parts';
import { rimOf } from './rim';
import type { Background, BackgroundSetting } from './types';

export function documentOf(background: Background, { width, height, colors, rtl }: BackgroundSetting): LottieDocument {
  const ink = inksOf(colors);
  const centre = [width / 2, height / 2] as const;
  const ground = figure(rectangle([width + 4, height + 4], centre), { fill: ink.ground });
  // Some custom colours leave no other colour that text reads on, and even blending the ground with itself would cost a level.
  const isBare = ink.tints.every((tint) => tint === ink.ground);
  const items = isBare
    ? []
    : background.compose({ width, height, rim: rimOf(width, height), ink, random: seededRandom(11) });
  return animation({ width, height, durationMs: LOOP_MS }, [
    shapeLayer([ground, ...items], { anchor: centre, position: centre, scale: [rtl ? -1 : 1, 1] }),
  ]);
}

/** Opaque, and as large as the frame. Any time will do, a negative one too. */
export const backgroundAt = (document: LottieDocument, timeMs: number): Op =>
  lottie(document, ((timeMs % LOOP_MS) + LOOP_MS) % LOOP_MS, { x: 0, y: 0, width: document.w, height: document.h });
