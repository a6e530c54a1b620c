import sharp from 'sharp';
import { beforeEach, expect, test } from 'vitest';
import { colorsFor, toneOf } from '@/features/drawing';
import { newProject, photosOf, type PictureKind, type Project, projectPaths, screenshotsOf } from '@/features/project';
import { addAsset, movePicture, removeAsset, setFocus, setKind } from './assets';
import type { ImageServices } from './import';
import { imageServices, picked, pngOf, ring, svgOf } from './testing/logos';
import { fruit, ground, photographOf } from './testing/photos';

const stillLife = (x = 380, y = 100) => photographOf(480, 320, ground('#8A8F94') + fruit(x, y));
const screen = () =>
  pngOf(
    390,
    844,
    ground('#FFF') +
      [0, 1, 2, 3]
        .map((row) => `<rect x="20" y="${90 + 120 * row}" width="350" height="80" rx="12" fill="#36C"/>`)
        .join(''),
  );

let services: ImageServices;
beforeEach(() => void (services = imageServices()));

const add = (bytes: Uint8Array, kind: PictureKind = 'photo', project = newProject(), name = 'picture') =>
  addAsset(project, picked(bytes, name), kind, services, { guess: true });
const withCopies = (project: Project, count: number): Project => ({
  ...project,
  assets: Array.from({ length: count }, (_, order) => ({ ...project.assets[0]!, id: `${order}`, order })),
});

test('a photo is stored upright and without its location, with its focus on the subject', async () => {
  const exif = { IFD0: { Make: 'Pinhole' }, IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '48/1 51/1 24/1' } };
  const turned = await (await stillLife(310, 70)).withExif(exif).withMetadata({ orientation: 6 }).jpeg().toBuffer();
  const [photo] = photosOf(await add(turned));
  expect(photo).toMatchObject({ width: 320, height: 480, mockup: null });
  expect((await sharp(turned).metadata()).exif).toBeDefined();
  expect((await sharp(await services.files.read(photo!.localUri)).metadata()).exif).toBeUndefined();
  expect(Math.hypot(photo!.focus!.x - 250 / 320, photo!.focus!.y - 310 / 480)).toBeLessThan(0.1);
});

test('a picture in which nothing stands out has its focus in the middle', async () => {
  const { assets } = await add(await pngOf(300, 200, ground('#58A')));
  expect(assets[0]!.focus).toEqual({ x: 0.5, y: 0.5 });
});

test('a 48-megapixel photo is stored at under 5', async () => {
  const huge = sharp({ create: { width: 8000, height: 6000, channels: 3, background: '#3366CC' } });
  const { assets } = await addAsset(newProject(), picked(await huge.jpeg().toBuffer()), 'photo', services);
  expect(assets[0]).toMatchObject({ width: 2560, height: 1920 });
});

test('import guesses the kind, unless the picture could be either', async () => {
  const kindOf = async (...given: Parameters<typeof add>) => (await add(...given)).assets[0]!.kind;
  const photo = await (await stillLife()).png().toBuffer();
  const cutOut = await sharp(await pngOf(600, 600, ground('#FFF')))
    .composite([{ input: photo }])
    .png()
    .toBuffer();
  expect([await kindOf(photo, 'screenshot'), await kindOf(await screen(), 'photo')]).toEqual(['photo', 'screenshot']);
  expect([await kindOf(cutOut, 'photo'), await kindOf(cutOut, 'screenshot')]).toEqual(['photo', 'screenshot']);
  expect(await kindOf(photo, 'screenshot', newProject(), 'Screenshot 2026-05-01.png')).toBe('screenshot');
});

test('the kind, the order and the focus can be changed, within the limits', async () => {
  const full = withCopies(await add(await (await stillLife()).jpeg().toBuffer()), 12);
  await expect(add(await screen(), 'photo', full)).rejects.toThrow('Up to 12 photos');
  const changed = setFocus(movePicture(setKind(full, '0', 'screenshot'), '5', 0), '5', { x: -1, y: 0.25 });
  expect(screenshotsOf(changed)).toMatchObject([{ id: '0', order: 0, mockup: 'browser' }]);
  expect(photosOf(changed).slice(0, 2)).toMatchObject([{ id: '5', order: 0, focus: { x: 0, y: 0.25 } }, { id: '1' }]);
  expect(photosOf(setKind(changed, '0', 'photo')).at(-1)).toMatchObject({ id: '0', order: 11, mockup: null });

  const eight = ['0', '1', '2', '3', '4', '5', '6', '7'].reduce((next, id) => setKind(next, id, 'screenshot'), full);
  expect(() => setKind(eight, '8', 'screenshot')).toThrow('Up to 8 screenshots');
  expect(photosOf(await add(await screen(), 'photo', eight))).toHaveLength(5);
});

test('a photo that is cut off is refused by name, and leaves nothing behind', async () => {
  const project = newProject();
  const whole = await (await stillLife()).jpeg().toBuffer();
  await expect(add(whole.subarray(0, whole.length / 2), 'photo', project, 'lunch.jpg')).rejects.toThrow(
    '“lunch.jpg” cannot be read',
  );
  expect(await services.files.list(projectPaths(project.id).assets)).toEqual([]);
});

test('photos give the accent, unless there is a logo or the user chose colours', async () => {
  const project = await add(await (await stillLife()).jpeg().toBuffer(), 'photo', newProject({ stylePackId: 'tech' }));
  expect(Math.abs(toneOf(colorsFor(project).accent).h - toneOf('#C81E1E').h)).toBeLessThan(8);
  expect(colorsFor({ ...project, paletteId: 'sky' }).accent).toBe('#1263E0');
  expect(colorsFor({ ...project, stylePackId: 'elegant' }).accent).toBe('#DDB878');
  const branded = await addAsset(project, picked(svgOf(400, 400, ring('#1D4ED8'))), 'logo', services);
  expect(colorsFor(branded).accent).toBe('#1D4ED8');
  expect(removeAsset(project, project.assets[0]!.id).accentFromPhotos).toBeNull();
  const grey = await photographOf(200, 200, ground('#888'));
  expect((await add(await grey.jpeg().toBuffer())).accentFromPhotos).toBeNull();
});
