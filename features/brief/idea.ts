import { fold } from '@/features/language';
import { isBreak, isOwn } from './context';
import { dropAround, dropDirections } from './directions';
import { study } from './hints';
import { isManner } from './manner';
import { NAMEABLE } from './name-lexicon';
import type { Purpose } from './purpose';
import { takeRequests } from './requests';
import type { Term, Terms } from './terms';

/** An idea as the script's writer needs it. Every string is the user's own words. */
export interface Idea {
  /** What there is to say, in order, without directions, wishes or the tagline. */
  sentences: string[];
  /** The words to end on. */
  tagline: string | null;
  /** What the user asked of the writing: "don't mention the price", "on tutoie". */
  wishes: string[];
  noPrices: boolean;
  kind: Purpose;
}

const NO_PRICES =
  /(?:\b(?:no|not|don'?t|never|without|avoid|pas|sans|aucun)\b|لا |دون|بلا |غير |تذكرش)[^,.،]{0,40}(?:\b(?:prices?|pricing|prix|tarifs?)\b|سعر|اسعار|ثمن)/;
const FOR_WHOM = /^(?:(?:it['’]s|it is|this is) for|c['’]est pour (?!ça|cela|cette))/i;
const LIST_MARK = /^(?:[-*•·–]|\p{N}{1,2}[-.)])\s+/u;
/** Words whose first ل is their own, and not "for". */
const OWN_LAM = /^(?:لماذا|لدي|لكن|لي[شهلس]|لغه|لعبه|لحظه|لقد)/;

function clausesOf(sentence: readonly Term[]): Term[][] {
  const clauses: Term[][] = [[]];
  for (const term of sentence) {
    clauses[clauses.length - 1]!.push(term);
    if (isBreak(term)) clauses.push([]);
  }
  return clauses.filter((clause) => clause.length);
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
  const bare = text.replace(/\n/g, ' ').trim().replace(LIST_MARK, '');
  return bare.replace(/(?:\s?[,،;:–—-]){1,3}\s?([.!?؟]?)$/, (_, own: string) => own || mark);
}

export function readIdea(idea: string): Idea {
  const { terms, purpose, product, lengths, styles, aspects } = study(idea);
  const hints = [...lengths, ...styles, ...aspects].flatMap((finding) => finding.terms);
  const dropped = new Set(hints);
  const { wishes, tagline } = takeRequests(terms, dropped);
  for (const hint of hints) dropAround(terms, hint, dropped);
  const sentences = terms.bySentence().map((sentence) => {
    let followsManner = false;
    for (const clause of clausesOf(sentence)) {
      const said = clause.filter((term) => !dropped.has(term) && !isBreak(term));
      // In a lesson, "it's for ten-year-olds" has no product to be about.
      const isForPupils =
        purpose === 'explainer' && FOR_WHOM.test(terms.text.slice(clause[0]!.start, clause[0]!.start + 16));
      followsManner = isForPupils || isManner(clause, followsManner && sentence[0]!.sentence > 0);
      if (followsManner && said.length > 0) wishes.push(terms.text.slice(said[0]!.start, said[said.length - 1]!.end));
      if (followsManner) for (const term of clause) dropped.add(term);
      else dropDirections(terms, clause, dropped);
    }
    return spell(terms, sentence, dropped);
  });
  const isTopic =
    !product &&
    !terms.all.some(isOwn) &&
    [...dropped].some(({ tag, key }) => tag === 'about' && /^(?:about|on|sur|عن|حول|علي)$/.test(key));
  return {
    sentences: sentences.filter((sentence) => /[\p{L}\p{N}]/u.test(sentence)),
    tagline,
    wishes,
    noPrices: [terms.text, ...wishes.map((wish) => wish.replace(/[,،]/g, ''))].some((text) =>
      NO_PRICES.test(fold(text)),
    ),
    kind: purpose ?? (isTopic ? 'explainer' : 'promo'),
  };
}
