import {
  type Asset,
  logoOf,
  MAX_SCREENSHOTS,
  type Mockup,
  newAsset,
  type Project,
  projectPaths,
  screenshotsOf,
} from '@/features/project';
import { clamp } from '@/utils';
import { accentOf } from './accent';
import { imageProblem, type ImageServices, importImage, type PickedFile } from './import';

type WithAssets = Pick<Project, 'assets'>;

function withAssets(project: Project, logo: Asset | null, screenshots: readonly Asset[]): Project {
  return {
    ...project,
    assets: [...(logo ? [logo] : []), ...screenshots.map((asset, order) => ({ ...asset, order }))],
    accentFromLogo: logo?.traits ? accentOf(logo.traits) : null,
  };
}

export function checkRoom(project: WithAssets, kind: Asset['kind']): void {
  if (kind === 'screenshot' && screenshotsOf(project).length >= MAX_SCREENSHOTS) throw imageProblem('image.tooMany');
}

/** Adds a screenshot after the others, or replaces the logo. A refused file is a Problem that names it. */
export async function addAsset(
  project: Project,
  picked: PickedFile,
  kind: Asset['kind'],
  services: ImageServices,
): Promise<Project> {
  checkRoom(project, kind);
  const screenshots = screenshotsOf(project);
  const { path, width, height, traits } = await importImage(
    picked,
    kind === 'logo' ? kind : 'screenshot',
    projectPaths(project.id).assets,
    services,
  );
  const asset = newAsset({ kind, localUri: path, width, height, traits });
  if (kind === 'screenshot')
    return withAssets(project, logoOf(project), [
      ...screenshots,
      { ...asset, mockup: height > width * 1.2 ? 'phone' : 'browser' },
    ]);
  const branded = withAssets(project, asset, screenshots);
  // A new logo is the later choice, so its colour replaces an override.
  return branded.accentFromLogo ? { ...branded, accentOverride: null } : branded;
}

export function removeAsset(project: Project, id: string): Project {
  const rest = { assets: project.assets.filter((asset) => asset.id !== id) };
  return withAssets(project, logoOf(rest), screenshotsOf(rest));
}

export function moveScreenshot(project: Project, id: string, to: number): Project {
  const screenshots = screenshotsOf(project);
  const moved = screenshots.filter((asset) => asset.id === id);
  const others = screenshots.filter((asset) => asset.id !== id);
  others.splice(clamp(to, 0, others.length), 0, ...moved);
  return withAssets(project, logoOf(project), others);
}

export const setMockup = (project: Project, id: string, mockup: Mockup): Project => ({
  ...project,
  assets: project.assets.map((asset) => (asset.id === id ? { ...asset, mockup } : asset)),
});
