import { type ReactNode, useState } from 'react';
import { ActivityIndicator, View } from 'react-native';
import {
  Badge,
  Banner,
  Button,
  Card,
  Dialog,
  IconButton,
  IconDisc,
  isolate,
  ProgressBar,
  showBytes,
  Text,
} from '@/components/ui';
import type { ResourceStatus } from '@/features/resources';
import { useLocale, useResourceActions, useResourceJob, useTheme, useTimeLeft } from '@/hooks';
import { DownloadFailure } from './DownloadFailure';

function Progress({ status, name }: { status: ResourceStatus; name: string }) {
  const { t } = useLocale();
  const running = status.state === 'downloading';
  const timeLeft = useTimeLeft(status.progress, running);
  const done = showBytes(status.sizeBytes - status.missingBytes);
  return (
    <View className="gap-2">
      <ProgressBar value={status.progress} label={name} />
      <View className="flex-row flex-wrap justify-between gap-x-3">
        <Text variant="hint" ink="muted">
          {t('resources.progress', { done, size: showBytes(status.sizeBytes) })}
        </Text>
        <Text variant="hint" ink="muted">
          {!running ? t('resources.paused') : status.missingBytes === 0 ? t('resources.checking') : timeLeft}
        </Text>
      </View>
    </View>
  );
}

interface ResourceCardProps {
  status: ResourceStatus;
  showsFailure: boolean;
  children?: ReactNode;
}

/** One download, in whatever state it is. `children` show once it is ready. */
export function ResourceCard({ status, showsFailure, children }: ResourceCardProps) {
  const { t, nameOf } = useLocale();
  const theme = useTheme();
  const { id, kind, state, sizeBytes, missingBytes, nextFile } = status;
  const { download, pause, remove, pickFile } = useResourceActions();
  const job = useResourceJob(id);
  const [removing, setRemoving] = useState(false);
  const name = nameOf('resource', id);
  const started = state === 'downloading' || state === 'paused';
  const wanted = state === 'absent' || state === 'corrupt';
  const importing = job.progress === 'importing';
  const named = (action: string) => t('common.actionOn', { action, name });

  return (
    <Card role="group" aria-label={name} className="gap-3 p-4">
      <View className="flex-row items-center gap-3">
        <IconDisc name={kind === 'model' ? 'sparkles-outline' : 'mic-outline'} />
        <View className="flex-1 gap-0.5">
          <Text variant="label">{name}</Text>
          <View className="flex-row flex-wrap items-center gap-x-2">
            <Text variant="hint" ink="muted">
              {importing
                ? t('resources.checking')
                : wanted && missingBytes === 0
                  ? t('resources.shared')
                  : showBytes(sizeBytes)}
            </Text>
            {state === 'ready' && <Badge tone="success" icon="checkmark" label={t('resources.ready')} />}
            {state === 'corrupt' && <Badge tone="danger" label={t('resources.corrupt')} />}
          </View>
        </View>
        {importing ? (
          <ActivityIndicator color={theme.primary} />
        ) : (
          <View className="flex-row gap-1">
            {wanted && (
              <IconButton
                icon="folder-open-outline"
                label={named(t('resources.pickFile'))}
                onPress={() => pickFile(id)}
              />
            )}
            {wanted && (
              <IconButton
                kind="soft"
                icon="arrow-down"
                label={named(t('resources.download'))}
                onPress={() => download(id)}
              />
            )}
            {started && <IconButton icon="close" label={named(t('common.cancel'))} onPress={() => setRemoving(true)} />}
            {state === 'downloading' && (
              <IconButton kind="soft" icon="pause" label={named(t('common.pause'))} onPress={() => pause(id)} />
            )}
            {state === 'paused' && (
              <IconButton
                kind="soft"
                icon="arrow-down"
                label={named(t('common.resume'))}
                onPress={() => download(id)}
              />
            )}
            {state === 'ready' && (
              <IconButton icon="trash-outline" label={named(t('common.delete'))} onPress={() => setRemoving(true)} />
            )}
          </View>
        )}
      </View>
      {started && <Progress status={status} name={name} />}
      {showsFailure && <DownloadFailure status={status} />}
      {state === 'paused' && !importing && (
        <>
          {nextFile && job.error === undefined && (
            <Banner message={t('download.nextFile', { url: isolate(nextFile.url) })} />
          )}
          <Button
            kind="outline"
            icon="folder-open-outline"
            label={t('resources.pickFile')}
            aria-label={named(t('resources.pickFile'))}
            onPress={() => pickFile(id)}
          />
        </>
      )}
      {state === 'corrupt' && (
        <Button kind="outline" label={t('resources.downloadAgain')} onPress={() => download(id)} />
      )}
      {state === 'ready' && children}
      {removing && (
        <Dialog
          danger
          icon="trash-outline"
          title={started ? t('resources.cancelTitle') : t('resources.deleteTitle', { name })}
          message={started ? t('resources.cancelMessage') : t('resources.deleteMessage')}
          cancelLabel={t('resources.keep')}
          confirm={{ label: t('common.delete'), onPress: () => (setRemoving(false), remove(id)) }}
          onClose={() => setRemoving(false)}
        />
      )}
    </Card>
  );
}
