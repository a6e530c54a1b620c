import { useVideoPlayer, VideoView } from 'expo-video';
import { useWindowDimensions, View } from 'react-native';
import { Banner, Button, fitShape, Icon, isolate, Row, Section, showBytes, Text } from '@/components/ui';
import { CONTENT_WIDTH } from '@/config/theme';
import { describeFormat, SUBTITLE_KINDS, subtitlesFor } from '@/features/export';
import { drawCover } from '@/features/motion';
import { fileNameFor, type Project, projectPaths } from '@/features/project';
import type { FinishedExport } from '@/features/studio';
import { type Sending, useLocale, usePlatform, useSend, useStoredSize, useStoredUri, useTheme } from '@/hooks';
import { delivery } from '@/services/delivery';

const SUBTITLE_TYPES = { srt: 'application/x-subrip', vtt: 'text/vtt' };

/** The ways to get the MP4 out. The first that the platform has is the main action. */
export function Destinations({ path }: { path: string }) {
  const { t } = useLocale();
  const send = useSend();
  const to = (destination: Sending['to']) => ({
    label: t(`exporting.to.${destination}`),
    busy: send.isPending && send.variables.to === destination,
    onPress: () => send.mutate({ to: destination, path, mimeType: 'video/mp4' }),
  });
  return (
    <>
      {delivery.toPhotos && <Button large icon="image-outline" {...to('photos')} />}
      <View className="flex-row flex-wrap gap-2">
        <Button
          large
          className="grow"
          kind={delivery.toPhotos ? 'soft' : 'filled'}
          icon="folder-outline"
          {...to('files')}
        />
        {delivery.share && <Button large className="grow" kind="soft" icon="share-outline" {...to('share')} />}
      </View>
    </>
  );
}

interface Props {
  project: Project;
  finished: FinishedExport;
  onAgain(): void;
}

/** The finished file, playing from the file itself. */
export function ExportResult({ project, finished, onAgain }: Props) {
  const { outputUri: path, isCurrent } = finished;
  const { painter } = usePlatform();
  const { t } = useLocale();
  const theme = useTheme();
  const { width, height } = useWindowDimensions();
  const player = useVideoPlayer(useStoredUri(path));
  const bytes = useStoredSize(path);
  const send = useSend();
  const size = fitShape(finished.project.aspectRatio, Math.min(width, CONTENT_WIDTH.narrow) - 32, height * 0.46);
  const beside = (extension: string) => `${projectPaths(project.id).cache}/${fileNameFor(project.title)}.${extension}`;
  const saveCover = () =>
    send.mutate({
      to: delivery.toPhotos ? 'photos' : 'files',
      path: beside('jpg'),
      mimeType: 'image/jpeg',
      make: () => drawCover(project, painter, 'jpeg'),
    });
  return (
    <>
      {!isCurrent && (
        <Banner
          tone="warning"
          message={t('exporting.outdatedNote')}
          action={{ label: t('exporting.afresh'), onPress: onAgain }}
        />
      )}
      <View className="items-center gap-3">
        <View className="overflow-hidden rounded-2xl" style={[size, { backgroundColor: theme.tint }]}>
          <VideoView player={player} playsInline surfaceType="textureView" aria-label={project.title} style={size} />
        </View>
        <View className="gap-0.5">
          <View className="flex-row items-center justify-center gap-2">
            {isCurrent && <Icon name="checkmark-circle" size={26} ink="success" />}
            <Text variant="title" role="heading" className="shrink">
              {t(isCurrent ? 'exporting.done' : 'exporting.outdated')}
            </Text>
          </View>
          <Text variant="hint" ink="muted" center>
            {[isolate(describeFormat(finished)), ...(bytes ? [showBytes(bytes)] : [])].join(' · ')}
          </Text>
        </View>
      </View>
      {isCurrent && (
        <Row icon="image-outline" title={t('exporting.cover')} hint={t('exporting.coverHint')} onPress={saveCover} />
      )}
      <Section title={t('exporting.subtitles')} hint={t('exporting.subtitlesHint')}>
        <View className="flex-row flex-wrap gap-2">
          {SUBTITLE_KINDS.map((kind) => (
            <Button
              key={kind}
              className="grow"
              kind="soft"
              icon="document-text-outline"
              label={t('exporting.saveSubtitles', { kind: kind.toUpperCase() })}
              onPress={() =>
                send.mutate({
                  to: 'files',
                  path: beside(kind),
                  mimeType: SUBTITLE_TYPES[kind],
                  make: async () => new TextEncoder().encode(subtitlesFor(finished.project, kind)),
                })
              }
            />
          ))}
        </View>
      </Section>
      {isCurrent && <Row icon="options-outline" title={t('exporting.again')} onPress={onAgain} />}
    </>
  );
}
