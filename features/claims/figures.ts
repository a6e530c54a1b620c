import {
  type Detail,
  findPeriod,
  isIn,
  isSmallChange,
  type Language,
  type PlacedQuantity,
  quantitiesIn,
  type Quantity,
  readDetails,
  splitSentences,
} from '@/features/language';
import type { ClaimKind } from '@/features/project';
import { type Count, countsPeople, namesUsers, readCount } from './counts';
import { type Counted, findWordedShare, GIVING, RATING, SKY, STORES, WEIGHING } from './lexicon';
import { readSentence, type Sentence } from './sentence';
import { type Subject, subjectOf } from './subject';

/** A rating, price, share or user count. It is a fact in the brief, and a claim in the script. */
export interface Figure
  extends Pick<Quantity, 'value' | 'currency' | 'period' | 'outOf' | 'vague'>, Pick<Count, 'isOnlyCrowd'> {
  kind: ClaimKind;
  counted: Counted | null;
  /** The upper end of a range. */
  upTo: number | null;
  subject: Subject;
  /** Its sentence also has a lower price, so that it may be the old one: "down from £900 to £600". */
  isUndercut: boolean;
  /** The periods named anywhere in its sentence, as in "the monthly plan is $5". */
  periodsNearby: Quantity['period'][];
  /** A percentage that is taken off a price, or that is a part of something: "70% cocoa". */
  portion?: 'off' | 'part';
  sentence: string;
  span: string;
  start: number;
  end: number;
}
type Meaning = Partial<Figure> & { kind: ClaimKind; next?: number };

const RATING_SCALES = [5, 10, 20, 100];

/** No noun follows, so the number is not a count of things. */
function countsNothing(sentence: Sentence, { next }: PlacedQuantity): boolean {
  const after = sentence.tokens[next];
  return after?.type !== 'letters' || sentence.opensPhrase(after.key);
}

const share = (part: number, whole: number): Meaning => ({ kind: 'other', value: (100 * part) / whole, outOf: null });

function meaningOfFraction(sentence: Sentence, quantity: PlacedQuantity): Meaning | null {
  const { value, at } = quantity;
  const outOf = quantity.outOf!;
  if (value > outOf || outOf === 7 || outOf === 24) return null;
  if (countsPeople(sentence, quantity)) return share(value, outOf);
  if (!RATING_SCALES.includes(outOf)) return null;
  if (sentence.has(RATING)) return { kind: 'rating' };
  const isPosition = /^(?:step|part|day|episode|on|le|du|au|until|etape|partie|jour|الخطوه|الجزء|يوم)$/.test(
    sentence.keyAt(at - 1),
  );
  if (isPosition || value / outOf < 0.8) return null;
  if (countsNothing(sentence, quantity) || (value === outOf && quantity.text.includes('/'))) return { kind: 'rating' };
  // "Nine out of ten cats" is a survey, and "4/5 of the pizza" a sum.
  return outOf === 10 && !quantity.text.includes('/') ? share(value, outOf) : null;
}

function meaningOfNumber(sentence: Sentence, quantity: PlacedQuantity, following?: PlacedQuantity): Meaning | null {
  const { value, at, next, decimals } = quantity;
  // "Neuf clients sur dix", "one in three users".
  if (following && following.at - next <= 4 && /^(?:in|sur|of|كل|اصل|من)$/.test(sentence.keyAt(following.at - 1))) {
    const isPeople = countsPeople(sentence, quantity) || countsPeople(sentence, following);
    if (isPeople && following.kind === 'number' && value < following.value && following.value <= 100) {
      return { ...share(value, following.value), next: following.next };
    }
  }
  // "Only nine ninety-nine".
  const hasCents = quantity.inWords && following?.at === next && following.inWords && following.kind === 'number';
  if (hasCents && [49, 50, 95, 99].includes(following.value)) {
    return { kind: 'price', value: value + following.value / 100, next: following.next };
  }
  const before = sentence.keysBefore(at, 2);
  const isBare = countsNothing(sentence, quantity);
  const isRated = before.some((key) => isIn(RATING, key)) && (isBare || decimals !== '');
  if (value <= 10 && (isRated || (decimals && sentence.has(RATING) && !/^v/.test(before[0] ?? ''))))
    return { kind: 'rating' };
  const isScore = decimals.length === 1 && value >= 3 && value <= 10 && isBare && !/^v|^الاصدار/.test(before[0] ?? '');
  if (
    isScore &&
    (sentence.has(STORES) || sentence.has(GIVING)) &&
    !/^\p{Lu}./u.test(sentence.tokens[at - 1]?.text ?? '')
  )
    return { kind: 'rating' };
  const count = readCount(sentence, quantity);
  return count && { kind: 'userCount', ...count };
}

