import {
  isArabic,
  isLabelMark,
  isOwn,
  isPiece,
  isBreak,
  isCue,
  isDenied,
  isDirection,
  isSceneWord,
  isSetting,
  isSignOff,
  isVideo,
  opensSubject,
  says,
} from './context';
import { isNameable } from './name-confidence';
import { isStaging } from './staging';
import { either, is, type Term, type Terms, type Test } from './terms';

const isLanguage = says('english french arabic anglais français arabe بالعربية بالعربي بالفصحى بالفرنسية بالإنجليزية');
/** Orders to the app, which the viewer is never given. */
const isOrder =
  says(`explain describe summarize summarise promote advertise introduce showcase announce announcing present
  explique expliquer raconte résume décris présente présenter promouvoir annoncer اشرح اشرحلي وضح لخص`);
const isGreeting = either(
  says(
    'hi hiya heya hello hey morning thx thanks bonsoir cheers bonjour salut coucou merci مرحبا هلا أهلين أهلا سلام شكرا',
  ),
  ({ key }) => key === 'السلام عليكم' || key === 'thank you',
);
const namesField = says(`topic subject idea product name brand description details key main points features benefits
  highlights content notes brief sujet idée produit nom marque détails clés forts fonctionnalités avantages atouts contenu
  موضوع فكرة منتج اسم وصف تفاصيل أهم نقاط مميزات مزايا ميزات محتوى`);
const isTelling = either(
  is('explain'),
  says(
    'tells telling show shows showing say says saying teaches montre montrer montrant dit dire parle présente يعرض يبين يتحدث',
  ),
);
const leadsToTelling = says('that which to should must needs has will qui doit devra pour يجب لازم');
const followsTelling = says('people viewers everyone about that que qu أن أننا عن');
const isCourtesy = says(
  'so much a lot in advance there guys team everyone all d avance par beaucoup bcp tous جزيلا لك مقدما ورحمة الله وبركاته',
);
const isFormat = says('listing flyer poster notice affiche');
const TIME_OF_DAY =
  /^(?:good (?:morning|afternoon|evening)|bonne (?:journee|soiree)|(?:صباح|مساء) (?:الخير|النور))(?: \W)?$/;
const INTRODUCTION = /^(?:[Hh](?:i|ey|ello|iya) )(?:it['’]?s|this is|[Ii]['’]?m) \p{L}+ from$/u;
const isAudience: Test = ({ key }) => /^(?:to|aux?|a|لل.+)$/.test(key);
const namesSetting = is('styleCue', 'lengthCue', 'shapeCue', 'makeIt');

/** Drops a hint with the words that belong to it: "make it about 30 seconds long", "in a bold style". */
export function dropAround(terms: Terms, hint: Term, dropped: Set<Term>) {
  const belongs: Test = (term) => isDirection(term) && term.tag !== 'video' && (!isSetting(term) || dropped.has(term));
  let lead = terms.before(hint, belongs);
  if (hint.tag === 'platform' && lead.tag === 'about') lead = terms.before(lead, belongs);
  const beyond = terms.after(hint, belongs);
  let to = beyond.index < 0 ? terms.all.length : beyond.index;
  // Small words before more content are that content's: "… 20 seconds the shop opens at six".
  const isKept: Test = (term) => !isCue(term) && !isSetting(term);
  while (!isBreak(beyond) && !opensSubject(beyond) && to > hint.index + 1 && isKept(terms.at(to - 1))) to--;
  for (const term of terms.all.slice(lead.index + 1, to)) dropped.add(term);
}

/** Where "make me a short video" ends in a clause. Before the video, two unknown words are still the request. */
function endOfRequest(clause: readonly Term[], directs: Test, dropped: ReadonlySet<Term>): number {
  const video = clause.slice(0, 10).findIndex(isVideo);
  const lead = clause.slice(0, Math.max(0, video));
  const isAsked = lead.some((term) => dropped.has(term) || term.tag === 'ask') && !lead.some(either(is('name'), isOwn));
  const isLoose =
    isAsked && lead.filter((term) => !directs(term)).length <= 2 && opensSubject(clause[video + 1] ?? clause[video]!);
  return clause.findIndex((term, at) => !directs(term) && !(isLoose && at < video));
}

/** Where "a video that tells people about" or "the video should show that" ends. Zero in any other clause. */
function endOfTelling(clause: readonly Term[], directs: Test): number {
  const end = clause.findIndex((term) => !either(directs, isTelling, leadsToTelling)(term));
  const request = clause.slice(0, Math.max(0, end));
  const verb = request.map(isTelling).lastIndexOf(true);
  const video = request.findIndex(isVideo);
  if (verb < 0 || video < 0 || (verb < video && !isArabic(request[verb]!))) return 0;
  const last = Math.max(verb, video) + 1;
  return last + clause.slice(last).findIndex((term) => !followsTelling(term));
}

