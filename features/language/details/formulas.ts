import { hasArabic } from '../text/fold';
import type { Finder, Scan } from './scan';

const OPERATOR = /^[-+×÷*/=≈^·<>≤≥→x]$/;
const MOST_TOKENS = 60;

/** The index after "12", "2x", "mc²", "(a + b)" or "H₂O". */
function endOfOperand(scan: Scan, at: number): number {
  let next = at;
  while (/^[(√-]$/.test(scan.key(next)) && next < at + 3) next++;
  const first = next;
  while (next < at + 12 && (next === first || scan.isGlued(next))) {
    const text = hasArabic(scan.key(next)) ? scan.key(next) : scan.written(next);
    const isSymbol =
      /^(?:[a-zα-ωπ]{1,3}|(?:[A-Z][a-z]?){1,4}|[سصع])$/.test(text) && (text.length === 1 || scan.isNoun(next));
    const isPoint = /^[.,]$/.test(text) && scan.isDigits(next - 1) && scan.isDigits(next + 1) && scan.isGlued(next + 1);
    if (!(
      scan.isDigits(next) ||
      isPoint ||
      (isSymbol && !(text === 'x' && next > first && scan.isDigits(next + 1))) ||
      /^\p{No}$/u.test(text)
    ))
      break;
    next++;
  }
  if (next === first) return at;
  while (scan.isGlued(next) && /^[)%²³]$/.test(scan.written(next)) && next < at + 16) next++;
  return next;
}

/** Arithmetic or an equation: "10 - 4 = 6", "3 × 4", "E = mc²". */
export const findFormula: Finder = (scan, at) => {
  if (!scan.hasWithin(/[=≈÷×^≤≥→²³]/, at, 24)) return null;
  if (scan.isGlued(at) && !/^[(:]$/.test(scan.key(at - 1))) return null;
  let next = endOfOperand(scan, at);
  let operators = '';
  while (next > at && next < at + MOST_TOKENS && OPERATOR.test(scan.key(next))) {
    const end = endOfOperand(scan, next + 1);
    // "3 × 4 m" is a size, and "2 + 1 = 15 €" an offer.
    if (end === next + 1 || /money|measure|time/.test(scan.quantity(next + 1)?.kind ?? '')) {
      if (end === next + 1 || !/[=≈]/.test(operators + scan.key(next)) || scan.quantity(next + 1)?.kind === 'money')
        break;
    }
    const result = scan.key(next) === '=' ? scan.quantity(next + 1) : null;
    [operators, next] = [
      operators + scan.key(next),
      result?.kind === 'measure' && scan.isWord(end) ? result.next : end,
    ];
  }
  const isReaction = operators.includes('→') && operators.includes('+');
  const written = scan.written(at, next);
  const isPower = /[²³]/.test(written) && !/^[\d.,]*(?:[ck]?m|ft)[²³]/.test(written) && next > at + 1;
  if (!/[=≈÷×^≤≥]/.test(operators) && !isReaction && !isPower) return null;
  const unopened = written.split(')').length > written.split('(').length && scan.key(next - 1) === ')';
  return { kind: 'formula', next: next - Number(unopened) };
};
