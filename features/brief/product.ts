import { countWords } from '@/features/language';
import type { Finding } from './context';
import { CONFIDENCE, confidenceOfName, confidenceOfQuote } from './name-confidence';
import { capitalisedNames, lastOf } from './names';
import type { Purpose } from './purpose';
import { hasCapital, is, type Terms } from './terms';
import { type Candidate, unmarkedName } from './unmarked-names';

/** With `isUnmarked`, neither capitals nor quotation marks show where the name ends. */
type Product = Finding<string> & { isUnmarked: boolean };

const MOST_WORDS = 6;
const MOST_CHARS = 60;

function asFinding(terms: Terms, { name, confidence }: Candidate): Product {
  const [first] = name;
  const value =
    first.tag === 'quote' ? first.value.replace(/[,،]$/, '') : terms.text.slice(first.start, lastOf(name).end);
  return { value, confidence, terms: [...name], isUnmarked: first.tag !== 'quote' && !name.some(hasCapital) };
}

const fitsEndCard = (name: string) =>
  name.length <= MOST_CHARS &&
  countWords(name) <= MOST_WORDS &&
  name.length > 1 &&
  /\p{L}/u.test(name) &&
  !name.includes('\n');

/** The product's name as it was typed. A lesson's capitals are people and places, unless the user says otherwise. */
export function findProduct(terms: Terms, purpose: Purpose | null): Product | null {
  const least = purpose === 'explainer' ? CONFIDENCE.owned : CONFIDENCE.mentioned;
  const candidates: Candidate[] = [
    ...terms.all
      .filter(is('quote'))
      .map((quote): Candidate => ({ name: [quote], confidence: confidenceOfQuote(terms, quote) })),
    ...capitalisedNames(terms).map((name) => ({ name, confidence: confidenceOfName(terms, name) })),
    ...terms.all.flatMap((term) => unmarkedName(terms, term) ?? []),
  ];
  const findings = candidates
    .filter(({ confidence }) => confidence >= least)
    .sort((a, b) => b.confidence - a.confidence || a.name[0].index - b.name[0].index)
    .map((candidate) => asFinding(terms, candidate));
  return findings.find(({ value }) => fitsEndCard(value)) ?? null;
}
