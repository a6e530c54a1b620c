import { MIN_SCENES, type Project, type SceneCopy } from '@/features/project';
import type { AiEngine, TokenCount } from '@/services/ai';
import { clamp, stopIfCancelled, sum } from '@/utils';
import { type Budget, budgetFor } from './budget';
import { type Attempt, openLineWriter, type LineBudget } from './line-writer';
import { materialOf } from './material';
import { type Beat, freeBeat, outline } from './outline';
import { ownScenes } from './own-words';
import { scriptProblem } from './problem';
import { recut } from './recut';
import { type WrittenLine, scenesFrom } from './scene-copy';

export interface WriteOptions {
  signal?: AbortSignal;
  /** Called with all the scenes so far, each time that one is finished. */
  onScenes?(scenes: SceneCopy[]): void;
}

export interface Script {
  scenes: SceneCopy[];
  /** Rewrites included. */
  tokens: TokenCount;
  attempts: Attempt[];
  /** How many lines are the user's own, because the model's did not pass. */
  ownLines: number;
}

/** After this many scenes in a row without a usable line, the model is not asked again. */
const PATIENCE = 4;
/** Scenes that may be tried beyond the outline, in place of those that failed or fell short. */
const SPARE_BEATS = 7;
/** Below this share of speech, more lines are written. It leaves room for the estimate's error above 70%. */
const TOPPED_UP_FILL = 0.73;
/** Below this share of speech, a script is not worth a video. */
const USABLE_FILL = 0.5;
/** The lines still to come are never squeezed below this share of their time. */
const SQUEEZE = 0.85;

/** Shares out the time that is left, so that each line makes up for those before it. */
function roomFor(beat: Beat, later: readonly Beat[], spentMs: number, budget: Budget): LineBudget {
  const usualMs = budget.aimMs / budget.scenes;
  const laterWeight = sum(later.map(({ weight }) => weight));
  const unitMs = Math.min((budget.aimMs - spentMs) / (beat.weight + laterWeight), 1.4 * usualMs);
  // Early on, a short line can be made up for. Near the end, each has to bring its share of what is missing.
  const owedMs = ((budget.leastMs - spentMs) * beat.weight) / (beat.weight + 1.2 * laterWeight);
  const aimMs = Math.max(Math.max(unitMs, 0.6 * usualMs) * beat.weight, Math.min(owedMs / 0.9, 1.8 * usualMs));
  // The user's points come first: a scene of the model's own can shrink or go to make room for one.
  const reserved = later.map(({ job, point, pointMs, weight }) => {
    const squeezedMs = SQUEEZE * Math.min(unitMs, usualMs) * weight;
    if (point) return Math.max(squeezedMs, Math.min(pointMs, weight * usualMs));
    return beat.point && job !== 'close' ? 0 : squeezedMs;
  });
  const mostMs = Math.max(aimMs, budget.mostMs - spentMs - sum(reserved));
  return {
    leastMs: clamp(owedMs, 0.6 * aimMs, 0.9 * aimMs),
    aimMs,
    longMs: Math.min(mostMs, 1.5 * Math.max(aimMs, usualMs)),
    mostMs,
  };
}

export async function writeScript(project: Project, engine: AiEngine, options: WriteOptions = {}): Promise<Script> {
  const { signal, onScenes } = options;
  const material = materialOf(project);
  const { name, msOf } = material;
  const budget = budgetFor(project.targetSeconds, material);
  const shareMs = budget.aimMs / budget.scenes;
  const writer = openLineWriter(material, engine, { seed: project.seed, shareMs, signal });

  const beats = outline(material, budget);
  const scenes: WrittenLine[] = [];
  let shown: SceneCopy[] = [];
  const spentMs = () => sum(scenes.map(({ voiceLine }) => msOf(voiceLine)));
  let [ownLines, failures, spare] = [0, 0, SPARE_BEATS];

  for (let beat = beats.shift(); beat && !writer.isOutOfDepth(); beat = beats.shift()) {
    stopIfCancelled(signal);
    const isTrusted = failures < PATIENCE;
    const hasRoom = scenes.length + 1 < budget.scenes && spentMs() + (beat.weight + 0.7) * shareMs < budget.mostMs;
    if (beat.job === 'close' && isTrusted && hasRoom && spare-- > 0) {
      beats.unshift(freeBeat('tell'), beat);
      continue;
    }

    const owedMs = sum(beats.map(({ job, point, pointMs }) => (point ? pointMs : job === 'close' ? 0.6 * shareMs : 0)));
    const isFiller =
      !beat.point && (beat.job === 'tell' || beat.job === 'expand') && scenes.length + beats.length >= MIN_SCENES;
    if (isFiller && spentMs() + owedMs + 0.6 * shareMs > budget.mostMs) continue;

    const asked = writer.attempts.length;
    const draft = await writer.write(beat, roomFor(beat, beats, spentMs(), budget), beats, isTrusted ? undefined : 0);
    if (writer.attempts.length > asked) failures = draft && !draft.isOwn ? 0 : failures + 1;
    if (draft?.isOwn && !beat.verbatim) ownLines++;
    const words = draft ?? (beat.job === 'close' && name ? { text: name, voiceLine: `${name}.`, picture: '' } : null);
    if (!words) continue;
    scenes.push(words);
    shown = scenesFrom(scenes, material, beat.job === 'close' ? scenes.length : Infinity, shown);
    onScenes?.(shown);
  }

  const isShort = () => project.targetSeconds !== null && spentMs() < TOPPED_UP_FILL * budget.videoMs;
  while (isShort() && scenes.length >= MIN_SCENES && failures < PATIENCE && !writer.isOutOfDepth() && spare-- > 0) {
    const beat = freeBeat('tell');
    const room = roomFor(beat, [], Math.max(spentMs(), budget.aimMs - shareMs), budget);
    const draft = await writer.write(beat, room);
    failures = draft ? 0 : failures + 1;
    if (draft) scenes.splice(-1, 0, draft);
  }

  const { attempts } = writer;
  const count = (key: keyof TokenCount) => sum(attempts.map(({ tokens }) => tokens[key]));
  const tokens = { prompt: count('prompt'), generated: count('generated') };
  if (!writer.isOutOfDepth() && scenes.length >= MIN_SCENES && spentMs() >= USABLE_FILL * budget.videoMs) {
    return { scenes: scenesFrom(recut(scenes, budget.scenes, material), material), tokens, attempts, ownLines };
  }
  const own = ownScenes(material, project.targetSeconds);
  if (!own) throw scriptProblem(writer.isOutOfDepth() ? 'script.language' : 'script.unusable');
  onScenes?.(own);
  return { scenes: own, tokens, attempts, ownLines: own.length };
}
