import { countWords, fold, readQuantities, splitSentences, splitWords } from '@/features/language';
import { type AiEngine, lineOf, type Schema, type TokenCount } from '@/services/ai';
import { seededRandom } from '@/utils';
import { wordsIn } from './budget';
import { type Assignment, BLEMISHES, type Fault, titleFault, voiceFault } from './checks';
import { beginningsOf } from './clauses';
import { isWrittenIn, type Material } from './material';
import { isSameWords, mendLine, mendTitle, plainWords } from './mend';
import { type Beat, cueFor } from './outline';
import { ownLine } from './own-words';
import { cueLine, fieldsFor, promptFor } from './prompt';
import { type WrittenLine, headlineFor } from './scene-copy';
import { asSentence } from './tidy';
import { isLight, rootsOf, shareIn } from './vocabulary';
import { WORDINGS } from './wording';

/** The time for a line: what it must, should and may take, and what would push the video past its length. */
export interface LineBudget {
  leastMs: number;
  aimMs: number;
  longMs: number;
  mostMs: number;
}

/** One answer of the model, as the evaluation reports it. */
export interface Attempt extends WrittenLine {
  cue: string;
  isRewrite: boolean;
  fault: Fault | null;
  tokens: TokenCount;
}

/** A later try takes more chances. A lesson has to be true, so it takes fewer. */
const TEMPERATURES = { promo: [0.5, 0.8, 1], explainer: [0.2, 0.6, 0.8] };
const TRIES = TEMPERATURES.promo.length;

const OWN_WORDS_LEEWAY = 1.2;
/** Between its introduction and the close, the name rests for this many scenes. */
const NAME_REST = 5;
/** A model that needs a token for nearly every letter is spelling a language that it does not know. */
const GARBLED_TOKENS_PER_CHAR = 0.75;

const nounOf = (picture: string): string =>
  splitWords(picture.toLowerCase())
    .flatMap(({ text, key }) => (isLight(key) ? [] : [text]))
    .slice(0, 2)
    .join(' ');

const takesName = (call: string) =>
  /^(?:try|get|visit|download|join|discover|essa|decouvr|telecharg|rejoi|visitez|adoptez|جرب |اكتشف|حمل )/.test(
    fold(call),
  );

const isUsable = (fault: Fault | null) => fault === null || BLEMISHES.some((blemish) => blemish === fault);

export interface LineWriterOptions {
  seed: number;
  /** The time for a usual scene. */
  shareMs: number;
  signal?: AbortSignal;
  /** Scenes that a new one must differ from, though the model is not shown them. */
  others?: readonly WrittenLine[];
}

