/** Words over a photo keep 4.5:1: it is shaded as much as its lightest part behind them needs, and no more. */
import {
  channelsOf,
  linearGradient,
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
const FADE_STOPS = 8;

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

/** It is even from an edge of the frame to the far side of the words, and fades out beyond them. */
export function shadeOf(context: SceneContext, { views }: Reel, words: Rect, edge: Edge): Op[] {
  const { width, height, colors } = context;
  const box = inset(words, -REACH);
  const lightest = Math.max(...views.map((view) => lightestBehind(view, box)));
  const [allowed] = channelsOf(LIGHTEST);
  const ink = Math.max(...channelsOf(colors.bg).slice(0, 3));
  const alpha = Math.max(LEAST_SHADE, lightest > allowed ? (lightest - allowed) / (lightest - ink) : 0);

  const isUpright = edge === 'top' || edge === 'bottom';
  const length = isUpright ? height : width;
  const far = { top: bottomOf(box), bottom: box.y, left: rightOf(box), right: box.x }[edge];
  const [near, way] = edge === 'top' || edge === 'left' ? [0, 1] : [length, -1];
  const clear = far + way * (0.14 + 0.12 * alpha) * Math.max(length, 1400);
  const span = (from: number, to: number): Rect => {
    const [start, end] = [Math.max(0, Math.min(from, to)), Math.min(length, Math.max(from, to))];
    const frame = { x: 0, y: 0, width, height };
    return isUpright ? between(frame, start, end) : { ...frame, x: start, width: end - start };
  };
  const stops = times(FADE_STOPS + 1, (step) => {
    const share = step / FADE_STOPS;
    return [share, withAlpha(colors.bg, (alpha * (1 + Math.cos(Math.PI * share))) / 2)] as const;
  });
  const fill = isUpright ? linearGradient(0, far, 0, clear, stops) : linearGradient(far, 0, clear, 0, stops);
  return [shape(rect(span(near, clear)), { fill })];
}
