import { useWindowDimensions, View } from 'react-native';
import { Poster } from '@/components/projects';
import { fitShape, isolate, Panel, ProgressBar, Text } from '@/components/ui';
import { describeFormat, type ExportJob } from '@/features/export';
import type { Project } from '@/features/project';
import { useLocale, useTimeLeft } from '@/hooks';

/** The height of the bars, the footer and the rest of the panel. */
const BESIDE_THE_POSTER = 470;

export function ExportProgress({ project, job }: { project: Project; job: ExportJob | undefined }) {
  const { t } = useLocale();
  const size = fitShape(project.aspectRatio, 280, Math.max(160, useWindowDimensions().height - BESIDE_THE_POSTER));
  const progress = job?.progress ?? 0;
  const timeLeft = useTimeLeft(progress, job?.state === 'rendering');
  const state = job?.state === 'paused' ? 'paused' : job?.state === 'rendering' ? 'rendering' : 'preparing';
  return (
    <Panel className="gap-4">
      <View className="self-center overflow-hidden rounded-2xl" style={size}>
        <Poster id={project.id} icon="film-outline" />
      </View>
      <View className="gap-1">
        <Text
          variant="display"
          center
          style={{ fontVariant: ['tabular-nums'] }}
        >{`${Math.floor(progress * 100)}%`}</Text>
        <Text variant="label" center aria-live="polite">
          {t(`exporting.${state}`)}
        </Text>
      </View>
      <ProgressBar value={progress} label={t('exporting.rendering')} />
      <View className="flex-row flex-wrap justify-between gap-x-3">
        <Text variant="hint" ink="muted">
          {job ? isolate(describeFormat(job)) : ' '}
        </Text>
        <Text variant="hint" ink="muted">
          {timeLeft}
        </Text>
      </View>
      <Text variant="hint" ink="muted" center>
        {t('exporting.stay')}
      </Text>
    </Panel>
  );
}
