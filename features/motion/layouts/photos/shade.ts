/** Words over a photo keep 4.5:1: it is shaded as much as its lightest part behind them needs, and no more. */
import {
  channelsOf,
  linearGradient,
  mix,
  nearestReadable,
  type Op,
  rect,
  type Rect,
  schemeOf,
  shape,
  type VideoColors,
  withAlpha,
} from '@/features/drawing';
import { LIGHT_CELLS } from '@/features/project';
import { clamp } from '@/utils';
import { between, bottomOf, inset, rightOf, times } from '../../kit';
import { accentAt } from '../../styles/inks';
import type { SceneContext } from '../../types';
import type { Reel } from './reel';

/** Nothing behind the words is lighter than this. */
const LIGHTEST = '#606060';
/** For video compression, and for highlights too small for import to have measured. */
const WITH_MARGIN = 4.9;
/** Even a dark photo is busy. */
const LEAST_SHADE = 0.28;
/** Marks and entrances reach this far beyond the words. */
const REACH = 24;
/** Of the shade, at an edge that is far from the words. */
const THINNEST = 0.45;
const FADE_STOPS = 6;

export function overPhoto(own: VideoColors): VideoColors {
  const readable = (color: string) => nearestReadable(color, [LIGHTEST], WITH_MARGIN);
  const scheme = schemeOf({ bg: accentAt(own, 0.14, 0.012), fg: '#FFFFFF', accent: own.accent });
  return { ...scheme, muted: readable(scheme.muted), accentText: readable(scheme.accentText) };
}

/** From 0 to 1, over the camera's whole move. A photo that was never measured counts as white. */
function lightestBehind({ photo, wide, close }: Reel['views'][number], box: Rect): number {
  const cellsOf = (shares: number[]) => {
    const [from, to] = [Math.min(...shares), Math.max(...shares)].map((share) =>
      clamp(Math.floor(share * LIGHT_CELLS), 0, LIGHT_CELLS - 1),
    );
    return times(to! - from! + 1, (step) => from! + step);
  };
  const views = [wide, close];
  const columns = cellsOf(views.flatMap(({ x, width }) => [box.x, rightOf(box)].map((at) => (at - x) / width)));
  const rows = cellsOf(views.flatMap(({ y, height }) => [box.y, bottomOf(box)].map((at) => (at - y) / height)));
  const digitAt = (cell: number) => parseInt(photo.survey?.light[cell] ?? 'f', 16);
  return Math.max(...rows.flatMap((row) => columns.map((column) => digitAt(row * LIGHT_CELLS + column)))) / 15;
}

export type Edge = 'top' | 'bottom' | 'left' | 'right';

/** It is even behind the words. It fades out toward the subject, and thins toward the `edge` of the frame. */
export function shadeOf(context: SceneContext, { views }: Reel, words: Rect, edge: Edge): Op[] {
  const { width, height, colors } = context;
  const box = inset(words, -REACH);
  const lightest = Math.max(...views.map((view) => lightestBehind(view, box)));
  const [allowed] = channelsOf(LIGHTEST);
  const ink = Math.max(...channelsOf(colors.bg).slice(0, 3));
  const alpha = Math.max(LEAST_SHADE, lightest > allowed ? (lightest - allowed) / (lightest - ink) : 0);

  const isUpright = edge === 'top' || edge === 'bottom';
  const length = isUpright ? height : width;
  const [top, bottom] = isUpright ? [box.y, bottomOf(box)] : [box.x, rightOf(box)];
  const [rim, near, far, way] = edge === 'top' || edge === 'left' ? [0, top, bottom, 1] : [length, bottom, top, -1];
  const clear = far + way * (0.1 + 0.12 * alpha) * Math.max(length, 1400);
  const span = (from: number, to: number): Rect => {
    const [start, end] = [Math.max(0, Math.min(from, to)), Math.min(length, Math.max(from, to))];
    const frame = { x: 0, y: 0, width, height };
    return isUpright ? between(frame, start, end) : { ...frame, x: start, width: end - start };
  };
  const shareAt = (at: number) => clamp((at - rim) / (clear - rim), 0, 1);
  const fade = (from: number, to: number, strength: (eased: number) => number) =>
    times(FADE_STOPS + 1, (step) => {
      const eased = (1 - Math.cos((Math.PI * step) / FADE_STOPS)) / 2;
      return [shareAt(mix(from, to, step / FADE_STOPS)), withAlpha(colors.bg, alpha * strength(eased))] as const;
    });
  const thinnest = mix(1, THINNEST, clamp(Math.abs(near - rim) / 450, 0, 1) ** 2);
  const stops = [...fade(rim, near, (eased) => mix(thinnest, 1, eased)), ...fade(far, clear, (eased) => 1 - eased)];
  const fill = isUpright ? linearGradient(0, rim, 0, clear, stops) : linearGradient(rim, 0, clear, 0, stops);
  return [shape(rect(span(rim, clear)), { fill })];
}
