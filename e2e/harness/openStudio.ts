// The test build opens this in place of '@/app/openStudio' (see metro.config.js). No shipped bundle holds it.
import { type Resource } from '@/config/resource';
import { queryClient } from '@/app/queryClient';
import { createStudio, type Settings, type Studio } from '@/features/studio';
import { createFakeEngine, type FakeScene } from '@/services/ai/ai.fake';
import { createFakeBilling } from '@/services/billing/billing.fake';
import { openPlatform } from '@/services/platform';
import type { AppPlatform } from '@/services/platform/common';
import { createFakeVoice } from '@/services/voice/voice.fake';

export interface PageSetup {
  catalog: Resource[];
  /** What keeps its real adapter and model. The rest is the test version. */
  real?: 'voice' | 'engine and voice';
  /** Downloaded before the first screen shows. */
  installed: string[];
  settings: Partial<Settings>;
  /** What the test engine writes, in place of its fixed plan. */
  scenes?: FakeScene[];
  memoryBytes?: number;
  /** Sell 2K and 4K through the test store. */
  store?: boolean;
}

export interface Backstage {
  studio: Studio;
  platform: AppPlatform;
}

declare global {
  var pageSetup: PageSetup;
  var backstage: Backstage & { refresh(): Promise<void> };
}

const createTestEngine: AppPlatform['createEngine'] = (locateModel) => ({
  ...createFakeEngine(pageSetup.scenes),
  isAvailable: async () => (await locateModel()) !== null,
});

export async function openStudio(): Promise<Backstage> {
  const { catalog, real, installed, settings, memoryBytes = null, store } = pageSetup;
  const web = await openPlatform();
  const billing = store ? createFakeBilling() : null;
  const voice = real ? web.voice : createFakeVoice(web.files);
  const createEngine = real === 'engine and voice' ? web.createEngine : createTestEngine;
  const platform = { ...web, catalog, memoryBytes, billing, voice, createEngine };
  const studio = await createStudio(platform);
  if (!sessionStorage.getItem('prepared')) {
    for (const id of installed) await studio.resources.download(id);
    await studio.changeSettings(settings);
    sessionStorage.setItem('prepared', 'yes');
  }
  const refresh = () => queryClient.invalidateQueries({ predicate: ({ queryKey }) => queryKey[0] !== 'studio' });
  globalThis.backstage = { studio, platform, refresh };
  return { studio, platform };
}
