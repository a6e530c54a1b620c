import type { Language } from '@/features/language';

export interface Voice {
  id: string;
  language: Language;
  packId: string;
  name: string;
  gender: 'female' | 'male';
  /** Its model never learnt this language, so it has a foreign accent. The pickers say so. */
  accented: boolean;
  model: 'kokoro' | 'nabra';
  /** The model's speed at which it has a narrator's pace. */
  pace: number;
  /** A line for it to say in the pickers. */
  sample: string;
}

const english = (name: string, gender: Voice['gender'], pace: number): Voice => ({
  id: `en-${name.toLowerCase()}`,
  language: 'en',
  packId: 'voice-en',
  name,
  gender,
  accented: false,
  model: 'kokoro',
  pace,
  sample: `Hi, I'm ${name}. Give me an idea, and I'll tell its story.`,
});

const ARABIC_SAMPLE = 'مرحبا بك. اكتب فكرتك، وسأروي قصتها بصوتي.';

/** A language's preferred voice comes first. */
export const VOICES: readonly Voice[] = [
  english('Heart', 'female', 0.88),
  english('Michael', 'male', 0.97),
  english('Bella', 'female', 0.92),
  english('Fenrir', 'male', 0.88),
  {
    id: 'fr-siwis',
    language: 'fr',
    packId: 'voice-fr',
    name: 'Siwis',
    gender: 'female',
    accented: false,
    model: 'kokoro',
    pace: 1,
    sample: 'Bonjour ! Donnez-moi une idée, et je raconterai son histoire.',
  },
  {
    id: 'ar-nabra',
    language: 'ar',
    packId: 'voice-ar',
    name: 'نبرة',
    gender: 'female',
    accented: false,
    model: 'nabra',
    pace: 1,
    sample: ARABIC_SAMPLE,
  },
  {
    id: 'ar-sara',
    language: 'ar',
    packId: 'voice-ar-accented',
    name: 'سارة',
    gender: 'female',
    accented: true,
    model: 'kokoro',
    pace: 0.88,
    sample: ARABIC_SAMPLE,
  },
];
