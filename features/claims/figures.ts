import {
  findPeriod,
  isIn,
  type Language,
  type PlacedQuantity,
  quantitiesIn,
  type Quantity,
  RANGE,
  splitSentences,
  wordSet,
} from '@/features/language';
import type { ClaimKind } from '@/features/project';
import { type Count, countsPeople, namesUsers, readCount } from './counts';
import {
  BARGAIN,
  type Counted,
  findWordedOffer,
  findWordedShare,
  GIVING,
  PRICING,
  RATING,
  SKY,
  STORES,
  WEIGHING,
} from './lexicon';
import { readSentence, type Sentence } from './sentence';

/** A rating, price, share or user count. It is a fact in the brief, and a claim in the script. */
export interface Figure
  extends Pick<Quantity, 'value' | 'currency' | 'period' | 'outOf' | 'vague'>, Pick<Count, 'isOnlyCrowd'> {
  kind: ClaimKind;
  counted: Counted | null;
  /** The periods named anywhere in its sentence, as in "the monthly plan is $5". */
  periodsNearby: Quantity['period'][];
  sentence: string;
  span: string;
  start: number;
  end: number;
}
type Meaning = Partial<Figure> & { kind: ClaimKind; next?: number };

const ONWARDS = wordSet('on by in from and across only sur par et selon seulement على في من حسب فقط');
const RATING_SCALES = [5, 10, 20, 100];

const WORDED = {
  free: { kind: 'price', value: 0 },
  fiver: { kind: 'price', value: 5, currency: 'GBP' },
  tenner: { kind: 'price', value: 10, currency: 'GBP' },
  half: { kind: 'other', value: 50 },
  third: { kind: 'other', value: 33 },
  quarter: { kind: 'other', value: 25 },
} as const;

/** No noun follows, so the number is not a count of things. */
function countsNothing(sentence: Sentence, { next }: PlacedQuantity): boolean {
  const after = sentence.tokens[next];
  return after?.type !== 'letters' || ONWARDS.has(after.key);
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
  if (count) return { kind: 'userCount', ...count };
  const period = findPeriod(sentence.tokens, next);
  const isOffered = BARGAIN.has(sentence.keyAt(at - 1)) || BARGAIN.has(sentence.keyAt(next));
  const looksLikePrice =
    decimals.length === 2 ? isOffered || period || /^9[059]$/.test(decimals) : isOffered && period?.meaning === 'month';
  const isPrice = (before.some((key) => isIn(PRICING, key)) || looksLikePrice) && (isBare || period);
  return isPrice ? { kind: 'price', period: period?.meaning ?? null, next: period?.next } : null;
}

function meaningOf(sentence: Sentence, quantity: PlacedQuantity, following?: PlacedQuantity): Meaning | null {
  switch (quantity.kind) {
    case 'percent':
      return { kind: 'other' };
    case 'money': {
      const nearby = [...sentence.keysBefore(quantity.at, 3), sentence.keyAt(quantity.next)];
      const isWeight = /pounds?$/i.test(quantity.text) && nearby.some((key) => WEIGHING.has(key));
      if (quantity.currency === 'cent') return { kind: 'price', value: quantity.value / 100, currency: null };
      // Under ten, balles are balls.
      return isWeight ||
        (/balles$/.test(quantity.text) && quantity.value < 10 && !BARGAIN.has(sentence.keyAt(quantity.at - 1)))
        ? null
        : { kind: 'price' };
    }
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

function figuresOfSentence(text: string, offset: number, language: Language): Figure[] {
  const sentence = readSentence(text);
  const { tokens } = sentence;
  const figures: Figure[] = [];
  let periodsNearby: Figure['periodsNearby'] | undefined;
  const add = (at: number, next: number, { next: _, ...meaning }: Meaning & { value: number }) => {
    const [start, end] = [tokens[at]!.start, tokens[next - 1]!.end];
    periodsNearby ??= [...new Set(tokens.map((_token, index) => findPeriod(tokens, index)?.meaning ?? null))];
    figures.push({
      ...{ currency: null, period: null, outOf: null, vague: false, counted: null, periodsNearby, ...meaning },
      ...{ sentence: text, span: text.slice(start, end), start: offset + start, end: offset + end },
    });
  };

  const inIdiom = new Set<number>();
  for (let at = 0; at < tokens.length; at++) {
    const [offer, part] = [findWordedOffer(tokens, at), findWordedShare(tokens, at)];
    if (part && namesUsers(sentence, part.next)) add(at, part.next, { kind: 'other', value: Number(part.meaning) });
    if (offer?.meaning === 'idiom') inIdiom.add(offer.next).add(offer.next - 1);
    else if (offer) add(at, offer.next, WORDED[offer.meaning]);
    if (offer) at = offer.next - 1;
  }

  const quantities = quantitiesIn(text, tokens, language).filter(({ next }) => !inIdiom.has(next));
  quantities.forEach((own, index) => {
    const following = quantities[index + 1];
    // In "10 to 20 euros", the first number takes the second's unit.
    const opensRange = own.kind === 'number' && following?.at === own.next + 1 && RANGE.test(sentence.keyAt(own.next));
    const borrows = opensRange && /money|percent/.test(following.kind) && own.value < following.value;
    const isRange = borrows && (sentence.keyAt(own.next) !== 'a' || /^(?:de|entre)$/.test(sentence.keyAt(own.at - 1)));
    const quantity = isRange ? { ...following, value: own.value, at: own.at } : own;
    const meaning = meaningOf(sentence, quantity, following);
    const { value, currency, period, outOf, vague } = quantity;
    if (meaning) add(quantity.at, meaning.next ?? quantity.next, { value, currency, period, outOf, vague, ...meaning });
  });
  return figures.sort((a, b) => a.start - b.start);
}

export const figuresOf = (text: string, language: Language): Figure[] =>
  splitSentences(text).flatMap((sentence) => figuresOfSentence(sentence.text, sentence.start, language));
