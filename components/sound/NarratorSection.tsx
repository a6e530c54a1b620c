import { NarratorChoice, Trouble } from '@/components/resources';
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
      <NarratorChoice
        voices={voices}
        value={voiceId}
        preparingId={job.progress?.voiceId}
        disabled={disabled}
        onPick={({ id }) => id !== voiceId && change({ voiceId: id })}
      />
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
