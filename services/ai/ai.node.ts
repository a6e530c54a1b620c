import { availableParallelism } from 'node:os';
import type { Token } from 'node-llama-cpp';
import { clamp, stopIfCancelled } from '@/utils';
import type { AiEngine, ModelLocator } from './index';
import { BATCH_TOKENS, CONTEXT_TOKENS, createLlamaEngine, type LlamaContext } from './llama';

async function load(modelPath: string, threads: number, loadSignal: AbortSignal): Promise<LlamaContext> {
  const { getLlama, LlamaGrammarEvaluationState, LlamaLogLevel } = await import('node-llama-cpp');
  // Left to itself, it would download and compile llama.cpp where no binary fits.
  const llama = await getLlama({
    build: 'never',
    gpu: process.platform === 'darwin' && 'auto',
    logLevel: LlamaLogLevel.disabled,
  });
  const close = () => llama.dispose();
  try {
    const model = await llama.loadModel({ modelPath, loadSignal });
    const context = await model.createContext({ contextSize: CONTEXT_TOKENS, threads });
    const sequence = context.getSequence({ checkpoints: { max: 4 } });
    const start = model.tokens.shouldPrependBosToken ? [model.tokens.bos!] : [];
    return {
      chatTemplate: model.fileInfo.metadata.tokenizer.chat_template,
      endToken: model.tokens.eosString ?? undefined,
      async complete({ prompt, grammar, n_predict, seed, temperature, top_k, min_p }, signal) {
        const tokens = [...start, ...model.tokenize(prompt, true)];
        const known = tokens.slice(0, -1);
        await sequence.adaptStateToTokens(known, false);
        const unread = known.slice(sequence.nextTokenIndex);
        for (let at = 0; at < unread.length; at += BATCH_TOKENS) {
          await sequence.evaluateWithoutGeneratingNewTokens(unread.slice(at, at + BATCH_TOKENS));
          stopIfCancelled(signal);
        }
        // The release model is partly recurrent, and can go back only to a checkpoint. A rewrite starts here.
        await sequence.takeCheckpoint();

        const grammarEvaluationState = new LlamaGrammarEvaluationState({
          model,
          grammar: await llama.createGrammar({ grammar }),
        });
        const sampling = { grammarEvaluationState, seed, temperature, topK: top_k, minP: min_p };
        const answer: Token[] = [];
        for await (const token of sequence.evaluate(tokens.slice(-1), sampling)) {
          if (answer.push(token) >= n_predict || signal.aborted) break;
        }
        return {
          text: model.detokenize(answer, false, tokens),
          tokens: { prompt: unread.length + 1, generated: answer.length },
        };
      },
      close,
    };
  } catch (error) {
    await close();
    throw error;
  }
}

/** Threads wait for each other at every layer, so one that shares its core with other work holds all of them up. */
const usualThreads = () => clamp(Math.floor(availableParallelism() / 2), 2, 8);

export const createNodeEngine = (locateModel: ModelLocator, threads = usualThreads()): AiEngine =>
  createLlamaEngine(locateModel, (model, signal) => load(model, threads, signal));
