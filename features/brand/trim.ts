import { type Rect, toneOf } from '@/features/drawing';
import { type Pixels, WHOLE } from '@/services/images';
import { sum } from '@/utils';
import { difference, eachRow, hexOfRgb, type Rgb, rgbAt } from './pixels';

/** Fainter than this is a shadow's tail or an eraser's leftovers. */
const INK_ALPHA = 20;
/** Over JPEG noise and paper grain, under the palest ink. */
const INK_DIFFERENCE = 26;
const SPECK_SHARE = 0.004;
const SPECK_GAP = 0.12;

export interface Trim {
  /** In fractions of the image. */
  crop: Rect;
  card: string | null;
}

/** The colour of an opaque image's border, when it is plain. */
function groundOf({ width, height, rgba }: Pixels): Rgb | null {
  const border: number[] = [];
  for (let x = 0; x < width; x++) border.push(4 * x, 4 * ((height - 1) * width + x));
  for (let y = 0; y < height; y++) border.push(4 * y * width, 4 * (y * width + width - 1));
  if (border.some((at) => rgba[at + 3]! < 240)) return null;
  const median = (channel: number) =>
    border.map((at) => rgba[at + channel]!).sort((a, b) => a - b)[border.length >> 1]!;
  const ground: Rgb = [median(0), median(1), median(2)];
  const plain = border.filter((at) => difference(rgbAt(rgba, at), ground) < INK_DIFFERENCE / 2).length / border.length;
  // A mark cropped tight on white touches the border in many places.
  return plain > (Math.min(...ground) > 235 ? 0.4 : 0.9) ? ground : null;
}

/** The span of rows or columns that holds the ink, less any speck that lies far from the rest. */
function spanOf(ink: readonly number[]): [from: number, to: number] {
  const runs: { from: number; to: number; ink: number }[] = [];
  ink.forEach((amount, at) => {
    const last = runs[runs.length - 1];
    if (!amount) return;
    if (last?.to === at) Object.assign(last, { to: at + 1, ink: last.ink + amount });
    else runs.push({ from: at, to: at + 1, ink: amount });
  });
  const least = Math.min(SPECK_SHARE * sum(ink), Math.max(...runs.map((run) => run.ink)));
  const body = runs.filter((run) => run.ink >= least);
  const [from, to] = [body[0]!.from, body[body.length - 1]!.to];
  const reach = SPECK_GAP * (to - from);
  const near = runs.filter((run) => run.from < to + reach && run.to > from - reach);
  return [near[0]!.from, near[near.length - 1]!.to];
}

/** Where the mark lies in its file. Null when the file shows nothing. */
export async function findTrim(pixels: Pixels): Promise<Trim | null> {
  const { width, height, rgba } = pixels;
  const ground = groundOf(pixels);
  const columns = new Array<number>(width).fill(0);
  const rows = new Array<number>(height).fill(0);
  const [red, green, blue] = ground ?? [0, 0, 0];
  await eachRow(pixels, (y) => {
    for (let x = 0, at = 4 * y * width; x < width; x++, at += 4) {
      const isInk = ground
        ? Math.max(Math.abs(rgba[at]! - red), Math.abs(rgba[at + 1]! - green), Math.abs(rgba[at + 2]! - blue)) >
          INK_DIFFERENCE
        : rgba[at + 3]! > INK_ALPHA;
      if (!isInk) continue;
      columns[x]!++;
      rows[y]!++;
    }
  });
  const card = ground && hexOfRgb(ground);
  const coloured = card !== null && toneOf(card).c > 0.04;
  if (!sum(rows)) return coloured ? { crop: WHOLE, card: null } : null;

  // One pixel more on each side keeps the soft edge.
  const [left, right] = spanOf(columns);
  const [top, bottom] = spanOf(rows);
  const [x, y] = [Math.max(0, left - 1) / width, Math.max(0, top - 1) / height];
  const crop = {
    x,
    y,
    width: Math.min(width, right + 1) / width - x,
    height: Math.min(height, bottom + 1) / height - y,
  };
  // A mark that fills a square of colour or black is an app icon: the square belongs to it.
  const isIcon =
    card !== null &&
    toneOf(card).l < 0.93 &&
    Math.abs(width / height - 1) < 0.1 &&
    Math.max(crop.width, crop.height) > 0.45;
  return isIcon ? { crop: WHOLE, card: null } : { crop, card };
}
