import { detectHints, settleProduct } from '@/features/brief';
import type { Project, SceneCopy } from '@/features/project';
import type { AiEngine, TokenCount } from '@/services/ai';
import { type WriteOptions, writeScript } from './write';

export interface WrittenIdea {
  scenes: SceneCopy[];
  productName: string | null;
  tokens: TokenCount;
}

/** Settles the product's name, unless the user set or removed it, and writes the script. */
export async function writeIdea(project: Project, engine: AiEngine, options: WriteOptions = {}): Promise<WrittenIdea> {
  const isChosen = project.productName !== detectHints(project.prompt).product;
  const settled = isChosen ? null : await settleProduct(project.prompt, engine, options.signal);
  const productName = settled ? settled.product : project.productName;
  const { scenes, tokens } = await writeScript({ ...project, productName }, engine, options);
  const { prompt = 0, generated = 0 } = settled?.tokens ?? {};
  return { scenes, productName, tokens: { prompt: tokens.prompt + prompt, generated: tokens.generated + generated } };
}
