import type { Claim, Project } from '@/features/project';
import { digestOf } from '@/utils';
import { claimsOfScene, wordsIn } from './scene';

type Reviewed = Pick<Project, 'scenes' | 'claims' | 'facts' | 'language' | 'linkUrl'> & Partial<Pick<Project, 'brand'>>;

const hasWords = (text: string, words: string) => ` ${text} `.includes(` ${words} `);

function standingClaims({ scenes, facts, language, linkUrl, brand }: Reviewed): Claim[] {
  const contacts = brand?.contacts.map(({ kind, text }) => (kind === 'phone' ? `tel ${text}` : text)).join('\n');
  const sources = [...facts, ...[linkUrl, contacts].flatMap((source) => source || [])];
  const claims = new Map<string, Claim>();
  for (const scene of scenes) {
    for (const { field, span, sentence, kind } of claimsOfScene(scene, sources, language)) {
      const id = digestOf([scene.id, field, sentence, span]);
      claims.set(id, { id, sceneId: scene.id, field, span, sentence, kind, state: 'open', note: null });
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
  const isMoved = (from: Claim, to: Claim) =>
    from.sentence === to.sentence && (hasWords(from.span, to.span) || hasWords(to.span, from.span));

  const current = standing.map((claim): Claim => {
    const before = earlier.get(claim.id) ?? gone.find((one) => isMoved(one, claim));
    return before?.state === 'confirmed' ? { ...claim, state: 'confirmed', note: before.note } : claim;
  });
  const settled = gone.flatMap((claim): Claim[] => {
    if (claim.state === 'edited' || claim.state === 'removed') return [claim];
    const succeeds = (next: Claim) =>
      isMoved(claim, next) || (next.sceneId === claim.sceneId && next.field === claim.field);
    if (fresh.some(succeeds)) return [];
    const scene = project.scenes.find(({ id }) => id === claim.sceneId);
    const remains = scene && wordsIn(scene, claim.field).trim();
    return [{ ...claim, state: remains ? 'edited' : 'removed' }];
  });
  return [...current, ...settled];
}
