import { Platform } from 'react-native';
import type { Files } from '@/services/files';
import { watchForeground } from '@/services/foreground/foreground.native';
import { jobControl, stopIfCancelled } from '@/utils';
import type { AiEngine, ModelLocator } from './index';
import { ALL_LAYERS, BATCH_TOKENS, CONTEXT_TOKENS, createLlamaEngine, type LlamaContext } from './llama';
import { createSystemEngine, type SystemModel, withFallback } from './system-model';

/** llama.rn's calls differ in whether they take the scheme off a file URI, and all leave its escapes. */
const pathOf = (uri: string) => decodeURIComponent(uri.replace(/^file:\/\//, ''));

async function load(model: string): Promise<LlamaContext> {
  const { BuildInfo, initLlama } = await import('llama.rn');
  const context = await initLlama({
    model: pathOf(model),
    n_ctx: CONTEXT_TOKENS,
    n_batch: BATCH_TOKENS,
    n_parallel: 1,
    ctx_shift: false,
    // Metal on iOS. On Android this model decodes fastest on the CPU.
    n_gpu_layers: Platform.OS === 'ios' ? ALL_LAYERS : 0,
  });
  const stop = () => void context.stopCompletion();
  const run = (request: Parameters<typeof context.completion>[0], signal: AbortSignal) => {
    signal.addEventListener('abort', stop);
    return context.completion(request).finally(() => signal.removeEventListener('abort', stop));
  };
  return {
    state: {
      owner: [context.model, BuildInfo],
      save: (uri) => context.saveSession(pathOf(uri)),
      async load(uri) {
        await context.loadSession(pathOf(uri)).catch(async (error) => {
          // It keeps the file's tokens, and would take them for read.
          await context.clearCache();
          throw error;
        });
      },
    },
    read: async (prompt, signal) => (await run({ prompt, n_predict: 0 }, signal)).timings.prompt_n,
    chatTemplate: (context.model.metadata as Record<string, string>)['tokenizer.chat_template'],
    async complete(completion, signal) {
      const result = await run(completion, signal);
      if (result.context_full) throw new Error('the prompt is longer than its context');
      // When llama.cpp cannot decode, llama.rn resolves with the text so far and no reason for stopping.
      if (!result.stopped_eos && !result.stopped_word && !result.stopped_limit)
        throw new Error('it stopped in the middle of its answer');
      const text = result.stopped_word ? result.text + result.stopping_word : result.text;
      return { text, tokens: { prompt: result.timings.prompt_n, generated: result.tokens_predicted } };
    },
    close: () => context.release(),
  };
}

/** The package throws on import where its native side is absent. */
const openSystemModel = async (): Promise<SystemModel | null> =>
  Platform.OS === 'ios' ? (await import('@react-native-ai/apple')).AppleFoundationModels : null;

/** iOS refuses the GPU to an app in the background. An answer that was under way starts again when the app is back. */
function inForegroundOnly(engine: AiEngine): AiEngine {
  async function inForeground<T>(work: (attempt: AbortSignal) => Promise<T>, signal?: AbortSignal): Promise<T> {
    stopIfCancelled(signal);
    const control = jobControl();
    const stopWatching = watchForeground((isThere) => control.setPaused('background', !isThere));
    signal?.addEventListener('abort', control.cancel);
    try {
      return await control.run(async (attempt) => {
        try {
          return await work(attempt);
        } finally {
          // Metal stays failed after one refusal, which may also have come while the model was loading.
          if (attempt.aborted) await engine.release();
        }
      });
    } finally {
      signal?.removeEventListener('abort', control.cancel);
      stopWatching();
    }
  }
  return {
    ...engine,
    isAccelerated: true,
    prepare: (prompt, signal) => inForeground((attempt) => engine.prepare(prompt, attempt), signal),
    generate: (prompt, schema, { signal, ...options } = {}) =>
      inForeground((attempt) => engine.generate(prompt, schema, { ...options, signal: attempt }), signal),
  };
}

export function createPhoneEngine(locateModel: ModelLocator, files?: Files): AiEngine {
  const engine = withFallback(createSystemEngine(openSystemModel), createLlamaEngine(locateModel, load, files));
  return Platform.OS === 'ios' ? inForegroundOnly(engine) : engine;
}
