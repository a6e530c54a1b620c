import type { Project } from '@/features/project';
import { writeIdea } from '@/features/script';
import type { AiEngine, Prompt } from '@/services/ai';
import { Cancelled } from '@/utils';

/** Loads the models while an idea is still being set up, where the device has room for both. */
export interface WarmUp {
  /** Keeps what `prepare` loads, until the function that it returns is called. */
  hold(): () => void;
  /** Never rejects: Generate meets the same fault, and reports it. */
  prepare(draft: Project): Promise<void>;
}

/** What the model would be asked first. Null for an own script, and for an idea that says all there is time for. */
export async function firstPromptFor(draft: Project, engine: AiEngine): Promise<Prompt | null> {
  let first: Prompt | null = null;
  const generate = (prompt: Prompt) => ((first ??= prompt), Promise.reject(new Cancelled()));
  if (draft.ownScript === null) await writeIdea(draft, { ...engine, generate }).catch(() => undefined);
  return first;
}
