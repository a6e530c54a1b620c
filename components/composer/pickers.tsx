import { View } from 'react-native';
import { Chip, Choice, Field, fitShape, Section, Slider, SwitchRow, Text, Tiles } from '@/components/ui';
import { LANGUAGE_NAMES } from '@/config/i18n';
import { type Language, LANGUAGES } from '@/features/language';
import { ASPECT_RATIOS, type AspectRatio, MAX_SECONDS, MIN_SECONDS } from '@/features/project';
import { useChangeSettings, useLocale, useSettings, useTheme } from '@/hooks';

interface Picker<Value> {
  value: Value;
  onChange(value: Value): void;
}

/** Where the slider rests while the length is left to the writer. */
const USUAL_SECONDS = 30;

export function ShapePicker({ value, onChange }: Picker<AspectRatio>) {
  const { t } = useLocale();
  const theme = useTheme();
  const tiles = ASPECT_RATIOS.map((shape) => ({
    value: shape,
    label: shape,
    hint: t(`shape.${shape}`),
    art: (
      <View className="mb-1 h-8 justify-center">
        <View
          className="rounded-md border-2"
          style={[fitShape(shape, 32, 28), { borderColor: shape === value ? theme.accent : theme.muted }]}
        />
      </View>
    ),
  }));
  return (
    <Section title={t('composer.shape')}>
      <Tiles label={t('composer.shape')} tiles={tiles} value={value} onChange={onChange} />
    </Section>
  );
}

export function LengthPicker({ value, onChange }: Picker<number | null>) {
  const { t } = useLocale();
  const shown = (
    <Text variant="label" ink="accent">
      {value === null ? t('composer.autoLength') : t('common.seconds', { seconds: value })}
    </Text>
  );
  return (
    <Section title={t('composer.length')} trailing={shown}>
      <View className="flex-row items-center gap-3">
        <Chip
          role="switch"
          aria-checked={value === null}
          aria-label={t('common.actionOn', { action: t('composer.length'), name: t('common.auto') })}
          selected={value === null}
          label={t('common.auto')}
          onPress={() => onChange(value === null ? USUAL_SECONDS : null)}
        />
        <View className="flex-1" style={{ opacity: value === null ? 0.45 : 1 }}>
          <Slider
            label={t('composer.length')}
            minimumValue={MIN_SECONDS}
            maximumValue={MAX_SECONDS}
            step={1}
            value={value ?? USUAL_SECONDS}
            onValueChange={onChange}
          />
        </View>
      </View>
    </Section>
  );
}

export function LanguagePicker({
  title,
  hint,
  value,
  onChange,
}: Picker<Language | null> & { title: string; hint?: string }) {
  const { t } = useLocale();
  const options = [null, ...LANGUAGES].map((language) => ({
    value: language,
    label: language ? LANGUAGE_NAMES[language] : t('common.auto'),
  }));
  return (
    <Section title={title} hint={hint}>
      <Choice label={title} options={options} value={value} onChange={onChange} />
    </Section>
  );
}

export function LinkField({ value, onChange, error }: Picker<string> & { error: string | undefined }) {
  const { t } = useLocale();
  const { linkImport } = useSettings();
  const changeSettings = useChangeSettings();
  return (
    <View className="gap-3">
      <Field
        label={t('composer.link')}
        placeholder="example.com"
        rtl={false}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        value={value}
        error={error}
        onChangeText={onChange}
      />
      <SwitchRow
        title={t('composer.readLink')}
        hint={t(!linkImport && value.trim() ? 'composer.readLinkOff' : 'composer.readLinkHint')}
        value={linkImport}
        onChange={(enabled) => changeSettings.mutate({ linkImport: enabled })}
      />
    </View>
  );
}
