import fs from 'node:fs';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { beforeEach, expect, test, vi } from 'vitest';
import { device } from '@/testing/phone-storage';
import { user } from '@/testing/phone/pickers';
import { scratchFolder } from '@/testing/scratch';
import { delivery } from './index';

vi.mock('expo-sharing', async () => (await import('@/testing/phone/pickers')).expoSharing);
vi.mock('expo-media-library', async () => (await import('@/testing/phone/pickers')).expoMediaLibrary);
vi.mock('expo-file-system', async () => (await import('@/testing/phone-storage')).expoFileSystem);

beforeEach(() => {
  Object.assign(device, { cache: scratchFolder(), pickedFolder: '' });
  user.photos = [];
});

function video(name: string) {
  const file = path.join(scratchFolder(), name);
  fs.writeFileSync(file, 'new');
  return { uri: pathToFileURL(file).href, name, mimeType: 'video/mp4' };
}

test('a video saved to files never replaces one, whatever the case or the form of its accents', async () => {
  device.pickedFolder = scratchFolder();
  const earlier = ['Café.mp4'.normalize('NFD'), 'CAFÉ-2.mp4'];
  for (const name of earlier) fs.writeFileSync(path.join(device.pickedFolder, name), 'old');
  expect(await delivery.toFiles(video('Café.mp4'))).toBe(true);
  const contents = [...earlier, 'Café-3.mp4'].map((name) =>
    fs.readFileSync(path.join(device.pickedFolder, name), 'utf8'),
  );
  expect([contents, fs.readdirSync(device.cache)]).toEqual([['old', 'old', 'new'], []]);
});

test('closing the folder picker saves nothing and is no error', async () => {
  expect(await delivery.toFiles(video('Bread.mp4'))).toBe(false);
});

test.each([true, false])('the photo library is written only with leave to add (%s)', async (mayAddPhotos) => {
  user.allowsPhotos = mayAddPhotos;
  const file = video('Bread.mp4');
  expect([await delivery.toPhotos!(file), user.photos.map(String)]).toEqual([
    mayAddPhotos,
    mayAddPhotos ? ['new'] : [],
  ]);
});
