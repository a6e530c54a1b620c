import { reviewClaims } from '@/features/claims';
import { placeAssets } from '@/features/plan';
import { choicesIn, type Project } from '@/features/project';

export const isEqual = (a: unknown, b: unknown): boolean => a === b || JSON.stringify(a) === JSON.stringify(b);

/** What of a project shows in its picture and sound. */
export function videoOf({ title, status, updatedAt, claims, scenes, ...shown }: Project) {
  return { ...shown, scenes: scenes.map(({ locked, ...scene }) => scene) };
}

/** Whether both would export the same picture and sound. */
export const isSameVideo = (a: Project, b: Project): boolean => isEqual(videoOf(a), videoOf(b));

/** Whether the edit changed what a video is yet to be generated from. */
export const isNewIdea = (before: Project, after: Project): boolean =>
  after.step !== null && (before.step !== after.step || !isEqual(choicesIn(before), choicesIn(after)));

/** A project is "exported" only while it is the video that was exported. */
export function withStatusSince(before: Project, after: Project): Project {
  if (after.step !== null) return after;
  return { ...after, status: before.status === 'exported' && isSameVideo(before, after) ? 'exported' : 'ready' };
}

/** Settles what follows from any edit, so that no screen has to remember it. */
export function afterEdit(before: Project, edited: Project): Project {
  const assetsChanged = !isEqual(before.assets, edited.assets) || before.endTreatment !== edited.endTreatment;
  const placed = assetsChanged && edited.scenes.some((scene) => scene.layoutId) ? placeAssets(edited) : edited;
  return withStatusSince(before, { ...placed, claims: reviewClaims(placed) });
}
