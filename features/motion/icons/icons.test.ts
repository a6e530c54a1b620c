import { readFileSync } from 'node:fs';
import { createCanvas, loadImage } from '@napi-rs/canvas';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { path, shape } from '@/features/drawing';
import { fold, type Language, LANGUAGES } from '@/features/language';
import { nodeBundled } from '@/services/bundled/bundled.node';
import type { Files } from '@/services/files';
import { createNodePainter } from '@/services/painter/painter.node';
import { difference, pixelsOf } from '@/services/painter/testing/painters';
import { iconFor, iconForNoun, iconsFor } from './choose';
import { drawIcon, type IconName, iconNamed } from './icon';
import { illustrationOf } from './illustration';
import { meaningRows, NO_ICON, nounRows, SIGNS, thingRows } from './meanings';
import { DRAWN, PAINTED } from './meanings/drawn';
import { illustratedRows } from './meanings/illustrated';
import paths from './paths.json';

const CHOICES: [Language, string, IconName | null][] = [
  ['en', 'Fresh sourdough, every morning', 'bread'],
  ['en', 'BAKERIES love it', 'croissant'],
  ['en', 'The fast app for your receipts', 'receipt-text'],
  ['en', 'Book a table', 'calendar-check'],
  ['en', 'A book for every child', 'book-open'],
  ['en', 'Works without internet', 'wifi-off'],
  ['en', 'Gluten-free', 'wheat-off'],
  ['en', 'Get 20% off', 'badge-percent'],
  ['en', 'It is a piece of cake', null],
  ['en', 'No meat', null],
  ['en', 'Nothing to learn', null],
  ['en', 'Sugar-free', null],
  ['en', 'Training that is caring', null],
  ['en', 'Of course it is different', null],
  ['en', 'constructor __proto__ toString', null],
  ['en', 'The pain is gone', null],
  ['fr', 'Du pain chaud', 'bread'],
  ['fr', 'Des gâteaux sur commande', 'cake'],
  ['fr', 'L’école des chats', 'school'],
  ['fr', 'Prenez rendez-vous', 'calendar-check'],
  ['fr', 'VELOS en ville', 'person-cycling'],
  ['fr', 'Une croissance sans viande', 'trending-up'],
  ['fr', 'Un succès croissant', 'trophy'],
  ['fr', 'Il a été là, mais ça marche', null],
  ['fr', 'Un coup de cœur', null],
  ['ar', 'والقَهْوَةُ جاهزة', 'coffee'],
  ['ar', 'قهوتك تنتظرك', 'coffee'],
  ['ar', 'للسيارات', 'car'],
  ['ar', 'احجز الآن', 'calendar-check'],
  ['ar', 'بالذكاء الاصطناعي', 'bot'],
  ['ar', 'يعمل بدون إنترنت', 'wifi-off'],
  ['ar', 'بدون لحم', null],
  ['ar', 'ذهب كمال إلى هناك', null],
  ['ar', 'دوا للمشكلة؟', null],
];

const painter = createNodePainter({ files: {} as Files, bundled: nodeBundled });

async function rendered(svg: string): Promise<Uint8Array> {
  const canvas = createCanvas(48, 48);
  canvas.getContext('2d').drawImage(await loadImage(Buffer.from(svg)), 0, 0);
  return canvas.data();
}

