import path from 'node:path';
import { MODEL } from '@/config/resources';
import type { Project } from '@/features/project';
import { isGguf } from '@/features/resources';
import { arrangeOwnWords, checkLanguage, parseOwnScript, writeScript } from '@/features/script';
import type { PipelineTools } from '@/features/studio';
import { createNodeEngine } from '@/services/ai/ai.node';
import { Problem } from '@/utils';
import { badInput } from './arguments';
import { files } from './home';
import { inputFile } from './paths';
import { tell } from './progress';
import { download, resources } from './resources';

export interface Writer extends Pick<PipelineTools, 'write'> {
  kind: 'model' | 'own-words' | 'script';
  model: string | null;
  tokens: { prompt: number; generated: number };
}

const WAYS_TO_A_MODEL =
  'To have a model write it, run again when the download works, or name a GGUF file with --model or VIDEOMAKER_MODEL ' +
  '(in a checkout, “npm run stand-in” makes one).';

async function findModel(given: string | undefined, signal: AbortSignal): Promise<string | null> {
  if (given) {
    const file = await inputFile('model', given);
    if (!(await isGguf(files, file))) throw badInput(`The model ${given} is not a GGUF file.`);
    return file;
  }
  try {
    if (!(await resources.isReady(MODEL.id))) await download(MODEL.id, signal);
  } catch (error) {
    if (!(error instanceof Problem)) throw error;
    tell(`No model is installed, and none could be fetched. ${error.message}`);
  }
  return resources.locateModel();
}

function ownWordsOf(project: Project) {
  try {
    return arrangeOwnWords(project).scenes;
  } catch (error) {
    throw error instanceof Problem ? badInput(`${error.message} ${WAYS_TO_A_MODEL}`) : error;
  }
}

/** Settles who writes, and refuses what cannot be written before the voice is downloaded. */
export async function chooseWriter(project: Project, model: string | undefined, signal: AbortSignal): Promise<Writer> {
  const tokens = { prompt: 0, generated: 0 };
  if (project.ownScript !== null) {
    const { scenes } = parseOwnScript(project);
    return { kind: 'script', model: null, tokens, write: async () => scenes };
  }

  checkLanguage(project);
  const file = await findModel(model, signal);
  if (!file) {
    if (!project.linkUrl) ownWordsOf(project);
    tell('The idea’s own sentences are arranged into scenes.');
    return { kind: 'own-words', model: null, tokens, write: async (briefed) => ownWordsOf(briefed) };
  }

  const engine = createNodeEngine(async () => file);
  return {
    kind: 'model',
    model: path.basename(file),
    tokens,
    async write(briefed, options) {
      const written = writeScript(briefed, engine, options).finally(() => engine.release());
      const script = await resources.checkOnFailure(MODEL.id, written);
      Object.assign(tokens, script.tokens);
      return script.scenes;
    },
  };
}
