import { countWords, detectLanguage, fold, type Language, splitSentences } from '@/features/language';
import { MAX_LINE_CHARS } from '@/features/project';
import { type AiEngine, lineOf, type TokenCount } from '@/services/ai';
import { stopIfCancelled } from '@/utils';
import { capitalized } from '../tidy';
import { wordingOf } from '../wording';
import { type Crossing, SLOT, type Slot, withSlots, withValues } from './carry';
import { type Fault, faultOf, isLostOnReturn } from './faults';
import { LANGUAGE_LABELS, promptFor } from './prompt';

interface Rendering {
  text: string;
  fault: Fault | null;
}

const TEMPERATURES = [0, 0.6];
/** The model reads the earlier lines, so that a word is translated alike throughout. Past this it starts afresh. */
const MOST_WRITTEN_CHARS = 2500;
/** As in the writer: a token for nearly every letter is the spelling of a language that the model does not know. */
const GARBLED_TOKENS_PER_CHAR = 0.75;
const CLOSING = /[\s.!?؟…,،:;]*$/;

const keyOf = (text: string) => fold(text.replace(CLOSING, ''));
const hasWords = (text: string) => /\p{L}/u.test(text.replace(SLOT, ''));

/** The writer's own phrases, such as "Opening hours", exist in every language. */
function stockPhrases({ from, to }: Crossing): [string, Rendering][] {
  const [sources, targets] = [from, to].map((language) => {
    const { calls, titles, learned, meet } = wordingOf({ language, isFamiliar: false });
    return { ...calls, ...titles, learned, meet: `${meet} {name}` } as Record<string, string>;
  });
  return Object.entries(sources!).map(([id, text]) => [keyOf(text), { text: targets![id]!, fault: null }]);
}

/** With its values, and opened and closed as the source is, in the new language's marks. */
function shapedLike(source: string, text: string, slots: readonly Slot[], to: Language): string {
  const closing = CLOSING.exec(source)![0].trim().replace('؟', '?').replace('،', ',');
  const words = text.replace(CLOSING, '');
  const ended = words + (to === 'fr' && /^[!?:;]/.test(closing) ? '\u00a0' : '') + closing;
  const marked = to === 'ar' ? ended.replace(/\?/g, '؟').replace(/,(?!\d)/g, '،') : ended.replace(/،/g, ',');
  const whole = withValues(marked, slots, to).replace(/(?<= و) (?=[\u0621-\u064a])/g, '');
  return /^\p{Ll}/u.test(source) ? whole : capitalized(whole);
}

/** Asks for one sentence after another. Only what passed its checks stays in what the model reads. */
function openDialogue(crossing: Crossing, subject: string, engine: AiEngine, tokens: TokenCount, signal?: AbortSignal) {
  const { from, to } = crossing;
  const prompt = promptFor(from, to, subject);
  let written = '';
  return async (source: string, temperature: number): Promise<Rendering> => {
    if (written.length > MOST_WRITTEN_CHARS) written = '';
    const asked = written + lineOf(LANGUAGE_LABELS[from], source);
    const terms = [...new Set(source.match(/\{\w+\}|\d+(?:[.,:/\u00a0]\d+)*|(?<=. )\p{Lu}\p{L}+|[.!?](?= )/gu))];
    const field = { label: LANGUAGE_LABELS[to], kind: 'translation', language: to, terms, minWords: 1 } as const;
    const answer = await engine.generate(
      { ...prompt, written: asked },
      { line: { ...field, maxWords: countWords(source) + 3 } },
      { signal, temperature, seed: 1 },
    );
    tokens.prompt += answer.tokens.prompt;
    tokens.generated += answer.tokens.generated;
    const text = answer.values.line.trim();
    const isGarbled = to === 'ar' && answer.tokens.generated > GARBLED_TOKENS_PER_CHAR * text.length + 4;
    const fault = isGarbled ? 'broken' : faultOf(source, text, crossing);
    if (!fault) written = asked + lineOf(field.label, text);
    return { text, fault };
  };
}

/** Translates a video's lines a sentence at a time. Nothing is asked twice, and a line of details alone is not asked. */
export function openTranslator(crossing: Crossing, subject: string, engine: AiEngine, signal?: AbortSignal) {
  const { from, to } = crossing;
  const tokens: TokenCount = { prompt: 0, generated: 0 };
  const ask = openDialogue(crossing, withSlots(subject, crossing).text, engine, tokens, signal);
  const known = new Map(stockPhrases(crossing));
  const passed: { source: string; rendering: Rendering }[] = [];

  /** The words between the slots, each by themselves. It loses no detail, but may read badly. */
  async function piecemeal(source: string): Promise<Rendering> {
    let text = '';
    for (const piece of source.split(new RegExp(`(${SLOT.source})`))) {
      const words = hasWords(piece) ? piece.replace(/^[\s\p{P}]+|[\s\p{P}]+$/gu, '') : '';
      const part = words ? await rendered(words) : null;
      if (part?.fault === 'broken') return part;
      text += part ? piece.replace(words, () => part.text.replace(CLOSING, '')) : piece;
    }
    return { text, fault: 'doubtful' };
  }

  async function attempted(source: string): Promise<Rendering> {
    let best: Rendering = { text: '', fault: 'broken' };
    for (const temperature of TEMPERATURES) {
      const tried = await ask(source, temperature);
      if (!tried.fault) passed.push({ source, rendering: tried });
      if (!tried.fault) return tried;
      if (best.fault === 'broken') best = tried;
    }
    return best.fault === 'broken' && source.match(SLOT) ? piecemeal(source) : best;
  }

  async function rendered(source: string): Promise<Rendering> {
    stopIfCancelled(signal);
    const words = source.replace(SLOT, ' ');
    // A slogan may be in the new language already.
    if (!hasWords(source) || (countWords(words) > 2 && detectLanguage(words) === to))
      return { text: source, fault: null };
    if (!known.has(keyOf(source))) known.set(keyOf(source), await attempted(source));
    return known.get(keyOf(source))!;
  }

  /** A sentence that could not be translated stays on screen as it was, and is not spoken. */
  async function translate(line: string, isSpoken: boolean): Promise<{ text: string; isDoubted: boolean }> {
    const sentences: string[] = [];
    let [end, isDoubted] = [0, false];
    for (const sentence of splitSentences(line, from)) {
      const { text: source, slots } = withSlots(sentence.text, crossing);
      const { text, fault } = await rendered(source);
      const gap = line.slice(end, sentence.start);
      if (fault !== 'broken') sentences.push(gap + shapedLike(sentence.text, text, slots, to));
      else if (!isSpoken) sentences.push(gap + sentence.text);
      [end, isDoubted] = [sentence.end, isDoubted || fault !== null];
    }
    const text = end === 0 ? line : sentences.join('').trim();
    return { text: text.slice(0, MAX_LINE_CHARS), isDoubted: isDoubted || text.length > MAX_LINE_CHARS };
  }

  /** Has what passed translated back, by a model that has not seen the sources, and doubts what comes back changed. */
  async function checkByReturn() {
    const askBack = openDialogue(
      { ...crossing, from: to, to: from },
      passed[0]?.rendering.text ?? '',
      engine,
      tokens,
      signal,
    );
    for (const { source, rendering } of passed) {
      if (isLostOnReturn(source, (await askBack(rendering.text, 0)).text)) rendering.fault = 'doubtful';
    }
  }

  return { translate, checkByReturn, tokens };
}
