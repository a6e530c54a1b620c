import { ease, group, type Op, pose, type Pose, progress } from '@/features/drawing';
import { clamp } from '@/utils';
import type { Actor, SceneContext } from '../types';
import type { Point } from './geometry';
import { entranceAt, OPENING_MS } from './timing';

export interface Entrance {
  atMs?: number;
  /** Where it comes from. Scales default to 1. */
  from?: Pick<Pose, 'x' | 'y' | 'scale' | 'scaleX' | 'scaleY' | 'rotate'>;
  /** Multiplies the scene's entrance time. */
  pace?: number;
  /** It comes from beyond the frame, or from nothing, so it need not fade in. */
  solid?: boolean;
}

/** Brings a thing in around its centre with the style's easing, and fades it with the scene's exit. */
export function appear(context: SceneContext, thing: Op | Actor, center: Point, entrance: Entrance = {}): Actor {
  const atMs = entranceAt(context, entrance.atMs ?? OPENING_MS);
  const { from = { scale: 0 }, pace = 1.3, solid } = entrance;
  const { x = 0, y = 0, scale = 1, scaleX = 1, scaleY = 1, rotate = 0 } = from;
  const durationMs = pace * context.enterMs;
  return (timeMs) => {
    const op = timeMs < atMs ? null : typeof thing === 'function' ? thing(timeMs) : thing;
    const entered = progress(timeMs, atMs, durationMs);
    const leaving = context.leaving(timeMs);
    if (!op || (entered === 1 && leaving === 0)) return op;
    const away = 1 - context.style.ease(entered);
    const transform = pose({
      x: x * away,
      y: y * away,
      scale: Math.max(0.001, 1 + (scale - 1) * away),
      scaleX: Math.max(0.001, 1 + (scaleX - 1) * away),
      scaleY: Math.max(0.001, 1 + (scaleY - 1) * away),
      rotate: rotate * away,
      originX: center.x,
      originY: center.y,
    });
    return group([op], { transform, opacity: (solid ? 1 : clamp(5 * entered, 0, 1)) * (1 - leaving * leaving) });
  };
}

/** From -1 to 1 and back, once in each period. */
export const sway = (timeMs: number, periodMs: number, phase = 0): number =>
  Math.sin(2 * Math.PI * (timeMs / periodMs + phase));

/** From 0 to 1, settling slowly. */
export const settle = (timeMs: number, startMs: number, durationMs: number): number =>
  ease.enter(progress(timeMs, startMs, durationMs));

/** By then whatever turns or drifts as it enters has come to rest. */
const AT_REST_MS = 1700;
const COASTED_MS = 2300;

/** A clock that slows down and stops, for things that would otherwise idle. */
export const coasting = (timeMs: number): number =>
  timeMs < 0 ? timeMs : COASTED_MS * (1 - (1 - progress(timeMs, 0, AT_REST_MS)) ** 2);

/** Plays by that clock, and is drawn only once when it has stopped. */
export function comingToRest<Drawn>(draw: (timeMs: number) => Drawn): (timeMs: number) => Drawn {
  const rested = draw(COASTED_MS);
  return (timeMs) => (timeMs < AT_REST_MS ? draw(coasting(timeMs)) : rested);
}

/** How many of these moments have passed, as a number that glides from each whole value to the next. */
export const passed = (momentsMs: readonly number[], timeMs: number, glideMs = 600): number =>
  momentsMs.reduce((count, ms) => count + ease.smooth(progress(timeMs, ms - 0.2 * glideMs, glideMs)), 0);

/** From 0 to 1 and back again, as such a count goes up. */
export const toAndFro = (count: number): number => 1 - Math.abs((count % 2) - 1);

/** Draws what was made around (0, 0) with a radius of 100. */
export const placed = (ops: readonly Op[], { x, y }: Point, radius: number, rotate = 0): Op =>
  group(ops, { transform: pose({ x, y, scale: radius / 100, rotate }) });

export const together =
  (actors: readonly (Actor | Op)[]): Actor =>
  (timeMs) =>
    group(playAll(actors, timeMs));

export function playAll(actors: readonly (Actor | Op)[], timeMs: number): Op[] {
  const ops: Op[] = [];
  for (const actor of actors) {
    const op = typeof actor === 'function' ? actor(timeMs) : actor;
    if (op) ops.push(op);
  }
  return ops;
}

/** Holds a thing at an angle or an offset. */
export function posed(thing: Actor | Op, change: Pose): Actor {
  const transform = pose(change);
  return (timeMs) => group(playAll([thing], timeMs), { transform });
}