describe('choosing', () => {
  it.each(CHOICES)('%s: %s', (language, text, name) => {
    expect(iconFor(text, language)?.name ?? null).toBe(name);
  });

  it('lists things before vague words, each once', () => {
    expect(iconsFor('Fast pizza, coffee and more pizza', 'en').map(({ name }) => name)).toEqual([
      'pizza',
      'coffee',
      'zap',
    ]);
  });

  it.each(LANGUAGES)(
    'finds every %s phrase under its own icon, so none is listed twice or out of reach',
    (language) => {
      const column = 1 + ['en', 'fr', 'ar'].indexOf(language);
      const lost = meaningRows().flatMap((row) =>
        row[column]!.split(', ').filter(
          (phrase) => phrase && (iconFor(phrase.replace('~', ''), language)?.name ?? NO_ICON) !== row[0],
        ),
      );
      expect(lost.map(fold)).toEqual([]);
    },
  );

  it('reads a word as a thing when it is known to be a noun', () => {
    expect([iconFor('watch', 'en'), iconForNoun('', 'fr'), iconForNoun('nonsense', 'ar')]).toEqual([null, null, null]);
    const asked = [
      ['Watch', 'en'],
      ['feuilles', 'fr'],
      ['الجرس', 'ar'],
      ['rocket', 'ar'],
      ['chat', 'fr'],
    ] as const;
    expect(asked.map(([noun, language]) => iconForNoun(noun, language)?.name)).toEqual([
      'watch',
      'leaf',
      'bell-ring',
      'rocket',
      'cat',
    ]);
    expect(nounRows().filter(([name]) => !(name! in paths))).toEqual([]);
  });

  it('takes any text', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'binary' }), fc.constantFrom(...LANGUAGES), (text, language) => {
        expect(iconsFor(text, language).every(({ d }) => d.startsWith('M'))).toBe(true);
      }),
    );
  });
});

describe('the illustrations', () => {
  it('are there for nearly every icon', () => {
    const names = meaningRows().flatMap(([name]) => (name === NO_ICON ? [] : [name as IconName]));
    expect(illustratedRows().filter(([icon]) => !names.includes(icon as IconName))).toEqual([]);
    expect(names.filter((name) => illustrationOf(iconNamed(name))).length).toBeGreaterThan(0.96 * names.length);
  });

  it("look like Fluent Emoji's own", async () => {
    const { icons } = JSON.parse(readFileSync('node_modules/@iconify-json/fluent-emoji-flat/icons.json', 'utf8'));
    const unlike: string[] = [];
    for (const [icon, name] of illustratedRows().filter(([, one]) => !(one in PAINTED))) {
      const ours = illustrationOf(iconNamed(icon as IconName))!.layers.map(({ d, fill }) => shape(path(d), { fill }));
      const theirs = await rendered(
        `<svg xmlns="http://www.w3.org/2000/svg" width="48" height="48" viewBox="0 0 32 32">${icons[name].body}</svg>`,
      );
      if (difference(pixelsOf(painter, ours, { width: 32, height: 32 }, 1.5), theirs).far > 0.01) unlike.push(name);
    }
    // These two have a highlight that is see-through or turned.
    expect(unlike).toEqual(['school', 'red-heart']);
  });
});

describe('the paths', () => {
  const names = Object.keys(paths) as IconName[];
  const paint = (name: IconName, drawn = 1) =>
    pixelsOf(painter, [drawIcon(iconNamed(name), { x: 24, y: 24, size: 48, color: '#000000', weight: 2, drawn })], {
      width: 48,
      height: 48,
    });

  it('are those that the meanings name', () => {
    expect(names).toEqual([...SIGNS, ...meaningRows().map(([name]) => name)].filter((name) => name !== NO_ICON).sort());
  });

  it("look like Lucide's own files", async () => {
    for (const name of names.filter((one) => !(one in DRAWN) && thingRows().every(([thing]) => thing !== one))) {
      const source = readFileSync(`node_modules/lucide-static/icons/${name}.svg`, 'utf8');
      const theirs = await rendered(source.slice(source.indexOf('<svg')).replace(/ (width|height)="24"/g, ' $1="48"'));
      expect(difference(paint(name), theirs, 128).far, name).toBeLessThan(0.01);
    }
  });

  it('are drawn on by a pen', () => {
    const inks = [0, 0.3, 0.6, 1].map((drawn) => paint('coffee', drawn).reduce((total, level) => total + level, 0));
    expect(inks[0]).toBe(0);
    expect(inks.every((ink, step) => step === 0 || ink > inks[step - 1]!)).toBe(true);
  });
});
