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
import { hasRoomForBoth } from './memory';
import type { Store } from './store/store';
import type { Platform, Readiness } from './types';
import { firstPromptFor, type WarmUp } from './warm-up';

const ignore = () => undefined;

/**
 * The language model and the voices. With room for only one, each is freed before the other loads. With room for both
 * they still take turns on the processor, line by line, since each one's threads would hold up the other's.
 */
export function createModels(platform: Platform, resources: ResourceManager, store: Store) {
  const { files, painter } = platform;
  const voice = checkedVoice(platform.voice, resources);
  const engine = platform.createEngine(resources.locateModel);
  const hasRoom = hasRoomForBoth(platform.memoryBytes);
  const turns = createTurns();
  const voiceTurn = hasRoom ? 'processor' : 'models';
  let preparing = new AbortController();
  let [holders, isWriting] = [0, false];

  const voiceIn = async (language: Language, preferred: string | null) =>
    readyVoice(resources, language, [preferred, (await store.getSettings()).voices[language]]);

  const takingTurns: AiEngine = {
    ...engine,
    generate: (prompt, schema, options) =>
      turns(
        engine.isAccelerated ? 'gpu' : 'processor',
        () => engine.generate(prompt, schema, options),
        options?.signal,
      ),
  };

  async function freeEngine() {
    preparing.abort();
    preparing = new AbortController();
    const freed = engine.release();
    if (hasRoom) freed.catch(ignore);
    else await freed;
  }

  function withEngine<T>(language: Language, signal: AbortSignal | undefined, work: (engine: AiEngine) => Promise<T>) {
    async function write() {
      if (!(await engine.isAvailable(language))) throw projectProblem('project.noEngine');
      if (!hasRoom) await voice.release();
      isWriting = true;
      const written = work(takingTurns).finally(() => ((isWriting = false), freeEngine()));
      return resources.checkOnFailure(MODEL.id, written);
    }
    return turns('models', write, signal);
  }

  const warmUp: WarmUp = {
    hold() {
      holders++;
      return () => void (--holders === 0 && hasRoom && !isWriting && freeEngine());
    },
    async prepare(draft) {
      if (!hasRoom || holders === 0) return;
      const { signal } = preparing;
      const [voiceId, prompt] = [await tools.voiceFor(draft).catch(ignore), await firstPromptFor(draft, engine)];
      if (signal.aborted || isWriting) return;
      await Promise.allSettled([
        voiceId && voice.prepare(draft.language, voiceId),
        prompt && engine.prepare(prompt, signal),
      ]);
    },
  };

  const tools: PipelineTools = {
    files,
    painter,
    mixer: createMixer(platform),
    speaksAhead: hasRoom,
    voice: {
      synthesize: (text, language, voiceId, options) =>
        turns(voiceTurn, () => voice.synthesize(text, language, voiceId, options), options.signal),
      prepare: async (language, voiceId) => (hasRoom ? voice.prepare(language, voiceId) : undefined),
      release: () => turns(voiceTurn, () => voice.release()),
    },
    async readLink(url, signal) {
      if (!(await store.getSettings()).linkImport) throw linkProblem('link.off');
      return importLink(url, platform.fetchPage, signal);
    },
    write: (project, { onAsk, ...options }) =>
      withEngine(project.language, options.signal, (writer) => {
        const generate: AiEngine['generate'] = (...asked) => (onAsk?.(), writer.generate(...asked));
        return writeIdea(project, { ...writer, generate }, options);
      }),
    async voiceFor({ language, voiceId, brand }) {
      const ready = await voiceIn(language, voiceId ?? brand?.voiceId ?? null);
      if (!ready) throw projectProblem('project.noVoice');
      return ready;
    },
  };

  async function readiness(language: Language): Promise<Readiness> {
    const source = (await resources.locateModel()) ? 'downloaded' : 'system';
    return { engine: (await engine.isAvailable(language)) ? source : null, voiceId: await voiceIn(language, null) };
  }

  return { tools, withEngine, warmUp, readiness };
}
