import type { Language } from '@/features/language';
import { arabic } from './ar';
import { english } from './en';
import { familiarFrench, french } from './fr';
import type { Wording } from './types';

export type { Angle, Call } from './types';

export const wordingOf = ({ language, isFamiliar }: { language: Language; isFamiliar: boolean }): Wording =>
  isFamiliar ? familiarFrench : { en: english, fr: french, ar: arabic }[language];
