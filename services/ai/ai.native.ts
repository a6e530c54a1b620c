import { Platform } from 'react-native';
import { watchForeground } from '@/services/foreground/foreground.native';
import { jobControl, stopIfCancelled } from '@/utils';
import type { AiEngine, ModelLocator } from './index';
import { BATCH_TOKENS, CONTEXT_TOKENS, createLlamaEngine, type LlamaContext } from './llama';
import { createSystemEngine, type SystemModel, withFallback } from './system-model';

const ALL_LAYERS = 99;

async function load(model: string): Promise<LlamaContext> {
  const { initLlama } = await import('llama.rn');
  const context = await initLlama({
    // llama.rn takes the scheme off a file URI, but leaves its escapes.
    model: decodeURIComponent(model),
    n_ctx: CONTEXT_TOKENS,
    n_batch: BATCH_TOKENS,
    n_parallel: 1,
    ctx_shift: false,
    // Metal on iOS. On Android this model decodes fastest on the CPU.
    n_gpu_layers: Platform.OS === 'ios' ? ALL_LAYERS : 0,
  });
  const stop = () => void context.stopCompletion();
  return {
    chatTemplate: (context.model.metadata as Record<string, string>)['tokenizer.chat_template'],
    async complete(completion, signal) {
      signal.addEventListener('abort', stop);
      const result = await context.completion(completion).finally(() => signal.removeEventListener('abort', stop));
      if (result.context_full) throw new Error('the prompt is longer than its context');
      // When llama.cpp cannot decode, llama.rn resolves with the text so far and no reason for stopping.
      if (!result.stopped_eos && !result.stopped_limit) throw new Error('it stopped in the middle of its answer');
      return { text: result.text, tokens: { prompt: result.timings.prompt_n, generated: result.tokens_predicted } };
    },
    close: () => context.release(),
  };
}

/** The package throws on import where its native side is absent. */
const openSystemModel = async (): Promise<SystemModel | null> =>
  Platform.OS === 'ios' ? (await import('@react-native-ai/apple')).AppleFoundationModels : null;

/** iOS refuses the GPU to an app in the background. An answer that was under way starts again when the app is back. */
function inForegroundOnly(engine: AiEngine): AiEngine {
  return {
    ...engine,
    async generate(prompt, schema, { signal, ...options } = {}) {
      stopIfCancelled(signal);
      const control = jobControl();
      const stopWatching = watchForeground((inForeground) => control.setPaused('background', !inForeground));
      signal?.addEventListener('abort', control.cancel);
      try {
        return await control.run(async (attempt) => {
          try {
            return await engine.generate(prompt, schema, { ...options, signal: attempt });
          } finally {
            // Metal stays failed after one refusal, which may also have come while the model was loading.
            if (attempt.aborted) await engine.release();
          }
        });
      } finally {
        signal?.removeEventListener('abort', control.cancel);
        stopWatching();
      }
    },
  };
}

export function createPhoneEngine(locateModel: ModelLocator): AiEngine {
  const engine = withFallback(createSystemEngine(openSystemModel), createLlamaEngine(locateModel, load));
  return Platform.OS === 'ios' ? inForegroundOnly(engine) : engine;
}
