import { countWords, isDictionaryWord, isIn, isProperName, tokenize } from '@/features/language';
import { isArabic, isBreak, isDirection, isLabelMark, isModifier, isOwn, isVideo, opensSubject, says } from './context';
import { findNaming, LESSON_NAMES, NAME_LABELS, NAMEABLE, PRODUCT_VERBS, SAYING } from './name-lexicon';
import { isCoined, isCommon, lastOf, type Name, opensSentence } from './names';
import { sells } from './purpose';
import { either, hasCapital, is, type Term, type Terms, type Test } from './terms';

/** How sure it is that a name is the product's, by what stands around it. */
export const CONFIDENCE = { named: 5, owned: 4, promoted: 3, subject: 2, mentioned: 1, none: 0 };
const { named, owned, promoted, subject, mentioned, none } = CONFIDENCE;

export const isNameable: Test = ({ key }) => isIn(NAMEABLE, key);
const isArticle = either(says('a an the un une le la les'), ({ key }) => key === "l '");
const isDeterminer = either(says('the la le les of de du new nouveau nouvelle ديال'), isOwn, ({ key }) =>
  / '$/.test(key),
);
const isPlacing = says('in near across around from to à en au aux dans vers près في');
const isMaking = says('built made created launched try download créé lancé conçu essayez téléchargez');
const isPersonal = says(`friend sister brother mum mom dad wife husband son daughter colleague teacher chef dr mr mrs
  coach am m dog cat ami amie soeur frère fils fille collègue mme suis je chien chat صديقي أخي أختي ابني ابنتي`);
const isNew = says('new menu nouveau nouvelle nouveaux nouvelles présentation');
const isStudying = says('ملخص تلخيص لخص تحليل');
const isAudience = says('students users fans owners parents residents kids speakers lovers teachers beginners');
const isPrivate = says(
  'thank birthday wedding anniversary farewell retirement congratulations congrats félicitations anniversaire mariage retraite',
);
const addressesBuyer = either(says('you your vous votre vos tu ta tes'), isVideo);

/** "Marie Curie" and "Lake Tahoe", but not "Marie Bakery". */
function isFamous(name: Name): boolean {
  const keys = name.filter(hasCapital).map(({ key }) => key);
  const isKnown = keys.every(isProperName) && (keys.length > 1 || !keys.every(isDictionaryWord));
  if (LESSON_NAMES.has(lastOf(name).key) && !isNameable(lastOf(name))) return true;
  return !name.some(isNameable) && (isKnown || keys.some((key) => LESSON_NAMES.has(key)));
}

/** It says what it is: "Harbour Film Festival". */
const isTradeName = (name: Name) => name.length > 1 && name.some(isNameable) && !isFamous(name);
/** Several words, or a spelling that no plain word has. */
const isDistinct = (name: Name) =>
  name.slice(1).some((term) => hasCapital(term) || term.quantity) ||
  /.\p{Lu}|\d/u.test(name[0].text) ||
  name.some(({ key, tag }) => tag === 'word' && /^[a-z]{4,}$/.test(key) && !isDictionaryWord(key));

