import { readDetails } from '@/features/language';
import { leastMs, placeAssets, TOLERANCE_MS } from '@/features/plan';
import {
  copyOf,
  isChosen,
  isVoiceStale,
  MIN_SCENES,
  type Project,
  type Scene,
  UNSPOKEN,
  withPlanned,
} from '@/features/project';
import { leftOutOf } from '@/features/script';
import { estimateSpeechMs } from '@/features/voice';
import { breathe, sum } from '@/utils';
import { endingOf, setEnding } from './ending';

/** The voice can go a tenth faster. Half of that is kept for the estimate's error. */
const HURRIED = 0.95;
const LEAST_CLOSE_MS = 2000;

/** A scene goes, or else says only `voiceLine`. */
interface Cut {
  scene: Scene;
  voiceLine?: string;
  isFiller?: boolean;
}

/** The least time that the scenes take. */
export const neededMs = (project: Project): number =>
  sum(
    project.scenes.map((scene) => {
      if (isChosen(scene, 'durationMs')) return scene.durationMs;
      const voiceMs = isVoiceStale(project, scene)
        ? estimateSpeechMs(scene.voiceLine, project.language)
        : scene.voiceMs;
      return Math.max(leastMs({ ...scene, voiceMs: HURRIED * voiceMs }), scene.role === 'end' ? LEAST_CLOSE_MS : 0);
    }),
  );

/** Nothing else would name these words if they went: they are not in the idea. */
const isOwn = ({ ownScript }: Project, scene: Scene) => ownScript !== null || scene.timedFor !== null;

function withCuts(project: Project, cuts: readonly Cut[]): Project {
  const scenes = project.scenes.flatMap((scene) => {
    const own = cuts.filter((cut) => cut.scene === scene);
    if (own.some(({ voiceLine }) => voiceLine === undefined)) return [];
    return own[0] ? { ...scene, ...UNSPOKEN, voiceLine: own[0].voiceLine! } : scene;
  });
  return { ...project, scenes };
}

/** All that could be cut, the least loss first. */
async function cutsOf(project: Project): Promise<Cut[]> {
  const { scenes, language, region, productName: name } = project;
  const detailsIn = ({ text, voiceLine }: Scene) => readDetails(`${text}. ${voiceLine}`, language, region);
  const main =
    scenes.find(({ data }) => data?.kind === 'offer') ??
    scenes.find((scene) => detailsIn(scene).some(({ kind }) => kind === 'price' || kind === 'percent')) ??
    scenes.find(({ data }) => data?.kind === 'event');
  const closing = scenes.filter(({ role }) => role === 'end').at(-1) ?? scenes.at(-1);
  // The later of two equals goes first, so the opening is the last to go.
  const open = scenes.filter((scene) => scene !== closing && !scene.locked).reverse();

  const named = leftOutOf(project).texts.length;
  const [filler, plain, detailed]: Scene[][] & Record<0 | 1 | 2, Scene[]> = [[], [], []];
  for (const scene of open.filter((one) => one !== main)) {
    await breathe();
    if (scene.data || detailsIn(scene).length > 0) detailed.push(scene);
    else {
      const tells = isOwn(project, scene) || (name !== null && scene.voiceLine.includes(name));
      (tells || leftOutOf(withCuts(project, [{ scene }])).texts.length > named ? plain : filler).push(scene);
    }
  }
  // A card shows what its voice says, so the voice can do with less.
  const hushed = (scene: Scene): Cut[] => {
    const price = scene === main && scene.data?.rows.find(({ kind }) => kind === 'price')?.text;
    const voiceLine = `${[scene.text.replace(/[.!?؟]$/, ''), price].filter(Boolean).join(language === 'ar' ? '، ' : ', ')}.`;
    const isShorter = scene.text !== '' && voiceLine.length < scene.voiceLine.length;
    return scene.data && isShorter && !isOwn(project, scene) ? [{ scene, voiceLine }] : [];
  };
  return [
    ...filler.map((scene) => ({ scene, isFiller: true })),
    ...detailed.flatMap(hushed),
    ...plain.map((scene) => ({ scene })),
    ...open.filter((scene) => scene === main).flatMap(hushed),
    ...detailed.map((scene) => ({ scene })),
  ];
}

/** Without as much filler, and then speech that a card repeats, as keeps it from fitting. It loses no point. */
export async function withoutSlack(project: Project, fits: (scenes: Scene[]) => boolean): Promise<Project> {
  if (fits(project.scenes)) return project;
  const cuts: Cut[] = [];
  for (const cut of await cutsOf(project)) {
    const isSlack = cut.isFiller ? withCuts(project, cuts).scenes.length > MIN_SCENES : cut.voiceLine !== undefined;
    if (isSlack && !fits(withCuts(project, cuts).scenes)) cuts.push(cut);
  }
  return cuts.length > 0 ? reopened(withCuts(project, cuts)) : project;
}

/** Feeds show the first frame as the cover, so the opening words are there from the start. */
function reopened({ scenes: [first, ...rest], ...project }: Project): Project {
  return placeAssets({ ...project, scenes: [withPlanned(first!, { animationIn: 'none' }), ...rest] });
}

/** A reveal takes seconds before its card can be read, so it gives way where nothing else can. */
function withTimeForClose(project: Project, targetMs: number): Project {
  const isOver = neededMs(project) > targetMs + TOLERANCE_MS;
  if (!isOver || endingOf(project) !== 'reveal' || isChosen(project.scenes.at(-1)!, 'layoutId')) return project;
  const plain = setEnding(project, 'card');
  return neededMs(plain) + TOLERANCE_MS < neededMs(project) ? plain : project;
}

/**
 * The video with as few cuts as make it fit. Filler goes first, then speech that a card repeats, then the weakest points.
 * The offer, the closing card and locked scenes stay, so the video may still be too long.
 */
export async function shortened(project: Project, targetMs: number): Promise<Project> {
  const fits = (cuts: readonly Cut[]) => neededMs(withCuts(project, cuts)) <= targetMs;
  if (fits([])) return project;
  let cuts: Cut[] = [];
  for (const cut of await cutsOf(project)) {
    if (!fits(cuts) && withCuts(project, [...cuts, cut]).scenes.length > 1) cuts.push(cut);
  }
  // A small scene may fit where a large one went, but no filler takes the place of a point.
  const losesPoint = () => cuts.some(({ voiceLine, isFiller }) => voiceLine === undefined && !isFiller);
  for (const cut of [...cuts].reverse()) {
    const others = cuts.filter((other) => other !== cut);
    if (fits(others) && !(cut.isFiller && losesPoint())) cuts = others;
  }

  const { scenes } = withCuts(project, cuts);
  const gone = project.scenes.filter((scene) => !scenes.some(({ id }) => id === scene.id));
  const isNew = (scene: Scene) =>
    !project.cut.some((one) => one.voiceLine === scene.voiceLine && one.text === scene.text);
  const cut = gone
    .filter((scene) => isOwn(project, scene) && isNew(scene) && (scene.voiceLine || scene.text))
    .map((scene) => ({ ...copyOf(scene), at: project.scenes.indexOf(scene) }));
  return withTimeForClose(reopened({ ...project, scenes, cut: [...project.cut, ...cut] }), targetMs);
}
