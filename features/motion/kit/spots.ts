import type { Rect } from '@/features/drawing';
import type { SceneContext } from '../types';
import { distanceTo, flowOf, type Point } from './geometry';
import { times } from './shapes';

export interface Spot extends Point {
  radius: number;
}

const STEP = 60;
const CLEARANCE = 26;
const LEAST_RADIUS = 104;
/** These backgrounds lead the eye to the middle of the frame's foot. */
const SYMMETRICAL = ['rays', 'horizon', 'arches', 'spotlight'];

/** The roomiest places that the boxes and the captions leave, one for each of the radii while there is room. */
export function spotsAround(context: SceneContext, avoid: readonly Rect[], radii: readonly number[]): Spot[] {
  const { width, height, captionBand, style, random } = context;
  const taken = [...avoid, ...(captionBand ? [captionBand] : [])];
  const [across, down] = [Math.round(width / STEP), Math.round(height / STEP)];
  let free = times((across - 3) * (down - 3), (index): Spot => {
    const [x, y] = [STEP * (2 + (index % (across - 3))), (height / down) * (2 + Math.floor(index / (across - 3)))];
    const toEdge = Math.min(x, y, width - x, height - y) - CLEARANCE;
    return { x, y, radius: Math.min(toEdge, ...taken.map((box) => distanceTo({ x, y }, box) - CLEARANCE)) };
  });
  // Upright styles keep to the middle, and those that lean go to a side.
  const isCentred = style.tilt < 1 || SYMMETRICAL.includes(context.scene.backgroundId);
  const aim = width * (0.5 + (isCentred ? 0 : 0.2 * flowOf(context) * random.pick([1, -1])));
  const spots: Spot[] = [];
  for (const most of radii) {
    free = free.filter(({ radius }) => radius >= LEAST_RADIUS);
    const merits = free.map(({ x, y, radius }) => {
      const apart = Math.min(...spots.map((spot) => Math.hypot(2 * (spot.x - x), spot.y - y)));
      const placing = spots.length > 0 ? 0.06 * apart : -0.05 * Math.abs(x - aim);
      return Math.min(most, radius) + placing - 0.1 * Math.abs(y - height / 2);
    });
    const best = free[merits.indexOf(Math.max(...merits))];
    if (!best) break;
    const radius = Math.min(most, best.radius);
    spots.push({ ...best, radius });
    for (const spot of free) spot.radius = Math.min(spot.radius, Math.hypot(spot.x - best.x, spot.y - best.y) - radius);
  }
  return spots;
}
