import { createWebEngine } from '@/services/ai/ai.web';
import { webAudioDecoder } from '@/services/audio/audio.web';
import { createExpoBundled } from '@/services/bundled/bundled.expo';
import { createFetchDownloads } from '@/services/downloads/downloads.fetch';
import { createWebEncoder } from '@/services/encoder/encoder.web';
import { openWebFiles } from '@/services/files/files.web';
import { createWebImages } from '@/services/images/images.web';
import { createWebInference } from '@/services/inference/inference.web';
import { fetchPage } from '@/services/pages/pages.axios';
import { type AppPlatform, openCommonParts } from './common';
import { servedCatalog } from './served-catalog';

export async function openPlatform(): Promise<AppPlatform> {
  const files = openWebFiles();
  const bundled = createExpoBundled(async (uri) => new Uint8Array(await (await fetch(uri)).arrayBuffer()));
  return {
    ...(await openCommonParts({ files, bundled, inference: createWebInference() }, createWebEncoder)),
    catalog: await servedCatalog(files, location.origin),
    downloads: createFetchDownloads(files),
    decoder: webAudioDecoder,
    images: createWebImages(files),
    billing: null,
    fetchPage,
    createEngine: createWebEngine,
  };
}
