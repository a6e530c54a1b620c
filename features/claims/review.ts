import type { Claim, Project } from '@/features/project';
import { digestOf } from '@/utils';
import { findClaims } from './find';

type Reviewed = Pick<Project, 'scenes' | 'claims' | 'facts' | 'language'>;
const FIELDS = ['text', 'voiceLine'] as const;

function standingClaims({ scenes, facts, language }: Reviewed): Claim[] {
  const claims = new Map<string, Claim>();
  for (const scene of scenes) {
    for (const field of FIELDS) {
      for (const { span, sentence, kind } of findClaims(scene[field], facts, language)) {
        const id = digestOf([scene.id, field, sentence, span]);
        claims.set(id, { id, sceneId: scene.id, field, span, sentence, kind, state: 'open', note: null });
      }
    }
  }
  return [...claims.values()];
}

/**
 * The project's claims as its scenes now read: every unsupported figure, open unless the user confirmed that very
 * sentence, and then the earlier claims that an edit settled. A claim that is reworded gives way to its successor.
 */
export function reviewClaims(project: Reviewed): Claim[] {
  const standing = standingClaims(project);
  const earlier = new Map(project.claims.map((claim) => [claim.id, claim]));
  const gone = project.claims.filter(({ id }) => !standing.some((claim) => claim.id === id));
  const fresh = standing.filter(({ id }) => !earlier.has(id));
  // Splitting a scene moves a sentence without changing it.
  const isMoved = (from: Claim, to: Claim) => from.sentence === to.sentence && from.span === to.span;

  const current = standing.map((claim): Claim => {
    const before = earlier.get(claim.id) ?? gone.find((one) => isMoved(one, claim));
    return before?.state === 'confirmed' ? { ...claim, state: 'confirmed', note: before.note } : claim;
  });
  const settled = gone.flatMap((claim): Claim[] => {
    if (claim.state === 'edited' || claim.state === 'removed') return [claim];
    const succeeds = (next: Claim) =>
      isMoved(claim, next) || (next.sceneId === claim.sceneId && next.field === claim.field);
    if (fresh.some(succeeds)) return [];
    const remains = project.scenes.find(({ id }) => id === claim.sceneId)?.[claim.field].trim();
    return [{ ...claim, state: remains ? 'edited' : 'removed' }];
  });
  return [...current, ...settled];
}
