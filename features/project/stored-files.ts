import type { Project, Scene } from './types';

/** The stored paths that a project cannot do without: its images and its clips, those kept for undo too. */
export function storedFilesOf(project: Project): string[] {
  const scenes = [...project.scenes, ...(project.undoSnapshot?.scenes ?? [])];
  const clips = scenes.flatMap((scene) => scene.voiceAudioUri ?? []);
  return [...new Set([...project.assets.map((asset) => asset.localUri), ...clips])];
}

export function withMovedFiles(project: Project, move: (path: string) => string): Project {
  const moveClips = (scenes: Scene[]) =>
    scenes.map((scene) => ({ ...scene, voiceAudioUri: scene.voiceAudioUri && move(scene.voiceAudioUri) }));
  return {
    ...project,
    assets: project.assets.map((asset) => ({ ...asset, localUri: move(asset.localUri) })),
    scenes: moveClips(project.scenes),
    undoSnapshot: project.undoSnapshot && { ...project.undoSnapshot, scenes: moveClips(project.undoSnapshot.scenes) },
  };
}
