// Bundles the command and its painting worker into dist/command. It runs before every `npm run videomaker`, so it
// returns at once when no source changed, and any number of copies may run together.
import fs from 'node:fs';
import path from 'node:path';

const ROOT = path.join(import.meta.dirname, '..');
const NATIVE_ADDONS = ['node-llama-cpp', '@napi-rs/canvas', 'node-av', 'onnxruntime-node', 'sharp'];
const STALE_CHUNK_MS = 60 * 60 * 1000;
// Bundled CommonJS packages call require for Node's own modules.
const REQUIRE =
  "import { createRequire as requireFrom } from 'node:module'; const require = requireFrom(import.meta.url);";

const changedAt = (file) => fs.statSync(path.resolve(ROOT, file), { throwIfNoEntry: false })?.mtimeMs ?? Infinity;

function isCurrent(record) {
  if (!fs.existsSync(record)) return false;
  const { startedAt, inputs, outputs } = JSON.parse(fs.readFileSync(record, 'utf8'));
  return inputs.every((file) => changedAt(file) < startedAt) && outputs.every((file) => changedAt(file) < Infinity);
}

function replace(file, contents, mode) {
  const temporary = `${file}.${process.pid}.tmp`;
  fs.writeFileSync(temporary, contents, { mode });
  fs.renameSync(temporary, file);
}

/** `folder` must lie two levels below the root, where the bundle looks for assets/. */
export async function bundle(entryPoints, folder) {
  const outdir = path.join(ROOT, folder);
  const record = path.join(outdir, 'build.json');
  if (isCurrent(record)) return;
  const startedAt = Date.now();
  const { build } = await import('esbuild');
  const { outputFiles, metafile } = await build({
    absWorkingDir: ROOT,
    entryPoints,
    outdir,
    outExtension: { '.js': '.mjs' },
    bundle: true,
    splitting: true,
    chunkNames: 'chunk-[hash]',
    format: 'esm',
    platform: 'node',
    target: 'node20',
    external: NATIVE_ADDONS,
    banner: { js: REQUIRE },
    metafile: true,
    write: false,
    logLevel: 'error',
  });

  // Chunks are named by their content and go first, so a command that starts meanwhile finds all that it imports.
  fs.mkdirSync(outdir, { recursive: true });
  const isChunk = (file) => path.basename(file).startsWith('chunk-');
  for (const file of outputFiles) if (isChunk(file.path)) replace(file.path, file.contents);
  for (const file of outputFiles) if (!isChunk(file.path)) replace(file.path, file.contents, 0o755);
  // A command that is still running may yet import a chunk of the last build.
  for (const file of fs.readdirSync(outdir).map((name) => path.join(outdir, name))) {
    if (isChunk(file) && changedAt(file) < startedAt - STALE_CHUNK_MS) fs.rmSync(file, { force: true });
  }
  const sources = Object.keys(metafile.inputs).filter((file) => changedAt(file) < Infinity);
  const inputs = [...sources, 'package.json', path.relative(ROOT, import.meta.filename)];
  replace(record, JSON.stringify({ startedAt, inputs, outputs: Object.keys(metafile.outputs) }));
}

if (fs.realpathSync(process.argv[1]) === import.meta.filename) {
  await bundle({ videomaker: 'cli/main.ts', 'film-worker': 'cli/film-worker.ts' }, 'dist/command');
}
