import { stat } from 'node:fs/promises';
import type { Token } from 'node-llama-cpp';
import type { Files } from '@/services/files';
import { stopIfCancelled } from '@/utils';
import type { AiEngine, ModelLocator } from './index';
import { BATCH_TOKENS, CONTEXT_TOKENS, createLlamaEngine, type LlamaContext } from './llama';
import { MOST_THREADS, watchFreeCores } from './threads.node';

async function load(modelPath: string, threads: number | undefined, loadSignal: AbortSignal): Promise<LlamaContext> {
  const { getLlama, LlamaGrammarEvaluationState, LlamaLogLevel } = await import('node-llama-cpp');
  // Left to itself, it would download and compile llama.cpp where no binary fits.
  const llama = await getLlama({
    build: 'never',
    gpu: process.platform === 'darwin' && 'auto',
    logLevel: LlamaLogLevel.disabled,
  });
  const close = () => llama.dispose();
  const freeCores = watchFreeCores();
  const chooseThreads = () => (llama.maxThreads = threads ?? freeCores());
  try {
    const model = await llama.loadModel({ modelPath, loadSignal });
    const context = await model.createContext({
      contextSize: CONTEXT_TOKENS,
      threads: threads ?? MOST_THREADS,
      // On the processor its sums depend on the number of threads, and a seed would write another script on a busy day.
      flashAttention: llama.gpu !== false,
    });
    const sequence = context.getSequence({ checkpoints: { max: 4 } });
    const start = model.tokens.shouldPrependBosToken ? [model.tokens.bos!] : [];
    const tokensOf = (text: string) => [...start, ...model.tokenize(text, true)];
    const { size, mtimeMs } = await stat(modelPath);

    /** Reads all but a last piece of at most `left` tokens, and gives that piece. */
    async function readUpTo(tokens: Token[], left: number, signal: AbortSignal) {
      await sequence.adaptStateToTokens(tokens.slice(0, left ? -1 : undefined), false);
      const unread = tokens.slice(sequence.nextTokenIndex);
      const count = unread.length;
      while (unread.length > left) {
        chooseThreads();
        const size = Math.min(BATCH_TOKENS, unread.length - Math.sign(left));
        await sequence.evaluateWithoutGeneratingNewTokens(unread.splice(0, size));
        stopIfCancelled(signal);
      }
      // The release model is partly recurrent, and can go back only to a checkpoint. A rewrite starts here.
      await sequence.takeCheckpoint();
      return { count, rest: unread };
    }

    return {
      chatTemplate: model.fileInfo.metadata.tokenizer.chat_template,
      endToken: model.tokens.eosString ?? undefined,
      state: {
        owner: [modelPath, size, mtimeMs, llama.llamaCppRelease, llama.gpu],
        save: (file) => sequence.saveStateToFile(file),
        async load(file) {
          await sequence.clearHistory();
          await sequence.loadStateFromFile(file, { acceptRisk: true });
          await sequence.takeCheckpoint();
        },
      },
      read: async (text, signal) => (await readUpTo(tokensOf(text), 0, signal)).count,
      async complete({ prompt, grammar, stop, n_predict, seed, temperature, top_k, min_p }, signal) {
        const tokens = tokensOf(prompt);
        // Each pass over the model costs about as much for a few tokens as for one.
        const { count, rest } = await readUpTo(tokens, sequence.needsCheckpoints ? 1 : BATCH_TOKENS, signal);
        const grammarEvaluationState = new LlamaGrammarEvaluationState({
          model,
          grammar: await llama.createGrammar({ grammar }),
        });
        const sampling = { grammarEvaluationState, seed, temperature, topK: top_k, minP: min_p };
        const answer: Token[] = [];
        let text = '';
        chooseThreads();
        for await (const token of sequence.evaluate(rest, sampling)) {
          answer.push(token);
          text = model.detokenize(answer, false, tokens);
          if (answer.length >= n_predict || signal.aborted || stop.some((end) => text.includes(end))) break;
          chooseThreads();
        }
        return { text, tokens: { prompt: count, generated: answer.length } };
      },
      close,
    };
  } catch (error) {
    await close();
    throw error;
  }
}

interface NodeEngineOptions {
  /** Otherwise as many as there are free cores. */
  threads?: number;
  /** Where the model's state is kept between runs. */
  files?: Files;
}

export const createNodeEngine = (locateModel: ModelLocator, { threads, files }: NodeEngineOptions = {}): AiEngine =>
  createLlamaEngine(locateModel, (model, signal) => load(model, threads, signal), files);
