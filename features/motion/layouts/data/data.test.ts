import fc from 'fast-check';
import { expect, test } from 'vitest';
import { colorsFor, type Op, PALETTES } from '@/features/drawing';
import { LANGUAGES } from '@/features/language';
import { ASPECT_RATIOS, DATA_KINDS, type DataKind, ROW_KINDS, type Scene, STYLE_IDS } from '@/features/project';
import { openFilm } from '../../film';
import { onScreenOf } from '../../on-screen';
import { holdMsOf, rowsReadingMs } from '../../reading';
import { dataOf, sampleRows } from '../../sample-rows';
import { filmOf, painter, projectOf, voiced } from '../../testing/films';
import { contrastsIn, faultsAt, textsIn, wordsAt } from '../../testing/inspect';
import { LAYOUTS, layoutOf, layoutsFor } from '../index';

const leaves = (ops: readonly Op[]): Op[] => ops.flatMap((op) => (op.op === 'group' ? leaves(op.children) : [op]));
const sceneWith = (kind: DataKind, rows: string[], fields: Partial<Scene> = {}) => ({
  data: dataOf(kind, rows),
  ...fields,
});
const unquoted = (text: string) => text.replace(/^[“«] ?| ?[”»]$/g, '');

const CASES = [
  ...DATA_KINDS.map((kind) => [kind, ''] as const),
  ['contact', 'logo-reveal'],
  ['contact', 'end-card'],
] as const;

test.each(CASES.map(([kind, layoutId], index) => [kind, layoutId, index] as const))(
  '%s %s shows each row as typed, legibly and for long enough, in the least time that it asks for',
  async (kind, layoutId, turn) => {
    const faults: string[] = [];
    for (const aspectRatio of ASPECT_RATIOS) {
      for (const language of LANGUAGES) {
        const stylePackId = STYLE_IDS[turn++ % STYLE_IDS.length]!;
        const { text, data } = sampleRows(kind, language);
        const durationMs = rowsReadingMs({ data, layoutId });
        const paletteId = PALETTES[turn % PALETTES.length]!.id;
        const fields = { aspectRatio, language, stylePackId, paletteId, productName: 'Nonna Lucia' };
        const project = projectOf([{ text, data, layoutId, durationMs, seed: 0 }], fields);
        const [[blocks], film] = [await onScreenOf(project, painter), await openFilm(project, painter)];
        const typed = data.rows.flatMap((row) => [unquoted(row.text), row.label]).filter(Boolean);
        const leastMs = (one: string) => (kind === 'contact' ? 3000 : Math.max(1500, holdMsOf(one)));
        const struck = data.rows.find((row) => row.kind === 'oldPrice')?.text;
        const last = film.frame(durationMs);
        const found = [
          ...typed.flatMap((one) =>
            blocks!.some(({ text: shown, ms }) => shown === one && ms >= leastMs(one)) ? [] : [`${one} is not read`],
          ),
          ...faultsAt(film, aspectRatio, durationMs),
          ...textsIn(last).flatMap((one) => (one.size < 36 ? [`${one.text} is only ${one.size.toFixed()}`] : [])),
          ...contrastsIn(film, last, colorsFor(project).bg).flatMap((one) =>
            one.ratio < 4.5 && one.text !== struck ? [`${one.text} is faint`] : [],
          ),
        ];
        faults.push(...found.map((fault) => `${stylePackId} ${aspectRatio}: ${fault}`));
      }
    }
    expect(faults).toEqual([]);
  },
);

test('any rows of any kind are shown whole, whatever layout the scene names', async () => {
  const text = fc.constantFrom(
    '$5',
    '30% off',
    '12 km',
    '900',
    'Sat 3 May',
    '4/5',
    'a.example',
    'خصم اليوم',
    'Two plain words',
  );
  const row = fc.record({ kind: fc.constantFrom(...ROW_KINDS), text, label: fc.constantFrom('', 'Kids', 'Mon-Fri') });
  const data = fc.record({
    kind: fc.constantFrom(...DATA_KINDS),
    rows: fc.array(row, { minLength: 1, maxLength: 12 }),
  });
  const scenes = fc.record({ data, layoutId: fc.constantFrom(...LAYOUTS.map(({ id }) => id)) });
  const projects = fc.record({
    aspectRatio: fc.constantFrom(...ASPECT_RATIOS),
    language: fc.constantFrom(...LANGUAGES),
    stylePackId: fc.constantFrom(...STYLE_IDS),
  });
  await fc.assert(
    fc.asyncProperty(scenes, projects, async (scene, fields) => {
      const [blocks] = await onScreenOf(projectOf([{ ...scene, durationMs: 2500 }], fields), painter);
      const left = blocks!.filter(({ ms }) => ms > 0).map((block) => block.text);
      const typed = scene.data.rows.flatMap((one) => [one.text, one.label]).filter(Boolean);
      expect(typed.filter((one) => !left.includes(one) || !left.splice(left.indexOf(one), 1))).toEqual([]);
    }),
    { numRuns: 60 },
  );
});

test('each kind has a layout of its own, and rows are offered no layout that would lose them', () => {
  const own = DATA_KINDS.map((kind) => layoutOf({ layoutId: 'poster', data: dataOf(kind, ['fact|x']) }));
  expect(new Set(own).size).toBe(DATA_KINDS.length);
  expect(layoutsFor({ data: dataOf('offer', ['price|$5']) }).map(({ id }) => id)).toEqual(['offer', 'facts']);
  expect(layoutOf({ layoutId: 'offer', data: null }).id).toBe('headline');
});

test('a price is never seen without its old price and its condition', async () => {
  const rows = ['what|Lunch', 'price|$19', 'oldPrice|$27', 'condition|Sundays'];
  const film = await filmOf([
    sceneWith('offer', rows, {
      durationMs: 7000,
      captionStyle: 'off',
      ...voiced('Lunch is now only $19 and no longer $27 on Sundays'),
    }),
  ]);
  const firstMs = (word: string) =>
    [...Array(140).keys()].find((step) => wordsAt(film, 50 * step).includes(word))! * 50;
  expect(firstMs('$19')).toBeGreaterThan(800);
  expect(Math.max(firstMs('$27'), firstMs('Sundays')) - firstMs('$19')).toBeLessThanOrEqual(300);
});

test('bars are as long as their figures, and figures in different units get none', async () => {
  const lengthsOf = async (rows: string[]) =>
    leaves((await filmOf([sceneWith('bars', rows)])).frame(3000)).flatMap((op) =>
      op.op === 'shape' && op.shape.kind === 'rect' && op.shape.height === 64 && String(op.fill).length === 7
        ? [op.shape.width]
        : [],
    );
  const [air, water] = await lengthsOf(['figure|343 m/s|air', 'figure|1,480 m/s|water']);
  expect(air! / water!).toBeCloseTo(343 / 1480);
  expect(await lengthsOf(['figure|2 hours|by bus', 'figure|30 min|by train'])).toEqual([]);
});

test('a testimonial has stars only for a rating out of five', async () => {
  const shapesOf = async (rating: string[]) =>
    leaves((await filmOf([sceneWith('testimonial', ['quote|Lovely', ...rating])])).frame(1900)).filter(
      ({ op }) => op === 'shape',
    ).length;
  expect(await shapesOf(['rating|9/10'])).toBe(await shapesOf([]));
  expect(await shapesOf(['rating|4/5'])).toBe((await shapesOf([])) + 10);
});
