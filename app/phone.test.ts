// What a browser cannot show: the studio on the phone's own adapters, over stand-ins for the native side.
import fs from 'node:fs';
import path from 'node:path';
import { describe, expect, test, vi } from 'vitest';
import { logoContract } from '@/app/device-check/logo-import';
import { discard, pickImages } from '@/components/assets/picker';
import { addAsset } from '@/features/brand';
import { createExporter, type ExportJob } from '@/features/export';
import { direct } from '@/features/plan';
import { type Asset, newProject, newScene } from '@/features/project';
import { HIGH_RESOLUTION } from '@/features/studio';
import { createPhoneBilling } from '@/services/billing/billing.native';
import { delivery } from '@/services/delivery';
import { createPhoneEncoder } from '@/services/encoder/encoder.native';
import { decodeVideo } from '@/services/encoder/testing/decode';
import { openPhoneFiles } from '@/services/files/files.native';
import { readHeader } from '@/services/images';
import { createPhoneImages } from '@/services/images/images.native';
import samples from '@/services/images/samples.json';
import { createNodePainter } from '@/services/painter/painter.node';
import { device } from '@/testing/phone-storage';
import { user } from '@/testing/phone/pickers';
import { app } from '@/testing/phone/react-native';
import { scratchFolder } from '@/testing/scratch';
import { studioWithVoices, testPlatform } from '@/testing/studio';
import { Cancelled, type Problem } from '@/utils';

const { encoder, store } = await vi.hoisted(async () => ({
  encoder: (await import('@/services/encoder/testing/frame-encoder')).standInFrameEncoder(),
  store: (await import('@/services/billing/testing/store-billing')).standInStoreBilling(),
}));

vi.mock('react-native', async () => (await import('@/testing/phone/react-native')).reactNative);
vi.mock('expo-file-system', async () => (await import('@/testing/phone-storage')).expoFileSystem);
vi.mock('expo-crypto', async () => (await import('@/testing/phone-storage')).expoCrypto);
vi.mock('expo-image', async () => (await import('@/services/images/testing/phone')).expoImage);
vi.mock('expo-image-manipulator', async () => (await import('@/services/images/testing/phone')).expoImageManipulator);
vi.mock('@shopify/react-native-skia', async () => (await import('@/services/images/testing/phone')).phoneSkia());
vi.mock('expo-image-picker', async () => (await import('@/testing/phone/pickers')).expoImagePicker);
vi.mock('expo-document-picker', async () => (await import('@/testing/phone/pickers')).expoDocumentPicker);
vi.mock('expo-media-library', async () => (await import('@/testing/phone/pickers')).expoMediaLibrary);
vi.mock('expo-sharing', async () => (await import('@/testing/phone/pickers')).expoSharing);
vi.mock('@/modules/device-files', async () => ({ default: (await import('@/testing/phone-storage')).deviceFiles }));
vi.mock('@/modules/frame-encoder', () => ({ default: encoder.module }));
vi.mock('@/modules/store-billing', () => ({ default: store.module }));

const FORMAT = { resolution: '720p', fps: 30, codec: 'h264' } as const;
const sample = (name: string, content: keyof typeof samples) => ({
  name,
  bytes: Buffer.from(samples[content], 'base64'),
});

/** A phone that holds one finished video of a second. */
async function openPhone(system: 'ios' | 'android' = 'ios', { reallyEncodes = true } = {}) {
  app.launch(system);
  Object.assign(device, { documents: scratchFolder(), cache: scratchFolder(), pickedFolder: '', capacity: Infinity });
  Object.assign(user, { allowsPhotos: true, picks: null, photos: [], shared: [] });
  Object.assign(store.state, { store: system === 'ios' ? 'apple' : 'play', part: 'purchased', purchases: [] });
  const files = await openPhoneFiles();
  const common = testPlatform(scratchFolder(), () => files);
  const platform = {
    ...common,
    images: createPhoneImages(files),
    exporter: reallyEncodes
      ? createExporter(files, createPhoneEncoder({ files, createPainter: () => createNodePainter(common) }))
      : common.exporter,
    billing: createPhoneBilling(),
  };
  const studio = await studioWithVoices(platform);
  const scenes = [
    newScene({ role: 'point', text: 'Warm bread', voiceLine: '', emphasisWords: [], picture: '', durationMs: 1000 }),
  ];
  const { id } = await studio.createProject(
    direct(newProject({ title: 'Pain doré', aspectRatio: '1:1', stylePackId: 'minimal', seed: 1, step: null, scenes })),
  );

  async function addFromPhotos(kind: Asset['kind']) {
    const [picked] = await pickImages('photos', false);
    return studio
      .editProject(id, (project) => addAsset(project, picked!, kind, platform))
      .finally(() => discard(picked!));
  }
  const stored = async () => (await files.list('projects')).map((file) => file.path);
  return { studio, platform, files, id, addFromPhotos, stored };
}

