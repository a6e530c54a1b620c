import type { Rect } from '@/features/drawing';
import { FRAMES } from '../frame';
import { bottomOf } from '../kit';
import type { SceneContext } from '../types';

const CLEARANCE = 22;

/** The strip under the safe area. In 9:16 it is a quarter of the frame, and elsewhere a thin edge. */
export function footOf({ aspect, width, height }: SceneContext): Rect {
  const y = bottomOf(FRAMES[aspect].safe) + CLEARANCE * (aspect === '9:16' ? 4 : 1);
  return { x: 0, y, width, height: height - y };
}

/** The strip above the safe area. */
export const headOf = ({ aspect, width }: SceneContext): Rect => ({
  x: 0,
  y: 0,
  width,
  height: FRAMES[aspect].safe.y - CLEARANCE,
});

/** Most backgrounds have a picture of their own down there, and two would clash. */
export const isFootFree = ({ scene }: SceneContext): boolean =>
  ['grid', 'aurora', 'spotlight'].includes(scene.backgroundId);
