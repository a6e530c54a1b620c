import { type Detail, fold, readDetails } from '@/features/language';
import { isBreak, isOwn } from './context';
import { dropAround, dropDirections } from './directions';
import { study } from './hints';
import { isManner, isParting } from './manner';
import { NAMEABLE } from './name-lexicon';
import type { Purpose } from './purpose';
import { takeRequests } from './requests';
import { isStagingWord } from './staging';
import type { Term, Terms } from './terms';

/** An idea as the script's writer needs it. Every string is the user's own words. */
export interface Idea {
  /** What there is to say, in order, without directions, wishes or the tagline. */
  sentences: string[];
  /** Those of them that were numbered. */
  steps: string[];
  /** Its prices, dates, addresses and so on, each once. The video's own length is none. */
  details: Detail[];
  /** The words to end on. */
  tagline: string | null;
  /** What the user asked of the writing: "don't mention the price", "on tutoie". */
  wishes: string[];
  /** The details that a wish rules out. */
  unwanted: string[];
  kind: Purpose;
}

const NO_PRICES =
  /(?:\b(?:no|not|don'?t|never|without|avoid|pas|sans|aucun)\b|لا |دون|بلا |غير |تذكرش)[^,.،]{0,40}(?:\b(?:prices?|pricing|prix|tarifs?)\b|سعر|اسعار|ثمن)/;
const FOR_WHOM = /^(?:(?:it['’]s|it is|this is) for|c['’]est pour (?!ça|cela|cette))/i;
const LIST_MARK = /^(?:[-*•·–]|\p{N}{1,2}[-.)])\s+/u;
const NUMBERED = /^\p{N}{1,2} ?[-.)]\s/u;
/** "For kids", "pour des 4e": whom a lesson is for. */
const PUPILS =
  /(?:^|,? )(?:for|to) (?:my |our )?(?:(?:year|grade|class) \d+|\d+(?:th|st|nd|rd) grade(?:rs)?|\S+[- ]year[- ]olds|kids|children|students|pupils|beginners)(?: (?:class|students|pupils))?(?=[:,.?]|$| (?:why|how|what) )| pour (?:les|des|mes) (?:élèves(?: de \S+?)?|enfants|débutants|\d(?:e|ème)s?|C[EMP]\d?)(?= ?[:,.?]|$)| لل(?:أطفال|طلاب|مبتدئين)(?=[:،.؟]|$)/i;
const LESSON =
  /^(?:an? |une? )?(?:short |quick |petite? )?(?:lesson|explainer|(?:my|our) (?:class|students|pupils)|leçon|cours|درس)(?: on| about| sur| عن| ?:) (?=\p{L})/iu;
const THANKS = /^(?:thanks|thank you|many thanks|cheers|regards|best regards|merci|cordialement|شكرا)/;
/** Words whose first ل is their own, and not "for". */
const OWN_LAM = /^(?:لماذا|لدي|لكن|لي[شهلس]|لغه|لعبه|لحظه|لقد)/;

/** "1. look 2. count 3. divide", typed on one line, as a line each. */
function withListsOnLines(idea: string): string {
  const marks = Array.from(idea.matchAll(/(?<=^|\s)(\p{Nd}) ?[-.)] (?=\p{L})/gu));
  const numberAt = (at: number) => Number(fold(marks[at]?.[1] ?? ''));
  const starts = marks.filter(
    (_, at) => numberAt(at + 1) === numberAt(at) + 1 || (at > 0 && numberAt(at - 1) === numberAt(at) - 1),
  );
  return starts.reduceRight((text, { index }) => `${text.slice(0, index).trimEnd()}\n${text.slice(index)}`, idea);
}

/** A direction may also follow a phone number or a link with no comma between. */
function clausesOf(sentence: readonly Term[], contactEnds: readonly number[]): Term[][] {
  const clauses: Term[][] = [[]];
  for (const term of sentence) {
    clauses[clauses.length - 1]!.push(term);
    if (isBreak(term) || contactEnds.includes(term.end)) clauses.push([]);
  }
  return clauses.filter((clause) => clause.length);
}

