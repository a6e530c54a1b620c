import { describe, expect, test } from 'vitest';
import { type Film, group, type Op } from '@/features/drawing';
import { LANGUAGES } from '@/features/language';
import { type Scene, STYLE_IDS, VOICE_LEAD_MS } from '@/features/project';
import { nodeBundled } from '@/services/bundled/bundled.node';
import { ANIMATIONS } from './animations';
import { BACKGROUNDS } from './backgrounds';
import { CAPTION_STYLES } from './captions/styles';
import { openFilm } from './film';
import { times } from './kit';
import { LAYOUTS } from './layouts';
import { sampleProject } from './sample';
import { contactSheet, drawThumbnail } from './stills';
import { STYLES } from './styles';
import { filmOf, painter, screenshotOf, voiced } from './testing/films';
import { textsIn, wordsAt } from './testing/inspect';
import { TRANSITIONS } from './transitions';

const leaves = (ops: readonly Op[]): Op[] => ops.flatMap((op) => (op.op === 'group' ? leaves(op.children) : [op]));
const firstShown = (film: Film, word: string) =>
  times(film.durationMs / 20, (step) => 20 * step).find((timeMs) => wordsAt(film, timeMs).includes(word));

describe('a film', () => {
  test('of 30 s with seven cross-fades is still 30 s', async () => {
    const film = await filmOf(times(8, (index) => ({ text: `Scene${index}`, durationMs: 3750, transitionId: 'fade' })));
    expect(film.durationMs).toBe(30_000);
    expect(film.cuts).toEqual(times(8, (index) => 3750 * index));
    expect(wordsAt(film, 29_990)).toEqual(['Scene7']);
  });

  test('gives the same frame in whatever order frames are asked for', async () => {
    const scenes = ['icon', 'mosaic', 'punch'].map((layoutId) => ({
      layoutId,
      ...voiced('It comes out of the oven at five'),
    }));
    const [forward, backward] = [
      await filmOf(scenes, { stylePackId: 'playful' }),
      await filmOf(scenes, { stylePackId: 'playful' }),
    ];
    const moments = times(24, (step) => 500 * step);
    const framesOf = (film: Film, some: number[]) => some.map((timeMs) => group(film.frame(timeMs).slice(1)));
    expect(framesOf(backward, [...moments].reverse()).reverse()).toEqual(framesOf(forward, moments));
  });

  test('sets a scene only when one of its frames is asked for', async () => {
    const measured: string[] = [];
    const watching = { ...painter, measure: (text: string) => measured.push(text) && 500 };
    const film = await openFilm(sampleProject({ stylePackId: 'minimal' }), watching);
    expect(measured).toEqual([]);
    film.frame(0);
    expect(measured).toContain('wings');
    expect(measured).not.toContain('Start');
  });

  test('can be read within a second of its start, in every style', async () => {
    for (const stylePackId of STYLE_IDS) {
      const film = await openFilm(
        sampleProject({ stylePackId, look: { layoutId: 'headline', captionStyle: 'off' } }),
        painter,
      );
      expect(wordsAt(film, 0).length, stylePackId).toBeGreaterThan(0);
      expect(wordsAt(film, 1000), stylePackId).toHaveLength(4);
    }
  });

  test('draws a scene whose screenshot was deleted, and never stretches one that is there', async () => {
    const scene = { layoutId: 'browser', assetIds: ['gone', 'shot-0'] };
    const images = async (count: number) =>
      leaves((await filmOf([scene], { assets: times(count, screenshotOf) })).frame(2000)).flatMap((op) =>
        op.op === 'image' ? [op.rect] : [],
      );
    expect(await images(0)).toEqual([]);
    const [{ width, height } = { width: 0, height: 1 }] = await images(1);
    expect(width / height).toBeCloseTo(780 / 1688);
  });

  test('gives a JPEG thumbnail and a PNG contact sheet', async () => {
    const film = await filmOf([{}, {}]);
    expect([...(await drawThumbnail(sampleProject(), painter)).slice(0, 2)]).toEqual([0xff, 0xd8]);
    expect(Buffer.from((await contactSheet(film, painter)).slice(1, 4)).toString()).toBe('PNG');
  });
});

