import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { createServer, type RequestListener, type Server } from 'node:http';
import path from 'node:path';
import sirv from 'sirv';

const ROOT = path.join(import.meta.dirname, '..');

async function runNode(script: string, args: string[], env: Record<string, string>) {
  const child = spawn(process.execPath, [script, ...args], {
    cwd: ROOT,
    stdio: ['ignore', 'ignore', 'inherit'],
    env: { ...process.env, NODE_ENV: 'production', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', ...env },
  });
  const [code] = await once(child, 'exit');
  if (code !== 0) throw new Error(`${script} failed with exit code ${code}.`);
}

export async function buildWeb(folder: string, env: Record<string, string> = {}, flags: string[] = []): Promise<void> {
  await runNode('scripts/fill-public.mjs', [], env);
  await runNode('node_modules/expo/bin/cli', ['export', '--platform', 'web', '--output-dir', folder, ...flags], env);
}

export async function listen(handler: RequestListener, port = 0): Promise<{ server: Server; origin: string }> {
  const server = createServer(handler).listen(port, 'localhost');
  await once(server, 'listening');
  return { server, origin: `http://localhost:${(server.address() as { port: number }).port}` };
}

type Middleware = (...call: [...Parameters<RequestListener>, next: () => void]) => void;

/** Serves a web build to this computer alone. The two headers isolate the page, without which the models run on one thread. */
export function serveWeb(folder: string, port = 0, before: Middleware = (_, __, next) => next()) {
  const setHeaders = (response: { setHeader(name: string, value: string): unknown }) => {
    response.setHeader('Cross-Origin-Opener-Policy', 'same-origin');
    response.setHeader('Cross-Origin-Embedder-Policy', 'require-corp');
  };
  const build = sirv(path.resolve(ROOT, folder), { etag: true, setHeaders });
  return listen((request, response) => {
    // Any site can point a name of its own at this computer.
    if (!/^(localhost|127\.0\.0\.1|\[::1\])(:\d+)?$/.test(request.headers.host ?? '')) response.writeHead(403).end();
    else before(request, response, () => build(request, response));
  }, port);
}
