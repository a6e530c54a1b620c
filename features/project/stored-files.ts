import type { Project } from './types';

/** The stored paths that a project cannot do without: its images, its clips and the user's music. */
export function storedFilesOf({ assets, scenes, ownMusic }: Project): string[] {
  const clips = scenes.flatMap((scene) => scene.voiceAudioUri ?? []);
  return [...new Set([...[...assets, ...(ownMusic ? [ownMusic] : [])].map((file) => file.localUri), ...clips])];
}

export const withMovedFiles = (project: Project, move: (path: string) => string): Project => ({
  ...project,
  assets: project.assets.map((asset) => ({ ...asset, localUri: move(asset.localUri) })),
  ...(project.ownMusic && { ownMusic: { ...project.ownMusic, localUri: move(project.ownMusic.localUri) } }),
  scenes: project.scenes.map((scene) => ({
    ...scene,
    voiceAudioUri: scene.voiceAudioUri && move(scene.voiceAudioUri),
  })),
});
