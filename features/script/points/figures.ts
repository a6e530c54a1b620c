import { type Detail, fold, wordSet } from '@/features/language';
import { type Clause, detailsOf, hasWordOf, isShort, partOf, type Point, rowOf, textOf, trimmed } from './clause';

const YEAR = /(?<!\p{Nd})(?:1[5-9]|20)\d\d(?!\p{Nd}|[.,]\p{Nd})/u;
const NUMBER =
  /\p{Nd}(?:[\p{Nd}.,٫٬]|\s(?=\p{Nd}{3}))*(?<=\p{Nd})(?: (?:million|billion|milliard|مليون|مليار|ألف)s?)?/gu;
const CYCLES = wordSet('cycle cycles loop boucle دورة');
const LABEL_WORDS = 6;

/** Figures compare when they are of one unit. */
const unitOf = (detail: Detail) =>
  detail.kind === 'measurement' ? detail.unit : detail.kind === 'price' ? detail.currency : detail.kind;

/** The clause's one figure, with its unit where it has one. A year is a label. */
function figureOf({ text, details }: Clause) {
  const typed = details.filter(({ kind }) => kind === 'measurement' || kind === 'percent' || kind === 'price');
  if (typed.length > 0) return typed.length === 1 ? { ...typed[0]!, unit: unitOf(typed[0]!) } : null;
  const numbers = Array.from(text.matchAll(NUMBER)).filter(({ 0: number }) => !YEAR.test(number));
  const [{ 0: number = '', index: start = 0 } = {}] = numbers;
  return numbers.length === 1 && YEAR.test(text) ? { text: number, start, end: start + number.length, unit: '' } : null;
}

/** "340 m/s in air and 1,480 m/s in water" as two clauses. */
function atJoiners(clause: Clause): Clause[] {
  const cuts = Array.from(
    clause.text.matchAll(/ (?:(?:and|but|vs\.?|versus|et|mais|contre|مقابل) |(?=و ?\p{Nd}))/gu),
    ({ index }) => index,
  );
  const parts = [0, ...cuts].map((from, at) => partOf(clause, from, cuts[at]));
  return parts.every(figureOf) ? parts : [clause];
}

/** Figures that compare, as bars, or as a trend when each has its year. */
export function chartOf(clauses: readonly Clause[]): Point | null {
  const parts = clauses.flatMap(atJoiners).map((clause) => ({ clause, figure: figureOf(clause) }));
  const first = parts.findIndex(({ figure }) => figure);
  const charted = parts.slice(first);
  if (first < 0 || charted.length < 2 || charted.some(({ figure }) => figure?.unit !== charted[0]!.figure!.unit))
    return null;
  const isTrend = charted.every(({ clause }) => YEAR.test(clause.text));
  const sides = charted.map(({ clause: { text }, figure }) =>
    [text.slice(0, figure!.start), text.slice(figure!.end)].map((side) => trimmed(side.replace(/^و\s*$/, ''))),
  );
  // In "Sound travels 340 m/s in air, 1,480 m/s in water", the first words are of the whole chart.
  const isHeaded = sides.every(([before, after], at) => after && (at === 0 || !before));
  const labels = sides.map(([before, after], at) =>
    isTrend ? YEAR.exec(charted[at]!.clause.text)![0] : isHeaded ? after! : before || after!,
  );
  if (!labels.every((label) => label && isShort(label, LABEL_WORDS))) return null;
  const source = textOf(clauses);
  const rows = charted.flatMap(({ figure }, at) => rowOf('figure', figure!.text, labels[at]));
  const title = textOf(parts.slice(0, first).map(({ clause }) => clause));
  return { source, line: source, brief: title, title, data: { kind: isTrend ? 'trend' : 'bars', rows } };
}

export function sumOf(clauses: readonly Clause[]): Point | null {
  const rows = detailsOf(clauses, 'formula').flatMap(({ text }) => rowOf('formula', text));
  const source = textOf(clauses);
  const title = clauses[0]!.details.length === 0 && clauses[0]!.mark === ':' ? clauses[0]!.text : '';
  return rows.length > 0 ? { source, line: source, brief: null, title, data: { kind: 'sum', rows } } : null;
}

/** A numbered list under its heading. `topic` tells a cycle from steps that end. */
export function stepsOf(heading: string, steps: readonly string[], topic: string): Point {
  const bare = steps.map((step) => step.replace(/[.,،;]$/, ''));
  const source = [heading, ...bare].filter(Boolean).join('. ');
  const kind = hasWordOf(CYCLES, fold(`${topic} ${heading}`)) ? 'cycle' : 'steps';
  const rows = bare.flatMap((step) => rowOf('step', step));
  const line = [heading, ...rows.map(({ text }) => text)].filter(Boolean).join('. ');
  return { source, line, brief: heading, title: heading, data: { kind, rows } };
}

const QUOTE = /["“«] ?([^"“”«»]{12,200}?) ?["”»]/;
const REPORTS =
  /(?<!\p{L})(?:says?|said|wrote|writes|told us|review(?: from| by)?|testimonial(?: from)?|dit|écrit|avis(?: de)?|témoignage(?: de)?|[يت]قول|قالت?|رأي)(?!\p{L})/iu;

/** A quotation that is put in someone's mouth, by a dash or by a word such as "says". */
export function testimonialOf(sentence: string, ratings: readonly Detail[]): Point | null {
  const quoted = QUOTE.exec(sentence);
  if (!quoted || isShort(quoted[1]!, 2)) return null;
  const [before, after] = [sentence.slice(0, quoted.index), sentence.slice(quoted.index + quoted[0].length)];
  if (!REPORTS.test(before + after) && !/^[\s,]*[–—(-] ?\p{L}/u.test(after)) return null;
  const around = ratings.reduce((text, rating) => text.replace(rating.text, ''), `${before} ${after}`);
  const author = trimmed(
    around
      .replace(REPORTS, '')
      .replace(/[:.–—]| -|^-/g, ' ')
      .replace(/\s+/g, ' '),
  );
  const rows = [
    ...rowOf('quote', quoted[1]!),
    ...rowOf('author', author),
    ...ratings.flatMap(({ text }) => rowOf('rating', text)),
  ];
  return { source: sentence, line: quoted[1]!, brief: null, title: '', data: { kind: 'testimonial', rows } };
}
