import { rm } from 'node:fs/promises';
import path from 'node:path';
import { chromium } from 'playwright-core';
import type { TestProject } from 'vitest/node';
import { chromiumOptions } from '@/testing/chromium';

declare module 'vitest' {
  interface ProvidedContext {
    webBuild: string;
    browserAddress: string;
  }
}

/**
 * Starts the one browser that all tests share, and names the run's build folder, which the first test that needs
 * the app fills.
 * With E2E_BUILD=name, the build stays in .cache/e2e/name and serves later runs until it is deleted.
 */
export default async function setUp(project: TestProject) {
  const kept = process.env.E2E_BUILD;
  const folder = path.join(project.config.root, '.cache/e2e', kept ?? `run-${process.pid}`);
  project.provide('webBuild', folder);
  const browser = await chromium.launchServer({ ...chromiumOptions(), host: 'localhost' });
  project.provide('browserAddress', browser.wsEndpoint());
  return async () => {
    await browser.close();
    if (!kept) await rm(folder, { recursive: true, force: true });
  };
}