describe('a fingerprint', () => {
  const three = (change: Partial<Scene>[] = []) =>
    filmOf(times(3, (index) => ({ text: `Scene ${index}`, ...change[index] })));

  test('follows a scene that moves, and ignores ids, locks and other scenes', async () => {
    const [before, after] = [
      await three(),
      await three([
        { durationMs: 6000, text: 'Longer' },
        { locked: true, transitionId: 'push' },
      ]),
    ];
    expect(after.fingerprint(6500, 9500)).toBe(before.fingerprint(4500, 7500));
    expect(after.fingerprint(5500, 6500)).not.toBe(before.fingerprint(3500, 4500));
    expect(after.fingerprint(9500, 10_500)).not.toBe(before.fingerprint(7500, 8500));
  });

  test.each<Partial<Scene>>([
    { text: 'Other' },
    { emphasisWords: ['Scene'] },
    { picture: 'rocket' },
    { layoutId: 'poster' },
    { animationOut: 'fade' },
    { backgroundId: 'dots' },
    { energy: 'high' },
    { seed: 7 },
    voiced('Now it speaks'),
  ])('changes with %o', async (change) => {
    expect((await three([{}, change])).fingerprint(4500, 7500)).not.toBe((await three()).fingerprint(4500, 7500));
  });

  test('changes with the colours, the style and the span', async () => {
    const prints = [{}, { paletteId: 'lemon' }, { stylePackId: 'neon' as const }].map(async (fields) =>
      (await filmOf([{}], fields)).fingerprint(0, 1000),
    );
    expect(new Set([...(await Promise.all(prints)), (await filmOf([{}])).fingerprint(100, 1100)]).size).toBe(4);
  });
});

describe('words', () => {
  test('leave out an emoji, and never draw a box', async () => {
    const texts = textsIn((await filmOf([{ text: 'Warm bread 🥖 𝐧𝐨𝐰 パン', ...voiced('Ours 👩‍🍳 rises') }])).frame(1400));
    expect(texts.map(({ text }) => text)).toEqual(['Warm', 'bread', 'now', 'Ours', 'rises']);
    expect(texts.some(({ missesGlyphs }) => missesGlyphs)).toBe(false);
  });

  test('of a list appear when the voice names them', async () => {
    const line = voiced('We bake rye and then sourdough and at last brioche');
    const film = await filmOf([
      {},
      {
        layoutId: 'checklist',
        text: 'Rye, sourdough, brioche',
        durationMs: 6000,
        captionStyle: 'off',
        animationIn: 'none',
        ...line,
      },
    ]);
    for (const [word, index] of [
      ['Sourdough', 5],
      ['Brioche', 9],
    ] as const) {
      const earlyMs = 4000 + VOICE_LEAD_MS + 400 * index - firstShown(film, word)!;
      expect(earlyMs).toBeGreaterThanOrEqual(0);
      expect(earlyMs).toBeLessThan(200);
    }
  });

  test('count up to a figure and stop on it as written, but never to a price, a year or a discount', async () => {
    const shownOf = async (text: string) => {
      const film = await filmOf([{}, { layoutId: 'counter', text }]);
      return [...new Set(times(60, (step) => wordsAt(film, 4400 + 40 * step)).flat())].filter((word) =>
        /\d/.test(word),
      );
    };
    const counted = await shownOf('12,490 neighbours');
    expect(counted.length).toBeGreaterThan(3);
    expect(counted.filter((word) => !/^(\d{1,2},)?\d{3}$/.test(word))).toEqual([]);
    expect(counted[counted.length - 1]).toBe('12,490');
    expect(await shownOf('Only $649,000')).toEqual(['$649,000']);
    expect(await shownOf('Since 1987')).toEqual(['1987']);
    expect(await shownOf('-30% on scarves')).toEqual(['-30%']);
  });
});

describe('the catalog', () => {
  const ids = (items: readonly { id: string }[]) => items.map(({ id }) => id);

  test('has each style once, and styles name only what exists', () => {
    expect(ids(STYLES)).toEqual([...STYLE_IDS]);
    for (const style of STYLES) {
      expect(ids(LAYOUTS)).toEqual(expect.arrayContaining([...style.layouts]));
      expect(ids(ANIMATIONS)).toEqual(expect.arrayContaining([...style.entrances, ...style.exits]));
      expect(ids(TRANSITIONS)).toEqual(expect.arrayContaining([...style.transitions]));
      expect(ids(BACKGROUNDS)).toEqual(expect.arrayContaining([...style.backgrounds]));
      expect(ids(CAPTION_STYLES)).toContain(style.captionStyle);
    }
  });

  test.each(['latin', 'arabic'] as const)('gives each style a %s headline font of its own', (script) => {
    expect(new Set(STYLES.map(({ faces }) => faces.display[script])).size).toBe(STYLES.length);
  });

  test.each(LANGUAGES)('is named in %s', async (language) => {
    for (const [topic, items] of Object.entries({
      style: STYLES,
      layout: LAYOUTS,
      caption: CAPTION_STYLES,
      animation: ANIMATIONS,
    })) {
      const names = JSON.parse(
        Buffer.from(await nodeBundled.read(`../config/locales/${language}/${topic}.json`)).toString(),
      );
      expect(Object.keys(names)).toEqual(expect.arrayContaining(ids(items).map((id) => `${topic}.${id}`)));
    }
  });
});
