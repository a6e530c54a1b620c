import { truncateSync } from 'node:fs';
import sharp from 'sharp';
import { describe, expect, test, vi } from 'vitest';
import { logoOf, newProject, projectPaths, screenshotsOf } from '@/features/project';
import { addAsset, movePicture, removeAsset, setMockup } from './assets';
import { imageServices, lockup, picked, pngOf, ring, svgOf } from './testing/logos';

const plain = (width: number, height: number) =>
  sharp({ create: { width, height, channels: 3, background: '#3366cc' } });
const logoFrom = async (bytes: Uint8Array) =>
  logoOf(await addAsset(newProject(), picked(bytes), 'logo', imageServices()))!;

describe('a logo', () => {
  test('loses lopsided margins and a stray speck', async () => {
    const { width, height } = await logoFrom(
      await pngOf(1600, 900, `${ring('#E11D48')}<rect x="1500" y="800" width="5" height="5"/>`),
    );
    for (const side of [width, height]) expect(side).toBeGreaterThanOrEqual(300);
    for (const side of [width, height]) expect(side).toBeLessThan(316);
  });

  test('keeps a small sign that belongs to it', async () => {
    const { width } = await logoFrom(
      await pngOf(800, 400, `${ring('#E11D48')}<rect x="370" y="60" width="10" height="10"/>`),
    );
    expect(width).toBeGreaterThanOrEqual(330);
  });

  test('is trimmed on a white card, and remembers the card', async () => {
    const { width, traits } = await logoFrom(
      await pngOf(900, 900, `<rect width="900" height="900" fill="#fff"/>${ring('#000')}`),
    );
    expect([width < 316, traits?.card]).toEqual([true, '#FFFFFF']);
  });

  test('keeps its square when it is an app icon', async () => {
    const logo = await logoFrom(
      await pngOf(400, 400, `<rect width="400" height="400" fill="#5A45FF"/>${ring('#fff')}`),
    );
    expect(logo).toMatchObject({ width: 400, height: 400, traits: { card: null } });
  });

  test('is drawn for 4K from a small SVG, and never enlarged from a bitmap', async () => {
    expect((await logoFrom(svgOf(4000, 4000, ring('#000')))).width).toBeGreaterThan(1200);
    expect((await logoFrom(await pngOf(24, 24, '<circle cx="12" cy="12" r="12"/>'))).width).toBe(24);
  });

  test('is taken from an SVG that states no size', async () => {
    const drawing = `<svg xmlns="http://www.w3.org/2000/svg">${lockup('oklch(58.6% 0.222 17.6)', '#000')}</svg>`;
    const { width, height, traits } = await logoFrom(Buffer.from(drawing));
    expect(width / height).toBeCloseTo(903 / 300, 0);
    expect(width).toBeGreaterThan(1200);
    expect(traits!.colors.map(({ hex }) => hex)).toContainEqual(expect.stringMatching(/^#E1/));
  });

  test('replaces the last one under a new name, and takes the accent with it when removed', async () => {
    const services = imageServices();
    const first = await addAsset(
      newProject({ accentOverride: '#00AA55' }),
      picked(svgOf(400, 400, ring('#1D4ED8'))),
      'logo',
      services,
    );
    const second = await addAsset(first, picked(svgOf(1000, 400, lockup('#E11D48', '#000'))), 'logo', services);
    expect(second).toMatchObject({ accentFromLogo: '#E11D48', accentOverride: null, assets: [{ kind: 'logo' }] });
    expect(logoOf(second)!.localUri).not.toBe(logoOf(first)!.localUri);
    expect(removeAsset(second, logoOf(second)!.id)).toMatchObject({ accentFromLogo: null, assets: [] });
  });
});

describe('screenshots', () => {
  test('stop at eight, and keep a gapless order when moved and removed', async () => {
    const services = imageServices();
    const file = picked(await plain(30, 60).png().toBuffer());
    let project = newProject();
    for (let count = 0; count < 8; count++) project = await addAsset(project, file, 'screenshot', services);
    await expect(addAsset(project, file, 'screenshot', services)).rejects.toThrow('Up to 8 screenshots');

    const ids = screenshotsOf(project).map(({ id }) => id);
    project = setMockup(removeAsset(movePicture(project, ids[7]!, 0), ids[1]!), ids[7]!, 'stack');
    expect(screenshotsOf(project).map(({ id, order }) => [ids.indexOf(id), order])).toEqual(
      [7, 0, 2, 3, 4, 5, 6].map((was, order) => [was, order]),
    );
    expect(
      screenshotsOf(project)
        .map(({ mockup }) => mockup)
        .slice(0, 2),
    ).toEqual(['stack', 'phone']);
  });

  test('are stored at the size that 4K needs, whatever their extension says', async () => {
    const services = imageServices();
    const project = await addAsset(
      newProject(),
      picked(await plain(6400, 3600).jpeg().toBuffer(), 'desk.png'),
      'screenshot',
      services,
    );
    expect(project.assets).toMatchObject([
      { width: 3840, height: 2160, mockup: 'browser', localUri: expect.stringMatching(/\.jpg$/) },
    ]);
    expect((await services.files.list(projectPaths(project.id).root)).map(({ path }) => path)).toEqual([
      project.assets[0]!.localUri,
    ]);
  });
});

describe('a file is refused by name, and leaves nothing behind', () => {
  async function vast() {
    const png = await plain(8, 8).png().toBuffer();
    for (const at of [16, 20]) png.writeUInt32BE(10_001, at);
    return picked(png, 'bad.png');
  }
  function heavy() {
    const file = picked(new Uint8Array(), 'bad.png');
    truncateSync(file.uri, 50 * 2 ** 20 + 1);
    return file;
  }

  test.each([
    ['image.unreadable', 'text', async () => picked(Buffer.from('hello'), 'bad.png')],
    ['image.unreadable', 'empty', async () => picked(new Uint8Array(), 'bad.png')],
    [
      'image.unreadable',
      'cut short',
      async () => picked((await pngOf(400, 400, ring('#f00'))).subarray(0, 2000), 'bad.png'),
    ],
    ['image.unreadable', 'a broken SVG', async () => picked(Buffer.from('<svg viewBox="0 0 9 9"><g'), 'bad.png')],
    ['image.blank', 'transparent', async () => picked(await pngOf(40, 40, ''), 'bad.png')],
    ['image.unopened', 'missing', async () => ({ uri: `${picked(new Uint8Array()).uri}.gone`, name: 'bad.png' })],
    ['image.tooLarge', 'over 100 megapixels', vast],
    ['image.tooHeavy', 'over 50 MB', async () => heavy()],
  ])('%s when it is %s', async (key, _what, make) => {
    const services = imageServices();
    const decode = vi.spyOn(services.images, 'pixels');
    const adding = addAsset(newProject(), await make(), 'logo', services);
    await expect(adding).rejects.toMatchObject({ key, kind: 'input', message: expect.stringContaining('bad.png') });
    expect(await services.files.list('projects')).toEqual([]);
    if (key.startsWith('image.too')) expect(decode).not.toHaveBeenCalled();
  });
});

test('a full disk is not blamed on the file', async () => {
  const services = imageServices();
  vi.spyOn(services.files, 'write').mockRejectedValue(new Error('ENOSPC: no space left on device'));
  await expect(addAsset(newProject(), picked(svgOf(400, 400, ring('#000'))), 'logo', services)).rejects.toMatchObject({
    key: 'storage.full',
  });
});
