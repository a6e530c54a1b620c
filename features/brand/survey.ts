/** What import measures of a picture, so that planning and drawing never read its pixels. */
import smartcrop, { type Crop } from 'smartcrop';
import { mix } from '@/features/drawing';
import { type Asset, LIGHT_CELLS } from '@/features/project';
import type { Pixels } from '@/services/images';
import { breathe, clamp, sum } from '@/utils';
import { eachRow } from './pixels';
import { createTally } from './swatches';

const GAMMA = 2.2;
const LINEAR = Array.from({ length: 256 }, (_, level) => (level / 255) ** GAMMA);
/** The subject is looked for in a square of this share of the short side. */
const SUBJECT = 0.5;
/** By how many times the best square must outscore the average one to count at all, and to be trusted whole. */
const STANDS_OUT = { least: 1.3, sure: 2.8 };
const FOCUS_SIDE = 96;

/** The lightest grey of each cell, rounded up to a hexadecimal digit. */
async function lightOf(pixels: Pixels): Promise<string> {
  const { width, height, rgba } = pixels;
  const cells = new Float32Array(LIGHT_CELLS ** 2);
  const cellAt = (at: number, length: number) => Math.floor((at * LIGHT_CELLS) / length);
  await eachRow(pixels, (y) => {
    const row = LIGHT_CELLS * cellAt(y, height);
    for (let x = 0, at = 4 * y * width; x < width; x++, at += 4) {
      const light = 0.2126 * LINEAR[rgba[at]!]! + 0.7152 * LINEAR[rgba[at + 1]!]! + 0.0722 * LINEAR[rgba[at + 2]!]!;
      const cell = row + cellAt(x, width);
      if (light > cells[cell]!) cells[cell] = light;
    }
  });
  // A picture with fewer pixels than cells leaves some of them unmeasured.
  if (Math.min(width, height) < LIGHT_CELLS) cells.fill(Math.max(...cells));
  return Array.from(cells, (light) => Math.min(15, Math.ceil(15 * light ** (1 / GAMMA))).toString(16)).join('');
}

/** The means of square blocks of pixels. Grain would otherwise count as detail. */
async function thinned(pixels: Pixels, side: number) {
  const { width, height, rgba } = pixels;
  const step = Math.min(width, height, Math.ceil(Math.max(width, height) / side));
  const size = { width: Math.floor(width / step), height: Math.floor(height / step) };
  const sums = new Uint32Array(4 * size.width * size.height);
  await eachRow({ ...pixels, height: step * size.height }, (y) => {
    const row = Math.floor(y / step) * size.width;
    for (let x = 0, at = 4 * y * width; x < step * size.width; x++, at += 4) {
      const to = 4 * (row + Math.floor(x / step));
      for (let channel = 0; channel < 4; channel++) sums[to + channel]! += rgba[at + channel]!;
    }
  });
  return { ...size, data: Uint8ClampedArray.from(sums, (total) => total / step ** 2) };
}

type Thinned = Awaited<ReturnType<typeof thinned>>;

/** With `debug`, smartcrop gives every crop with its score. Its types leave that out. */
type Scored = Crop & { score: { total: number } };

/** The clearer the subject, the nearer to it. Otherwise it is above the middle, since a crop must spare heads before feet. */
async function focusOf(small: Thinned): Promise<NonNullable<Asset['focus']>> {
  const { width, height } = small;
  const side = SUBJECT * Math.min(width, height);
  const asItIs = async () => small;
  const options = {
    ...{ width: 0, height: 0, cropWidth: side, cropHeight: side, step: Math.max(4, side / 8), scoreDownSample: 4 },
    // What is wanted is the subject itself, and no composition around it.
    ...{ ruleOfThirds: false, edgeWeight: 0, outsideImportance: 0, debug: true },
    // As in smartcrop's own adapters, this stands in for a canvas.
    imageOperations: { open: asItIs, getData: asItIs },
  };
  const { topCrop, crops } = (await smartcrop.crop(small as never, options)) as { topCrop: Scored; crops: Scored[] };
  const lead = (topCrop.score.total * crops.length) / sum(crops.map(({ score }) => score.total)) || 0;
  const trust = clamp((lead - STANDS_OUT.least) / (STANDS_OUT.sure - STANDS_OUT.least), 0, 1);
  const toward = (usual: number, found: number) => Math.round(100 * mix(usual, found, trust)) / 100;
  return {
    x: toward(0.5, (topCrop.x + side / 2) / width),
    y: toward(height < width ? 0.45 : 0.36, Math.min(0.66, (topCrop.y + side / 2) / height)),
  };
}

/** Vivid pixels count for far more, since the colour that a photo is remembered by is seldom its commonest. */
function colorsOf({ data }: Thinned) {
  const tally = createTally();
  for (let at = 0; at < data.length; at += 4) {
    const [red, green, blue] = [data[at]!, data[at + 1]!, data[at + 2]!];
    const chroma = (Math.max(red, green, blue) - Math.min(red, green, blue)) / 255;
    if (data[at + 3]! > 0) tally.add(red, green, blue, 0.01 + chroma ** 2);
  }
  return tally.swatches().slice(0, 6);
}

export async function surveyOf(pixels: Pixels): Promise<Pick<Asset, 'focus' | 'survey'>> {
  const light = await lightOf(pixels);
  await breathe();
  const small = await thinned(pixels, FOCUS_SIDE);
  const colors = colorsOf(small);
  await breathe();
  // In a picture of one colour smartcrop finds only the border.
  return { focus: colors.length > 1 ? await focusOf(small) : { x: 0.5, y: 0.5 }, survey: { light, colors } };
}
