import { Choice, Section, SwitchRow } from '@/components/ui';
import { useChangeSettings, useLocale, useSettings } from '@/hooks';

const THEME_CHOICES = [null, 'light', 'dark'] as const;

export function AppearanceSection() {
  const { t } = useLocale();
  const settings = useSettings();
  const change = useChangeSettings().mutate;
  const title = t('settings.appearance');
  return (
    <Section title={title}>
      <Choice
        label={title}
        options={THEME_CHOICES.map((value) => ({ value, label: t(value ? `theme.${value}` : 'common.auto') }))}
        value={settings.theme}
        onChange={(theme) => change({ theme })}
      />
      <SwitchRow
        icon="pulse-outline"
        title={t('settings.haptics')}
        hint={t('settings.hapticsHint')}
        value={settings.haptics}
        onChange={(haptics) => change({ haptics })}
      />
    </Section>
  );
}
