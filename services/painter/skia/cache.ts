import type { SkData, SkImage } from '@shopify/react-native-skia';
import { imagesOf, type LottieDocument } from '@/features/drawing';
import { recent } from '@/utils';
import { loadingOnce, type PainterSources } from '../rules';
import { createBrushes, type SkiaApi } from './brushes';
import { createRuns } from './runs';

export type PaintCache = ReturnType<typeof createPaintCache>;

/** Everything that outlives a frame. A recorded picture holds its own references, so dropping these never harms one. */
export function createPaintCache(skia: SkiaApi, { files, bundled }: PainterSources) {
  const brushes = createBrushes(skia);
  const runs = createRuns(skia, brushes);
  const images = new Map<string, { data: SkData; image: SkImage; width: number; height: number }>();
  let disposed = false;

  // The phone's fromBytes copies an array's whole buffer, whatever part of it the array shows.
  const dataOf = (bytes: Uint8Array) =>
    skia.Data.fromBytes(bytes.byteLength === bytes.buffer.byteLength ? bytes : new Uint8Array(bytes));

  const loadFont = loadingOnce(async (file) => {
    const bytes = await bundled.read(file);
    if (!disposed) runs.addFont(file, dataOf(bytes));
  });
  const loadPicture = loadingOnce(async (uri) => {
    const bytes = await files.read(uri);
    if (disposed) return;
    const data = dataOf(bytes);
    const image = skia.Image.MakeImageFromEncoded(data);
    if (!image) throw new Error(`${uri} is not an image`);
    images.set(uri, { data, image, width: image.width(), height: image.height() });
  });

  function animationOf(document: LottieDocument) {
    const assets = imagesOf(document).flatMap((uri) =>
      images.has(uri) ? [[uri, images.get(uri)!.data] as const] : [],
    );
    return skia.Skottie.Make(JSON.stringify(document), Object.fromEntries(assets));
  }

  const paths = recent(
    150,
    (d: string) => skia.Path.MakeFromSVGString(d) ?? skia.Path.Make(),
    (path) => path.dispose(),
  );
  const animations = recent(8, animationOf, (animation) => animation.dispose());

  return {
    brushes,
    runs,
    paths,
    animations,
    image: (uri: string) => images.get(uri),
    async load(needs: { fonts: readonly string[]; images: readonly string[] }) {
      // A missing image costs a picture, not the video.
      await Promise.all([...needs.fonts.map(loadFont), ...needs.images.map((uri) => loadPicture(uri).catch(() => {}))]);
    },
    dispose() {
      if (disposed) return;
      disposed = true;
      paths.clear();
      animations.clear();
      runs.dispose();
      brushes.dispose();
      for (const { data, image } of images.values()) [image, data].forEach((held) => held.dispose());
      images.clear();
    },
  };
}
