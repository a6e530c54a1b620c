import { blend, type Color } from '@/features/drawing';
import { clamp } from '@/utils';
import type { Backdrop } from './types';

const NARROW = 56;

/** In 9:16 the apps that show a video cover its top and bottom, so words leave much room there. */
export const rimOf = (width: number, height: number): Backdrop['rim'] =>
  height > 1.5 * width
    ? { top: 0.12 * height, bottom: 0.22 * height, wide: true }
    : { top: NARROW, bottom: NARROW, wide: false };

/** How deep in a wide rim a thing lies that reaches this far up and down from `y`: 0 outside it, 1 at the frame's edge. */
export function depthInRim({ height, rim }: Backdrop, y: number, reach = 0): number {
  if (!rim.wide) return 0;
  return clamp(Math.max(1 - (y + reach) / rim.top, 1 - (height - y + reach) / rim.bottom), 0, 1);
}

/** `quiet` where words may be, and warming to the accent for a thing that lies wholly in a wide rim. */
export const warmed = (backdrop: Backdrop, quiet: Color, y: number, reach: number): Color =>
  blend(quiet, backdrop.ink.accent, Math.sqrt(depthInRim(backdrop, y, reach)));