/** "15 sec, cute pastel vibes": in a later sentence that is mostly directions, the few words between them are too. */
function dropCompany(clauses: readonly Term[][], dropped: Set<Term>) {
  const left = clauses
    .map((clause) => clause.filter((term) => !dropped.has(term) && !isBreak(term)))
    .filter(({ length }) => length > 0);
  const worded = clauses.filter((clause) => !clause.every(isBreak));
  const isSlight = (words: Term[]) =>
    words.length <= 3 &&
    words.every(
      ({ tag, text }, at) =>
        tag !== 'name' && tag !== 'quote' && tag !== 'quantity' && (at === 0 || !/^\p{Lu}/u.test(text)),
    );
  const isTold =
    clauses[0]![0]!.sentence > 1 && left.length > 0 && 2 * left.length <= worded.length && left.every(isSlight);
  if (isTold) for (const term of clauses.flat()) dropped.add(term);
}

const overlaps = (term: Term, { start, end }: Detail) => term.start < end && term.end > start;

/** "By Friday" and "for ages 8 to 10" may be meant for the designer alone. */
const isToShow = ({ kind, text }: Detail) => kind !== 'measurement' && (/[\p{Nd}@]/u.test(text) || kind === 'link');

/** "Make sure that it shows 555-0142" is a direction up to its detail, and content from there on. */
function keepDetails(
  sentence: readonly Term[],
  details: readonly Detail[],
  hints: readonly Term[],
  dropped: Set<Term>,
): Detail[] {
  const inside = details.filter((detail) => sentence.some((term) => dropped.has(term) && overlaps(term, detail)));
  const first = inside.find(isToShow);
  if (!first) return [];
  if (sentence.some((term) => term.tag === 'not' && dropped.has(term) && term.start < first.start)) return inside;
  const from = sentence.findIndex((term) => overlaps(term, first));
  const stop = sentence.findIndex((term, at) => at > from && (isBreak(term) || hints.includes(term)));
  for (const term of sentence.slice(from, stop < 0 ? undefined : stop))
    if (!isStagingWord(term) || details.some((detail) => overlaps(term, detail))) dropped.delete(term);
  return [];
}

