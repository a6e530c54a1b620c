import { getLocales } from 'expo-localization';
import { ExpoSpeechRecognitionModule } from 'expo-speech-recognition';
import { Platform } from 'react-native';
import type { Language } from '@/features/language';
import LocalDictation from '@/modules/local-dictation';

async function installedLocales(language: Language): Promise<string[]> {
  // Empty before Android 13, where a recogniser can only be asked to prefer working offline.
  if (Platform.OS === 'android') return (await ExpoSpeechRecognitionModule.getSupportedLocales({})).installedLocales;
  // A browser's recogniser is always online.
  return LocalDictation?.locales(language) ?? [];
}

/**
 * The `lang` with which `requiresOnDeviceRecognition` really keeps speech on the device, in the user's own region
 * where there is a choice. Null when there is none, or when the system does not say.
 */
export async function onDeviceLocale(language: Language): Promise<string | null> {
  const installed = await installedLocales(language).catch(() => []);
  const locales = installed.filter((locale) => locale.split(/[-_]/)[0] === language).sort();
  const own = getLocales().flatMap(({ regionCode }) => locales.filter((locale) => locale.endsWith(`${regionCode}`)));
  return own[0] ?? locales[0] ?? null;
}

/** The regions that Apple's and Google's online recognisers both know. The first is the usual one. */
const ONLINE_REGIONS: Record<Language, string[]> = {
  en: ['US', 'GB', 'AU', 'CA', 'IE', 'IN', 'NZ', 'PH', 'SG', 'ZA'],
  fr: ['FR', 'BE', 'CA', 'CH'],
  ar: ['SA'],
};

export function onlineLocale(language: Language): string {
  const regions = ONLINE_REGIONS[language];
  const own = getLocales().find(({ regionCode }) => regions.includes(`${regionCode}`))?.regionCode;
  return `${language}-${own ?? regions[0]}`;
}
