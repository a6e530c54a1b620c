import { wordSet } from '@/features/language';
import { isArabic, isBreak, isOwn, isRequest, isSetting, opensSubject, says } from './context';
import { isNameable } from './name-confidence';
import { isCommon } from './names';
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
  نسائي رجالي رياضي شاورما برجر بيتزا مشويات مندي أسماك سمك دجاج فطور قهوة عصائر حلويات معجنات تمور عسل خضار توصيل تعليم`);
const isGoods = ({ key }: Term) => GOODS.has(key.replace(/^(?:ال|لل)/, ''));
const opensName = says('chez');
const endsName = either(
  isBreak,
  isOwn,
  isSetting,
  is('quantity', 'quote', 'video', 'styleCue', 'shapeCue', 'lengthCue'),
  says('we i nous je عندنا عندي لدينا'),
);
const isSmall = either(isCommon, is('filler', 'and', 'about', 'not', 'ask', 'makeIt'));

/** After "an ad for", "we are", "my bakery" or مطعم. */
function standsLikeName(terms: Terms, term: Term): boolean {
  const before = terms.before(term);
  if (!is('word', 'mood')(term) || term.glued || isIndefinite(term) || (isCommon(term) && !opensName(term)))
    return false;
  if (isArabic(term))
    return !isGoods(term) && isNameable(before) && (opensSubject(before) || !isBreak(terms.before(before)));
  if (isNameable(before)) return terms.clauseBefore(before).slice(-3).some(isOwn);
  if (isUs(before)) return /^(?:we|nous)$/.test(terms.before(before).key);
  return isFor(before) && terms.clauseBefore(before).some(either(isRequest, isSetting));
}

/** The runs of words with no capitals or quotation marks that stand where a business's name would. */
export function nameSpans(terms: Terms): string[] {
  const spans = terms.all.slice(0, OPENING_TERMS).flatMap((first) => {
    if (!standsLikeName(terms, first)) return [];
    const run = terms.all.slice(first.index, first.index + (isArabic(first) ? MOST_ARABIC_TERMS : MOST_TERMS));
    const end = run.findIndex(
      (term, at) =>
        at > 0 && (endsName(term) || (isArabic(term) && (isSmall(term) || /^(?:[لو]|ب.?$|بال)/.test(term.key)))),
    );
    return (end < 0 ? run : run.slice(0, end)).flatMap((last, at) =>
      isSmall(last) ||
      (terms.after(last).glued && !isBreak(terms.after(last))) ||
      run.slice(0, at + 1).every(isNameable)
        ? []
        : [terms.text.slice(first.start, last.end)],
    );
  });
  return [...new Set(spans)].slice(0, MOST_SPANS);
}
