import { hasArabic, isFunctionWord, isIn, type Language, stemsOf, type Token, wordSet } from '@/features/language';

/** What a figure is said of. */
export interface Subject {
  /** "Save $20", "normally $20" and "orders over $20" do not say that anything costs $20. */
  role: 'saving' | 'old' | 'threshold' | 'bundle' | null;
  /** The stems of the words around it, up to a pause or the next figure. */
  words: string[];
  /** Those of them that stand right beside it, and the counts among them: "2 months free". */
  nearest: string[];
  /** "A free app": it is said of the whole product. */
  isOfWhole: boolean;
  /** "Don't say it's free." */
  isDenied: boolean;
}

const SAVES = wordSet('save saving savings discount économisez économise réduction remise rabais وفر خصم تخفيض');
const SAVED = wordSet('off discount cheaper réduction remise rabais offerts خصم');
const OLD = wordSet(
  'was were normally usually regular regularly instead rrp lieu habituellement بدل بدلا عوض كان كانت',
);
const THRESHOLD = wordSet('over above spend minimum فوق');
const PURCHASE = wordSet('achat achats commande');
const WHOLE = wordSet('app application appli download téléchargement تطبيق تحميل game jeu لعبة tool outil site');
/** They say nothing of what is on offer. */
const EMPTY =
  wordSet(`try get start use join come enjoy grab today totally completely absolutely entirely forever easy fast simple
  best yes price cost costs pay off save s essayez essaie essayer téléchargez télécharge profitez venez commencez aujourd hui
  totalement entièrement facile rapide seulement prix c l d جرب جربه جربها حمل حمله حملها احصل ابدأ استمتع الآن اليوم تماما بالكامل سعر`);
/** What comes with a product, and is not the product. Each group is one thing. */
const EXTRAS = [
  'delivery shipping postage deliver delivered ship ships livraison livré livrée livrons port توصيل شحن نوصل',
  'quote quotes estimate estimates devis',
  'trial essai تجربة تجريبية',
  'first 1st premier première 1er أول أولى',
  'gift cadeau هدية',
  'parking wifi sample échantillon عينة consultation استشارة diagnostic',
].map(wordSet);
const ENTRY = wordSet('entry admission entrance attend entrée accès دخول حضور');
const COUNTS = 'one two three four five six un deux trois quatre cinq six'.split(' ');
const NEAR = 3;

function stemOf(key: string): string {
  const extra = EXTRAS.slice(0, -1).findIndex((group) => isIn(group, key));
  if (extra >= 0) return `+${extra}`;
  if (isIn(EXTRAS[EXTRAS.length - 1]!, key)) return `+${key}`;
  if (isIn(ENTRY, key)) return 'entry';
  if (COUNTS.includes(key)) return String((COUNTS.indexOf(key) % 6) + 1);
  if (!hasArabic(key)) return key.replace(/(...)[sx]$/, '$1').slice(0, 5);
  // Only the article makes it plain that the letters before it are no part of the word.
  return (/^.{0,2}ال|^لل/.test(key) ? stemsOf(key).pop()! : key).replace(/(...)(?:ات|ه|ك)$/, '$1');
}

const isPause = ({ key }: Token) => /^[,،;؛|•\n]$/.test(key);

/** The subject of the figure from `at` to `next`, whose neighbours end at `from` and start at `to`. */
export function subjectOf(
  tokens: readonly Token[],
  { from, at, next, to }: Record<'from' | 'at' | 'next' | 'to', number>,
  language: Language,
): Subject {
  const upToPause = (side: Token[]) => side.slice(0, (side.findIndex(isPause) + 1 || side.length + 1) - 1);
  const before = upToPause(tokens.slice(Math.max(from, at - 8), at).reverse());
  const after = upToPause(tokens.slice(next, Math.min(to, next + 8)));
  const isTelling = ({ key, type }: Token) =>
    type !== 'sign' && !isIn(EMPTY, key) && !isIn(WHOLE, key) && (key === 'un' || !isFunctionWord(key, language));
  const stems = (some: Token[]) => some.filter(isTelling).map(({ key }) => stemOf(key));
  const has = (side: Token[], words: ReadonlySet<string>, reach: number) =>
    side.slice(0, reach).some(({ key }, index) => isIn(words, key) && !side.slice(0, index).some(isTelling));
  const own = tokens.slice(at, next).map(({ key }) => key);

  let role: Subject['role'] = null;
  if (own.some((key) => /^(?:buy|bogof?|for|pour)$/.test(key)) && !own.includes('cent')) role = 'bundle';
  else if (own.some((key) => /^(?:%|٪|percent|cent)$|م[اي]?[ئي]/.test(key)) && !own.some((key) => /\p{Sc}/u.test(key)))
    role = null;
  else if (has(before, OLD, 3)) role = 'old';
  else if (has(before, SAVES, 4) || has(after, SAVED, 2) || own[0] === '-') role = 'saving';
  else if (has(before, THRESHOLD, 1) || has(after, PURCHASE, 3)) role = 'threshold';

  const near = [...before.slice(0, NEAR), ...after.slice(0, NEAR)];
  return {
    role,
    words: stems([...before, ...after, ...tokens.slice(at, next).filter(({ key }) => isIn(ENTRY, key))]),
    nearest: stems(near),
    isOfWhole: near.some(({ key }) => isIn(WHOLE, key)),
    isDenied: before.some(({ key }) => key === 't' || (key !== 'no' && isFunctionWord(key, language, 'negation'))),
  };
}

/** A price that the brief gives plainly may be called the old one, but no other role may be taken or dropped. */
export const isSameRole = (fact: Subject, claim: Subject): boolean =>
  fact.role === claim.role || (fact.role === null && (claim.role === 'old' || claim.role === 'threshold'));

const shares = (a: readonly string[], b: readonly string[]) => a.some((word) => b.includes(word));

/** "Beard trim £18", where the brief has that price for a haircut and another for the beard. */
export function isAboutOther(claim: Subject, stating: Subject[], all: Subject[]): boolean {
  if (claim.role || stating.some(({ words }) => words.length === 0 || shares(words, claim.words))) return false;
  return all.some((other) => !other.role && !stating.includes(other) && shares(other.nearest, claim.nearest));
}

/** Whether what a line calls free is what the source calls free. */
export function isSameFree(
  fact: Subject,
  claim: Subject,
  source: { text: string; hasPrices: boolean; isTranslated: boolean },
): boolean {
  if (fact.isDenied) return claim.isDenied;
  const extrasOf = (words: string[]) => words.filter((word) => word.startsWith('+'));
  const counts = claim.nearest.filter((word) => /^\d+$/.test(word) && word !== '1');
  if (![...extrasOf(claim.nearest), ...counts].every((word) => fact.words.includes(word))) return false;
  if (shares(fact.words, claim.words)) return true;
  const isAllFree =
    extrasOf(fact.nearest).length === 0 && (fact.isOfWhole || fact.nearest.length === 0 || !source.hasPrices);
  if (source.isTranslated) return isAllFree || claim.nearest.length > 0;
  return (
    isAllFree &&
    (claim.nearest.length === 0 ||
      claim.isOfWhole ||
      fact.isOfWhole ||
      claim.nearest.some((word) => word === 'entry' || source.text.includes(word)))
  );
}
