import { View } from 'react-native';
import { Trouble, VoiceChip } from '@/components/resources';
import { Banner, Choice, Section } from '@/components/ui';
import type { Project } from '@/features/project';
import { useInstalledVoices, useLocale, useNarration } from '@/hooks';

const PACE_STEP = 0.1;

/** Who speaks this video, and how fast. A change speaks every line again, and takes effect when all are done. */
export function NarratorSection({ project }: { project: Project }) {
  const { t } = useLocale();
  const voices = useInstalledVoices(project.language);
  const { job, change } = useNarration(project.id);
  const { voiceId, pace } = { ...project, ...job.progress };
  const disabled = job.running;
  return (
    <Section title={t('sound.narrator')}>
      <View role="radiogroup" aria-label={t('sound.narrator')} className="flex-row flex-wrap gap-2">
        {voices.map((voice) => (
          <VoiceChip
            key={voice.id}
            voice={voice}
            role="radio"
            aria-checked={voice.id === voiceId}
            selected={voice.id === voiceId}
            disabled={disabled}
            preparing={voice.id === job.progress?.voiceId}
            onPress={() => voice.id !== voiceId && change({ voiceId: voice.id })}
          />
        ))}
      </View>
      <Choice
        label={t('sound.pace')}
        options={[
          { value: 1 - PACE_STEP, label: t('sound.slower'), disabled },
          { value: 1, label: t('sound.usualPace'), disabled },
          { value: 1 + PACE_STEP, label: t('sound.faster'), disabled },
        ]}
        value={pace}
        onChange={(chosen) => chosen !== pace && change({ pace: chosen })}
      />
      {job.running && (
        <Banner
          icon="hourglass-outline"
          message={t('sound.speaking')}
          action={{ label: t('common.cancel'), onPress: job.cancel! }}
        />
      )}
      {job.error !== undefined && <Trouble error={job.error} />}
    </Section>
  );
}
