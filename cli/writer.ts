import path from 'node:path';
import type { Project } from '@/features/project';
import { inspectGguf } from '@/features/resources';
import { arrangeOwnWords, checkLanguage, parseOwnScript, writeIdea } from '@/features/script';
import type { PipelineTools } from '@/features/studio';
import { createNodeEngine } from '@/services/ai/ai.node';
import { Problem } from '@/utils';
import { badInput } from './arguments';
import { files } from './home';
import { inputFile } from './paths';
import { tell } from './progress';
import { cache, causeOf, resources } from './resources';

export interface Writer extends Pick<PipelineTools, 'write'> {
  kind: 'model' | 'own-words' | 'script';
  model: string | null;
  tokens: { prompt: number; generated: number };
}

const WAYS_TO_A_MODEL =
  'To have a model write it, run again when the download works, or name a GGUF file with --model or VIDEOMAKER_MODEL.';

export async function modelFile(given: string): Promise<string> {
  const file = await inputFile('model', given);
  const found = await inspectGguf(files, file);
  if (found === 'other') throw badInput(`The model ${given} is not a GGUF file.`);
  if (found === 'cut') throw badInput(`The model ${given} is cut off. Download or copy it again.`);
  return file;
}

/** `id` is null for a file of the user's own. */
async function findModel(given: string | undefined, signal: AbortSignal) {
  if (given) return { id: null, file: await modelFile(given) };
  try {
    return await cache.fetchModel(signal);
  } catch (error) {
    if (!(error instanceof Problem)) throw error;
    tell(`No model is installed, and none could be fetched. ${causeOf(error)}`);
    return null;
  }
}

function ownWordsOf(project: Project) {
  try {
    return { ...project, ...arrangeOwnWords(project) };
  } catch (error) {
    throw error instanceof Problem ? badInput(`${error.message} ${WAYS_TO_A_MODEL}`) : error;
  }
}

/** Settles who writes, and refuses what cannot be written before the voice is downloaded. */
export async function chooseWriter(project: Project, model: string | undefined, signal: AbortSignal): Promise<Writer> {
  const tokens = { prompt: 0, generated: 0 };
  if (project.ownScript !== null) {
    const { scenes } = parseOwnScript(project);
    return { kind: 'script', model: null, tokens, write: async () => ({ ...project, scenes }) };
  }

  checkLanguage(project);
  const found = await findModel(model, signal);
  if (!found) {
    if (!project.linkUrl) ownWordsOf(project);
    tell('The idea’s own sentences are arranged into scenes.');
    return { kind: 'own-words', model: null, tokens, write: async (briefed) => ownWordsOf(briefed) };
  }

  const { id, file } = found;
  const engine = createNodeEngine(async () => file, { files });
  return {
    kind: 'model',
    model: path.basename(file),
    tokens,
    async write(briefed, options) {
      const written = writeIdea(briefed, engine, options).finally(() => engine.release());
      const script = await (id ? resources.checkOnFailure(id, written) : written);
      Object.assign(tokens, script.tokens);
      return script;
    },
  };
}
