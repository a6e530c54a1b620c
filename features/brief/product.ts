import { countWords } from '@/features/language';
import type { Finding } from './context';
import { SURENESS, confidenceOfName, confidenceOfQuote } from './name-confidence';
import { capitalisedNames, lastOf } from './names';
import type { Purpose } from './purpose';
import { is, type Terms } from './terms';
import { type Candidate, unmarkedName } from './unmarked-names';

const MOST_WORDS = 6;
const MOST_CHARS = 60;

function asFinding(terms: Terms, { name, confidence }: Candidate): Finding<string> {
  const [first] = name;
  const value =
    first.tag === 'quote' ? first.value.replace(/[,،]$/, '') : terms.text.slice(first.start, lastOf(name).end);
  return { value, confidence, terms: [...name] };
}

const fitsEndCard = (name: string) =>
  name.length <= MOST_CHARS &&
  countWords(name) <= MOST_WORDS &&
  name.length > 1 &&
  /\p{L}/u.test(name) &&
  !name.includes('\n');

/** The product's name as it was typed. A lesson's capitals are people and places, unless the user says otherwise. */
export function findProduct(terms: Terms, purpose: Purpose | null): Finding<string> | null {
  const least = purpose === 'explainer' ? SURENESS.owned : SURENESS.mentioned;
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
