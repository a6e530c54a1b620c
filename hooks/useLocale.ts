import { useTranslation } from 'react-i18next';
import type { Language } from '@/features/language';

/** The interface's language. A video has its own. */
export function useLocale() {
  const { t, i18n } = useTranslation();
  const language = i18n.language as Language;
  return { t, language, rtl: language === 'ar' };
}
