import { type BrowserContext, type BrowserContextOptions, chromium } from 'playwright-core';
import { inject, onTestFinished } from 'vitest';

/** A window with storage of its own in the run's one browser, until the running test ends. */
export async function openContext(options?: BrowserContextOptions): Promise<BrowserContext> {
  const browser = await chromium.connect(inject('browserAddress'));
  onTestFinished(() => browser.close());
  return browser.newContext(options);
}
