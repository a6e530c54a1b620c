import { View } from 'react-native';
import { Banner, Icon, Loading, Section, showBytes, Text } from '@/components/ui';
import { LANGUAGES } from '@/features/language';
import { VOICES } from '@/features/voice';
import {
  explain,
  useFreeBytes,
  useLocale,
  useMemoryShortage,
  useReadiness,
  useResources,
  useVoiceSample,
} from '@/hooks';
import { ResourceCard } from './ResourceCard';
import { VoiceChip } from './VoiceChip';

function SystemModel() {
  const { t } = useLocale();
  const engines = { en: useReadiness('en'), fr: useReadiness('fr'), ar: useReadiness('ar') };
  if (LANGUAGES.some((language) => !engines[language] || engines[language].engine === 'downloaded')) return null;
  const served = LANGUAGES.filter((language) => engines[language]?.engine === 'system');
  const languages = served.map((language) => t(`language.${language}`)).join(' · ');
  return served.length > 0 ? (
    <Banner tone="success" message={t('resources.systemModel', { languages })} />
  ) : (
    <Text variant="hint" ink="muted">
      {t('resources.noSystemModel')}
    </Text>
  );
}

/** `toldElsewhere` is the resource whose failure the screen shows itself. */
export function ResourceList({ toldElsewhere }: { toldElsewhere?: string }) {
  const { t } = useLocale();
  const { data: resources, error, refetch } = useResources();
  const freeBytes = useFreeBytes();
  const shortage = useMemoryShortage();
  const sample = useVoiceSample();
  if (error)
    return <Banner tone="danger" message={explain(error)} action={{ label: t('common.retry'), onPress: refetch }} />;
  if (!resources) return <Loading />;
  const model = resources.find(({ kind }) => kind === 'model')!;

  return (
    <>
      <Section title={t('resources.engine')} hint={t('resources.engineHint')}>
        {shortage && model.state !== 'ready' && (
          <Banner
            tone="warning"
            message={t('resources.lowMemory', {
              needed: showBytes(shortage.needed),
              memory: showBytes(shortage.memory),
            })}
          />
        )}
        <ResourceCard status={model} showsFailure={model.id !== toldElsewhere} />
        <SystemModel />
      </Section>
      <Section title={t('resources.voices')} hint={t('resources.voicesHint')}>
        {resources
          .filter(({ kind }) => kind === 'voice')
          .map((pack) => (
            <ResourceCard key={pack.id} status={pack} showsFailure={pack.id !== toldElsewhere}>
              <View className="flex-row flex-wrap gap-2">
                {VOICES.filter(({ packId }) => packId === pack.id).map((voice) => (
                  <VoiceChip
                    key={voice.id}
                    voice={voice}
                    aria-label={t('resources.listen', { name: voice.name })}
                    preparing={sample.preparing === voice}
                    onPress={() => sample.play(voice)}
                  />
                ))}
              </View>
            </ResourceCard>
          ))}
      </Section>
      {freeBytes !== undefined && (
        <View className="flex-row items-center justify-center gap-2">
          <Icon name="server-outline" size={16} ink="muted" />
          <Text variant="hint" ink="muted">
            {t('resources.free', { free: showBytes(freeBytes) })}
          </Text>
        </View>
      )}
    </>
  );
}
