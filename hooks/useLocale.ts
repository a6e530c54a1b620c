import type { ParseKeys } from 'i18next';
import { useTranslation } from 'react-i18next';
import type { Language } from '@/features/language';

/** The catalogs whose ids are data. `config/locales.test.ts` holds each of their entries to a name. */
export type Topic =
  'animation' | 'background' | 'caption' | 'credit' | 'layout' | 'licences' | 'resource' | 'reveal' | 'transition';

/** The interface's language. A video has its own. */
export function useLocale() {
  const { t, i18n } = useTranslation();
  const language = i18n.language as Language;
  const nameOf = (topic: Topic, id: string) => t(`${topic}.${id}` as ParseKeys);
  return { t, nameOf, language, rtl: language === 'ar' };
}
