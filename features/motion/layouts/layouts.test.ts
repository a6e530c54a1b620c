import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { colorsFor, PALETTES } from '@/features/drawing';
import { fold, type Language, LANGUAGES } from '@/features/language';
import { ASPECT_RATIOS, ENERGIES, newProject, STYLE_IDS } from '@/features/project';
import { ANIMATIONS } from '../animations';
import { CAPTION_STYLES } from '../captions';
import { schemesOf } from '../schemes';
import { styleById } from '../styles';
import { filmOf, screenshotOf, voiced, sceneOf } from '../testing/films';
import { contrastsIn, faultsAt, textsIn, wordsAt } from '../testing/inspect';
import { LAYOUTS, layoutsFor } from './index';

const TEXTS: Record<Language, { texts: string[]; stressed: string[]; line: string }> = {
  en: {
    texts: [
      'Go',
      'Save $9.99, 30% off, today?',
      'Keep every note, photo and plan in one calm place, and find any of them again in a second',
      'Pneumonoultramicroscopicsilicovolcanoconiosis',
    ],
    stressed: ['Go', 'today', 'calm place'],
    line: 'Whatever you type, the voice says something quite different',
  },
  fr: {
    texts: [
      'Été',
      'Déjà 10 000 cœurs conquis. À vous ?',
      'Gardez chaque note, chaque photo et chaque idée au même endroit, puis retrouvez-les aussitôt',
      'Hexakosioïhexekontahexaphobiquement',
    ],
    stressed: ['Été', 'conquis', 'idée'],
    line: 'Quoi que vous écriviez, la voix dit tout autre chose',
  },
  ar: {
    texts: [
      'هيّا',
      'خصم ٣٠٪ مع Dar Zellija، (اليوم)؟',
      'احفظ كل ملاحظة وصورة وفكرة في مكان واحد هادئ، ثم اعثر عليها من جديد في ثانية واحدة',
      'أفاستسقيناكموهاأفاستسقيناكموها',
    ],
    stressed: ['هيّا', 'اليوم', 'هادئ'],
    line: 'مهما كتبت هنا فإن الصوت يقول شيئًا آخر تمامًا',
  },
};
const FOR_WORDS = layoutsFor({ data: null });
/** A closing line is never cut into takes, and a mockup is drawn only with a screenshot. */
const WHOLE = { role: 'end' as const, assetIds: ['shot-0'] };
const assets = [screenshotOf(0)];
/** A list leaves out the word that joins its last item. */
const JOINERS = / (and|et|puis|ثم) /g;
const DURATION_MS = 6000;
/** Everything has entered, and the camera is at its closest. */
const SETTLED_MS = 5950;
const letters = (text: string) => fold(text).replace(/[^\p{L}\p{N}]/gu, '');

test('there are 28 layouts for words, 11 for rows and 3 for photos, each with its own id', () => {
  expect(new Set(LAYOUTS.map(({ id }) => id)).size).toBe(42);
  expect(FOR_WORDS).toHaveLength(28);
});

describe.each(FOR_WORDS.map(({ id }, index) => [id, index] as const))('%s', (layoutId, layoutIndex) => {
  test('sets any length of text whole, apart and inside the safe area, in every shape and language', async () => {
    const faults: string[] = [];
    let turn = layoutIndex;
    for (const aspectRatio of ASPECT_RATIOS) {
      for (const language of LANGUAGES) {
        const { texts, stressed, line } = TEXTS[language];
        for (const text of texts) {
          const stylePackId = STYLE_IDS[turn++ % STYLE_IDS.length]!;
          const captionStyle = turn % 3 ? styleById(stylePackId).captionStyle : 'off';
          const scene = {
            ...WHOLE,
            layoutId,
            text,
            emphasisWords: stressed,
            picture: 'rocket',
            durationMs: DURATION_MS,
            captionStyle,
            ...voiced(line, 560),
          };
          const film = await filmOf([scene], { aspectRatio, language, stylePackId, assets });
          const texts = textsIn(film.frame(SETTLED_MS));
          const shown = [...letters(texts.map((one) => one.text).join(''))];
          const lost = [...letters(LAYOUTS[layoutIndex]!.family === 'list' ? text.replace(JOINERS, ' ') : text)].filter(
            (letter) => !shown.includes(letter) || !shown.splice(shown.indexOf(letter), 1),
          );
          const found = [
            ...faultsAt(film, aspectRatio, SETTLED_MS),
            ...texts.flatMap((one) => (one.clipped ? [`${one.text} is clipped`] : [])),
            ...texts
              .flatMap((one) =>
                one.size < (text.length < 40 ? 43 : 32) ? [`${one.text} is only ${one.size.toFixed()}`] : [],
              )
              .slice(0, 1),
            ...(lost.length > 0 ? [`${lost.join('')} is lost`] : []),
          ];
          faults.push(...found.map((fault) => `${stylePackId} ${aspectRatio}: ${fault}`));
        }
      }
    }
    expect(faults).toEqual([]);
  });

  test('keeps 4.5:1 on what it paints behind the words, in every palette', async () => {
    const faults: string[] = [];
    for (const [index, { id: paletteId }] of PALETTES.entries()) {
      const stylePackId = STYLE_IDS[(index + layoutIndex) % STYLE_IDS.length]!;
      const aspectRatio = ASPECT_RATIOS[(index + layoutIndex) % 4]!;
      const seed = (index >> 2) % 2;
      const captionStyle = CAPTION_STYLES[(index + 3 * layoutIndex) % (CAPTION_STYLES.length - 1)]!.id;
      const scene = {
        ...WHOLE,
        layoutId,
        seed,
        text: 'Ready? Notes, 30% off',
        emphasisWords: ['Notes', 'different'],
        picture: 'rocket',
        durationMs: DURATION_MS,
        captionStyle,
        ...voiced(TEXTS.en.line, 620),
      };
      const fields = { paletteId, stylePackId, aspectRatio, assets };
      const film = await filmOf([scene], fields);
      const { bg } = schemesOf(newProject(fields), styleById(stylePackId))(LAYOUTS[layoutIndex]!.closing ? 0 : seed);
      const faint = contrastsIn(film, film.frame(5800), bg).filter(({ ratio }) => ratio < 4.5);
      faults.push(
        ...faint.map(
          ({ text, ratio }) =>
            `${stylePackId} ${paletteId} ${aspectRatio} ${seed} ${captionStyle}: ${text} ${ratio.toFixed(2)}`,
        ),
      );
    }
    expect(faults).toEqual([]);
  });

  test('shows no word that the scene does not hold', async () => {
    const { text, voiceLine } = sceneOf({ text: 'Notes, photos and plans', voiceLine: 'Keep them all together' });
    const film = await filmOf([{ ...WHOLE, layoutId, text, voiceLine }], { assets });
    const shown = [300, 1200, 2000, 3500].flatMap((timeMs) => wordsAt(film, timeMs));
    expect(shown.length).toBeGreaterThan(3);
    expect(shown.filter((word) => !letters(text + voiceLine).includes(letters(word)))).toEqual([]);
  });
});

