import { createHash } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import type { DeviceFilesModule } from '@/modules/device-files';
import { hostObject } from './phone/host-object';
import { app, reactNative } from './phone/react-native';

// Stand-ins over real files for what the phone's storage adapters call, with the refusals that the libraries document.

type Place = string | Entry;

export const device = {
  documents: '',
  cache: '',
  pickedFolder: '',
  excludedFromBackup: [] as string[],
  capacity: Infinity,
};

const freeBytes = () =>
  fs
    .readdirSync(device.documents, { recursive: true, encoding: 'utf8' })
    .map((name) => fs.statSync(path.join(device.documents, name), { throwIfNoEntry: false }))
    .reduce((free, stats) => free - (stats?.isFile() ? stats.size : 0), device.capacity);

function needRoom(bytes: number) {
  if (device.capacity === Infinity || bytes <= freeBytes()) return;
  throw new Error(
    reactNative.Platform.OS === 'ios'
      ? 'You can’t save the file because the volume is out of space.'
      : 'write failed: ENOSPC (No space left on device)',
  );
}

class Entry {
  readonly path: string;
  constructor(base: Place, ...parts: string[]) {
    this.path = path.join(typeof base === 'string' ? fileURLToPath(base) : base.path, ...parts);
  }
  get uri() {
    return pathToFileURL(this.path).href;
  }
  get name() {
    return path.basename(this.path);
  }
  protected get stats() {
    return fs.statSync(this.path, { throwIfNoEntry: false });
  }
  delete() {
    fs.rmSync(this.path, { recursive: true });
  }
}

class Directory extends Entry {
  static async pickDirectoryAsync() {
    if (!device.pickedFolder) throw new Error('File picking was cancelled by the user');
    return new Directory(pathToFileURL(device.pickedFolder).href);
  }
  get exists() {
    return this.stats?.isDirectory() ?? false;
  }
  create({ intermediates = false, idempotent = false } = {}) {
    if (this.exists && !idempotent) throw new Error('The directory exists');
    if (!this.exists) fs.mkdirSync(this.path, { recursive: intermediates });
  }
  list() {
    const entries = fs.readdirSync(this.path, { withFileTypes: true });
    return entries.map((entry) => new (entry.isDirectory() ? Directory : File)(this, entry.name));
  }
}

interface DownloadOptions {
  headers: Record<string, string>;
  signal: AbortSignal;
  onProgress(progress: { bytesWritten: number; totalBytes: number }): void;
}

/** As on iOS, nothing is kept of a download that breaks off. */
async function download(url: string, target: File, { headers, signal, onProgress }: DownloadOptions, refusal: string) {
  const response = await fetch(url, { headers, signal });
  if (!response.ok) throw new Error(`Unable to download a file: ${refusal} ${response.status}`);
  const bytes = new Uint8Array(await response.arrayBuffer());
  onProgress({ bytesWritten: bytes.length, totalBytes: bytes.length });
  target.write(bytes);
}

class File extends Entry {
  static async downloadFileAsync(url: string, target: File, options: DownloadOptions) {
    await download(url, target, options, 'response has status');
    if (reactNative.Platform.OS === 'ios' && app.isAway()) throw new Error('The network connection was lost.');
  }
  static createDownloadTask = (url: string, target: File, options: DownloadOptions) =>
    hostObject({ downloadAsync: () => download(url, target, options, 'server returned HTTP'), release() {} });
  get exists() {
    return this.stats?.isFile() ?? false;
  }
  get size() {
    return this.stats?.size ?? 0;
  }
  get parentDirectory() {
    return new Directory(this, '..');
  }
  create() {
    fs.writeFileSync(this.path, '', { flag: 'wx' });
  }
  write(bytes: Uint8Array) {
    needRoom(bytes.length);
    fs.writeFileSync(this.path, bytes);
  }
  async bytes() {
    return new Uint8Array(fs.readFileSync(this.path));
  }
  async copy(target: File | Directory, { overwrite = false } = {}) {
    needRoom(this.size);
    const file = target instanceof File ? target : new File(target, this.name);
    fs.copyFileSync(this.path, file.path, overwrite ? 0 : fs.constants.COPYFILE_EXCL);
  }
  open(mode: 'r' | 'r+') {
    const descriptor = fs.openSync(this.path, mode);
    return {
      offset: 0,
      readBytes(length: number) {
        const bytes = new Uint8Array(length);
        return bytes.subarray(0, fs.readSync(descriptor, bytes, 0, length, this.offset));
      },
      writeBytes(bytes: Uint8Array) {
        needRoom(this.offset + bytes.length - fs.fstatSync(descriptor).size);
        this.offset += fs.writeSync(descriptor, bytes, 0, bytes.length, this.offset);
      },
      close: () => fs.closeSync(descriptor),
    };
  }
}

export const expoFileSystem = {
  Directory,
  File,
  FileMode: { ReadOnly: 'r', ReadWrite: 'r+' },
  Paths: {
    get document() {
      return new Directory(pathToFileURL(device.documents).href);
    },
    get cache() {
      return new Directory(pathToFileURL(device.cache).href);
    },
    info(uri: string) {
      const stats = fs.statSync(fileURLToPath(uri), { throwIfNoEntry: false });
      return { exists: stats !== undefined, isDirectory: stats?.isDirectory() ?? null };
    },
  },
};

export const expoCrypto = {
  CryptoDigestAlgorithm: { SHA256: 'SHA-256' },
  digest: (algorithm: string, bytes: Uint8Array<ArrayBuffer>) => crypto.subtle.digest(algorithm, bytes),
};

export const deviceFiles = hostObject<DeviceFilesModule>({
  sha256: async (uri) =>
    createHash('sha256')
      .update(fs.readFileSync(fileURLToPath(uri)))
      .digest('hex'),
  replace: async (from, to) => fs.renameSync(fileURLToPath(from), fileURLToPath(to)),
  excludeFromBackup: async (uri) => void device.excludedFromBackup.push(fileURLToPath(uri)),
  async freeBytes(uri) {
    const { bavail, bsize } = fs.statfsSync(fileURLToPath(uri));
    return device.capacity === Infinity ? bavail * bsize : Math.max(0, freeBytes());
  },
});
