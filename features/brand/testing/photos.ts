import sharp from 'sharp';
import { seededRandom } from '@/utils';
import { svgOf } from './logos';

/** A drawing with the grain of a photograph. */
export async function photographOf(width: number, height: number, body: string) {
  const drawn = sharp(svgOf(width, height, body)).removeAlpha();
  const data = await drawn.raw().toBuffer();
  const random = seededRandom(1);
  const grainy = Uint8ClampedArray.from(data, (level) => level + random.between(-9, 9));
  return sharp(grainy, { raw: { width, height, channels: 3 } });
}

export const ground = (fill: string): string => `<rect width="100%" height="100%" fill="${fill}"/>`;

/** A striped red fruit, 100 across. */
export const fruit = (x: number, y: number): string =>
  `<circle cx="${x}" cy="${y}" r="50" fill="#C81E1E"/>` +
  [40, 25, 10]
    .map((r) => `<circle cx="${x}" cy="${y}" r="${r}" fill="none" stroke="#F05A50" stroke-width="5"/>`)
    .join('');
