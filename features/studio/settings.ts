import type { ExportFormat } from '@/features/export';
import type { Language } from '@/features/language';

export interface Settings {
  /** Null follows the device. */
  interfaceLanguage: Language | null;
  /** For ideas whose language cannot be told. Null follows the interface. */
  defaultLanguage: Language | null;
  voices: Partial<Record<Language, string>>;
  onlineDictation: boolean;
  linkImport: boolean;
  /** Null follows the device. */
  theme: 'light' | 'dark' | null;
  haptics: boolean;
  /** That of the last export, of any project. */
  exportFormat: ExportFormat | null;
  /** False until the user leaves the first run's Resources screen. */
  welcomed: boolean;
}

export const DEFAULT_SETTINGS: Settings = {
  interfaceLanguage: null,
  defaultLanguage: null,
  voices: {},
  onlineDictation: false,
  linkImport: false,
  theme: null,
  haptics: true,
  exportFormat: null,
  welcomed: false,
};
