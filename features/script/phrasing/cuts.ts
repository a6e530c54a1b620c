import { type Language, wordSet } from '@/features/language';
import { hasVerb, isA, type Piece } from './pieces';
import { mayBeVerb } from './verbs';

/** The cost of a cut that leaves a fragment, or changes what the words say. */
const NEVER = Infinity;

/** "In one tap", "sans y penser" and "from $55" are a benefit with no verb. */
const WITHOUT = wordSet('without sans دون بدون بلا');
const WITHIN = wordSet('in within under with en خلال في');
const FROM = wordSet('from dès');
const EFFORTS = wordSet(`second seconds minute minutes hour hours tap taps click clicks step steps place
  seconde secondes heure heures instant geste clic clics étapes ثوان دقائق دقيقة لحظات خطوات`);
/** "Keep your phone" says nothing until "out of the bedroom". */
const NEEDS_MORE =
  /^(?:keep|put|give|turn|bring|make|let|take|leave|spend|go|goe|passe|met|transforme|garde|rend|يحول|تحول)[sz]?$/;
const PARTICLES = wordSet('up out off away back down together');
/** Verbs that need no object: "a mechanic arrives". */
const NEEDS_NOTHING = /^(?:arrive|work|rise|fall|grow|melt|shine|fonctionne|monte|tombe|brille)(?:s|nt)?$/;
/** "Designed by…", "مستوحاة من…". */
const PARTICIPLE = /(?:[^e]ed|made|ée?s?)$|^(?:مستوح|مصنوع|مصمم|مكون|مستخلص)/;
const OPENS_PHRASE = /^(?:every|each|chaque|\w{3,6}day|(?:lun|mar|mercre|jeu|vendre|same)di|dimanche|كل|ب.{4,}|لل.+)$/;
const INVITES = /^(?:can|lets?|helps?|allows?|reminds?|get)$/;

export const isContent = (piece: Piece): boolean => isA(piece, 'word', 'number', 'name', 'verb');
const isPassive = (word: Piece, next?: Piece) =>
  PARTICIPLE.test(word.text) && /^(?:by|par|from|من)$/.test(next?.key ?? '');
const endsNouns = (piece: Piece) => !isA(piece, 'word', 'number', 'name', 'determiner', 'binder', 'adverb');

/** How many nouns and adjectives come before the first verb or preposition. */
function leadingNouns(run: readonly Piece[]): number {
  const end = run.findIndex(endsNouns);
  return run.slice(0, end < 0 ? undefined : end).filter((piece) => isContent(piece) && !PARTICLES.has(piece.key))
    .length;
}

function isBenefit([first, ...rest]: readonly Piece[]): boolean {
  const last = rest[rest.length - 1];
  if (!first || !last?.pause) return false;
  const isMeasured = FROM.has(first.key) ? /\p{Sc}/u.test(last.text) : WITHIN.has(first.key) && EFFORTS.has(last.key);
  return (
    WITHOUT.has(first.key) ||
    (!hasVerb(rest) && (isMeasured || (first.key === 'au' && leadingNouns(rest) > 1 && last.is !== 'number')))
  );
}

function costAsClause(run: readonly Piece[], opensLine: boolean, language: Language): number {
  const [first] = run as [Piece];
  if (isA(first, 'joiner', 'subordinator') || (first.prefix === 'qu' && !opensLine)) return NEVER;
  if (isA(first, 'relative', 'binder')) return opensLine ? 0 : NEVER;
  if (first.is === 'preposition') return isBenefit(run) ? 0.5 : hasVerb(run.slice(2)) && first.key !== 'to' ? 1 : NEVER;
  // Without its subject, a French verb reads as an order.
  return first.is === 'verb' && !opensLine && language === 'fr' && !/ez\b/.test(first.key) ? 2.5 : 0;
}

