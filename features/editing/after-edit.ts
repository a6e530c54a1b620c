import { reviewClaims } from '@/features/claims';
import { placeAssets } from '@/features/plan';
import type { Project } from '@/features/project';

const isEqual = (a: unknown, b: unknown) => a === b || JSON.stringify(a) === JSON.stringify(b);

/** What of a project shows in its picture and sound. */
export function videoOf({ title, status, updatedAt, claims, undoSnapshot, scenes, ...shown }: Project) {
  return { ...shown, scenes: scenes.map(({ locked, ...scene }) => scene) };
}

/** Whether both would export the same picture and sound. */
export const isSameVideo = (a: Project, b: Project): boolean => isEqual(videoOf(a), videoOf(b));

/** Settles what follows from any edit, so that no screen has to remember it. */
export function afterEdit(before: Project, edited: Project): Project {
  const assetsChanged = !isEqual(before.assets, edited.assets) || before.endTreatment !== edited.endTreatment;
  const placed = assetsChanged && edited.scenes.some((scene) => scene.layoutId) ? placeAssets(edited) : edited;
  return {
    ...placed,
    claims: reviewClaims(placed),
    // Going back to before the remix would now undo this edit too, and could change a scene that was locked since.
    undoSnapshot: isEqual(before.scenes, placed.scenes) ? placed.undoSnapshot : null,
    status: placed.status === 'exported' && !isSameVideo(before, placed) ? 'ready' : placed.status,
  };
}
