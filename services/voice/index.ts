import type { Language } from '@/features/language';
import type { WordTiming } from '@/features/project';

export interface SpeechOptions {
  /** Where the clip is kept. A clip of the same text, voice and speed that lies there is used again. */
  folder: string;
  /** 1 is the voice's natural pace. */
  speed?: number;
  pronunciations?: Record<string, string>;
  /** The country whose dates the text uses: in GB, "2/8" is in August. */
  region?: string | null;
  /** The user's own vowelled Arabic line, spoken in place of the model's. */
  vocalized?: string | null;
  signal?: AbortSignal;
}

export interface Clip {
  /** A stored path to a WAV file. */
  uri: string;
  durationMs: number;
  words: WordTiming[];
  /** The line in words, as it is pronounced. */
  spoken: string;
  /** Arabic only: the line with vowel marks. */
  vocalized: string | null;
}

export interface VoiceSynth {
  synthesize(text: string, language: Language, voiceId: string, options: SpeechOptions): Promise<Clip>;
  /** Loads a voice, so that its first line comes sooner. */
  prepare(language: Language, voiceId: string): Promise<void>;
  /** Frees the models' memory. The next `synthesize` loads them again. */
  release(): Promise<void>;
}
