import path from 'node:path';
import { build } from 'esbuild';
import type { BrowserContext } from 'playwright-core';
import type { Files } from '@/services/files';
import type { EncoderPage } from './web-page';

const ROOT = path.join(import.meta.dirname, '../../..');
const CANVASKIT = path.join(ROOT, 'node_modules/canvaskit-wasm/bin/full/canvaskit.wasm');

export const EXPORTED = 'exported.mp4';

/** Opens the web encoder in Chromium. It takes a project's files from `files`, and leaves its video there. */
export async function encoderInChromium(context: BrowserContext, files: Files) {
  const { outputFiles } = await build({
    absWorkingDir: ROOT,
    entryPoints: { page: 'services/encoder/testing/web-page.ts', 'opfs.worker': 'services/files/opfs.worker.ts' },
    outdir: '/',
    bundle: true,
    external: ['fs', 'path', 'node:*', 'worker_threads', 'react-native'],
    write: false,
  });
  await context.route('**', async (route) => {
    const { pathname } = new URL(route.request().url());
    const script = outputFiles.find((file) => file.path === `${pathname}.js`);
    if (script) return route.fulfill({ body: script.text, contentType: 'text/javascript; charset=utf-8' });
    if (pathname === '/canvaskit.wasm') return route.fulfill({ path: CANVASKIT });
    if (pathname.startsWith('/assets/')) return route.fulfill({ path: path.join(ROOT, pathname) });
    if (pathname.startsWith('/stored/')) return route.fulfill({ path: await files.locate(pathname.slice(8)) });
    if (pathname === '/exported') await files.write(EXPORTED, route.request().postDataBuffer()!);
    return route.fulfill({ body: '<script src="/page"></script>', contentType: 'text/html' });
  });
  const page = await context.newPage();
  page.on('pageerror', (error) => console.error(error));
  await page.goto('http://localhost/');

  const call =
    <Name extends keyof EncoderPage>(name: Name) =>
    (...args: Parameters<EncoderPage[Name]>) =>
      page.evaluate(`encoderPage.then((page) => page.${name}(...${JSON.stringify(args)}))`) as ReturnType<
        EncoderPage[Name]
      >;
  return { page, check: call('check'), exportVideo: call('exportVideo') };
}
