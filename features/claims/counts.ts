import { isIn, type PlacedQuantity, wordSet } from '@/features/language';
import {
  ADOPTION,
  CHOOSING,
  COUNTED,
  type Counted,
  DOER,
  findCrowdLead,
  LINKS,
  LISTED,
  NOT_DOERS,
  PEOPLE,
  POPULATION,
  THINGS,
} from './lexicon';
import type { Sentence } from './sentence';

/** "2,000 happy home cooks": the noun may come after a few adjectives. Arabic puts it first. */
const MOST_WORDS = 4;
/** Fewer people than this are a table or a class, unless the sentence says that they are users. */
const CROWD = 100;
/** A promo that counts this many of anything but its own contents is boasting of its reach: "a million kitchens". */
const MULTITUDE = 10_000;
const SELLING = wordSet('sold shipped vendu livré بعنا باع باعت بيع');
const OURS = /^(?:our|nos|les|des)$/;
const PLACES = wordSet('countries cities towns languages pays villes communes langues دولة بلد بلدا مدينة لغة');
const KINDS = Object.keys(COUNTED) as Counted[];

const countedAs = (key: string) => KINDS.find((kind) => isIn(COUNTED[kind], key));
const singular = (key: string) => key.replace(/(...)(?:ين|ون|ات)$/, '$1');
const isPeople = (key: string) =>
  isIn(PEOPLE, key) ||
  isIn(PEOPLE, singular(key)) ||
  isIn(COUNTED.users, singular(key)) ||
  (DOER.test(key) && !NOT_DOERS.has(key));

function wordsAfter({ tokens, opensPhrase }: Sentence, { next }: PlacedQuantity) {
  const words: { key: string; next: number }[] = [];
  for (let at = next; at < next + 2 * MOST_WORDS && words.length < MOST_WORDS; at++) {
    const token = tokens[at];
    if (token && (words.length ? token.key === '-' : LINKS.has(token.key))) continue;
    if (
      !token ||
      (token.type === 'sign' && !/[★⭐]/.test(token.key)) ||
      LISTED.has(token.key) ||
      opensPhrase(token.key)
    )
      break;
    words.push({ key: token.key, next: at + 1 });
    if (token.key.charCodeAt(0) > 0x600) break;
  }
  return words;
}

export interface Count {
  counted: Counted;
  next: number;
  /** Nothing says that they are users, so in a lesson they are not. */
  isOnlyCrowd?: boolean;
}

/** What a plain number counts, if that is users or a sign of them, and where the words that say so end. */
export function readCount(sentence: Sentence, quantity: PlacedQuantity): Count | null {
  const { value, whole, text } = quantity;
  const isYear = whole === text && /^(?:19|20)\d\d$/.test(text);
  if (value < 2 || (isYear && /^(?:in|since|en|depuis|عام|سنه|منذ)$/.test(sentence.keyAt(quantity.at - 1))))
    return null;
  const adopted = sentence.has(ADOPTION);
  const words = wordsAfter(sentence, quantity);
  for (const [index, { key, next }] of words.entries()) {
    const counted = countedAs(key);
    // "3 customer stories" counts stories, and "up to 5 users" is a plan's limit.
    const describes = /^(?:user|customer|client|fan|member|download)$/.test(key) && value < CROWD;
    if (counted && !describes && (value > 10 || adopted)) return { counted, next };
    const isCrowd = adopted ? value > 10 : value >= CROWD && !sentence.has(POPULATION);
    if (isPeople(key) && isCrowd) return { counted: 'users', next, isOnlyCrowd: !adopted };
    const endsPhrase = /[^s]s$/.test(key) && !isIn(ADOPTION, key) && !/ous$/.test(key);
    if (endsPhrase && !countedAs(words[index + 1]?.key ?? '') && !isPeople(words[index + 1]?.key ?? '')) break;
  }
  if (value < CROWD || isYear) return null;
  const before = sentence.keysBefore(quantity.at, 3);
  const isBare = !words.length || /^(?:times|fois|مره|strong|already|deja|worldwide)$/.test(words[0]!.key);
  const named = isBare ? before.map(countedAs).find(Boolean) : undefined;
  if (named) return { counted: named, next: quantity.next };
  const leadsUp = (at: number) => {
    const lead = findCrowdLead(sentence.tokens, at);
    return (
      lead !== null &&
      lead.next <= quantity.at &&
      sentence.tokens.slice(lead.next, quantity.at).every(({ key }) => LINKS.has(key) || OURS.test(key))
    );
  };
  const introduced =
    [1, 2, 3, 4, 5].some((back) => leadsUp(quantity.at - back)) ||
    (/^(?:by|par)$/.test(before[0] ?? '') && adopted) ||
    (/^(?:in|dans|في)$/.test(before[0] ?? '') && isIn(ADOPTION, before[1]) && !isIn(PLACES, words[0]?.key));
  const acts = isIn(ADOPTION, words[0]?.key);
  // Whoever they are, the verb after them says that they chose it: "500 dentists recommend it".
  const chose = sentence.tokens.slice(quantity.next + 1, quantity.next + 5).some(({ key }) => isIn(CHOOSING, key));
  const areMany = before.includes('sommes') || before.includes('etes');
  if (introduced || acts || chose || areMany || (isBare && adopted)) return { counted: 'users', next: quantity.next };
  if (before.some((key) => SELLING.has(key))) return { counted: 'sales', next: words[0]?.next ?? quantity.next };
  const countsThings = words.some(({ key }) => isIn(THINGS, key)) || words.length === 0 || sentence.has(POPULATION);
  return value >= MULTITUDE && !countsThings ? { counted: 'users', next: words[0]!.next, isOnlyCrowd: true } : null;
}

/** Whether "9 out of 10" is followed by who they are. */
export const countsPeople = (sentence: Sentence, quantity: PlacedQuantity): boolean =>
  wordsAfter(sentence, quantity)
    .slice(0, 2)
    .some(({ key }) => isPeople(key) || countedAs(key) === 'users');

/** Whether "of our users" starts at a token. */
export function namesUsers({ tokens }: Sentence, at: number): boolean {
  const noun = tokens.slice(at, at + 4).find(({ key }) => !LINKS.has(key) && !OURS.test(key));
  return countedAs(noun?.key ?? '') === 'users';
}
