/** What import measures of a picture, so that planning and drawing never read its pixels. */
import smartcrop from 'smartcrop';
import { type Asset, LIGHT_CELLS } from '@/features/project';
import type { Pixels } from '@/services/images';
import { breathe } from '@/utils';
import { eachRow } from './pixels';
import { createTally } from './swatches';

const GAMMA = 2.2;
const LINEAR = Array.from({ length: 256 }, (_, level) => (level / 255) ** GAMMA);
/** The subject is looked for in a square of this share of the short side. */
const SUBJECT = 0.6;
/** A subject is seldom far from the middle, so the focus goes only this share of the way to what was found. */
const TRUST = 0.75;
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

/** Every so many pixels, each way. */
function thinned({ width, height, rgba }: Pixels, side: number) {
  const step = Math.ceil(Math.max(width, height) / side);
  const size = { width: Math.ceil(width / step), height: Math.ceil(height / step) };
  const data = new Uint8ClampedArray(4 * size.width * size.height);
  for (let y = 0, to = 0; y < height; y += step) {
    for (let x = 0; x < width; x += step, to += 4) {
      for (let channel = 0; channel < 4; channel++) data[to + channel] = rgba[4 * (y * width + x) + channel]!;
    }
  }
  return { ...size, data };
}

type Thinned = ReturnType<typeof thinned>;

async function focusOf(small: Thinned): Promise<NonNullable<Asset['focus']>> {
  const side = SUBJECT * Math.min(small.width, small.height);
  const asItIs = async () => small;
  // As in smartcrop's own adapters, `imageOperations` stands in for a canvas. Its types leave that out.
  const options = { cropWidth: side, cropHeight: side, step: 4, scoreDownSample: 4, ruleOfThirds: false };
  const { topCrop } = await smartcrop.crop(small as never, {
    ...options,
    width: 0,
    height: 0,
    ...{ imageOperations: { open: asItIs, getData: asItIs } },
  });
  const middleOf = (from: number, length: number) =>
    Math.round(100 * (0.5 + TRUST * ((from + side / 2) / length - 0.5))) / 100;
  return { x: middleOf(topCrop.x, small.width), y: middleOf(topCrop.y, small.height) };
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
  const small = thinned(pixels, FOCUS_SIDE);
  const colors = colorsOf(small);
  await breathe();
  // In a picture of one colour all crops score alike, and the first would win.
  return { focus: colors.length > 1 ? await focusOf(small) : { x: 0.5, y: 0.5 }, survey: { light, colors } };
}
