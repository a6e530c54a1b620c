import { Parser } from 'htmlparser2';
import { countWords } from '@/features/language';
import { MAX_SCENES } from '@/features/project';
import { wordsIn } from './marks';
import type { Row } from './types';

/** The line over a cue in SubRip, WebVTT or YouTube's SBV. */
const TIMING = /^\s*[\d:]{4,8}[.,]\d{3}(?: ?--> ?|,)[\d:]{4,8}[.,]\d{3}/;
const SENTENCE_END = /[.!?؟…]["”»]?$/;

export const isSubtitles = (script: string): boolean => script.split('\n').some((line) => TIMING.test(line));

function withoutTags(cue: string): string {
  let text = '';
  new Parser({ ontext: (piece) => (text += piece) }).end(cue.replace(/\{\\[^{}]*\}|<[\d:.]+>/g, ''));
  return text;
}

function cuesOf(script: string): Row[] {
  const cues: Row[] = [];
  let isInCue = false;
  script.split('\n').forEach((written, index) => {
    if (TIMING.test(written)) cues.push({ line: index + 1, text: '', voiceLine: '', isPlain: true });
    else if (isInCue) cues[cues.length - 1]!.voiceLine += ` ${wordsIn(withoutTags(written))}`;
    isInCue = TIMING.test(written) || (isInCue && written.trim() !== '');
  });
  return cues
    .map((cue) => ({ ...cue, voiceLine: wordsIn(cue.voiceLine) }))
    .filter((cue) => countWords(cue.voiceLine) > 0);
}

/** A scene for each sentence, or for each cue where there are no full stops. Too many are one paragraph, to be divided. */
export function subtitleRows(script: string): Row[] {
  const cues = cuesOf(script);
  const joined = (goesOn: (line: string) => boolean) =>
    cues.reduce<Row[]>((rows, cue) => {
      const last = rows[rows.length - 1];
      if (last && goesOn(last.voiceLine)) last.voiceLine += ` ${cue.voiceLine}`;
      else rows.push({ ...cue });
      return rows;
    }, []);
  if (!cues.some(({ voiceLine }) => SENTENCE_END.test(voiceLine))) return cues;
  const sentences = joined((line) => !SENTENCE_END.test(line));
  return sentences.length > MAX_SCENES ? joined(() => true) : sentences;
}
