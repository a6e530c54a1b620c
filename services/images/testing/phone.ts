import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { createCanvas, Image } from '@napi-rs/canvas';
import sharp from 'sharp';
import { startSkia } from '@/services/painter/testing/painters';
import { hostObject } from '@/testing/phone/host-object';
import { scratchFolder } from '@/testing/scratch';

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

export const expoImage = {
  Image: hostObject({
    clearDiskCache: async () => true,
    async loadAsync({ uri }: { uri: string }, { maxWidth, maxHeight }: { maxWidth: number; maxHeight: number }) {
      const upright = sharp(fileURLToPath(uri), { autoOrient: true });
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
