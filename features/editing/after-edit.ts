import { reviewClaims } from '@/features/claims';
import { placeAssets, shownIn } from '@/features/plan';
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

const picturesOf = ({ assets }: Project) => assets.filter(({ kind }) => kind !== 'logo');

/** Pictures that changed are placed again. A picture that an edit took off its last scene stays off. */
function withPicturesSettled(before: Project, edited: Project): Project {
  const arePicturesNew = !isEqual(picturesOf(before), picturesOf(edited));
  const placed = arePicturesNew && edited.scenes[0]?.layoutId ? placeAssets(edited) : edited;
  const takenOff = arePicturesNew || before.endTreatment !== edited.endTreatment ? [] : before.scenes.flatMap(shownIn);
  const shown = placed.scenes.flatMap(shownIn);
  const isOut = (id: string) => !shown.includes(id) && (placed.picturesOff.includes(id) || takenOff.includes(id));
  return { ...placed, picturesOff: placed.assets.map(({ id }) => id).filter(isOut) };
}

/** Settles what follows from any edit, so that no screen has to remember it. */
export function afterEdit(before: Project, edited: Project): Project {
  const placed = withPicturesSettled(before, edited);
  return { ...placed, claims: reviewClaims(placed) };
}
