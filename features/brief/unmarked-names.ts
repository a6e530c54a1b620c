import { isArabic, isBreak, isDirection, isOwn, isVideo, opensSubject, says } from './context';
import { ARABIC_NAME_HEADS, ARABIC_NAMES, PRODUCT_VERBS } from './name-lexicon';
import { isNameable, isNamed, CONFIDENCE } from './name-confidence';
import { isCoined, isCommon, type Name, nameFrom } from './names';
import { hasCapital, is, type Term, type Terms } from './terms';

export interface Candidate {
  name: Name;
  confidence: number;
}

const MOST_WORDS = 3;
const NAMING_END = /(?:called|named|name is|appell?ee?|nommee?)$|سم/;
/** Arabic verbs and prepositional phrases, which end a name, start with these. */
const ARABIC_ONWARDS = /^(?:[لبوفيتن]|ك[يتن])/;
const isBorrowedEnding = says('بلس برو جو كافيه ستور شوب إكسبرس اكسبريس أونلاين ماركت هاوس');

function dictatedName(terms: Terms, first: Term): Name {
  const second = terms.after(first);
  if (isArabic(first)) {
    const goesOn = isArabic(second) && second.tag === 'word' && !isCommon(second) && !ARABIC_ONWARDS.test(second.key);
    return goesOn || isBorrowedEnding(second) ? [first, second] : [first];
  }
  const third = terms.after(second);
  const isPair = /^(?:and|et|&)$/.test(second.key) && is('word', 'mood')(third) && !isCommon(third) && !isCoined(first);
  if (isPair) return [first, second, third];
  const [, ...rest] = nameFrom(terms, first, false).slice(0, MOST_WORDS);
  const verb = rest.findIndex(({ key }) => PRODUCT_VERBS.has(key));
  return [first, ...(verb < 0 ? rest : rest.slice(0, verb))];
}

/** Arabic has no capitals, so a name after "restaurant" or "app" is known only by the words that names are made of. */
function arabicTradeName(terms: Terms, first: Term): Name | null {
  const second = terms.after(first);
  const hasSecond = isArabic(second) && !isDirection(second) && !opensSubject(second);
  if ((isBorrowedEnding(second) && second.key !== 'اونلاين') || (ARABIC_NAME_HEADS.has(first.key) && hasSecond))
    return [first, second];
  return ARABIC_NAMES.has(first.key) ? [first] : null;
}

/** A name with neither capitals nor quotation marks that starts at this term. */
export function unmarkedName(terms: Terms, first: Term): Candidate | null {
  const before = terms.before(first);
  if (!is('word', 'mood', 'style')(first) || hasCapital(first) || isCommon(first) || (first.glued && !isBreak(before)))
    return null;
  const lead = `${terms.before(before).key} ${before.key}`;
  const mayBeNamed = NAMING_END.test(lead) || (before.key === ':' && (isArabic(first) || isCoined(first)));
  if (mayBeNamed && !(isArabic(first) && before.key === 'اسم' && isNameable(first)) && isNamed(terms, first))
    return { name: dictatedName(terms, first), confidence: CONFIDENCE.owned };
  if (isArabic(first)) {
    const name = isNameable(before) ? arabicTradeName(terms, first) : null;
    return name && { name, confidence: CONFIDENCE.promoted };
  }
  // A misspelt word is in no dictionary either, so it has to stand where only a name would.
  const isOwnedThing = isNameable(before) && terms.clauseBefore(before).slice(-2).some(isOwn);
  const isPromoted =
    /^(?:for|pour)$/.test(before.key) && isVideo(terms.before(before, (term) => term.quantity !== null));
  if (!(isOwnedThing || isPromoted) || !isCoined(first)) return null;
  const endsAt = (last: Term) => terms.after(last).tag !== 'word' || isCommon(terms.after(last));
  const second = terms.after(first);
  const isAlone = endsAt(first) || PRODUCT_VERBS.has(second.key);
  if (!isAlone && !(isPromoted && isNameable(second) && endsAt(second))) return null;
  return { name: isAlone ? [first] : [first, second], confidence: CONFIDENCE.mentioned };
}
