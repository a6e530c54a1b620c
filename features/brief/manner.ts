import { isArabic, isBreak, isDirection, isSignOff, isVideo, opensSubject, says } from './context';
import { either, is, type Term } from './terms';

const opensAudience = says('targeting targeted aimed destiné destinée موجه موجهة يستهدف');
const isWording = says('words language wording terms mots langage vocabulaire لغة كلمات');
const isPlainness = says('simple simples plain easy facile faciles clair سهلة بسيطة مبسطة واضحة');
const isIt = says('it s c that');
const isViewers = says('your yours you votre vos vous');

/** "… 555-0142 upbeat please": after the last way to get in touch, a mood or a thank-you is for the designer. */
export function isParting(clause: readonly Term[]): boolean {
  const words = clause.filter((term) => !isBreak(term));
  return words.every(either(isDirection, isSignOff)) && !words.some(is('social', 'platform'));
}

/** "Make it pop", "ambiance feutrée", "it's for Instagram": a clause on the video's tone or audience. */
export function isManner(clause: readonly Term[], followsDirection: boolean): boolean {
  const words = clause.filter((term) => !isBreak(term));
  const [first, second] = words.filter((term) => !is('filler', 'and')(term));
  if (!first || words.some(either(isViewers, is('name', 'quote')))) return false;
  const unknown = words.filter((term) => !isDirection(term) && term.tag !== 'not' && !isSignOff(term));
  if (/^(?:can|could) you$|^peux tu$|^tu peux$/.test(first.key) && second?.tag === 'makeIt') return true;
  // "Go green" and "something new" are as often the message.
  const isOfVideo = first.tag === 'makeIt' && (isArabic(first) || /\b(?:it|this|la|le|soit)$/.test(first.key));
  if (isOfVideo || first.tag === 'styleCue')
    return unknown.length <= 1 + Number(words.some(is('and'))) && second !== undefined;
  if (opensAudience(first) || (isVideo(first) && second && opensAudience(second))) return true;
  if (unknown.some(isWording) && words.some(isPlainness))
    return unknown.every(either(isWording, isPlainness, ({ key }) => key === 'des'));
  const [link, ...whom] = unknown.filter((term) => !isIt(term));
  if (!link || !opensSubject(link)) return false;
  return (followsDirection && whom.length <= 2) || (isIt(first) && whom.length === 0 && words.some(is('social')));
}
