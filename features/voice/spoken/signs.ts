import type { Token } from '@/features/language';
import type { Pause, Wording } from './types';

const PAUSES: [RegExp, Pause][] = [
  [/^[?؟]$/, '?'],
  [/^!+$/, '!'],
  [/^(?:\.+|[\n。])$/, '.'],
  [/^[:;؛]$/, ':'],
  [/^[,،()[\]|•·→]$/, ','],
];

type Named = keyof Wording['signs'];
const ALWAYS = new Map<string, Named>(
  Object.entries({ '&': 'and', '+': 'plus', '=': 'equals', '%': 'percent', '٪': 'percent', '@': 'at' } as const),
);
const IN_ADDRESS = new Map<string, Named>(
  Object.entries({ '.': 'dot', '/': 'slash', '-': 'dash', _: 'underscore', '@': 'at' } as const),
);

export interface SignPlace {
  token: Token;
  next: Token | undefined;
  /** A quantity ends just before it, or starts just after. */
  afterNumber: boolean;
  beforeNumber: boolean;
}

export const nameInAddress = (token: Token): Named | undefined => IN_ADDRESS.get(token.key);

/** What a sign is called where it stands. Most have no name: quotes, markup and emoji are silent. */
export function nameOfSign({ token, next, afterNumber, beforeNumber }: SignPlace): Named | undefined {
  const { key } = token;
  if (key === '-' && token.text !== '—' && afterNumber && beforeNumber) return 'to';
  if (key === '/' && afterNumber && next?.type === 'letters') return 'per';
  if (key === '#' && next?.glued && next.type !== 'sign') return beforeNumber ? 'number' : 'hashtag';
  if ((key === '~' || key === '≈') && beforeNumber) return 'about';
  if (key === 'x' || key === '×') {
    const touches = (afterNumber && token.glued) || (beforeNumber && next?.glued && !token.glued && token.text !== 'X');
    if (afterNumber && beforeNumber) return 'by';
    return touches ? 'times' : undefined;
  }
  return ALWAYS.get(key);
}

export function pauseOfSign({ token, next }: SignPlace): Pause {
  const isJoint = token.glued && next?.glued && next.type !== 'sign';
  if (token.key === '-') return isJoint && token.text !== '—' ? '' : ',';
  return PAUSES.find(([pattern]) => pattern.test(token.key))?.[1] ?? '';
}
