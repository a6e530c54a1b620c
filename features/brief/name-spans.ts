import { wordSet } from '@/features/language';
import { isArabic, isBreak, isOwn, isRequest, isSetting, opensSubject, says } from './context';
import { isNameable } from './name-confidence';
import { ARABIC_NAME_HEADS } from './name-lexicon';
import { isCommon } from './names';
import { sells } from './purpose';
import { either, is, type Term, type Terms } from './terms';

const MOST_TERMS = 4;
const MOST_ARABIC_TERMS = 2;
const MOST_SPANS = 8;
/** A name stands within the request, and later words are already the content. */
const OPENING_TERMS = 30;

const isFor = says('for pour at');
const isUs = says('are re sommes');
const isIndefinite = either(isOwn, says('a an the this un une des du ce cette'));
/** In Arabic, what a shop sells stands exactly where its name would. */
const GOODS =
  wordSet(`جديد جديدة صغير إلكتروني ملابس أزياء عبايات فساتين أحذية عطور مجوهرات ذهب هدايا ورد ورود زهور أثاث
  مفروشات جوالات هواتف إلكترونيات ألعاب كتب سيارات قطع تنظيف صيانة نقل مقاولات عقارات سياحة سفر تجميل حلاقة أسنان أطفال
  نسائي رجالي رياضي شاورما برجر بيتزا مشويات مندي أسماك سمك دجاج فطور قهوة عصائر حلويات معجنات تمور عسل خضار توصيل تعليم
  عرض بوفيه وجبات اشتراك`);
const isGoods = ({ key }: Term) => GOODS.has(key.replace(/^(?:ال|لل)/, ''));
const isEvent = says('fair sale party trip night day open opening class classes kermesse fête soirée');
const opensName = says('chez happy big top best summer winter spring coffee yoga');
const endsName = either(
  isBreak,
  isOwn,
  isSetting,
  is('quantity', 'quote', 'video', 'styleCue', 'shapeCue', 'lengthCue'),
  sells,
  says('for pour we i nous je عندنا عندي لدينا'),
);
const isSmall = either(isCommon, is('filler', 'and', 'about', 'not', 'ask', 'makeIt'));

/** After "an ad for", "we are", "my bakery" or مطعم. */
function standsLikeName(terms: Terms, term: Term): boolean {
  const before = terms.before(term);
  if (!is('word', 'mood')(term) || term.glued || isIndefinite(term) || (isCommon(term) && !opensName(term)))
    return false;
  if (isArabic(term))
    return !isGoods(term) && isNameable(before) && (opensSubject(before) || !isBreak(terms.before(before)));
  if (isNameable(before)) return !isEvent(term) && terms.clauseBefore(before).slice(-3).some(isOwn);
  if (isUs(before)) return /^(?:we|nous)$/.test(terms.before(before).key);
  return isFor(before) && either(isRequest, isSetting)(terms.before(before, is('filler', 'mood', 'social')));
}

/** An English name ends with its trade: "riverside dental", and not "riverside dental free checkups". */
const isTrade = either(
  isNameable,
  says(
    'coffee pizza barber barbers catering cleaning landscaping plumbing roofing daycare yoga nails auto repair tattoo',
  ),
);

/** The terms from `first` on that a name could take in. */
function reachOf(terms: Terms, first: Term): Term[] {
  const run = terms.all.slice(first.index, first.index + (isArabic(first) ? MOST_ARABIC_TERMS : MOST_TERMS));
  const endsBefore = (term: Term, at: number) => {
    if (at === 0 || (at === 1 && ARABIC_NAME_HEADS.has(first.key))) return false;
    if (isArabic(term)) return endsName(term) || isSmall(term) || isGoods(term) || /^(?:[لو]|ب.?$|بال)/.test(term.key);
    const next = terms.after(term);
    // What has a price, or opens a list, is what is sold: "vidange à 59 €", "épilation et soins".
    const isSold =
      at > 1 && !isTrade(term) && (next.tag === 'and' || terms.after(term, isSmall).quantity?.kind === 'money');
    return endsName(term) || isSold || (terms.language === 'en' && at > 1 && isTrade(run[at - 1]!) && !isTrade(term));
  };
  const end = run.findIndex(endsBefore);
  return end < 0 ? run : run.slice(0, end);
}

/** The runs of words with no capitals or quotation marks that stand where a business's name would. */
export function nameSpans(terms: Terms): string[] {
  const spans = terms.all.slice(0, OPENING_TERMS).flatMap((first) => {
    if (!standsLikeName(terms, first)) return [];
    const run = reachOf(terms, first);
    const isWhole = (last: Term, at: number) => {
      const next = terms.after(last);
      if (ARABIC_NAME_HEADS.has(first.key)) return at === run.length - 1;
      const goesOn = (next.glued && !isBreak(next)) || (terms.language === 'en' && run.slice(at + 1).some(isTrade));
      return !goesOn && !isSmall(last) && !run.slice(0, at + 1).every(isTrade);
    };
    return run.filter(isWhole).map((last) => terms.text.slice(first.start, last.end));
  });
  return [...new Set(spans)].slice(0, MOST_SPANS);
}
