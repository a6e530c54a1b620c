import fs from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { device } from '../phone-storage';

// Stand-ins for the system's sheets: the two pickers, the photo library and the share sheet.

/** What the user does in them, and what they were given. */
export const user = {
  allowsPhotos: true,
  /** Null when the picker is closed. */
  picks: null as { name: string; bytes: Uint8Array } | null,
  photos: [] as Buffer[],
  shared: [] as { name: string; mimeType: string; bytes: Buffer }[],
};

/** Both pickers hand over a copy in the cache. */
function pick<Asset>(describe: (uri: string, name: string, size: number) => Asset) {
  if (!user.picks) return { canceled: true, assets: null };
  const { name, bytes } = user.picks;
  const copy = path.join(device.cache, name);
  fs.writeFileSync(copy, bytes);
  return { canceled: false, assets: [describe(pathToFileURL(copy).href, name, bytes.length)] };
}

export const expoImagePicker = {
  UIImagePickerPreferredAssetRepresentationMode: { Current: 'current' },
  async launchImageLibraryAsync() {
    if (!user.allowsPhotos) throw new Error('Missing photo library permission');
    return pick((uri, fileName, fileSize) => ({ uri, fileName, fileSize }));
  },
};

export const expoDocumentPicker = { getDocumentAsync: async () => pick((uri, name, size) => ({ uri, name, size })) };

export const expoMediaLibrary = {
  // The app declares no leave to read the library.
  requestPermissionsAsync: async (writeOnly: boolean) => ({ granted: writeOnly && user.allowsPhotos }),
  Asset: {
    async create(uri: string) {
      if (!user.allowsPhotos) throw new Error('Missing photo library permission');
      user.photos.push(fs.readFileSync(fileURLToPath(uri)));
    },
  },
};

export const expoSharing = {
  async shareAsync(uri: string, { mimeType }: { mimeType: string }) {
    const file = fileURLToPath(uri);
    user.shared.push({ name: path.basename(file), mimeType, bytes: fs.readFileSync(file) });
  },
};
