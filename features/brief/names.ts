import { isDictionaryWord, isProperName, readDetails, tokenize } from '@/features/language';
import { isArabic, isBreak, isCue, isTimed, says } from './context';
import { COMMON, findOccasion, LESSON_NAMES, NOT_NAMES } from './name-lexicon';
import { hasCapital, is, type Term, type Terms, type Test } from './terms';

/** The terms of a name, never none. */
export type Name = readonly [Term, ...Term[]];
export const lastOf = (name: Name): Term => name[name.length - 1]!;

const MOST_TERMS = 7;
const OCCASION_CHARS = 30;
const isElision: Test = ({ key }) => key === "d '" || key === "l '" || key === 'n';
const joinsName: Test = (term) => isElision(term) || /^(?:&|\+|of|the|de|du|des|la|le|les|et|and)$/.test(term.key);
const isFirmEnding = says('co company sons daughters friends fils cie associés');
const isArticle = says('the le la les');
const isSmallArticle: Test = (term) => isArticle(term) || isElision(term) || /^an?$/.test(term.key);
const isSiting = says('on in by for to sur sous en à au aux');
const isDate =
  says(`january february march april june july august september october november december christmas halloween
  easter ramadan`);
/** What a poster announces, in capitals that make no name. */
const isNews = says('opening hiring launch lancement ouverture');
const isFor = says('for pour');
const isStreet = says('street st avenue ave road rd lane drive boulevard square');
const isLevel = says('year grade class form level stage unit chapter lesson classe niveau chapitre leçon');
const isAdjective = is('style', 'alias', 'shape', 'mood');
const isAlsoPlain = says(
  'post feed spot cut pitch film story stories reel style vibe vibes pack mood tone capsule message',
);
const neverNames: Test = (term) =>
  is('video', 'platform', 'social', 'styleCue', 'about', 'break')(term) && !isAlsoPlain(term);
export const isCommon: Test = ({ key }) => COMMON.has(key);

/** A word that somebody made up: in no dictionary, and no place or person that the app knows. */
export const isCoined: Test = ({ key, tag }) =>
  tag === 'word' &&
  /^[a-z]{4,}$/.test(key) &&
  !NOT_NAMES.has(key) &&
  !LESSON_NAMES.has(key) &&
  !isDictionaryWord(key) &&
  !isProperName(key);

export function opensSentence(terms: Terms, term: Term): boolean {
  const before = terms.before(term, isBreak);
  return before.sentence !== term.sentence;
}

const isNamePart: Test = (term) => hasCapital(term) && term.key !== 'i' && !neverNames(term) && !isTimed(term);

/** A direction or a small word opens a name only when one goes on after it: "Neon Badger", "The Quiet Hour". */
function canOpenName(terms: Terms, term: Term): boolean {
  const isOrder =
    terms.language === 'fr' && /...ez$/.test(term.key) && isDictionaryWord(term.key) && opensSentence(terms, term);
  if (isNews(term) && !isFor(terms.before(term))) return false;
  if (term.tag === 'word' && !isCommon(term)) return !isOrder;
  const next = terms.after(term);
  if (!isNamePart(term) || !isNamePart(next) || NOT_NAMES.has(next.key) || isCue(term) || isCue(next)) return false;
  if (!opensSentence(terms, term)) return true;
  // "Le Petit Comptoir", but "The Voltpod Mini".
  if (isArticle(term)) return !isCoined(next) && nameFrom(terms, next, true).length > 1;
  return next.tag === 'word' && (isAdjective(term) || term.key === 'chez');
}

/** "Loopa 360" and "Quillory 2.0", but not "Loopa 2027" or "Loopa 3 ways". */
function isModelNumber(terms: Terms, term: Term): boolean {
  const { kind, inWords } = term.quantity!;
  const next = terms.after(term);
  if (kind !== 'number' || (inWords ? !hasCapital(term) : /^(?:19|20)\d\d$/.test(term.key))) return false;
  const counts = next.tag === 'word' && !isArabic(next) && !isCommon(next) && !hasCapital(next) && /s$/.test(next.key);
  return !counts && !/^(?:x|by|to)$/.test(next.key) && !(next.key === '-' && next.glued);
}

/** The word after "&", "of the" or "d’", when it belongs to the same name. */
function joinedPart(terms: Terms, joint: Term): Term | null {
  const part = terms.after(joint, (term) => joinsName(term) && !hasCapital(term));
  // "Salt and Sage" is one name, where "Nimbus Notes and Quillory" are two.
  const one = terms.before(joint);
  const isPair =
    /^(?:and|et)$/.test(joint.key) &&
    part.index === joint.index + 1 &&
    !hasCapital(terms.before(one)) &&
    ![one, part].some(isCoined);
  const opensAnother = /^(?:and|et|the|le|la|les)$/.test(joint.key) && !isFirmEnding(part) && !isPair;
  return isNamePart(part) && (joint.key === '&' || !NOT_NAMES.has(part.key)) && !opensAnother ? part : null;
}

/** The word after the small ones in "Tails on Fifth" or "Pain sur la Planche", but not in "Bloom in Leeds". */
function sitedPart(terms: Terms, last: Term): Term | null {
  const joint = terms.after(last);
  const part = terms.after(joint, (term) => isSmallArticle(term) && !hasCapital(term));
  if (!isSiting(joint) || isCoined(last) || !isNamePart(part) || NOT_NAMES.has(part.key) || is('social', 'style')(part))
    return null;
  const rest = nameFrom(terms, part, true);
  const hasArticle = part.index > joint.index + 1;
  // Two whole names with a small word between them are a business and its address, or its audience.
  const isSingle = !hasCapital(terms.before(last)) || isArticle(terms.before(last));
  if (!(isSingle || hasArticle) || isStreet(lastOf(rest)) || endOfOccasion(terms, part)) return null;
  const isWord = (part.key.length < 4 || isDictionaryWord(part.key)) && (rest.length === 1 || joint.key === 'to');
  return isWord || joint.key === 'by' ? part : null;
}

