import { PALETTES } from '@/features/drawing';
import { ANIMATIONS, BACKGROUNDS, CAPTION_STYLES, LAYOUTS, REVEALS, STYLES, TRANSITIONS } from '@/features/motion';
import { isVoiceStale, openFromFolder, type Project, unreadable, UNSPOKEN } from '@/features/project';
import { VOICES } from '@/features/voice';
import type { Files } from '@/services/files';

const SCENE_CATALOGS = {
  layoutId: LAYOUTS,
  animationIn: ANIMATIONS,
  animationOut: ANIMATIONS,
  transitionId: TRANSITIONS,
  backgroundId: BACKGROUNDS,
  captionStyle: CAPTION_STYLES,
};

function checkId(path: string, id: string | null, catalog: readonly { id: string }[]) {
  const ids = catalog.map((entry) => entry.id);
  if (id === null || !ids.includes(id)) throw unreadable(`${path} is ${id}, and must be one of ${ids.join(', ')}`);
}

function checkIds({ stylePackId, paletteId, revealId, voiceId, language, scenes }: Project) {
  checkId('stylePackId', stylePackId, STYLES);
  if (paletteId !== null) checkId('paletteId', paletteId, PALETTES);
  if (revealId !== null) checkId('revealId', revealId, REVEALS);
  if (voiceId !== null)
    checkId(
      'voiceId',
      voiceId,
      VOICES.filter((voice) => voice.language === language),
    );
  scenes.forEach((scene, index) => {
    for (const [field, catalog] of Object.entries(SCENE_CATALOGS)) {
      checkId(`scenes[${index}].${field}`, scene[field as keyof typeof SCENE_CATALOGS], catalog);
    }
  });
}

/** Opens a saved video, which may have been edited by hand, as the project `id`. */
export async function openSavedProject(folder: Files, files: Files, id: string): Promise<Project> {
  const project = await openFromFolder(folder, files, id);
  if (project.scenes.length === 0) throw unreadable('it has no scenes');
  checkIds(project);
  const scenes = project.scenes.map((scene) =>
    isVoiceStale(project, scene) && !scene.vocalizedByUser ? { ...scene, ...UNSPOKEN } : scene,
  );
  return { ...project, scenes };
}
