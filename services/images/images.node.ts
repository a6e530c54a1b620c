import type { Rect } from '@/features/drawing';
import type { Files } from '@/services/files';
import { cropOf, JPEG_QUALITY, scaled, WHOLE } from './geometry';
import { frameSvg } from './svg';
import type { ImageFile, Images } from './types';

/** Only an SVG with pathological filters takes this long. */
const MOST_SECONDS = 30;

export function createNodeImages(files: Files): Images {
  async function decode({ path, format }: ImageFile, crop: Rect, scale: number, kernel: 'linear' | 'lanczos3') {
    // Loaded here, so that a command without images does not pay for it.
    const { default: sharp } = await import('sharp');
    const bytes = await files.read(path);
    if (format === 'svg')
      return sharp(Buffer.from(frameSvg(bytes, crop, scale).svg)).timeout({ seconds: MOST_SECONDS });
    const image = sharp(bytes, { autoOrient: true, failOn: 'error' });
    const { x, y, ...part } = cropOf((await image.metadata()).autoOrient, crop);
    // Unless it is cropped first, a JPEG or WebP is decoded at a fraction of its size.
    return (crop === WHOLE ? image : image.extract({ left: x, top: y, ...part }))
      .resize({ ...scaled(part, scale), fit: 'fill', kernel })
      .toColourspace('srgb');
  }

  return {
    async pixels(image, scale) {
      // A sharper kernel rings at edges, which makes colours that the logo does not have.
      const decoded = await decode(image, WHOLE, scale, 'linear');
      const { data, info } = await decoded.ensureAlpha().raw().toBuffer({ resolveWithObject: true });
      return { width: info.width, height: info.height, rgba: data };
    },
    async convert(image, { crop, scale, format }) {
      const decoded = await decode(image, crop, scale, 'lanczos3');
      return (
        format === 'png' ? decoded.png() : decoded.jpeg({ quality: JPEG_QUALITY * 100, chromaSubsampling: '4:4:4' })
      ).toBuffer();
    },
  };
}
