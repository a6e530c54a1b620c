import type { SkCanvas, SkPicture } from '@shopify/react-native-skia';
import type { Op } from '@/features/drawing';
import type { Painter, PaintSurface } from './index';
import { JPEG_QUALITY, type PainterSources } from './rules';
import type { SkiaApi } from './skia/brushes';
import { BGRA, JPEG, PNG, PREMULTIPLIED, RGBA } from './skia/enums';
import { paintOps } from './skia/paint';
import { createPaintCache } from './skia/cache';

export interface SkiaPainter extends Painter {
  /** A frame for a `<Picture>`. `scale` is points for each drawing unit. The caller disposes of it. */
  record(ops: readonly Op[], scale: number): SkPicture;
}

/** A smaller surface is painted by the processor: on the web each one on the GPU takes one of few WebGL contexts. */
const GPU_PIXELS = 720 * 720;

/** The phone's `readPixels` fills an array that it is given. The web's ignores it, and its type does not know of it. */
type ReadInto = (...given: [...Parameters<SkCanvas['readPixels']>, Uint8Array | undefined]) => unknown;

/** Paints with React Native Skia, on phones and the web alike. */
export function createSkiaPainter({ skia, ...sources }: PainterSources & { skia: SkiaApi }): SkiaPainter {
  const cache = createPaintCache(skia, sources);
  const recorder = skia.PictureRecorder();
  let disposed = false;

  const paint = (canvas: SkCanvas, ops: readonly Op[], scale: number) =>
    paintOps(skia, cache, canvas, ops, [scale, 0, 0, scale, 0, 0]);

  function surface(width: number, height: number): PaintSurface {
    const target =
      width * height < GPU_PIXELS ? skia.Surface.Make(width, height) : skia.Surface.MakeOffscreen(width, height);
    if (!target) throw new Error(`Skia could not make a surface of ${width}x${height}`);
    const canvas = target.getCanvas();
    const blank = new Float32Array(4);
    let pixels: Uint8Array | undefined;

    return {
      draw(ops, scale) {
        canvas.clear(blank);
        paint(canvas, ops, scale);
        target.flush();
      },
      pixels(order) {
        const info = { width, height, colorType: order === 'bgra' ? BGRA : RGBA, alphaType: PREMULTIPLIED };
        const read = (canvas.readPixels as ReadInto).call(canvas, 0, 0, info, pixels);
        if (!read) throw new Error('Skia could not read the painted frame');
        return (pixels = read as Uint8Array);
      },
      async encode(format) {
        const snapshot = target.makeImageSnapshot();
        const still = snapshot.makeNonTextureImage();
        try {
          if (!still) throw new Error('Skia could not read the painted frame');
          return still.encodeToBytes(format === 'png' ? PNG : JPEG, format === 'png' ? 100 : JPEG_QUALITY);
        } finally {
          still?.dispose();
          snapshot.dispose();
        }
      },
      dispose: () => target.dispose(),
    };
  }

  return {
    load: cache.load,
    measure: cache.runs.measure,
    surface,
    record(ops, scale) {
      paint(recorder.beginRecording(), ops, scale);
      return recorder.finishRecordingAsPicture();
    },
    dispose() {
      if (disposed) return;
      disposed = true;
      recorder.dispose();
      cache.dispose();
    },
  };
}
