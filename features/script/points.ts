import { countWords, splitWords, wordSet } from '@/features/language';
import { divide } from './clauses';
import type { Material } from './material';
import { rootsOf, withoutName } from './vocabulary';
import { WORDINGS } from './wording';

const CALLS = wordSet(
  `${Object.values(WORDINGS)
    .map(({ calls }) => calls.replace(/-\S+/g, ''))
    .join(' ')} call buy subscribe follow register reserve donate contact pre ask
    appelez demandez abonnez rendez contactez suivez prenez whatsapp واتساب للحجز للطلب`,
);
const ADDRESS = /\p{L}\.[a-z]{2,}\b|@\w/u;

export const isCallToAction = (text: string): boolean =>
  CALLS.has(splitWords(text)[0]?.key.split('-')[0] ?? '') || ADDRESS.test(text);

/** "Fernly" says nothing, and neither does "the Fernly app" when another sentence names it. */
function saysSomething(text: string, sentences: readonly string[], name: string | null): boolean {
  const isLabel =
    name && text === sentences[0] && text.includes(name) && sentences.slice(1).some((other) => other.includes(name));
  return rootsOf(text).filter((root) => !rootsOf(name ?? '').includes(root)).length > (isLabel ? 1 : 0);
}

/** Divides the longest sentences: those over `longMs` always, and shorter ones while there are fewer than `wanted`. */
export function pointsOf(
  sentences: readonly string[],
  { language, name, msOf }: Material,
  wanted: number,
  longMs: number,
) {
  const points = sentences.filter(
    (text, index) => saysSomething(text, sentences, name) && sentences.indexOf(text) === index,
  );
  // "Meet Fernly" needs what follows it.
  const standsAlone = (part: string) =>
    rootsOf(withoutName(part, name)).length > 0 && countWords(withoutName(part, name)) > 1;
  const whole = new Set<string>();
  for (;;) {
    const longest = points.filter((point) => !whole.has(point)).sort((a, b) => b.length - a.length)[0];
    const isTooLong = msOf(longest ?? '') > longMs;
    if (!longest || (points.length >= wanted && !isTooLong)) return points;
    const parts = divide(longest, language, standsAlone) ?? (isTooLong && divide(longest, language, standsAlone, true));
    if (parts) points.splice(points.indexOf(longest), 1, ...parts);
    else whole.add(longest);
  }
}

const ABOUT_THE_AUTHOR = /^(?:i|i'm|i've|je|j'\w+|انا)$/;

/** What a short video can least do without: the first point, figures and the name. The author's story goes first. */
function importanceOf(point: string, index: number, name: string | null): number {
  return (
    (index === 0 ? 4 : 0) +
    (/\p{Nd}/u.test(point) ? 1.5 : 0) +
    (name && point.includes(name) ? 1 : 0) +
    (isCallToAction(point) ? 1 : 0) -
    (splitWords(point).some(({ key }) => ABOUT_THE_AUTHOR.test(key)) ? 2 : 0) +
    rootsOf(point).length / Math.max(6, countWords(point)) -
    index / 100
  );
}

/** The points in their order, less the weakest, for as long as they are `tooMany`. */
export function withoutWeakest(
  points: readonly string[],
  name: string | null,
  tooMany: (kept: string[]) => boolean,
): string[] {
  const scores = new Map(points.map((point, index) => [point, importanceOf(point, index, name)]));
  const kept = [...points];
  while (tooMany(kept)) {
    const keptScores = kept.map((point) => scores.get(point)!);
    kept.splice(keptScores.indexOf(Math.min(...keptScores)), 1);
  }
  return kept;
}

/** At most `count` points, in their order. Neighbours are joined, up to `joinedMs`, before any is left out. */
export function fewerPoints(
  points: string[],
  { language, name, msOf }: Material,
  count: number,
  joinedMs: number,
): string[] {
  const kept = [...points];
  const lengths = points.map(msOf);
  while (kept.length > count) {
    const pairs = lengths.slice(1).map((ms, index) => ms + lengths[index]!);
    const at = pairs.indexOf(Math.min(...pairs));
    if (at < 0 || pairs[at]! > joinedMs) break;
    const mark = language === 'ar' ? '،' : /^\p{Lu}/u.test(kept[at + 1]!) ? '.' : ',';
    kept.splice(at, 2, `${kept[at]!.replace(/([^.!?؟])$/, `$1${mark}`)} ${kept[at + 1]}`);
    lengths.splice(at, 2, pairs[at]!);
  }
  return withoutWeakest(kept, name, ({ length }) => length > count);
}
