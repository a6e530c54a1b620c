import { PALETTES } from '@/features/drawing';
import { ANIMATIONS, BACKGROUNDS, CAPTION_STYLES, LAYOUTS, REVEALS, STYLES, TRANSITIONS } from '@/features/motion';
import {
  type Asset,
  isVoiceStale,
  openFromFolder,
  type Project,
  readSaved,
  type Scene,
  unreadable,
  UNSPOKEN,
} from '@/features/project';
import { createWav, samplesIn, VOICES } from '@/features/voice';
import type { Files } from '@/services/files';
import { readHeader } from '@/services/images';
import type { Platform } from './types';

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

type Tools = Pick<Platform, 'files' | 'images'>;

/** A picture is decoded only to see that it can be. */
const GLIMPSE_SIDE = 256;
/** A clip's file can differ from its stored length by rounding. */
const CLIP_SLACK_MS = 20;

/** Whether the file is a WAV as the voice wrote it, of the length that the scene was timed to. */
async function hasWholeClip({ voiceAudioUri: path, voiceMs }: Scene, files: Files) {
  if (path === null) return true;
  const size = (await files.size(path)) ?? 0;
  const headerBytes = createWav(0).bytes.length;
  const length = Math.floor((size - headerBytes) / 2);
  if (length < 0 || Math.abs(length - samplesIn(voiceMs)) > samplesIn(CLIP_SLACK_MS)) return false;
  const header = createWav(length).bytes;
  return (await files.readRange(path, 0, headerBytes)).every((byte, at) => byte === header[at]);
}

async function isDrawable({ localUri: path }: Asset, { files, images }: Tools) {
  const header = readHeader(await files.read(path));
  if (!header) return false;
  const scale = Math.min(1, GLIMPSE_SIDE / Math.max(header.width, header.height));
  return images.pixels({ ...header, path }, scale).then(Boolean, () => false);
}

/** Opens a saved video, which may have been edited by hand, as the project `id`. A damaged clip is spoken again. */
export async function openSavedProject(folder: Files, tools: Tools, id: string): Promise<Project> {
  const project = await openFromFolder(folder, tools.files, id);
  if (project.scenes.length === 0) throw unreadable('it has no scenes');
  checkIds(project);
  for (const [index, asset] of project.assets.entries()) {
    if (await isDrawable(asset, tools)) continue;
    throw unreadable(`${(await readSaved(folder))!.assets[index]!.localUri} is cut off, or is no picture`);
  }
  const scenes = project.scenes.map(async (scene) => {
    if (!isVoiceStale(project, scene) && (await hasWholeClip(scene, tools.files))) return scene;
    return scene.vocalizedByUser ? { ...scene, spokenFrom: null } : { ...scene, ...UNSPOKEN };
  });
  return { ...project, scenes: await Promise.all(scenes) };
}
