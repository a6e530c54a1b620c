import type { Film, Op } from '@/features/drawing';
import { type Project, type Scene, sceneStarts, totalMs } from '@/features/project';
import type { Painter } from '@/services/painter';
import { clamp, digestOf } from '@/utils';
import { carrying } from './carry';
import { FRAMES } from './frame';
import { layoutOf } from './layouts';
import { schemesOf } from './schemes';
import { momentIn, prepareShot, type Shot, type ShotPlan } from './shot';
import { styleById } from './styles';
import { createShaper, fontFilesOf } from './text';
import { transitionById } from './transitions';
import type { Moment } from './types';

/** Raise it when the same project would be drawn differently, so that cached parts of exports are made again. */
const DESIGN_VERSION = 5;

function plansOf(project: Project): ShotPlan[] {
  const style = styleById(project.stylePackId);
  const schemeFor = schemesOf(project, style);
  const { language, region, productName, linkUrl, revealId, aspectRatio, assets } = project;
  const look = { language, region, productName, linkUrl, revealId, stylePackId: style.id };
  return project.scenes.map((scene, index) => {
    const { closing, mockup, photos, ground } = layoutOf(scene);
    const kind = mockup ? 'screenshot' : photos && 'photo';
    const shown = scene.assetIds.flatMap((id) => assets.filter((asset) => asset.id === id && asset.kind === kind));
    return {
      // A device with nothing of the user's in it would show an app that does not exist.
      scene: kind && shown.length === 0 ? { ...scene, layoutId: 'headline' } : scene,
      project: closing ? look : { ...look, linkUrl: null, revealId: null },
      aspect: aspectRatio,
      opens: index === 0,
      colors: ground && shown.length > 0 ? ground(schemeFor(0)) : schemeFor(closing ? 0 : scene.seed),
      ownColors: schemeFor(0),
      logo: (closing && assets.find(({ kind }) => kind === 'logo')) || null,
      screenshots: mockup ? shown : [],
      photos: photos ? shown : [],
    };
  });
}

/** Gives the moment of a scene, by its index, that a sound may mark. It needs no fonts and no pictures. */
export function momentsOf(project: Project): (index: number) => Moment | null {
  const plans = plansOf(project);
  return (index) => momentIn(plans[index]!);
}

/** Leaves out what changes no frame of the scene itself. */
function seenOf({ scene, ...plan }: ShotPlan) {
  const {
    id,
    locked,
    transitionId,
    voiceAudioUri,
    voiceLineVocalized,
    vocalizedByUser,
    voiceMs,
    spokenFrom,
    ...shown
  } = scene;
  return { ...plan, shown };
}

/** Each straddles the cut that ends its scene, and takes nothing from the video's length. */
export function changesOf(scenes: readonly Scene[]) {
  const cuts = sceneStarts(scenes);
  return scenes.slice(0, -1).map((scene, index) => {
    const transition = transitionById(scene.transitionId);
    const lengthMs = Math.min(transition.durationMs, 0.6 * scene.durationMs, 0.6 * scenes[index + 1]!.durationMs);
    return { transition, lengthMs, startMs: cuts[index + 1]! - lengthMs / 2, endMs: cuts[index + 1]! + lengthMs / 2 };
  });
}

/** Names all that a project shows, with no painter. */
export const filmDigest = (project: Project): string =>
  digestOf([plansOf(project).map(seenOf), project.scenes.slice(0, -1).map((scene) => scene.transitionId)]);

/** Loads the fonts and pictures. Each scene is set when its first frame is asked for. */
export async function openFilm(project: Project, painter: Painter): Promise<Film> {
  const { scenes } = project;
  const { width, height } = FRAMES[project.aspectRatio];
  const rtl = project.language === 'ar';
  const plans = plansOf(project);
  const pictures = plans.flatMap(({ logo, screenshots, photos }) => [
    ...(logo ? [logo] : []),
    ...screenshots,
    ...photos,
  ]);
  await painter.load({
    fonts: fontFilesOf(Object.values(styleById(project.stylePackId).faces)),
    images: [...new Set(pictures.map((asset) => asset.localUri))],
  });

  const shape = createShaper(painter, rtl);
  const cuts = sceneStarts(scenes);
  const durationMs = totalMs(scenes);
  const shots: Shot[] = [];
  const shotOf = (index: number) => (shots[index] ??= prepareShot(plans[index]!, shape));
  const shotAt = (index: number, timeMs: number) => shotOf(index).frame(timeMs - cuts[index]!);
  const changes = changesOf(scenes);
  const drawers: ReturnType<typeof carrying>[] = [];

  function frame(askedMs: number): readonly Op[] {
    if (scenes.length === 0) return [];
    const timeMs = clamp(askedMs, 0, durationMs);
    const upcoming = changes.findIndex(({ endMs }) => timeMs < endMs);
    const index = upcoming < 0 ? changes.length : upcoming;
    const change = changes[index];
    if (!change || timeMs < change.startMs) return shotAt(index, timeMs);
    const { transition, startMs, endMs, lengthMs } = change;
    const setting = { width, height, direction: rtl ? -1 : 1, colors: plans[index]!.colors } as const;
    drawers[index] ??= carrying(shotAt(index, startMs), shotAt(index + 1, endMs), (from, to, progress) =>
      transition.draw({ ...setting, from, to, progress }),
    );
    return drawers[index](shotAt(index, timeMs), shotAt(index + 1, timeMs), (timeMs - startMs) / lengthMs);
  }

  function fingerprint(fromMs: number, toMs: number): string {
    const overlaps = (startMs: number, endMs: number) => startMs < toMs && endMs > fromMs;
    return digestOf([
      DESIGN_VERSION,
      toMs - fromMs,
      plans.flatMap((plan, index) =>
        overlaps(changes[index - 1]?.startMs ?? -Infinity, changes[index]?.endMs ?? Infinity)
          ? [[cuts[index]! - fromMs, seenOf(plan)]]
          : [],
      ),
      changes
        .filter(({ startMs, endMs }) => overlaps(startMs, endMs))
        .map(({ transition, startMs, lengthMs }) => [transition.id, startMs - fromMs, lengthMs]),
    ]);
  }

  const posterMs = (index: number) => (scenes[index] ? cuts[index]! + shotOf(index).posterMs : 0);
  return { width, height, durationMs, cuts, frame, fingerprint, posterMs };
}
