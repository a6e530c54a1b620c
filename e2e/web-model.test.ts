import { copyFile, readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { build } from 'esbuild';
import { expect, onTestFinished, test } from 'vitest';
import { untrainedQwen } from '@/services/gguf/testing/untrained';
import { serveWeb } from '@/scripts/web';
import { aiContract } from '@/services/ai/ai.contract';
import type { Answer, Field, Prompt } from '@/services/ai';
import { standInModel } from '@/testing/models';
import { scratchFolder } from '@/testing/scratch';
import { giveCores, openContext } from './harness/browser';

const PAGE = `import { aiContract } from '@/services/ai/ai.contract';
import { createWebEngine } from '@/services/ai/ai.web';
Object.assign(window, { aiContract, engine: createWebEngine(async () => '/model.gguf') });`;

const line: Field = { label: 'Answer', kind: 'speech', language: 'en', minWords: 3, maxWords: 9 };
const prompt: Prompt = {
  language: 'en',
  instructions: 'Answer briefly.',
  request: 'What is 12 times 12?',
  written: '',
};

async function openEngine(model: Uint8Array, cores: number) {
  const folder = scratchFolder();
  await build({
    stdin: { contents: PAGE, resolveDir: '.' },
    tsconfig: 'tsconfig.json',
    bundle: true,
    outfile: path.join(folder, 'page.js'),
  });
  await writeFile(path.join(folder, 'index.html'), '<meta charset="utf-8"><script src="/page.js"></script>');
  await copyFile('node_modules/@wllama/wllama/esm/wasm/wllama.wasm', path.join(folder, 'wllama.wasm'));
  await writeFile(path.join(folder, 'model.gguf'), model);
  const { server, origin } = await serveWeb(folder);
  onTestFinished(() => void server.close());
  const page = await (await openContext()).newPage();
  const origins = new Set<string>();
  page.on('request', (request) => origins.add(new URL(request.url()).origin));
  await page.goto(origin);
  await giveCores(page, cores);
  const ask = (field: Field, written = '') =>
    page.evaluate<Answer>(`engine.generate(...${JSON.stringify([{ ...prompt, written }, { line: field }])})`);
  return { page, ask, origin, origins };
}

test('the web engine keeps the contract with a real model, obeys the grammar and asks no other host', async () => {
  const { page, ask, origin, origins } = await openEngine(await readFile(await standInModel('135m')), 1);
  for (const name of Object.keys(aiContract)) await page.evaluate(`aiContract[${JSON.stringify(name)}](engine)`);

  const first = await ask(line);
  expect(first.values.line).toMatch(/^[A-Z]\D+[.!?]$/);
  expect(first.tokens.generated).toBeGreaterThan(3);
  expect((await ask(line)).tokens.prompt).toBeLessThan(first.tokens.prompt / 4);
  expect([...origins]).toEqual([origin]);
});

test('with a model built like the release model, it takes a line back without reading everything again', async () => {
  const { ask } = await openEngine(untrainedQwen(), 2);
  const word: Field = { ...line, kind: 'word' };
  const first = await ask(word);
  for (const written of ['', 'Answer: One.\n', 'Answer: One.\nAnswer: Two.\n', 'Answer: One.\nAnswer: Six.\n']) {
    const { values, tokens } = await ask(word, written);
    expect(values.line).toMatch(/\w{5}/);
    expect(tokens.prompt).toBeLessThan(first.tokens.prompt / 4);
  }
});
