import { createCanvas, loadImage } from '@napi-rs/canvas';
import fc from 'fast-check';
import { describe, expect, it, vi } from 'vitest';
import { pathToFileURL } from 'node:url';
import { scratchFiles } from '@/testing/scratch';
import { imagesContract } from './images.contract';
import { createPhoneImages } from './images.native';
import { createNodeImages } from './images.node';
import { readHeader, WHOLE } from './index';
import samples from './samples.json';
import { frameSvg } from './svg';
import { inlineStyles } from './svg-styles';

vi.mock('expo-file-system', async () => (await import('@/testing/phone-storage')).expoFileSystem);
vi.mock('expo-image', async () => (await import('./testing/phone')).expoImage);
vi.mock('expo-image-manipulator', async () => (await import('./testing/phone')).expoImageManipulator);
vi.mock('@shopify/react-native-skia', async () => (await import('./testing/phone')).phoneSkia());

describe('images on Node', () => {
  it.each(Object.entries(imagesContract))('%s', async (_name, check) => {
    const files = scratchFiles();
    await check({ files, images: createNodeImages(files) });
  });
});

describe('images on the phone, over stand-ins', () => {
  it.each(Object.entries(imagesContract))('%s', async (_name, check) => {
    const files = scratchFiles();
    const locate = async (path: string) => pathToFileURL(await files.locate(path)).href;
    await check({ files, images: createPhoneImages({ ...files, locate }) });
  });
});

describe('an SVG', () => {
  const sizeOf = (text: string) => readHeader(Buffer.from(text));

  it('has the proportions of its view box, or else of its size in any unit', () => {
    const wide = { format: 'svg', width: 4096, height: 2048 };
    expect(sizeOf('<svg viewBox="0,0,0.5,0.25" width="100%" height="100%"/>')).toEqual(wide);
    expect(sizeOf('\ufeff\n<svg width="2in" height="72pt"></svg>')).toEqual(wide);
    expect(sizeOf('<svg></svg>')).toBeNull();
    expect(sizeOf('<html><body>Not found</body></html>')).toBeNull();
  });

  it('does not grow from a variable that names itself', () => {
    const looped = `<svg viewBox="0 0 1 1" style="--a:${'var(--a) '.repeat(30)}"><path fill="var(--a)"/></svg>`;
    expect(frameSvg(Buffer.from(looped), WHOLE, 1).svg.length).toBeLessThan(3 * looped.length);
  });

  it('keeps its colours in Skia when a drawing tool put them in a style sheet', async () => {
    const exported = `<?xml version="1.0"?>
      <!DOCTYPE svg PUBLIC "-//W3C//DTD SVG 1.1//EN" "http://www.w3.org/Graphics/SVG/1.1/DTD/svg11.dtd">
      <svg viewBox="0 0 3 1" style="width:10px"><style><![CDATA[/* inks */ .a, .b { fill: #f00 } #c { fill: #00f; }]]></style>
      <defs><rect id="c" x="2" width="1" height="1"/></defs>
      <rect class="x b" width="1" height="1"/><rect class="a" style="fill:#0f0" x="1" width="1" height="1"></rect><use href="#c"/></svg>`;
    const context = createCanvas(3, 1).getContext('2d');
    context.drawImage(
      await loadImage(Buffer.from(inlineStyles(frameSvg(Buffer.from(exported), WHOLE, 3 / 4096).svg))),
      0,
      0,
    );
    expect([...context.getImageData(0, 0, 3, 1).data]).toEqual([255, 0, 0, 255, 0, 255, 0, 255, 0, 0, 255, 255]);
  });
});

it('reads a header, or none, from any damaged file', () => {
  const whole = [
    ...Object.values(samples).map((text) => Buffer.from(text, 'base64')),
    Buffer.from('<svg viewBox="0 0 3 1"/>'),
  ];
  fc.assert(
    fc.property(
      fc.constantFrom(...whole),
      fc.array(fc.tuple(fc.nat(200), fc.nat(255))),
      fc.nat(2000),
      (file, damage, length) => {
        const bytes = Uint8Array.from(file.subarray(0, length));
        for (const [at, value] of damage) bytes[at] = value;
        const header = readHeader(bytes);
        expect(header === null || (header.width > 0 && header.height > 0)).toBe(true);
      },
    ),
    { numRuns: 500 },
  );
});
