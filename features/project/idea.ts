import { MAX_IDEA_CHARS } from './limits';
import { projectProblem } from './problem';
import type { Project } from './types';

const TITLE_CHARS = 48;

export function checkIdea({ prompt, ownScript }: Pick<Project, 'prompt' | 'ownScript'>): void {
  if (ownScript === null && !/[\p{L}\p{N}]/u.test(prompt)) throw projectProblem('project.ideaEmpty', {}, 'input');
  const count = Array.from(prompt.trim()).length;
  if (count > MAX_IDEA_CHARS) throw projectProblem('project.ideaTooLong', { count, limit: MAX_IDEA_CHARS }, 'input');
}

/** The product's name, or else the first words of the idea. */
export function titleFor({ productName, prompt, ownScript }: Project): string {
  const words = productName ?? (prompt.trim() || (ownScript ?? '').trim().split(/[|\n]/)[0]!);
  const characters = Array.from(words.replace(/\s+/g, ' ').trim());
  if (characters.length <= TITLE_CHARS) return characters.join('');
  return `${characters.slice(0, TITLE_CHARS).join('').replace(/ \S*$/, '')}…`;
}
