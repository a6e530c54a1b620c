import type { Language } from '../languages';
import { isWordOf } from './dictionary';
import { hasArabic, wordSet } from './fold';
import { type Token, tokenize } from './tokens';

const GRAMMAR = {
  en: wordSet(`the an and of for to in is are was were it its with my our your their his her we you they i that this
    these those how why what when where who which about from at by not do does don can will should would have has be
    please if so into than then there just out up all no some any every before after without`),
  fr: wordSet(`le la les un une des du de et pour est sont avec mon ma mes notre nos votre vos leur leurs sa ses ta tes
    nous vous je tu il elle ils que qui quoi quel quelle ce cet cette ces comment pourquoi quand dans sur au aux en ne
    pas chez sans par moi toi ou mais tres tout tous toute toutes stp svp plutot entre aussi se ca secondes`),
};
/** Clipped and borrowed words, which the dictionaries hold for both languages or for neither. */
const LEANINGS = {
  en: wordSet(
    'app ad tech video promo teaser minimal retro elegant neon editorial look sec secs intro square second seconds',
  ),
  fr: wordSet('pub appli tuto resto stp svp rdv'),
};
const SPELLING = {
  en: /w|th|sh|ght|ck|oo|ea[^u]|(?:ing|ed|[^aeiou]y|ness|ful)$/,
  fr: /eau|oi[rsx]|(?:eux?|eurs?|euses?|iques?|aires?|ez|aux|ette|elle)$/,
};
/** Arabic in Latin letters, with digits for the sounds that Latin lacks, and its commonest words. */
const ARABIZI = wordSet(`bghit bghina dyal dial dyali diali 3afak 3la 3an wach kifach chno 3ayez 3ayza baddi bedde abgha
  lia liya ta3 mta3 bzaf wa7ed wahed tanya thanya sanya i3lan e3lan ichhar`);
/** Enough to tell by, so that a long page costs no more than a short one. */
export const SAMPLE_CHARS = 4000;
const ELIDED = /^(?:[ldjcnms]|qu|jusqu)$/;
const CONTRACTED = /^(?:[stmd]|re|ll|ve)$/;
const NAME_JOINTS = wordSet('de du des of');
const NAME_WEIGHT = 0.1;
/** The first word may start a name, or be a verb before one. */
const OPENING_WEIGHT = 0.3;
/** Dialects borrow French and English nouns freely, while the reverse is rare, so an Arabic word counts for more. */
const ARABIC_WEIGHT = 2.2;
const LEAST_SCORE = 0.25;
const SURE_LEAD = 60;

const isCapitalized = ({ text }: Token) => text[0] !== text[0]!.toLowerCase();

/** How much a word in Latin letters speaks for a language. */
function evidence(language: 'en' | 'fr', { key, text }: Token, before?: Token, after?: Token): number {
  const lower = text.toLowerCase();
  const other = language === 'en' ? 'fr' : 'en';
  if (after?.key === "'" && ELIDED.test(key) && before?.key !== "'") return language === 'fr' ? 2 : 0;
  if (before?.key === "'" && CONTRACTED.test(key)) return language === 'en' ? 1 : 0;
  if (key === 'a') return lower === 'a' ? (language === 'en' ? 0.5 : 0) : language === 'fr' ? 2 : 0;
  if (GRAMMAR[language].has(key)) return 2;
  if (GRAMMAR[other].has(key) || (key.length < 3 && !LEANINGS[language].has(key))) return 0;
  if (lower !== key) return Number(language === 'fr' && /^[a-z]/.test(key));
  if (LEANINGS[other].has(key)) return 0;
  if (LEANINGS[language].has(key)) return language === 'en' ? 0.2 : 1;
  const [known, knownThere] = [isWordOf(language, key), isWordOf(other, key)];
  if (known !== knownThere) return Number(known);
  return SPELLING[language].test(key) ? 0.3 : 0;
}

/** As `detectLanguage`, for a text that is already in tokens. */
export function languageOf(tokens: readonly Token[]): Language | null {
  const score = { en: 0, fr: 0, ar: 0 };
  const shouted = tokens.every(({ text }) => text === text.toUpperCase());
  let [quoted, inAddress, inName] = [false, false, false];
  for (const [index, token] of tokens.entries()) {
    const [before, after] = [tokens[index - 1], tokens[index + 1]];
    if (/["«»“”]/.test(token.text)) quoted = token.text === '"' ? !quoted : /[«“]/.test(token.text);
    inAddress = (inAddress && token.glued) || /^(?:https?|www|[@#])$/.test(token.key);
    if (token.type !== 'letters' || inAddress) continue;
    const opens = (!before || /[.!?:\n]/.test(before.key)) && !(after && isCapitalized(after));
    const joinsName: boolean = inName && NAME_JOINTS.has(token.key) && after !== undefined && isCapitalized(after);
    inName = joinsName || (!shouted && !opens && isCapitalized(token));
    const weight = quoted || inName ? (index === 0 ? OPENING_WEIGHT : NAME_WEIGHT) : 1;
    const spelled = before?.type === 'digits' && token.glued ? before.key + token.key : token.key;
    if (hasArabic(token.key)) score.ar += ARABIC_WEIGHT * weight;
    else if (ARABIZI.has(spelled)) score.ar += 2 * ARABIC_WEIGHT * weight;
    else
      for (const language of ['en', 'fr'] as const)
        score[language] += weight * evidence(language, token, before, after);
    // A long text is told by its start.
    if (
      Math.max(score.en, score.fr, score.ar) - Math.min(score.en + score.fr, score.en + score.ar, score.fr + score.ar) >
      SURE_LEAD
    )
      break;
  }
  const [best, second] = (['ar', 'fr', 'en'] as Language[]).sort((a, b) => score[b] - score[a]) as [Language, Language];
  return score[best] >= LEAST_SCORE && score[best] > score[second] ? best : null;
}

/** The language that a text is written in, whatever its names and quotations are in. Null when it cannot be told. */
export const detectLanguage = (text: string): Language | null => languageOf(tokenize(text.slice(0, SAMPLE_CHARS)));
