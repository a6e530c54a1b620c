import { MAX_SCENES, MIN_SCENES, type Project, type SceneCopy } from '@/features/project';
import { sum } from '@/utils';
import { budgetFor, speechMsOf } from './budget';
import { isWrittenIn, type Material, materialOf } from './material';
import { fewerPoints, isCallToAction, pointsOf, withoutWeakest } from './points';
import { scriptProblem } from './problem';
import { scenesFrom } from './scene-copy';
import { asSentence, spellName } from './tidy';

/** With less speech than this, the video would be mostly silence. */
const SPARSEST_FILL = 0.18;
/** In French and Arabic, a lesson's topic is already worded as its question. */
const ASKS = /^(?:comment|pourquoi|كيف|لماذا|هل) [^.!?؟]*\.?$/i;

export const ownLine = (text: string, { language, name }: Material): string =>
  asSentence(spellName(ASKS.test(text) ? `${text}?` : text, name), language, name);

function ownLines(material: Material, targetSeconds: number | null): string[] {
  const { language, name, tagline, kind } = material;
  const budget = budgetFor(targetSeconds, material);
  const speakable = (texts: string[]) => texts.filter((text) => isWrittenIn(language, text, name));
  const typed = speakable(material.sentences);
  const signature = kind === 'promo' ? name : null;
  const closing = tagline ?? (isCallToAction(typed[typed.length - 1] ?? '') ? typed.pop()! : signature);
  const fixed = closing ? [closing] : [];
  const fromPage = speechMsOf(typed, language) < budget.leastMs ? speakable(material.page) : [];

  const shareMs = budget.aimMs / budget.scenes;
  let points = pointsOf([...typed, ...fromPage], material, budget.scenes - fixed.length, 1.7 * shareMs);
  points = withoutWeakest(
    points,
    name,
    (kept) => kept.length + fixed.length > MIN_SCENES && sum([...kept, ...fixed].map(material.msOf)) > budget.mostMs,
  );
  // A length that we choose ourselves follows the sentences.
  points = fewerPoints(points, material, (targetSeconds ? budget.scenes : MAX_SCENES) - fixed.length, Infinity);
  const lines = [...points, ...fixed];
  const isUnsaid = !lines.some((line) => line.includes(name ?? ''));
  const wanted = targetSeconds ? budget.scenes : isUnsaid ? MAX_SCENES : MIN_SCENES;
  const isSigned = signature && closing !== signature && lines.length < wanted;
  return [...lines, ...(isSigned && !tagline ? [signature] : [])].map((text) => ownLine(text, material));
}

/** Null when the idea says too little. */
export function ownScenes(material: Material, targetSeconds: number | null): SceneCopy[] | null {
  const lines = ownLines(material, targetSeconds);
  const leastMs = SPARSEST_FILL * budgetFor(targetSeconds, material).videoMs;
  if (lines.length < MIN_SCENES || speechMsOf(lines, material.language) < leastMs) return null;
  return scenesFrom(
    lines.map((voiceLine) => ({ text: '', voiceLine, picture: '' })),
    material,
  );
}

/** A script with no model: the idea's own sentences, and its page's, divided or left out to suit the length. */
export function arrangeOwnWords(project: Project): { scenes: SceneCopy[] } {
  const scenes = ownScenes(materialOf(project), project.targetSeconds);
  if (!scenes) throw scriptProblem('script.tooLittle', {}, 'input');
  return { scenes };
}
