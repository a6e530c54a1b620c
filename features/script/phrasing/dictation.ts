import { fold, isDictionaryWord, isProperName, type Language, wordSet } from '@/features/language';
import { isA, type Piece, piecesOf, textOf } from './pieces';
import { mayBeVerb } from './verbs';

/** A sentence this long with neither a capital nor a comma was dictated. */
const RUN_ON_WORDS = 12;
const LEAST_WORDS = 3;
const HESITATION = /^(?:(?:ok|okay|so|um|uh|hey|yeah|alors|voilà|bon|donc|euh|bah|طيب|يعني),? )+| (?:um|uh|euh)(?= )/gi;
const SUBJECTS = wordSet(`i we you it they there i'm we're you're it's there's you'll we'll je on il nous vous`);
/** "Everything you make" is one phrase. */
const ANTECEDENTS = wordSet('everything anything something thing things way time stuff');

const REPORTS = /^(?:think|know|say|feel|mean|hope|believe)s?$/;
const CALL =
  /^(?:sign up|(?:visit|call|find|join|follow|message|contact) (?:us|our|me)|(?:book|order|download|apply) (?:now|today|online|it)|(?:venez|prenez|appelez|reservez|commandez|retrouvez)\b.*)$/;

/** An offer's term, a service that comes free, or opening hours, is a sentence of its own. */
const ASIDE =
  /^(?:(?:offer|offre|العرض) (?:ends|valid|valable|jusqu.*|لحد|لين|حتي|لغايه|ساري|ينتهي)|(?:devis|livraison|ا?ل?توصيل|ا?ل?شحن) (?:gratuite?|offerte?|مجاني|مجانا)|(?:نفتح|الدوام|دوامنا|open|ouvert) (?:من|يوميا|كل|till|until|daily|every|from|du|de|tous)|free (?:quotes?|estimates?|delivery|shipping))$/;

function withCapitals(spoken: string, language: Language, name: string | null): string {
  return spoken.replace(/\p{L}+/gu, (word) => {
    const key = fold(word);
    const isProper = key.length > 3 && isProperName(key) && !isDictionaryWord(key) && !name?.includes(word);
    const takesCapital =
      isProper || (language === 'en' && /^(?:i|june|august|(?:mon|tues|wednes|thurs|fri|satur|sun)days?)$/.test(key));
    return takesCapital ? word[0]!.toUpperCase() + word.slice(1) : word;
  });
}

function opensSentence(pieces: readonly Piece[], at: number): boolean {
  const [before, piece, next, beyond] = [pieces[at - 1]!, pieces[at]!, pieces[at + 1], pieces[at + 2]];
  if (
    ASIDE.test(`${piece.key} ${next?.key}`) &&
    !isA(before, 'preposition', 'determiner', 'joiner', 'verb', 'auxiliary')
  )
    return true;
  if (before.is === 'word' && piece.key === 'all' && isA(next, 'determiner'))
    return mayBeVerb(pieces[at + 3]?.key ?? '', 'en');
  if (isA(before, 'word', 'verb') && piece.is === 'determiner') return isA(next, 'word') && isA(beyond, 'auxiliary');
  if (before.is === 'verb' && piece.key === "it's") return !REPORTS.test(before.key);
  if (!isA(before, 'word', 'name', 'number') || ANTECEDENTS.has(before.key)) return false;
  if (CALL.test(`${piece.key} ${next?.key}`) || piece.key === 'no' || /^[cj]$/.test(piece.prefix)) return true;
  return (
    SUBJECTS.has(piece.key) &&
    (piece.is === 'auxiliary' || isA(next, 'verb', 'auxiliary', 'pronoun', 'negation', 'adverb'))
  );
}

/** Speech that was taken down with no punctuation, as its sentences. Any other sentence comes back as it is. */
export function punctuated(sentence: string, language: Language, name: string | null): string[] {
  const isRunOn = !/[,;:.!?،؛؟](?: |$)/.test(sentence) && sentence.split(' ').length >= RUN_ON_WORDS;
  if (!isRunOn) return [sentence];
  const spoken = sentence.replace(HESITATION, '');
  const pieces = piecesOf(withCapitals(spoken, language, name), language, name)
    // "Fernly it waters your plants".
    .filter(({ key }, at, all) => !(at === 1 && key === 'it' && all[0]!.is === 'name'));
  const sentences: Piece[][] = [[]];
  pieces.forEach((piece, at) => {
    const [first, second, ...more] = sentences[sentences.length - 1]!;
    const isWhole = more.length + 2 >= LEAST_WORDS || ASIDE.test(`${first?.key} ${second?.key}`);
    const hasRoom = second && isWhole && pieces.length - at >= LEAST_WORDS;
    if (hasRoom && opensSentence(pieces, at)) sentences.push([]);
    sentences[sentences.length - 1]!.push(piece);
  });
  return sentences.map(textOf);
}
