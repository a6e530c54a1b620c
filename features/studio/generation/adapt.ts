import { reviewClaims } from '@/features/claims';
import { shortened, spareLines, withLines, withWhatFits } from '@/features/editing';
import type { Language } from '@/features/language';
import { isCrowded } from '@/features/plan';
import {
  type AspectRatio,
  type Claim,
  type Project,
  projectProblem,
  totalMs,
  UNSPOKEN,
  withAutomatic,
} from '@/features/project';
import { takesMoreLines, translateScenes, writeMoreLines } from '@/features/script';
import type { AiEngine } from '@/services/ai';
import { narrate } from './narrate';
import { catchUp } from './preview';
import type { GenerationOptions, MediaTools } from './types';

/** What is not named stays as it is. */
export interface Version {
  seconds?: number;
  language?: Language;
  aspectRatio?: AspectRatio;
}

export interface AdaptTools extends MediaTools {
  hasEngine(language: Language): Promise<boolean>;
  /** Rejects when there is no language model, and frees it afterwards. */
  withEngine<T>(
    language: Language,
    signal: AbortSignal | undefined,
    work: (engine: AiEngine) => Promise<T>,
  ): Promise<T>;
}

/** What the idea had no time for comes first, and then lines that state nothing. With no model, the scenes last longer. */
async function lengthened(
  given: Project,
  targetMs: number,
  tools: AdaptTools,
  { signal, onProgress }: GenerationOptions,
) {
  const project = await withWhatFits(given, targetMs);
  const count = takesMoreLines(project) ? spareLines(project, targetMs) : 0;
  if (count === 0 || !(await tools.hasEngine(project.language))) return project;
  onProgress?.({ step: 'script', fraction: 0, scenes: project.scenes });
  const write = (engine: AiEngine) => writeMoreLines(project, count, engine, signal);
  return withLines(project, await tools.withEngine(project.language, signal, write));
}

/** A figure that the user vouched for needs no second word for being translated. */
function claimsAfter(before: Project, after: Project): Claim[] {
  const earlier = reviewClaims(before);
  const digitsOf = ({ span }: Claim) => span.replace(/\D/g, '');
  return reviewClaims({ ...after, claims: [] }).map((claim) => {
    const isSame = (one: Claim) =>
      one.sceneId === claim.sceneId &&
      one.field === claim.field &&
      one.kind === claim.kind &&
      digitsOf(one) === digitsOf(claim);
    const vouched = earlier.find((one) => isSame(one) && one.state === 'confirmed');
    return vouched ? { ...claim, state: 'confirmed', note: vouched.note } : claim;
  });
}

async function translated(project: Project, language: Language, tools: AdaptTools, options: GenerationOptions) {
  const { signal, onProgress } = options;
  // A missing voice is found out before the model's long work.
  const voiceId = await tools.voiceFor({ ...project, language, voiceId: null });
  const report = (done: number) =>
    onProgress?.({ step: 'script', fraction: done / project.scenes.length, scenes: project.scenes });
  const { scenes } = await tools.withEngine(language, signal, (engine) => {
    report(0);
    return translateScenes(project.scenes, project, language, engine, {
      signal,
      onScenes: ({ length }) => report(length),
    });
  });
  const unspoken = scenes.map((scene) => ({ ...scene, ...UNSPOKEN }));
  const after = withAutomatic({ ...project, language, scenes: unspoken }, 'voiceId', voiceId);
  return { ...after, claims: claimsAfter(project, after) };
}

/** A finished video at another length, in another language or in another shape, with its design and edits. */
export async function adapt(source: Project, version: Version, tools: AdaptTools, options: GenerationOptions = {}) {
  if (source.step !== null) throw projectProblem('project.notReady', {}, 'input');
  const { seconds, language = source.language, aspectRatio = source.aspectRatio } = version;
  const targetMs = seconds === undefined ? null : 1000 * seconds;
  let project: Project = { ...source, aspectRatio };
  if (targetMs !== null) {
    const isLonger = targetMs > totalMs(source.scenes);
    project = await (isLonger ? lengthened(project, targetMs, tools, options) : shortened(project, targetMs));
  }
  if (language !== source.language) {
    project = await translated(project, language, tools, options);
    if (targetMs !== null) project = await shortened(project, targetMs);
  }
  if (targetMs !== null || language !== source.language) {
    const keptMs = source.targetSeconds === null ? null : totalMs(source.scenes);
    project = await narrate(
      { ...project, targetSeconds: seconds ?? source.targetSeconds },
      targetMs ?? keptMs,
      tools,
      options,
    );
  }
  project = await catchUp(project, tools, options);
  if (isCrowded(project)) options.onNotice?.({ kind: 'crowded' });
  return { ...project, claims: reviewClaims(project) };
}
