import { stopIfCancelled, unlessCancelled } from '@/utils';
import type { AiEngine, ModelLocator } from './index';
import { ALL_LAYERS, CONTEXT_TOKENS, createLlamaEngine, type LlamaContext } from './llama';

const MOST_THREADS = 8;

const ignore = () => {};

/** A software adapter would be slower than WebAssembly, and llama.cpp's shaders need half floats. */
async function hasGpu(): Promise<boolean> {
  const adapter = await navigator.gpu?.requestAdapter();
  return Boolean(adapter && !adapter.info.isFallbackAdapter && adapter.features.has('shader-f16'));
}

async function load(model: string, n_gpu_layers: number, signal: AbortSignal): Promise<LlamaContext> {
  const { Wllama } = await import('@wllama/wllama');
  const logger = { debug: ignore, log: ignore, warn: ignore, error: console.error };
  const wllama = new Wllama({ default: '/wllama.wasm' }, { suppressNativeLog: true, logger });
  // Its build for older browsers would come from a CDN.
  wllama.setCompat(null);
  try {
    const file = await (await fetch(model)).blob();
    // Left alone it takes half the cores, though the page has nothing else to do meanwhile.
    const n_threads = Math.min(navigator.hardwareConcurrency, MOST_THREADS);
    const settings = { n_ctx: CONTEXT_TOKENS, n_threads, n_parallel: 1, n_gpu_layers, warmup: false };
    await unlessCancelled(wllama.loadModel([file], settings), signal);
  } catch (error) {
    await wllama.exit();
    throw error;
  }
  return {
    chatTemplate: wllama.getChatTemplate() ?? undefined,
    async read(prompt, abortSignal) {
      // It has to write a token, and fails on one that is half a character.
      const request = { prompt, grammar: 'root ::= "."', max_tokens: 1, abortSignal };
      const { usage, timings } = await unlessCancelled(wllama.createCompletion(request), abortSignal);
      return timings?.prompt_n ?? usage.prompt_tokens;
    },
    async complete({ n_predict, ...completion }, abortSignal) {
      const request = { ...completion, max_tokens: n_predict, abortSignal };
      // It heeds the signal only once the whole prompt is read, while closing ends its worker at once.
      const { choices, usage, timings } = await unlessCancelled(wllama.createCompletion(request), abortSignal);
      const { text = '', finish_reason } = choices[0] ?? {};
      return {
        text: finish_reason === 'stop' ? text + completion.stop.join('') : text,
        tokens: { prompt: timings?.prompt_n ?? usage.prompt_tokens, generated: usage.completion_tokens },
      };
    },
    close: () => wllama.exit(),
  };
}

/** A model that the GPU has no room for runs on the processor. */
async function loadWhereFastest(model: string, signal: AbortSignal): Promise<LlamaContext> {
  const onGpu = (await hasGpu()) ? await load(model, ALL_LAYERS, signal).catch(() => stopIfCancelled(signal)) : null;
  return onGpu ?? load(model, 0, signal);
}

export const createWebEngine = (locateModel: ModelLocator): AiEngine =>
  createLlamaEngine(locateModel, loadWhereFastest);
