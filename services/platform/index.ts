import { File } from 'expo-file-system';
import { createPhoneEngine } from '@/services/ai/ai.native';
import { phoneAudioDecoder } from '@/services/audio/audio.native';
import { createPhoneBilling } from '@/services/billing/billing.native';
import { createExpoBundled } from '@/services/bundled/bundled.expo';
import { createPhoneDownloads } from '@/services/downloads/downloads.native';
import { createPhoneEncoder } from '@/services/encoder/encoder.native';
import { openPhoneFiles } from '@/services/files/files.native';
import { createPhoneImages } from '@/services/images/images.native';
import { createPhoneInference } from '@/services/inference/inference.native';
import { fetchPage } from '@/services/pages/pages.axios';
import { type AppPlatform, openCommonParts } from './common';

/** The phone's adapters. A web build takes index.web.ts instead. */
export async function openPlatform(): Promise<AppPlatform> {
  const files = await openPhoneFiles();
  const bundled = createExpoBundled((uri) => new File(uri).bytes());
  return {
    ...(await openCommonParts({ files, bundled, inference: createPhoneInference() }, createPhoneEncoder)),
    downloads: createPhoneDownloads(files),
    decoder: phoneAudioDecoder,
    images: createPhoneImages(files),
    billing: createPhoneBilling(),
    // Both systems refuse plain HTTP.
    fetchPage: (url, signal) => fetchPage(url.replace(/^http:/, 'https:'), signal),
    createEngine: (locateModel) => createPhoneEngine(locateModel, files),
  };
}