/** How many of a clause's first terms are "make me a short video about", "explain" or "topic:". */
function lengthOfRequest(terms: Terms, clause: readonly Term[], directs: Test, dropped: ReadonlySet<Term>): number {
  const isDropped: Test = (term) => dropped.has(term);
  const length = endOfRequest(clause, directs, dropped);
  const subject = clause[length];
  if (!subject) return 0;
  const opening = clause.slice(0, length);
  const last = opening
    .map(either(isVideo, isFormat, isDropped, (term) => term.tag === 'platform' && opening.some(is('ask'))))
    .lastIndexOf(true);
  const earlier = terms.leadingTo(clause[0]!);
  const hasLink = subject.tag === 'about' && (last >= 0 || (earlier.length > 0 && earlier.every(isDropped)));
  const verb = hasLink ? terms.after(subject) : subject;
  if (isOrder(verb) && (last >= 0 || opening.every(is('filler', 'ask')))) {
    const next = terms.after(verb);
    const taken = isAudience(next) || isBreak(next) ? 0 : /^(?:that|que|moi|لي)$/.test(next.key) ? 2 : 1;
    return verb.index - clause[0]!.index + taken;
  }
  if (hasLink) return length + 1;
  if (last < 0) return 0;
  if (opensSubject(subject) || (isArabic(subject) && isNameable(subject))) return length;
  const isOfSubject = /^(?:of|de)$/.test(clause[last + 1]!.key);
  return is('name', 'quote')(subject) || opening.some(isDropped) ? last + 1 + Number(isOfSubject) : 0;
}

/** Drops a clause that is directions throughout, or else the request that opens it. */
export function dropDirections(terms: Terms, clause: readonly Term[], dropped: Set<Term>) {
  const isDropped: Test = (term) => dropped.has(term);
  const isRefused: Test = (term) => isSetting(term) && isDenied(terms, term);
  const isContent: Test = (term) => isSetting(term) && term.tag !== 'platform' && !isRefused(term);
  const leadsOn: Test = (term) =>
    (term.tag === 'about' && terms.after(term).tag === 'social') ||
    (term.key === 'to' && terms.before(term).tag === 'ask' && terms.after(term).tag === 'ask') ||
    (term.tag === 'present' && isVideo(terms.after(term)));
  const isOrdered: Test = (term) =>
    (isPiece(term) || isFormat(term)) &&
    either(isDropped, is('mood'))(terms.before(term)) &&
    opensSubject(terms.after(term));
  // "Need something for my shop", unlike "Need something for dinner?".
  const isSomething: Test = (term) =>
    /^(?:something|one|truc|quelque chose|c)$/.test(term.key) &&
    isOwn(terms.at(term.index + 2)) &&
    opensSubject(terms.after(term));
  const something = clause.findIndex(isSomething);
  if (something > 0 && clause.slice(0, something).every(isDirection))
    for (const term of clause.slice(0, something + 1)) dropped.add(term);
  const directs = either(
    isDropped,
    isBreak,
    isLanguage,
    isOrdered,
    leadsOn,
    (term) => isDirection(term) && !isContent(term),
  );
  const [first, last] = [clause[0]!, clause[clause.length - 1]!];
  // "Upbeat" is a direction beside other directions: "…, upbeat, 20 s".
  const besideDirection = [terms.before(first, isBreak), terms.after(last, isDirection), terms.after(last)].some(
    (term) => term.sentence === first.sentence && isDropped(term),
  );
  const isMeant = besideDirection || clause.some(either(isDropped, isVideo, isSetting, isLanguage, namesSetting));
  const unknown = clause.filter((term) => !directs(term) && !is('not', 'about')(term)).length;
  const heading =
    isLabelMark(last) && clause.length <= 4 ? clause.slice(0, -1).filter((term) => term.tag !== 'filler') : [];
  // "Key points:", "What Fernly does:".
  const isLabel =
    heading.length > 0 &&
    (heading.every(namesField) ||
      (isSceneWord(first) && heading[1]?.tag === 'quantity') ||
      (first.key === 'what' && heading.some(({ key }) => key === 'does')));
  const told = endOfTelling(clause, directs);
  const isWhole =
    isLabel ||
    TIME_OF_DAY.test(clause.map(({ key }) => key).join(' ')) ||
    // "Year 8 explainer, 40 seconds".
    (besideDirection &&
      first.index === 0 &&
      clause.length <= 5 &&
      isVideo(clause[clause.length - 2] ?? first) &&
      !clause.some(is('name', 'quote'))) ||
    (!told && isStaging(clause.filter((term) => !isDropped(term)))) ||
    (isGreeting(first) && clause.slice(1).every(either(isBreak, isCourtesy, is('filler')))) ||
    (isMeant && unknown <= (clause.some(isRefused) ? 2 : 0));
  // "Hey it's Maria from Oakside".
  const from = clause.findIndex(({ key }) => key === 'from');
  if (first.index === 0 && INTRODUCTION.test(terms.text.slice(first.start, clause[from]?.end ?? 0)))
    for (const term of clause.slice(0, from + 1)) dropped.add(term);
  const hadHint = clause.some(isDropped);
  for (const term of isWhole ? clause : clause.slice(0, told || lengthOfRequest(terms, clause, directs, dropped)))
    dropped.add(term);
  const words = clause.filter((term) => !isBreak(term));
  const thanks = words.findIndex((term, at) => isSignOff(term) && words.slice(at + 1).every(isCourtesy));
  if (thanks > 0) for (const term of words.slice(thanks)) dropped.add(term);
  // "A 25 s farm shop ad".
  const closing = clause.filter((term) => !isDropped(term) && !isBreak(term)).pop();
  if (hadHint && closing?.tag === 'video' && terms.language === 'en' && terms.before(closing).tag !== 'filler')
    dropped.add(closing);
}