/** The last term of the name that goes on after `last`, or null where the name ends. */
function continuation(terms: Terms, last: Term, byCapitals: boolean): Term | null {
  const next = terms.after(last);
  const beyond = terms.after(next);
  if (isArabic(next) || isTimed(next) || next.tag === 'quote') return null;
  if (next.key === 's' && next.start > last.end && next.glued) {
    return hasCapital(beyond) || is('break', 'about', 'and')(beyond) ? next : null;
  }
  if (next.glued && !isBreak(next)) return /^(?:style|themed|like|based|powered)$/.test(next.key) ? null : next;
  if (next.key === 'n' && beyond.key === '°' && terms.after(beyond).quantity) return terms.after(beyond);
  if (next.quantity) return isModelNumber(terms, next) ? next : null;
  if (!byCapitals) return next.tag === 'word' && !isCommon(next) ? next : null;
  if (hasCapital(next) && (isDate(next) || endOfOccasion(terms, next))) return null;
  if (isNamePart(next)) return next.tag === 'style' && beyond.tag === 'styleCue' ? null : next;
  return joinsName(next) ? joinedPart(terms, next) : sitedPart(terms, last);
}

/** The name that starts at a term: by its capitals, or else up to the next small word. */
export function nameFrom(terms: Terms, first: Term, byCapitals: boolean): Name {
  let last = first;
  let next = continuation(terms, last, byCapitals);
  while (next && next.index - first.index < MOST_TERMS) {
    last = next;
    next = continuation(terms, last, byCapitals);
  }
  return [first, ...terms.all.slice(first.index + 1, last.index + 1)];
}

/** "Ends Sunday" and "Showings Sat 3/13" have one capital from their sentence and one from their date. */
function leadsToDate({ text, language }: Terms, [, second]: Name): boolean {
  const [detail] = readDetails(text.slice(second!.start, second!.start + OCCASION_CHARS), language);
  return detail?.kind === 'date' && detail.start === 0;
}

/** A day, a school year, a flat's size (T3), a place, a network or an address. */
function isKnownOtherwise(terms: Terms, name: Name): boolean {
  const isKnown: Test = (term) =>
    NOT_NAMES.has(term.key) || term.tag === 'social' || term.quantity !== null || joinsName(term) || term.key === 's';
  if (name.length > 1 && opensSentence(terms, name[0]) && leadsToDate(terms, name)) return true;
  if (name.every(({ text }) => /^[TF]$|^\d$/.test(text))) return true;
  if (isLevel(name[0]) && name[1]?.quantity) return true;
  const before = terms.before(name[0]);
  const isSited =
    before.quantity !== null || /^(?:on|in|at|to|near|off)$/.test(before.key) || isProperName(name[0].key);
  if (name.every(isKnown) || (isStreet(lastOf(name)) && (isSited || !/^(?:drive|square)$/.test(lastOf(name).key))))
    return true;
  return /^(?:rue|avenue|boulevard|place|quartier)$/.test(terms.before(name[0], joinsName).key);
}

/** Where the feast or place ends that starts at a term, as an offset in the text. */
function endOfOccasion({ text }: Terms, { start }: Term): number | null {
  const tokens = tokenize(text.slice(start, start + OCCASION_CHARS));
  const occasion = findOccasion(tokens, 0);
  return occasion && start + tokens[occasion.next - 1]!.end;
}

function startsName(terms: Terms, term: Term): boolean {
  const [before, next] = [terms.before(term), terms.after(term)];
  if (term.glued && !isBreak(before) && !isElision(before) && !isArabic(before)) return false;
  if (term.quantity?.kind === 'number' && next.glued) return /^\p{Lu}\p{Ll}{2}/u.test(next.text);
  const isBorrowed = terms.language === 'ar' && isArabic(before) && isCoined(term);
  if (!terms.capitalsTell) return term.tag === 'word' && !isCommon(term);
  return isBorrowed || (hasCapital(term) && canOpenName(terms, term));
}

/** Runs of capitalised words that could be a product's name. */
export function capitalisedNames(terms: Terms): Name[] {
  const names: Name[] = [];
  let knownUntil = 0;
  for (let index = 0; index < terms.all.length; index++) {
    const term = terms.at(index);
    if (term.start < knownUntil || !startsName(terms, term)) continue;
    knownUntil = endOfOccasion(terms, term) ?? 0;
    if (knownUntil) continue;
    const name = nameFrom(terms, term, terms.capitalsTell && (hasCapital(term) || term.quantity !== null));
    const title = terms.at(index - 2);
    // "Dr. Patel's Dental Care" is a business, and "Dr. Patel" a person.
    const isTitled = terms.before(term).key === '.' && /^(?:Dr|Mrs?|St)$/.test(title.text) && name.length > 2;
    const isNumbered = term.quantity !== null && !term.quantity.inWords;
    if (isTitled) names.push([title, terms.before(term), ...name]);
    else if (isNumbered || !isKnownOtherwise(terms, name)) names.push(name);
    index += name.length - 1;
  }
  return names;
}