test.each(LAYOUTS.filter(({ covers }) => covers))(
  '$id opens on its whole headline, clear of its picture',
  async ({ id, covers }) => {
    for (const [index, stylePackId] of STYLE_IDS.entries()) {
      const fields = { stylePackId, aspectRatio: covers![index % covers!.length]! };
      const film = await filmOf([{ layoutId: id, animationIn: 'none', ...voiced(TEXTS.en.line) }], fields);
      expect(letters(wordsAt(film, 0).join(''))).toBe(letters(sceneOf().text));
      const ratios = contrastsIn(film, film.frame(0), colorsFor(newProject(fields)).bg);
      expect(
        ratios.filter(({ ratio }) => ratio < 4.5),
        stylePackId,
      ).toEqual([]);
    }
  },
);

test('any words, at any length of scene and moment, give finite operations that the fonts can draw', async () => {
  const piece = fc.oneof(
    fc.string({ unit: 'grapheme', maxLength: 12 }),
    fc.constantFrom(
      'خبز',
      'ـ',
      'َ',
      '؟',
      '30 %',
      '٣٠',
      '«',
      ',',
      ':',
      '🥖',
      '\n',
      '1,000,000',
      '0.5',
      'C++',
      '→',
      'and',
    ),
  );
  const words = fc.array(piece, { maxLength: 14 }).map((pieces) => pieces.join(' '));
  const oneOf = <Item extends { id: string }>(items: readonly Item[]) => fc.constantFrom(...items.map(({ id }) => id));
  const scenes = fc.record({
    text: words,
    voiceLine: words,
    emphasisWords: fc.array(piece, { maxLength: 2 }),
    layoutId: oneOf(LAYOUTS),
    animationIn: oneOf(ANIMATIONS),
    animationOut: oneOf(ANIMATIONS),
    captionStyle: oneOf(CAPTION_STYLES),
    energy: fc.constantFrom(...ENERGIES),
    durationMs: fc.integer({ min: 1000, max: 15_000 }),
    assetIds: fc.subarray(['shot-0', 'shot-1', 'gone']),
  });
  const projects = fc.record({
    stylePackId: fc.constantFrom(...STYLE_IDS),
    aspectRatio: fc.constantFrom(...ASPECT_RATIOS),
    language: fc.constantFrom(...LANGUAGES),
  });
  const shots = [...assets, screenshotOf(1, { width: 4000, height: 90 })];
  await fc.assert(
    fc.asyncProperty(scenes, projects, async (scene, fields) => {
      const film = await filmOf([{}, scene], { ...fields, assets: shots });
      for (const share of [-0.04, 0.1, 0.5, 0.97]) {
        const ops = film.frame(film.cuts[1]! + share * scene.durationMs);
        const written = JSON.stringify(ops, (name, value) =>
          name === 'document' || name === 'text' ? 0 : typeof value === 'number' ? String(value) : value,
        );
        expect(written).not.toMatch(/NaN|Infinity|"(width|height|size)":"-/);
        expect(textsIn(ops).filter(({ missesGlyphs }) => missesGlyphs)).toEqual([]);
      }
    }),
    { numRuns: 150 },
  );
});
