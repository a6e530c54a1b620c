import type { SKRSContext2D } from '@napi-rs/canvas';
import { type Font, type LottieDocument, withImageSources } from '@/features/drawing';
import { recent } from '@/utils';
import { familyOf, loadingOnce, type PainterSources, runsRightToLeft } from '../rules';
import { GlobalFonts, LottieAnimation, Path2D } from './canvas';
import { createPictures } from './pictures';

export type PaintCache = ReturnType<typeof createPaintCache>;

/** Everything that outlives a frame. */
export function createPaintCache({ files, bundled }: PainterSources) {
  const pictures = createPictures();
  const families = new WeakMap<Font['files'], string>();

  const loadFont = loadingOnce(async (file) => {
    const location = await bundled.locate(file);
    if (!GlobalFonts.registerFromPath(location, familyOf(file))) throw new Error(`${file} is not a font`);
  });
  const loadPicture = loadingOnce(async (uri) => {
    pictures.files.set(uri, Buffer.from(await files.read(uri)));
  });

  // The player reads the kind of image from its bytes, whatever the URI says.
  const dataUri = (uri: string) => `data:image/png;base64,${pictures.files.get(uri)?.toString('base64') ?? ''}`;

  return {
    async load(needs: { fonts: readonly string[]; images: readonly string[] }) {
      // A missing image costs a picture, not the video.
      await Promise.all([...needs.fonts.map(loadFont), ...needs.images.map((uri) => loadPicture(uri).catch(() => {}))]);
    },
    pictures,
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
