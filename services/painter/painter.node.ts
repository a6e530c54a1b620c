import type { Painter } from './index';
import { createCanvas } from './node/canvas';
import { createSheet } from './node/sheet';
import { createPaintCache } from './node/cache';
import { JPEG_QUALITY, type PainterSources } from './rules';
import { swapRedAndBlue } from './node/channels';

/** Paints with native Skia on the processor, for the command and for tests. */
export function createNodePainter(sources: PainterSources): Painter {
  const cache = createPaintCache(sources);
  const ruler = createCanvas(1, 1).getContext('2d');

  return {
    load: cache.load,
    measure(text, font) {
      cache.setFont(ruler, text, font);
      return ruler.measureText(text).width;
    },
    surface(width, height) {
      const { canvas, paint } = createSheet(cache, width, height);
      return {
        draw(ops, scale) {
          cache.pictures.trim();
          paint(ops, [scale, 0, 0, scale, 0, 0]);
        },
        pixels: (order) => (order === 'bgra' ? swapRedAndBlue(canvas.data()) : canvas.data()),
        encode: (format) => (format === 'png' ? canvas.encode('png') : canvas.encode('jpeg', JPEG_QUALITY)),
        dispose() {
          canvas.width = canvas.height = 1;
        },
      };
    },
    dispose() {
      cache.paths.clear();
      cache.animations.clear();
    },
  };
}
