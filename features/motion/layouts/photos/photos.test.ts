import { expect, test } from 'vitest';
import { addAsset } from '@/features/brand';
import { imageServices, picked } from '@/features/brand/testing/logos';
import { fruit, ground, photographOf } from '@/features/brand/testing/photos';
import { applyMatrix, IDENTITY, type Matrix, multiply, type Op, PALETTES, type Rect } from '@/features/drawing';
import { LANGUAGES } from '@/features/language';
import { ASPECT_RATIOS, type Asset, type DataKind, newProject, STYLE_IDS } from '@/features/project';
import { nodeBundled } from '@/services/bundled/bundled.node';
import { createNodePainter } from '@/services/painter/painter.node';
import { CAPTION_STYLES } from '../../captions';
import { momentsOf, openFilm } from '../../film';
import { bottomOf, rightOf, times } from '../../kit';
import { onScreenOf } from '../../on-screen';
import { sampleProject } from '../../sample';
import { sampleRows } from '../../sample-rows';
import { filmOf, painter, photoOf, projectOf, voiced } from '../../testing/films';
import { contrastsIn, faultsAt, textsIn } from '../../testing/inspect';

const LAYOUT_IDS = ['photo', 'photo-split', 'collage'];
const KINDS: (DataKind | null)[] = [null, 'offer', 'event', null, 'facts', 'hours', 'testimonial'];

/** White, striped, banded, vivid and dark. */
async function hardPhotos() {
  const services = imageServices();
  const stripes = times(12, (index) => `<rect x="${40 * index}" width="6" height="100%" fill="#FFF"/>`).join('');
  const bodies = [
    ground('#FFF') + fruit(240, 60),
    ground('#111') + stripes + fruit(240, 300),
    ground('#123') + '<rect y="62%" width="100%" height="5%" fill="#FF0"/>',
    ground('#0C0') + fruit(60, 160),
    ground('#181818') + fruit(400, 160),
  ];
  let project = newProject();
  for (const body of bodies) {
    const bytes = await (await photographOf(480, 360, body)).jpeg().toBuffer();
    project = await addAsset(project, picked(bytes), 'photo', services);
  }
  return { hard: project.assets, withFiles: createNodePainter({ files: services.files, bundled: nodeBundled }) };
}

/** Every style in every shape, taking turns through the languages and the kinds of rows. */
const CASES = STYLE_IDS.flatMap((stylePackId) =>
  ASPECT_RATIOS.map((aspectRatio) => ({ stylePackId, aspectRatio })),
).map((fields, turn) => {
  const [language, kind] = [LANGUAGES[turn % 3]!, KINDS[turn % KINDS.length]];
  const { text, voiceLine, emphasisWords } = sampleProject({ language }).scenes[0]!;
  const scene = {
    text,
    emphasisWords,
    ...(kind && sampleRows(kind, language)),
    ...(turn % 5 > 0 && voiced(voiceLine, 500)),
    captionStyle: CAPTION_STYLES[turn % (CAPTION_STYLES.length - 1)]!.id,
    durationMs: 4000,
  };
  const name = `${fields.stylePackId} ${fields.aspectRatio} ${language} ${kind}`;
  return { turn, name, scene, fields: { ...fields, language, paletteId: PALETTES[turn % PALETTES.length]!.id } };
});

interface Drawn {
  uri: string;
  rect: Rect;
  window: Rect;
  matrix: Matrix;
}

const photosIn = (ops: readonly Op[], matrix = IDENTITY, window?: Rect): Drawn[] =>
  ops.flatMap((op) => {
    if (op.op === 'image') return [{ ...op, matrix, window: window! }];
    if (op.op !== 'group') return [];
    const clip = op.clip?.kind === 'rect' ? op.clip : window;
    return photosIn(op.children, multiply(matrix, op.transform ?? IDENTITY), clip);
  });

test('words keep 4.5:1 on the painted pixels of hard photos, as the camera moves and the photo changes', async () => {
  const { hard, withFiles } = await hardPhotos();
  const faults: string[] = [];
  for (const { turn, name, scene, fields } of CASES) {
    const assetIds = [turn, turn + 2].slice(0, 1 + (turn % 2)).map((at) => hard[at % hard.length]!.id);
    const own = { ...scene, layoutId: 'photo', animationIn: 'none', assetIds };
    const film = await openFilm(projectOf([own], { ...fields, assets: hard }), withFiles);
    for (const timeMs of [...(scene.data ? [] : [0]), 3700]) {
      // An old price lies on a card, under the stroke through it.
      const struck = scene.data?.rows.find(({ kind }) => kind === 'oldPrice')?.text ?? '';
      const faint = contrastsIn(film, film.frame(timeMs), '#000000', withFiles).filter(
        ({ text, ratio }) => ratio < 4.5 && !struck.includes(text),
      );
      faults.push(...faint.map(({ text, ratio }) => `${name} at ${timeMs}: ${text} ${ratio.toFixed(2)}`));
    }
  }
  expect(faults).toEqual([]);
});

