import { toByteArray } from 'base64-js';
import type { Files } from '@/services/files';
import { type Contract, verify, verifyEqual } from '@/utils/verify';
import { type ImageFile, type Images, type Pixels, readHeader, WHOLE } from './index';
import samples from './samples.json';

export interface ImagesSubject {
  files: Files;
  images: Images;
}

// Each sample is 32 by 16: red on the left, and on the right blue or nothing.
const RED = [225, 29, 72, 255];
const BLUE = [29, 78, 216, 255];
const STYLED_SVG = `<?xml version="1.0"?><!-- exported --><svg xmlns="http://www.w3.org/2000/svg" width="100%" viewBox="10 10 32 16">
  <defs><style>.a { fill: #E11D48; } .b{fill:#1D4ED8}</style></defs>
  <rect class="a" x="10" y="10" width="16" height="16"/><rect class="b" x="26" y="10" width="16" height="16"/></svg>`;

const VARIABLE_SVG = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 32 16"><style>
  :root { --rose: oklch(58.6% 0.222 17.6); --brand: var(--rose) } .a { fill: var(--brand) }
  @media (prefers-color-scheme: dark) { .a { fill: #FFF } }</style>
  <rect class="a" width="16" height="16"/><rect fill="var(--none, rgb(29 78 216 / 0.99))" x="16" width="16" height="16"/></svg>`;

const sample = (name: keyof typeof samples) => toByteArray(samples[name]);
const svg = (text = STYLED_SVG) => Uint8Array.from(text, (character) => character.charCodeAt(0));

function verifyColor({ width, height, rgba }: Pixels, [x, y]: [number, number], wanted: number[], tolerance = 6) {
  const at = 4 * (Math.floor(y * height) * width + Math.floor(x * width));
  const got = Array.from(rgba.subarray(at, at + 4));
  verify(
    got.every((level, channel) => Math.abs(level - wanted[channel]!) <= tolerance),
    `${got} would be near ${wanted}`,
  );
}

type Store = (bytes: Uint8Array) => Promise<ImageFile>;

/** Files get a name that says nothing of their format. */
const check =
  (run: (images: Images, store: Store) => Promise<void>) =>
  async ({ files, images }: ImagesSubject) => {
    const store: Store = async (bytes) => {
      const path = `check/${Math.random().toString(36).slice(2)}.tmp`;
      await files.write(path, bytes);
      return { ...readHeader(bytes)!, path };
    };
    await run(images, store).finally(() => files.remove('check'));
  };

export const imagesContract: Contract<ImagesSubject> = {
  'reads 16-bit PNG, WebP and SVGs with a style sheet or variables': check(async (images, store) => {
    for (const bytes of [sample('deepPng'), sample('webp'), svg(), svg(VARIABLE_SVG)]) {
      const image = await store(bytes);
      const pixels = await images.pixels(image, 16 / image.width);
      verifyEqual([pixels.width, pixels.height, pixels.rgba.length], [16, 8, 16 * 8 * 4]);
      verifyColor(pixels, [0.2, 0.5], RED);
      verifyColor(pixels, [0.8, 0.5], BLUE);
    }
  }),
  'reads grey and CMYK as RGB': check(async (images, store) => {
    verifyColor(await images.pixels(await store(sample('greyPng')), 1), [0.8, 0.5], [192, 192, 192, 255]);
    // With no profile in the file, each system assumes its own inks.
    verifyColor(await images.pixels(await store(sample('cmykJpeg')), 1), [0.2, 0.5], RED, 45);
  }),
  'keeps transparency': check(async (images, store) => {
    const copy = await images.convert(await store(sample('transparentPng')), { crop: WHOLE, scale: 1, format: 'png' });
    const pixels = await images.pixels(await store(copy), 1);
    verifyColor(pixels, [0.2, 0.5], RED);
    verifyEqual(pixels.rgba[pixels.rgba.length - 1], 0);
  }),
  'turns a photo upright, and leaves its camera and location behind': check(async (images, store) => {
    const holdsExif = (bytes: Uint8Array) => String.fromCharCode(...bytes).includes('Pinhole');
    const copy = await images.convert(await store(sample('turnedJpeg')), { crop: WHOLE, scale: 1, format: 'jpeg' });
    verifyEqual([holdsExif(sample('turnedJpeg')), holdsExif(copy)], [true, false]);
    verifyEqual(readHeader(copy), { format: 'jpg', width: 16, height: 32 });
    verifyColor(await images.pixels(await store(copy), 1), [0.5, 0.2], RED);
  }),
  'crops the upright image': check(async (images, store) => {
    const crop = { x: 0, y: 0.5, width: 1, height: 0.5 };
    const copy = await store(
      await images.convert(await store(sample('turnedJpeg')), { crop, scale: 0.5, format: 'png' }),
    );
    verifyEqual([copy.width, copy.height], [8, 8]);
    verifyColor(await images.pixels(copy, 1), [0.5, 0.5], BLUE);
  }),
  'draws a part of an SVG sharp at any size': check(async (images, store) => {
    const crop = { x: 0.495, y: 0.4, width: 0.01, height: 0.02 };
    const pixels = await images.pixels(
      await store(await images.convert(await store(svg()), { crop, scale: 5, format: 'png' })),
      1,
    );
    verifyEqual([pixels.width, pixels.height], [205, 205]);
    verifyColor(pixels, [0.49, 0.5], RED);
    verifyColor(pixels, [0.51, 0.5], BLUE);
  }),
  'rejects a file that ends after its header': check(async (images, store) => {
    const image = await store(sample('deepPng').subarray(0, 40));
    verify(
      await images.pixels(image, 1).then(
        () => false,
        () => true,
      ),
      'it would be rejected',
    );
  }),
};
