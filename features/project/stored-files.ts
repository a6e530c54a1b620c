import type { Project } from './types';

/** The stored paths that a project cannot do without: its images and its clips. */
export function storedFilesOf({ assets, scenes }: Project): string[] {
  const clips = scenes.flatMap((scene) => scene.voiceAudioUri ?? []);
  return [...new Set([...assets.map((asset) => asset.localUri), ...clips])];
}

export const withMovedFiles = (project: Project, move: (path: string) => string): Project => ({
  ...project,
  assets: project.assets.map((asset) => ({ ...asset, localUri: move(asset.localUri) })),
  scenes: project.scenes.map((scene) => ({
    ...scene,
    voiceAudioUri: scene.voiceAudioUri && move(scene.voiceAudioUri),
  })),
});
