import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { VoiceChip } from '@/components/resources';
import { Card, Chip, Section, Text } from '@/components/ui';
import { type Language, LANGUAGES } from '@/features/language';
import type { Voice } from '@/features/voice';
import { useChangeSettings, useInstalledVoices, useLocale, useReadiness, useSettings, useVoiceSample } from '@/hooks';

interface Props {
  language: Language;
  preparing: Voice | null;
  onPick(voice: Voice): void;
}

function Voices({ language, preparing, onPick }: Props) {
  const { t } = useLocale();
  const navigation = useNavigation();
  const chosenId = useReadiness(language)?.voiceId;
  const name = t(`language.${language}`);
  const installed = useInstalledVoices(language);
  return (
    <View className="gap-2">
      <Text variant="label">{name}</Text>
      <View role="radiogroup" aria-label={name} className="flex-row flex-wrap gap-2">
        {installed.map((voice) => (
          <VoiceChip
            key={voice.id}
            voice={voice}
            role="radio"
            aria-checked={voice.id === chosenId}
            selected={voice.id === chosenId}
            preparing={preparing === voice}
            onPress={() => onPick(voice)}
          />
        ))}
        {chosenId === null && (
          <Chip
            icon="cloud-download-outline"
            label={t('settings.getVoice')}
            onPress={() => navigation.navigate('Resources')}
          />
        )}
      </View>
    </View>
  );
}

/** The narrator of each language. Choosing one plays its sample. */
export function VoiceSection() {
  const { t } = useLocale();
  const { voices } = useSettings();
  const change = useChangeSettings();
  const sample = useVoiceSample();
  function pick(voice: Voice) {
    change.mutate({ voices: { ...voices, [voice.language]: voice.id } });
    sample.play(voice);
  }
  return (
    <Section title={t('resources.voices')} hint={t('settings.voicesHint')}>
      <Card className="gap-4 p-4">
        {LANGUAGES.map((language) => (
          <Voices key={language} language={language} preparing={sample.preparing} onPick={pick} />
        ))}
      </Card>
    </Section>
  );
}
