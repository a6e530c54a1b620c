import { View } from 'react-native';
import Animated, { FadeIn } from 'react-native-reanimated';
import { Chip, type IconName } from '@/components/ui';
import { DURATION } from '@/config/theme';
import { activeHints, type HintField, type IdeaForm } from '@/features/brief';
import type { Language } from '@/features/language';
import { useLocale } from '@/hooks';

const ICONS: Record<HintField, IconName> = {
  targetSeconds: 'time-outline',
  stylePackId: 'color-wand-outline',
  productName: 'pricetag-outline',
  aspectRatio: 'crop-outline',
  music: 'musical-notes-outline',
  language: 'language-outline',
};

interface Props {
  draft: IdeaForm;
  usualLanguage: Language;
  onRemove(field: HintField): void;
}

/** What the idea was understood to ask for. */
export function HintChips({ draft, usualLanguage, onRemove }: Props) {
  const { t } = useLocale();
  // Removing a chip for the usual language would change nothing.
  const fields = activeHints(draft).filter((field) => field !== 'language' || draft.hints.language !== usualLanguage);
  if (fields.length === 0) return null;

  const { stylePackId, language, music } = draft.hints;
  const shown = {
    ...draft.hints,
    stylePackId: stylePackId && t(`style.${stylePackId}`),
    music: music && music !== 'auto' && music !== 'own' && t(`music.${music}`),
    language: language && t(`language.${language}`),
  };
  const labelOf = (field: HintField) => t(`hint.${field}`, { value: shown[field] });
  return (
    <View role="group" aria-label={t('composer.hints')} className="flex-row flex-wrap gap-2">
      {fields.map((field) => (
        <Animated.View key={field} entering={FadeIn.duration(DURATION.normal)} style={{ maxWidth: '100%' }}>
          <Chip
            selected
            icon={ICONS[field]}
            trailingIcon="close"
            label={labelOf(field)}
            aria-label={t('composer.removeHint', { hint: labelOf(field) })}
            onPress={() => onRemove(field)}
          />
        </Animated.View>
      ))}
    </View>
  );
}
