import {
  type Asset,
  ASSET_KINDS,
  type AssetKind,
  logoOf,
  MAX_PHOTOS,
  MAX_SCREENSHOTS,
  type Mockup,
  newAsset,
  ofKind,
  photosOf,
  type PictureKind,
  type Project,
  projectPaths,
  screenshotsOf,
} from '@/features/project';
import { clamp } from '@/utils';
import { accentOf, photoColors } from './accent';
import { imageProblem, type ImageServices, importImage, type ImportOptions, type PickedFile } from './import';

type WithAssets = Pick<Project, 'assets'>;

/** Numbers the assets of each kind in the order that they are given, and takes the accent from them. */
function withAssets(project: Project, given: readonly Asset[]): Project {
  const assets = ASSET_KINDS.flatMap((kind) =>
    given.filter((asset) => asset.kind === kind).map((asset, order) => ({ ...asset, order })),
  );
  const logo = logoOf({ assets });
  return {
    ...project,
    assets,
    accentFromLogo: logo?.traits ? accentOf(logo.traits) : null,
    accentFromPhotos: logo ? null : (photoColors(photosOf({ assets }))[0] ?? null),
  };
}

const allBut = (project: WithAssets, isLeft: (asset: Asset) => boolean) =>
  ASSET_KINDS.flatMap((kind) => ofKind(project, kind)).filter((asset) => !isLeft(asset));

const changed = (project: Project, id: string, fields: Partial<Asset>): Project => ({
  ...project,
  assets: project.assets.map((asset) => (asset.id === id ? { ...asset, ...fields } : asset)),
});

const asKind = (asset: Asset, kind: AssetKind): Asset => ({
  ...asset,
  kind,
  mockup: kind !== 'screenshot' ? null : asset.height > asset.width * 1.2 ? 'phone' : 'browser',
});

export function checkRoom(project: WithAssets, kind: AssetKind): void {
  if (kind === 'screenshot' && screenshotsOf(project).length >= MAX_SCREENSHOTS) throw imageProblem('image.tooMany');
  if (kind === 'photo' && photosOf(project).length >= MAX_PHOTOS) throw imageProblem('image.tooManyPhotos');
}

/** Adds a picture after the others of its kind, or replaces the logo. A refused file is a Problem that names it. */
export async function addAsset(
  project: Project,
  picked: PickedFile,
  addedAs: AssetKind,
  services: ImageServices,
  options?: ImportOptions,
): Promise<Project> {
  checkRoom(project, addedAs);
  const { path, format, ...found } = await importImage(
    picked,
    addedAs,
    projectPaths(project.id).assets,
    services,
    options,
  );
  const asset = newAsset({ ...found, localUri: path });
  if (addedAs !== 'logo') {
    // A guess never costs the user a picture that there is room for.
    const isFull = ofKind(project, found.kind).length >= (found.kind === 'photo' ? MAX_PHOTOS : MAX_SCREENSHOTS);
    return withAssets(project, [...allBut(project, () => false), asKind(asset, isFull ? addedAs : found.kind)]);
  }
  const branded = withAssets(project, [asset, ...allBut(project, ({ kind }) => kind === 'logo')]);
  // A new logo is the later choice, so its colour replaces an override.
  return branded.accentFromLogo ? { ...branded, accentOverride: null } : branded;
}

export const removeAsset = (project: Project, id: string): Project =>
  withAssets(
    project,
    allBut(project, (asset) => asset.id === id),
  );

/** To that place among the pictures of its kind. */
export function movePicture(project: Project, id: string, to: number): Project {
  const moved = project.assets.find((asset) => asset.id === id);
  if (!moved) return project;
  const alike = ofKind(project, moved.kind).filter((asset) => asset !== moved);
  alike.splice(clamp(to, 0, alike.length), 0, moved);
  return withAssets(project, [...allBut(project, ({ kind }) => kind === moved.kind), ...alike]);
}

/** Makes a photo the last of the screenshots, or a screenshot the last of the photos. */
export function setKind(project: Project, id: string, kind: PictureKind): Project {
  const picture = project.assets.find((asset) => asset.id === id);
  if (!picture || picture.kind === kind) return project;
  checkRoom(project, kind);
  return withAssets(project, [...allBut(project, (asset) => asset === picture), asKind(picture, kind)]);
}

export const setMockup = (project: Project, id: string, mockup: Mockup): Project => changed(project, id, { mockup });

export const setFocus = (project: Project, id: string, { x, y }: NonNullable<Asset['focus']>): Project =>
  changed(project, id, { focus: { x: clamp(x, 0, 1), y: clamp(y, 0, 1) } });

/** With a logo that is imported already, or with none. */
export const withLogo = (project: Project, logo: Asset | null): Project =>
  withAssets(project, [...(logo ? [logo] : []), ...allBut(project, ({ kind }) => kind === 'logo')]);
