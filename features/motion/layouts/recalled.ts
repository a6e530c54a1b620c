import type { Rect } from '@/features/drawing';
import { bottomOf, distanceTo, DRAW_ON_MS, isTall, isWide, pin, type Spot } from '../kit';
import type { Actor, SceneContext } from '../types';
import { hasBrand } from './sign-off';

const LEAST_RADIUS = 72;

/** One large picture between two small ones, or a pair, under the words. */
function footSpots({ width, height, captionBand }: SceneContext, words: Rect, count: number): Spot[] {
  const top = Math.max(bottomOf(words) + 30, captionBand ? bottomOf(captionBand) - 20 : 0);
  const radius = Math.min(count === 2 ? 230 : 280, (height - top) / 2 - 30);
  const y = top + radius + 0.25 * (height - top - 2 * radius);
  if (count === 2) return [-1, 1].map((side) => ({ x: width / 2 + side * radius, y, radius }));
  const flanks = [-1, 1].map((side) => ({
    x: width * (0.5 + 0.32 * side),
    y: y + 0.3 * radius,
    radius: 0.56 * radius,
  }));
  return [{ x: width / 2, y, radius }, ...flanks];
}

/** Opposite corners first, each as large as the words allow. */
function cornerSpots(context: SceneContext, words: Rect): Spot[] {
  const { width, height, captionBand } = context;
  const most = isWide(context) ? 190 : 140;
  const spots = [
    [1, 1],
    [-1, -1],
    [1, -1],
    [-1, 1],
  ].map(([across, down], rank) => {
    const at = {
      x: width / 2 + across! * (width / 2 - 1.25 * most),
      y: height / 2 + down! * (height / 2 - 1.15 * most),
    };
    return {
      ...at,
      radius: Math.min(
        rank < 2 ? most : 0.85 * most,
        ...[words, captionBand ?? words].map((box) => distanceTo(at, box)),
      ),
    };
  });
  return spots.filter(({ radius }) => radius >= LEAST_RADIUS);
}

/** Around a name that stands in for a logo, the scene's pictures. From `restMs` on they hold still. */
export function recalled(context: SceneContext, words: Rect, atMs: number, restMs: number): Actor[] {
  const icons = context.logo || !hasBrand(context) ? [] : context.content.icons;
  const quick = { ...context, enterMs: Math.min(context.enterMs, 420) };
  return (isTall(context) ? footSpots(context, words, icons.length) : cornerSpots(context, words))
    .slice(0, icons.length)
    .map((spot, rank): Actor => {
      const startMs = Math.min(atMs + 90 * rank, restMs - DRAW_ON_MS);
      const picture = pin(quick, icons[rank]!, spot, spot.radius, startMs);
      return (timeMs) => picture(Math.min(timeMs, startMs + DRAW_ON_MS));
    })
    .reverse();
}
