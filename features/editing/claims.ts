import type { Claim, Project } from '@/features/project';
import { editScene } from './scenes';

const withClaim = (project: Project, id: string, change: Partial<Claim>): Project => ({
  ...project,
  claims: project.claims.map((claim) => (claim.id === id ? { ...claim, ...change } : claim)),
});

/** "Supported by me". It lasts while the sentence is unchanged. */
export const confirmClaim = (project: Project, id: string, note: string): Project =>
  withClaim(project, id, { state: 'confirmed', note: note.trim() || null });

/** Rewrites the claim's sentence in its scene. A figure that is still unsupported is flagged again. */
export function rewriteClaim(project: Project, id: string, sentence: string): Project {
  const claim = project.claims.find((one) => one.id === id);
  const scene = project.scenes.find((one) => one.id === claim?.sceneId);
  if (claim?.state !== 'open' || !scene) return project;
  const line = scene[claim.field].replace(claim.sentence, () => sentence.trim());
  const edited = editScene(project, scene.id, { [claim.field]: line.replace(/ {2,}/g, ' ').trim() });
  return withClaim(edited, id, { state: sentence.trim() ? 'edited' : 'removed' });
}

export const removeClaim = (project: Project, id: string): Project => rewriteClaim(project, id, '');
