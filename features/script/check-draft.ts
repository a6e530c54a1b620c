import { checkIdea, type Project } from '@/features/project';
import { checkLanguage } from './material';
import { parseOwnScript } from './own-script';

/** Refuses at once what writing would refuse only after Generate. */
export function checkDraft(draft: Project): void {
  checkIdea(draft);
  if (draft.ownScript === null) checkLanguage(draft);
  else parseOwnScript(draft);
}
