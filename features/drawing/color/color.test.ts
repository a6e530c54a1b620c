import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import ar from '@/config/locales/ar/palette.json';
import en from '@/config/locales/en/palette.json';
import fr from '@/config/locales/fr/palette.json';
import { newProject, STYLE_IDS } from '@/features/project';
import { PALETTES } from './palettes';
import { checkReadability } from './readability';
import { type ColorChoices, colorsFor, type VideoColors } from './scheme';
import { blend, contrast, hexOf, isDark, readHex, toneOf } from './shades';

const hex = fc
  .integer({ min: 0, max: 0xffffff })
  .map((value) => `#${value.toString(16).padStart(6, '0').toUpperCase()}`);
const none: ColorChoices = {
  customColors: null,
  paletteId: null,
  stylePackId: null,
  accentOverride: null,
  accentFromLogo: null,
};

function expectReadable({ bg, surface, tints, fg, muted, accentText, accent, onAccent }: VideoColors) {
  for (const ground of [bg, surface, ...tints, blend(bg, tints[0], 0.5)])
    for (const text of [fg, muted, accentText]) expect(contrast(text, ground)).toBeGreaterThanOrEqual(4.5);
  expect(contrast(onAccent, accent)).toBeGreaterThanOrEqual(4.5);
}

test('there are 14 palettes, half of them dark, each named in three languages', () => {
  expect(new Set(PALETTES.map(({ id }) => id)).size).toBe(14);
  expect(PALETTES.filter(({ bg }) => isDark(bg))).toHaveLength(7);
  for (const names of [en, fr, ar]) for (const { id } of PALETTES) expect(names[`palette.${id}`]).toBeTruthy();
});

describe('colorsFor', () => {
  test('takes custom colours, then the palette, then the style', () => {
    const customColors = { bg: '#1A7F37', fg: '#FFFFFF', accent: '#FFD400' };
    expect(colorsFor({ ...none, customColors, paletteId: 'sky', stylePackId: 'neon' })).toMatchObject(customColors);
    expect(colorsFor({ ...none, paletteId: 'sky', stylePackId: 'neon' }).bg).toBe('#F1F6FD');
    expect(colorsFor({ ...none, paletteId: 'retired', stylePackId: 'neon' }).bg).toBe('#0F0720');
  });

  test("takes the override, then the logo's accent, and keeps a chosen ground", () => {
    const branded = { ...none, paletteId: 'sky', accentFromLogo: '#E11D48' };
    expect(colorsFor(branded)).toMatchObject({ accent: '#E11D48', bg: '#F1F6FD' });
    expect(colorsFor({ ...branded, accentOverride: '#00AA55' }).accent).toBe('#00AA55');
  });

  test("turns the style's neutrals to the brand's hue", () => {
    const { bg, tints } = colorsFor({ ...none, stylePackId: 'tech', accentFromLogo: '#E11D48' });
    for (const color of [bg, tints[0]]) expect(Math.abs(toneOf(color).h - toneOf('#E11D48').h)).toBeLessThan(12);
  });

  test('keeps text readable with any accent on any palette or style', () => {
    const paletteId = fc.constantFrom(null, ...PALETTES.map(({ id }) => id));
    const choices = fc.record({
      paletteId,
      stylePackId: fc.constantFrom(...STYLE_IDS),
      accentFromLogo: fc.option(hex),
    });
    fc.assert(fc.property(choices, (chosen) => expectReadable(colorsFor({ ...none, ...chosen }))));
  });

  test('keeps text readable with any custom colours that pass the check', () => {
    fc.assert(
      fc.property(hex, hex, hex, (bg, typed, accent) => {
        const fg = checkReadability(typed, bg).suggestion ?? typed;
        const { tints, surface, ...colors } = colorsFor({ ...none, customColors: { bg, fg, accent } });
        for (const ground of [bg, surface, ...tints])
          for (const text of [colors.fg, colors.muted, colors.accentText])
            expect(contrast(text, ground)).toBeGreaterThanOrEqual(4.5);
      }),
    );
  });
});

describe('checkReadability', () => {
  test('flags white on pale yellow and passes black', () => {
    expect(checkReadability('#FFFFFF', '#FFF9C4').passes).toBe(false);
    expect(checkReadability('#000000', '#FFF9C4')).toMatchObject({ passes: true, suggestion: null });
  });

  test('offers a shade of the same hue that only just passes', () => {
    fc.assert(
      fc.property(hex, hex, (text, background) => {
        const { suggestion } = checkReadability(text, background);
        fc.pre(suggestion !== null);
        expect(contrast(suggestion, background)).toBeGreaterThanOrEqual(4.5);
        expect(contrast(suggestion, background)).toBeLessThan(4.7);
        const [before, after] = [toneOf(text), toneOf(suggestion)];
        if (after.c > 0.06 && after.l > 0.25)
          expect(Math.abs(((after.h - before.h + 540) % 360) - 180)).toBeLessThan(5);
      }),
    );
  });
});

test('reads a colour as people type it', () => {
  expect([' #e11d48 ', 'E11D48', '#f00', 'red', '#12345', ''].map(readHex)).toEqual([
    '#E11D48',
    '#E11D48',
    '#FF0000',
    null,
    null,
    null,
  ]);
  expect(hexOf(toneOf('#1A7F37'))).toBe('#1A7F37');
});

test('puts white words on a mid-tone accent, and leaves the accent itself exact', () => {
  const { accent, label, onLabel } = colorsFor(newProject({ accentFromLogo: '#0E9AA7' }));
  expect([accent, onLabel]).toEqual(['#0E9AA7', '#FFFFFF']);
  expect(contrast(onLabel, label)).toBeGreaterThanOrEqual(4.5);
});
