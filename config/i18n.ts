import { getLocales } from 'expo-localization';
import { createInstance } from 'i18next';
import { initReactI18next } from 'react-i18next';
import { type Language, LANGUAGES } from '@/features/language';

const catalogs = require.context('./locales', true, /\.json$/);

const catalogOf = (language: Language): Record<string, string> =>
  Object.assign(
    {},
    ...catalogs
      .keys()
      .filter((file) => file.startsWith(`./${language}/`))
      .map((file) => catalogs(file)),
  );

/** The first of the device's languages that the app speaks. */
export function deviceLanguage(): Language {
  const codes = getLocales().map((locale) => locale.languageCode);
  return codes.find((code): code is Language => LANGUAGES.includes(code as Language)) ?? 'en';
}

/** The country that the device is set to. A region of several countries, such as 419, is none. */
export const deviceRegion = (): string | null => getLocales()[0].regionCode?.match(/^[A-Z]{2}$/)?.[0] ?? null;

/** Each language under its own name, whatever the interface speaks. */
export const LANGUAGE_NAMES: Record<Language, string> = { en: 'English', fr: 'Français', ar: 'العربية' };

export const i18n = createInstance();

// Hermes has no Intl.PluralRules, so the catalogs word their counts without plural forms.
void i18n.use(initReactI18next).init({
  lng: deviceLanguage(),
  fallbackLng: 'en',
  resources: Object.fromEntries(LANGUAGES.map((language) => [language, { translation: catalogOf(language) }])),
  keySeparator: false,
  nsSeparator: false,
  initAsync: false,
  interpolation: { escapeValue: false },
});
