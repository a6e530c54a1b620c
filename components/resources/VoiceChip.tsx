import { ActivityIndicator, View } from 'react-native';
import { Chip, type ChipProps, isolate } from '@/components/ui';
import type { Voice } from '@/features/voice';
import { useLocale, useTheme } from '@/hooks';

/** A voice that can be heard. It shows a spinner while its sample is being spoken. */
export function VoiceChip({
  voice,
  preparing,
  ...chip
}: Omit<ChipProps, 'label'> & { voice: Voice; preparing: boolean }) {
  const { t } = useLocale();
  const theme = useTheme();
  return (
    <Chip
      {...chip}
      label={voice.accented ? t('settings.accented', { name: isolate(voice.name) }) : voice.name}
      icon="volume-medium-outline"
      leading={preparing ? <ActivityIndicator size={16} color={theme.primary} /> : undefined}
    />
  );
}

interface ChoiceProps {
  voices: readonly Voice[];
  value: string | null;
  preparingId: string | undefined;
  disabled?: boolean;
  onPick(voice: Voice): void;
}

export function NarratorChoice({ voices, value, preparingId, disabled, onPick }: ChoiceProps) {
  const { t } = useLocale();
  return (
    <View role="radiogroup" aria-label={t('sound.narrator')} className="flex-row flex-wrap gap-2">
      {voices.map((voice) => (
        <VoiceChip
          key={voice.id}
          voice={voice}
          role="radio"
          aria-checked={voice.id === value}
          selected={voice.id === value}
          disabled={disabled}
          preparing={voice.id === preparingId}
          onPress={() => onPick(voice)}
        />
      ))}
    </View>
  );
}
