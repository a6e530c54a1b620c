import fc from 'fast-check';
import { expect, test } from 'vitest';
import { addAsset } from '@/features/brand';
import { imageServices, lockup, picked, pngOf, ring } from '@/features/brand/testing/logos';
import { colorsFor, contrast, PALETTES, schemeOf } from '@/features/drawing';
import { type Asset, logoOf, newProject } from '@/features/project';
import { linkLabel } from '../link-label';
import { markOf } from './mark';

const ROOM = { width: 800, height: 500 };
const branded = async (body: string) =>
  addAsset(newProject(), picked(await pngOf(1000, 400, body)), 'logo', imageServices());
const plateOn = async (paletteId: string, body: string) => {
  const project = { ...(await branded(body)), paletteId };
  return markOf(logoOf(project)!, colorsFor(project), 400, ROOM).plate?.fill ?? null;
};

test('a white logo on transparency has no accent, and a backdrop on which it shows', async () => {
  const project = await branded(ring('#fff'));
  expect(project.accentFromLogo).toBeNull();
  for (const palette of PALETTES) {
    const colors = colorsFor({ ...project, paletteId: palette.id });
    expect(colors.accent).toBe(palette.accent);
    expect(contrast('#FFFFFF', markOf(logoOf(project)!, colors, 400, ROOM).plate?.fill ?? colors.bg)).toBeGreaterThan(
      7,
    );
  }
});

test('a backdrop comes only when a part of the logo would vanish', async () => {
  expect(await plateOn('noir', lockup('#E11D48', '#111'))).toBe('#FFFFFF');
  expect(await plateOn('snow', lockup('#E11D48', '#111'))).toBeNull();
  expect(await plateOn('noir', lockup('#E11D48', '#fff'))).toBeNull();
  expect(
    await plateOn(
      'noir',
      '<rect width="300" height="50"/><rect y="70" width="300" height="330" rx="150" fill="#F60"/>',
    ),
  ).toBe('#FFFFFF');
  expect(await plateOn('noir', `<rect x="20" y="20" width="360" height="360" rx="70"/>${ring('#fff')}`)).toBeNull();
});

test('a logo of any size keeps its proportions, fits its room and is never blown up', () => {
  const side = fc.integer({ min: 1, max: 2304 });
  const card = fc.constantFrom(null, '#FFFFFF');
  fc.assert(
    fc.property(side, side, fc.double({ min: 0, max: 1, noNaN: true }), card, (width, height, coverage, ground) => {
      const traits = { colors: [], outline: [], coverage, card: ground };
      const logo: Asset = {
        id: 'logo',
        kind: 'logo',
        localUri: 'logo.png',
        width,
        height,
        order: 0,
        mockup: null,
        focus: null,
        survey: null,
        traits,
      };
      const { picture, ...mark } = markOf(logo, schemeOf(PALETTES[0]), 400, ROOM);
      expect(picture!.width / picture!.height / (width / height)).toBeCloseTo(1);
      expect(picture!.width).toBeLessThan(Math.min(mark.width, 3 * width) + 0.01);
      expect(Math.max(mark.width / ROOM.width, mark.height / ROOM.height)).toBeLessThan(1.001);
    }),
  );
});

test.each([
  ['https://www.Nimbus.app/?utm_source=x#top', 'nimbus.app'],
  ['nimbus.app/notes/', 'nimbus.app/notes'],
  ['https://nimbus.app/blog/2026/a-long-story', 'nimbus.app'],
  ['https://nimbus.app/index.html', 'nimbus.app'],
  ['https://apps.apple.com/us/app/nimbus/id123', 'App Store'],
  ['https://play.google.com/store/apps/details?id=app.nimbus', 'Google Play'],
  ['not a link', null],
  [null, null],
])('the link %s is shown as %s', (url, label) => expect(linkLabel(url)).toBe(label));