test('a dark photo is shaded less than a white one', async () => {
  const { hard } = await hardPhotos();
  const shadeOver = async (photo: Asset) => {
    const film = await filmOf([{ layoutId: 'photo', assetIds: [photo.id] }], { assets: [photo], aspectRatio: '1:1' });
    return Math.max(
      ...JSON.stringify(film.frame(2000))
        .match(/(?<=#\w{6})\w\w(?="\])/g)!
        .map((alpha) => parseInt(alpha, 16) / 255),
    );
  };
  expect(await shadeOver(hard[0]!)).toBeGreaterThan(0.6);
  expect(await shadeOver({ ...hard[4]!, focus: { x: 0.1, y: 0.2 } })).toBeLessThan(0.35);
});

test.each(LAYOUT_IDS)(
  '%s keeps words legible and safe, and photos unmirrored, unstretched and covering',
  async (layoutId) => {
    const faults: string[] = [];
    for (const { turn, name, scene, fields } of CASES) {
      const sizes = [
        [2560, 1920],
        [1440, 2560],
        [3840, 900],
        [600, 600],
      ];
      const assets = times(layoutId === 'collage' ? 2 + (turn % 5) : 1 + (turn % 2), (order) => {
        const [width, height] = sizes[(turn + order) % sizes.length]!;
        return photoOf(order, { width, height, focus: { x: (turn % 3) / 2, y: (order % 3) / 2 } });
      });
      const film = await filmOf([{ ...scene, layoutId, assetIds: assets.map(({ id }) => id) }], { ...fields, assets });
      const plain = textsIn((await filmOf([scene], fields)).frame(3900));
      const least = (layoutId === 'photo' ? 0.72 : 0.64) * Math.min(50, ...plain.map(({ size }) => size));
      const small = textsIn(film.frame(3900)).find(({ size }) => size < least);
      faults.push(
        ...[...faultsAt(film, fields.aspectRatio, 3900), ...(small ? [`${small.text} is ${small.size}`] : [])].map(
          (fault) => `${name}: ${fault}`,
        ),
      );

      const drawn = [900, 1700, 3900].flatMap((timeMs) => photosIn(film.frame(timeMs)));
      expect(new Set(drawn.map(({ uri }) => uri)).size, name).toBe(assets.length);
      for (const { uri, rect, window, matrix } of drawn) {
        const { width, height } = assets.find(({ localUri }) => localUri === uri)!;
        const [a, b, c, d] = matrix;
        expect(rect.width / rect.height).toBeCloseTo(width / height);
        expect([a > 0, a - d, b + c]).toEqual([true, expect.closeTo(0), expect.closeTo(0)]);
        if (!window) continue;
        const margins = [
          window.x - rect.x,
          window.y - rect.y,
          rightOf(rect) - rightOf(window),
          bottomOf(rect) - bottomOf(window),
        ];
        expect(Math.min(...margins), name).toBeGreaterThan(-0.01);
      }
    }
    expect(faults).toEqual([]);
  },
);

test('the camera moves toward the focus, and the words keep away from it', async () => {
  for (const y of [0.3, 0.8]) {
    const assets = [photoOf(0, { focus: { x: 0.8, y } })];
    const film = await filmOf([{ layoutId: 'photo', assetIds: ['photo-0'], durationMs: 2800 }], { assets });
    const [first, last] = [0, 2700].map((timeMs) => photosIn(film.frame(timeMs))[0]!);
    const subject = applyMatrix(
      last!.matrix,
      last!.rect.x + 0.8 * last!.rect.width,
      last!.rect.y + y * last!.rect.height,
    );
    expect(last!.rect.width / first!.rect.width).toBeGreaterThan(1.08);
    expect(subject.x).toBeCloseTo(540, -1);
    for (const { box } of textsIn(film.frame(2700))) expect(Math.abs(box.y - subject.y)).toBeGreaterThan(400);
  }
});

test.each(LAYOUT_IDS)('%s shows every row of an offer, with or without its photo', async (layoutId) => {
  const scene = { ...sampleRows('offer', 'en'), durationMs: 5500, layoutId, assetIds: ['photo-0'] };
  for (const assets of [[photoOf(0)], []]) {
    const [blocks] = await onScreenOf(projectOf([scene], { assets }), painter);
    const read = blocks!.filter(({ ms }) => ms >= 3000).map(({ text }) => text);
    expect(read).toEqual(expect.arrayContaining(scene.data!.rows.map(({ text }) => text)));
  }
});

test('a photo is seen clear before an offer covers it, unless the offer needs the time', async () => {
  const offerOf = (durationMs: number) =>
    projectOf([{}, { ...sampleRows('offer', 'en'), layoutId: 'photo', assetIds: ['photo-0'], durationMs }], {
      assets: [photoOf(0)],
    });
  const [easy, tight] = [offerOf(7000), offerOf(3500)];
  const wordsOf = async (project: typeof easy) => textsIn((await openFilm(project, painter)).frame(4700)).length;
  expect([await wordsOf(easy), (await wordsOf(tight)) > 0]).toEqual([0, true]);
  expect(momentsOf(easy)(1)!.atMs - momentsOf(tight)(1)!.atMs).toBe(1500);
});
