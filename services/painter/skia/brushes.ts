import type { SkCanvas, Skia, SkPaint } from '@shopify/react-native-skia';
import { channelsOf, type Color, type Gradient, type Rect, type Stroke } from '@/features/drawing';
import { recent } from '@/utils';
import { MITER_LIMIT } from '../rules';
import { BUTT_CAP, CLAMP, DECAL, MITER_JOIN, PLAIN_BLUR, ROUND_CAP, ROUND_JOIN, STROKED } from './enums';

export type SkiaApi = typeof Skia;
export type Brushes = ReturnType<typeof createBrushes>;

/** The phone's Skia truncates each channel to a byte, so a value that lies just under its level would lose one. */
const AGAINST_TRUNCATION = 0.1 / 255;

/** Three paints for a whole film. A call into Skia is dear on a phone, so each is told only what has changed. */
export function createBrushes(skia: SkiaApi) {
  const colors = recent(200, (color: Color) =>
    Float32Array.from(channelsOf(color), (part) => Math.min(1, part + AGAINST_TRUNCATION)),
  );
  // The phone's mask filter has no dispose, whatever its type says.
  const softeners = recent(
    16,
    (sigma: number) => skia.MaskFilter.MakeBlur(PLAIN_BLUR, sigma, true),
    (filter) => filter.dispose?.(),
  );
  const blurs = recent(
    16,
    (sigma: number) => skia.ImageFilter.MakeBlur(sigma, sigma, DECAL, null),
    (filter) => filter.dispose(),
  );
  const shaders = recent(24, shaderOf, (shader) => shader.dispose());

  function shaderOf(gradient: Gradient) {
    const offsets = gradient.stops.map(([offset]) => offset);
    const ramp = gradient.stops.map(([, color]) => colors.get(color));
    return gradient.kind === 'linear'
      ? skia.Shader.MakeLinearGradient(
          { x: gradient.x1, y: gradient.y1 },
          { x: gradient.x2, y: gradient.y2 },
          ramp,
          offsets,
          CLAMP,
        )
      : skia.Shader.MakeRadialGradient(
          { x: gradient.x, y: gradient.y },
          Math.max(0, gradient.radius),
          ramp,
          offsets,
          CLAMP,
        );
  }

  function brush(paint: SkPaint) {
    const faded = new Float32Array(4);
    let [heldInk, heldAlpha, heldBlur]: [Color | Gradient, number, number] = ['#000000', 1, 0];
    return (ink: Color | Gradient, alpha: number, blur: number) => {
      if (ink !== heldInk && typeof ink !== 'string') paint.setShader(shaders.get(ink));
      else if (ink !== heldInk && typeof heldInk !== 'string') paint.setShader(null);
      if (ink !== heldInk || alpha !== heldAlpha) {
        faded.set(colors.get(typeof ink === 'string' ? ink : '#000000'));
        faded[3] = faded[3]! * alpha;
        paint.setColor(faded);
      }
      if (blur !== heldBlur) paint.setMaskFilter(blur > 0 ? softeners.get(blur) : null);
      heldInk = ink;
      heldAlpha = alpha;
      heldBlur = blur;
      return paint;
    };
  }

  const [filling, stroking, layering] = [skia.Paint(), skia.Paint(), skia.Paint()];
  stroking.setStyle(STROKED);
  stroking.setStrokeMiter(MITER_LIMIT);
  const pen = brush(stroking);
  // Given a plain object as bounds, the phone's saveLayer reads memory that it has already freed.
  const bounds = skia.XYWHRect(0, 0, 0, 0);
  let [penWidth, penSharp, layerBlur] = [0, true, 0];

  return {
    fill: brush(filling),
    stroke({ color, width, sharp = false }: Stroke, alpha: number, blur: number) {
      if (width !== penWidth) stroking.setStrokeWidth((penWidth = width));
      if (sharp !== penSharp) {
        penSharp = sharp;
        stroking.setStrokeCap(sharp ? BUTT_CAP : ROUND_CAP);
        stroking.setStrokeJoin(sharp ? MITER_JOIN : ROUND_JOIN);
      }
      return pen(color, alpha, blur);
    },
    saveLayer(canvas: SkCanvas, alpha: number, blur: number, box?: Rect) {
      layering.setAlphaf(alpha);
      if (blur !== layerBlur) layering.setImageFilter((layerBlur = blur) > 0 ? blurs.get(blur) : null);
      if (box) bounds.setXYWH(box.x, box.y, box.width, box.height);
      canvas.saveLayer(layering, box && bounds);
    },
    dispose() {
      for (const cache of [softeners, blurs, shaders]) cache.clear();
      for (const paint of [filling, stroking, layering]) paint.dispose();
    },
  };
}
