import type { Asset, Mockup, Project } from '@/features/project';

/** The screenshots that one scene shows. The mockups' names are also their layouts' ids. */
export interface Showing {
  mockup: Mockup;
  assetIds: string[];
}

export const mockupOf = ({ mockup, width, height }: Asset): Mockup => mockup ?? (width > height ? 'browser' : 'phone');

/** These show several at once. */
export const isGroup = (mockup: Mockup): boolean => mockup === 'stack' || mockup === 'carousel';

/**
 * Shares the screenshots among at most `most` scenes, in order. Those with the same mockup join up as needed,
 * and different mockups share a carousel only when there are fewer scenes than mockups.
 */
function showingsOf(screenshots: readonly Asset[], most: number): Showing[] {
  if (most < 1) return [];
  const groups = [...new Set(screenshots.map(mockupOf))].map((mockup) => ({
    mockup,
    assets: screenshots.filter((asset) => mockupOf(asset) === mockup),
    scenes: 1,
  }));
  if (groups.length > most)
    groups.push({ mockup: 'carousel', assets: groups.splice(most - 1).flatMap(({ assets }) => assets), scenes: 1 });
  for (let spare = most - groups.length; spare > 0; spare--) {
    const load = ({ mockup, assets, scenes }: (typeof groups)[number]) =>
      isGroup(mockup) ? 0 : assets.length / scenes;
    const fullest = [...groups].sort((a, b) => load(b) - load(a))[0];
    if (fullest && load(fullest) > 1) fullest.scenes++;
  }
  const showings = groups.flatMap(({ mockup, assets, scenes }) =>
    Array.from({ length: scenes }, (_, part) => ({
      mockup,
      assets: assets.filter((_, index) => Math.floor((index * scenes) / assets.length) === part),
    })),
  );
  return showings
    .sort((a, b) => a.assets[0]!.order - b.assets[0]!.order)
    .map(({ mockup, assets }) => ({ mockup, assetIds: assets.map(({ id }) => id) }));
}

/**
 * Gives each showing one of the scenes at these indexes, spread over the video. The opening and the close are
 * used last, and `busy` scenes, whose words have a layout made for them, before those.
 */
export function castShowings(
  project: Project,
  screenshots: readonly Asset[],
  free: readonly number[],
  busy: (index: number) => boolean,
): Map<number, Showing> {
  const { scenes } = project;
  const isClose = (index: number) => scenes[index]!.role === 'end';
  const usable = free.filter((index) => !isClose(index) || project.endTreatment === 'none');
  const body = usable.filter((index) => index > 0 && !isClose(index));
  const kinds = new Set(screenshots.map(mockupOf)).size;
  const showings = showingsOf(screenshots, Math.min(usable.length, Math.max(kinds, Math.ceil(0.7 * body.length))));
  const chosen: number[] = [];
  const cost = (index: number) =>
    (isClose(index) ? 40 : index === 0 ? 20 : 0) +
    (busy(index) ? 6 : 0) +
    2 * chosen.filter((other) => Math.abs(other - index) === 1).length +
    Math.abs(index - 0.4 * scenes.length) / scenes.length;
  while (chosen.length < showings.length) {
    chosen.push(
      usable
        .filter((index) => !chosen.includes(index))
        .reduce((best, index) => (cost(index) < cost(best) ? index : best)),
    );
  }
  return new Map(chosen.sort((a, b) => a - b).map((index, order) => [index, showings[order]!]));
}
