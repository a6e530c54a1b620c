import { ease, progress, type Rect } from '@/features/drawing';
import { toWesternDigits } from '@/features/language';
import { entranceAt, reveal, type RevealOptions, times } from '../kit';
import type { SetOptions } from '../text';
import type { Actor, SceneContext } from '../types';

const STEPS = 14;
const NUMBER = /\p{Nd}(?:[\p{Nd}.,٫٬ ]*\p{Nd})?/u;

/** The written figure at a share of its value, in its own digits and with its own separators and signs. */
function figureAt(written: string, share: number, value: number): string {
  return written.replace(NUMBER, (number) => {
    const digits = number.replace(/\P{Nd}/gu, '');
    const zero = digits.charCodeAt(0) & ~15;
    const whole = Number(toWesternDigits(digits));
    const decimals = Math.max(0, Math.round(Math.log10(whole / value)));
    const now = String(Math.floor(whole * share)).padStart(decimals + 1, '0');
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

/** The hero, which counts up when it is a figure worth counting to. */
export function countUp(
  context: SceneContext,
  box: Rect,
  options: SetOptions,
  look: RevealOptions & { atMs: number },
): Actor {
  const { figure, focus } = context.content;
  const { hero } = focus;
  const block = context.set(hero, box, { ...options, unmarked: true });
  const word = hero[0];
  const counts = (figure?.kind === 'count' || figure?.kind === 'share') && figure.value >= 10 && figure.value < 1e12;
  if (!word || !counts || block.words.length > 1) return reveal(context, block, look);
  const blocks = times(STEPS, (step) =>
    context.set([{ ...word, text: figureAt(word.text, (step + 0.37) / STEPS, figure.value) }], box, {
      ...options,
      unmarked: true,
      aside: true,
      maxSize: block.size,
    }),
  );
  const steps = [...blocks, block].map((one) => reveal(context, one, look));
  return (timeMs) => steps[Math.round(counted(context, timeMs, look.atMs) * STEPS)]!(timeMs);
}
