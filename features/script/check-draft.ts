import { countWords, detectLanguage } from '@/features/language';
import { checkIdea, type Project } from '@/features/project';
import { checkLanguage } from './material';
import { parseOwnScript } from './own-script';
import { scriptProblem } from './problem';
import { withoutName } from './vocabulary';

/** Fewer words than this do not tell a language surely enough to overrule the user. */
const TELLING_WORDS = 3;

/** A script is spoken as it stands, so it has to be in the voice's language, at least in part. */
function checkScript(draft: Project): void {
  const lines = parseOwnScript(draft).scenes.map(({ voiceLine }) => withoutName(voiceLine, draft.productName));
  const whole = lines.join('\n');
  const found = countWords(whole) < TELLING_WORDS ? null : detectLanguage(whole);
  const isInPart = lines.some((line) => countWords(line) >= TELLING_WORDS && detectLanguage(line) === draft.language);
  if (found && found !== draft.language && !isInPart) throw scriptProblem('script.otherLanguage', {}, 'input');
}

/** Refuses at once what writing would refuse only after Generate. */
export function checkDraft(draft: Project): void {
  checkIdea(draft);
  if (draft.ownScript === null) checkLanguage(draft);
  else checkScript(draft);
}
