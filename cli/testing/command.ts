import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { text } from 'node:stream/consumers';
import { resourcePath } from '@/config/resource';
import { KOKORO_MODEL } from '@/config/voice-packs';
import { startFileServer } from '@/testing/file-server';
import { filesWithVoices } from '@/testing/models';
import { scratchFolder } from '@/testing/scratch';

const COMMAND = path.resolve('dist/command/videomaker.mjs');
const WATCH = path.resolve('cli/testing/watch-network.mjs');

/** The real voice model as the hub serves it, without the bytes that installing adds. */
export const kokoroHub = async () => ({
  'model.onnx': await (await filesWithVoices()).readRange(resourcePath(KOKORO_MODEL), 0, KOKORO_MODEL.sizeBytes),
});

/** The built command on a machine where it never ran, in an empty folder. `hub` is what it can download. */
export async function openCommand(hub: Record<string, Uint8Array> = {}) {
  execFileSync(process.execPath, ['scripts/build-command.mjs']);
  const [folder, home, server] = [scratchFolder(), scratchFolder(), await startFileServer(hub)];
  const log = path.join(home, 'network.jsonl');
  fs.writeFileSync(log, '');
  const { PATH, NODE_ENV } = process.env;
  const env = { PATH, NODE_ENV, VIDEOMAKER_HOME: home, NETWORK_LOG: log, HUB_STAND_IN: server.url };
  const logged = (kind: string) =>
    new Set(
      fs
        .readFileSync(log, 'utf8')
        .split('\n')
        .flatMap((line) => JSON.parse(line || '{}')[kind] ?? []),
    );

  return {
    hub: server.url,
    at: (name: string) => path.join(folder, name),
    requests: () => logged('request'),
    connections: () => logged('connection'),
    async run(args: string[], input = '') {
      const child = spawn(process.execPath, ['--import', WATCH, COMMAND, ...args], { cwd: folder, env });
      const start = performance.now();
      const told: { line: string; ms: number }[] = [];
      createInterface(child.stderr).on('line', (line) => told.push({ line, ms: performance.now() - start }));
      child.stdin.end(input);
      const [stdout, [status]] = await Promise.all([text(child.stdout), once(child, 'close')]);
      return {
        status: status as number,
        stdout,
        stderr: told.map(({ line }) => line).join('\n'),
        msUntil: (progress: string) => told.find(({ line }) => line.startsWith(progress))!.ms,
      };
    },
  };
}
