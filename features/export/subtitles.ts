import { type Detail, hasArabic, isShortened, type Language, readDetails, splitSentences } from '@/features/language';
import { type Project, type Scene, sceneStarts, VOICE_LEAD_MS, type WordTiming } from '@/features/project';

export const SUBTITLE_KINDS = ['srt', 'vtt'] as const;
export type SubtitleKind = (typeof SUBTITLE_KINDS)[number];

/** The usual limit of one line. A cue is one line, which also fits a tall video. */
const CUE_CHARS = 42;
const LINGER_MS = 600;
const WORD_JOINER = '\u2060';
const RIGHT_TO_LEFT_MARK = '\u200F';

/** An override, and not an isolate: groups of Arabic digits run right to left even inside one. */
const leftToRight = (text: string) => `\u202D${text}\u202C`;

const textOf = (words: readonly WordTiming[]) => words.map((word) => word.text).join(' ');

/** A line that has not been spoken yet has its words spread over its scene. */
function wordsOf({ voiceWords, voiceLine, durationMs }: Scene): WordTiming[] {
  if (voiceWords.length > 0) return voiceWords;
  const words = voiceLine.split(/\s+/).filter(Boolean);
  const eachMs = (durationMs - VOICE_LEAD_MS) / words.length;
  return words.map((text, index) => ({ text, startMs: index * eachMs, endMs: (index + 1) * eachMs }));
}

/** A line's sentences, in which each detail is one word, and so is a title with its name. */
function sentencesOf(words: readonly WordTiming[], language: Language): WordTiming[][] {
  const line = textOf(words);
  const details = readDetails(line, language).filter(({ text }) => text.length <= CUE_CHARS);
  const starts = splitSentences(line, language).map(({ start }) => start);
  const sentences: WordTiming[][] = [];
  let at = 0;
  for (const word of words) {
    if (starts.length > 0 && starts[0]! <= at) sentences.push([]);
    while (starts[0]! <= at) starts.shift();
    const sentence = sentences[sentences.length - 1]!;
    const last = sentence[sentence.length - 1];
    const isTitled = last?.text.endsWith('.') && isShortened(last.text, word.text);
    if (last && (isTitled || details.some(({ start, end }) => start < at && at < end))) {
      Object.assign(last, { text: `${last.text} ${word.text}`, endMs: word.endMs });
    } else sentence.push({ ...word });
    at += word.text.length + 1;
  }
  return sentences;
}

const readsLeftToRight = ({ kind, text }: Detail) => /phone|link|email|handle|code/.test(kind) && !hasArabic(text);

/** Keeps the order of a phone number's groups, and the "@" or "+" on its left. */
const withDirections = (cue: string): string =>
  readDetails(cue, 'ar')
    .filter(readsLeftToRight)
    .reduceRight(
      (text, detail) => text.slice(0, detail.start) + leftToRight(detail.text) + text.slice(detail.end),
      cue,
    );

/** Splits a long sentence near its middle, after a comma where one is close, until each part fits. */
function linesOf(words: WordTiming[]): WordTiming[][] {
  const length = textOf(words).length;
  if (length <= CUE_CHARS || words.length === 1) return [words];
  let before = 0;
  const costs = words.slice(0, -1).map(({ text }) => {
    before += text.length + 1;
    return Math.abs(before - length / 2) - (/[,;:،؛]$/.test(text) ? CUE_CHARS / 4 : 0);
  });
  const split = costs.indexOf(Math.min(...costs)) + 1;
  return [...linesOf(words.slice(0, split)), ...linesOf(words.slice(split))];
}

function cuesOf(scene: Scene, sceneStartMs: number, language: Language): WordTiming[] {
  const shown = wordsOf(scene)
    .map((word) => ({ ...word, text: word.text.replace(/[\s\p{Cc}]+/gu, ' ').trim() }))
    .filter(({ text }) => text !== '');
  const lines = sentencesOf(shown, language).flatMap(linesOf);
  const inVideo = (ms: number) => sceneStartMs + Math.min(VOICE_LEAD_MS + ms, scene.durationMs);
  return lines.map((words, index) => ({
    text: language === 'ar' ? withDirections(textOf(words)) : textOf(words),
    startMs: inVideo(words[0]!.startMs),
    endMs: inVideo(Math.min(words[words.length - 1]!.endMs + LINGER_MS, lines[index + 1]?.[0]!.startMs ?? Infinity)),
  }));
}

const ESCAPES = {
  vtt: (text: string) => text.replace(/&/g, '&amp;').replace(/</g, '&lt;').replace(/>/g, '&gt;'),
  // SRT has no escapes. An invisible joiner keeps players from reading a tag, an override, an entity or a time arrow.
  srt: (text: string) => text.replace(/[<{\\]|&(?=[#\w]+;)|--(?=>)/g, `$&${WORD_JOINER}`),
};

export function subtitlesFor({ scenes, language }: Project, kind: SubtitleKind): string {
  const starts = sceneStarts(scenes);
  const clock = (ms: number) => {
    const time = new Date(Math.round(ms)).toISOString().slice(11, 23);
    return kind === 'srt' ? time.replace('.', ',') : time;
  };
  // The marks keep a leading brand name and the final punctuation on their own sides.
  const mark = language === 'ar' ? RIGHT_TO_LEFT_MARK : '';
  const blocks = scenes
    .flatMap((scene, index) => cuesOf(scene, starts[index]!, language))
    .map(({ text, startMs, endMs }, index) =>
      [index + 1, `${clock(startMs)} --> ${clock(endMs)}`, `${mark}${ESCAPES[kind](text)}${mark}`, ''].join('\n'),
    );
  return (kind === 'vtt' ? ['WEBVTT\n', ...blocks] : blocks).join('\n');
}
