import type { AssetKind } from './kinds';
import type { Asset, Project } from './types';

type WithAssets = Pick<Project, 'assets'>;

export const ofKind = ({ assets }: WithAssets, kind: AssetKind): Asset[] =>
  assets.filter((asset) => asset.kind === kind).sort((a, b) => a.order - b.order);

export const logoOf = (project: WithAssets): Asset | null => ofKind(project, 'logo')[0] ?? null;
export const screenshotsOf = (project: WithAssets): Asset[] => ofKind(project, 'screenshot');
export const photosOf = (project: WithAssets): Asset[] => ofKind(project, 'photo');
