import type { Rect } from '@/features/drawing';
import type { Files } from '@/services/files';
import { cropOf, JPEG_QUALITY, scaled, WHOLE } from './geometry';
import { frameSvg } from './svg';
import type { ImageFile, Images } from './types';

/** As an image element, an SVG runs no script and fetches nothing. */
async function loaded(blob: Blob): Promise<HTMLImageElement> {
  const element = new Image();
  element.src = URL.createObjectURL(blob);
  // `decode()` would unpack all of a photo.
  await new Promise((onload, onerror) => Object.assign(element, { onload, onerror })).finally(() =>
    URL.revokeObjectURL(element.src),
  );
  return element;
}

function drawn(image: ImageBitmap | HTMLImageElement, crop: Rect, scale: number) {
  const part = cropOf(image, crop);
  const { width, height } = scaled(part, scale);
  const context = new OffscreenCanvas(width, height).getContext('2d', { willReadFrequently: true })!;
  context.imageSmoothingQuality = 'high';
  context.drawImage(image, part.x, part.y, part.width, part.height, 0, 0, width, height);
  if (image instanceof ImageBitmap) image.close();
  return context;
}

/** Chromium decodes a JPEG in an element only as large as it is drawn. What it cannot decode, it leaves blank. */
async function drawnJpeg(blob: Blob, crop: Rect, scale: number) {
  const context = drawn(await loaded(blob), crop, scale);
  const { width, height } = context.canvas;
  const isBlank = (x: number, y: number) => context.getImageData(x, y, 1, 1).data[3] === 0;
  if (isBlank(0, 0) || isBlank(width - 1, height - 1)) throw new Error('The JPEG is cut off');
  return context;
}

export function createWebImages(files: Files): Images {
  async function decode({ path, format }: ImageFile, crop: Rect, scale: number) {
    const bytes = await files.read(path);
    if (format === 'svg') {
      const blob = new Blob([frameSvg(bytes, crop, scale).svg], { type: 'image/svg+xml' });
      return drawn(await createImageBitmap(await loaded(blob)), WHOLE, 1);
    }
    const blob = new Blob([bytes.slice()]);
    return format === 'jpg' ? drawnJpeg(blob, crop, scale) : drawn(await createImageBitmap(blob), crop, scale);
  }

  return {
    async pixels(image, scale) {
      const context = await decode(image, WHOLE, scale);
      const { width, height, data } = context.getImageData(0, 0, context.canvas.width, context.canvas.height);
      return { width, height, rgba: data };
    },
    async convert(image, { crop, scale, format }) {
      const { canvas } = await decode(image, crop, scale);
      const blob = await canvas.convertToBlob({ type: `image/${format}`, quality: JPEG_QUALITY });
      return new Uint8Array(await blob.arrayBuffer());
    },
  };
}
