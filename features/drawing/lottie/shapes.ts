import { channelsOf } from '../ops';
import type { Color, Gradient } from '../types';
import type { Geometry } from './geometry';
import { type Motion, transformOf } from './transform';
import { type Animated, percent, point, scalar, short } from './values';

/** Something painted, for a shape layer or a bundle. */
export interface Item {
  readonly ty: 'gr';
  readonly it: readonly object[];
}

export interface Line {
  color: Color | Gradient;
  width: Animated<number>;
  /** Ends and corners are round unless this is set. */
  sharp?: boolean;
  dash?: { on: number; off: number; offset?: Animated<number> };
}

export interface FigureLook extends Motion {
  fill?: Color | Gradient;
  stroke?: Line;
  /** The part of each outline to draw, from 0 to 1. `turn` slides that part along it, in degrees. */
  trim?: { from?: Animated<number>; to?: Animated<number>; turn?: Animated<number> };
}

const fine = (channel: number) => Math.round(channel * 10_000) / 10_000;

function paintOf(paint: Color | Gradient) {
  if (typeof paint === 'string') {
    const [red, green, blue, alpha] = channelsOf(paint);
    // Android's player truncates each channel, so a rounding down would cost a level.
    return {
      c: { a: 0, k: [...[red, green, blue].map((part) => Math.ceil(part * 10_000) / 10_000), 1] },
      o: percent(alpha),
    };
  }
  const stops = paint.stops.map(([offset, color]) => ({
    offset: short(offset),
    channels: channelsOf(color).map(fine),
  }));
  const colors = stops.flatMap(({ offset, channels }) => [offset, ...channels.slice(0, 3)]);
  const alphas = stops.some(({ channels }) => channels[3]! < 1)
    ? stops.flatMap(({ offset, channels }) => [offset, channels[3]])
    : [];
  const span =
    paint.kind === 'linear'
      ? { t: 1, s: point([paint.x1, paint.y1]), e: point([paint.x2, paint.y2]) }
      : { t: 2, s: point([paint.x, paint.y]), e: point([paint.x + paint.radius, paint.y]), h: scalar(0), a: scalar(0) };
  return { ...span, o: percent(1), g: { p: stops.length, k: { a: 0, k: [...colors, ...alphas] } } };
}

const fillOf = (fill: Color | Gradient) => ({ ty: typeof fill === 'string' ? 'fl' : 'gf', r: 1, ...paintOf(fill) });

const strokeOf = ({ color, width, sharp, dash }: Line) => ({
  ty: typeof color === 'string' ? 'st' : 'gs',
  ...paintOf(color),
  w: scalar(width),
  lc: sharp ? 1 : 2,
  lj: sharp ? 1 : 2,
  ml: 4,
  ...(dash && {
    d: [
      { n: 'd', nm: 'dash', v: scalar(dash.on) },
      { n: 'g', nm: 'gap', v: scalar(dash.off) },
      { n: 'o', nm: 'offset', v: scalar(dash.offset ?? 0) },
    ],
  }),
});

const grouped = (parts: readonly object[], motion: Motion): Item => ({
  ty: 'gr',
  it: [...parts, { ty: 'tr', ...transformOf(motion), sk: scalar(0), sa: scalar(0) }],
});

/** Paints one outline, or several as one. */
export function figure(outlines: Geometry | readonly Geometry[], { fill, stroke, trim, ...motion }: FigureLook): Item {
  const trimmed = trim && {
    ty: 'tm',
    m: 1,
    s: percent(trim.from ?? 0),
    e: percent(trim.to ?? 1),
    o: scalar(trim.turn ?? 0),
  };
  const paints = [trimmed, stroke && strokeOf(stroke), fill && fillOf(fill)].filter((part) => typeof part === 'object');
  return grouped([...[outlines].flat(), ...paints], motion);
}

/** Moves items as one. They go from back to front, as drawing operations do; Lottie itself lists the front first. */
export const bundle = (items: readonly Item[], motion: Motion = {}): Item => grouped([...items].reverse(), motion);
