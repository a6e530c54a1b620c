import fc from 'fast-check';
import { LANGUAGES } from '@/features/language';

const PIECES =
  `the bread Nimbus iPhone l' qu' - ' . , ! ? : ; / % $ € + # @ & x × ( ) « » … — ★★★ 🥖 👩‍🍳 ½ 0 1 2 007 12 31 99 2027
  1,500 9.99 4,8 ٣٠ ٪ 999999999999999 k M million milliards th er e s h am min km ريال يوم درهم و ال جرّب اللَّه ة ـ ّ َ ٰ آ
  www. .com https:// Dr St U.S. A é ß 日本 constructor __proto__ sur out of mois`.split(/\s+/);

const piece = fc.oneof(
  { weight: 6, arbitrary: fc.constantFrom(...PIECES) },
  { weight: 4, arbitrary: fc.constantFrom(' ', ' ', ' ', '\n', '\u00a0') },
  { weight: 1, arbitrary: fc.string({ unit: 'binary', maxLength: 3 }) },
);

/** Lines made of whatever a voice line may hold, in any order. */
export const anyLine = fc.array(piece, { maxLength: 24, size: 'max' }).map((pieces) => pieces.join(''));
export const anyLanguage = fc.constantFrom(...LANGUAGES);
