import {
  animation,
  figure,
  imageLayer,
  keys,
  type Layer,
  type LottieDocument,
  type Point,
  rectangle,
  shapeLayer,
  type VideoColors,
} from '@/features/drawing';
import type { Size } from '@/services/images';
import { seededRandom } from '@/utils';
import type { Mark } from './mark';
import { roundedBox } from './parts';
import { mapTrack, shifted, shiftedContour } from './tracks';
import { type Effect, type Piece, REST_MS, type Reveal, type RevealParts } from './types';

const ORIGIN: Point = [0, 0];
const ROUNDING_MS = 260;

/** The mark alone, at rest. */
export const STILL: RevealParts = { behind: [], pieces: [{}], before: [] };

export function stageReveal(reveal: Reveal, { width, height }: Size, colors: VideoColors, rtl: boolean): RevealParts {
  const radius = Math.hypot(width, height) / 2;
  return reveal.build({ width, height, radius, colors, direction: rtl ? -1 : 1, random: seededRandom(7) });
}

/** A reveal as one document with the mark at its centre, for the video and the screens alike. */
export function revealDocument(
  { behind, pieces, before }: RevealParts,
  mark: Mark,
  frame: Size & { durationMs?: number },
): LottieDocument {
  const { picture, plate } = mark;
  const centre: Point = [frame.width / 2, frame.height / 2];

  function layersOf({ position = ORIGIN, anchor = ORIGIN, mask, ...look }: Piece): Layer[] {
    if (!picture) return [];
    const placed = { ...look, position: mapTrack(position, shifted(centre)) };
    // An image's space starts at its corner.
    const corner: Point = [picture.width / 2, picture.height / 2];
    const rounded = (radius: number) => roundedBox(picture.width, picture.height, radius);
    // A layer has one mask, so corners that were square in the pieces round off once the mark is whole.
    const fromMs = look.fromMs ?? 0;
    const corners =
      pieces.length > 1
        ? keys([fromMs, rounded(0), 'gentle'], [fromMs + ROUNDING_MS, rounded(picture.radius)])
        : rounded(picture.radius);
    const outline = mask ?? (picture.radius ? corners : undefined);
    const image = imageLayer(picture, {
      ...placed,
      anchor: shifted(corner)(anchor),
      mask: outline && mapTrack(outline, shiftedContour(corner)),
    });
    if (!plate) return [image];
    const slab = figure(rectangle([mark.width, mark.height], ORIGIN, plate.radius), {
      fill: plate.fill,
      stroke: { color: plate.edge, width: 2 },
    });
    return [shapeLayer([slab], { ...placed, anchor, mask }), image];
  }

  function effectLayers({ items, within, ...span }: Effect): Layer[] {
    if (!within) return [shapeLayer(items, { ...span, position: centre })];
    const [matte] = layersOf({ ...span, position: within });
    return matte ? [shapeLayer(items, { ...span, position: centre, matte })] : [];
  }

  return animation({ durationMs: REST_MS, ...frame }, [
    ...behind.flatMap(effectLayers),
    ...pieces.flatMap(layersOf),
    ...before.flatMap(effectLayers),
  ]);
}
