import type { Claim, Project, Scene } from '@/features/project';
import { editScene, setVowelledLine } from './scenes';

const withClaim = (project: Project, id: string, change: Partial<Claim>): Project => ({
  ...project,
  claims: project.claims.map((claim) => (claim.id === id ? { ...claim, ...change } : claim)),
});

/** "Supported by me". It lasts while the sentence is unchanged. */
export const confirmClaim = (project: Project, id: string, note: string): Project =>
  withClaim(project, id, { state: 'confirmed', note: note.trim() || null });

/** A row that loses its text goes, and an old price never stays without the new one. */
function withRows({ data }: Scene, before: string, after: string): Scene['data'] {
  const swap = (words: string) => (words === before ? after : words);
  const rows = (data?.rows ?? [])
    .map((row) => ({ ...row, text: swap(row.text), label: swap(row.label) }))
    .filter(({ kind, text }, index, all) => text && !(kind === 'oldPrice' && all[index - 1]?.text === ''));
  return data && { ...data, rows };
}

/** Rewrites the claim's sentence in its scene. A figure that is still unsupported is flagged again. */
export function rewriteClaim(project: Project, id: string, sentence: string): Project {
  const claim = project.claims.find((one) => one.id === id);
  const scene = project.scenes.find((one) => one.id === claim?.sceneId);
  if (claim?.state !== 'open' || !scene) return project;
  const rewritten = (line: string) =>
    line
      .replace(claim.sentence, () => sentence.trim())
      .replace(/ {2,}/g, ' ')
      .trim();
  const edited =
    claim.field === 'voiceLineVocalized'
      ? setVowelledLine(project, scene.id, rewritten(scene.voiceLineVocalized ?? ''))
      : editScene(project, scene.id, {
          [claim.field]:
            claim.field === 'data' ? withRows(scene, claim.sentence, sentence.trim()) : rewritten(scene[claim.field]),
        });
  return withClaim(edited, id, { state: sentence.trim() ? 'edited' : 'removed' });
}

export const removeClaim = (project: Project, id: string): Project => rewriteClaim(project, id, '');
