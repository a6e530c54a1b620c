import { reviewClaims } from '@/features/claims';
import { isBlank } from '@/features/editing';
import { type Claim, type Project, projectProblem } from '@/features/project';

/** Read from the scenes' words as they are now, whatever the stored claims say. */
export const openClaimsOf = (project: Project): Claim[] =>
  reviewClaims(project).filter(({ state }) => state === 'open');

export function checkExportable(project: Project): void {
  if (project.step !== null) throw projectProblem('project.notReady', {}, 'input');
  const number = project.scenes.findIndex(isBlank) + 1;
  if (number > 0) throw projectProblem('project.blankScene', { number }, 'input');
  const spans = new Set(openClaimsOf(project).map(({ span }) => `“${span}”`));
  if (spans.size > 0) throw projectProblem('project.openClaims', { spans: [...spans].join(', ') }, 'claims');
}
