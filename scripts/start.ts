import { cache } from '@/cli/resources';
import { serveCache } from './serve-cache';
import { buildWeb, serveWeb } from './web';

const FOLDER = 'dist/web';

async function start() {
  console.log('Building the app for the browser. The first build takes a few minutes.');
  const [downloads] = await Promise.all([serveCache(cache), buildWeb(FOLDER)]);
  const { origin } = await serveWeb(FOLDER, Number(process.env.PORT ?? 8081), downloads);
  console.log(`Open ${origin} in Chrome or Edge.`);
}

void start();
