import { readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { createCanvas, Image } from '@napi-rs/canvas';
import sharp from 'sharp';
import { decodeVideo } from '@/services/encoder/testing/decode';
import { startSkia } from '@/services/painter/testing/painters';
import { hostObject } from '@/testing/phone/host-object';
import { scratchFolder } from '@/testing/scratch';
import { readHeader } from '../index';

// Stand-ins for what the phone's adapter calls. They show that its arithmetic is right, and not that its calls are.

async function imageRef(png: Buffer) {
  const { width, height } = await sharp(png).metadata();
  return {
    png,
    width,
    height,
    release() {},
    async saveAsync({ format }: { format: 'png' | 'jpeg' }) {
      const file = path.join(scratchFolder(), `saved.${format}`);
      writeFileSync(file, await sharp(png).toFormat(format, { quality: 100, palette: false }).toBuffer());
      return { uri: pathToFileURL(file).href };
    },
  };
}

/** Phones read HEIC and sharp does not, so FFmpeg decodes it. */
async function decode(file: string) {
  const header = readHeader(readFileSync(file));
  if (header?.format !== 'heic') return sharp(file, { autoOrient: true });
  const { width, height } = header;
  const { frames } = await decodeVideo(file, ({ colorAt }) =>
    Array.from({ length: width * height }, (_, at) => colorAt((at % width) / width, at / width / height)),
  );
  return sharp(Uint8ClampedArray.from(frames[0]!.flat()), { raw: { width, height, channels: 3 } });
}

export const expoImage = {
  Image: hostObject({
    clearDiskCache: async () => true,
    async loadAsync({ uri }: { uri: string }, { maxWidth, maxHeight }: { maxWidth: number; maxHeight: number }) {
      const upright = await decode(fileURLToPath(uri));
      return imageRef(
        await upright.resize(maxWidth, maxHeight, { fit: 'inside', withoutEnlargement: true }).png().toBuffer(),
      );
    },
  }),
};

export const expoImageManipulator = {
  SaveFormat: { PNG: 'png', JPEG: 'jpeg' },
  ImageManipulator: hostObject({
    manipulate({ png }: { png: Buffer }) {
      const image = sharp(png);
      return {
        release() {},
        renderAsync: async () => imageRef(await image.png().toBuffer()),
        crop({ originX, originY, ...size }: { originX: number; originY: number; width: number; height: number }) {
          image.extract({ left: originX, top: originY, ...size });
          return this;
        },
      };
    },
  }),
};

/** CanvasKit has no SVG module. The Node canvas has the one that phones use. */
export async function phoneSkia() {
  const skia = await startSkia();
  const dispose = () => {};
  const Surface = {
    Make(width: number, height: number) {
      const canvas = createCanvas(width, height);
      return {
        dispose,
        getCanvas: () => ({ drawSvg: ({ image }: { image: Image }) => canvas.getContext('2d').drawImage(image, 0, 0) }),
        makeImageSnapshot: () => ({ dispose, encodeToBytes: () => canvas.encodeSync('png') }),
      };
    },
  };
  const SVG = {
    MakeFromString: (svg: string) => ({ dispose, image: Object.assign(new Image(), { src: Buffer.from(svg) }) }),
  };
  const factories = { Data: skia.Data, Image: skia.Image, Surface, SVG, FontMgr: { System: () => null } };
  return {
    AlphaType: { Unpremul: 3 },
    ColorType: { RGBA_8888: 4 },
    Skia: hostObject({
      ...skia,
      ...Object.fromEntries(Object.entries(factories).map(([name, factory]) => [name, hostObject(factory)])),
    }),
  };
}
