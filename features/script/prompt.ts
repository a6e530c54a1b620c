import { countWords, type Language } from '@/features/language';
import { type Field, lineOf, type Prompt } from '@/services/ai';
import { clamp } from '@/utils';
import { speechMsOf, wordsIn } from './budget';
import { type Material, saysTu, saysVous } from './material';
import type { Beat } from './outline';
import { withTu, WORDINGS } from './wording';

/** The other points arrive one at a time, so that the model reads only those that the video has room for. */
const MOST_CHARS = { about: 240, page: 400, wishes: 200 };
/** A model that is held to more pads a finished sentence. */
const MIN_WORDS = [2, 10] as const;

function clipped(texts: readonly string[], mostChars: number) {
  const text = texts.join(' ');
  return text.length <= mostChars ? text : text.slice(0, mostChars + 1).replace(/ \S*$/, '');
}

export const exampleLines = ({ language, kind }: Material): string[] =>
  WORDINGS[language][kind].example.scenes.flatMap(({ voice, brief }) => [voice, brief]);

export function cueLine(cue: string, words: number, language: Language): string {
  const { labels } = WORDINGS[language];
  return lineOf(labels.scene, `${cue} (${Math.max(2, Math.round(words))} ${labels.words})`);
}

/** All but the answer. It stays the same for a whole script, so the model reads it once. */
export function promptFor(material: Material, shareMs: number): Omit<Prompt, 'written'> {
  const { language, kind } = material;
  const { instructions, labels, [kind]: genre } = WORDINGS[language];
  const request = (name: string | null, parts: Partial<Record<keyof typeof MOST_CHARS, readonly string[]>>) =>
    (name ? lineOf(genre.request, name) : `${genre.request}\n`) +
    (['about', 'page', 'wishes'] as const)
      .map((part) => (parts[part]?.length ? lineOf(labels[part], clipped(parts[part], MOST_CHARS[part])) : ''))
      .join('');
  // A model writes somewhat longer lines than it is shown.
  const fullLines = genre.example.scenes.map(({ voice }) => voice);
  const isBrief = shareMs < speechMsOf(fullLines, language) / fullLines.length;
  const answer = genre.example.scenes.map(({ cue, title, voice, brief, picture }) => {
    const line = isBrief ? brief : voice;
    return (
      cueLine(cue, countWords(line), language) +
      lineOf(labels.title, title) +
      lineOf(labels.voice, line) +
      lineOf(labels.picture, picture)
    );
  });
  const about = material.sentences.slice(0, kind === 'promo' ? 2 : 1).filter((sentence) => sentence !== material.name);
  return {
    language,
    instructions: `${genre.role} ${instructions}`,
    example: {
      request: request(genre.example.name, { about: [genre.example.about] }),
      answer: material.isFamiliar ? withTu(answer.join('')) : answer.join(''),
    },
    request: request(material.name, { about, page: material.page, wishes: material.wishes }),
  };
}

/** The name, and the point's figures, addresses and foreign words. A price can be said only where it belongs. */
function termsOf({ name, language }: Material, point: string | null): string[] {
  const isPlain = language === 'ar' ? /^[\u0621-\u064a]+$/ : /^[a-z]+$/i;
  const words = (point ?? '').split(' ').map((word) => word.replace(/^["“«(]+|["”»),.;:!?،؛؟]+$/g, ''));
  const all = [name ?? '', ...words].filter((word) => word && !isPlain.test(word));
  // Arabic writes "and", "with" and "for" onto the next word.
  const prefixed = language === 'ar' ? all.flatMap((word) => ['و', 'بـ', 'لـ'].map((prefix) => prefix + word)) : [];
  return Array.from(new Set([...all, ...prefixed]));
}

export function fieldsFor(material: Material, { job, point }: Beat, leastMs: number, aimMs: number) {
  const { language, kind, opening } = material;
  const { labels, calls, questions } = WORDINGS[language];
  // A lesson comes back to its figures.
  const terms = termsOf(
    material,
    kind === 'explainer' ? clipped([point ?? '', ...material.sentences], MOST_CHARS.page) : point,
  );
  const words = wordsIn(aimMs, language);
  const asks = job === 'open' && (point ? /[?؟]$/.test(point) : !opening || /question|سؤال/.test(opening));
  const openers = point ? undefined : asks ? questions : job === 'close' && kind === 'promo' ? calls : undefined;
  // A figure takes long to say and counts as one word.
  const minWords = clamp(
    Math.round(wordsIn(leastMs, language) * (/\p{Nd}/u.test(point ?? '') ? 0.5 : 1)),
    ...MIN_WORDS,
  );
  return {
    title: { label: labels.title, kind: 'title', language, minWords: 1, maxWords: 7, terms },
    // The limit is far off, because a sentence that is cut short is worth less than one that is too long.
    voice: {
      label: labels.voice,
      kind: 'speech',
      language,
      minWords,
      maxWords: Math.round(words) + 10,
      terms,
      aimWords: Math.max(Math.round(words), countWords(point ?? '')),
      asks,
      openers: openers?.split(/\s+/).filter((word) => !(material.isFamiliar ? saysVous(word) : saysTu(word))),
    },
    picture: { label: labels.picture, kind: 'word', language, minWords: 1, maxWords: 2 },
  } satisfies Record<string, Field>;
}
