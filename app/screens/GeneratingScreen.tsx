import { useIsFocused } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { Opening, type OpeningHandle, Steps, WrittenScenes } from '@/components/generating';
import { Trouble } from '@/components/resources';
import { Button, Screen, WithProject } from '@/components/ui';
import type { Project } from '@/features/project';
import { useGeneration, useLocale, useStartGeneration } from '@/hooks';
import type { RouteProps } from '../routes';

function Generating({ project, navigation }: Pick<RouteProps<'Generating'>, 'navigation'> & { project: Project }) {
  const { t } = useLocale();
  const projectId = project.id;
  const { running, progress, error, cancel } = useGeneration(projectId);
  const start = useStartGeneration();
  const [cancelling, setCancelling] = useState(false);
  const focused = useIsFocused();
  const next = running ? null : project.step === null ? 'Storyboard' : cancelling ? 'NewVideo' : null;
  const opening = useRef<OpeningHandle>(null);
  useEffect(() => {
    if (!next || !focused) return;
    if (next === 'Storyboard') navigation.replace(next, { projectId, playFrom: opening.current?.place() });
    else navigation.replace(next, { projectId });
  }, [next, focused, navigation, projectId]);

  const failed = !running && !next;
  // The first scenes play on until the Storyboard takes over.
  const [spoken, setSpoken] = useState(progress?.spoken);
  if (next !== 'Storyboard' && spoken !== progress?.spoken) setSpoken(progress?.spoken);
  const step = progress?.step ?? project.step ?? 'preview';
  // A project that starts over still holds its last script.
  const isWritten = step !== 'link' && step !== 'script';
  const footer = failed ? (
    <View className="flex-row flex-wrap gap-2">
      <Button
        large
        className="grow"
        kind="outline"
        label={t('generating.editIdea')}
        onPress={() => navigation.replace('NewVideo', { projectId })}
      />
      <Button large className="grow" icon="refresh" label={t('common.retry')} onPress={() => start(projectId)} />
    </View>
  ) : (
    <Button
      large
      kind="outline"
      label={t('common.cancel')}
      busy={cancelling}
      onPress={() => (setCancelling(true), cancel?.())}
    />
  );

  return (
    <Screen title={project.title} footer={footer}>
      {error !== undefined && <Trouble error={error} />}
      {spoken && <Opening ref={opening} spoken={spoken} />}
      <Steps
        step={step === 'link' && !project.linkUrl ? 'script' : step}
        fraction={progress?.fraction ?? 0}
        failed={failed}
        isLinkSkipped={project.step !== 'link' && project.linkSummary === null}
        hasLink={project.linkUrl !== null}
      />
      <WrittenScenes project={project} scenes={progress?.scenes ?? (isWritten ? project.scenes : [])} />
    </Screen>
  );
}

export function GeneratingScreen({ route, navigation }: RouteProps<'Generating'>) {
  return (
    <WithProject id={route.params.projectId}>
      {(project) => <Generating project={project} navigation={navigation} />}
    </WithProject>
  );
}
