import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';
import { Destinations, ExportProgress, ExportResult, FormatPicker, isAmong, Unlock } from '@/components/export';
import { Poster } from '@/components/projects';
import { Trouble } from '@/components/resources';
import {
  Banner,
  Button,
  Card,
  EmptyState,
  fitShape,
  Loading,
  Screen,
  showBytes,
  showClock,
  Text,
  WithProject,
} from '@/components/ui';
import { estimateBytes, type ExportFormat, type ExportJob } from '@/features/export';
import { type Project, totalMs } from '@/features/project';
import { needsPurchase } from '@/features/studio';
import { useExport, useLocale, usePurchases, useSupportedFormats, useTall } from '@/hooks';
import type { RouteProps } from '../routes';

const USUAL_FORMAT: ExportFormat = { resolution: '1080p', fps: 30, codec: 'h264' };

interface SetupProps {
  project: Project;
  supported: readonly ExportFormat[];
  last: ExportJob | null;
  error: unknown;
  onStart(format: ExportFormat): void;
}

function Setup({ project, supported, last, error, onStart }: SetupProps) {
  const { t } = useLocale();
  const navigation = useNavigation();
  const locked = usePurchases().status?.unlocked === false;
  const [format, setFormat] = useState(
    () => [last, USUAL_FORMAT].find((one) => one && isAmong(supported, one)) ?? supported[0]!,
  );
  const flagged = project.claims.some((claim) => claim.state === 'open');
  const resumes = last?.state === 'paused' && isAmong([last], format);
  const durationMs = totalMs(project.scenes);
  const poster = fitShape(project.aspectRatio, 150, useTall() ? 184 : 112);
  const footer =
    locked && needsPurchase(format) ? (
      <Unlock />
    ) : (
      <Button
        large
        icon="film-outline"
        label={t(resumes ? 'exporting.resume' : 'exporting.start')}
        disabled={flagged}
        onPress={() => onStart(format)}
      />
    );

  return (
    <Screen title={t('screen.export')} footer={footer}>
      <Card className="flex-row items-center gap-4 p-3">
        <View className="overflow-hidden rounded-xl" style={poster}>
          <Poster id={project.id} icon="film-outline" />
        </View>
        <View className="flex-1 gap-0.5">
          <Text variant="heading" numberOfLines={2}>
            {project.title}
          </Text>
          <Text
            variant="hint"
            ink="muted"
          >{`${showClock(Math.round(durationMs / 1000))} · ${project.aspectRatio}`}</Text>
          <Text variant="hint" ink="accent" aria-live="polite">
            {t('exporting.estimate', { size: showBytes(estimateBytes(format, project.aspectRatio, durationMs)) })}
          </Text>
        </View>
      </Card>
      {flagged && (
        <Banner
          tone="warning"
          message={t('storyboard.claimsOpen')}
          action={{
            label: t('storyboard.review'),
            onPress: () => navigation.navigate('ClaimReview', { projectId: project.id }),
          }}
        />
      )}
      {error !== undefined && <Trouble error={error} />}
      {resumes && <Banner message={t('exporting.interrupted')} />}
      <FormatPicker
        format={format}
        supported={supported}
        shape={project.aspectRatio}
        locked={locked}
        onChange={setFormat}
      />
    </Screen>
  );
}

function Export({ project }: { project: Project }) {
  const { t } = useLocale();
  const title = t('screen.export');
  const { job, last, start, pause, resume } = useExport(project.id);
  const supported = useSupportedFormats(project.aspectRatio);
  const [again, setAgain] = useState(false);

  if (job.running) {
    const paused = job.progress?.state === 'paused';
    const footer = (
      <View className="flex-row flex-wrap gap-2">
        <Button large className="grow" kind="outline" label={t('common.cancel')} onPress={() => job.cancel?.()} />
        <Button
          large
          className="grow"
          kind={paused ? 'filled' : 'soft'}
          icon={paused ? 'play' : 'pause'}
          label={t(paused ? 'common.resume' : 'common.pause')}
          disabled={!paused && job.progress?.state !== 'rendering'}
          onPress={paused ? resume : pause}
        />
      </View>
    );
    return (
      <Screen title={title} footer={footer}>
        <ExportProgress project={project} job={job.progress} />
      </Screen>
    );
  }
  if (last.data?.outputUri && !again && job.error === undefined) {
    return (
      <Screen title={title} footer={<Destinations path={last.data.outputUri} />}>
        <ExportResult project={project} job={last.data} path={last.data.outputUri} onAgain={() => setAgain(true)} />
      </Screen>
    );
  }
  if (supported.data?.length && !last.isPending) {
    const onStart = (format: ExportFormat) => (setAgain(false), start(format));
    return (
      <Setup
        project={project}
        supported={supported.data}
        last={last.data ?? null}
        error={job.error}
        onStart={onStart}
      />
    );
  }
  return (
    <Screen title={title}>
      {supported.error ? (
        <Trouble error={supported.error} onRetry={supported.refetch} />
      ) : supported.data?.length === 0 ? (
        <EmptyState art="videocam-off-outline" title={t('exporting.noEncoder')} />
      ) : (
        <Loading />
      )}
    </Screen>
  );
}

export function ExportScreen({ route }: RouteProps<'Export'>) {
  return <WithProject id={route.params.projectId}>{(project) => <Export project={project} />}</WithProject>;
}
