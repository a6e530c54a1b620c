import fc from 'fast-check';
import sharp from 'sharp';
import { expect, test } from 'vitest';
import { colorDistance, hexOf } from '@/features/drawing';
import { extractAccent } from './import';
import { imageServices, lockup, picked, pngOf, ring, svgOf } from './testing/logos';

const RED = '#E11D48';
const accentIn = async (bytes: Uint8Array | Promise<Uint8Array>) => extractAccent(picked(await bytes), imageServices());
const bar = (fill: string, x: number, width: number) => `<rect x="${x}" width="${width}" height="200" fill="${fill}"/>`;
const asJpeg = (body: string) =>
  sharp(svgOf(1000, 400, body))
    .flatten({ background: '#fff' })
    .jpeg({ quality: 45 })
    .toBuffer();

test.each([
  ['beside black letters', () => pngOf(1000, 400, lockup(RED, '#111'))],
  ['beside navy letters', () => pngOf(1000, 400, lockup(RED, '#14285A'))],
  ['as an SVG', async () => svgOf(1000, 400, lockup(RED, '#111'))],
  ['on a white card', () => pngOf(3000, 2000, `<rect width="3000" height="2000" fill="#fff"/>${lockup(RED, '#111')}`)],
  ['beside more of a dull colour', () => pngOf(500, 220, bar('#6B7F99', 0, 320) + bar(RED, 330, 150))],
  ['beside a sliver of a more vivid one', () => pngOf(500, 220, bar(RED, 0, 440) + bar('#0000FF', 450, 30))],
])('a red mark %s gives that very red', async (_name, make) => {
  expect(colorDistance((await accentIn(make()))!, RED)).toBeLessThan(1);
});

test('JPEG noise neither shifts a colour nor makes one', async () => {
  expect(colorDistance((await accentIn(asJpeg(lockup(RED, '#111'))))!, RED)).toBeLessThan(5);
  expect(await accentIn(asJpeg(lockup('#222', '#111')))).toBeNull();
});

test('two colours never give their average', async () => {
  expect(['#FF0000', '#0000FF']).toContain(
    await accentIn(pngOf(400, 220, bar('#f00', 0, 200) + bar('#00f', 200, 200))),
  );
});

test.each([
  ['black', ring('#000')],
  ['white', ring('#fff')],
  ['grey', ring('#80848A')],
  ['cream', ring('#FFF8E7')],
  ['black with a speck', `${ring('#000')}<rect x="200" y="200" width="9" height="9" fill="#f0f"/>`],
])('a %s logo has no accent', async (_name, body) => {
  expect(await accentIn(pngOf(400, 400, body))).toBeNull();
});

test('a logo of any one vivid colour gives it back', async () => {
  const tone = fc.record({ l: fc.double({ min: 0.45, max: 0.85, noNaN: true }), c: fc.constant(0.15), h: fc.nat(359) });
  await fc.assert(
    fc.asyncProperty(tone.map(hexOf), async (color) => {
      expect(colorDistance((await accentIn(pngOf(400, 400, ring(color))))!, color)).toBeLessThan(1.5);
    }),
    { numRuns: 20 },
  );
});
