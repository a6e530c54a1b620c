import { fold, wordSet } from '@/features/language';
import type { SpokenWord } from '../spoken/types';
import { type EnglishLexicons, sayEnglishWord, type WordUse } from './english-word';

const BEFORE_NOUN = wordSet(`a an the my your his her its our their this every each any no one of for with in on at by
  new more good great best easy daily free real`);
const BEFORE_VERB = wordSet(`to i you we they who can will would could should must may might do don't can't won't let's
  please just simply then you'll we'll never always`);
/** At the head of a clause these are verbs only before an object: "Live your life", but "Live music". */
const SELDOM_COMMANDS = wordSet(
  'live close perfect content project minute separate object subject contract wind progress',
);
const OBJECT_START = wordSet('a an the my your our their every each it them more in with like life better well');

function roleOf(word: string, before: string, after: string): WordUse {
  if (BEFORE_NOUN.has(before)) return word === 'close' ? 'usual' : 'noun';
  if (BEFORE_VERB.has(before)) return 'verb';
  const leads = /^(?:|and|or|so|now)$/.test(before) && !/[^s]s$/.test(word);
  if (leads && (!SELDOM_COMMANDS.has(word) || OBJECT_START.has(after))) return 'verb';
  return word === 'content' ? 'noun' : 'usual';
}

/** Spellings whose other word the lexicon lacks: its sound, and the words beside it that call for it. */
const OTHER_WORDS = new Map([
  [
    'read',
    {
      phonemes: 'ɹˈɛd',
      before: /^(?:ha(?:ve|s|d|ving)|\w+'ve|was|were|is|are|been|be|he|she|it|most|well|widely|already)$/,
      after: /^by$/,
    },
  ],
  [
    'lead',
    {
      phonemes: 'lˈɛd',
      before: /^(?:of|contains?|no|without|heavy|molten)$/,
      after: /^(?:pencils?|paint|pipes?|free|acid|poisoning|weights?|crystal)$/,
    },
  ],
  ['bass', { phonemes: 'bˈAs', before: /^(?!sea$|striped$|grilled$|largemouth$)/, after: /^guitars?$/ }],
  ['wound', { phonemes: 'wˈWnd', before: /^(?:hand|tightly)$/, after: /^(?:up|down|around)$/ }],
  ['minute', { phonemes: 'mInˈut', before: /^(?:very|most)$/, after: /^(?:details?|particles|amounts?|traces?)$/ }],
]);
const PAST = /^(?:yesterday|ago|last|earlier)$/;

function otherWord(words: readonly SpokenWord[], at: number, before: string, after: string): string | undefined {
  const word = words[at]!.text.toLowerCase();
  const other = OTHER_WORDS.get(word);
  if (!other) return undefined;
  const rest = words.slice(at, at + 8);
  const clause = rest.slice(0, rest.findIndex(({ pause }) => pause) + 1 || rest.length);
  const isPast = word === 'read' && /^(?:i|you|we|they)$/.test(before) && clause.some(({ text }) => PAST.test(text));
  return isPast || other.before.test(before) || other.after.test(after) ? other.phonemes : undefined;
}

/** The short words whose sound follows the next word's. */
function weakForm(word: string, next: string): string | undefined {
  const beforeVowel = /^[ˈˌ]?[AIOWYaiuæɑɐɔəɛɜɪʊʌᵻ]/.test(next);
  if (word === 'the') return beforeVowel ? 'ði' : 'ðə';
  if (word === 'to') return beforeVowel ? 'tʊ' : 'tə';
  if (word === 'a') return 'ɐ';
  return word === 'an' ? 'ɐn' : undefined;
}

/** Without accents, but with its capitals. */
export const plainLetters = (text: string): string =>
  text.replace(/[^\0-\x7f]/g, (letter) =>
    letter === letter.toLowerCase() ? fold(letter) : fold(letter).toUpperCase(),
  );

const isCapitals = (word: SpokenWord | undefined) => /^[A-Z'-]{2,}$/.test(word?.text ?? '');

/** One word that stands alone, or in another language's sentence. */
export function sayEnglish(text: string, lexicons: EnglishLexicons, use?: WordUse, shouted?: boolean): string {
  const word = plainLetters(text.replace(/ée?(?=s?$)/, 'ay'));
  const whole = word.includes('-') ? lexicons.words(word.toLowerCase())?.split('|')[0] : undefined;
  const parts = word.match(/[A-Za-z]+(?:'[A-Za-z]+)*/g) ?? [];
  return whole ?? parts.map((part) => sayEnglishWord(part, lexicons, use, shouted)).join('');
}

export function pronounceEnglish(words: readonly SpokenWord[], lexicons: EnglishLexicons): string[] {
  const phonemes: string[] = [];
  for (let at = words.length - 1; at >= 0; at--) {
    const { text, pause } = words[at]!;
    const [previous, next] = [words[at - 1], words[at + 1]];
    const lower = text.toLowerCase();
    const before = previous && !previous.pause ? previous.text.toLowerCase() : '';
    const shouted = (isCapitals(previous) || isCapitals(next)) && !/^[AP]M$/.test(text);
    const isLetter = text === 'A' && before !== '' && !shouted;
    const weak = pause || isLetter ? undefined : weakForm(lower, phonemes[at + 1] ?? '');
    const after = pause ? '' : (next?.text.toLowerCase() ?? '');
    const use = roleOf(lower, before, after);
    const full =
      weak ?? otherWord(words, at, before, after) ?? (text === 'I' ? 'ˌI' : sayEnglish(text, lexicons, use, shouted));
    // A clause does not end on a weak word: "what it's for".
    phonemes[at] = pause && !/[ˈˌ]/.test(full) && lower !== 'it' ? full.replace(/[AIOWYiuæɑɔɛɜɪʊʌ]/, 'ˌ$&') : full;
  }
  return phonemes;
}
