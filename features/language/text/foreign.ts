import { isDictionaryWord } from './dictionary';
import { hasArabic, wordSet } from './fold';
import { SAMPLE_CHARS } from './language';
import { splitWords } from './tokens';

/** Small words of Spanish, Portuguese, Italian, German, Dutch, Turkish, Indonesian, Polish, Persian and Urdu. */
const SMALL_WORDS = wordSet(`el los las una para con por mi nuestro nuestra sobre como segundos quiero del
  um uma meu minha nosso nossa nao voce della di che mio mia nostro nostra secondi
  der das ein eine einen und fur mit mein meine meinen unser unsere ist nicht uber sekunden ich wir warum
  een het voor mijn onze waarom seconden bir icin saniye saniyelik hakkinda untuk yang saya kami tentang detik
  dla jest nasz moj sekund است برای درباره کے ہے میں لیے`);
const OUR_LETTERS = /^[\da-z\u0620-\u06d3]/;

/** Whether a text is plainly in none of the app's languages. A foreign name or dish does not make it so. */
export function isForeign(text: string): boolean {
  const words = splitWords(text.slice(0, SAMPLE_CHARS)).filter(({ key }) => /^\D/.test(key));
  const letters = (some: typeof words) => some.reduce((count, word) => count + word.text.length, 0);
  if (letters(words.filter(({ key }) => !OUR_LETTERS.test(key))) > letters(words) / 2) return true;

  const plain = words.filter(({ text }, index) => index === 0 || !/^\p{Lu}/u.test(text));
  const small = plain.filter(({ key }) => SMALL_WORDS.has(key));
  if (small.some(({ key }) => hasArabic(key))) return small.length > 1 || /[پچژگکی]/.test(text);
  const ours = plain.filter(({ key }) => !SMALL_WORDS.has(key) && (hasArabic(key) || isDictionaryWord(key)));
  return small.length > 1 && ours.length < plain.length * 0.4;
}
