import { newScene, type Project, type Scene, type SceneCopy } from '@/features/project';
import { childController } from '@/utils';
import { withNarrator, withVoice } from './narrate';
import type { GenerationOptions, MediaTools } from './types';

/**
 * Runs `write`, and speaks the scenes that it hands to `say` meanwhile. The voice step then finds their clips, so the
 * video is the same with or without this. It also meets any fault of the voice again, and is the one to report it.
 */
export async function speakingAhead<T>(
  given: Project,
  tools: MediaTools,
  options: GenerationOptions,
  write: (say?: (scenes: SceneCopy[]) => void) => Promise<T>,
): Promise<T> {
  const project = await withNarrator(given, tools).catch(() => null);
  if (!project) return write();
  tools.voice.prepare(project.language, project.voiceId!).catch(() => undefined);

  const { signal, abort, detach } = childController(options.signal);
  const spoken: Scene[] = [];
  let written: SceneCopy[] = [];
  let speaking: Promise<unknown> | null = null;

  function speakNext() {
    const next = written[spoken.length];
    if (speaking || !next) return;
    speaking = withVoice(project!, newScene(next), 1, tools, signal).then(
      (scene) => {
        spoken.push(scene);
        options.onSpoken?.({ ...project!, scenes: [...spoken] });
        speaking = null;
        speakNext();
      },
      () => undefined,
    );
  }

  try {
    return await write((scenes) => {
      written = scenes;
      speakNext();
    });
  } catch (error) {
    abort();
    throw error;
  } finally {
    written = [];
    await speaking;
    detach();
  }
}