function meaningOf(sentence: Sentence, quantity: PlacedQuantity, following?: PlacedQuantity): Meaning | null {
  switch (quantity.kind) {
    case 'rating': {
      const isOfTheSky = quantity.outOf === null && /\p{L}/u.test(quantity.text) && sentence.has(SKY);
      const isOffScale = quantity.value > (quantity.outOf ?? 5) || quantity.vague;
      return quantity.value > 100 || ((isOfTheSky || isOffScale) && !sentence.has(RATING)) ? null : { kind: 'rating' };
    }
    case 'fraction':
      return meaningOfFraction(sentence, quantity);
    case 'number':
      return meaningOfNumber(sentence, quantity, following);
    default:
      return null;
  }
}

function portionOf(sentence: Sentence, isDiscount: boolean, next: number): Figure['portion'] {
  if (isDiscount) return 'off';
  const at = next + Number(/^(?:of|de|d|du|des|من)$/.test(sentence.keyAt(next)));
  const key = sentence.keyAt(at);
  const isThing = sentence.tokens[at]?.type === 'letters' && !sentence.opensPhrase(key);
  return isThing && !/^(?:less|lower|moins|اقل|ارخص)$/.test(key) ? 'part' : undefined;
}

/** A price or a percentage, unless it is a weight in pounds or a few balls. */
function amountOf(sentence: Sentence, detail: Detail, at: number, next: number): (Meaning & { value: number }) | null {
  if (detail.kind === 'percent')
    return {
      kind: 'other',
      value: detail.value,
      upTo: detail.upTo,
      portion: portionOf(sentence, detail.isDiscount, next),
    };
  if (detail.kind !== 'price') return null;
  const { text, value, upTo, currency, period } = detail;
  const isWeight =
    /pounds?$/i.test(text) && [...sentence.keysBefore(at, 3), sentence.keyAt(next)].some((key) => WEIGHING.has(key));
  if (isWeight || (/balles$/.test(text) && value < 10 && !/^(?:a|pour|seulement)$/.test(sentence.keyAt(at - 1))))
    return null;
  const isChange = currency !== null && isSmallChange(currency);
  return { kind: 'price', value: isChange ? value / 100 : value, upTo, currency: isChange ? null : currency, period };
}

function figuresOfSentence(text: string, offset: number, language: Language): Figure[] {
  const sentence = readSentence(text, language);
  const { tokens } = sentence;
  const found: (Meaning & { value: number; at: number; next: number })[] = [];

  // The digits of a date, a phone number or an address are no figure.
  const taken = new Set<number>();
  let next = 0;
  for (const detail of readDetails(text, language)) {
    let at = next;
    while (tokens[at]!.start < detail.start) at++;
    for (next = at; next < tokens.length && tokens[next]!.start < detail.end; next++) {
      if (!/rating|measurement/.test(detail.kind)) taken.add(next);
    }
    const amount = amountOf(sentence, detail, at, next);
    if (amount) found.push({ ...amount, at, next });
  }
  tokens.forEach((_, at) => {
    const part = findWordedShare(tokens, at);
    if (part && namesUsers(sentence, part.next))
      found.push({ kind: 'other', value: Number(part.meaning), at, next: part.next });
  });
  quantitiesIn(text, tokens, language).forEach((quantity, index, all) => {
    const meaning = taken.has(quantity.at) ? null : meaningOf(sentence, quantity, all[index + 1]);
    const { value, outOf, vague, at } = quantity;
    if (meaning) found.push({ value, outOf, vague, ...meaning, at, next: meaning.next ?? quantity.next });
  });
  if (found.length === 0) return [];

  const cheapest = Math.min(...found.flatMap(({ kind, value }) => (kind === 'price' ? value : [])));
  const periodsNearby = [...new Set(tokens.map((_, index) => findPeriod(tokens, index)?.meaning ?? null))];
  return found
    .sort((a, b) => a.at - b.at)
    .map(({ at, next, ...meaning }, index) => {
      const [start, end] = [tokens[at]!.start, tokens[next - 1]!.end];
      const bounds = { from: found[index - 1]?.next ?? 0, at, next, to: found[index + 1]?.at ?? tokens.length };
      return {
        ...{
          upTo: null,
          currency: null,
          period: null,
          outOf: null,
          vague: false,
          counted: null,
          periodsNearby,
          ...meaning,
        },
        ...{ sentence: text, span: text.slice(start, end), start: offset + start, end: offset + end },
        subject: subjectOf(tokens, bounds, language),
        isUndercut: meaning.value > cheapest,
      };
    });
}

export const figuresOf = (text: string, language: Language): Figure[] =>
  splitSentences(text, language).flatMap((sentence) => figuresOfSentence(sentence.text, sentence.start, language));
