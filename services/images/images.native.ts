import { AlphaType, ColorType, Skia } from '@shopify/react-native-skia';
import { File } from 'expo-file-system';
import { Image } from 'expo-image';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import type { Files } from '@/services/files';
import { cropOf, JPEG_QUALITY, WHOLE } from './geometry';
import { frameSvg } from './svg';
import { inlineStyles } from './svg-styles';
import type { Conversion, ImageFile, Images, Pixels } from './types';

/** 96 MB as a bitmap. A larger photo is shrunk by the system's decoder and never held whole. */
const MOST_DECODED_PIXELS = 24e6;

/** Expo's objects are released, and Skia's disposed of. */
type Native = { release(): void; dispose?: undefined } | { dispose(): void };

/** Runs `work`, then frees whatever it handed to `hold`. */
async function holding<T>(work: (hold: <Held extends Native>(held: Held) => Held) => Promise<T>) {
  const all: Native[] = [];
  try {
    return await work((held) => (all.push(held), held));
  } finally {
    for (const held of all.reverse()) {
      // On Hermes, `in` is true of any name on a host object.
      if (typeof held.dispose === 'function') held.dispose();
      else held.release();
    }
  }
}

/** Android's image loader gives no bitmap for an SVG, so Skia draws it on both systems. */
const convertSvg = (bytes: Uint8Array, { crop, scale }: Conversion) =>
  holding(async (hold) => {
    const { svg, width, height } = frameSvg(bytes, crop, scale);
    const drawing = Skia.SVG.MakeFromString(inlineStyles(svg), Skia.FontMgr.System());
    const surface = Skia.Surface.Make(width, height);
    if (!drawing || !surface) throw new Error('The SVG cannot be drawn');
    hold(surface).getCanvas().drawSvg(hold(drawing), width, height);
    return hold(surface.makeImageSnapshot()).encodeToBytes();
  });

const convertBitmap = (uri: string, { width, height }: ImageFile, { crop, scale, format }: Conversion) =>
  holding(async (hold) => {
    const side = Math.ceil(
      Math.max(width, height) * Math.min(scale, Math.sqrt(MOST_DECODED_PIXELS / (width * height))),
    );
    // The loader keeps a copy of what it reads, and the original may hold a location.
    const loaded = hold(
      await Image.loadAsync({ uri }, { maxWidth: side, maxHeight: side }).finally(Image.clearDiskCache),
    );
    // The loader's sizes are in points. The manipulator's are in pixels, and upright.
    const context = hold(ImageManipulator.manipulate(loaded));
    const { x, y, ...part } = cropOf(hold(await context.renderAsync()), crop);
    const cropped = hold(await context.crop({ originX: x, originY: y, ...part }).renderAsync());
    const saved = await cropped.saveAsync({
      format: format === 'png' ? SaveFormat.PNG : SaveFormat.JPEG,
      compress: JPEG_QUALITY,
    });
    const file = new File(saved.uri);
    return file.bytes().finally(() => file.delete());
  });

const readPixels = (png: Uint8Array) =>
  holding(async (hold): Promise<Pixels> => {
    const image = Skia.Image.MakeImageFromEncoded(hold(Skia.Data.fromBytes(png)));
    if (!image) throw new Error('The image cannot be decoded');
    const size = { width: hold(image).width(), height: image.height() };
    const rgba = image.readPixels(0, 0, { ...size, colorType: ColorType.RGBA_8888, alphaType: AlphaType.Unpremul });
    return { ...size, rgba: rgba as Uint8Array };
  });

export function createPhoneImages(files: Files): Images {
  const convert: Images['convert'] = async (image, conversion) =>
    image.format === 'svg'
      ? convertSvg(await files.read(image.path), conversion)
      : convertBitmap(await files.locate(image.path), image, conversion);
  return {
    convert,
    pixels: async (image, scale) => readPixels(await convert(image, { crop: WHOLE, scale, format: 'png' })),
  };
}
