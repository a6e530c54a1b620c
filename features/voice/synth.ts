import { cleanText, type Language, respellingsIn } from '@/features/language';
import type { Clip, SpeechOptions, VoiceSynth } from '@/services/voice';
import { createTurns, digestOf, stopIfCancelled } from '@/utils';
import { master } from './audio/master';
import { timeCaptions } from './captions';
import { createPronouncer } from './phonemes/pronouncer';
import { explained, voiceProblem } from './problem';
import { createSpeaker, type SpeakerParts } from './speaker';
import { spokenForm, textOf } from './spoken/spoken-form';
import type { SpokenWord } from './spoken/types';
import { type Voice, VOICES } from './voices';
import { createVowelMarker } from './vowels/marker';
import { ARABIC_LETTER, VOWEL_MARK } from './vowels/marks';

/** Part of every clip's name. Raise it when the same line would be said differently. */
const CLIP_VERSION = 2;
const MOST_CHARACTERS = 5000;

function voiceOf(id: string, language: Language): Voice {
  const voices = VOICES.filter((voice) => voice.language === language);
  const voice = voices.find((candidate) => candidate.id === id);
  if (!voice) throw voiceProblem('voice.unknown', { id, known: voices.map((known) => known.id).join(', ') }, 'input');
  return voice;
}

export function createVoiceSynth({ inference, files, bundled }: SpeakerParts): VoiceSynth {
  const parts = { inference: explained(inference), files, bundled };
  const marker = createVowelMarker(parts);
  const pronouncer = createPronouncer(bundled);
  const speaker = createSpeaker(parts);
  const inTurn = createTurns();

  /** Arabic that has no marks yet: a respelling, or a word in another language's line. */
  async function withVowels(words: SpokenWord[]): Promise<SpokenWord[]> {
    const isBare = ({ text }: SpokenWord) => ARABIC_LETTER.test(text) && !VOWEL_MARK.test(text);
    if (!words.some(isBare)) return words;
    const marked = (await marker.mark(words.map(({ text }) => text).join(' '))).split(' ');
    return words.map((word, at) => (isBare(word) ? { ...word, text: marked[at]! } : word));
  }

  async function record(text: string, voice: Voice, uri: string, options: SpeechOptions): Promise<Clip> {
    const { speed = 1, signal } = options;
    const vocalized = voice.language === 'ar' ? (options.vocalized ?? (await marker.mark(text))) : null;
    const said = cleanText(vocalized ?? text);
    const words = await withVowels(spokenForm(said, voice.language, options));
    const phonemes = await pronouncer.pronounce(words, voice);
    const sounded = words.map((word, at) => ({ ...word, phonemes: phonemes[at]! })).filter((word) => word.phonemes);
    const { wav, durationMs, words: times } = await master(await speaker.speak(sounded, voice, speed, signal));
    await files.write(uri, wav);
    const timed = times.map((time, at) => ({ ...time, piece: sounded[at]!.piece }));
    return { uri, durationMs, words: timeCaptions(text, said, timed), spoken: textOf(sounded), vocalized };
  }

  async function synthesize(
    written: string,
    language: Language,
    voiceId: string,
    options: SpeechOptions,
  ): Promise<Clip> {
    stopIfCancelled(options.signal);
    const voice = voiceOf(voiceId, language);
    if (Math.max(written.length, (options.vocalized?.length ?? 0) / 3) > MOST_CHARACTERS) {
      throw voiceProblem('voice.tooLong', { most: MOST_CHARACTERS }, 'input');
    }
    const text = cleanText(written);
    const { folder, speed = 1, pronunciations = {}, vocalized = null, region = null } = options;
    const name = `${folder}/${digestOf([CLIP_VERSION, text, voiceId, speed, respellingsIn(text, pronunciations), vocalized, region])}`;
    const [uri, notes] = [`${name}.wav`, `${name}.json`];
    if ((await files.size(uri)) !== null && (await files.size(notes)) !== null) {
      return { ...(JSON.parse(new TextDecoder().decode(await files.read(notes))) as Clip), uri };
    }
    const clip = await record(text, voice, uri, options);
    await files.write(notes, new TextEncoder().encode(JSON.stringify({ ...clip, uri: undefined })));
    return clip;
  }

  return {
    synthesize: (...request) => inTurn('voice', () => synthesize(...request)),
    prepare: (language, voiceId) => inTurn('voice', async () => void (await speaker.load(voiceOf(voiceId, language)))),
    release: () =>
      inTurn('voice', async () => {
        pronouncer.release();
        await marker.release();
        await speaker.release();
      }),
  };
}
