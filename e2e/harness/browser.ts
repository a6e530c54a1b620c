import { type BrowserContext, type BrowserContextOptions, chromium, type Page } from 'playwright-core';
import { inject, onTestFinished } from 'vitest';

/** A window with storage of its own in the run's one browser, until the running test ends. */
export async function openContext(options?: BrowserContextOptions): Promise<BrowserContext> {
  const browser = await chromium.connect(inject('browserAddress'));
  onTestFinished(() => browser.close());
  return browser.newContext(options);
}

/** llama.cpp's threads spin while they wait for each other, so beside other tests one is faster than several. */
export const giveCores = (page: Page, value: number): Promise<void> =>
  page.evaluate(
    `void Object.defineProperty(navigator, 'hardwareConcurrency', { value: ${value}, configurable: true })`,
  );
