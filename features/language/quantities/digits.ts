import type { Language } from '../languages';
import type { Token } from '../text/tokens';
import type { Numeral, Parts } from './types';

const SEPARATOR = /^[.,٫٬،']$/;
/** Past this a run of digits is an identifier, and a double could not hold it. */
const MOST_DIGITS = 15;

const digitsAt = (tokens: readonly Token[], at: number) => (tokens[at]?.type === 'digits' ? tokens[at] : undefined);

/** Whether the only separator of "1,500" or "1.500" groups thousands. People also borrow other languages' habits. */
function groupsThousands(first: string, separator: string, group: string, language: Language): boolean {
  if (group.length !== 3 || first.length > 3 || first.startsWith('0') || separator === '٫') return false;
  if (separator === ',') return language !== 'fr' || group.endsWith('00');
  return separator !== '.' || language !== 'en' || group === '000';
}

const endsInThousands = (tokens: readonly Token[], at: number) =>
  /^(?:,\d\d)?,\d{3}(?!\d)/.test(
    tokens
      .slice(at, at + 4)
      .map(({ key }) => key)
      .join(''),
  );

/** A number in digits, with its grouping and decimals. Null when they form none, as in "2.1.3" or "0612345678". */
export function readDigits(tokens: readonly Token[], at: number, language: Language): Numeral | null {
  const first = tokens[at]!.key;
  let whole = first;
  let decimals = '';
  let grouping = '';
  let next = at + 1;
  while (!decimals && whole.length <= MOST_DIGITS) {
    const spaced = digitsAt(tokens, next);
    const joined = tokens[next]?.glued && SEPARATOR.test(tokens[next]!.key) ? digitsAt(tokens, next + 1) : undefined;
    if (spaced) {
      const likely = language !== 'en' || grouping === ' ' || spaced.key.endsWith('00');
      if (!likely || spaced.start - tokens[next - 1]!.end > 1) break;
      if (grouping.trim() || !groupsThousands(first, ' ', spaced.key, language)) break;
      whole += spaced.key;
      grouping = ' ';
      next++;
    } else if (joined?.glued) {
      const separator = tokens[next]!.key;
      const repeats =
        tokens[next + 2]?.glued && SEPARATOR.test(tokens[next + 2]!.key) && digitsAt(tokens, next + 3)?.glued;
      // India groups by hundreds above the first thousand: "2,50,000".
      const isLakh =
        repeats &&
        separator === ',' &&
        joined.key.length === 2 &&
        whole.length <= 4 &&
        endsInThousands(tokens, next + 2);
      const groups =
        isLakh ||
        (grouping
          ? separator === grouping && joined.key.length === 3
          : groupsThousands(first, repeats ? '٬' : separator, joined.key, language));
      if (groups) [whole, grouping] = [whole + joined.key, separator];
      else if (separator === "'" || separator === grouping) break;
      else if (repeats) return null;
      else decimals = joined.key;
      next += 2;
    } else break;
  }
  if (whole.length > MOST_DIGITS || /^0\d\d/.test(whole)) return null;
  const value = Number(`${whole}.${decimals}`);
  return { value, inWords: false, whole, decimals, scale: 1, vague: false, weak: false, next };
}

/** ".5" and "$.99". */
export function readBareDecimals(tokens: readonly Token[], at: number): Numeral | null {
  const [before, point, digits] = [tokens[at - 1], tokens[at]!, digitsAt(tokens, at + 1)];
  if (
    point.text !== '.' ||
    !digits?.glued ||
    digits.key.length > 3 ||
    (point.glued && !/^[\p{Sc}(]$/u.test(before!.key))
  )
    return null;
  const decimals = digits.key;
  return {
    value: Number(`0.${decimals}`),
    inWords: false,
    whole: '0',
    decimals,
    scale: 1,
    vague: false,
    weak: false,
    next: at + 2,
  };
}

/** A proper fraction with any whole number before it: "1/2", "1 1/2", "1½". */
export function partsAt(tokens: readonly Token[], at: number): Parts | null {
  const keyAt = (index: number) => tokens[index]?.key ?? '';
  const from = at + Number(digitsAt(tokens, at) !== undefined && keyAt(at + 1) !== '/');
  const isTyped = keyAt(from + 1) === '/';
  const [, top, bottom] =
    /^([1-9])[/⁄]([1-9]\d?)$/.exec(isTyped ? `${keyAt(from)}/${keyAt(from + 2)}` : keyAt(from)) ?? [];
  if (!(Number(top) < Number(bottom)) || keyAt(at).length > 3) return null;
  return {
    whole: from > at ? Number(keyAt(at)) : 0,
    top: Number(top),
    bottom: Number(bottom),
    next: from + (isTyped ? 3 : 1),
  };
}

/** The index after a run of digit groups such as "06 00 00 00 00", "12/05/2027" or "2.1.3", and its groups. */
export function readDigitGroups(tokens: readonly Token[], at: number, joiner: RegExp) {
  const groups = [tokens[at]!.key];
  let next = at + 1;
  while (groups.length < 8) {
    const joined = tokens[next]?.glued && joiner.test(tokens[next]!.key) && digitsAt(tokens, next + 1)?.glued;
    if (joined) next++;
    else if (!joiner.test(' ') || !digitsAt(tokens, next)) break;
    groups.push(tokens[next++]!.key);
  }
  return { groups, next };
}

/** The index after a phone number, a date or a ratio that starts here, or null. */
export function endOfCode(tokens: readonly Token[], at: number): number | null {
  const dialled = readDigitGroups(tokens, at, /^[ .-]$/);
  const leads = /^0\d/.test(dialled.groups[0]!) || tokens[at - 1]?.key === '+';
  const dashed = readDigitGroups(tokens, at, /^-$/);
  const isGrouped = dialled.groups.slice(1).every((group) => group === '000');
  if (leads && !isGrouped && dialled.groups.join('').length >= 9) return dialled.next;
  if (dashed.groups.length >= 3) return dashed.next;
  const date = readDigitGroups(tokens, at, /^\/$/);
  if (date.groups.length >= 3) return date.next;
  const ratio = readDigitGroups(tokens, at, /^:$/);
  return ratio.groups.length > 2 || (ratio.groups.length === 2 && !isClock(ratio.groups)) ? ratio.next : null;
}

const isClock = ([hour, minute]: string[]) => Number(hour) <= 24 && /^[0-5]\d$/.test(minute!);
