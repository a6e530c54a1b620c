import { drawThumbnail } from '@/features/motion';
import { coverSpeech, placeAssets } from '@/features/plan';
import { type Project, projectPaths, projectProblem, totalMs } from '@/features/project';
import type { Files } from '@/services/files';
import { speakStale } from './narrate';
import type { GenerationOptions, MediaTools } from './types';

/** A clip that is gone is spoken again. An image that is gone is left out, with a notice. */
async function withoutLostFiles(project: Project, files: Files, options: GenerationOptions): Promise<Project> {
  const lost = new Set<string>();
  for (const path of [
    ...project.assets.map((asset) => asset.localUri),
    ...project.scenes.map((s) => s.voiceAudioUri),
  ]) {
    if (path && (await files.size(path)) === null) lost.add(path);
  }
  const scenes = project.scenes.map((scene) =>
    lost.has(scene.voiceAudioUri ?? '') ? { ...scene, spokenFrom: null } : scene,
  );
  const assets = project.assets.filter((asset) => !lost.has(asset.localUri));
  if (assets.length === project.assets.length) return { ...project, scenes };
  options.onNotice?.({ kind: 'assetMissing' });
  return placeAssets({ ...project, scenes, assets });
}

async function withoutLostMusic(project: Project, files: Files, options: GenerationOptions): Promise<Project> {
  const { music, ownMusic } = project;
  if (!ownMusic || (await files.size(ownMusic.localUri)) !== null) return project;
  if (music === 'own') options.onNotice?.({ kind: 'musicMissing' });
  return { ...project, ownMusic: null, music: music === 'own' ? 'none' : music };
}

/** Brings the sound up to date with the user's edits. A scene grows to hold its line, and no other changes. */
export async function catchUp(project: Project, tools: MediaTools, options: GenerationOptions): Promise<Project> {
  if (project.scenes.length === 0) throw projectProblem('project.notReady');
  const found = await withoutLostMusic(project, tools.files, options);
  const voiced = await speakStale(await withoutLostFiles(found, tools.files, options), tools, options);
  return { ...voiced, scenes: coverSpeech(voiced.scenes, totalMs(voiced.scenes)) };
}

export async function saveThumbnail(project: Project, { files, painter }: MediaTools): Promise<void> {
  await files.write(projectPaths(project.id).thumbnail, await drawThumbnail(project, painter));
}