/** "Works offline" from "It works offline", and "Stay organized" from "helps you stay organized". */
function costAsVerbPhrase(verb: Piece, lead: readonly Piece[], language: Language): number {
  const before = lead[lead.length - 1]!;
  if (/^(?:is|are|est|sont|etes|\w+'(?:s|re))$/.test(before.key)) return 1;
  if (language !== 'en') return NEVER;
  const isOfProduct = before.is === 'name' || /^(?:it|that|which|app)$/.test(before.key);
  if (isOfProduct && !lead.some(({ is }) => is === 'subordinator') && /[^s]s$/.test(verb.key)) return 0.4;
  const near = lead.slice(-3);
  const isInvited = near.some(({ key }) => key === 'you') && near.some(({ key }) => INVITES.test(key));
  return isInvited && /^(?:you|can|to)$/.test(before.key) ? 0 : NEVER;
}

function costAsNounPhrase(run: readonly Piece[], before: Piece, lead: readonly Piece[]): number {
  const [first] = run as [Piece];
  const relative = run.findIndex((piece) => isA(piece, 'relative', 'preposition'));
  if (leadingNouns(run) < 2 || first.prefix === 'd' || hasVerb(run.slice(0, relative < 0 ? undefined : relative)))
    return NEVER;
  // "Your body a harmless piece" is two phrases.
  const isTwo = run.some(
    (piece, at) =>
      /^(?:an?|the|les?|la|une?)$/.test(piece.key) &&
      isA(run[at - 1], 'word') &&
      !EFFORTS.has(run[at + 1]?.key ?? '') &&
      !/^(?:day|week|month|year)$/.test(run[at + 1]?.key ?? ''),
  );
  if (
    PARTICLES.has(first.key) ||
    isTwo ||
    lead.some(({ is, key }) => is === 'verb' && /^(?:leave|put|keep)s?$/.test(key))
  )
    return NEVER;
  if (before.is === 'auxiliary') return 0.5;
  if (before.is === 'word') return /^an?$/.test(first.key) && isA(lead[lead.length - 3], 'verb') ? 1.2 : NEVER;
  // The further a phrase is from the main verb, the less the line is about it.
  const depth = lead.filter((piece) => isA(piece, 'verb', 'preposition', 'relative')).length - 1;
  if (isA(before, 'verb', 'pronoun')) return NEEDS_MORE.test(before.key) ? NEVER : 0.8 + 0.9 * Math.max(0, depth);
  // "Up to 50% off" and "from $55" promise less than their figures alone.
  const qualifies = first.is === 'number' && !/^(?:with|in|avec|مع)$/.test(before.key);
  return before.is === 'preposition' && !qualifies && !/^(?:under|over|like|comme|before|after|aux?)$/.test(before.key)
    ? (first.is === 'number' || /^(?:with|avec|for|pour)$/.test(before.key) ? 1 : 1.6) + 0.6 * depth
    : NEVER;
}

/** What it costs to start a headline with `run`, when `lead` is all that comes before it since the last punctuation. */
export function openingCost(
  run: readonly Piece[],
  lead: readonly Piece[],
  opensLine: boolean,
  language: Language,
): number {
  const [first] = run as [Piece];
  const before = lead[lead.length - 1];
  if (!before || lead.every(({ is }) => is === 'joiner')) return costAsClause(run, opensLine, language);
  const opensClause = before.is === 'joiner' || first.prefix === 'و';
  const hasSubject = opensClause && first.is !== 'verb' && hasVerb(run);
  // What follows a "not", a "without" or an "if" would say something else alone.
  const isHedged = lead.some(
    ({ is, key }) => is === 'negation' || WITHOUT.has(key) || /^(?:if|si|except|اذا)$/.test(key),
  );
  if (isHedged && !hasSubject) return NEVER;
  const aside = lead.some(({ is }) => is === 'subordinator') ? 1.5 : 0;
  if (opensClause)
    return (
      aside +
      (hasVerb(run) ? 0.6 : leadingNouns(run) > 1 ? (hasVerb(lead) ? 2.8 : 1.3) : NEVER) +
      costAsClause(run, false, language)
    );
  if (first.is === 'preposition') return isBenefit(run) ? aside + 1.2 : NEVER;
  if (first.is === 'verb' && language === 'ar')
    return aside && lead[0]!.is === 'subordinator' && lead.length > 2 ? 0.3 : NEVER;
  if (first.is === 'verb') return aside + costAsVerbPhrase(first, lead, language);
  if (first.key === 'no') return aside + 1;
  // An Arabic verb is followed by its subject as often as by its object.
  const owner = before.key === 'ايضا' ? (lead[lead.length - 2] ?? before) : before;
  if (language === 'ar' && owner.is !== 'auxiliary' && owner.key !== 'من') return NEVER;
  return isA(first, 'determiner', 'number', 'word') ? aside + costAsNounPhrase(run, owner, lead) : NEVER;
}

/** What it costs to end a headline after `run`, when `rest` comes next. */
export function closingCost(run: readonly Piece[], rest: readonly Piece[], language: Language): number {
  const last = run[run.length - 1]!;
  const [next, beyond] = rest;
  if (last.is === 'number' && next?.is === 'number' && next.pause && /[,،]/.test(last.pause)) return NEVER;
  // What stands before a colon only announces.
  if (last.pause || !next) return last.pause === ':' ? 2 : 0;
  if (/^(?:you|us)$/.test(last.key) && isA(run[run.length - 2], 'verb') && run.length > 3)
    return next.is === 'preposition' && next.key !== 'to' ? 1.2 : NEVER;
  if (!isContent(last) || /^(?:lieu|sure)$/.test(last.key) || beyond?.key === 'free' || isPassive(last, next))
    return NEVER;
  const lastNouns = leadingNouns([...run].reverse());
  const owed =
    run.some(({ is, key }) => is === 'verb' && NEEDS_MORE.test(key)) &&
    !run.slice(2).some(({ is }) => is === 'preposition')
      ? 2.5
      : 0;
  if (next.is === 'subordinator') return 0.3;
  if (next.is === 'joiner' || next.prefix === 'و' || (next.is === 'verb' && next.key.startsWith('ف'))) {
    const opensClause = next.is === 'verb' || isA(beyond, 'pronoun') || hasVerb(rest.slice(1, 5));
    return opensClause ? (hasVerb(run) ? (last.is === 'verb' ? 2 : 0.3) : NEVER) : lastNouns > 1 ? 1.5 + owed : NEVER;
  }
  if (last.is === 'verb' && next.is === 'preposition' && run.length > 2 && NEEDS_NOTHING.test(last.key)) return 1.2;
  // The subject alone: "The cast board".
  if (
    isA(next, 'verb') &&
    mayBeVerb(next.key, language) &&
    !hasVerb(run) &&
    last.is === 'word' &&
    lastNouns > 1 &&
    language !== 'ar'
  )
    return 2.2;
  if (last.is === 'verb' || (last.is === 'number' && !/[%٪$£€]/.test(last.text))) return NEVER;
  if (isPassive(next, beyond)) return lastNouns > 1 ? 1 : NEVER;
  if (next.is === 'relative') return lastNouns > 1 ? 1 + owed : NEVER;
  if (/^(?:with|avec|مع|much)$/.test(next.key)) return 0.9 + owed;
  const opensPhrase =
    (next.is === 'preposition' && !next.pause && !isA(beyond, 'joiner')) ||
    (OPENS_PHRASE.test(next.key) && !isA(rest[2], 'verb'));
  // "Side by side", "Tuesday to Saturday".
  const isPair = last.key === beyond?.key || (next.key === 'to' && beyond?.is !== 'verb' && lastNouns < 2);
  const isThin = language === 'ar' && hasVerb(run) && run.length < 3;
  return opensPhrase && !isPair ? 1.1 + owed + Number(isThin) + Number(lastNouns < 2) : NEVER;
}
