import { MODEL } from '@/config/resources';
import { importLink, linkProblem } from '@/features/brief';
import type { Language } from '@/features/language';
import { projectProblem } from '@/features/project';
import { checkedVoice, readyVoice, type ResourceManager } from '@/features/resources';
import { writeIdea } from '@/features/script';
import { createMixer } from '@/features/sound';
import type { AiEngine } from '@/services/ai';
import { createTurns } from '@/utils';
import type { PipelineTools } from './generation/types';
import type { Store } from './store/store';
import type { Platform, Readiness } from './types';

/** The language model and the voices. They take turns, because a phone has memory for only one of them. */
export function createModels(platform: Platform, resources: ResourceManager, store: Store) {
  const { files, painter } = platform;
  const voice = checkedVoice(platform.voice, resources);
  const engine = platform.createEngine(resources.locateModel);
  const turns = createTurns();
  const alone = <T>(work: () => Promise<T>, signal?: AbortSignal) => turns('models', work, signal);

  const voiceIn = async (language: Language, preferred: string | null) =>
    readyVoice(resources, language, [preferred, (await store.getSettings()).voices[language]]);

  const withEngine = <T>(language: Language, signal: AbortSignal | undefined, work: (engine: AiEngine) => Promise<T>) =>
    alone(async () => {
      if (!(await engine.isAvailable(language))) throw projectProblem('project.noEngine');
      await voice.release();
      const written = work(engine).finally(() => engine.release());
      return resources.checkOnFailure(MODEL.id, written);
    }, signal);

  const tools: PipelineTools = {
    files,
    painter,
    mixer: createMixer(platform),
    voice: {
      synthesize: (text, language, voiceId, options) =>
        alone(() => voice.synthesize(text, language, voiceId, options), options.signal),
      release: () => alone(() => voice.release()),
    },
    async readLink(url, signal) {
      if (!(await store.getSettings()).linkImport) throw linkProblem('link.off');
      return importLink(url, platform.fetchPage, signal);
    },
    write: (project, options) =>
      withEngine(project.language, options.signal, () => writeIdea(project, engine, options)),
    async voiceFor({ language, voiceId }) {
      const ready = await voiceIn(language, voiceId);
      if (!ready) throw projectProblem('project.noVoice');
      return ready;
    },
  };

  async function readiness(language: Language): Promise<Readiness> {
    const source = (await resources.locateModel()) ? 'downloaded' : 'system';
    return { engine: (await engine.isAvailable(language)) ? source : null, voiceId: await voiceIn(language, null) };
  }

  return { tools, withEngine, readiness };
}
