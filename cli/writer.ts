import path from 'node:path';
import type { Project } from '@/features/project';
import { inspectGguf } from '@/features/resources';
import { arrangeOwnWords, checkLanguage, ideaLanguageOf, parseOwnScript, writeIdea } from '@/features/script';
import type { AdaptTools, PipelineTools } from '@/features/studio';
import type { AiEngine } from '@/services/ai';
import { createNodeEngine } from '@/services/ai/ai.node';
import { Problem } from '@/utils';
import { badInput } from './arguments';
import { files } from './home';
import { inputFile } from './paths';
import { tell } from './progress';
import { cache, causeOf, resources } from './resources';

/** Who wrote a video's words. */
export interface Credit {
  kind: 'model' | 'own-words' | 'script';
  model: string | null;
  tokens: { prompt: number; generated: number };
}

export type Writer = Credit & Pick<PipelineTools, 'write'>;

const WAYS_TO_A_MODEL =
  'To have a model write it, run again when the download works, or name a GGUF file with --model or VIDEOMAKER_MODEL.';

export async function modelFile(given: string): Promise<string> {
  const file = await inputFile('model', given);
  const found = await inspectGguf(files, file);
  if (found === 'other') throw badInput(`The model ${given} is not a GGUF file.`);
  if (found === 'cut') throw badInput(`The model ${given} is cut off. Download or copy it again.`);
  return file;
}

async function fetchModel(signal: AbortSignal) {
  try {
    return await cache.fetchModel(signal);
  } catch (error) {
    if (!(error instanceof Problem)) throw error;
    tell(`No model is installed, and none could be fetched. ${causeOf(error)}`);
    return null;
  }
}

const noTranslator = () =>
  badInput(`The words are in another language, and only a model can translate them. ${WAYS_TO_A_MODEL}`);

/** The given model, or else the release's, which is fetched when it is first needed. `credit` follows its work. */
export async function modelOnDemand(given: string | undefined, signal: AbortSignal) {
  const credit: Credit = { kind: 'own-words', model: null, tokens: { prompt: 0, generated: 0 } };
  /** `id` is null for a file of the user's own. */
  let found: { id: string | null; file: string } | null | undefined = given
    ? { id: null, file: await modelFile(given) }
    : undefined;
  async function find() {
    if (found === undefined) found = await fetchModel(signal);
    if (found) Object.assign(credit, { kind: 'model', model: path.basename(found.file) });
    return found;
  }

  const tools: Pick<AdaptTools, 'hasEngine' | 'withEngine'> = {
    hasEngine: async () => (await find()) !== null,
    async withEngine(_language, _signal, work) {
      const model = await find();
      if (!model) throw noTranslator();
      const engine = createNodeEngine(async () => model.file, { files });
      const generate: AiEngine['generate'] = async (...asked) => {
        const answer = await engine.generate(...asked);
        for (const key of ['prompt', 'generated'] as const) credit.tokens[key] += answer.tokens[key];
        return answer;
      };
      const done = work({ ...engine, generate }).finally(() => engine.release());
      return model.id ? resources.checkOnFailure(model.id, done) : done;
    },
  };
  return { credit, ...tools };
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
  if (project.ownScript !== null) {
    const { scenes } = parseOwnScript(project);
    return {
      kind: 'script',
      model: null,
      tokens: { prompt: 0, generated: 0 },
      write: async () => ({ ...project, scenes }),
    };
  }

  checkLanguage(project);
  const { credit, hasEngine, withEngine } = await modelOnDemand(model, signal);
  if (!(await hasEngine(project.language))) {
    if (ideaLanguageOf(project) !== project.language) throw noTranslator();
    if (!project.linkUrl) ownWordsOf(project);
    tell('The idea’s own sentences are arranged into scenes.');
    return { ...credit, write: async (briefed) => ownWordsOf(briefed) };
  }
  return {
    ...credit,
    write: (briefed, options) => withEngine(briefed.language, signal, (engine) => writeIdea(briefed, engine, options)),
  };
}
