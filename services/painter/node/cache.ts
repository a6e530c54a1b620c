import type { Image, SKRSContext2D } from '@napi-rs/canvas';
import { type Font, type LottieDocument, withImageSources } from '@/features/drawing';
import { recent } from '../recent';
import { familyOf, loadingOnce, type PainterSources, runsRightToLeft } from '../rules';
import { GlobalFonts, loadImage, LottieAnimation, Path2D } from './canvas';

export type PaintCache = ReturnType<typeof createPaintCache>;

/** Everything that outlives a frame. */
export function createPaintCache({ files, bundled }: PainterSources) {
  const images = new Map<string, { image: Image; bytes: Buffer }>();
  const families = new WeakMap<Font['files'], string>();

  const loadFont = loadingOnce(async (file) => {
    const location = await bundled.locate(file);
    if (!GlobalFonts.registerFromPath(location, familyOf(file))) throw new Error(`${file} is not a font`);
  });
  const loadPicture = loadingOnce(async (uri) => {
    const bytes = Buffer.from(await files.read(uri));
    images.set(uri, { image: await loadImage(bytes), bytes });
  });

  // The player reads the kind of image from its bytes, whatever the URI says.
  const dataUri = (uri: string) => `data:image/png;base64,${images.get(uri)?.bytes.toString('base64') ?? ''}`;

  return {
    async load(needs: { fonts: readonly string[]; images: readonly string[] }) {
      // A missing image costs a picture, not the video.
      await Promise.all([...needs.fonts.map(loadFont), ...needs.images.map((uri) => loadPicture(uri).catch(() => {}))]);
    },
    image: (uri: string) => images.get(uri)?.image,
    paths: recent(500, (d: string) => new Path2D(d)),
    animations: recent(12, (document: LottieDocument) =>
      LottieAnimation.loadFromData(JSON.stringify(withImageSources(document, dataUri))),
    ),
    setFont(context: SKRSContext2D, text: string, font: Font) {
      if (!families.has(font.files)) families.set(font.files, font.files.map(familyOf).join(','));
      context.font = `${font.size.toFixed(3)}px ${families.get(font.files)}`;
      context.letterSpacing = `${(font.letterSpacing ?? 0).toFixed(3)}px`;
      context.direction = runsRightToLeft(text) ? 'rtl' : 'ltr';
      context.textAlign = 'left';
    },
  };
}
