import type { Language } from '@/features/language';
import { arabic } from './ar';
import { english } from './en';
import { french } from './fr';
import type { Wording } from './types';

export * from './types';
export const WORDINGS: Record<Language, Wording> = { en: english, fr: french, ar: arabic };

export { withTu } from './fr';