const followsOf = (terms: Terms, [first]: Name) => /^(?:of|de|du|d ')$/.test(terms.before(first, isArticle).key);

/** After "called", "s’appelle", "اسمه", "the product is" or "App:". */
export function isNamed(terms: Terms, first: Term): boolean {
  const before = terms.before(first);
  const lead = terms.clauseBefore(isLabelMark(before) ? before : first).slice(-4);
  const words = lead.length ? terms.text.slice(lead[0]!.start, lead[lead.length - 1]!.end) : '';
  const tokens = tokenize(words);
  if (tokens.some((_, at) => findNaming(tokens, at)?.next === tokens.length)) {
    return !lead.some(isPersonal) && !/my name|mon nom/i.test(words);
  }
  const label = lead.filter((one) => one.tag !== 'filler' && !/^(?:c|هو)$/.test(one.key));
  const last = label[label.length - 1];
  if (!last) return false;
  const isLabelled = isLabelMark(before) || /^(?:is|est|هو)$/.test(before.key) || label[0]!.key === 'اسم';
  return isLabelled && label.length <= 3 && (isIn(NAME_LABELS, last.key) || isNameable(last));
}

/** "Our app Formlark", "my bakery, Crumbwell", "تطبيق جديد «رفيق»", "the Formlark app". */
function isOfNameable(terms: Terms, name: Name): boolean {
  const lead = terms.before(name[0], ({ key }) => /^(?:[,(:]|(?:ال)?جديده?|mobile)$/.test(key));
  const isApposed = terms.before(name[0]) === lead || terms.clauseBefore(lead).slice(-3).some(isOwn) || isArabic(lead);
  const isOwnApp = terms.language === 'en' && terms.after(lastOf(name)).key === 'app' && isDistinct(name);
  return (isNameable(lead) && isApposed) || isOwnApp;
}

/** "Loopa, our new camera mount", "Quillory is a writing app". */
function isDescribed(terms: Terms, name: Name): boolean {
  const joint = terms.after(lastOf(name));
  const head = terms.after(joint, ({ key }) => key === 'c' || key === 'est');
  if (
    !/^(?:[,:(،-]|is|est|هو)$/.test(joint.key) ||
    (isPlacing(terms.before(name[0])) &&
      !/^(?:hello|bonjour|welcome|bienvenue)$/.test(terms.at(name[0].index - 2).key)) ||
    isBreak(head)
  )
    return false;
  const phrase = terms.all.slice(head.index, head.index + 7).filter((term) => terms.clauseBefore(term).includes(head));
  const isPlainOpening = opensSentence(terms, name[0]) && !isDistinct(name);
  if (isPlainOpening && isLabelMark(joint)) return false;
  return isOwn(head) || ((isArticle(head) || isArabic(head)) && phrase.some(isNameable));
}

/** "How Formlark works", "comment utiliser Facturo". */
function isShownAtWork(terms: Terms, name: Name): boolean {
  const lead = terms.before(name[0], ({ key }) => key === 'of' || key === 'de');
  const isUsed = /^(?:use|using|benefits|features|utiliser|fonctionne|marche|avantages|استخدام|يعمل|مميزات)$/.test(
    lead.key,
  );
  const works = /^(?:works|fonctionne|helps|does)$/.test(terms.after(lastOf(name)).key);
  return (isUsed || works) && !isFamous(name) && (name.length > 1 || isCoined(name[0]));
}

/** "A video about Plumélia", but not "about Marie Curie" or "sur la Révolution". */
function confidenceAsTopic(terms: Terms, name: Name): number {
  if (isTradeName(name)) return subject;
  if (isArticle(terms.before(name[0])) || isFamous(name)) return none;
  // "About Bramble, a list for families".
  const [comma, next] = [terms.after(lastOf(name)), terms.at(lastOf(name).index + 2)];
  const isGlossed =
    /^[,،]$/.test(comma.key) &&
    (isArticle(next) || isArabic(next)) &&
    terms.after(next).tag !== 'break' &&
    !isDirection(terms.after(next, isArticle)) &&
    !isProperName(name[0].key);
  if (isGlossed) return subject;
  if (!isDistinct(name)) return none;
  return terms.clauseBefore(name[0]).some(isVideo) ? subject : mentioned;
}

/** Every sentence opens with a capital, so there it takes more to be a name. */
function confidenceAsOpening(terms: Terms, name: Name): number {
  const [first] = name;
  const next = terms.after(lastOf(name));
  const acts = PRODUCT_VERBS.has(next.key) || /^(?:is|est)$/.test(next.key);
  if (isFamous(name) && !acts) return none;
  if (!isDistinct(name)) {
    const isRepeated = terms.all.some((one) => one.text === first.text && !opensSentence(terms, one));
    const isSingular = !/(?:ing|[^s]s)$/.test(first.key) && first.index === 0;
    const isPitched = acts && isArticle(terms.after(next)) && terms.all.some(addressesBuyer);
    return isRepeated ? subject : isSingular && (isPitched || PRODUCT_VERBS.has(next.key)) ? mentioned : none;
  }
  const headsVideo = isVideo(terms.after(lastOf(name), is('present', 'mood', 'style', 'shape', 'quantity')));
  const heads = acts || headsVideo || is('break', 'quantity')(next);
  // "Pistes de VTT" has its first capital from the sentence.
  const isPhrase =
    name.length > 2 && /^(?:de|du|des|d '|of)$/.test(name[1]!.key) && isDictionaryWord(first.key) && !isNameable(first);
  if (isPhrase && !acts) return none;
  if (name.length > 1) return heads ? promoted : subject;
  // A rare word is not in the dictionary either: "Kombucha workshop".
  const modifiesNoun = terms.language === 'en' && next.tag === 'word' && !/s$/.test(next.key);
  return heads || !modifiesNoun ? subject : none;
}

export function confidenceOfName(terms: Terms, name: Name): number {
  const [first] = name;
  if (isNamed(terms, first)) return named;
  if (/^bogof?$/.test(first.key) || /^(?:code|كود|رمز)$/.test(terms.before(first).key)) return none;
  // Hours, as in "Served 12-5", and the link under an Arabic message.
  const typed = terms.text.slice(first.start, lastOf(name).end);
  if (/ \d+[-–]\d+$/.test(typed) || (terms.language === 'ar' && first.sentence > 0 && /\w\.[a-z]{2,}/.test(typed)))
    return none;
  // "Text Sam 555-0142".
  if (
    /^(?:text|call|ring|email|whatsapp|appelez|contactez)$/.test(first.key) &&
    first.index > 0 &&
    opensSentence(terms, first)
  )
    return none;
  const [before, next] = [terms.before(first), terms.after(lastOf(name))];
  if (!terms.capitalsTell && first.tag !== 'quote') {
    const isPromoted = /^(?:for|pour|introducing)$/.test(before.key) && (name.length > 1 || isCoined(first));
    return isPromoted || (isCoined(first) && (isNameable(before) || first.index === 0)) ? promoted : none;
  }
  if (isPersonal(terms.before(first, ({ key }) => key === '.'))) return none;
  if (isOfNameable(terms, name) || isDescribed(terms, name) || isShownAtWork(terms, name)) return owned;
  const isForFamily =
    [...terms.clauseBefore(first), ...name].some(isPrivate) ||
    isPrivate(terms.after(lastOf(name), ({ key }) => key === 's'));
  if (
    isAudience(next) ||
    (next.glued && /^(?:style|themed|like|inspired)$/.test(next.key)) ||
    (isForFamily && !name.some(isNameable))
  )
    return none;
  const lead = terms.before(first, isDeterminer);
  if (/^(?:about|on|sur|عن|حول)$/.test(lead.key) || (followsOf(terms, name) && /^(?:video|clip|film)$/.test(lead.key)))
    return confidenceAsTopic(terms, name);
  // "An explainer for Vaultic" is its explainer.
  if (
    /^(?:for|pour)$/.test(before.key) &&
    isVideo(terms.before(before, (one) => isModifier(one) && !isVideo(one))) &&
    name.some(isCoined)
  )
    return owned;
  const isPromoted =
    is('about', 'present', 'video')(lead) || /^(?:chez|logo|opening|launch|ouverture|lancement|عند)$/.test(lead.key);
  if (isPromoted && lead.key !== 'to' && lead.sentence === first.sentence)
    return promoted - (lead.tag === 'video' ? 0.5 : 0);
  if (terms.language === 'ar' || first.tag === 'quote') return subject;
  return opensSentence(terms, first) ? confidenceAsOpening(terms, name) : confidenceInPassing(terms, name);
}

/** Amid a sentence, where a capital may as well mark a place or a person. */
function confidenceInPassing(terms: Terms, name: Name): number {
  const [first] = name;
  const [lead, before, next] = [terms.before(first, isDeterminer), terms.before(first), terms.after(lastOf(name))];
  if (isNew(terms.before(before)) && name.some(isCoined)) return subject;
  if (isTradeName(name) || (isOwn(before) && next.tag !== 'word') || (before.key === 'new' && !isProperName(first.key)))
    return subject;
  const isOrigin = /^(?:from|to)$/.test(before.key) && name.length > 1;
  if ((isPlacing(before) && !isOrigin) || isFamous(name)) return none;
  if (isVideo(next) || isMaking(before) || /^(?:avec|with|at)$/.test(lead.key)) return subject;
  // "The ruins of Tel Azra" are a subject, unless something is for sale.
  const mayBePlace = name.length === 1 || name.some(({ key }) => isProperName(key) && !isDictionaryWord(key));
  if (
    followsOf(terms, name) &&
    mayBePlace &&
    !name.some(isNameable) &&
    !terms.all.slice(0, 40).some(either(sells, isOwn, isNameable, isNew))
  )
    return none;
  // "Une pub pour les veilleuses Luciole".
  const clause = terms.clauseBefore(first);
  const link = clause.slice(-4).find(({ key }) => key === 'for' || key === 'pour');
  if (link && before.tag === 'word' && next.tag !== 'word' && clause.some(isVideo)) return subject;
  // A plain word has no other reason for its capital: "la lampe Halo".
  const isApposed = before.tag === 'word' && !isCommon(before) && !hasCapital(before) && !isProperName(first.key);
  return (isDistinct(name) || isApposed) && !/^\p{Lu}{2,4}$/u.test(first.text) ? mentioned : none;
}

/** A quotation is a name unless it is something to say or to explain. */
export function confidenceOfQuote(terms: Terms, quote: Term): number {
  if (isNamed(terms, quote)) return named;
  const before = terms.before(quote);
  const isSaying: Test = ({ key }) => key.split(' ').some((word) => isIn(SAYING, word));
  if (isStudying(terms.before(before))) return none;
  if (isNameable(before) || (isNameable(terms.before(before)) && !isSaying(before))) return owned;
  const isSaid = terms.leadingTo(quote).slice(-4).some(isSaying) && before.tag !== 'about';
  const isSentence = /[.?؟]$/.test(quote.value) || (countWords(quote.value) > 4 && !opensSubject(before));
  // Of two names as sure as each other, the one in quotation marks was meant.
  return isSaid || isSentence ? none : Math.max(confidenceOfName(terms, [quote]), subject) + 0.5;
}
