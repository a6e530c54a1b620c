import {
  fold,
  type Language,
  splitWords,
  type WordClass as SmallClass,
  wordClassOf,
  wordSet,
} from '@/features/language';
import { isParticiple, mayBeVerb } from './verbs';

/** A `word` is a noun or an adjective. */
export type WordClass = SmallClass | 'number' | 'name' | 'verb' | 'word';

/** A word with the signs around it, or the product's whole name. */
export interface Piece {
  text: string;
  /** Folded, and without what French elides or Arabic's "and". */
  key: string;
  is: WordClass;
  /** What is written onto its front: the "l" of "l’appli", or و. */
  prefix: string;
  /** The punctuation after it. The last piece always has some. */
  pause: string;
}

const GLUE = '\u00a0';
const ELISION = /^(?:[cdjlmnst]|qu)(?=')/;
/** Words whose و is their own. */
const OWN_WAW =
  wordSet(`وقت وقتك وجبة وجبات وجبتك وصفة وصفات ورد وردة ورود وفر وصل وصلت وداعا ودع وجه وجهك وجهة وجهتك وطن
  وزن وزنك واحد واحدة وسط ورق ورقة ورشة وكالة واتساب واسع واسعة واضح واضحة وظيفة وظائف وسيلة وسائل واحة وادي وحدك وحده وراء`);

export const isA = (piece: Piece | undefined, ...classes: WordClass[]): boolean =>
  piece !== undefined && classes.includes(piece.is);

export const hasVerb = (run: readonly Piece[]): boolean => run.some((piece) => isA(piece, 'verb', 'auxiliary'));

export const textOf = (pieces: readonly Piece[]): string => pieces.map(({ text }) => text).join(' ');

function readPiece(text: string, language: Language, name: string | null): Piece {
  const whole = splitWords(text)[0]?.key ?? text;
  const pause = /[,;:.!?،؛؟…)–—](?=[\s"”»]*$)/.exec(text.slice(-4))?.[0] ?? '';
  const hasWaw = language === 'ar' && /^و../.test(whole) && !OWN_WAW.has(whole);
  const prefix = hasWaw ? 'و' : (language === 'fr' && ELISION.exec(whole)?.[0]) || '';
  const key = whole.slice(prefix.length).replace(/^'/, '');
  const classOf = (): WordClass => {
    if (name && text.includes(name)) return 'name';
    if (/^\d/.test(key)) return 'number';
    // "So that it makes" is one word.
    if (language === 'ar' && /^ل[يت].{3,4}$/.test(key) && mayBeVerb(key.slice(1), language)) return 'subordinator';
    if (key.endsWith("n't")) return 'negation';
    if (language === 'fr' && /^(?:a|[oO]ù)$/.test(text)) return text === 'a' ? 'auxiliary' : 'relative';
    if (/^(?:i|you|we|they|it|there|that|here)'/.test(key)) return 'auxiliary';
    return wordClassOf(key, language) ?? (language === 'ar' ? wordClassOf(key, 'fr') : undefined) ?? 'word';
  };
  return { text, key, is: classOf(), prefix, pause };
}

/** `followsVerb` says whether its clause has one already. */
function isVerb(
  piece: Piece,
  before: Piece | undefined,
  after: Piece | undefined,
  followsVerb: boolean,
  language: Language,
) {
  const { key, prefix } = piece;
  const isKnown = mayBeVerb(key, language);
  if (language === 'ar') return isKnown && (prefix !== '' || !isA(before, 'preposition', 'determiner', 'number'));
  const takesObject =
    !piece.pause && isA(after, 'determiner', 'pronoun') && !/^(?:every|each|chaque|des)$/.test(after!.key);
  const isInfinitive = language === 'fr' && /(?:er|ir|re)$/.test(key) && (isKnown || takesObject);
  if (/^[jmnst]$/.test(prefix)) return true;
  if (prefix === 'd' || isA(before, 'preposition', 'binder'))
    return isInfinitive || (before?.key === 'to' ? isKnown || takesObject : key.endsWith('ing') && takesObject);
  if (!before || isA(before, 'joiner', 'subordinator'))
    return !prefix && isKnown && (language === 'fr' || !isA(after, 'auxiliary'));
  if (before.is === 'auxiliary')
    return (
      /^(?:can|will|\w+ould|may|might|must|\w+'ll|peu\w+|pouvez|va)$/.test(before.key) ||
      isParticiple(splitWords(piece.text)[0]?.text ?? '', language)
    );
  if (before.is === 'pronoun') return isKnown || !followsVerb;
  if (isA(before, 'relative', 'name')) return isKnown || takesObject || /^(?:qui|who)$/.test(before.key);
  if (before.is === 'negation') return before.key !== 'no' && (isKnown || before.key === 'ne');
  // The "les" of "Plumélia les attrape" is no article.
  if (isA(before, 'determiner', 'number')) return before.key === 'les' && isKnown && !key.endsWith('s');
  // In "blue light reaches", the second is the verb.
  const yields =
    language === 'en' &&
    !key.endsWith('s') &&
    after?.is === 'word' &&
    /s$/.test(after.key) &&
    mayBeVerb(after.key, language);
  return (
    !followsVerb &&
    (isKnown
      ? !piece.pause && !(yields && !before.key.endsWith('s'))
      : takesObject &&
        after!.is === 'determiner' &&
        (language !== 'en' || /(?:s|ed)$/.test(key) || /(?:s|people)$/.test(before.key)))
  );
}

/** A line's words with their parts of speech, as far as short lists and the word before can tell. */
export function piecesOf(line: string, language: Language, name: string | null): Piece[] {
  const glue = (text: string) => text.replace(/ /g, GLUE);
  const pieces = (name ? line.split(name).join(glue(name)) : line)
    .replace(/ (?:[%€$£?!:;»–—])(?![\p{L}\p{N}])|« /gu, glue)
    .split(' ')
    .filter((text) => fold(text) !== '')
    .map((text) => readPiece(text.replaceAll(GLUE, ' '), language, name));
  let followsVerb = false;
  pieces.forEach((piece, at) => {
    const after = pieces[at + 1];
    if (!after || after.text.startsWith('(')) piece.pause ||= after ? ',' : '.';
    const before = pieces[at - 1]?.pause ? undefined : pieces[at - 1];
    if (!before || isA(before, 'joiner', 'subordinator', 'relative')) followsVerb = false;
    if (piece.is === 'word' && isVerb(piece, before, after, followsVerb, language)) piece.is = 'verb';
    followsVerb ||= isA(piece, 'verb', 'auxiliary');
  });
  return pieces;
}
