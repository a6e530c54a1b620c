import { countWords, isIn, splitWords, wordSet } from '@/features/language';
import type { Idea } from './idea';

export const QUESTIONS = ['what', 'when', 'role', 'deal', 'best', 'reach', 'points', 'example'] as const;
export type Question = (typeof QUESTIONS)[number];

/** An idea with this many words to say, beside its name, needs no help. */
const ENOUGH_WORDS = 12;

/** What a video of each kind cannot do without. */
const CUES: [Question, ReadonlySet<string>][] = [
  ['role', wordSet('hiring job vacancy recrute recrutons recrutement emploi وظيفة توظيف مطلوب')],
  ['deal', wordSet('sale offer discount deal soldes offre réduction remise تخفيضات خصم عروض')],
  [
    'when',
    wordSet(
      'event party concert festival workshop fair opening soirée atelier fête ouverture حفل حفلة مهرجان ورشة افتتاح',
    ),
  ],
];

/** What to ask the user of a thin idea, since the model may make nothing up. */
export function questionsFor({ kind, sentences, details }: Idea, name: string | null): Question[] {
  const said = sentences.join(' ');
  const words = countWords(name ? said.split(name).join(' ') : said);
  if (sentences.length === 0 || words >= ENOUGH_WORDS || details.length > 1) return [];
  if (kind === 'explainer') return ['points', 'example'];
  const keys = splitWords(said).map(({ key }) => key);
  const cued = details.length === 0 ? CUES.find(([, cues]) => keys.some((key) => isIn(cues, key)))?.[0] : undefined;
  const hasContact = details.some((detail) => /^(?:place|phone|link|email|handle)$/.test(detail.kind));
  const asked: (Question | false | undefined)[] = [cued, !cued && words < 3 && 'what', 'best', !hasContact && 'reach'];
  return asked.filter((question): question is Question => Boolean(question));
}
