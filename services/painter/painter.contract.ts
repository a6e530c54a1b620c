import {
  animation,
  figure,
  type Font,
  image,
  keys,
  lottie,
  type Op,
  oval,
  rect,
  shape,
  shapeLayer,
  text,
} from '@/features/drawing';
import type { Files } from '@/services/files';
import { type Contract, verify, verifyEqual } from '@/utils/verify';
import type { Painter, PaintSurface } from './index';

/** Large enough for a phone to paint it on the GPU, as it does an export. */
const SIDE = 720;
const square = (side: number) => ({ x: 0, y: 0, width: side, height: side });
const FONT: Font = { files: ['fonts/Inter-800.ttf', 'fonts/Cairo-900.ttf'], size: 200 };
const [BLACK, WHITE] = ['#000000', '#FFFFFF'];

async function painted<T>(painter: Painter, ops: Op[], read: (surface: PaintSurface) => T | Promise<T>): Promise<T> {
  const surface = painter.surface(SIDE, SIDE);
  try {
    surface.draw([shape(rect(square(SIDE)), { fill: BLACK }), ...ops], 1);
    return await read(surface);
  } finally {
    surface.dispose();
  }
}

/** The red level of each pixel in one row. */
const rowOf = (painter: Painter, ops: Op[], y: number) =>
  painted(painter, ops, (surface) => {
    const pixels = surface.pixels();
    return Array.from({ length: SIDE }, (_, x) => pixels[4 * (y * SIDE + x)]!);
  });

export const painterContract: Contract<{ painter: Painter; files: Files }> = {
  async 'gives exact colours as RGBA, from the top row down'({ painter }) {
    const corner = [shape(rect(square(10)), { fill: '#1A7F37' })];
    const first = await painted(painter, corner, (surface) => Array.from(surface.pixels().subarray(0, 4)));
    verifyEqual(first, [0x1a, 0x7f, 0x37, 255]);
  },
  async 'joins Arabic letters, and paints them where it measured them'({ painter }) {
    await painter.load({ fonts: FONT.files, images: [] });
    const width = painter.measure('ببب', FONT);
    verify(width < 2.5 * painter.measure('ب', FONT), 'joined letters are narrower than lone ones');
    const row = await rowOf(painter, [text('ببب', FONT, 100, 400, { fill: WHITE })], 385);
    const [left, right] = [row.indexOf(255), row.lastIndexOf(255)];
    verify(Math.abs(left - 100) < 30 && Math.abs(right - 100 - width) < 30, `${left} to ${right} is its place`);
    verify(Math.min(...row.slice(left, right)) > 128, 'the line that joins them is unbroken');
  },
  async 'plays a Lottie at the asked time'({ painter }) {
    const grows = animation({ width: SIDE, height: SIDE, durationMs: 1000 }, [
      shapeLayer([figure(oval(keys([0, 100], [500, 600]), [360, 360]), { fill: WHITE })]),
    ]);
    const widthAt = async (timeMs: number) =>
      (await rowOf(painter, [lottie(grows, timeMs, square(SIDE))], 360)).filter((level) => level > 128).length;
    verifyEqual([await widthAt(0), await widthAt(700)], [100, 600]);
  },
  async 'shrinks a picture without shimmer'({ painter, files }) {
    const uri = 'check-painter/stripes.png';
    const stripes = Array.from({ length: SIDE / 2 }, (_, index) =>
      shape(rect({ x: 2 * index, y: 0, width: 1, height: SIDE }), { fill: WHITE }),
    );
    await files.write(uri, await painted(painter, stripes, (surface) => surface.encode('png')));
    await painter.load({ fonts: [], images: [uri] }).finally(() => files.remove('check-painter'));
    const levels = (await rowOf(painter, [image(uri, square(137))], 60)).slice(2, 135);
    verify(Math.min(...levels) > 110 && Math.max(...levels) < 145, 'fine stripes become an even grey');
  },
};