/** The word that opens a sentence once the request before it is gone: لمتجر would read "for a shop". */
function asOpening({ text, key, tag }: Term, request: readonly Term[]): string {
  // "Tell viewers they can…" is said to them.
  if (key === 'they' && request.some((term) => /^(?:viewers|people|customers)$/.test(term.key))) return 'You';
  if (tag !== 'word' && tag !== 'filler') return text;
  if (key.startsWith('ب') && NAMEABLE.has(key.slice(1))) return text.slice(1);
  if (/^ل.../.test(key) && !OWN_LAM.test(key)) return text.replace(/^لل/, 'لال').slice(1);
  return /^\p{Ll}+['’]?$/u.test(text) ? text[0]!.toUpperCase() + text.slice(1) : text;
}

/** What is left of a sentence, with the punctuation mended. */
function spell(terms: Terms, sentence: readonly Term[], dropped: ReadonlySet<Term>): string {
  let text = '';
  for (const term of sentence) {
    const before = terms.before(term);
    const followsCut = dropped.has(before) && before.sentence === term.sentence;
    if (dropped.has(term) || (!text && followsCut && isBreak(term))) continue;
    if (!text) text = followsCut ? asOpening(term, terms.leadingTo(term)) : term.text;
    else if (followsCut) text += isBreak(term) ? term.text : ` ${term.text}`;
    else text += terms.text.slice(before.end, term.end);
  }
  const closing = sentence[sentence.length - 1]!;
  const mark = dropped.has(closing) && /^[.!]$/.test(closing.text) ? closing.text : '';
  // The question was the request's: "Can you make a video for our fair?"
  if (
    closing.text === '?' &&
    sentence.some((term) => dropped.has(term) && /^(?:can|could) |peux|pouvez|pourr/.test(term.key))
  )
    text = text.replace(/ ?\?$/, '.');
  const bare = text.replace(/\n/g, ' ').trim().replace(LIST_MARK, '');
  return bare.replace(/(?:\s?[,،;:–—-]){1,3}\s?([.!?؟]?)$/, (_, own: string) => own || mark);
}

export function readIdea(idea: string, region: string | null = null): Idea {
  const { terms, language, purpose, product, languages, lengths, styles, aspects, music } = study(
    withListsOnLines(idea),
  );
  const hints = [...languages, ...lengths, ...styles, ...aspects, ...music].flatMap((finding) => finding.terms);
  const named = [...hints, ...(product?.terms ?? [])];
  const found = readDetails(terms.text, language ?? 'en', region).filter(
    (detail) =>
      (detail.kind !== 'place' || detail.isAddress) &&
      !(detail.kind === 'link' ? hints : named).some((term) => overlaps(term, detail)),
  );
  // The words and signs of a detail direct nothing.
  for (const term of terms.all)
    if (term.tag !== 'quote' && found.some((detail) => overlaps(term, detail))) term.tag = 'name';
  const contactEnds = found.flatMap(({ kind, end }) => (/^(?:phone|link|email|handle)$/.test(kind) ? [end] : []));
  const dropped = new Set(hints);
  const refused: Detail[] = [];
  const { wishes, tagline } = takeRequests(terms, dropped);
  for (const hint of hints) dropAround(terms, hint, dropped);
  const sentences = terms.bySentence().map((sentence) => {
    let followsManner = false;
    // "Thanks so much, Priya".
    if (sentence.length < 8 && THANKS.test(sentence[0]!.key) && !sentence.some(({ tag }) => tag === 'about'))
      for (const term of sentence) dropped.add(term);
    for (const clause of clausesOf(sentence, contactEnds)) {
      const said = clause.filter((term) => !dropped.has(term) && !isBreak(term));
      // In a lesson, "it's for ten-year-olds" has no product to be about.
      const isForPupils =
        purpose === 'explainer' && FOR_WHOM.test(terms.text.slice(clause[0]!.start, clause[0]!.start + 16));
      const trails =
        clause.includes(sentence[sentence.length - 1]!) &&
        contactEnds.includes(terms.before(clause[0]!, isBreak).end) &&
        isParting(clause);
      followsManner = isForPupils || trails || isManner(clause, followsManner && sentence[0]!.sentence > 0);
      if (followsManner && said.length > 0) wishes.push(terms.text.slice(said[0]!.start, said[said.length - 1]!.end));
      if (followsManner) for (const term of clause) dropped.add(term);
      else dropDirections(terms, clause, dropped);
    }
    dropCompany(clausesOf(sentence, contactEnds), dropped);
    const untagged = found.filter(({ text }) => !tagline?.includes(text));
    refused.push(...keepDetails(sentence, untagged, hints, dropped));
    const isNumbered = NUMBERED.test(terms.text.slice(sentence[0]!.start, sentence[0]!.start + 5));
    return { text: spell(terms, sentence, dropped), isNumbered };
  });
  const isTopic =
    !product &&
    !terms.all.some(isOwn) &&
    [...dropped].some(({ tag, key }) => tag === 'about' && /^(?:about|on|sur|عن|حول|علي)$/.test(key));
  // A tutor who gives a phone number or a street number sells lessons.
  const isReached = contactEnds.length > 0 || found.some(({ kind, text }) => kind === 'place' && /\p{Nd}/u.test(text));
  const isSold = found.some((detail) => detail.kind === 'price') && isReached;
  const kind = isSold ? 'promo' : (purpose ?? (isTopic ? 'explainer' : 'promo'));
  const said = sentences.filter(({ text }) => /[\p{L}\p{N}]/u.test(text));
  const pupils = kind === 'explainer' && said[0] ? PUPILS.exec(said[0].text)?.[0] : undefined;
  if (pupils) {
    wishes.push(pupils.replace(/^,? /, ''));
    said[0]!.text = said[0]!.text.replace(pupils, '').trim();
  }
  if (kind === 'explainer' && said[0]) said[0].text = said[0].text.replace(LESSON, '');
  const noPrices = wishes.some((wish) => NO_PRICES.test(fold(wish.replace(/[,،]/g, ''))));
  const unwanted = found.filter((detail) => refused.includes(detail) || (noPrices && detail.kind === 'price'));
  const isSaid = (detail: Detail) =>
    [tagline ?? '', ...said.map(({ text }) => text)].some((text) => text.includes(detail.text));
  return {
    sentences: said.map(({ text }) => text),
    steps: said.flatMap(({ text, isNumbered }) => (isNumbered ? [text] : [])),
    details: found.filter(
      (detail) =>
        (isSaid(detail) || isToShow(detail)) &&
        !unwanted.includes(detail) &&
        found.find(({ text }) => text === detail.text) === detail,
    ),
    tagline,
    wishes,
    unwanted: unwanted.map(({ text }) => text),
    kind,
  };
}
