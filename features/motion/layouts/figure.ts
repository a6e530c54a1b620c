import { ease, progress, type Rect } from '@/features/drawing';
import { toWesternDigits } from '@/features/language';
import type { Content } from '../content';
import { entranceAt, reveal, type RevealOptions, times } from '../kit';
import type { SetOptions } from '../text';
import type { Actor, SceneContext } from '../types';

const STEPS = 14;
const NUMBER = /\p{Nd}(?:[\p{Nd}.,٫٬ ]*\p{Nd})?/u;

/** The written figure at a share of its value, in its own digits and with its own separators and signs. */
function figureAt(written: string, share: number, decimals: number): string {
  return written.replace(NUMBER, (number) => {
    const digits = number.replace(/\P{Nd}/gu, '');
    const zero = digits.charCodeAt(0) & ~15;
    const now = String(Math.floor(Number(toWesternDigits(digits)) * share)).padStart(decimals + 1, '0');
    let [left, shown] = [now.length, ''];
    for (let at = number.length - 1; at >= 0 && left > 0; at--) {
      shown = (/\p{Nd}/u.test(number[at]!) ? String.fromCharCode(zero + Number(now[--left])) : number[at]) + shown;
    }
    return shown;
  });
}

const countMsOf = (context: SceneContext): number => Math.min(1300, 0.36 * context.durationMs);

/** How far the count has come, from 0 to 1. */
export const counted = (context: SceneContext, timeMs: number, atMs: number): number =>
  ease.gentle(progress(timeMs, entranceAt(context, atMs), countMsOf(context)));

/** A price or a discount. Counting to it would show offers that nobody made. */
export const isOffer = ({ figure, icons, focus }: Content): boolean =>
  figure?.kind === 'money'
    ? figure.value < 1000
    : figure?.kind === 'percent' &&
      (/^[-−–]/.test(focus.hero[0]!.text) || icons.some(({ name }) => name === 'badge-percent'));

/** The hero, which counts up when it is a figure worth counting to. */
export function countUp(
  context: SceneContext,
  box: Rect,
  options: SetOptions,
  look: RevealOptions & { atMs: number },
): Actor {
  const { figure, focus } = context.content;
  const hero = focus.hero.map((word) => ({ ...word, stressed: true }));
  const block = context.set(hero, box, { ...options, unmarked: true });
  const word = hero[0];
  if (
    !word ||
    !figure ||
    figure.kind === 'fraction' ||
    isOffer(context.content) ||
    figure.value * 10 ** figure.decimals < 10 ||
    block.words.length > 1 ||
    figure.value > 1e12
  ) {
    return reveal(context, block, look);
  }
  const blocks = times(STEPS, (step) =>
    context.set([{ ...word, text: figureAt(word.text, (step + 0.37) / STEPS, figure.decimals) }], box, {
      ...options,
      unmarked: true,
      maxSize: block.size,
    }),
  );
  const steps = [...blocks, block].map((one) => reveal(context, one, look));
  return (timeMs) => steps[Math.round(counted(context, timeMs, look.atMs) * STEPS)]!(timeMs);
}
