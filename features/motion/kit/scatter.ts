import type { Rect } from '@/features/drawing';
import type { Actor, SceneContext } from '../types';
import { appear, placed } from './appear';
import { bottomOf, distanceTo, type Point } from './geometry';
import { drawMotif } from './pictures';
import { times } from './shapes';

/** These backgrounds are strewn with small shapes already. */
const STREWN = ['confetti', 'tiles', 'bokeh', 'orbits'];

/** A few of the style's motifs in the room that the boxes leave. */
export function scatter(context: SceneContext, avoid: readonly Rect[], usual = 5): Actor[] {
  const { random, colors, style, scene, width } = context;
  const count = Math.round(usual * { calm: 0, normal: style.strewing, high: style.strewing + 0.6 }[scene.energy]);
  if (STREWN.includes(scene.backgroundId)) return [];
  const taken = [...avoid, ...(context.captionBand ? [context.captionBand] : [])];

  const spots: Point[] = [];
  const inks = [colors.accentMark, colors.companion, colors.fg];
  return times(count, (index) => index).flatMap((index) => {
    const radius = random.between(20, 34) * (index < 2 ? 1.5 : 1) * (style.tilt > 0 ? 1.25 : 0.8);
    const free = times(24, () => ({
      x: random.between(80, width - 80),
      y: random.between(context.area.y - 10, bottomOf(context.area)),
    })).filter(
      (spot) =>
        taken.every((box) => distanceTo(spot, box) > radius + 30) &&
        spots.every(({ x, y }) => Math.hypot(x - spot.x, y - spot.y) > 220),
    );
    const room = (spot: Point) =>
      Math.min(520, ...spots.map(({ x, y }) => Math.hypot(x - spot.x, y - spot.y))) -
      0.7 * Math.min(...avoid.map((box) => distanceTo(spot, box)), 999);
    const spot = free.sort((a, b) => room(b) - room(a))[0];
    if (!spot) return [];
    spots.push(spot);
    const motif = [drawMotif(style.motifs[index % style.motifs.length]!, inks[index % inks.length]!)];
    const still = placed(motif, spot, radius, random.between(-6, 6) * style.tilt);
    const from = { scale: 0, rotate: -90 };
    return [appear(context, still, spot, { atMs: 120 + 70 * index, from, pace: 1.8 })];
  });
}
