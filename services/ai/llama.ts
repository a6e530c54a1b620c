import { createTurns, stopIfCancelled, sum } from '@/utils';
import { grammarFor } from './grammar';
import { type AiEngine, type Field, mapFields, type ModelLocator, type TokenCount } from './index';
import { aiProblem, asProblem } from './problem';
import { type ChatFormat, promptRenderer } from './template';

/** In llama.cpp's own names. */
export interface Completion {
  prompt: string;
  grammar: string;
  n_predict: number;
  seed: number;
  temperature: number;
  top_k: number;
  min_p: number;
}

/** A loaded model. It keeps what it last read and wrote, and reads only the rest of the next prompt. */
export interface LlamaContext extends ChatFormat {
  /** May resolve or reject when `signal` aborts, but only once it is safe to close. */
  complete(completion: Completion, signal: AbortSignal): Promise<{ text: string; tokens: TokenCount }>;
  close(): Promise<void>;
}

/** Holds twenty scenes of Arabic with their brief. */
export const CONTEXT_TOKENS = 4096;
/** A prompt is read in pieces of this size, and a cancellation waits for one of them. */
export const BATCH_TOKENS = 128;

/** Only a model that never ends its word meets this limit. */
const TOKENS_PER_WORD = { en: 4, fr: 5, ar: 8 };
const tokenLimit = (fields: Field[]) =>
  sum(fields.map((field) => (field.maxWords + 2) * TOKENS_PER_WORD[field.language]));

/** The engine over any binding of llama.cpp. */
export function createLlamaEngine(
  locateModel: ModelLocator,
  load: (model: string, signal: AbortSignal) => Promise<LlamaContext>,
): AiEngine {
  const turns = createTurns();
  let context: LlamaContext | null = null;
  let render: ReturnType<typeof promptRenderer> | null = null;

  async function open(signal: AbortSignal) {
    const model = await locateModel();
    if (!model) throw aiProblem('ai.noModel');
    return load(model, signal).catch((error) => {
      stopIfCancelled(signal);
      throw asProblem('ai.loadFailed', error);
    });
  }

  async function close() {
    const closing = context;
    context = render = null;
    await closing?.close();
  }

  return {
    isAvailable: async () => (await locateModel()) !== null,
    release: () => turns('model', close),
    generate: (prompt, schema, { signal = new AbortController().signal, seed = 0, temperature = 0.7 } = {}) =>
      turns('model', async () => {
        stopIfCancelled(signal);
        const loaded = (context ??= await open(signal));
        stopIfCancelled(signal);
        const fields: Field[] = Object.values(schema);
        const sampling = {
          grammar: grammarFor(fields),
          n_predict: tokenLimit(fields),
          seed,
          temperature,
          top_k: 20,
          min_p: 0.08,
        };
        try {
          render ??= promptRenderer(loaded);
          const completion = { ...sampling, prompt: `${render(prompt)}${fields[0]!.label}:` };
          const { text, tokens } = await loaded.complete(completion, signal);
          stopIfCancelled(signal);
          const lines = text.split('\n').filter((_, i, all) => i < all.length - 1 || fields[i]?.kind === 'word');
          const values = mapFields(schema, ({ label }, _, i) => lines[i]?.slice(i && label.length + 1).trim() ?? '');
          return { values, tokens };
        } catch (error) {
          // After an error or a cut, a context may be stuck or disagree with what it believes it has read.
          await close().catch(() => {});
          stopIfCancelled(signal);
          throw asProblem('ai.failed', error);
        }
      }),
  };
}
