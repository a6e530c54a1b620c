import { useState } from 'react';
import { View } from 'react-native';
import { Destinations, ExportProgress, ExportResult, ExportSetup } from '@/components/export';
import { Trouble } from '@/components/resources';
import { Button, EmptyState, Loading, Screen, WithProject } from '@/components/ui';
import type { Project } from '@/features/project';
import type { FinishedExport } from '@/features/studio';
import { useExport, useLocale, useSupportedFormats } from '@/hooks';
import type { RouteProps } from '../routes';

/** An outdated file comes first only as the news of an export that ended after the last edit. */
const comesFirst = ({ isCurrent, finishedAt }: FinishedExport, project: Project) =>
  isCurrent || finishedAt > project.updatedAt;

function Export({ project }: { project: Project }) {
  const { t } = useLocale();
  const title = t('screen.export');
  const { job, past, start, discard, pause, resume } = useExport(project);
  const supported = useSupportedFormats(project.aspectRatio);
  const [asked, setAsked] = useState<'setup' | 'file' | null>(null);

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
  const { finished = null, interrupted = null } = past.data ?? {};
  const isUnsettled = interrupted !== null || job.error !== undefined;
  if (finished && (asked ? asked === 'file' : !isUnsettled && comesFirst(finished, project))) {
    return (
      <Screen title={title} footer={<Destinations path={finished.outputUri} />}>
        <ExportResult project={project} finished={finished} onAgain={() => setAsked('setup')} />
      </Screen>
    );
  }
  if (supported.data?.length && !past.isPending) {
    return (
      <ExportSetup
        project={project}
        supported={supported.data}
        finished={finished}
        interrupted={interrupted}
        error={job.error}
        onStart={(format) => (setAsked(null), start(format))}
        onDiscard={() => (setAsked('setup'), discard())}
        onShowFinished={() => setAsked('file')}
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