describe('pictures', () => {
  test.each(Object.entries(logoContract))('the device check %s', async (_name, check) => check(await openPhone()));

  test('come through the file picker when photo access is denied, and leave no copy behind', async () => {
    const { addFromPhotos } = await openPhone();
    Object.assign(user, { allowsPhotos: false, picks: sample('logo.png', 'transparentPng') });
    expect((await addFromPhotos('logo')).assets).toMatchObject([{ kind: 'logo' }]);
    expect(fs.readdirSync(device.cache)).toEqual([]);
    user.picks = null;
    expect(await pickImages('photos', true)).toEqual([]);
  });

  test('in HEIC are stored as JPEG, which the painter reads', async () => {
    const { addFromPhotos, files } = await openPhone();
    user.picks = sample('IMG_0001.HEIC', 'heic');
    const [asset] = (await addFromPhotos('screenshot')).assets;
    expect(readHeader(await files.read(asset!.localUri))).toEqual({ format: 'jpg', width: 128, height: 64 });
  });

  test('that find the disk full say so, and leave nothing', async () => {
    const { addFromPhotos, stored } = await openPhone();
    user.picks = sample('logo.png', 'transparentPng');
    device.capacity = 0;
    await expect(addFromPhotos('logo')).rejects.toMatchObject({ key: 'storage.full' });
    expect(await stored()).toEqual([]);
  });
});

describe('an export', () => {
  test('pauses in the background and ends whole, then is saved and shared', async () => {
    const { studio, files, id } = await openPhone();
    const states = new Set<ExportJob['state']>();
    const { outputUri } = await studio.exportVideo(id, FORMAT, ({ state, progress }) => {
      if (state === 'paused' && !states.has(state)) setTimeout(app.comeBack, 50);
      states.add(state);
      if (progress > 0.2 && !states.has('paused')) app.leave();
    });
    expect([...states]).toEqual(['queued', 'rendering', 'paused', 'done']);
    const file = { uri: await files.locate(outputUri!), name: path.basename(outputUri!), mimeType: 'video/mp4' };
    const video = Buffer.from(await files.read(outputUri!));

    user.allowsPhotos = false;
    device.pickedFolder = scratchFolder();
    expect([await delivery.toPhotos!(file), await delivery.toFiles(file)]).toEqual([false, true]);
    const { frames } = await decodeVideo(path.join(device.pickedFolder, file.name), () => null);
    expect(frames).toHaveLength(Math.round((await studio.getProject(id))!.scenes[0]!.durationMs * 0.03));
    user.allowsPhotos = true;
    await delivery.toPhotos!(file);
    await delivery.share!(file);
    expect(user.shared.map(({ name, mimeType }) => [name, mimeType])).toEqual([[file.name, 'video/mp4']]);
    expect([...user.photos, user.shared[0]!.bytes].map((bytes) => bytes.equals(video))).toEqual([true, true]);
  });

  test('on a disk that fills up names the size needed, and succeeds once there is room', async () => {
    const { studio, id, stored } = await openPhone('android');
    const filling = studio.exportVideo(id, FORMAT, ({ progress }) => void (progress > 0.5 && (device.capacity = 0)));
    await expect(filling).rejects.toMatchObject({ key: 'export.lowStorage' });
    expect((await stored()).filter((file) => /\.tmp$|renders/.test(file))).toEqual([]);
    device.capacity = Infinity;
    expect(await studio.exportVideo(id, FORMAT)).toMatchObject({ state: 'done' });
  });
});

describe.each(['ios', 'android'] as const)('a purchase on %s', (system) => {
  async function openShop() {
    const { studio, id } = await openPhone(system, { reallyEncodes: false });
    const export2k = () =>
      studio.exportVideo(id, { ...FORMAT, resolution: '2k' }).then(
        ({ state }) => state,
        (problem: Problem) => problem.key,
      );
    return { studio, id, export2k };
  }

  test('that is pending unlocks 2K only once it clears, and is then acknowledged', async () => {
    const { studio, export2k } = await openShop();
    store.state.part = 'pending';
    expect([await studio.purchases.buy(), await export2k()]).toEqual(['pending', 'project.needsPurchase']);
    app.leave();
    store.state.purchases = [{ productId: HIGH_RESOLUTION, token: 'late', paid: true, acknowledged: system === 'ios' }];
    app.comeBack();
    expect([await export2k(), store.state.purchases[0]!.acknowledged]).toEqual(['done', true]);
  });

  test('that is refunded locks 2K again, also offline, and leaves the free formats', async () => {
    const { studio, id, export2k } = await openShop();
    expect([await studio.purchases.buy(), await export2k()]).toEqual(['purchased', 'done']);
    store.state.purchases = [];
    expect(await export2k()).toBe('project.needsPurchase');
    store.state.part = 'unreachable';
    expect(await export2k()).toBe('project.needsPurchase');
    expect(await studio.exportVideo(id, FORMAT)).toMatchObject({ state: 'done' });
  });
});

test('a store that never answers leaves the stored purchase in force, and Cancel works meanwhile', async () => {
  const { studio, id } = await openPhone('android', { reallyEncodes: false });
  const format = { ...FORMAT, resolution: '2k' } as const;
  await studio.purchases.buy();
  store.state.part = 'silent';
  await expect(studio.exportVideo(id, format, undefined, AbortSignal.timeout(20))).rejects.toBeInstanceOf(Cancelled);
  expect(await studio.exportVideo(id, format)).toMatchObject({ state: 'done' });
});
