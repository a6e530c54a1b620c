import { countWords } from '@/features/language';
import { divide } from '../clauses';
import type { Material } from '../material';
import { rootsOf, withoutName } from '../vocabulary';
import { plainPoint, type Point } from './clause';

const LONG_MS = 6000;

/** Divides the longest points: those that outlast a scene always, and shorter ones while there are fewer than `wanted`. */
export function divided(given: readonly Point[], { language, name, msOf }: Material, wanted = 0): Point[] {
  const points = [...given];
  // "Meet Fernly" needs what follows it.
  const standsAlone = (part: string) =>
    rootsOf(withoutName(part, name)).length > 0 && countWords(withoutName(part, name)) > 1;
  // "Swimming, art, nature walks" is one list.
  const hasLoneItem = (line: string) => /[,،] \S+[,،] /.test(line) && msOf(line) <= LONG_MS;
  const whole = new Set(points.filter(({ data, title, line }) => data ?? (title || hasLoneItem(line))));
  for (;;) {
    const longest = points.filter((point) => !whole.has(point)).sort((a, b) => b.line.length - a.line.length)[0];
    const isLong = msOf(longest?.line ?? '') > LONG_MS;
    if (!longest || (points.length >= wanted && !isLong)) return points;
    const parts =
      divide(longest.line, language, standsAlone) ?? (isLong && divide(longest.line, language, standsAlone, true));
    if (parts) points.splice(points.indexOf(longest), 1, ...parts.map(plainPoint));
    else whole.add(longest);
  }
}
