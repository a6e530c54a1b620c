import { type Project, type SceneCopy, VOICE_LEAD_MS, VOICE_TAIL_MS } from '@/features/project';
import type { AiEngine } from '@/services/ai';
import { clamp, freshSeed } from '@/utils';
import { openLineWriter } from './line-writer';
import { materialOf } from './material';
import { freeBeat } from './outline';
import { scriptProblem } from './problem';
import { scenesFrom } from './scene-copy';

const LINE_MS = [1500, 4000] as const;
const ROUNDS = 2;

/** New words for the opening scene, unlike every line that the video has, and about as long as the old ones. */
export async function rewriteHook(
  project: Project,
  engine: AiEngine,
  { signal, seed = freshSeed() }: { signal?: AbortSignal; seed?: number } = {},
): Promise<SceneCopy> {
  const idea = materialOf(project);
  const { scenes } = project;
  // A video made from the user's own script may have no idea to go by.
  const material =
    idea.sentences.length > 0 ? idea : { ...idea, sentences: scenes.slice(1).map((scene) => scene.voiceLine) };
  const longMs = clamp((scenes[0]?.durationMs ?? Infinity) - VOICE_LEAD_MS - VOICE_TAIL_MS, ...LINE_MS);
  const room = { leastMs: longMs * 0.5, aimMs: longMs * 0.8, longMs, mostMs: longMs * 1.25 };
  const writer = openLineWriter(material, engine, { seed, shareMs: room.aimMs, signal, others: scenes });
  for (let round = 0; round < ROUNDS; round++) {
    const draft = await writer.write(freeBeat('open'), room);
    if (draft) return scenesFrom([draft], material, Infinity)[0]!;
  }
  throw scriptProblem('script.noHook');
}
