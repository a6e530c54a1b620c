/// <reference types="expo/types/metro-require" />
import { Asset } from 'expo-asset';
import type { Bundled } from './index';

const modules = require.context('../../assets', true, /^\.\/(?!.*LICENSE).*\.(ttf|m4a|bin|onnx|txt)$/);

/** For phones and the web, which differ only in how they read a URI. */
export function createExpoBundled(readUri: (uri: string) => Promise<Uint8Array>): Bundled {
  async function locate(name: string) {
    const asset = await Asset.fromModule(modules<number | string>(`./${name}`)).downloadAsync();
    return asset.localUri ?? asset.uri;
  }
  return { locate, read: async (name) => readUri(await locate(name)) };
}