/** Has the model write one scene at a time. Only lines that passed their checks stay in what it reads. */
export function openLineWriter(
  material: Material,
  engine: AiEngine,
  { seed, shareMs, signal, others = [] }: LineWriterOptions,
) {
  const { language, name, msOf } = material;
  const { labels } = WORDINGS[language];
  const prompt = promptFor(material, shareMs);
  const random = seededRandom(seed);
  const attempts: Attempt[] = [];
  const kept: WrittenLine[] = [...others];
  /** The model is shown its own spelling, since after the smallest change it has to read the whole scene again. */
  const spellings = new Map<string, string>();
  const lineAsWritten = (label: string, text: string) => lineOf(label, spellings.get(label + text) ?? text);
  let written = '';
  let turn = 0;

  const beginnings = (line: string) => beginningsOf(line).map((text) => asSentence(text, language, name));

  /** Left alone, a small model puts the product's name in every line. */
  function wantsNameIn({ job, point }: Beat): boolean {
    const lately = kept.slice(others.length).slice(-NAME_REST);
    const hasRested = lately.length === NAME_REST && lately.every(({ voiceLine }) => !voiceLine.includes(name ?? ''));
    return (
      job === 'introduce' || job === 'close' || hasRested || shareIn(rootsOf(name ?? ''), rootsOf(point ?? '')) > 0
    );
  }

  /** The line or, when that is too long, its longest beginning that is not. */
  function judge(line: string, title: string, assignment: Assignment, room: LineBudget, wasCut: boolean) {
    const faultOf = (text: string): Fault | null => {
      const [fault, ms] = [voiceFault(text, title, assignment, material), msOf(text)];
      if (!isUsable(fault)) return fault;
      if (ms > room.mostMs) return 'overrun';
      return ms < 0.85 * room.leastMs
        ? 'short'
        : (fault ?? (ms > room.longMs || splitSentences(text).length > 2 ? 'long' : null));
    };
    const whole = { voiceLine: line, fault: wasCut ? ('unfinished' as const) : faultOf(line) };
    if (whole.fault === null) return whole;
    const shorter = beginnings(line).map((voiceLine) => ({ voiceLine, fault: faultOf(voiceLine) }));
    return (
      shorter.find(({ fault }) => fault === null) ?? [whole, ...shorter].find(({ fault }) => isUsable(fault)) ?? whole
    );
  }

  /** Another first letter is the surest way to another sentence. */
  function initialsToAvoid({ wantsName }: Assignment, made: readonly Attempt[]): string {
    const [one, other] = kept.slice(-2).map(({ voiceLine }) => voiceLine.split(/[ '’]/, 1)[0]!);
    const repeats = made.filter(({ fault }) => fault === 'repeat').map(({ voiceLine }) => voiceLine);
    return [...repeats, wantsName ? '' : name, one === other ? one : ''].map((text) => text?.charAt(0)).join('');
  }

  /** `made` holds the earlier tries. The second try keeps a headline that passed, and writes only the voice line. */
  async function attempt(assignment: Assignment, cue: string, room: LineBudget, made: readonly Attempt[]) {
    const last = made[made.length - 1];
    const title = made.length === 1 && last!.fault !== 'repeat' ? last!.text : '';
    const leastMs = last?.fault === 'short' ? (room.leastMs + room.aimMs) / 2 : room.leastMs;
    const { title: titleField, voice, picture } = fieldsFor(material, assignment.beat, leastMs, room.aimMs);
    const barredInitials = initialsToAvoid(assignment, made);

    const { values, tokens } = await engine.generate(
      { ...prompt, written: written + cue + (title && lineAsWritten(labels.title, title)) },
      { ...(title ? {} : { title: titleField }), voice: { ...voice, barredInitials }, picture } as Schema,
      { signal, seed: Math.floor(random.between(1, 2 ** 31)), temperature: TEMPERATURES[material.kind][made.length] },
    );
    const offered = title || mendTitle(values.title, material, assignment.beat);
    const text = titleFault(offered, assignment, material) === null ? offered : '';
    const line = mendLine(values.voice, material, assignment.wantsName);
    const chars = [...Object.values(values), labels.voice, labels.picture].join(': ').length;
    const verdict =
      language === 'ar' && tokens.generated > GARBLED_TOKENS_PER_CHAR * chars
        ? { voiceLine: line, fault: 'garbled' as const }
        : judge(line, text, assignment, room, countWords(values.voice ?? '') >= voice.maxWords);
    const noun = nounOf(plainWords(values.picture, name));
    if (isSameWords(text, values.title)) spellings.set(labels.title + text, values.title!);
    if (isSameWords(line, values.voice)) spellings.set(labels.voice + line, values.voice!);
    if (isSameWords(noun, values.picture)) spellings.set(labels.picture + noun, values.picture!);
    const result = { cue, text, picture: noun, isRewrite: made.length > 0, tokens, ...verdict };
    attempts.push(result);
    return result;
  }

  function keep({ job }: Beat, cue: string, { text, voiceLine, picture }: WrittenLine): WrittenLine {
    const draft = { text: text || headlineFor(voiceLine, material, kept, job === 'close'), voiceLine, picture };
    kept.push(draft);
    written += cue + lineAsWritten(labels.title, draft.text) + lineAsWritten(labels.voice, voiceLine);
    if (picture) written += lineAsWritten(labels.picture, picture);
    return draft;
  }

  /** The user's sentence, or its beginning when it is far too long. Losing it is worse than a slightly faster voice. */
  function ownWords({ point, verbatim }: Beat, room: LineBudget): string | null {
    if (!point || !(verbatim || isWrittenIn(language, point, name))) return null;
    const line = ownLine(point, material);
    if (verbatim) return line;
    return [line, ...beginnings(line)].find((text) => msOf(text) <= room.mostMs * OWN_WORDS_LEEWAY) ?? null;
  }

  /** What is left of a line that was too long: a call's verb with the name, or the headline alone. */
  function atItsShortest(tried: Attempt, { job }: Beat): WrittenLine[] {
    if (tried.fault !== 'overrun') return [];
    const call =
      job === 'close' && name && material.kind === 'promo' && tried.voiceLine.includes(name)
        ? `${tried.voiceLine.split(' ', 1)[0]} ${name}`
        : '';
    return [takesName(call) ? call : '', tried.text].flatMap((text) =>
      text ? [{ ...tried, voiceLine: asSentence(text, language, name) }] : [],
    );
  }

  /** Null when no try passed and the user wrote nothing for this scene. With no `tries`, the model is not asked. */
  async function write(
    beat: Beat,
    room: LineBudget,
    later: readonly Beat[] = [],
    tries = TRIES,
  ): Promise<(WrittenLine & { isOwn: boolean }) | null> {
    const task = cueFor(beat, material, beat.job === 'tell' && !beat.point ? turn++ : 0);
    const cue = cueLine(task, wordsIn(room.aimMs, language), language);
    const own = ownWords(beat, room);
    // The model has little to add to a sentence that already fills its scene, and nothing to a list of figures.
    const isFull = own !== null && msOf(own) > 0.9 * room.aimMs;
    const isFigures = isFull && readQuantities(own, language).filter(({ inWords }) => !inWords).length > 1;
    const worthTrying = beat.verbatim || isFigures ? 0 : !own ? tries : isFull && msOf(own) <= room.mostMs ? 1 : 2;
    const rounds = Math.min(tries, worthTrying);
    const made: Attempt[] = [];
    for (let round = 0; round < rounds; round++) {
      const next = await attempt({ beat, task, wantsName: wantsNameIn(beat), earlier: kept, later }, cue, room, made);
      made.push(next);
      if (next.fault === null) return { ...keep(beat, cue, next), isOwn: false };
      if (next.fault === 'garbled' || (round > 0 && made.some(({ fault }) => isUsable(fault)))) break;
    }
    const cost = ({ voiceLine, fault }: Attempt) =>
      Math.abs(msOf(voiceLine) - room.aimMs) + (fault === 'nameless' || fault === 'overnamed' ? 2000 : 0);
    const best = made.filter(({ fault }) => isUsable(fault)).sort((a, b) => cost(a) - cost(b))[0];
    if (best) return { ...keep(beat, cue, best), isOwn: false };
    if (!own) {
      const brief = made
        .flatMap((tried) => atItsShortest(tried, beat))
        .find(({ voiceLine }) => msOf(voiceLine) <= room.mostMs * OWN_WORDS_LEEWAY);
      return brief ? { ...keep(beat, cue, brief), isOwn: false } : null;
    }
    const titled = made.find(({ text, fault }) => text && fault !== 'garbled' && fault !== 'offPoint');
    return {
      ...keep(beat, cue, { text: titled?.text ?? '', voiceLine: own, picture: titled?.picture ?? '' }),
      isOwn: true,
    };
  }

  /** It spells the language out or copies the example, so even its lines that pass are likely to be nonsense. */
  const isOutOfDepth = () =>
    language !== 'en' && attempts.filter(({ fault }) => fault === 'garbled' || fault === 'copied').length >= 2;

  return { write, attempts, isOutOfDepth };
}
