import { fold, isDictionaryWord, splitWords, stemsOf, wordSet } from '@/features/language';

/** Words that promise more, so that no sentence or headline ends on one. */
export const DANGLING = wordSet(`a an the and or but of to for with from by at as than that your our my their its every
  into because if while when where which who whose except very such is are
  le la les un une des du de et ou mais au aux pour par avec sans dans sur chez en que qui dont votre vos notre nos ton
  ta tes mon ma mes son sa ses leur leurs ce cet cette ces chaque tres est sont
  و في من على إلى عن مع أو أن إن ثم التي الذي كل بين عند حتى لكن لا ما بـ خلال أثناء قبل بعد دون`);

const LIGHT = wordSet(`i you we they he she it me us them this these those there here be been was were am do does did
  have has had can will would could should may just so not no in on up out off about all any more most some what how why
  get gets make makes let lets now then too also ever even still really
  je tu il elle on nous vous ils elles se te toi moi y ne pas plus tout tous toute toutes ai as ont avez etes etre avoir
  fait faire peut pouvez bien aussi comme si ca cela quand comment pourquoi deja
  هو هي هم أنت أنا نحن هذا هذه ذلك تلك هل قد لم لن لك لنا به بها كان يكون الآن أكثر لماذا كيف هنا هناك`);

/** "l’appli" is about "appli", and "you’ll" about "you". */
const withoutClitic = (key: string) => key.replace(/^(?:[cdjlmnst]|qu|jusqu)'/, '').replace(/n't$|'\w{1,2}$/, '');

export function isLight(key: string): boolean {
  const word = withoutClitic(key);
  return DANGLING.has(word) || LIGHT.has(word) || (word.length < 3 && !/\d/.test(word));
}

/** Rough, but the same for "note" and "notes", "écharpe" and "écharpes", "ماء" and "بالماء". */
export function rootOf(key: string): string {
  if (/^[\u0620-\u064a]/.test(key)) {
    const stems = stemsOf(key).filter((stem) => stem.length >= 3);
    const bare = /^.{0,2}(?:ال|لل)/.test(key) ? (stems[stems.length - 1] ?? key) : key;
    return bare.replace(/(...)(?:ات|ها|كم|نا|ون|ين|تك|[هكا])$/, '$1');
  }
  return withoutClitic(key)
    .replace(/(...)(?:ing|ed|e[srz]?|s)$/, '$1')
    .slice(0, 6);
}

/** Each new line is held against all the earlier ones. */
const MOST_REMEMBERED = 400;
const remembered = new Map<string, string[]>();

/** The roots of the words that carry a text's meaning, in order. */
export function rootsOf(text: string): readonly string[] {
  if (remembered.size >= MOST_REMEMBERED) remembered.clear();
  if (!remembered.has(text))
    remembered.set(
      text,
      splitWords(text).flatMap(({ key }) => (isLight(key) ? [] : [rootOf(key)])),
    );
  return remembered.get(text)!;
}

/** The share of `roots` that is also in `others`. */
export function shareIn(roots: readonly string[], others: readonly string[]): number {
  const distinct = Array.from(new Set(roots));
  return distinct.length === 0 ? 0 : distinct.filter((root) => others.includes(root)).length / distinct.length;
}

export const withoutName = (text: string, name: string | null): string => (name ? text.split(name).join(' . ') : text);

/** "Crumbwell" stands for "Crumbwell Bakery", but "Sunny" does not for "Sunny Side". Empty with no name. */
export function shortName(name: string | null): string {
  const first = /^\p{Lu}\p{L}{4,}(?= )/u.exec(name ?? '')?.[0];
  return first && !isDictionaryWord(fold(first)) ? first : (name ?? '');
}
