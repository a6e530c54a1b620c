import { View } from 'react-native';
import { BrandList } from '@/components/brands';
import { LanguagePicker } from '@/components/composer';
import { AboutSection, AppearanceSection, PurchaseSection, StorageSection, VoiceSection } from '@/components/settings';
import { Screen, Section, SwitchRow } from '@/components/ui';
import { useChangeSettings, useLocale, useSettings } from '@/hooks';

export function SettingsScreen() {
  const { t } = useLocale();
  const settings = useSettings();
  const change = useChangeSettings().mutate;
  return (
    <Screen title={t('screen.settings')}>
      <LanguagePicker
        title={t('settings.interfaceLanguage')}
        value={settings.interfaceLanguage}
        onChange={(interfaceLanguage) => change({ interfaceLanguage })}
      />
      <LanguagePicker
        title={t('settings.defaultLanguage')}
        hint={t('settings.defaultLanguageHint')}
        value={settings.defaultLanguage}
        onChange={(defaultLanguage) => change({ defaultLanguage })}
      />
      <BrandList />
      <AppearanceSection />
      <VoiceSection />
      <Section title={t('settings.network')} hint={t('settings.networkHint')}>
        <View className="gap-2">
          <SwitchRow
            icon="mic-outline"
            title={t('settings.onlineDictation')}
            hint={t('settings.onlineDictationHint')}
            value={settings.onlineDictation}
            onChange={(onlineDictation) => change({ onlineDictation })}
          />
          <SwitchRow
            icon="link-outline"
            title={t('settings.linkImport')}
            hint={t('settings.linkImportHint')}
            value={settings.linkImport}
            onChange={(linkImport) => change({ linkImport })}
          />
        </View>
      </Section>
      <PurchaseSection />
      <StorageSection />
      <AboutSection />
    </Screen>
  );
}
