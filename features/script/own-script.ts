import { isForeign, type Language, splitSentences } from '@/features/language';
import { MAX_LINE_CHARS, MAX_SCENES, type Project, type SceneCopy } from '@/features/project';
import { estimateSpeechMs } from '@/features/voice';
import { sum } from '@/utils';
import { rowsOf } from './pasted';
import { scriptProblem } from './problem';
import { scenesFrom } from './scene-copy';

/** About five minutes of speech. */
export const MAX_SCRIPT_CHARS = 5000;
const PARAGRAPH_MS = 7000;
const SHORT_SENTENCES_MS = 4500;

const refuse = (...[key, values]: Parameters<typeof scriptProblem>) => scriptProblem(key, values, 'input');

const timedSentences = (line: string, language: Language) =>
  splitSentences(line).map(({ text, start, end }) => ({ start, end, ms: estimateSpeechMs(text, language) }));

/** A pasted paragraph is several scenes. Short sentences stay together. */
function passagesOf(line: string, sentences: ReturnType<typeof timedSentences>, mostMs: number): string[] {
  if (sum(sentences.map(({ ms }) => ms)) <= PARAGRAPH_MS) return [line];
  const passages: typeof sentences = [];
  for (const { start, end, ms } of sentences) {
    const last = passages[passages.length - 1];
    if (last && last.ms + ms <= mostMs) Object.assign(last, { end, ms: last.ms + ms });
    else passages.push({ start, end, ms });
  }
  return passages.map(({ start, end }) => line.slice(start, end));
}

/** "Use my own words": a scene to a line, as `on-screen text | voice line` or as the voice line alone. */
export function parseOwnScript({ ownScript, language, productName, brand }: Project): { scenes: SceneCopy[] } {
  const source = ownScript ?? '';
  if (source.length > MAX_SCRIPT_CHARS)
    throw refuse('script.tooLong', { count: source.length, limit: MAX_SCRIPT_CHARS });
  if (/[\0\ufffd]/.test(source)) throw refuse('script.notText');
  const lines = rowsOf(source);
  if (lines.length === 0) throw refuse('script.empty');
  if (isForeign(lines.map(({ voiceLine }) => voiceLine).join('\n'))) throw refuse('script.foreign');
  if (lines.length > MAX_SCENES) throw refuse('script.tooManyScenes', { count: lines.length, limit: MAX_SCENES });

  const sentences = lines.map(({ isPlain, voiceLine }) => (isPlain ? timedSentences(voiceLine, language) : []));
  const divided = (mostMs: number) =>
    lines.flatMap((line, at) =>
      passagesOf(line.voiceLine, sentences[at]!, mostMs).map((voiceLine) => ({ ...line, voiceLine })),
    );
  let mostMs = SHORT_SENTENCES_MS;
  while (divided(mostMs).length > MAX_SCENES) mostMs *= 1.5;

  const drafts = divided(mostMs).map(({ line, text, voiceLine }) => {
    const count = Math.max(text.length, voiceLine.length);
    if (count > MAX_LINE_CHARS) throw refuse('script.lineTooLong', { line, count, limit: MAX_LINE_CHARS });
    return { text, voiceLine, picture: '' };
  });
  const rows = brand?.contacts ?? [];
  const closed =
    rows.length > 0
      ? [...drafts.slice(0, -1), { ...drafts.at(-1)!, data: { kind: 'contact' as const, rows } }]
      : drafts;
  return { scenes: scenesFrom(closed, { language, name: productName, kind: 'promo' }) };
}
